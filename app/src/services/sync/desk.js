// One user's desk in one organisation: their lists and their outbox. Nobody else opens these files.

import { QueryClient } from '@tanstack/react-query';
import { HOUR, MINUTE } from '@voltpool/domain';
import { backoffAfter } from './backoff';
import { POSITIONS_KEY, keepListsLive, showAccepted } from './liveLists';
import { openOutbox } from './outbox';
import { openSavedLists } from './savedLists';
import { sendChange } from './sendChange';

const QUERY_DEFAULTS = {
  gcTime: HOUR,
  structuralSharing: false,
  networkMode: 'always',
  retry: false,
};

// `checkIn` asks the server whether it is there, and sends the outbox if it is.
export async function openDesk({ firebase, files, clock }, { uid, orgId }, checkIn) {
  const owner = `${uid}-${orgId}`;
  const queryClient = new QueryClient({ defaultOptions: { queries: QUERY_DEFAULTS } });
  queryClient.setQueryDefaults(POSITIONS_KEY, { gcTime: Infinity });
  let latest = null;
  let failures = 0;
  let retryTimer;

  async function send(change) {
    // Someone may have put the tablet's clock forward while it was offline.
    const editedAt = Math.min(change.editedAt, clock.serverNow() + MINUTE);
    const answer = await sendChange(firebase, { ...change, editedAt }, { uid, orgId });
    latest = { changeId: change.changeId, answer };
    const landing = change.collection === 'bookings' ? answer : null;
    showAccepted(queryClient, { ...change, preview: { ...change.preview, ...landing } });
  }

  const [outbox, savedLists] = await Promise.all([
    openOutbox({ files, fileName: `outbox-${owner}.json`, send }),
    openSavedLists({ queryClient, files, owner }),
  ]);
  const stopListening = keepListsLive({ queryClient, db: firebase.db, orgId, onTrouble: checkIn });

  async function sendOutbox() {
    try {
      await outbox.flush();
      failures = 0;
    } catch {
      failures += 1;
      clearTimeout(retryTimer);
      retryTimer = setTimeout(checkIn, backoffAfter(failures));
    }
  }

  function close() {
    clearTimeout(retryTimer);
    stopListening();
    outbox.close();
    savedLists.close();
    queryClient.clear();
  }

  return {
    owner,
    queryClient,
    outbox,
    sendOutbox,
    answerTo: ({ changeId }) => (latest?.changeId === changeId ? latest.answer : null),
    close,
    eraseLists: savedLists.erase,
  };
}
