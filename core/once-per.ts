/** Works a value out once for each object. Stores replace their records rather than change them. */
export function oncePer<Key extends object, Value>(compute: (key: Key) => Value) {
  const values = new WeakMap<Key, Value>();
  return (key: Key): Value => {
    const value = values.get(key) ?? compute(key);
    values.set(key, value);
    return value;
  };
}
