/** Commas part the choices, except one between digits, as in "0,5 l". */
export function splitChoices(typed: string) {
  const isOnlyNumbers = /^\d+(,\d+)+$/.test(typed.trim());
  const choices = typed.split(isOnlyNumbers ? "," : /[，、;]|,(?!\d)|(?<!\d),/);
  return [...new Set(choices.map((choice) => choice.trim().replace(/\s+/g, " ")).filter(Boolean))];
}

/** "L" is short for "Large", but "1" is not for "10". */
const isShortFor = (short: string, long: string) =>
  long.toLowerCase().startsWith(short.toLowerCase()) && !/^[.,]?\d/.test(long.slice(short.length));

/** For each of an option's choices, the earlier one that it is: by its name, its short form, or its place in the list. */
export function traceChoices(earlier: string[], choices: string[]) {
  const origins = new Map<string, string>();
  const likenesses: ((choice: string, old: string) => boolean)[] = [
    (choice, old) => choice === old,
    (choice, old) => choice.toLowerCase() === old.toLowerCase(),
    (choice, old) => isShortFor(choice, old) || isShortFor(old, choice),
    (choice, old) => choices.length === earlier.length && choices.indexOf(choice) === earlier.indexOf(old),
  ];
  for (const areAlike of likenesses) {
    const taken = new Set(origins.values());
    const open = choices.filter((choice) => !origins.has(choice));
    for (const choice of open) {
      const [old, rival] = earlier.filter((candidate) => !taken.has(candidate) && areAlike(choice, candidate));
      if (old && !rival && open.filter((other) => areAlike(other, old)).length === 1) origins.set(choice, old);
    }
  }
  return origins;
}
