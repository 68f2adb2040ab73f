import { useEffect, useState } from 'react';
import { deviceDate } from '#core/calendar.js';
import { onWake } from '../services/device/lifecycle/wake';

function useClockReading(read, everyMs) {
  const [reading, setReading] = useState(read);
  useEffect(() => {
    const tick = () => setReading(read());
    const timer = setInterval(tick, everyMs);
    const stopListening = onWake(tick);
    return () => {
      clearInterval(timer);
      stopListening();
    };
  }, [read, everyMs]);
  return reading;
}

const readNow = () => Date.now();
export const today = () => deviceDate(Date.now());

export const useNow = (everyMs = 20_000) => useClockReading(readNow, everyMs);
export const useToday = () => useClockReading(today, 20_000);
