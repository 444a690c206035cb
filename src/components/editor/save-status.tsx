import { Check, CircleAlert, CloudOff, LoaderCircle } from "lucide-react";
import { useTranslations } from "next-intl";
import { useEffect } from "react";
import { useStore } from "zustand";
import { paths } from "@/config/paths";
import type { Autosaver } from "@/hooks/editor/autosaver";
import { useErrorMessage } from "@/hooks/use-action";
import { isWorthRetrying } from "@/hooks/use-resource";
import { Button, buttonClasses } from "../ui/button";
import { cn } from "../ui/cn";
import { Notice } from "../ui/notice";

const ICONS = { saved: Check, saving: LoaderCircle, offline: CloudOff, refused: CircleAlert };

export function SaveStatus({ saver }: { saver: Autosaver }) {
  const t = useTranslations("editor.status");
  const { status, error } = useStore(saver.state);
  const Icon = ICONS[status];

  // A refusal sends the user away on purpose, and the local copy has their edits.
  useEffect(() => {
    if (status === "saved" || (error && error.status !== 400 && !isWorthRetrying(error))) return;
    const warn = (event: BeforeUnloadEvent) => event.preventDefault();
    window.addEventListener("beforeunload", warn);
    return () => window.removeEventListener("beforeunload", warn);
  }, [status, error]);

  return (
    <p
      role="status"
      className={cn("flex items-center gap-1.5 whitespace-nowrap", error ? "font-medium text-caution" : "text-quiet")}
    >
      <Icon size={16} className={cn(status === "saving" && "animate-spin")} />
      <span className="max-md:sr-only">{t(status)}</span>
    </p>
  );
}

export function SaveTrouble({ saver }: { saver: Autosaver }) {
  const t = useTranslations("editor.trouble");
  const { status, error } = useStore(saver.state);
  const messageOf = useErrorMessage();
  if (!error) return null;
  if (status === "offline")
    return (
      <Notice tone="amber" className="rounded-none">
        {t("offline")}
      </Notice>
    );

  const isGone = error.status === 403 || error.status === 404;
  const canRefresh = error.status === 401 || error.status === 409;
  const action = isGone ? (
    <a href={paths.sites} className={buttonClasses({ size: "small" })}>
      {t("dashboard")}
    </a>
  ) : (
    canRefresh && (
      <Button size="small" onClick={() => location.reload()}>
        {t("refresh")}
      </Button>
    )
  );
  return (
    <Notice tone="red" className="rounded-none" action={action}>
      {t("refused", { reason: messageOf(error) })}
    </Notice>
  );
}
