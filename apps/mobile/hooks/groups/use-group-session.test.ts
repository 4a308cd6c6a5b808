import { act } from '@testing-library/react-native';

import { queryKeys } from '@/lib/query/query-keys';
import { buildGroupSession } from '@/test-support/builders';
import { renderSessionHook } from '@/test-support/render-session-hook';
import { waitUntil } from '@/test-support/server/wait-until';
import { device, server, setUpStubApp } from '@/test-support/stub-app';
import type { GroupSession } from '@/types/api';

import { useGroupSessionActions } from './use-group-session';

setUpStubApp();

test('a late response to a join does not restore an ended session', async () => {
  const { result, session } = await renderSessionHook(device, useGroupSessionActions);
  const getState = () =>
    session.queryClient.getQueryData<GroupSession>(queryKeys.groupSession)?.state;
  server.setHandler('post', '/group-sessions/join', async () => {
    await server.emitEvent('group:state', buildGroupSession());
    await server.emitEvent('group:state', buildGroupSession({ state: 'ended' }));
    await waitUntil('the session has ended', async () => getState() === 'ended');
    return buildGroupSession();
  });

  await act(() => result.current.joinSession('K7M2QX'));

  expect(getState()).toBe('ended');
});
