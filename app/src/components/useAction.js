// Runs what a control does, once at a time. A failure is shown at the foot of the screen.

import { useRef, useState } from 'react';
import { useNotify } from '../context/NoticeContext';
import { formatError } from '../utils/format';

export function useAction(action) {
  const notify = useNotify();
  const [isRunning, setIsRunning] = useState(false);
  // A second tap can come before the state has changed.
  const isLocked = useRef(false);

  async function run(...input) {
    if (isLocked.current) return;
    const work = action(...input);
    if (!work?.then) return;
    isLocked.current = true;
    setIsRunning(true);
    await work.catch((error) => notify(formatError(error)));
    isLocked.current = false;
    setIsRunning(false);
  }

  return { run, isRunning };
}
