/** `Map.groupBy`, which Node.js 20 lacks. With thousands of UUID keys a Map is much faster than an object. */
export function groupIntoMap<Key, Item>(
  items: Iterable<Item>,
  getKey: (item: Item) => Key
): Map<Key, Item[]> {
  const groups = new Map<Key, Item[]>();
  for (const item of items) {
    const key = getKey(item);
    const group = groups.get(key);
    if (group) group.push(item);
    else groups.set(key, [item]);
  }
  return groups;
}

/** `Map.prototype.getOrInsertComputed`, which Node.js 20 lacks. */
export function getOrInsert<Key, Value extends object>(
  map: Map<Key, Value>,
  key: Key,
  createValue: () => NoInfer<Value>
): Value {
  const existingValue = map.get(key);
  if (existingValue) return existingValue;
  const value = createValue();
  map.set(key, value);
  return value;
}
