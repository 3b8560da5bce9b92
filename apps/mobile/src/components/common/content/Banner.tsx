// A note across the page that explains a state, with the way out of it.
import { radius, space, themedStyles, useColors } from '../../../constants/theme';
import { Button } from '../controls/Button';
import { Fill, Line } from '../layout/Line';
import { AppText } from './AppText';
import { Icon, type IconName } from './Icon';

interface BannerProps {
  title?: string;
  message: string;
  icon?: IconName;
  tone?: 'info' | 'warning';
  action?: { label: string; onPress: () => void };
  refusal?: BannerProps['action'];
}

export function Banner({ title, message, icon = 'info', tone = 'info', action, refusal }: BannerProps) {
  const styles = useStyles();
  const colors = useColors();
  return (
    <Line wrap gap="md" role="status" style={styles.banner}>
      <Icon name={icon} color={colors[tone]} />
      <Fill style={styles.message}>
        {title !== undefined && <AppText variant="smallStrong">{title}</AppText>}
        <AppText variant="small" tone="secondary">
          {message}
        </AppText>
      </Fill>
      {action && (
        <Line wrap style={styles.answers}>
          {refusal && <Button kind="text" {...refusal} />}
          <Button kind="text" {...action} />
        </Line>
      )}
    </Line>
  );
}

const useStyles = themedStyles((colors) => ({
  banner: {
    justifyContent: 'flex-end',
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderRadius: radius.md,
    backgroundColor: colors.sunken,
  },
  answers: { maxWidth: '100%', justifyContent: 'flex-end' },
  message: { minWidth: 180, paddingVertical: space.sm },
}));
