import { useIsFocused } from "@react-navigation/native";
import { useEffect, useRef } from "react";
import { useDispatch, useSelector } from "react-redux";

import { selectSearchText, selectSortMode, selectToday } from "../../store/selectors.js";
import { markExpired } from "../../store/slices/sessionSlice.js";

const MARKED_MS = 2500;
// Well above the toast.
const UPPER_PART = 0.2;

/** A ref for the list: a new day, sort or search starts at the top, and someone just saved comes into view. */
export function useListScrolling(people) {
  const dispatch = useDispatch();
  const list = useRef(null);
  const isFocused = useIsFocused();
  const markedId = useSelector((state) => isFocused && state.session.markedId);
  const markedIndex = markedId ? people.findIndex(({ id }) => id === markedId) : -1;
  const order = useSelector((state) =>
    [selectToday(state), selectSortMode(state), selectSearchText(state)].join(),
  );
  const shownOrder = useRef(order);

  useEffect(() => {
    if (!isFocused) return;
    if (shownOrder.current !== order) list.current.scrollToTop();
    shownOrder.current = order;
  }, [isFocused, order]);

  useEffect(() => {
    if (!markedId) return;
    if (markedIndex >= 0) list.current.scrollToRow(markedIndex, UPPER_PART);
    const timer = setTimeout(() => dispatch(markExpired()), MARKED_MS);
    return () => clearTimeout(timer);
  }, [dispatch, markedId, markedIndex]);

  return list;
}
