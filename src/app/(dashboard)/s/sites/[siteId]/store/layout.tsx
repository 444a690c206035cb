import type { ReactNode } from "react";
import { StoreArea } from "@/components/commerce/store-area";
import { DeadEnd } from "@/components/shell/dead-end";
import { type PageProps, titled } from "@/components/shell/page";
import { Words } from "@/components/shell/words";
import { findStoreSite } from "@/lib/commerce/server/current-store";
import { showStore } from "@/lib/commerce/server/store";
import { currentSite } from "@/lib/sites/server/current-site";

export const generateMetadata = titled("store");

export default async function StoreLayout({
  params,
  children,
}: Pick<PageProps<"siteId">, "params"> & { children: ReactNode }) {
  const site = await findStoreSite((await params).siteId);
  if (!site) return <DeadEnd kind="denied" />;
  const { user } = (await currentSite(site.id)).member;
  return (
    <Words of={["store"]}>
      <StoreArea initial={await showStore(site)} ownEmail={user.email}>
        {children}
      </StoreArea>
    </Words>
  );
}
