import { useTranslations } from "next-intl";
import { paths } from "@/config/paths";
import { templates } from "@/website/templates";
import { cn } from "../ui/cn";
import { PageFrame } from "../ui/page-frame";

const PLACES = [
  ["studio", "top-[16%] left-0 -rotate-6"],
  ["journal", "top-[16%] right-0 rotate-6"],
  ["bakery", "top-0 left-[22%] w-[56%]"],
] as const;

/** Three templates, held like cards. Each has its own colour while it loads. */
export function TemplateFan({ className }: { className: string }) {
  const t = useTranslations("accounts.brand");
  return (
    <div className={cn("relative aspect-[2.7]", className)}>
      {PLACES.map(([id, place]) => (
        <div
          key={id}
          style={{ background: templates[id].document.theme.palette.page }}
          className={cn("absolute w-[46%] overflow-hidden rounded-xl shadow-xl shadow-indigo-950/30", place)}
        >
          <PageFrame src={paths.templatePreview(id)} title={t("sample")} className="bg-transparent" />
        </div>
      ))}
    </div>
  );
}
