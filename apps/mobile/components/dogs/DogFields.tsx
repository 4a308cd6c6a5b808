import type { ReactNode } from 'react';
import { type Control, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';

import { ChoiceField } from '@/components/forms/ChoiceField';
import { NAME_INPUT_PROPS } from '@/components/forms/input-props';
import { TextField } from '@/components/forms/TextField';
import { Section } from '@/components/ui/Section';
import type { DogFormValues } from '@/lib/dogs/dog-form';
import {
  createOptionalTextValidator,
  createRequiredTextValidator,
  validateBirthYear,
} from '@/lib/forms/validators';
import { SEX_CHOICES, SIZE_CHOICES } from '@/lib/profile/choices';
import { API_LIMITS } from '@/types/api-limits';

import { BirthMonthField } from './BirthMonthField';
import { DogPhotosField } from './DogPhotosField';
import { PlayStylesField } from './PlayStylesField';

export function DogFields({ control }: { control: Control<DogFormValues> }): ReactNode {
  const { t } = useTranslation();
  const hasBirthYear = useWatch({ control, name: 'birthYear' }).trim() !== '';
  const notSetChoice = { value: null, label: t('common.notSet') };
  const booleanChoices = [
    { value: true, label: t('common.yes') },
    { value: false, label: t('common.no') },
    notSetChoice,
  ];

  return (
    <>
      <DogPhotosField control={control} />
      <Section>
        <TextField
          {...NAME_INPUT_PROPS}
          control={control}
          name="name"
          label={t('common.name')}
          placeholder={t('dog.namePlaceholder')}
          validate={createRequiredTextValidator(API_LIMITS['DogRequest.name'])}
        />
        <ChoiceField control={control} name="sex" label={t('dog.sex')} segments={SEX_CHOICES} />
      </Section>
      <Section title={t('common.optional')}>
        <PlayStylesField control={control} />
        <TextField
          control={control}
          name="breed"
          label={t('dog.breed')}
          placeholder={t('dog.breedPlaceholder')}
          validate={createOptionalTextValidator(API_LIMITS['DogRequest.breed'])}
          autoCapitalize="words"
        />
        <TextField
          control={control}
          name="birthYear"
          label={t('dog.birthYear')}
          placeholder={t('dog.birthYearPlaceholder')}
          validate={validateBirthYear}
          keyboardType="number-pad"
        />
        {hasBirthYear && <BirthMonthField control={control} />}
        <ChoiceField
          control={control}
          name="size"
          label={t('dog.size')}
          segments={[...SIZE_CHOICES, notSetChoice]}
        />
        <ChoiceField
          control={control}
          name="isNeutered"
          label={t('dog.neutered')}
          segments={booleanChoices}
        />
        <ChoiceField
          control={control}
          name="isVaccinated"
          label={t('dog.vaccinated')}
          segments={booleanChoices}
        />
        <TextField
          control={control}
          name="description"
          label={t('dog.description')}
          placeholder={t('dog.descriptionPlaceholder')}
          validate={createOptionalTextValidator(API_LIMITS['DogRequest.description'])}
          multiline
        />
      </Section>
    </>
  );
}
