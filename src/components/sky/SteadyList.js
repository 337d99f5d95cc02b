// A live list that holds its order under a finger. The figures in its rows keep moving.
import { createContext, use, useEffect, useMemo, useState } from "react";
import { StyleSheet, View } from "react-native";
import { useInTurn } from "../../hooks/useInTurn.js";
import { spacing } from "../../theme.js";
import { KeptPlace } from "../kit/KeptPlace";
import { RecyclingList } from "../kit/RecyclingList.js";

// Long enough for a finger that lifts from a scroll to come down on a row.
export const SETTLE_MS = 1200;
const DRAW_DISTANCE_PT = 60;
const STEADY_KINDS = ["row", "nearest", "coming", "next"];
const LARGE_KINDS = ["nearest", "coming"];
const LARGE_WEIGHT = 3;
const FIRST_COUNT = 4;
const NO_ITEMS = [];

const CellsContext = createContext(null);

// Rows are meant to change places, so the list must not scroll to follow one.
const STAY_PUT = { disabled: true };

/** An item that brings its own element. `subject` names what it shows, which a finger then holds. */
export const cardItem = (kind, element, subject = "") => ({
  kind,
  key: `${kind} ${subject}`,
  element,
});

const keyOf = ({ key }) => key;
const kindOf = ({ kind }) => kind;

/** Says through `setIsHeld` whether a finger is on the list, or has only just left it. */
function watchTouches(setIsHeld) {
  let timer;
  let isDown = false;
  const cancel = () => clearTimeout(timer);
  function settle() {
    cancel();
    if (!isDown) timer = setTimeout(() => setIsHeld(false), SETTLE_MS);
  }
  function press() {
    isDown = true;
    cancel();
    setIsHeld(true);
  }
  function lift() {
    isDown = false;
    settle();
  }
  const handlers = {
    onTouchStart: press,
    onTouchEnd: lift,
    onTouchCancel: lift,
    onPointerDown: press,
    onPointerUp: lift,
    onPointerLeave: lift,
  };
  function onScroll() {
    setIsHeld(true);
    settle();
  }
  return { handlers, onScroll, cancel };
}

function useSteadyItems(items, isHeld, order) {
  const [held, setHeld] = useState(null);
  if (isHeld && held?.order !== order) setHeld({ items, order });
  if (!isHeld && held) setHeld(null);
  return useMemo(() => {
    if (held?.order !== order) return items;
    const latest = new Map(items.map((item) => [item.key, item]));
    return held.items.map((item) => latest.get(item.key) ?? item);
  }, [items, held, order]);
}

/** FlashList takes in its data while rendering, and fails if that render is set aside for another. */
function useCommitted(value) {
  const [committed, setCommitted] = useState(value);
  // eslint-disable-next-line react-hooks/set-state-in-effect -- The second render is the purpose.
  useEffect(() => setCommitted(value), [value]);
  return committed;
}

/**
 * What FlashList is given: each item's `key` and `kind`, in an array that changes only with their
 * order. The figures reach the cells by context, so that the list need not be drawn again for them.
 */
function useOutline(items) {
  const [outline, setOutline] = useState(NO_ITEMS);
  const isSame =
    outline.length === items.length && items.every(({ key }, at) => key === outline[at].key);
  if (isSame) return outline;
  const known = new Map(outline.map((entry) => [entry.key, entry]));
  const next = items.map(({ key, kind }) => known.get(key) ?? { key, kind });
  setOutline(next);
  return next;
}

/**
 * A cell that is given another item is measured at once. One whose height seldom changes with its
 * item may still wait its turn, unless the user is scrolling to it.
 */
function Cell({ entry: { key, kind } }) {
  const { itemsByKey, renderItem, order, isHeld, placeholderOf } = use(CellsContext);
  // An item that has left is missing for one commit, until the outline has followed.
  const item = itemsByKey.get(key);
  const latest = useMemo(() => ({ item, order, renderItem }), [item, order, renderItem]);
  const mayWait = STEADY_KINDS.includes(kind) && !isHeld;
  const placeholder = isHeld ? undefined : placeholderOf?.(kind);
  const drawn = useInTurn(latest, {
    first: placeholder ? { item, order, renderItem: () => placeholder } : latest,
    weight: LARGE_KINDS.includes(kind) ? LARGE_WEIGHT : 1,
    isUrgent: (former) => former.order !== order || (former.item?.key !== key && !mayWait),
  });
  return useMemo(() => drawn.item && drawn.renderItem(drawn.item), [drawn]);
}

const renderCell = ({ item }) => <Cell entry={item} />;

/**
 * Each item has a `key` and a `kind`. A change of `order` is the user's own, and shows at once.
 * `placeholderOf(kind)` may give what a new cell shows until its turn.
 */
export function SteadyList({ items, order = "", stickyKey, placeholderOf, renderItem, ...list }) {
  const [isHeld, setIsHeld] = useState(false);
  const [touches] = useState(() => watchTouches(setIsHeld));
  useEffect(() => touches.cancel, [touches]);
  const shown = useSteadyItems(items, isHeld, order);
  const itemsByKey = useMemo(() => new Map(shown.map((item) => [item.key, item])), [shown]);
  const cells = useMemo(
    () => ({ itemsByKey, order, renderItem, isHeld, placeholderOf }),
    [itemsByKey, order, renderItem, isHeld, placeholderOf],
  );
  // A first layout cannot be paused, so it is of the first few items, and the rest follow.
  const count = useInTurn(Infinity, { first: FIRST_COUNT });
  const outline = useCommitted(useOutline(shown.slice(0, count)));
  const stickyIndex = outline.findIndex(({ key }) => key === stickyKey);
  const stickyIndices = useMemo(() => (stickyIndex < 0 ? undefined : [stickyIndex]), [stickyIndex]);

  return (
    <View style={styles.fill} {...touches.handlers}>
      <KeptPlace>
        <CellsContext value={cells}>
          <RecyclingList
            data={outline}
            stickyHeaderIndices={stickyIndices}
            renderItem={renderCell}
            keyExtractor={keyOf}
            getItemType={kindOf}
            drawDistance={DRAW_DISTANCE_PT}
            maintainVisibleContentPosition={STAY_PUT}
            onScroll={touches.onScroll}
            contentContainerStyle={styles.content}
            {...list}
          />
        </CellsContext>
      </KeptPlace>
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  content: { paddingBottom: spacing.open },
});
