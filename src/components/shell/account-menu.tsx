"use client";

import { LogOut, MenuIcon } from "lucide-react";
import { useTranslations } from "next-intl";
import { type ReactNode, useState } from "react";
import { useSignOut } from "@/hooks/accounts/use-sign-out";
import { IconButton } from "../ui/icon-button";
import { lazily } from "../ui/lazily";
import { Menu, MenuItem, MenuSeparator } from "../ui/menu";
import { IconChip } from "./icon-chip";
import { type MenuRow, MenuRows } from "./main-menu";

const MenuDrawer = lazily(async () => (await import("./menu-drawer")).default);

interface AccountMenuProps {
  badge: ReactNode;
  groups: { label: string; rows: MenuRow[] }[];
  personalRows: MenuRow[];
  releaseTag: ReactNode;
}

/** On a narrow screen it is a drawer, which holds the main menu too. */
export function AccountMenu({ badge, groups, personalRows, releaseTag }: AccountMenuProps) {
  const t = useTranslations("shell");
  const signOut = useSignOut();
  const [isDrawerOpen, setIsDrawerOpen] = useState(false);
  return (
    <>
      <Menu
        trigger={
          <button className="-mr-1.5 ml-1 min-w-0 rounded-xl p-1.5 transition hover:bg-ink/5 max-lg:hidden">
            {badge}
          </button>
        }
      >
        <MenuRows rows={personalRows} />
        <MenuSeparator />
        <MenuItem onSelect={() => signOut.run()}>
          <IconChip icon={LogOut} />
          {t("signOut")}
        </MenuItem>
        <MenuSeparator />
        {releaseTag}
      </Menu>
      <IconButton label={t("openMenu")} className="lg:hidden" onClick={() => setIsDrawerOpen(true)}>
        <MenuIcon />
      </IconButton>
      {isDrawerOpen && (
        <MenuDrawer
          {...{ badge, releaseTag }}
          groups={[...groups, { label: t("menu.account"), rows: personalRows }]}
          onClose={() => setIsDrawerOpen(false)}
        />
      )}
    </>
  );
}
