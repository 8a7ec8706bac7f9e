// Who is signed in, whether the server can be reached, and the desk that is open for them.

import { replaceEqualDeep } from '@tanstack/react-query';
import { onAuthStateChanged } from 'firebase/auth';
import { disableNetwork, enableNetwork } from 'firebase/firestore';
import { createStore } from 'zustand/vanilla';
import { openDesk } from '../sync/desk';
import { oneAtATime } from '../sync/oneAtATime';
import { fetchAccess } from './account';
import { createHeartbeat } from './heartbeat';
import { reachDatabase } from './reachDatabase';
import { savedSessionIn } from './savedSession';

const REFUSED_BY_AUTH = 'Your sign-in is no longer valid. Sign in again.';

// `isVerified` says that the server has confirmed the user since launch. Until then, no edits.
const NOBODY = { user: null, desk: null, isVerified: false, isResumed: false };

export function createSession(services) {
  const { firebase, secureStore, clock, watchNetwork } = services;
  const { auth, db } = firebase;
  const store = createStore(() => ({
    ...NOBODY,
    status: 'starting',
    isOnline: true,
    message: null,
  }));
  const savedSession = savedSessionIn(secureStore);
  // Admitting a user and ending a sign-in both take several steps, which must not interleave.
  const inTurn = oneAtATime((step) => step());
  let heartbeat;
  const checkIn = () => heartbeat.beatNow();

  // Firestore would otherwise wait out its own backoff, or keep listening on a dead link.
  function setOnline(isOnline) {
    if (heartbeat.isStopped() || isOnline === store.getState().isOnline) return;
    store.setState({ isOnline });
    if (isOnline) enableNetwork(db);
    else disableNetwork(db);
  }

  // The lists go with the sign-in. The outbox stays on file, for its author alone.
  async function leaveDesk(desk) {
    desk?.close();
    await desk?.eraseLists();
  }

  async function deskFor(user) {
    const { desk, user: known } = store.getState();
    if (desk && known.uid === user.uid && known.orgId === user.orgId) return desk;
    await leaveDesk(desk);
    return user.access === 'desk' ? openDesk(services, user, checkIn) : null;
  }

  async function admit(account, { serverNow, ...user }) {
    if (auth.currentUser !== account || heartbeat.isStopped()) return;
    const clockOffset = clock.offsetTo(serverNow);
    clock.setOffset(clockOffset);
    const desk = await deskFor(user);
    const sameIfEqual = replaceEqualDeep(store.getState().user, user);
    store.setState({
      status: 'signedIn',
      user: sameIfEqual,
      desk,
      isVerified: true,
      message: null,
    });
    // A failed write must not hold up the outbox. The next check tries it again.
    await savedSession.write({ user, clockOffset }).catch(() => {});
  }

  async function verify() {
    await auth.authStateReady();
    const account = auth.currentUser;
    if (!account) return true;
    try {
      const access = await fetchAccess(firebase, account);
      // A new sign-in must not open as offline because the last one ended so.
      if (!store.getState().user) setOnline(true);
      await inTurn(() => admit(account, access));
      // The lists go stale without the database, even while the rest of the server answers.
      if (store.getState().desk) await reachDatabase(db, access.orgId);
      setOnline(true);
      store.getState().desk?.sendOutbox();
      return true;
    } catch {
      if (auth.currentUser && !store.getState().user) store.setState({ status: 'unreachable' });
      setOnline(false);
      return false;
    }
  }

  async function end(message) {
    const { desk } = store.getState();
    store.setState({ ...NOBODY, status: 'signedOut', message });
    await leaveDesk(desk);
    await savedSession.erase();
    services.deleteSharedFiles();
  }

  // The saved lists open without waiting for Auth, which may take long to find that it is offline.
  async function resume() {
    const saved = await savedSession.read();
    if (!saved) return;
    const { user, clockOffset } = saved;
    clock.setOffset(clockOffset);
    store.setState({ status: 'signedIn', user, desk: await deskFor(user), isResumed: true });
  }

  function followAuth(account) {
    const { status, user } = store.getState();
    if (account) checkIn();
    else if (status !== 'signedOut') inTurn(() => end(user ? REFUSED_BY_AUTH : null));
  }

  // Resolves to a function that stops the session without ending the sign-in.
  async function start() {
    heartbeat = createHeartbeat(verify);
    // If the saved session cannot be read, the server's answer takes its place.
    await resume().catch(() => {});
    const stopAuth = onAuthStateChanged(auth, followAuth);
    const stopNetwork = watchNetwork((isConnected) => (isConnected ? checkIn() : setOnline(false)));
    return () => {
      stopAuth();
      stopNetwork();
      heartbeat.stop();
      store.getState().desk?.close();
    };
  }

  async function signOut() {
    await inTurn(() => Promise.all([end(null), auth.signOut()]));
  }

  return { store, start, checkIn, signOut };
}
