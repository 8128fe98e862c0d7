import { clamp } from "@alpine-tours/core/geo/clamp.js";
import { useCallback, useLayoutEffect, useMemo, useRef, useState } from "react";
import { useWindowDimensions } from "react-native";
import { listGeometry, offsetAfterChange } from "../../utils/listGeometry";

// Mounted beyond each edge, for a fling to run into.
const SPARE_ROWS = 5;

/**
 * Which rows of a long list are mounted: always `size` of them, from `first` on. `section` is the letter at the top.
 * A jump draws its rows before it scrolls, so it never shows a blank. A new `resetKey` goes back to the top; when the
 * `rows` change otherwise, the reader's row stays where it is.
 */
export const useListWindow = ({ rows, letters, metrics: { rowHeight, headerHeight }, resetKey }) => {
  const count = rows.selection.length;
  const scroller = useRef(null);
  const [isCovered, setCovered] = useState(false);
  const [height, setHeight] = useState(useWindowDimensions().height);
  const madeJump = useRef(null);
  // `jump` is a new object for each scroll that is to be made.
  const [view, setView] = useState({ offset: 0, jump: null, resetKey });
  if (view.resetKey !== resetKey) setView({ offset: 0, jump: { y: 0 }, resetKey });

  const geometry = useMemo(
    () => listGeometry({ count, letters, rowHeight, headerHeight }),
    [count, letters, rowHeight, headerHeight]
  );
  // Blank room at the end lets the last letter reach the top like any other.
  const lastTop = letters.length > 0 && geometry.height > height ? geometry.headerTop(letters.length - 1) + height : 0;

  // `view.offset` moves only from row to row.
  const exactOffset = useRef(0);
  const shown = useRef({ rows, geometry, resetKey });
  useLayoutEffect(() => {
    const before = shown.current;
    shown.current = { rows, geometry, resetKey };
    if (before.resetKey !== resetKey || (before.rows === rows && before.geometry === geometry)) return;
    const y = offsetAfterChange(exactOffset.current, before, shown.current);
    if (y === exactOffset.current) return;
    exactOffset.current = y;
    setView(former => ({ ...former, offset: y, jump: { y } }));
  }, [rows, geometry, resetKey]);

  // A browser cannot scroll a screen that lies under another, so the jump waits for it to return.
  useLayoutEffect(() => {
    if (view.jump) exactOffset.current = view.jump.y;
    if (isCovered) return;
    if (view.jump) scroller.current?.scrollTo({ ...view.jump, animated: false });
    madeJump.current = view.jump;
  }, [view.jump, isCovered]);

  const jumpTo = useCallback(
    section => {
      const y = geometry.headerTop(section);
      setView(before => (before.jump?.y === y ? before : { ...before, offset: y, jump: { y } }));
    },
    [geometry]
  );

  // A scroll view may stop a fraction of a point short of where it was sent.
  const sectionAt = offset => geometry.sectionAt(offset + 1);

  // A browser gives a screen that lies under another a height and an offset of 0, which both handlers pass over.
  const onScroll = ({ nativeEvent }) => {
    if (nativeEvent.layoutMeasurement?.height === 0) return;
    const offset = nativeEvent.contentOffset.y;
    const looksSame = other =>
      geometry.placeAt(other) === geometry.placeAt(offset) && sectionAt(other) === sectionAt(offset);
    const made = madeJump.current;
    if (!isCovered) exactOffset.current = offset;
    setView(before => {
      // While the rail is dragged, the last jump's event can arrive with the next jump still to be made.
      const isOutdated = before.jump && before.jump !== made;
      if (isOutdated || before.offset === offset || (looksSame(before.offset) && !before.jump)) return before;
      return { ...before, offset, jump: null };
    });
  };

  const onLayout = ({ nativeEvent: { layout } }) => {
    setCovered(layout.height === 0);
    if (layout.height > 0) setHeight(layout.height);
  };

  const size = Math.min(count, Math.ceil(height / rowHeight) + 1 + 2 * SPARE_ROWS);
  return {
    scroller,
    geometry,
    height,
    contentHeight: Math.max(geometry.height, lastTop),
    size,
    first: clamp(geometry.placeAt(view.offset) - SPARE_ROWS, 0, count - size),
    section: sectionAt(view.offset),
    jumpTo,
    onScroll,
    onLayout,
  };
};
