import type { UseQueryResult } from '@tanstack/react-query';

import { useSession } from '@/hooks/app/contexts';
import { useScreenQuery } from '@/hooks/app/use-screen-query';
import { readData } from '@/lib/api/client';
import { invalidateKeys, replaceData } from '@/lib/query/query-client';
import { queryKeys } from '@/lib/query/query-keys';
import type { GroupSession } from '@/types/api';

interface GroupSessionActions {
  createSession: () => Promise<void>;
  joinSession: (code: string) => Promise<void>;
  endSession: (id: string) => Promise<void>;
  /** Removes the banner of a session that has already ended. */
  dismissSession: () => void;
}

export function useGroupSessionQuery(): UseQueryResult<GroupSession | null> {
  const { api } = useSession();

  return useScreenQuery({
    queryKey: queryKeys.groupSession,
    queryFn: async () => (await api.GET('/group-sessions/current')).data ?? null,
  });
}

export function useGroupSessionActions(): GroupSessionActions {
  const { api, queryClient, statusStore } = useSession();

  function cacheSession(session: GroupSession | null): void {
    replaceData(queryClient, queryKeys.groupSession, session);
    statusStore.setState({ isGroupLimitReached: false });
    void invalidateKeys(queryClient, queryKeys.contactCandidates);
  }

  async function cacheResponse(request: Promise<{ data?: GroupSession }>): Promise<void> {
    const sessionBeforeRequest = queryClient.getQueryData(queryKeys.groupSession);
    const session = await readData(request);
    const cachedSession = queryClient.getQueryData<GroupSession | null>(queryKeys.groupSession);
    // An event that arrived during the request can be newer than the response.
    const hasReceivedEvent =
      cachedSession !== sessionBeforeRequest && cachedSession?.id === session.id;
    cacheSession(hasReceivedEvent ? cachedSession : session);
  }

  return {
    createSession: () => cacheResponse(api.POST('/group-sessions')),
    joinSession: (code) => cacheResponse(api.POST('/group-sessions/join', { body: { code } })),
    async endSession(id) {
      await api.POST('/group-sessions/{id}/end', { params: { path: { id } } });
      cacheSession(null);
    },
    dismissSession: () => cacheSession(null),
  };
}
