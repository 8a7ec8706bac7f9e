// The day as a timeline, with the way to plan it and to override any trip.

import { useNavigation } from '@react-navigation/native';
import { byId, hasCrew, sortBy } from '@voltpool/domain';
import { useState } from 'react';
import Button, { ServerButton } from '../../components/Button';
import DayStepper from '../../components/DayStepper';
import EmptyState from '../../components/EmptyState';
import { useIsNarrow } from '../../components/Layout';
import Loaded from '../../components/Loaded';
import Page from '../../components/Page';
import Strip, { NeedsServer } from '../../components/Strip';
import { useViewedDay } from '../../hooks/useOrganisation';
import { formatCount } from '../../utils/format';
import NoVehicles from '../vehicles/NoVehicles';
import AutoAssignSwitch from './AutoAssignSwitch';
import DayFigures from './DayFigures';
import OverrideDialog from './OverrideDialog';
import SkippedDialog from './SkippedDialog';
import Timeline from './timeline/Timeline';
import UnassignedTrips from './UnassignedTrips';
import { useBoard } from './useBoard';
import { useProposal } from './useProposal';
import WhichTripDialog from './WhichTripDialog';

// There, the buttons and figures stack up above the timeline.
const LEAST_HEIGHT_ON_A_PHONE = 690;

function PlanActions({ proposal, canPlan }) {
  if (proposal.preview) {
    return (
      <>
        <Button look="quiet" label="Discard" onPress={proposal.discard} />
        <ServerButton key="apply" look="main" icon="check" label="Apply" onPress={proposal.apply} />
      </>
    );
  }
  return (
    <>
      <AutoAssignSwitch />
      <ServerButton
        look="main"
        icon="auto-fix"
        label="Plan the day"
        disabled={!canPlan}
        onPress={proposal.propose}
      />
    </>
  );
}

function PreviewNotice({ changedIds, outdatedCount }) {
  if (outdatedCount > 0) {
    const outdated = formatCount(outdatedCount, 'change');
    return <Strip tone="waiting">{`The day has moved on, so Apply will skip ${outdated}.`}</Strip>;
  }
  return (
    <Strip tone="brand" icon="eye-outline">
      {`This plan changes ${formatCount(changedIds.size, 'trip')}, shown filled in. Nothing is saved until you apply it.`}
    </Strip>
  );
}

function NoTrips() {
  const { navigate } = useNavigation();
  return (
    <EmptyState
      icon="chart-timeline"
      title="No trips on this day"
      action={{ label: 'New booking', icon: 'plus', onPress: () => navigate('BookingEditor') }}
    />
  );
}

function TappedTrips({ ids, board, proposal: { preview, reasonFor }, onChange }) {
  const stored = byId(board.trips);
  const trips = ids.flatMap((id) => stored.get(id) ?? []);
  const close = () => onChange([]);
  if (trips.length === 0) return null;
  if (trips.length > 1) {
    return <WhichTripDialog trips={trips} onChoose={({ id }) => onChange([id])} onClose={close} />;
  }

  const [trip] = trips;
  const planned = preview?.changedIds.has(trip.id) ? byId(preview.board.trips).get(trip.id) : null;
  return (
    <OverrideDialog
      trip={trip}
      planned={planned}
      reason={reasonFor(planned ?? trip)}
      onClose={close}
    />
  );
}

function Day({ board, proposal }) {
  const [tappedIds, setTappedIds] = useState([]);
  const { preview, reasonFor } = proposal;
  const shown = preview?.board ?? board;
  const unassigned = shown.trips.filter((trip) => !hasCrew(trip));

  if (board.vehicles.size === 0) return <NoVehicles />;
  if (board.trips.length === 0) return <NoTrips />;
  return (
    <>
      {preview && <PreviewNotice {...preview} />}
      <DayFigures board={board} plannedBoard={preview?.board} />
      <UnassignedTrips
        trips={sortBy(unassigned, (trip) => trip.startAt)}
        reasonFor={reasonFor}
        onOpen={(id) => setTappedIds([id])}
      />
      <Timeline board={shown} changedIds={preview?.changedIds} onOpen={setTappedIds} />
      <TappedTrips ids={tappedIds} board={board} proposal={proposal} onChange={setTappedIds} />
    </>
  );
}

export default function PlannerScreen() {
  const { day, today, setDay } = useViewedDay();
  const { board, queries } = useBoard(day);
  const proposal = useProposal(board);
  const isNarrow = useIsNarrow();
  const canPlan = day >= today && board.trips.length > 0;

  return (
    <Page
      isFilled
      least={isNarrow ? LEAST_HEIGHT_ON_A_PHONE : undefined}
      lead={<DayStepper day={day} today={today} onChange={setDay} />}
      actions={<PlanActions proposal={proposal} canPlan={canPlan} />}
    >
      <NeedsServer what="Planning" />
      <Loaded queries={queries}>{() => <Day key={day} board={board} proposal={proposal} />}</Loaded>
      {proposal.skipped.length > 0 && (
        <SkippedDialog day={day} skipped={proposal.skipped} onClose={proposal.forgetSkipped} />
      )}
    </Page>
  );
}
