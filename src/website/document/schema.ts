import { z } from "zod";
import { LANGUAGES } from "@/config/formats";
import { MAX_NAME_LENGTH, MAX_NOTE_LENGTH, MAX_PAGES_PER_SITE, MAX_SECTIONS_PER_PAGE } from "@/config/limits";
import { sectionSchema, sectionTypes } from "../sections/registry";
import { themeSchema } from "../themes/theme";
import { partIdSchema, urlSchema } from "./links";
import { pictureSchema } from "./values";

export const DOCUMENT_VERSION = 1;
export const MAX_FORMER_PATHS = 20;
export const MAX_CONNECTED_SITES = 10;

const allDiffer = (values: string[]) => new Set(values).size === values.length;

const nameSchema = z.string().max(MAX_NAME_LENGTH);

/** One segment of an address. The home page's is empty. */
export const pagePathSchema = nameSchema.regex(/^(?!(assets|index)$)([\p{L}\p{N}][\p{L}\p{M}\p{N}-]*)?$/u);

const pageSchema = z.object({
  id: partIdSchema,
  title: nameSchema.min(1),
  path: pagePathSchema,
  formerPaths: z.array(pagePathSchema).max(MAX_FORMER_PATHS),
  description: z.string().max(MAX_NOTE_LENGTH),
  /** Pages that share a group's name share a drop-down in the menu. */
  group: nameSchema,
  isInMenu: z.boolean(),
  sections: z.array(sectionSchema).max(MAX_SECTIONS_PER_PAGE, "maxSections"),
});

export const documentSchema = z.object({
  version: z.literal(DOCUMENT_VERSION),
  language: z.enum(LANGUAGES),
  /** The words at the top of each page. Null shows the site's name. */
  wordmark: nameSchema.nullable(),
  logo: pictureSchema.nullable(),
  favicon: pictureSchema.nullable(),
  shareImage: pictureSchema.nullable(),
  hidesBadge: z.boolean(),
  /** Other sites in the menu, by their free addresses, which lead on after a rename and outlive a custom domain. */
  connectedSites: z.array(z.object({ id: partIdSchema, name: nameSchema, url: urlSchema })).max(MAX_CONNECTED_SITES),
  theme: themeSchema,
  pages: z
    .array(pageSchema)
    .min(1)
    .max(MAX_PAGES_PER_SITE)
    .refine((pages) => pages[0]?.path === "" && allDiffer(pages.map(({ path }) => path)), "pagePaths")
    .refine((pages) => allDiffer(pages.flatMap((page) => [page, ...page.sections].map(({ id }) => id))), "uniqueIds")
    .refine(
      (pages) =>
        allDiffer(
          pages
            .flatMap(({ sections }) => sections.map(({ type }) => type))
            .filter((type) => sectionTypes[type].isOnePerSite),
        ),
      "onePerSite",
    ),
});

export type SiteDocument = z.infer<typeof documentSchema>;
export type Page = SiteDocument["pages"][number];
