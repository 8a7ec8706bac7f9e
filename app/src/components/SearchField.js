// The search box above a list, and the records that hold every word typed in it.

import { useMemo, useState } from 'react';
import { StyleSheet, TextInput, View } from 'react-native';
import { caretColours, corners, fieldText, palette, sizes, space } from '../theme';
import { fold } from '../utils/search';
import { IconButton } from './Button';
import Icon from './Icon';

// `textOf` must be the same function on each render.
export function useSearch(records, textOf) {
  const [text, setText] = useState('');
  const texts = useMemo(() => records?.map((record) => fold(textOf(record))), [records, textOf]);
  const matches = useMemo(() => {
    const words = fold(text).split(' ').filter(Boolean);
    return records?.filter((_, index) => words.every((word) => texts[index].includes(word)));
  }, [records, texts, text]);
  return { text, setText, matches };
}

export default function SearchField({ label, search }) {
  return (
    <View style={styles.box}>
      <Icon name="magnify" size={22} />
      <TextInput
        role="searchbox"
        aria-label={label}
        placeholder={label}
        placeholderTextColor={palette.quiet}
        value={search.text}
        onChangeText={search.setText}
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="search"
        style={styles.input}
        {...caretColours}
      />
      {search.text !== '' && (
        <IconButton icon="close" label="Clear the search" onPress={() => search.setText('')} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingLeft: space.md,
    borderWidth: 1,
    borderColor: palette.outline,
    borderRadius: corners.md,
    backgroundColor: palette.card,
  },
  input: {
    ...fieldText,
    flex: 1,
    minWidth: 0,
    minHeight: sizes.field - 2,
    paddingHorizontal: space.sm,
    borderRadius: corners.md,
  },
});
