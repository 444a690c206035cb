import { Copy } from "lucide-react";
import { useTranslations } from "next-intl";
import { useRef } from "react";
import toast from "react-hot-toast/headless";
import { cn } from "./cn";
import { IconButton } from "./icon-button";

export function CopyValue({ value, label, className }: { value: string; label: string; className?: string }) {
  const t = useTranslations();
  const text = useRef<HTMLElement>(null);

  async function copy() {
    try {
      await navigator.clipboard.writeText(value);
      toast(t("common.copied"), { id: "copied" });
    } catch {
      // Where the browser allows no clipboard, it can be copied by hand.
      getSelection()?.selectAllChildren(text.current!);
    }
  }

  return (
    <span className="flex items-start gap-1">
      <span ref={text} className={cn("min-w-0 wrap-anywhere", className)}>
        {value}
      </span>
      <IconButton label={label} className="-my-1.5 size-8 [&>svg]:size-4" onClick={copy}>
        <Copy />
      </IconButton>
    </span>
  );
}
