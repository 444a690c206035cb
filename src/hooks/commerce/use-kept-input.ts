import { useEffect, useState } from "react";

/**
 * A form's input, kept in this tab until it is saved or given up, so that leaving the page loses nothing. Only the
 * fields that were changed are kept: the others are always as `saved` has them. For forms that the server doesn't render.
 */
export function useKeptInput<Input extends object>(subject: string, saved: Input) {
  const key = `porchlight:input:${subject}`;
  const [found] = useState(() => read<Input>(key));
  const [changes, setChanges] = useState(found);
  const [isRestored, setIsRestored] = useState(found !== null);
  const [isForgotten, setIsForgotten] = useState(false);
  useEffect(() => write(key, isForgotten ? null : changes), [key, changes, isForgotten]);

  return {
    isRestored,
    input: { ...saved, ...changes },
    change: (next: Partial<Input> | ((input: Input) => Partial<Input>)) =>
      setChanges((earlier) => ({
        ...earlier,
        ...(typeof next === "function" ? next({ ...saved, ...earlier }) : next),
      })),
    /** Leaves the form as it looks, for the moment until the next page comes. */
    forget: () => setIsForgotten(true),
    discard() {
      setChanges(null);
      setIsRestored(false);
    },
  };
}

function read<Input>(key: string): Partial<Input> | null {
  try {
    return JSON.parse(sessionStorage.getItem(key) ?? "null");
  } catch {
    return null;
  }
}

function write(key: string, changes: object | null) {
  try {
    if (changes) sessionStorage.setItem(key, JSON.stringify(changes));
    else sessionStorage.removeItem(key);
  } catch {
    // Storage that is full or turned off must not stop the form.
  }
}
