/** Ends before the punctuation of the sentence around it, which in Chinese and Japanese follows without a space. */
const WEB_ADDRESS = /(\bhttps?:\/\/[\p{Script=Latin}\d_\-.~:/?#@!$&*+,;=%|[\]]*[\p{Script=Latin}\d_\-/=#])/iu;

export const webAddressesIn = (text: string) => text.split(WEB_ADDRESS).filter((_, index) => index % 2 === 1);

/** Plain text whose web addresses can be followed: all of them, or only those in `links`. */
export const LinkedText = ({ text, links = webAddressesIn(text) }: { text: string; links?: string[] }) =>
  text.split(WEB_ADDRESS).map((part, index) =>
    links.includes(part) ? (
      <a key={index} href={part} rel="noreferrer">
        {part}
      </a>
    ) : (
      part
    ),
  );
