export const HEADER = Symbol("header");

/**
 * A FlatList can jump to a row that it has not mounted only if it has `getItemLayout`. Rows differ in
 * height, so each counts as `usualHeight` until it reports its own, by the handler `onLayoutOf(id)`.
 */
export function createRowHeights(usualHeight, onChange) {
  const heights = new Map([[HEADER, 0]]);
  let sums;

  function topsOf(people) {
    if (sums?.people === people) return sums.tops;
    const tops = [heights.get(HEADER)];
    people.forEach(({ id }, index) => tops.push(tops[index] + (heights.get(id) ?? usualHeight)));
    sums = { people, tops };
    return tops;
  }

  function record(id, height) {
    // A browser measures the rows of a covered screen as 0.
    if (height === 0) return;
    heights.set(id, height);
    sums = undefined;
    onChange();
  }

  return {
    onLayoutOf: (id) => (event) => record(id, event.nativeEvent.layout.height),
    getItemLayout(people, index) {
      const tops = topsOf(people);
      return { index, offset: tops[index], length: tops[index + 1] - tops[index] };
    },
  };
}
