export interface ProductOption {
  option: string;
  choices: string[];
}

/** Every way to take one choice of each option. With no options there is one way. */
export const combinationsOf = (options: Pick<ProductOption, "choices">[]) =>
  options.reduce<string[][]>(
    (combinations, { choices }) => combinations.flatMap((chosen) => choices.map((choice) => [...chosen, choice])),
    [[]],
  );

export const variantName = (choices: string[]) => choices.join(" / ");

export const fullNameOf = ({ name, variant }: { name: string; variant: string }) =>
  variant ? `${name} (${variant})` : name;

/** `stock` is null when any variant is untracked. */
export function summariseVariants(variants: { price: number; stock: number | null }[]) {
  if (variants.length === 0) return null;
  const prices = variants.map(({ price }) => price);
  return {
    lowestPrice: Math.min(...prices),
    highestPrice: Math.max(...prices),
    stock: variants.reduce<number | null>((sum, { stock }) => (sum === null || stock === null ? null : sum + stock), 0),
  };
}
