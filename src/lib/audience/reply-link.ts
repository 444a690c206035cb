import type { Answer } from "./answers";

/** Some mail programs don't open a longer link. */
export const LONGEST_LINK = 2000;

interface Reply {
  to: string;
  subject: string;
  /** Says who wrote what is quoted, and when. */
  lead: string;
  answers: Answer[];
}

const encoded = (text: string) => encodeURIComponent(text.toWellFormed().replaceAll("\n", "\r\n"));

/** A mailto link (RFC 6068) that quotes as much of a response as fits. */
export function replyLink({ to, subject, lead, answers }: Reply) {
  let link = `mailto:${encoded(to).replace("%40", "@")}?subject=${encoded(subject.replace(/\s+/g, " "))}`;
  if (answers.length === 0) return link;

  const written = answers.map(({ label, value }) => (answers.length > 1 ? `${label}\n${value}` : value)).join("\n\n");
  const cut = encoded("…");
  link += "&body=";
  for (const letter of `\n\n${lead}\n${written.replace(/^/gm, "> ")}`) {
    const longer = link + encoded(letter);
    if (longer.length + cut.length > LONGEST_LINK) return link + cut;
    link = longer;
  }
  return link;
}
