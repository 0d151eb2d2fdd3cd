import { useState } from 'react';

/** Keeps what has just been deleted in view while its screen slides away. */
export function useLastSeen<Value>(value: Value): Value {
  const [lastSeen, setLastSeen] = useState(value);
  if (value && value !== lastSeen) setLastSeen(value);
  return value ?? lastSeen;
}
