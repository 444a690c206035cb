import { z } from "zod";
import { MAX_CATEGORIES, MAX_NAME_LENGTH, MAX_NOTE_LENGTH, MAX_POST_TITLE_LENGTH } from "@/config/limits";
import { prose } from "../document/build";
import { contentsOf } from "../document/contents";
import { partIdSchema } from "../document/links";
import { articleSchema, type Block, plainText } from "../document/rich-text";
import { shortened } from "../document/shorten";
import { pictureSchema } from "../document/values";

export const postSchema = z.object({
  version: z.literal(1),
  title: z.string().max(MAX_POST_TITLE_LENGTH),
  body: articleSchema,
  cover: pictureSchema.nullable(),
  /** Left empty, the opening words stand in. */
  excerpt: z.string().max(MAX_NOTE_LENGTH),
  byline: z.string().max(MAX_NAME_LENGTH),
  categoryIds: z.array(partIdSchema).max(MAX_CATEGORIES),
  /** The address that the writer asks for. Left empty, the post keeps its own, or gets one from its title. */
  slug: z.string().max(MAX_NAME_LENGTH),
  /** A day in the site's time zone. Null is the day that it is first published. */
  date: z.iso.date().nullable(),
});

export type PostDocument = z.infer<typeof postSchema>;

export const blankPost: PostDocument = {
  version: 1,
  title: "",
  body: prose(),
  cover: null,
  excerpt: "",
  byline: "",
  categoryIds: [],
  slug: "",
  date: null,
};

/** A post as the database holds it. It was checked when it was saved. */
export const readPost = (json: string) => JSON.parse(json) as PostDocument;

/** Lists and quotes count only where there is no paragraph, since their lines would run together. */
export function excerptOf({ excerpt, body }: Pick<PostDocument, "excerpt" | "body">) {
  const wordsIn = (...types: Block["type"][]) =>
    plainText({ ...body, content: body.content.filter(({ type }) => types.includes(type)) });
  return excerpt.trim() || shortened(wordsIn("paragraph") || wordsIn("blockquote", "bulletList", "orderedList"));
}

/** What stands for the post in lists and shared links. */
export const thumbnailOf = ({ cover, body }: PostDocument) => cover ?? contentsOf(body).pictures[0] ?? null;

/** Without the empty lines that the editor keeps at the end for the caret. */
export const blocksOf = ({ body: { content } }: PostDocument): Block[] =>
  content.slice(0, content.findLastIndex((block) => block.type !== "paragraph" || block.content) + 1);

const WORDS_A_MINUTE = 230;

/** Chinese and Japanese have no spaces, so two of their characters count as a word. */
export function minutesToRead({ body }: PostDocument) {
  const words = plainText(body).replace(/[\p{Script=Han}\p{Script=Hiragana}\p{Script=Katakana}]{1,2}/gu, "$& ");
  return Math.max(1, Math.round(words.split(" ").length / WORDS_A_MINUTE));
}
