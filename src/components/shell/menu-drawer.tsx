import { LogOut } from "lucide-react";
import Link from "next/link";
import { useTranslations } from "next-intl";
import type { ReactNode } from "react";
import { useSignOut } from "@/hooks/accounts/use-sign-out";
import { Button } from "../ui/button";
import { Dialog } from "../ui/dialog";
import type { MenuRow } from "./main-menu";

interface DrawerProps {
  badge: ReactNode;
  groups: { label: string; rows: MenuRow[] }[];
  releaseTag: ReactNode;
  onClose: () => void;
}

export default function MenuDrawer({ badge, groups, releaseTag, onClose }: DrawerProps) {
  const t = useTranslations("shell");
  const signOut = useSignOut();

  return (
    <Dialog title={t("mainMenu")} shape="drawer" onClose={onClose}>
      {badge}
      <nav aria-label={t("mainMenu")} className="-mx-2 divide-y">
        {groups.map((group) => (
          <div key={group.label} className="py-1.5">
            {group.rows.length > 1 && (
              <p className="px-2 py-1 text-xs font-bold tracking-wide text-quiet uppercase">{group.label}</p>
            )}
            {group.rows.map(({ label, href, chip }) => (
              <Link
                key={href}
                href={href}
                prefetch={false}
                onClick={onClose}
                className="flex items-center gap-3 rounded-xl px-2 py-1.5 text-base font-medium hover:bg-ink/5"
              >
                {chip}
                {label}
              </Link>
            ))}
          </div>
        ))}
      </nav>
      <Button className="mt-auto" busy={signOut.busy} onClick={() => signOut.run()}>
        <LogOut />
        {t("signOut")}
      </Button>
      {releaseTag}
    </Dialog>
  );
}
