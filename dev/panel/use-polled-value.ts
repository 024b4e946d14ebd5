import { useEffect, useEffectEvent, useState } from 'react';

const POLL_INTERVAL_MS = 150;

/** Follows state of a stand-in that has no change event. */
export function usePolledValue<Value>(readValue: () => Value): Value {
  const [value, setValue] = useState(readValue);
  const updateValue = useEffectEvent(() => setValue(readValue()));
  useEffect(() => {
    const timer = setInterval(() => updateValue(), POLL_INTERVAL_MS);
    return () => clearInterval(timer);
  }, []);
  return value;
}
