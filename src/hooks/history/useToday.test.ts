import { act, renderHook } from '@testing-library/react-native';
import { useToday } from './useToday';

it('moves to the next day at midnight', () => {
  jest.setSystemTime(new Date('2027-01-14T23:59'));
  const { result } = renderHook(useToday);

  act(() => jest.advanceTimersByTime(60_000));

  expect(result.current.getDate()).toBe(15);
});
