// A note across the page that explains a state, with the way out of it.
import { radius, space, themedStyles, useColors } from '../../../constants/theme';
import { Button } from '../controls/Button';
import { Fill, Line } from '../layout/Line';
import { AppText } from './AppText';
import { Icon, type IconName } from './Icon';

interface BannerProps {
  message: string;
  icon?: IconName;
  tone?: 'info' | 'warning';
  action?: { label: string; onPress: () => void };
}

export function Banner({ message, icon = 'info', tone = 'info', action }: BannerProps) {
  const styles = useStyles();
  const colors = useColors();
  return (
    <Line wrap gap="md" role="status" style={styles.banner}>
      <Icon name={icon} color={colors[tone]} />
      <Fill style={styles.message}>
        <AppText variant="small" tone="secondary">
          {message}
        </AppText>
      </Fill>
      {action && <Button kind="text" {...action} />}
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
  message: { minWidth: 150, paddingVertical: space.sm },
}));
