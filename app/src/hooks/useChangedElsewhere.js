// Tells the user when someone else's edit replaces what is on their screen.

import { NOUNS, changedElsewhereMessage } from '@voltpool/domain';
import { useEffect, useRef } from 'react';
import { useNotify } from '../context/NoticeContext';
import { useUser } from '../context/SessionContext';

export function useChangedElsewhere(collection, record) {
  const notify = useNotify();
  const { uid } = useUser();
  const seen = useRef(record);
  useEffect(() => {
    const isNewer = record?.id === seen.current?.id && record?.updatedAt > seen.current?.updatedAt;
    if (isNewer && record.updatedBy && record.updatedBy !== uid) {
      notify(changedElsewhereMessage(NOUNS[collection]));
    }
    seen.current = record;
  }, [collection, notify, record, uid]);
}
