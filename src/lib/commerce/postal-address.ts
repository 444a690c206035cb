import type { Delivery } from "./model";

type Address = Omit<Extract<Delivery, { kind: "shipping" }>, "kind">;

const WITH_STATES = "AU BR CA CN ID IN JP MX US".split(" ");

const WITHOUT_POSTAL_CODES =
  "AE AG AO AW BF BI BJ BO BQ BS BW BZ CD CF CG CI CK CM CW DJ DM ER FJ GA GD GH GM GQ GY HK IE JM KI KM KP LY ML MO MR NR NU PA QA RW SB SC SL SR SS ST SX SY TD TG TK TL TO TT TV UG VU YE ZW".split(
    " ",
  );

/** What a carrier in this country must be told, beyond the street and the city. */
export const addressNeedsOf = (country: string) => ({
  state: WITH_STATES.includes(country),
  postalCode: country !== "" && !WITHOUT_POSTAL_CODES.includes(country),
});

export type AddressNeeds = ReturnType<typeof addressNeedsOf>;

const CHINESE_OR_JAPANESE = /[\p{Script=Han}\p{Script=Hiragana}\p{Script=Katakana}]/u;

/** An address in Chinese or Japanese runs from the country down to the street, whoever reads it. */
export function linesOfAddress({ street, city, state, postalCode, country }: Address, countryName: string) {
  if (!CHINESE_OR_JAPANESE.test(street + city))
    return [street, [city, state, postalCode].filter(Boolean).join(", "), countryName];
  const code = country === "JP" && /^\d/.test(postalCode) ? `〒${postalCode}` : postalCode;
  return [`${countryName} ${code}`.trim(), `${state} ${city}`.trim(), street];
}
