import { useEffect, useState } from 'react';

const countSecondsUntil = (deadline: number) =>
  Math.max(0, Math.ceil((deadline - Date.now()) / 1000));

/** Counts down by the clock, since timers stop while the user is in the mail app. */
export const useSecondsUntil = (deadline: number): number => {
  const [countdown, setCountdown] = useState({ deadline, seconds: countSecondsUntil(deadline) });
  useEffect(() => {
    const timer = setInterval(() => {
      const seconds = countSecondsUntil(deadline);
      setCountdown({ deadline, seconds });
      if (seconds === 0) clearInterval(timer);
    }, 1000);
    return () => clearInterval(timer);
  }, [deadline]);
  return countdown.deadline === deadline ? countdown.seconds : countSecondsUntil(deadline);
};
