import type { ReactNode } from 'react';
import { type Control, useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';

import { LabeledControl } from '@/components/forms/LabeledControl';
import { Chip } from '@/components/ui/Chip';
import { PillRow } from '@/components/ui/PillRow';
import type { DogFormValues } from '@/lib/dogs/dog-form';
import { toggleValue } from '@/lib/forms/toggle-value';
import { PLAY_STYLE_CHOICES } from '@/lib/profile/choices';
import { API_LIMITS } from '@/types/api-limits';

const MAX_PLAY_STYLE_COUNT = API_LIMITS['DogRequest.playStyles'].maxItems;

export function PlayStylesField({ control }: { control: Control<DogFormValues> }): ReactNode {
  const { t } = useTranslation();
  const { value: playStyles, onChange } = useController({ control, name: 'playStyles' }).field;
  const label = t('dog.playStyle');

  return (
    <LabeledControl
      label={label}
      value={t('dog.playStyleLimit', { maximum: MAX_PLAY_STYLE_COUNT })}
    >
      <PillRow role="group" aria-label={label}>
        {PLAY_STYLE_CHOICES.map((choice) => {
          const isSelected = playStyles.includes(choice.value);
          return (
            <Chip
              key={choice.value}
              label={choice.label}
              isSelected={isSelected}
              isDisabled={!isSelected && playStyles.length === MAX_PLAY_STYLE_COUNT}
              onPress={() => onChange(toggleValue(playStyles, choice.value))}
            />
          );
        })}
      </PillRow>
    </LabeledControl>
  );
}
