// The queue that every create and edit passes through, first in, first out.
//
// A change is on file before it is sent, and leaves the queue only when the server takes or
// refuses it. If the app dies in between it is sent again, and its id makes that harmless.

import { Refusal } from '@voltpool/domain';
import { createStore } from 'zustand/vanilla';
import { oneAtATime } from './oneAtATime';

// `version` lets a later release tell this format from its own.
const EMPTY = { version: 1, waiting: [], refused: [] };

const without = (changes, changeId) => changes.filter((change) => change.changeId !== changeId);

// A damaged file must not lock its user out, so it is set aside.
async function readSaved(files, fileName) {
  const text = await files.read(fileName);
  try {
    return { saved: text ? JSON.parse(text) : EMPTY, wasDamaged: false };
  } catch {
    await files.write(`${fileName}.damaged`, text);
    await files.remove(fileName);
    return { saved: EMPTY, wasDamaged: true };
  }
}

export async function openOutbox({ files, fileName, send }) {
  const { saved, wasDamaged } = await readSaved(files, fileName);
  const store = createStore(() => saved);
  let isOpen = true;

  const update = oneAtATime(async (changeState) => {
    const state = { ...store.getState(), ...changeState(store.getState()) };
    await files.write(fileName, JSON.stringify(state));
    store.setState(state);
  });

  async function refusalOf(change) {
    try {
      await send(change);
      return null;
    } catch (error) {
      if (error instanceof Refusal) return error.toJSON();
      throw error;
    }
  }

  // Rejects at the first change that gets no answer, which stays at the head of the queue.
  const flush = oneAtATime(async () => {
    while (isOpen && store.getState().waiting.length > 0) {
      const [change] = store.getState().waiting;
      const refusal = await refusalOf(change);
      // After a sign-out, a refusal says nothing about the change.
      if (!isOpen) return;
      await update(({ waiting, refused }) => ({
        waiting: without(waiting, change.changeId),
        refused: refusal ? [...refused, { ...change, refusal }] : refused,
      }));
    }
  });

  return {
    store,
    wasDamaged,
    flush,
    add: (change) => update(({ waiting }) => ({ waiting: [...waiting, change] })),
    discard: (changeId) =>
      update(({ waiting, refused }) => ({
        waiting: without(waiting, changeId),
        refused: without(refused, changeId),
      })),
    close() {
      isOpen = false;
    },
  };
}
