import { otherRescueNumbers } from "../services/emergency/rescueNumbers";

test.each([
  ["112", "AT-07-14", ["140"]],
  ["112", "AT-08-01", ["144"]],
  ["112", "DE-BY-30", []],
  ["112", "IT-32-BZ-01", []],
  ["112", undefined, ["140", "144"]],
  ["140", "AT-07-14", ["112"]],
])("beside %s, region %s offers %j", (main, regionId, numbers) => {
  expect(otherRescueNumbers(main, regionId).map(({ number }) => number)).toEqual(numbers);
});
