// The first run: a birth date and a lifespan, or a backup.
import { BLANK_DATE, LIMITS, profileRules } from '@life-calendar/domain';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../../components/common/content/AppText';
import { Button } from '../../components/common/controls/Button';
import { Page, usePageWidth } from '../../components/common/layout/Page';
import { DotsArtwork } from '../../components/life/DotsArtwork';
import { ProfileFields } from '../../components/settings/ProfileFields';
import { IS_DEMO } from '../../constants/build';
import { space } from '../../constants/theme';
import { useBackupActions } from '../../hooks/flows/useBackupActions';
import { useForm } from '../../hooks/forms/useForm';
import { useToday } from '../../hooks/queries/clock';
import { useProfileWrites } from '../../hooks/queries/profile';
import { t } from '../../locales/translate';
import { attempt } from '../../store/feedbackStore';

export function OnboardingScreen() {
  const width = usePageWidth();
  const { save } = useProfileWrites();
  const backupActions = useBackupActions();
  const form = useForm(profileRules(useToday()), {
    birthDate: BLANK_DATE,
    lifespanYears: `${LIMITS.lifespan.usual}`,
  });

  function handleSave() {
    if (form.validate()) void form.once(() => attempt(() => save(form.draft)));
  }

  return (
    <Page fullHeight>
      <View style={styles.welcome}>
        <DotsArtwork width={width} />
        <AppText role="heading" variant="title" maxScale={1.5}>
          {t('onboarding.title')}
        </AppText>
        <AppText tone="secondary">{t('onboarding.intro')}</AppText>
      </View>
      <ProfileFields
        birthDate={form.field('birthDate')}
        lifespan={form.field('lifespanYears')}
        onSubmit={handleSave}
      />
      <Button testID="onboarding-save" label={t('onboarding.save')} busy={form.isBusy} onPress={handleSave} />
      <View style={styles.foot}>
        <Button
          testID="restore-backup"
          kind="text"
          label={t('backup.restore')}
          onPress={backupActions.restore}
        />
        {IS_DEMO && <Button kind="text" label={t('onboarding.sample')} onPress={backupActions.loadSample} />}
        <AppText variant="small" tone="caption" centered>
          {t('onboarding.privacy')}
        </AppText>
      </View>
    </Page>
  );
}

const styles = StyleSheet.create({
  welcome: { flexGrow: 1, justifyContent: 'flex-end', gap: space.md, paddingTop: space.sm },
  foot: { flexGrow: 1, gap: space.xs },
});
