// Free and Pro, side by side.
import { StyleSheet, View } from 'react-native';
import { space } from '../../constants/theme';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Icon } from '../common/content/Icon';
import { Fill, Line } from '../common/layout/Line';
import { RowGroup } from '../common/layout/RowGroup';

/** A tick, a dash or a word. */
type Offer = boolean | string;

function OfferCell({ offer }: { offer: Offer }) {
  return (
    <View style={styles.cell}>
      {offer === true ? (
        <Icon name="check" />
      ) : (
        <AppText variant="tag" tone="secondary" maxScale={1.2}>
          {offer || t('common.dash')}
        </AppText>
      )}
    </View>
  );
}

const spoken = (offer: Offer) =>
  typeof offer === 'string' ? offer : t(offer ? 'upgrade.included' : 'upgrade.notIncluded');

export function TierTable() {
  const rows: [string, Offer, Offer][] = [
    [t('upgrade.features.grid'), true, true],
    [t('upgrade.features.habits'), t('upgrade.freeHabits'), t('upgrade.unlimited')],
    ...(['suggestions', 'insights', 'milestones', 'journal'] as const).map(
      (feature): [string, Offer, Offer] => [t(`upgrade.features.${feature}`), false, true],
    ),
  ];
  return (
    <RowGroup>
      <Line aria-hidden gap="xs" style={styles.row}>
        <Fill>
          <AppText variant="smallStrong">{t('upgrade.feature')}</AppText>
        </Fill>
        <OfferCell offer={t('upgrade.free')} />
        <OfferCell offer={t('common.pro')} />
      </Line>
      {rows.map(([feature, free, pro]) => (
        <Line
          key={feature}
          accessible
          role="img"
          aria-label={t('upgrade.spokenRow', { feature, free: spoken(free), pro: spoken(pro) })}
          gap="xs"
          style={styles.row}
        >
          <Fill>
            <AppText variant="small">{feature}</AppText>
          </Fill>
          <OfferCell offer={free} />
          <OfferCell offer={pro} />
        </Line>
      ))}
    </RowGroup>
  );
}

const styles = StyleSheet.create({
  row: { paddingLeft: space.lg, paddingRight: space.xs, paddingVertical: space.sm },
  cell: { width: 68, alignItems: 'center' },
});
