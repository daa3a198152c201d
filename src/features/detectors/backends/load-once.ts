/** Keeps what `load` gives for each key. A load that fails is tried again. */
export function loadOnce<Loaded, Key = void>(
  load: (key: Key) => Promise<Loaded>,
): (key: Key) => Promise<Loaded> {
  const loads = new Map<Key, Promise<Loaded>>();
  return (key) => {
    const loading =
      loads.get(key) ??
      load(key).catch((error: unknown) => {
        loads.delete(key);
        throw error;
      });
    loads.set(key, loading);
    return loading;
  };
}
