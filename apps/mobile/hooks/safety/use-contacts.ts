import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import { useSession } from '@/hooks/app/contexts';
import { type PagedQuery, usePagedQuery } from '@/hooks/app/use-paged-query';
import { ignoreNotFound } from '@/lib/api/errors';
import { invalidateKeys } from '@/lib/query/query-client';
import { queryKeys } from '@/lib/query/query-keys';
import { type Contacts, fetchContacts } from '@/lib/safety/contacts';
import type { OwnerSummary, Schemas } from '@/types/api';

interface ContactChanges {
  addOwner: (contactId: string) => Promise<void>;
  removeOwner: (id: string) => Promise<void>;
  addEmailContact: (contact: Schemas['EmailContactRequest']) => Promise<void>;
  removeEmailContact: (id: string) => Promise<void>;
  stopWatching: (ownerId: string) => Promise<void>;
}

export function useContactsQuery(): UseQueryResult<Contacts> {
  const { api } = useSession();
  // No event announces that an email contact has confirmed, or that a contact has opted out.
  return useQuery({
    queryKey: queryKeys.ownContacts,
    queryFn: () => fetchContacts(api),
    staleTime: 0,
  });
}

export function useContactCandidatesQuery(): PagedQuery<OwnerSummary> {
  const { api } = useSession();
  return usePagedQuery(queryKeys.contactCandidates, (request) =>
    api.GET('/safety-contacts/candidates', request),
  );
}

/** The owners who have chosen the user as a safety contact. */
export function useWatchedOwnersQuery(): PagedQuery<OwnerSummary> {
  const { api } = useSession();
  return usePagedQuery(queryKeys.watchedOwners, (request) => api.GET('/watched-owners', request));
}

export function useContactChanges(): ContactChanges {
  const { api, queryClient } = useSession();

  async function applyChange(request: Promise<unknown>): Promise<void> {
    await request;
    await invalidateKeys(queryClient, queryKeys.contacts, queryKeys.meetups);
  }

  return {
    addOwner: (contactId) => applyChange(api.POST('/safety-contacts', { body: { contactId } })),
    removeOwner: (id) =>
      applyChange(
        api.DELETE('/safety-contacts/{id}', { params: { path: { id } } }).catch(ignoreNotFound),
      ),
    addEmailContact: (body) => applyChange(api.POST('/email-contacts', { body })),
    removeEmailContact: (id) =>
      applyChange(
        api.DELETE('/email-contacts/{id}', { params: { path: { id } } }).catch(ignoreNotFound),
      ),
    stopWatching: (id) =>
      applyChange(
        api.DELETE('/watched-owners/{id}', { params: { path: { id } } }).catch(ignoreNotFound),
      ),
  };
}
