import type { ReactNode } from 'react';
import type { Control } from 'react-hook-form';
import { useTranslation } from 'react-i18next';

import { ChoiceField } from '@/components/forms/ChoiceField';
import { NAME_INPUT_PROPS } from '@/components/forms/input-props';
import { PhotoField } from '@/components/forms/PhotoField';
import { TextField } from '@/components/forms/TextField';
import { Section } from '@/components/ui/Section';
import { createRequiredTextValidator } from '@/lib/forms/validators';
import { ACCOUNT_TYPE_CHOICES, GENDER_CHOICES } from '@/lib/profile/choices';
import type { OwnerFormValues } from '@/lib/profile/owner-form';
import { API_LIMITS } from '@/types/api-limits';

export function OwnerFields({ control }: { control: Control<OwnerFormValues> }): ReactNode {
  const { t } = useTranslation();

  return (
    <>
      <PhotoField control={control} name="photoUrl" />
      <Section>
        <TextField
          {...NAME_INPUT_PROPS}
          control={control}
          name="name"
          label={t('common.name')}
          placeholder={t('owner.namePlaceholder')}
          validate={createRequiredTextValidator(API_LIMITS['PatchedProfileRequest.name'])}
          autoComplete="given-name"
        />
      </Section>
      <Section title={t('common.optional')} footer={t('owner.genderNote')}>
        <ChoiceField
          control={control}
          name="gender"
          label={t('owner.gender')}
          segments={[...GENDER_CHOICES, { value: 'unspecified', label: t('common.notSet') }]}
        />
        <ChoiceField
          control={control}
          name="accountType"
          label={t('owner.accountType')}
          segments={ACCOUNT_TYPE_CHOICES}
        />
      </Section>
    </>
  );
}
