// What a cold start needs of the last session. Offline with an expired token, Auth cannot tell the
// user's role.

import { SECOND } from '@voltpool/domain';
import { shallow } from 'zustand/shallow';

const KEY = 'voltpool.session';

// Each measure of the clock's offset differs a little, by how long the server's answer took.
const isSame = (one, other) =>
  shallow(one.user, other.user) && Math.abs(one.clockOffset - other.clockOffset) < SECOND;

export function savedSessionIn(secureStore) {
  let saved = null;
  return {
    // Resolves to `{ user, clockOffset }`, or to null.
    async read() {
      saved = JSON.parse(await secureStore.getItem(KEY));
      return saved;
    },
    async write(session) {
      if (saved && isSame(saved, session)) return;
      await secureStore.setItem(KEY, JSON.stringify(session));
      saved = session;
    },
    async erase() {
      saved = null;
      await secureStore.removeItem(KEY);
    },
  };
}
