import { renderHook } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { useCloseOnLink } from './useCloseOnLink';

test('a sheet closes only once the sheet above it has faded', () => {
  jest.useFakeTimers();
  const closed = [];
  for (const sheet of ['Filters', 'Calendar'])
    renderHook(() => useCloseOnLink(() => closed.push(sheet)));
  for (const [, listener] of Linking.addEventListener.mock.calls) listener();
  jest.advanceTimersByTime(350);
  expect(closed).toEqual(['Calendar']);
  jest.runAllTimers();
  expect(closed).toEqual(['Calendar', 'Filters']);
});
