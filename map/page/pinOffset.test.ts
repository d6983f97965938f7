import {calculatePinOffset} from './pinOffset';

const SIZE = {width: 320, height: 460};
const INSETS = {top: 50, bottom: 100, toolsWidth: 56, toolsHeight: 90};

// The label "−65 m" extends 38.5 points to each side of its pin, and 44 points above it.
test.each([
  ['in the open does not move the map', 160, 200, [0, 0]],
  ['under the card moves above it', 160, 400, [0, 58]],
  ['with its label under the chips moves below them', 160, 60, [0, -34]],
  ['with its label under the tools moves below them', 255, 160, [0, -24]],
  ['beside the tools does not move the map', 200, 100, [0, 0]],
  ['with its label past the left edge moves right', 10, 200, [-28.5, 0]],
  ['with its label past the right edge moves left', 310, 300, [28.5, 0]],
])('a pin %s', (_, x, y, expectedOffset) => {
  expect(calculatePinOffset([{x, y, label: '−65 m'}], SIZE, INSETS)).toEqual(expectedOffset);
});

test.each([
  ['taller', {x: 100, y: 60}, {x: 100, y: 400}],
  ['wider', {x: 2, y: 250}, {x: 318, y: 250}],
])('a line that is %s than the open area has no offset', (_, start, end) => {
  const pins = [
    {...start, label: 'A'},
    {...end, label: 'B'},
  ];

  expect(calculatePinOffset(pins, SIZE, INSETS)).toBeNull();
});
