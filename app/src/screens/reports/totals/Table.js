// A report's table. A row is `{ id, name }` with its figures, and perhaps a `look` and an `onPress`.
// Beside each name, a bar charts the figure that `barField` names.

import { StyleSheet, View, useWindowDimensions } from 'react-native';
import EmptyState from '../../../components/EmptyState';
import { useRoomForText } from '../../../components/Layout';
import SearchField, { useSearch } from '../../../components/SearchField';
import { useWidth } from '../../../hooks/useWidth';
import Pager, { usePage } from '../parts/Pager';
import SortHeading, { useOrder } from '../parts/SortHeading';
import TableRow, { RowFrame } from './TableRow';

const ROWS_A_PAGE = 12;
const FIGURE_WIDTH = 112;
const LETTER_WIDTH = 7.5;
const LEAST_NAME_WIDTH = 220;

const nameOf = (row) => row.name;

// Without room beside the name, figures go beneath it. They share the line by the length of their
// totals, which are each column's longest, and run on to a second line if they must.
function useColumns(measures, total) {
  const [width, onLayout] = useWidth(useWindowDimensions().width);
  const figureWidth = useRoomForText(FIGURE_WIDTH);
  const letterWidth = useRoomForText(LETTER_WIDTH);
  const isStacked = width < LEAST_NAME_WIDTH + measures.length * figureWidth;
  const widthOf = ({ field, heading, figure }) =>
    letterWidth * (Math.max(heading.length, figure(total[field]).length) + 2);
  const columns = measures.map((measure) => ({
    ...measure,
    style: isStacked ? { flexGrow: 1, flexBasis: widthOf(measure) } : { width: figureWidth },
  }));
  return { columns, isStacked, onLayout };
}

export default function Table({ heading, noun, rows, total, measures, barField, sortField }) {
  const { onLayout, ...layout } = useColumns(measures, total);
  const search = useSearch(rows, nameOf);
  const order = useOrder(search.matches, sortField);
  const page = usePage(order.rows, ROWS_A_PAGE);
  const most = Math.max(...rows.map((row) => row[barField]));

  return (
    <>
      {rows.length > ROWS_A_PAGE && <SearchField label={`Search ${noun}`} search={search} />}
      <View onLayout={onLayout}>
        <RowFrame
          isStacked={layout.isStacked}
          name={<SortHeading label={heading} order={order} style={styles.name} />}
        >
          {layout.columns.map(({ field, heading: label, style }) => (
            <SortHeading key={field} label={label} field={field} order={order} style={style} />
          ))}
        </RowFrame>
        {page.rows.map((row) => (
          <TableRow
            key={row.id}
            row={row}
            {...layout}
            barPercent={most > 0 ? (100 * row[barField]) / most : 0}
          />
        ))}
        {page.rows.length === 0 && <EmptyState icon="magnify" title="Nothing matches" />}
        <TableRow isTotal row={{ ...total, name: `All ${noun}` }} {...layout} />
        <Pager page={page} noun={noun} />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  name: { flex: 1 },
});
