// What goes on while the desk is open, whichever screen shows. It draws nothing.

import { addDays } from '@voltpool/domain';
import { useEffect, useState } from 'react';
import { useNotify } from '../context/NoticeContext';
import { useDesk, useSessionActions, useUser } from '../context/SessionContext';
import { useFormats, useProfile, useToday } from '../hooks/useOrganisation';
import { usePush } from '../hooks/usePush';
import { useRecords } from '../hooks/useRecords';
import { bookingsOn, parcelsOn } from '../services/bookings';
import { ALL_CHARGING_SITES } from '../services/charging';
import { ALL_PEOPLE } from '../services/people';
import { ALL_ROUTES } from '../services/routes';
import { ALL_STOPS } from '../services/stops';
import { tripsOn } from '../services/trips';
import { ALL_VEHICLES } from '../services/vehicles';
import { describeSave } from '../utils/outcomes';

// A list that is listened to is saved, and so is there when the signal goes. Each waits for the one
// before it to arrive, which leaves the link to whatever is on screen.
function KeptLists({ sources: [source, ...later] }) {
  const { isOnItsWay } = useRecords(source);
  const [hasArrived, setHasArrived] = useState(false);
  if (!hasArrived && !isOnItsWay) setHasArrived(true);
  return hasArrived && later.length > 0 ? <KeptLists sources={later} /> : null;
}

// A removal or a change of role shows in the user's own record before the next heartbeat.
function useRoleChanges() {
  const { checkIn } = useSessionActions();
  const { role } = useUser();
  const profile = useProfile().data;
  const isOutdated = profile !== undefined && profile?.role !== role;
  useEffect(() => {
    if (isOutdated) checkIn();
  }, [checkIn, isOutdated]);
}

// A replayed change has no form to answer in: an edit that lost, or the run that a seat landed on.
function useOutboxNotices() {
  const { outbox, answerTo } = useDesk();
  const notify = useNotify();
  const formats = useFormats();

  useEffect(() => {
    if (outbox.wasDamaged)
      notify('Unsent changes on this device could not be read. Check your last edits.');
  }, [notify, outbox.wasDamaged]);

  useEffect(
    () =>
      outbox.store.subscribe(({ waiting, refused }, { waiting: [first] }) => {
        if (!first || waiting.includes(first)) return;
        const { refusal } = refused.find(({ changeId }) => changeId === first.changeId) ?? {};
        const answer = answerTo(first);
        if (refusal?.reason === 'changed') notify(refusal.message);
        if (answer?.departAt) notify(describeSave({ isSent: true, answer }, formats));
      }),
    [answerTo, formats, notify, outbox],
  );
}

export default function BackgroundWork() {
  useRoleChanges();
  useOutboxNotices();
  usePush();

  const today = useToday();
  const dayLists = [today, addDays(today, 1)].flatMap((day) => [
    bookingsOn(day),
    tripsOn(day),
    parcelsOn(day),
  ]);
  const sources = [
    ALL_VEHICLES,
    ALL_ROUTES,
    ALL_CHARGING_SITES,
    ALL_STOPS,
    ...dayLists,
    ALL_PEOPLE,
  ];
  return <KeptLists sources={sources} />;
}
