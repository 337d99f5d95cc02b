// FlashList, as every list in the app uses it. It tells a row's controls when the row has moved.
import { FlashList } from "@shopify/flash-list";
import { use, useCallback, useLayoutEffect, useRef } from "react";
import { StyleSheet, View } from "react-native";
import { isNoticeableMove } from "./strayTaps.js";
import { LastMoveContext } from "./useMeantPress.js";

/** Gives `lastMoveAt()`, which counts the moves of what lies around too, and `noteOffset(pt)`. */
function useMoves() {
  const lastOuterMoveAt = use(LastMoveContext);
  const last = useRef({ offsetPt: null, movedAt: -Infinity });
  const noteOffset = useCallback((offsetPt) => {
    const before = last.current;
    const hasMoved = before.offsetPt !== null && isNoticeableMove(before.offsetPt, offsetPt);
    last.current = { offsetPt, movedAt: hasMoved ? performance.now() : before.movedAt };
  }, []);
  const lastMoveAt = useCallback(
    () => Math.max(last.current.movedAt, lastOuterMoveAt()),
    [lastOuterMoveAt],
  );
  return { lastMoveAt, noteOffset };
}

/** Every list is one column, so a cell needs no more of FlashList's style than its top. */
function Cell({ index, onLayout, style: { top }, ...view }) {
  const { lastMoveAt, noteOffset } = useMoves();
  useLayoutEffect(() => noteOffset(top), [noteOffset, top]);

  // A size can be reported after its row has gone or moved, and FlashList throws on the old index.
  const current = useRef(null);
  useLayoutEffect(() => {
    current.current = onLayout;
    return () => {
      current.current = null;
    };
  }, [onLayout]);

  return (
    <LastMoveContext value={lastMoveAt}>
      <View
        {...view}
        style={[styles.cell, { top }]}
        onLayout={(event) => current.current?.(event)}
      />
    </LastMoveContext>
  );
}

/** `ListHeaderComponent` is an element. As it grows or shrinks, every row moves. */
export function RecyclingList({ ListHeaderComponent: header, ...props }) {
  const lastOuterMoveAt = use(LastMoveContext);
  const { lastMoveAt, noteOffset } = useMoves();
  const measuredHeader = header && (
    <LastMoveContext value={lastOuterMoveAt}>
      <View onLayout={({ nativeEvent }) => noteOffset(nativeEvent.layout.height)}>{header}</View>
    </LastMoveContext>
  );
  return (
    <LastMoveContext value={lastMoveAt}>
      <FlashList CellRendererComponent={Cell} ListHeaderComponent={measuredHeader} {...props} />
    </LastMoveContext>
  );
}

const styles = StyleSheet.create({ cell: { position: "absolute", left: 0, right: 0 } });
