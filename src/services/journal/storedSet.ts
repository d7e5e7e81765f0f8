import type { Staging } from './staging';

/** Names, one to a line, spread over keys by `shardOf` so that adding one rewrites few. */
export function storedSet(
  storage: Staging,
  keys: readonly string[],
  shardOf: (name: string) => number = () => 0,
) {
  const namesIn = (text: string | null) => text?.split('\n') ?? [];

  const changing = (change: 'add' | 'delete') => async (names: readonly string[]) => {
    for (const shard of new Set(names.map(shardOf))) {
      const key = keys[shard]!;
      const held = new Set(namesIn(await storage.get(key)));
      const { size } = held;
      for (const name of names) if (shardOf(name) === shard) held[change](name);
      if (held.size !== size) storage.set(key, [...held].join('\n') || null);
    }
  };

  return {
    read: async () => (await storage.read(keys)).flatMap(namesIn),
    add: changing('add'),
    remove: changing('delete'),
  };
}
