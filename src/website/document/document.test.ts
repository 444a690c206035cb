import fc from "fast-check";
import isEqual from "fast-deep-equal";
import { describe, expect, it } from "vitest";
import { templates } from "../templates";
import { sampleTextsIn } from "../templates/in-language";
import { headline, noButton, prose } from "./build";
import { listChanges } from "./changes";
import { changeSiteWide, duplicateSection, moveSection, removeSection, setSectionValue } from "./edits";
import { limitTo, listFeaturesBeyond } from "./paid-features";
import { documentSchema } from "./schema";
import { listWarnings } from "./warnings";

const { document: start } = templates.wellness;
const FREE = { proFeatures: false, pagesPerSite: 5 };
const ids = fc.constantFrom(...start.pages[0].sections.map(({ id }) => id));

const edited = fc
  .array(
    fc.oneof(
      fc.tuple(ids, fc.integer({ min: -1, max: 9 })).map(([id, to]) => moveSection(id, to)),
      fc.tuple(ids, fc.noBias(fc.uuid())).map(([id, copyId]) => duplicateSection(id, copyId)),
      fc.tuple(ids, fc.boolean()).map(([id, hidden]) => setSectionValue(id, "hidden", hidden)),
      fc.boolean().map((hidesBadge) => changeSiteWide({ hidesBadge })),
      ids.map(removeSection),
    ),
  )
  .map((edits) => edits.reduce((document, edit) => edit(document), start));

describe("after any edits", () => {
  it("the document is valid", () =>
    fc.assert(fc.property(edited, (document) => void expect(documentSchema.parse(document)).toEqual(document))));

  it("there are changes exactly when it differs", () => {
    fc.assert(
      fc.property(
        edited,
        (document) => void expect(listChanges(start, document).length === 0).toBe(isEqual(start, document)),
      ),
    );
  });

  it("limiting it leaves no paid feature, and all the rest", () => {
    fc.assert(
      fc.property(edited, (document) => {
        const limited = limitTo(document, FREE);
        expect(listFeaturesBeyond(limited, FREE)).toEqual([]);
        expect(limited.pages[0].sections).toEqual(
          document.pages[0].sections.filter(({ type }) => type !== "pricingTable"),
        );
      }),
    );
  });
});

it("doesn't count a hidden Pro section as a paid feature", () => {
  expect(listFeaturesBeyond(setSectionValue("prices", "hidden", true)(start), FREE)).toEqual([]);
});

it("stops warning of a section once its sample text is replaced", async () => {
  const sampleTexts = await sampleTextsIn("en");
  const warned = (document) => listWarnings(document, sampleTexts).some(({ sectionId }) => sectionId === "welcome");
  const retitled = setSectionValue("welcome", "content.heading", headline("Mine"))(start);
  expect([warned(retitled), warned(setSectionValue("welcome", "content.text", prose("All mine"))(retitled))]).toEqual([
    true,
    false,
  ]);
});

it("tells a button with no link of its own from a video with none", () => {
  const kindsFor = (type, content) =>
    listWarnings(
      { ...start, pages: [{ ...start.pages[0], sections: [{ id: "only", type, content }] }] },
      new Set(),
    ).map(({ kind }) => kind);
  expect(kindsFor("hero", { button: { ...noButton, label: "Book" } })).toEqual(["noLink"]);
  expect(kindsFor("video", { video: { url: "" } })).toEqual(["noVideo"]);
});

describe("the schema refuses", () => {
  const nest = (depth) =>
    depth === 0
      ? { type: "paragraph" }
      : { type: "bulletList", content: [{ type: "listItem", content: [nest(depth - 1)] }] };

  it.each([
    ["a script link", setSectionValue("welcome", "content.button.link", { kind: "web", url: "javascript:alert(1)" })],
    ["deep nesting", setSectionValue("welcome", "content.text", { type: "doc", content: [nest(500)] })],
    ["a repeated id", duplicateSection("welcome", "classes")],
    [
      "a colour that leaves its style sheet",
      (document) => ({
        ...document,
        theme: { ...document.theme, palette: { ...document.theme.palette, page: "</style>" } },
      }),
    ],
    [
      "51 sections",
      (document) => {
        const [home] = document.pages;
        const sections = Array.from({ length: 51 }, (_, index) => ({ ...home.sections[0], id: `copy${index}` }));
        return { ...document, pages: [{ ...home, sections }] };
      },
    ],
  ])("%s", (_, edit) => expect(documentSchema.safeParse(edit(start)).success).toBe(false));
});
