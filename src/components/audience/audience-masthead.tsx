import { BookUser, Inbox, Send } from "lucide-react";
import { useTranslations } from "next-intl";
import type { ReactNode } from "react";
import { paths } from "@/config/paths";
import type { SiteView } from "@/lib/sites/server/present";
import { Masthead } from "../shell/masthead";
import { MastheadTabs } from "../shell/masthead-tabs";

const TABS = [
  { name: "contacts", path: paths.contacts, icon: BookUser },
  { name: "newsletters", path: paths.newsletters, icon: Send },
  { name: "responses", path: paths.responses, icon: Inbox },
] as const;

/** The list, or one contact. Agents have addresses of their own. */
export function contactsPathFor({ id, permissions }: SiteView, contactId?: string) {
  if (permissions.includes("audience")) return contactId ? paths.contact(contactId) : paths.contacts(id);
  return paths.agentContacts(id) + (contactId ? `/${contactId}` : "");
}

interface AudienceMastheadProps {
  site: SiteView;
  tab: "contacts" | "newsletters";
  action: ReactNode;
}

export function AudienceMasthead({ site, tab, action }: AudienceMastheadProps) {
  const t = useTranslations("audience");
  const tabs = TABS.map(({ name, path, icon }) => ({
    label: t(`tabs.${name}`),
    href: path(site.id),
    icon,
    isCurrent: name === tab,
  }));
  return (
    <Masthead
      area="audience"
      icon={tab === "contacts" ? <BookUser /> : <Send />}
      back={{ label: t("allSites"), href: paths.audience }}
      title={site.name}
      subtitle={t(`${tab}.subtitle`)}
      {...(site.permissions.includes("audience") && {
        action,
        tabs: <MastheadTabs label={t("tabs.label")} tabs={tabs} />,
      })}
    />
  );
}
