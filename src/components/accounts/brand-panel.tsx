import { History, ReceiptText, Zap } from "lucide-react";
import Link from "next/link";
import { useTranslations } from "next-intl";
import { paths } from "@/config/paths";
import { Logo } from "../shell/logo";
import { TemplateFan } from "../sites/template-fan";

const BENEFITS = [
  ["undo", History],
  ["bill", ReceiptText],
  ["speed", Zap],
] as const;

export function BrandPanel() {
  const t = useTranslations("accounts.brand");
  return (
    <aside className="flex flex-col justify-between gap-8 overflow-hidden bg-linear-to-br from-blue-600 via-blue-700 to-indigo-800 p-8 text-white max-lg:hidden">
      <div className="flex items-center justify-between">
        <Logo className="text-white *:ring-2 *:ring-white/30 focus-visible:outline-white" />
        <Link
          href={paths.pricing}
          prefetch={false}
          className="font-medium underline underline-offset-4 focus-visible:outline-white"
        >
          {t("pricing")}
        </Link>
      </div>
      <div className="mx-auto w-full max-w-2xl">
        <p className="text-center text-4xl/tight font-black text-balance xl:text-5xl/tight">{t("headline")}</p>
        <TemplateFan className="mt-10" />
      </div>
      <ul className="mx-auto mb-4 grid max-w-3xl grid-cols-3 gap-8">
        {BENEFITS.map(([key, Icon]) => (
          <li key={key}>
            <span className="mb-3 grid size-10 place-items-center rounded-xl bg-white/15 text-amber-300">
              <Icon size={20} />
            </span>
            <p className="text-base font-bold">{t(`${key}.title`)}</p>
            <p className="mt-1 text-blue-100">{t(`${key}.text`)}</p>
          </li>
        ))}
      </ul>
    </aside>
  );
}
