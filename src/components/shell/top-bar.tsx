import { Languages, ListChecks, Sparkles, Star, UserRound } from "lucide-react";
import { useTranslations } from "next-intl";
import { paths } from "@/config/paths";
import manifest from "../../../package.json";
import { Bell } from "../notices/bell";
import { Avatar } from "../ui/avatar";
import { ButtonLink } from "../ui/button";
import { AccountMenu } from "./account-menu";
import { IconChip } from "./icon-chip";
import { LanguageSwitch } from "./language-switch";
import { Logo } from "./logo";
import { MainMenu, type MenuRow } from "./main-menu";
import { type MenuEntry, menuFor, type Viewer } from "./menu-items";
import { ReleaseTag } from "./release-tag";
import { ThemeSwitch } from "./theme-switch";

const PERSONAL_ENTRIES: MenuEntry[] = [
  { label: "account", href: paths.profile, icon: UserRound },
  { label: "language", href: `${paths.profile}#language`, icon: Languages },
  { label: "checklist", href: paths.checklist, icon: ListChecks },
  { label: "updates", href: paths.updates, icon: Sparkles },
  { label: "featured", href: paths.featured, icon: Star },
];

function ViewerBadge({ viewer }: { viewer: Viewer }) {
  return (
    <span className="flex min-w-0 items-center gap-3 text-left">
      <Avatar name={viewer.name} />
      <span className="max-w-44 min-w-0 lg:max-xl:sr-only">
        <span className="block truncate font-bold">{viewer.name}</span>
        <span className="block truncate text-xs text-quiet">{viewer.planName}</span>
      </span>
    </span>
  );
}

/** The menus are drawn on the server, so an entry adds nothing to any screen's script. */
export function TopBar({ viewer }: { viewer: Viewer | null }) {
  const t = useTranslations();
  const { version } = manifest;
  const rowOf = ({ label, href, icon }: MenuEntry): MenuRow => ({
    href,
    label: t(`shell.menu.${label}`),
    chip: <IconChip icon={icon} />,
  });
  const groups = menuFor(viewer).map(({ label, area, entries }) => ({
    label: t(`shell.menu.${label}`),
    area: area.source,
    rows: entries.map(rowOf),
  }));

  return (
    <header className="fixed inset-x-0 top-0 z-40 border-b bg-(--bar) pr-(--removed-body-scroll-bar-size) backdrop-blur-xl print:hidden">
      <div className="mx-auto flex h-16 max-w-7xl items-center gap-2 px-4 sm:gap-4 sm:px-8">
        <div className="flex-1">
          <Logo />
        </div>
        {viewer && <MainMenu groups={groups} />}
        <div className="flex flex-1 items-center justify-end gap-0.5 sm:gap-1.5 xl:min-w-0">
          {viewer && <Bell />}
          <LanguageSwitch className={viewer ? "max-sm:hidden" : undefined} />
          <ThemeSwitch />
          {viewer ? (
            <AccountMenu
              badge={<ViewerBadge viewer={viewer} />}
              groups={groups}
              personalRows={PERSONAL_ENTRIES.map(rowOf)}
              releaseTag={
                <ReleaseTag
                  tag={t("engagement.release.tag", { version })}
                  surprise={t("engagement.release.egg", { version })}
                />
              }
            />
          ) : (
            <>
              <ButtonLink href={paths.login} className="whitespace-nowrap max-sm:min-w-18 max-sm:px-2">
                {t("shell.signIn")}
              </ButtonLink>
              <ButtonLink href={`${paths.login}#register`} variant="primary" className="max-sm:hidden">
                {t("shell.startFree")}
              </ButtonLink>
            </>
          )}
        </div>
      </div>
    </header>
  );
}
