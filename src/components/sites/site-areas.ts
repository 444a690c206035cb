import {
  BookUser,
  ChartColumn,
  Globe,
  History,
  Images,
  Inbox,
  Newspaper,
  Settings,
  ShoppingBag,
  UsersRound,
} from "lucide-react";
import { paths } from "@/config/paths";
import type { SiteView } from "@/lib/sites/server/present";

const SHORTCUTS = ["blog", "store", "responses", "analytics"];

/** `counts` names the site's field that says how much an area holds. `gradient` colours the masthead there. */
const AREAS = [
  {
    name: "blog",
    needs: "blog",
    path: paths.blog,
    icon: Newspaper,
    tone: "purple",
    gradient: "blog",
    counts: "blogPostsCount",
  },
  {
    name: "store",
    needs: "store",
    path: paths.store,
    icon: ShoppingBag,
    tone: "green",
    gradient: "store",
    counts: "ecommerceOrdersCount",
  },
  {
    name: "portfolio",
    needs: "store",
    path: paths.portfolio,
    icon: Images,
    tone: "purple",
    gradient: "store",
    counts: "portfolioProductsCount",
  },
  {
    name: "responses",
    needs: "audience",
    path: paths.responses,
    icon: Inbox,
    tone: "blue",
    gradient: "audience",
    counts: "unreadResponses",
  },
  {
    name: "contacts",
    needs: "contacts",
    path: paths.agentContacts,
    icon: BookUser,
    tone: "purple",
    counts: "contactsCount",
  },
  {
    name: "analytics",
    needs: "analytics",
    path: paths.analytics,
    icon: ChartColumn,
    tone: "amber",
    gradient: "analytics",
  },
  { name: "history", needs: "edit", path: paths.history, icon: History, tone: "blue" },
  { name: "team", needs: "team", path: paths.team, icon: UsersRound, tone: "amber" },
  { name: "settings", needs: "settings", path: paths.settings, icon: Settings, tone: "green" },
  { name: "domain", needs: "domain", path: paths.siteDomain, icon: Globe, tone: "blue" },
] as const;

/** The parts of a site that this user may open. */
export const areasOf = (site: SiteView) =>
  AREAS.filter(({ needs }) => site.permissions.includes(needs))
    // Whoever has the responses reaches the contacts from there.
    .filter(({ name }) => name !== "contacts" || !site.permissions.includes("audience"))
    .map((area) => ({
      gradient: "sites" as const,
      ...area,
      href: area.path(site.id),
      count: "counts" in area ? site[area.counts] : 0,
    }));

/** The same four on every card. A role that lacks some of them gets its other areas in their place. */
export function shortcutsOf(site: SiteView) {
  const others = areasOf(site).sort((a, b) => Number(SHORTCUTS.includes(b.name)) - Number(SHORTCUTS.includes(a.name)));
  return { shortcuts: others.splice(0, SHORTCUTS.length), others };
}
