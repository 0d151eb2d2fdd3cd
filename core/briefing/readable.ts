/** Stands for stored data that could not be read, which must never be sent as "none". */
export const UNREAD = 'could not be read just now';
export type Readable<Value> = Value | typeof UNREAD;

export const readOr = <Value>(read: Readable<Value>, fallback: Value): Value =>
  read === UNREAD ? fallback : read;
