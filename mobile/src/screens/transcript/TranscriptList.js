import { FlashList } from '@shopify/flash-list';
import { useEffect, useMemo, useRef, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { useColumn } from '../../components/useColumn';
import { space } from '../../theme/tokens';
import { RecordingHeading } from './RecordingHeading';
import { SegmentRow } from './SegmentRow';
import { useReadingOrder } from './useReadingOrder';

const ACTIONS = ['play', 'nameSpeaker', 'correct', 'type', 'save', 'cancel'];
// How far down the window a line is brought, leaving what came before it in sight.
const READING_HEIGHT = 0.25;
// Further than this many rows is too far to scroll.
const NEAR_ROWS = 20;
const ROW = { row: '' };

/** The same functions on every render, each calling the newest, so that rows redraw only when they change. */
function useSteady(actions) {
  const newest = useRef(actions);
  useEffect(() => {
    newest.current = actions;
  });
  return useMemo(
    () => Object.fromEntries(ACTIONS.map((name) => [name, (value) => newest.current[name](value)])),
    [],
  );
}

/** Hours of lines, of which only those in sight are drawn. It scrolls to the row `target.id` when that changes. */
export function TranscriptList({
  rows,
  nameOf,
  target,
  runningId,
  playingId,
  finder,
  correction,
  actions,
  onDrag,
  footer,
}) {
  const list = useRef(null);
  const column = useColumn();
  const onRowsPlaced = useReadingOrder(list);
  const steady = useSteady(actions);
  const [opening, setOpening] = useState({ key: 0, index: undefined });
  const reached = useRef(null);
  useEffect(() => {
    const index = rows.findIndex(({ id }) => id === target?.id);
    if (index < 0 || reached.current === target) return;
    reached.current = target;
    if (Math.abs(index - list.current.getFirstVisibleIndex()) <= NEAR_ROWS) {
      list.current.scrollToIndex({ index, viewPosition: READING_HEIGHT, animated: target.animated });
    } else {
      // Rows never drawn have guessed heights, so a long scroll misses. The list is opened there instead.
      setOpening(({ key }) => ({ key: key + 1, index: Math.max(0, index - 1) }));
    }
  }, [rows, target]);

  const renderItem = ({ item }) => (
    <View style={column} dataSet={ROW}>
      {item.recordingId ? (
        <SegmentRow
          segment={item}
          playing={item.id === playingId}
          pointedAt={item.id === target?.id && !target.animated}
          finder={finder}
          typed={item.id === correction?.segment.id ? correction.text : undefined}
          actions={steady}
        />
      ) : (
        <RecordingHeading recording={item} name={nameOf(item)} running={item.id === runningId} />
      )}
    </View>
  );

  return (
    <FlashList
      key={opening.key}
      ref={list}
      initialScrollIndex={opening.index}
      data={rows}
      renderItem={renderItem}
      keyExtractor={({ id }) => id}
      getItemType={({ recordingId }) => (recordingId ? 'line' : 'recording')}
      onCommitLayoutEffect={onRowsPlaced}
      keyboardShouldPersistTaps="handled"
      onScrollBeginDrag={onDrag}
      {...Platform.select({ web: { onWheel: onDrag, onTouchMove: onDrag } })}
      ListFooterComponent={<View style={[column, styles.footer]}>{footer}</View>}
    />
  );
}

const styles = StyleSheet.create({ footer: { paddingVertical: space.lg } });
