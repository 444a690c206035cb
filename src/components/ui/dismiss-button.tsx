"use client";

import { X } from "lucide-react";
import { useRouter } from "next/navigation";
import { useTranslations } from "next-intl";
import { type Dismissal, DISMISSALS } from "@/config/dismissals";
import { DAY, SECOND } from "@/config/time";
import { IconButton } from "./icon-button";

/** The server leaves out whatever `isDismissed`, so it never flashes up again. */
export function DismissButton({ what, which }: { what: Dismissal; which: number }) {
  const t = useTranslations("notices.strip");
  const router = useRouter();

  function dismiss() {
    const { cookie, days } = DISMISSALS[what];
    document.cookie = `${cookie}=${which}; path=/; max-age=${(days * DAY) / SECOND}; samesite=lax`;
    router.refresh();
  }

  return (
    <IconButton label={t("dismiss")} onClick={dismiss}>
      <X />
    </IconButton>
  );
}
