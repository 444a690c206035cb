import { useSearchParams } from "next/navigation";
import { useLocale, useTranslations } from "next-intl";
import toast from "react-hot-toast/headless";
import { DEFAULT_LOCALE } from "@/config/formats";
import { SECOND } from "@/config/time";
import { replaceQuery } from "@/hooks/url";
import { useTimeout } from "@/hooks/use-timeout";
import type { EditorStore } from "@/store/editor";
import type { Section } from "@/website/sections/registry";

const TOUR_DELAY = 500;

/** Carries out what a link asks of the editor: ?open=command:first:second, ?seochecklist=1 and ?section=id. */
export function useUrlCommands(store: EditorStore, publish: () => void) {
  const t = useTranslations("apps.feed");
  const parameters = useSearchParams();
  const locale = useLocale();
  const [command = "", first = "", second = ""] = parameters.get("open")?.split(":") ?? [];
  const sectionId = parameters.get("section");
  const { open } = store.getState();

  const commands = new Map<string, () => unknown>([
    [
      "settings",
      () =>
        open({
          name: "settings",
          tab: Number(first),
          highlights: second.split(","),
          showsEmail: parameters.get("domainEmail") === "true",
        }),
    ],
    ["video-tutorial", () => open({ name: "tour" })],
    ["appstore", () => open({ name: "appStore" })],
    ["newsection", () => open({ name: "newSection" })],
    ["socialfeed", openSocialFeed],
    ["assetlib", () => open({ name: "assets" })],
    ["traffic-guide", () => open({ name: "traffic", slide: Number(first) })],
    ["locale_changed", () => locale !== DEFAULT_LOCALE && open({ name: "localeChanged" })],
    ["stylepanel", () => store.setState({ panel: "style" })],
    ["pages", () => store.setState({ panel: "pages" })],
    ["sections", () => store.setState({ panel: "sections" })],
    ["publish", publish],
  ]);

  function runCommand() {
    open(null);
    commands.get(command)?.();
    replaceQuery({ open: null, domainEmail: null });
  }

  function showChecklist() {
    open({ name: "traffic" });
    replaceQuery({ seochecklist: null });
  }

  function selectSection(isWanted: (section: Section) => boolean) {
    const page = store.getState().document.pages.find(({ sections }) => sections.some(isWanted));
    const selectedId = page?.sections.find(isWanted)?.id;
    if (page) store.setState({ pageId: page.id, selectedId });
    return selectedId;
  }

  /** Where a network's consent page comes back to. */
  function openSocialFeed() {
    const id = selectSection(({ type }) => type === "socialFeed");
    if (id) open({ name: "section", sectionId: id });
    if (first === "failed") toast.error(t("connectFailed"));
  }

  function goToSection() {
    selectSection(({ id }) => id === sectionId);
    replaceQuery({ section: null });
  }

  const delay = command === "video-tutorial" ? Number(first || TOUR_DELAY) : 0;
  useTimeout(runCommand, command ? delay : null);
  useTimeout(showChecklist, parameters.get("seochecklist") === "1" ? 2 * SECOND : null);
  useTimeout(goToSection, sectionId ? 0 : null);
}
