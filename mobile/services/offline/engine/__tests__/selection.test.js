import * as fc from "fast-check";
import { visibleBbox } from "../../../../utils/map-view/camera.js";
import { dragCorner, firstSelection, selectionBbox } from "../selection.js";

const SIZE = { width: 390, height: 520 };
const CAMERA = { center: [9.6, 47.1], zoom: 12 };

test("dragging a corner moves its two edges and no other", () => {
  const before = firstSelection(SIZE);
  const after = dragCorner(before, "ne", { dx: 10, dy: -20 }, SIZE);
  expect(after).toEqual({ ...before, right: before.right + 10, top: before.top - 20 });
});

test("however it is dragged, the box has an area and lies within the view", () => {
  const move = fc.integer({ min: -600, max: 600 });
  const drags = fc.array(fc.record({ corner: fc.constantFrom("nw", "ne", "sw", "se"), dx: move, dy: move }));
  const view = visibleBbox(CAMERA, SIZE);
  const property = fc.property(drags, steps => {
    const selection = steps.reduce((box, step) => dragCorner(box, step.corner, step, SIZE), firstSelection(SIZE));
    const [west, south, east, north] = selectionBbox(selection, CAMERA);
    return view[0] < west && west < east && east < view[2] && view[1] < south && south < north && north < view[3];
  });
  expect(fc.check(property, { seed: 47 }).counterexample).toBeNull();
});
