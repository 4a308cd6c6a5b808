import { parseInteger } from '@/lib/forms/text';
import type { Dog, Schemas } from '@/types/api';

export interface DogFormValues extends Pick<
  Dog,
  | 'name'
  | 'photoUrls'
  | 'sex'
  | 'birthMonth'
  | 'size'
  | 'playStyles'
  | 'isNeutered'
  | 'isVaccinated'
> {
  breed: string;
  birthYear: string;
  description: string;
}

/** A new dog has no `sex` until the owner chooses one. */
export function getDogFormValues(dog?: Dog): Partial<DogFormValues> {
  return {
    name: dog?.name ?? '',
    photoUrls: dog?.photoUrls ?? [],
    sex: dog?.sex,
    breed: dog?.breed ?? '',
    birthYear: dog?.birthYear?.toString() ?? '',
    birthMonth: dog?.birthMonth ?? null,
    size: dog?.size ?? null,
    playStyles: dog?.playStyles ?? [],
    description: dog?.description ?? '',
    isNeutered: dog?.isNeutered ?? null,
    isVaccinated: dog?.isVaccinated ?? null,
  };
}

export function buildDogRequest(values: DogFormValues): Schemas['DogRequest'] {
  const birthYear = parseInteger(values.birthYear);
  return {
    ...values,
    birthYear,
    birthMonth: birthYear === null ? null : values.birthMonth,
    breed: values.breed || null,
    description: values.description || null,
  };
}
