// Shows a long list a page at a time, so that the cards beneath it stay within reach.

import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { IconButton } from '../../../components/Button';
import Caption from '../../../components/Caption';
import { Inline } from '../../../components/Layout';
import { formatNumber } from '../../../utils/format';

export function usePage(rows, size) {
  const [wanted, turnTo] = useState(0);
  // The list can shrink under the page that is open.
  const index = Math.max(0, Math.min(wanted, Math.ceil(rows.length / size) - 1));
  const start = index * size;
  return { rows: rows.slice(start, start + size), index, start, rowCount: rows.length, turnTo };
}

export default function Pager({ page, noun }) {
  const { rows, index, start, rowCount, turnTo } = page;
  if (rows.length === rowCount) return null;
  const end = start + rows.length;
  return (
    <Inline gap={0} style={styles.pager}>
      <Caption>{`${start + 1}–${end} of ${formatNumber(rowCount)}`}</Caption>
      <IconButton
        isRepeatable
        icon="chevron-left"
        label={`Previous ${noun}`}
        disabled={start === 0}
        onPress={() => turnTo(index - 1)}
      />
      <IconButton
        isRepeatable
        icon="chevron-right"
        label={`Next ${noun}`}
        disabled={end === rowCount}
        onPress={() => turnTo(index + 1)}
      />
    </Inline>
  );
}

const styles = StyleSheet.create({
  pager: { justifyContent: 'flex-end' },
});
