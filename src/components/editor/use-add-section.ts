import { useTranslations } from "next-intl";
import toast from "react-hot-toast/headless";
import { v4 as uuid } from "uuid";
import { MAX_SECTIONS_PER_PAGE } from "@/config/limits";
import { currentPage, useEditorStore } from "@/store/editor";
import { type Edit, insertSection, whyNoRoom } from "@/website/document/edits";
import type { Section, SectionTypeName } from "@/website/sections/registry";

export const newPartId = () => `s${uuid().slice(0, 8)}`;

/** Adds a section and selects it, or says why the page can't take it. */
export function useAddSection() {
  const t = useTranslations();
  const store = useEditorStore();

  function addBy(edit: Edit, { id, type }: { id: string; type: SectionTypeName }) {
    const state = store.getState();
    const reason = whyNoRoom(state.document, currentPage(state).id, type);
    if (reason)
      return void toast.error(
        t(`editor.section.${reason}`, { max: MAX_SECTIONS_PER_PAGE, type: t(`common.sectionTypes.${type}`) }),
      );
    state.apply(edit);
    // On a narrow screen the panel would cover the new section.
    store.setState({ selectedId: id, dialog: null, ...(matchMedia("(width < 64rem)").matches && { panel: null }) });
  }

  /** It goes below the selected section, or else above the footer, on another background than the one before it. */
  function add(section: Section) {
    const { id: pageId, sections } = currentPage(store.getState());
    const index =
      sections.findIndex(({ id }) => id === store.getState().selectedId) + 1 ||
      sections.length - Number(sections.at(-1)?.type === "footer");
    const background = sections[index - 1]?.background === "page" ? "soft" : "page";
    addBy(insertSection(pageId, index, { ...section, background }), section);
  }

  return { add, addBy };
}
