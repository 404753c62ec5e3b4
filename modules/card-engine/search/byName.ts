import { nameKey } from '../model/text';

/** Things with a name that is the query, then one that begins with it, then one that holds it. */
export function byName<Item extends { names: string[] }>(items: Item[], query: string): Item[] {
  const typed = nameKey(query);
  const keyed = items.map(item => ({ item, keys: item.names.map(nameKey) }));
  const matches = [
    (key: string) => key === typed,
    (key: string) => key.startsWith(typed),
    (key: string) => key.includes(typed),
  ].flatMap(test => keyed.filter(({ keys }) => keys.some(test)));
  return [...new Set(matches.map(({ item }) => item))];
}
