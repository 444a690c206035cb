"use client";

import Link from "next/link";
import { usePathname } from "next/navigation";
import { useTranslations } from "next-intl";
import { paths } from "@/config/paths";
import { SECOND } from "@/config/time";
import { useToolbox } from "@/hooks/staff/use-toolbox";
import { useEdition } from "@/hooks/use-edition";
import { cardClasses } from "../ui/card";
import { cn } from "../ui/cn";
import { Pill } from "../ui/pill";
import { panelGroupsOf } from "./panels";

// On a narrow screen the menu is a strip that scrolls.
function centre(link: HTMLElement | null) {
  const strip = link?.closest("nav");
  if (link && strip) strip.scrollLeft = link.offsetLeft - (strip.clientWidth - link.clientWidth) / 2;
}

export function ToolboxMenu() {
  const t = useTranslations("staff.menu");
  const groups = panelGroupsOf(useEdition());
  const here = usePathname().slice(paths.toolbox.length);
  const { data: waiting } = useToolbox<Record<string, number>>("waiting", { refreshInterval: 5 * SECOND });
  // Only once the counts have widened it.
  const centreCurrent = waiting ? centre : undefined;
  return (
    <nav
      aria-label={t("label")}
      className={cn(cardClasses, "relative flex gap-0.5 overflow-x-auto p-1.5 lg:flex-col lg:gap-2")}
    >
      {groups.map((group) => (
        <div key={group.name} className="flex shrink-0 gap-0.5 lg:flex-col">
          <p className="px-3 pt-2 pb-1 text-xs font-bold tracking-wide text-quiet uppercase max-lg:hidden">
            {t(`groups.${group.name}`)}
          </p>
          {group.panels.map(({ name, path, icon: Icon }) => (
            <Link
              key={name}
              href={paths.toolbox + path}
              prefetch={false}
              {...((path ? here.startsWith(path) : !here) && { "aria-current": "page", ref: centreCurrent })}
              className="flex h-9.5 items-center gap-2.5 rounded-xl px-3 font-medium whitespace-nowrap text-quiet transition hover:bg-ink/5 hover:text-ink aria-[current]:bg-area-from/15 aria-[current]:text-ink"
            >
              <Icon size={16} />
              {t(`panels.${name}`)}
              {Boolean(waiting?.[name]) && (
                <Pill tone="amber" className="-mr-1 ml-auto h-5 px-2">
                  {t("waiting", { count: waiting![name]! })}
                </Pill>
              )}
            </Link>
          ))}
        </div>
      ))}
    </nav>
  );
}
