import { layOutText } from './page-text';

/** A run in a 10 pt font whose characters are 5 pt wide. */
const createRun = (str, x, y, matrix = [10, 0, 0, 10]) => ({
  str,
  width: str.length * 5,
  transform: [...matrix, x, y],
});

test('runs in any order become lines, with each value under its label', () => {
  const runs = [
    createRun('14A', 100, 688),
    createRun('Gate', 50, 700),
    createRun('Thank you', 0, 600),
    createRun('Seat', 100, 701),
    createRun('KC922', 0, 688),
    createRun('Flight', 0, 700),
  ];
  expect(layOutText(runs).split('\n')).toEqual([
    'Flight    Gate      Seat',
    'KC922               14A',
    '',
    'Thank you',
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
  expect(layOutText(runs)).toBe('Поезд 705');
});

test('sideways text is read in its own direction, after the main text', () => {
  const upwards = [0, 10, -10, 0];
  const runs = [
    createRun('14A', 512, 700, upwards),
    createRun('Seat', 500, 700, upwards),
    createRun('Boarding pass', 0, 700),
  ];
  expect(layOutText(runs)).toBe('Boarding pass\n\nSeat\n14A');
});
