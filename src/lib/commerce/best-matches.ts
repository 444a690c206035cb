import { searchable } from "@/lib/sites/names";

export interface NamedEntry {
  id: string;
  name: string;
  /** What else people call it. These count only when typed in full. */
  aliases?: string[];
}

const keyOf = (text: string) => searchable(text).replaceAll(".", "").trim();

/** The entries that a search finds: whole names first, then names that begin so, then words that do, then the rest. */
export function bestMatches(entries: NamedEntry[], query: string) {
  const wanted = keyOf(query);
  if (!wanted) return entries;
  function rankOf({ name, aliases = [] }: NamedEntry) {
    const key = keyOf(name);
    const isWhole = key === wanted || aliases.map(keyOf).includes(wanted);
    return [isWhole, key.startsWith(wanted), key.includes(` ${wanted}`), key.includes(wanted)].indexOf(true);
  }
  return entries
    .map((entry) => ({ entry, rank: rankOf(entry) }))
    .filter(({ rank }) => rank >= 0)
    .sort((a, b) => a.rank - b.rank)
    .map(({ entry }) => entry);
}
