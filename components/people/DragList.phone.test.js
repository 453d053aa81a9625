import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { Pressable, ScrollView, View } from "react-native";
import { GestureDetector, State } from "react-native-gesture-handler";
import { getAnimatedStyle, ReducedMotionConfig, ReduceMotion } from "react-native-reanimated";

import { family } from "../../testing/people.js";
import { wait } from "../../testing/renderApp.js";
import DragList from "./DragList.js";

const ROW_HEIGHT = 80;
const PEOPLE = family(5);

// A phone runs Reanimated's pending updates on every frame. Jest has to be told to.
async function settleFrames() {
  for (let frame = 0; frame < 30; frame += 1) {
    act(() => globalThis.__mapperRun?.());
    await wait(16);
  }
}

const renderRow = (person, lift) => <Pressable testID={person.id} onPressIn={lift} />;

const layOut = (element, y, height) =>
  fireEvent(element, "layout", { nativeEvent: { layout: { x: 0, y, width: 390, height } } });

function cellOf(person) {
  let cell = screen.getByTestId(person.id);
  while (!cell.props.jestAnimatedStyle) cell = cell.parent;
  return cell;
}

const displacements = () =>
  PEOPLE.map((person) =>
    Math.round(Math.abs(getAnimatedStyle(cellOf(person)).transform[0].translateY)),
  );

async function openList({ motion, listHeight }) {
  const onMove = jest.fn();
  render(
    <>
      <ReducedMotionConfig mode={motion} />
      <DragList people={PEOPLE} renderRow={renderRow} onMove={onMove} topRowRef={{ current: 0 }} />
    </>,
  );
  const detector = () => screen.UNSAFE_getByType(GestureDetector);
  const scroller = screen.UNSAFE_getByType("RCTScrollView");
  layOut(detector().children[0].findByType("View"), 0, listHeight);
  layOut(scroller, 0, listHeight);
  fireEvent(scroller, "contentSizeChange", 390, PEOPLE.length * ROW_HEIGHT);
  PEOPLE.forEach((person, index) => {
    const y = index * ROW_HEIGHT;
    View.prototype.measureLayout.mockImplementationOnce((_, done) => done(0, y, 390, ROW_HEIGHT));
    layOut(cellOf(person), y, ROW_HEIGHT);
    layOut(screen.getByTestId(person.id), 0, ROW_HEIGHT);
  });
  await settleFrames();

  async function pan(callback, y = 0, state = State.ACTIVE) {
    const event = { state, absoluteY: y, translationY: y };
    act(() => void detector().props.gesture.handlers[callback](event));
    await settleFrames();
  }
  async function lift(person) {
    await pan("onBegin", 0, State.BEGAN);
    await pan("onTouchesDown");
    fireEvent(screen.getByTestId(person.id), "pressIn");
    await settleFrames();
  }
  return { pan, lift, onMove };
}

// Reanimated warns whenever the system's setting is overridden.
beforeEach(() => void jest.spyOn(console, "warn").mockImplementation(() => {}));
afterEach(settleFrames);

// Only on phones does a cell keep its last offset after a drop, so browsers cannot show these two.
test("under Reduce Motion, a row that made way returns when the drag retreats", async () => {
  const { pan, lift, onMove } = await openList({ motion: ReduceMotion.Always, listHeight: 700 });
  await lift(PEOPLE[1]);
  await pan("onUpdate", 2 * ROW_HEIGHT);
  expect(displacements()).toEqual([0, 2 * ROW_HEIGHT, ROW_HEIGHT, ROW_HEIGHT, 0]);

  await pan("onUpdate", ROW_HEIGHT);
  await pan("onEnd", ROW_HEIGHT, State.END);
  expect(onMove).toHaveBeenCalledWith(1, 2);
  expect(displacements().slice(3)).toEqual([0, 0]);
});

test("a half-hidden row that is lifted and not moved returns to its place", async () => {
  const listHeight = 4.75 * ROW_HEIGHT;
  const { pan, lift } = await openList({ motion: ReduceMotion.Never, listHeight });
  await lift(PEOPLE[4]);
  expect(displacements()).toEqual([0, 0, 0, 0, ROW_HEIGHT / 4]);

  await pan("onTouchesUp");
  expect(displacements()).toEqual([0, 0, 0, 0, 0]);
});

describe("a long list that opens far down", () => {
  const people = family(500);
  const { scrollTo } = ScrollView.prototype;
  const scroller = () => screen.UNSAFE_getByType("RCTScrollView");
  const scrolledTo = () => scrollTo.mock.lastCall[0].y;

  async function measureFirstRow(height) {
    layOut(screen.getByTestId(people[0].id), 0, height);
    await settleFrames();
  }

  beforeEach(async () => {
    scrollTo.mockClear();
    render(<DragList people={people} renderRow={renderRow} topRowRef={{ current: 400 }} />);
    await settleFrames();
  });

  test("is shown and scrolled, even if no row is ever measured", () => {
    expect(screen.getByTestId(people[0].id)).toBeVisible();
    expect(screen.getAllByTestId(/./).length).toBeLessThan(50);
    expect(scrolledTo()).toBeGreaterThan(400 * ROW_HEIGHT);
  });

  test("is not pulled back by a row that a screen reader scrolls to much later", async () => {
    await wait(5000);
    scrollTo.mockClear();
    await measureFirstRow(ROW_HEIGHT);
    expect(scrollTo).not.toHaveBeenCalled();
  });

  test.each([
    ["stays at its row when one above grows", () => {}, 22],
    ["is not pulled back once it is touched", () => fireEvent(scroller(), "touchStart"), 0],
    ["is not pulled back two seconds later", () => wait(2000), 0],
  ])("%s", async (_, meanwhile, shift) => {
    await measureFirstRow(ROW_HEIGHT);
    const before = scrolledTo();
    await meanwhile();
    await measureFirstRow(ROW_HEIGHT + 22);
    expect(scrolledTo()).toBe(before + shift);
  });
});
