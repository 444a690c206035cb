import { useRouter } from "next/navigation";
import { useTranslations } from "next-intl";
import { useEffect, useState } from "react";
import { ConfirmDialog } from "./confirm-dialog";

const CONFIRMED = "confirmed";

/** While it is rendered, following a link, going back or closing the tab asks first. */
export function LeaveGuard({ onLeave }: { onLeave?: () => void }) {
  const t = useTranslations("common.leave");
  const router = useRouter();
  const [held, setHeld] = useState<{ href: string } | { historyKey: string } | null>(null);

  useEffect(() => {
    function holdLink(event: MouseEvent) {
      const link = (event.target as Element).closest<HTMLAnchorElement>("a[href]:not([target])");
      if (!link || link.isContentEditable || event.ctrlKey || event.metaKey) return;
      event.preventDefault();
      setHeld({ href: link.href });
    }
    // The browser lets a page hold Back only once for each thing that the user does on it, so nobody is trapped.
    function holdBack(event: NavigateEvent) {
      if (event.navigationType !== "traverse" || !event.cancelable || event.hashChange || event.info === CONFIRMED)
        return;
      event.preventDefault();
      setHeld({ historyKey: event.destination.key });
    }
    const listening = new AbortController();
    const options = { signal: listening.signal, capture: true };
    document.addEventListener("click", holdLink, options);
    window.addEventListener("beforeunload", (event) => event.preventDefault(), options);
    if ("navigation" in window) window.navigation.addEventListener("navigate", holdBack, options);
    return () => listening.abort();
  }, []);

  async function leave(to: NonNullable<typeof held>) {
    onLeave?.();
    if ("href" in to) router.push(to.href);
    else window.navigation.traverseTo(to.historyKey, { info: CONFIRMED });
  }

  return (
    held && (
      <ConfirmDialog
        isDanger
        title={t("title")}
        confirmLabel={t("confirm")}
        closeLabel={t("stay")}
        onConfirm={() => leave(held)}
        onClose={() => setHeld(null)}
      >
        <p>{t("text")}</p>
      </ConfirmDialog>
    )
  );
}
