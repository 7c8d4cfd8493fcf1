import { openSqliteConnection } from '../../test/support/sqlite-connection';
import { describeFailure } from './describe-failure';
import { getTranslate } from './i18n';

const t = getTranslate('en');
const OUT_OF_SPACE_MESSAGE = 'There is no space left, so free some first. Try again.';

test('a full SQLite database is named as the cause, also through a wrapping error', async () => {
  const connection = await openSqliteConnection();
  await connection.execute('PRAGMA max_page_count = 1');
  const cause = await connection.execute('CREATE TABLE items (value)').catch((error) => error);
  expect(describeFailure(t, new Error('Failed query', { cause }), 'Try again.')).toBe(OUT_OF_SPACE_MESSAGE);
});

test.each([
  [new Error('write failed: ENOSPC (No space left on device)'), OUT_OF_SPACE_MESSAGE],
  [new Error('FOREIGN KEY constraint failed'), 'Try again.'],
  [new TypeError('undefined is not a function'), 'Try again.'],
  [undefined, 'Try again.'],
])('%s is described as "%s"', (error, expectedMessage) => {
  expect(describeFailure(t, error, 'Try again.')).toBe(expectedMessage);
});
