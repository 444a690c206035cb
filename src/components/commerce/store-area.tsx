"use client";

import { CreditCard, Package, ReceiptText, SlidersHorizontal, TicketPercent, Truck } from "lucide-react";
import Link from "next/link";
import { useSelectedLayoutSegments } from "next/navigation";
import { useTranslations } from "next-intl";
import type { ReactNode } from "react";
import toast from "react-hot-toast/headless";
import { paths } from "@/config/paths";
import { api } from "@/hooks/api";
import { StoreContext } from "@/hooks/commerce/use-store";
import { useAction } from "@/hooks/use-action";
import { useResource } from "@/hooks/use-resource";
import type { StoreView } from "@/lib/commerce/server/store";
import { useAreaSite } from "../sites/site-area";
import { Button } from "../ui/button";
import { cardClasses } from "../ui/card";
import { cn } from "../ui/cn";
import { Notice } from "../ui/notice";
import { sideCardClasses } from "./side-card";

const PARTS = [
  { name: "orders", icon: ReceiptText },
  { name: "products", icon: Package },
  { name: "coupons", icon: TicketPercent },
  { name: "shipping", icon: Truck },
  { name: "payments", icon: CreditCard },
  { name: "options", icon: SlidersHorizontal },
] as const;

function StoreMenu({ siteId }: { siteId: string }) {
  const t = useTranslations("store.menu");
  const [current = "orders", record] = useSelectedLayoutSegments();
  return (
    <nav
      aria-label={t("label")}
      className={cn(
        cardClasses,
        sideCardClasses,
        "grid grid-cols-[repeat(3,auto)] overflow-x-auto p-1 sm:flex md:gap-1 md:p-1.5 lg:flex-col",
        // An order or a product has its own way back, and needs the room.
        record && "max-md:hidden",
      )}
    >
      {PARTS.map(({ name, icon: Icon }) => (
        <Link
          key={name}
          href={paths.store(siteId) + (name === "orders" ? "" : `/${name}`)}
          prefetch={false}
          aria-current={name === current ? "page" : undefined}
          className="flex h-9 grow items-center gap-1.5 rounded-xl px-1.5 font-medium whitespace-nowrap text-quiet transition hover:bg-ink/5 hover:text-ink aria-[current]:bg-area-from/12 aria-[current]:text-area max-md:text-xs sm:max-lg:justify-center md:h-10 lg:gap-2.5 lg:px-3"
        >
          <Icon size={16} />
          {t(name)}
        </Link>
      ))}
    </nav>
  );
}

interface AreaProps {
  initial: { store: StoreView };
  ownEmail: string | null;
  children: ReactNode;
}

export function StoreArea({ initial, ownEmail, children }: AreaProps) {
  const t = useTranslations("store");
  const site = useAreaSite();
  const path = `sites/${site.id}/store`;
  const { data: { store } = initial, mutate } = useResource<typeof initial>(path);

  async function save(change: object) {
    await mutate(await api<typeof initial>("PUT", path, { store: change }), { revalidate: false });
    toast.success(t("saved"));
  }
  const resume = useAction(() => save({ pause: { ...store.pause, isOn: false } }), { toastFailure: true });
  const resumeButton = (
    <Button size="small" busy={resume.busy} onClick={() => resume.run()}>
      {t("options.resume")}
    </Button>
  );

  return (
    <div data-area="store" className="grid grid-cols-1 items-start gap-3 sm:gap-5 lg:grid-cols-[11.5rem_minmax(0,1fr)]">
      <StoreMenu siteId={site.id} />
      <div className="flex min-w-0 flex-col gap-3 sm:gap-5">
        {store.pause.isOn && (
          <Notice tone="amber" action={resumeButton}>
            {t("options.isPaused")}
          </Notice>
        )}
        <StoreContext value={{ store, ownEmail, save, reload: () => mutate() }}>{children}</StoreContext>
      </div>
    </div>
  );
}
