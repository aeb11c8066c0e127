import { useEffect, useState } from 'react';
import { subscribeToForeground } from '../../utils/appState';

/** A time within the current day. It updates at midnight and on a return to the foreground. */
export function useToday(): Date {
  const [today, setToday] = useState(() => new Date());

  useEffect(() => {
    const updateToday = () => setToday(new Date());
    const midnightMs = new Date(today).setHours(24, 0, 0, 0);
    const timeout = setTimeout(updateToday, midnightMs - Date.now());
    // Timers are suspended in the background.
    const unsubscribe = subscribeToForeground(updateToday);
    return () => {
      clearTimeout(timeout);
      unsubscribe();
    };
  }, [today]);

  return today;
}
