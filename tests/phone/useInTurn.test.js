// A large change is drawn a few parts at a time, and every part ends up current.
import { act, render, screen } from "@testing-library/react-native";
import { Profiler, useLayoutEffect } from "react";
import { Text } from "react-native";
import { useInTurn, WHOLE_TURN } from "../../src/hooks/useInTurn.js";

const PART_COUNT = 3 * WHOLE_TURN;

function Part({ value, onDrawn, ...options }) {
  const drawn = useInTurn(value, { weight: 1, ...options });
  useLayoutEffect(() => onDrawn(drawn), [drawn, onDrawn]);
  return <Text>{drawn}</Text>;
}

/** `commits` lists, for each commit that drew anything, the values that it drew. */
function renderParts(options) {
  const commits = [];
  let drawn = [];
  const onDrawn = (value) => void drawn.push(value);
  function onCommit() {
    if (drawn.length > 0) commits.push(drawn);
    drawn = [];
  }
  const partsOf = (value, count = PART_COUNT) => (
    <Profiler id="parts" onRender={onCommit}>
      {Array.from({ length: count }, (_, index) => (
        <Part key={index} {...{ value, onDrawn, ...options }} />
      ))}
    </Profiler>
  );
  render(partsOf("old"));
  commits.length = 0;
  return { commits, show: (...props) => act(async () => screen.rerender(partsOf(...props))) };
}

const turnOf = (value) => Array(WHOLE_TURN).fill(value);

test("no commit draws more than a turn's worth", async () => {
  const { commits, show } = renderParts();
  await show("new");
  expect(commits).toEqual([turnOf("new"), turnOf("new"), turnOf("new")]);
});

test("what will not do is redrawn at once", async () => {
  const { commits, show } = renderParts({ isUrgent: (drawn) => drawn === "old" });
  await show("new");
  expect(commits).toEqual([Array(PART_COUNT).fill("new")]);
});

test("parts that go and come keep no other waiting", async () => {
  const { show } = renderParts();
  await show("new");
  await show("old", 2);
  await show("last");
  expect(screen.getAllByText("last")).toHaveLength(PART_COUNT);
});
