import { joinCellTexts, listPageCells } from './page-text';

/** A run in a 10 pt font whose characters are 5 pt wide. */
const createRun = (str, x, y, matrix = [10, 0, 0, 10]) => ({
  str,
  width: str.length * 5,
  transform: [...matrix, x, y],
});

test('a run becomes a cell whose top grows down the page', () => {
  expect(listPageCells([createRun('14A', 100, 688), createRun('Flight', 20, 700)])).toEqual([
    { text: '14A', left: 80, top: 12, width: 15, height: 10 },
    { text: 'Flight', left: 0, top: 0, width: 30, height: 10 },
  ]);
});

test('parts of a word are joined, words are spaced, and overprinted text appears once', () => {
  const runs = [
    createRun('По', 0, 0),
    createRun('езд', 10.4, 0),
    createRun(' ', 25, 0),
    createRun('705', 29, 0),
    createRun('705', 29.3, 0),
  ];
  expect(joinCellTexts(listPageCells(runs))).toBe('Поезд 705');
});

test('sideways text is read in its own direction, after the main text', () => {
  const upwards = [0, 10, -10, 0];
  const runs = [
    createRun('14A', 512, 700, upwards),
    createRun('Seat', 500, 700, upwards),
    createRun('Boarding pass', 0, 700),
  ];
  expect(listPageCells(runs).map(({ text, top }) => [text, Math.round(top)])).toEqual([
    ['Boarding pass', 0],
    ['14A', 122],
    ['Seat', 110],
  ]);
});
