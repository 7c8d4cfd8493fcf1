import { correctParentheses } from './recognized-text';

test.each([
  ['Code: X4HT9)', 'Code: X4HT9J'],
  ['(code X4HT9) X4HT9)', '(code X4HT9) X4HT9J'],
  ['12345)', '12345)'],
])('reads the recognised words %j as %j', (text, expected) => {
  const { cells } = correctParentheses({
    picture: {},
    cells: text.split(' ').map((word) => ({ text: word })),
  });
  expect(cells.map((cell) => cell.text).join(' ')).toBe(expected);
});
