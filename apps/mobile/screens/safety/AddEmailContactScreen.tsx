import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { EMAIL_INPUT_PROPS, NAME_INPUT_PROPS } from '@/components/forms/input-props';
import { SubmitButton } from '@/components/forms/SubmitButton';
import { TextField } from '@/components/forms/TextField';
import { ScrollScreen } from '@/components/ui/ScrollScreen';
import { Section } from '@/components/ui/Section';
import { useModalForm } from '@/hooks/forms/use-modal-form';
import { useContactChanges } from '@/hooks/safety/use-contacts';
import { createRequiredTextValidator } from '@/lib/forms/validators';
import { API_LIMITS } from '@/types/api-limits';

export function AddEmailContactScreen(): ReactNode {
  const { t } = useTranslation();
  const { addEmailContact } = useContactChanges();
  const form = useModalForm({ name: '', email: '' }, addEmailContact);

  return (
    <ScrollScreen footer={<SubmitButton form={form} label={t('contacts.sendInvitation')} />}>
      <Section footer={t('contacts.invitationNote')}>
        <TextField
          {...NAME_INPUT_PROPS}
          control={form.control}
          name="name"
          label={t('common.name')}
          placeholder={t('contacts.namePlaceholder')}
          validate={createRequiredTextValidator(API_LIMITS['EmailContactRequest.name'])}
        />
        <TextField
          {...EMAIL_INPUT_PROPS}
          control={form.control}
          name="email"
          label={t('common.email')}
          placeholder={t('contacts.emailPlaceholder')}
          validate={createRequiredTextValidator(API_LIMITS['EmailContactRequest.email'])}
        />
      </Section>
    </ScrollScreen>
  );
}
