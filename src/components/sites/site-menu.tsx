import {
  CalendarClock,
  Copy,
  Download,
  Ellipsis,
  EyeOff,
  Link2,
  LogOut,
  Palette,
  Share2,
  TextCursorInput,
  Trash2,
  Undo2,
} from "lucide-react";
import { useTranslations } from "next-intl";
import { paths } from "@/config/paths";
import { changeSite } from "@/hooks/sites/change-site";
import { useAction } from "@/hooks/use-action";
import type { Permission } from "@/lib/sites/permissions";
import type { SiteView } from "@/lib/sites/server/present";
import { IconButton } from "../ui/icon-button";
import { Menu, MenuItem, MenuLink, MenuSeparator } from "../ui/menu";
import { useSiteActions } from "./site-actions";
import { areasOf } from "./site-areas";

interface SiteMenuProps {
  site: SiteView;
  /** Those that have no link beside the menu. */
  areas?: ReturnType<typeof areasOf>;
}

function SiteMenuItems({ site, areas = areasOf(site) }: SiteMenuProps) {
  const t = useTranslations("sites.actions");
  const { open, onChange } = useSiteActions();
  const withdraw = useAction(async () => onChange(await changeSite("DELETE", site.id, "review")), {
    toastFailure: true,
  });
  const may = (permission: Permission) => site.permissions.includes(permission);
  const isLive = site.state === "published";
  return (
    <>
      {isLive && (
        <MenuItem onSelect={() => open("share", site)}>
          <Share2 />
          {t("share")}
        </MenuItem>
      )}
      <MenuItem onSelect={() => open("previewLinks", site)}>
        <Link2 />
        {t("previewLinks")}
      </MenuItem>
      <MenuItem onSelect={() => open("schedule", site)}>
        <CalendarClock />
        {t("schedule")}
      </MenuItem>
      {site.reviewState === "pending" && (
        <MenuItem onSelect={() => withdraw.run()}>
          <Undo2 />
          {t("withdraw")}
        </MenuItem>
      )}
      {isLive && site.unpublishedChanges > 0 && (
        <MenuItem onSelect={() => open("unpublish", site)}>
          <EyeOff />
          {t("unpublish")}
        </MenuItem>
      )}
      {site.state === "unpublished" && (
        <MenuItem onSelect={() => open("publish", site, "current")}>
          <Undo2 />
          {t("republish")}
        </MenuItem>
      )}
      <MenuSeparator />
      {may("settings") && (
        <MenuItem onSelect={() => open("rename", site)}>
          <TextCursorInput />
          {t("rename")}
        </MenuItem>
      )}
      {may("clone") && (
        <MenuItem onSelect={() => open("clone", site)}>
          <Copy />
          {t("clone")}
        </MenuItem>
      )}
      {may("migrate") && (
        <MenuItem onSelect={() => open("switchDesign", site)}>
          <Palette />
          {t("switchDesign")}
        </MenuItem>
      )}
      {may("export") && (
        <MenuItem asChild>
          <a href={paths.export(site.id)} download>
            <Download />
            {t("export")}
          </a>
        </MenuItem>
      )}
      {areas.length > 0 && <MenuSeparator />}
      {areas.map(({ name, href, icon: Icon }) => (
        <MenuLink key={name} href={href}>
          <Icon />
          {t(name)}
        </MenuLink>
      ))}
      <MenuSeparator />
      {may("delete") ? (
        <MenuLink isDanger href={paths.deleteSite(site.id)}>
          <Trash2 />
          {t("delete")}
        </MenuLink>
      ) : (
        <MenuItem isDanger onSelect={() => open("leave", site)}>
          <LogOut />
          {t("leave")}
        </MenuItem>
      )}
    </>
  );
}

/** Collaborators who can't publish get no menu, only the way to leave. */
export function SiteMenu({ site, areas }: SiteMenuProps) {
  const t = useTranslations("sites.actions");
  const { open } = useSiteActions();
  if (!site.permissions.includes("publish"))
    return (
      <IconButton label={t("leave")} className="size-8" onClick={() => open("leave", site)}>
        <LogOut />
      </IconButton>
    );
  return (
    <Menu
      trigger={
        <IconButton label={t("more")} className="size-8">
          <Ellipsis />
        </IconButton>
      }
    >
      <SiteMenuItems site={site} areas={areas} />
    </Menu>
  );
}
