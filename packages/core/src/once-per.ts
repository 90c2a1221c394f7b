import { entryIn } from './entry-in';

/** Works something out once for each key, and lets it go with the key. */
export function oncePer<Key extends object, Value>(make: (key: Key) => Value): (key: Key) => Value {
  const made = new WeakMap<Key, Value>();
  return (key) => entryIn(made, key, make);
}
