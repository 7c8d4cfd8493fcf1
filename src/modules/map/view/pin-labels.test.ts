import { computeViewport } from './camera';
import { layOutPinLabels } from './pin-labels';

const DEGREES_PER_POINT = 360 / (512 * 2 ** 15);
const LAYOUT = { width: 400, height: 600, topInset: 100, bottomInset: 100 };

// prettier-ignore
test.each([
  ['a lone pin', [[0, 0]], [1]],
  ['a pin at the right edge', [[170, 0]], [-1]],
  ['a row of pins', [[-50, 0], [0, 0], [50, 0]], [-1, null, 1]],
  ['two pins that share one gap', [[30, 0], [175, 5]], [1, null]],
  ['a pin under a card', [[0, 250]], [null]],
])('%s gets labels only where there is room', (_title, points, expectedSides) => {
  for (const lon of [0, 180]) {
    const markers = points.map(([x, y]) => ({
      text: 'Golden Roof',
      coordinates: { lon: -lon + x * DEGREES_PER_POINT, lat: y * DEGREES_PER_POINT },
    }));
    const labels = layOutPinLabels(markers, computeViewport({ center: { lat: 0, lon }, zoom: 15 }, LAYOUT));
    expect(labels.map((label) => label && Math.sign(label.offsetX))).toEqual(expectedSides);
  }
});
