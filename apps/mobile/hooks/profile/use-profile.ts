import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { createContext } from 'react';

import {
  usePreference,
  useRequiredContext,
  useSession,
  useSessionStatus,
} from '@/hooks/app/contexts';
import { readData } from '@/lib/api/client';
import { updateProfile } from '@/lib/query/profile-updates';
import { queryKeys } from '@/lib/query/query-keys';
import type { Dog, Profile, Schemas } from '@/types/api';

export const ProfileContext = createContext<Profile | null>(null);

export function useProfileQuery(): UseQueryResult<Profile> {
  const { api } = useSession();
  return useQuery({
    queryKey: queryKeys.profile,
    // Every screen waits for the profile, so nothing is fetched both before and after connecting.
    enabled: !useSessionStatus('isStarting'),
    queryFn: () => readData(api.GET('/me')),
  });
}

export function useProfile(): Profile {
  return useRequiredContext(ProfileContext, 'ProfileContext');
}

/** Returns the dog that is swiping. Only for screens after onboarding, when there is one. */
export function useSelectedDog(): Dog {
  const { dogs } = useProfile();
  const selectedDogId = usePreference('selectedDogId');
  const dog = dogs.find(({ id }) => id === selectedDogId) ?? dogs[0];
  if (!dog) throw new Error('profile.dogs is empty.');
  return dog;
}

export function useSaveProfile(): (body: Schemas['PatchedProfileRequest']) => Promise<void> {
  const { api, queryClient } = useSession();

  return async (body) => {
    const profile = await readData(api.PATCH('/me', { body }));
    // The response's other fields, such as `location`, may predate a concurrent write.
    updateProfile(queryClient, {
      name: profile.name,
      photoUrl: profile.photoUrl,
      thumbnailUrl: profile.thumbnailUrl,
      gender: profile.gender,
      accountType: profile.accountType,
      timeZone: profile.timeZone,
      distanceUnit: profile.distanceUnit,
      isPaused: profile.isPaused,
    });
  };
}
