import { useFormatter, useTranslations } from "next-intl";
import type { SiteView } from "@/lib/sites/server/present";
import { IconLink } from "../ui/icon-button";
import { shortcutsOf } from "./site-areas";

export function SiteShortcuts({ site }: { site: SiteView }) {
  const t = useTranslations("sites.actions");
  const format = useFormatter();
  return shortcutsOf(site).shortcuts.map(({ name, href, tone, count, icon: Icon }) => (
    <IconLink
      key={name}
      href={href}
      tone={tone}
      label={count > 0 ? t("counted", { label: t(name), count }) : t(name)}
      className="relative size-7.5 @max-[350px]:h-9 @max-[350px]:grow"
    >
      <Icon />
      {/* Only what can be cleared. Totals are in the label. */}
      {count > 0 && name === "responses" && (
        <span
          data-tone="red"
          className="absolute -top-2 -right-1.5 z-1 min-w-4.5 rounded-full bg-tone px-1 text-center text-[11px]/4.5 font-bold text-card ring-2 ring-card"
        >
          {format.number(count, { notation: "compact" })}
        </span>
      )}
    </IconLink>
  ));
}
