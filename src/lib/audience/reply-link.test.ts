import { expect, it } from "vitest";
import { LONGEST_LINK, replyLink } from "./reply-link";

const linkFor = (...values: string[]) =>
  replyLink({
    to: "a+b@example.test",
    subject: "Re: Rye &\nbcc=co",
    lead: "They wrote:",
    answers: values.map((value, index) => ({ label: `Field ${index + 1}`, value })),
  });

const fieldsOf = (link: string) => Object.fromEntries(new URL(link).searchParams);

it("quotes every line, and keeps a visitor's text out of the headers", () => {
  const link = linkFor("100% rye?\n&bcc=x@example.test#top");
  expect(decodeURIComponent(new URL(link).pathname)).toBe("a+b@example.test");
  expect(fieldsOf(link)).toEqual({
    subject: "Re: Rye & bcc=co",
    body: "\r\n\r\nThey wrote:\r\n> 100% rye?\r\n> &bcc=x@example.test#top",
  });
});

it("labels several answers, and quotes nothing for a signup", () => {
  expect(fieldsOf(linkFor("Two", "Friday")).body).toContain("> Field 1\r\n> Two\r\n> \r\n> Field 2\r\n> Friday");
  expect(fieldsOf(linkFor())).not.toHaveProperty("body");
});

it.each(["a", "山", "🥖"])("cuts a long run of %s at a whole character", (letter) => {
  const link = linkFor(letter.repeat(5000));
  expect(link.length).toBeLessThanOrEqual(LONGEST_LINK);
  expect(fieldsOf(link).body.endsWith(`${letter}…`)).toBe(true);
});
