import { useEffect, useState } from 'react';

interface Countdown {
  remainingSeconds: number;
  restart(seconds: number): void;
}

/** Reads the clock rather than counting ticks, since timers pause in the background. */
export function useCountdown(initialSeconds: number): Countdown {
  const [remainingSeconds, setRemainingSeconds] = useState(initialSeconds);
  const [deadlineMs, setDeadlineMs] = useState(
    () => Date.now() + initialSeconds * 1000,
  );
  const isRunning = remainingSeconds > 0;

  useEffect(() => {
    if (!isRunning) {
      return;
    }
    const timer = setInterval(
      () =>
        setRemainingSeconds(
          Math.max(0, Math.round((deadlineMs - Date.now()) / 1000)),
        ),
      1000,
    );
    return () => clearInterval(timer);
  }, [deadlineMs, isRunning]);

  return {
    remainingSeconds,
    restart(seconds) {
      setDeadlineMs(Date.now() + seconds * 1000);
      setRemainingSeconds(seconds);
    },
  };
}
