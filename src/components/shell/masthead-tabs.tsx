import type { LucideIcon } from "lucide-react";
import Link from "next/link";
import { usePathname } from "next/navigation";

interface TabsProps {
  label: string;
  /** Unless it says so, a tab is current on the paths under its own. */
  tabs: { label: string; href: string; icon: LucideIcon; isCurrent?: boolean }[];
}

// On a phone the tabs scroll, and the current one may be out of sight.
const bringIntoView = (tab: HTMLElement | null) => void tab?.scrollIntoView({ block: "nearest", inline: "center" });

export function MastheadTabs({ label, tabs }: TabsProps) {
  const pathname = usePathname();
  return (
    <nav aria-label={label} className="flex gap-1 overflow-x-auto border-t border-ink/10 px-2.5 py-2 md:px-6">
      {tabs.map(({ label: name, href, icon: Icon, isCurrent = pathname.startsWith(href.split("?")[0]!) }) => (
        <Link
          key={href}
          href={href}
          prefetch={false}
          {...(isCurrent && { "aria-current": "page", ref: bringIntoView })}
          className="flex h-9 shrink-0 items-center gap-2 rounded-xl px-2.5 font-medium text-quiet transition hover:text-ink aria-[current]:bg-raised aria-[current]:text-area aria-[current]:shadow-sm sm:px-3"
        >
          <Icon size={16} className="max-sm:hidden" />
          {name}
        </Link>
      ))}
    </nav>
  );
}
