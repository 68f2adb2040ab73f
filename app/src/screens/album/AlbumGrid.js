import { memo, useCallback, useMemo, useState } from 'react';
import { FlatList, StyleSheet, useWindowDimensions, View } from 'react-native';
import { MEDIA_TYPES } from '#core/media.js';
import { useLargeText } from '../../components/largeText';
import { Thumb, THUMB_COLUMNS, ThumbGrid } from '../../components/media/Thumbs';
import { pageStyles } from '../../components/Screen';
import { Txt } from '../../components/Txt';
import { PAGE_MAX_WIDTH, space, typeScale } from '../../constants/theme';
import { useTextScale } from '../../services/device/display/textScale';
import { showDate, showMonth } from '../../utils/when';
import { albumRows } from './albumRows';

// The longest month still fits one line of a small phone.
const HEADING_TEXT = { maxFontSizeMultiplier: 2, numberOfLines: 1 };

/** Each row's place is worked out and not measured, so the list never stalls or jumps, even after being hidden. */
function useLayouts(rows) {
  const [isStacked, textScale] = [useLargeText(), Math.min(useTextScale(), HEADING_TEXT.maxFontSizeMultiplier)];
  const width = Math.min(useWindowDimensions().width, PAGE_MAX_WIDTH) - 2 * space.l;
  return useMemo(() => {
    function lengthOf({ items, month }) {
      if (items) return (width + space.xs) / THUMB_COLUMNS;
      const [monthLine, ageLine] = [month ? typeScale.heading.lineHeight : 0, typeScale.label.lineHeight];
      return textScale * (isStacked ? monthLine + ageLine : Math.max(monthLine, ageLine)) + space.m + space.s;
    }
    let offset = 0;
    return rows.map((row) => {
      const layout = { offset, length: Math.round(lengthOf(row)) };
      offset += layout.length;
      return layout;
    });
  }, [rows, width, isStacked, textScale]);
}

function Heading({ month, age }) {
  const isStacked = useLargeText();
  return (
    <View style={[styles.heading, !isStacked && styles.inOneLine]}>
      {month && (
        <Txt variant="heading" {...HEADING_TEXT}>
          {showMonth(month)}
        </Txt>
      )}
      <Txt variant="label" {...HEADING_TEXT} style={!isStacked && styles.atEnd}>
        {age}
      </Txt>
    </View>
  );
}

const haveSameItems = (one, other) =>
  one.onOpen === other.onOpen &&
  one.items.length === other.items.length &&
  one.items.every((item, index) => item === other.items[index]);

const Squares = memo(function Squares({ items, onOpen }) {
  return (
    <ThumbGrid>
      {items.map(({ key, type, localDate, durationSec }) => (
        <Thumb
          key={key}
          mediaKey={key}
          seconds={durationSec}
          label={`${MEDIA_TYPES[type]}, ${showDate(localDate)}`}
          onPress={() => onOpen(key)}
        />
      ))}
    </ThumbGrid>
  );
}, haveSameItems);

/** A baby's items under their headings, between `header` and `footer`. */
export function AlbumGrid({ baby, items, header, footer, onOpen, ...list }) {
  const rows = useMemo(() => albumRows(baby, items), [baby, items]);
  const layouts = useLayouts(rows);
  const [top, setTop] = useState(0);
  const noteTop = ({ nativeEvent: { layout } }) => layout.height > 0 && setTop(layout.height);
  const renderRow = useCallback(
    ({ item: row, index }) => (
      <View style={{ height: layouts[index].length }}>
        {row.items ? <Squares items={row.items} onOpen={onOpen} /> : <Heading month={row.month} age={row.age} />}
      </View>
    ),
    [layouts, onOpen],
  );
  return (
    <FlatList
      {...list}
      data={rows}
      renderItem={renderRow}
      getItemLayout={(_, index) => ({ index, length: layouts[index].length, offset: top + layouts[index].offset })}
      onEndReachedThreshold={3}
      initialNumToRender={6}
      windowSize={5}
      ListHeaderComponent={<View onLayout={noteTop}>{header}</View>}
      ListFooterComponent={footer}
      ListFooterComponentStyle={styles.footer}
      contentContainerStyle={[pageStyles.content, styles.list]}
    />
  );
}

const styles = StyleSheet.create({
  list: { gap: 0 },
  heading: { marginTop: space.m },
  inOneLine: { flexDirection: 'row', alignItems: 'center' },
  atEnd: { marginLeft: 'auto' },
  footer: { marginTop: space.m },
});
