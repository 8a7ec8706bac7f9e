// One shuttle route: its stops on the map, its timetable, and its runs from today on.

import { periodOfDay, sortBy } from '@voltpool/domain';
import { useState } from 'react';
import Band from '../../components/Band';
import Button from '../../components/Button';
import Caption from '../../components/Caption';
import Card from '../../components/Card';
import DialogButton from '../../components/DialogButton';
import EmptyState from '../../components/EmptyState';
import { Column, Columns, Inline, Stack } from '../../components/Layout';
import Loaded, { Gone } from '../../components/Loaded';
import Page from '../../components/Page';
import RecordList from '../../components/RecordList';
import { NeedsServer } from '../../components/Strip';
import { useIsAdmin } from '../../context/SessionContext';
import { useChangedElsewhere } from '../../hooks/useChangedElsewhere';
import { usePeopleById, useStopsById, useVehiclesById } from '../../hooks/useFleet';
import { useOrganisation, useToday } from '../../hooks/useOrganisation';
import { recordIn, useRecords } from '../../hooks/useRecords';
import { ALL_ROUTES, runsOfRoute } from '../../services/routes';
import { space } from '../../theme';
import { WEEK } from '../../utils/looks';
import DeleteRouteDialog from './DeleteRouteDialog';
import { weekdaysByTime } from './DeparturesField';
import RouteMap from './RouteMap';
import RunDialog from './RunDialog';
import RunRow from './RunRow';

const namesOfDays = (weekdays) =>
  WEEK.filter(({ weekday }) => weekdays.includes(weekday))
    .map(({ name }) => name.slice(0, 3))
    .join(' ');

function RouteCard({ route, navigation }) {
  const isAdmin = useIsAdmin();
  const stopsById = useStopsById();
  const stops = route.stopIds.flatMap((id) => stopsById.get(id) ?? []);
  return (
    <Card title={route.name} icon="bus" tone="violet" isUnsent={route.isUnsent}>
      <Columns>
        <Column least={280}>
          <Stack gap={space.sm}>
            <Caption icon="map-marker-path">{stops.map(({ name }) => name).join(' → ')}</Caption>
            {weekdaysByTime(route.departures).map(([time, weekdays]) => (
              <Caption
                key={time}
                icon="clock-outline"
              >{`${time} · ${namesOfDays(weekdays)}`}</Caption>
            ))}
          </Stack>
          <Inline>
            <Button
              icon="pencil-outline"
              label="Edit"
              onPress={() => navigation.navigate('RouteEditor', { id: route.id })}
            />
            {isAdmin && (
              <DialogButton needsServer look="quietDanger" icon="delete-outline" label="Delete">
                {(close) => (
                  <DeleteRouteDialog route={route} onDeleted={navigation.goBack} onClose={close} />
                )}
              </DialogButton>
            )}
          </Inline>
          {isAdmin && <NeedsServer what="Deleting" />}
        </Column>
        <Column least={280}>
          <RouteMap stops={stops} />
        </Column>
      </Columns>
    </Card>
  );
}

function Route({ route, navigation }) {
  const { startAt } = periodOfDay(useToday(), useOrganisation().timeZone);
  const runs = useRecords(runsOfRoute(route.id, startAt));
  const vehicles = useVehiclesById();
  const people = usePeopleById();
  const [openRun, setOpenRun] = useState(null);
  useChangedElsewhere('shuttleRoutes', route);

  function openBooking(id) {
    setOpenRun(null);
    navigation.push('Booking', { id });
  }

  const header = (
    <Stack gap={space.xs}>
      <RouteCard route={route} navigation={navigation} />
      <Band title="Runs" detail="Today and the next 14 days" />
    </Stack>
  );
  return (
    <Page isFilled>
      <RecordList
        query={runs}
        rows={runs.data && sortBy(runs.data, ({ departAt }) => departAt)}
        header={header}
        empty={<EmptyState icon="bus-clock" title="No runs ahead" />}
        renderRow={(run) => (
          <RunRow
            run={run}
            vehicle={vehicles.get(run.vehicleId)}
            people={people}
            onPress={() => setOpenRun(run)}
          />
        )}
      />
      {openRun && (
        <RunDialog run={openRun} onOpenBooking={openBooking} onClose={() => setOpenRun(null)} />
      )}
    </Page>
  );
}

export default function RouteScreen({ navigation, route: { params } }) {
  return (
    <Loaded queries={[recordIn(useRecords(ALL_ROUTES), params?.id)]}>
      {(route) => (route ? <Route route={route} navigation={navigation} /> : <Gone noun="route" />)}
    </Loaded>
  );
}
