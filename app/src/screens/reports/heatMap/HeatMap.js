// Each vehicle's utilisation on each day. Only the rows in view are drawn.

import { useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Card from '../../../components/Card';
import DayStepper from '../../../components/DayStepper';
import { Column } from '../../../components/Layout';
import RecordList from '../../../components/RecordList';
import SearchField, { useSearch } from '../../../components/SearchField';
import { useWidth } from '../../../hooks/useWidth';
import { space } from '../../../theme';
import { formatDay } from '../../../utils/format';
import { sortByText } from '../../../utils/search';
import NoVehicles from '../../vehicles/NoVehicles';
import { SlotLabels } from '../parts/Slots';
import SortHeading, { useOrder } from '../parts/SortHeading';
import HeatRow, { HeatFrame } from './HeatRow';
import Legend from './Legend';

const MOST_WITHOUT_SEARCH = 20;

const plateOf = (line) => line.plate;

function fleetLineOf({ days, total }) {
  const dailyPcts = days.map((line) => line.utilisationPct);
  return { plate: 'Whole fleet', utilisationPct: total.utilisationPct, dailyPcts };
}

export default function HeatMap({ report, today }) {
  const days = report.days.map(({ day }) => day);
  const nearestIndexTo = (wanted) => Math.max(0, days.filter((day) => day <= wanted).length - 1);
  const [dayIndex, setDayIndex] = useState(() => nearestIndexTo(today));
  const [width, onDaysLayout] = useWidth();
  const day = days[dayIndex];

  const fleet = useMemo(() => fleetLineOf(report), [report]);
  const vehicles = useMemo(() => sortByText(report.vehicles, 'plate'), [report]);
  const search = useSearch(vehicles, plateOf);
  const order = useOrder(
    search.matches.map((line) => ({ ...line, dayPct: line.dailyPcts[dayIndex] })),
  );

  if (vehicles.length === 0) {
    return (
      <Card>
        <NoVehicles />
      </Card>
    );
  }

  const chosen = { dayIndex, dayName: formatDay(day), onPickDay: setDayIndex };
  const renderRow = (line) => <HeatRow line={line} width={width} {...chosen} />;
  const dateAt = (index) => formatDay(days[index], 'd LLL');
  const controls = (
    <>
      {vehicles.length > MOST_WITHOUT_SEARCH && (
        <Column>
          <SearchField label="Search vehicles" search={search} />
        </Column>
      )}
      <DayStepper
        day={day}
        today={days.includes(today) ? today : day}
        onChange={(wanted) => setDayIndex(nearestIndexTo(wanted))}
      />
    </>
  );
  return (
    <Card title="Time in use" icon="gauge" aside={controls} style={styles.card}>
      <View style={styles.map}>
        <HeatFrame
          name={<SortHeading label="Vehicle" order={order} />}
          days={<SlotLabels count={days.length} width={width} labelAt={dateAt} />}
          chosen={<SortHeading label={formatDay(day, 'ccc d')} field="dayPct" order={order} />}
          average={<SortHeading label="Average" field="utilisationPct" order={order} />}
          onDaysLayout={onDaysLayout}
        />
        <RecordList
          query={{ data: vehicles, status: 'ready' }}
          rows={order.rows}
          header={<View style={styles.fleet}>{renderRow(fleet)}</View>}
          renderRow={renderRow}
        />
      </View>
      <Legend />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { flex: 1, marginBottom: space.lg },
  map: { flex: 1 },
  fleet: { marginBottom: space.sm },
});
