// The birth date and lifespan, for Onboarding and for Settings.
import type { ComponentProps } from 'react';
import { t } from '../../locales/translate';
import { DateField } from '../common/fields/DateField';
import { TextField } from '../common/fields/TextField';

interface ProfileFieldsProps {
  birthDate: Omit<ComponentProps<typeof DateField>, 'label'>;
  lifespan: Omit<ComponentProps<typeof TextField>, 'label'>;
  onSubmit: () => void;
}

export function ProfileFields({ birthDate, lifespan, onSubmit }: ProfileFieldsProps) {
  return (
    <>
      <DateField testID="birth" label={t('onboarding.birthDate')} {...birthDate} />
      <TextField
        testID="lifespan"
        label={t('onboarding.lifespan')}
        hint={t('onboarding.lifespanHint')}
        inputMode="numeric"
        typeOver
        onSubmitEditing={onSubmit}
        {...lifespan}
      />
    </>
  );
}
