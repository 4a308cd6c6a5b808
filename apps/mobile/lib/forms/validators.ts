/** Validators for react-hook-form. Each returns true or the message to show beside the field. */
import { i18n } from '@/lib/i18n';
import { API_LIMITS } from '@/types/api-limits';

import { hasVisibleCharacter, parseInteger, removeDirectionControls } from './text';

export type TextValidator = (text: string) => true | string;

/** Counts as the server does: in code points, after trimming. */
export function countCharacters(text: string): number {
  return [...removeDirectionControls(text).trim()].length;
}

export function createOptionalTextValidator({ maxLength }: { maxLength: number }): TextValidator {
  return (text) => countCharacters(text) <= maxLength || i18n.t('forms.tooLong', { maxLength });
}

export function createRequiredTextValidator(limit: { maxLength: number }): TextValidator {
  const validateLength = createOptionalTextValidator(limit);
  return (text) => (hasVisibleCharacter(text) ? validateLength(text) : i18n.t('forms.required'));
}

export function validateBirthYear(text: string): true | string {
  if (!hasVisibleCharacter(text)) return true;
  const year = parseInteger(text);
  const { minimum } = API_LIMITS['DogRequest.birthYear'];
  const maximum = new Date().getFullYear();
  const isValid = year !== null && year >= minimum && year <= maximum;
  return isValid || i18n.t('forms.yearRange', { minimum, maximum });
}
