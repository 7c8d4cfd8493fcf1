import { act, renderHook } from '@testing-library/react-native';
import { LOAD_TIMEOUT_MS, useItemsInLoadOrder } from './use-items-in-load-order';

const ITEMS = ['heading', 'late card', 'late offer', 'row'];

const renderItems = () =>
  renderHook((items: string[]) => useItemsInLoadOrder(items, String, (item) => item.startsWith('late')), {
    initialProps: ITEMS,
  });

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test('lists an item once those above it have loaded, and never hides it again', async () => {
  const { result, rerender } = await renderItems();
  expect(result.current.shownItems).toEqual(['heading', 'late card']);
  await act(() => result.current.markLoaded('late card'));
  expect(result.current.shownItems).toEqual(['heading', 'late card', 'late offer']);
  await act(() => result.current.markLoaded('late offer'));
  expect(result.current.shownItems).toEqual(ITEMS);

  await rerender(['late addition', ...ITEMS]);
  expect(result.current.shownItems).toEqual(['late addition', ...ITEMS]);
});

test('lists every item after the timeout when one never loads', async () => {
  const { result } = await renderItems();
  await act(() => jest.advanceTimersByTime(LOAD_TIMEOUT_MS));
  expect(result.current.shownItems).toEqual(ITEMS);
});
