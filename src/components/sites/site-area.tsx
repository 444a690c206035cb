"use client";

import { LayoutTemplate } from "lucide-react";
import { usePathname } from "next/navigation";
import { useTranslations } from "next-intl";
import { createContext, type ReactNode, use, useState } from "react";
import { pathBackToList } from "@/hooks/sites/last-list";
import type { SiteView } from "@/lib/sites/server/present";
import { REVIEW_TONES } from "../review/review-facts";
import { Masthead } from "../shell/masthead";
import { MastheadTabs } from "../shell/masthead-tabs";
import { Notice } from "../ui/notice";
import { areasOf } from "./site-areas";
import { SiteButtons } from "./site-buttons";
import { SiteDialogs } from "./site-dialogs";
import { SiteAddress, StatePill } from "./site-facts";
import { SiteMenu } from "./site-menu";

const AreaSite = createContext<SiteView | null>(null);

export const useAreaSite = () => use(AreaSite)!;

export function SiteArea({ initialSite, children }: { initialSite: SiteView; children: ReactNode }) {
  const t = useTranslations("common");
  const pathname = usePathname();
  const [site, setSite] = useState(initialSite);
  const tabName = useTranslations("siteArea.tabs");
  const tabs = areasOf(site).map((area) => ({ ...area, label: tabName(area.name) }));
  return (
    <SiteDialogs onChange={(changed) => changed?.id === site.id && setSite(changed)}>
      <Masthead
        area={areasOf(site).find(({ href }) => pathname.startsWith(href))?.gradient ?? "sites"}
        icon={<LayoutTemplate />}
        back={{ label: t("backToSites"), href: pathBackToList(site) }}
        title={site.name}
        badge={<StatePill site={site} />}
        subtitle={<SiteAddress site={site} />}
        action={
          <div className="flex items-center gap-2">
            <div className="flex gap-2 max-md:hidden">
              <SiteButtons site={site} />
            </div>
            <SiteMenu site={site} areas={[]} />
          </div>
        }
        tabs={tabs.length > 0 && <MastheadTabs label={tabName("label")} tabs={tabs} />}
      />
      {site.reviews.map(({ state, ...review }) => (
        <Notice key={review.of} tone={REVIEW_TONES[state]}>
          {t(`review.notes.${state}`, review)}
        </Notice>
      ))}
      <AreaSite value={site}>{children}</AreaSite>
    </SiteDialogs>
  );
}
