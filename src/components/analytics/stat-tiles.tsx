import { CalendarClock, DoorOpen, Eye, type LucideIcon, Repeat, Timer, UsersRound } from "lucide-react";
import { useFormatter, useTranslations } from "next-intl";
import type { Report } from "@/lib/analytics/server/report";
import { AreaIcon } from "../ui/area-icon";
import { cardClasses } from "../ui/card";
import { cn } from "../ui/cn";

const SHARE = { style: "percent" } as const;
const SECONDS = { style: "unit", unit: "second", maximumFractionDigits: 0 } as const;

interface TileProps {
  name: "pageViews" | "totalVisits" | "visitsToday" | keyof NonNullable<Report["behaviour"]>;
  icon: LucideIcon;
  figure?: { value: number | null; before: number | null };
  style?: typeof SHARE | typeof SECONDS;
}

function Tile({ name, icon: Icon, figure, style }: TileProps) {
  const t = useTranslations("analytics");
  const format = useFormatter();
  if (!figure) return null;
  const { value, before } = figure;
  // Two figures that read the same have no change to show.
  const differs = value !== null && before && format.number(value, style) !== format.number(before, style);
  const change = differs ? Math.round((value / before - 1) * 100) / 100 : 0;
  const isBetter = change > 0 === (name !== "bounceRate");
  return (
    <li aria-label={t(`figures.${name}`)} className={cn(cardClasses, "flex items-center gap-4 p-4")}>
      <AreaIcon className="max-sm:hidden">
        <Icon />
      </AreaIcon>
      <div className="min-w-0 self-start">
        <p className="font-medium text-quiet">{t(`figures.${name}`)}</p>
        <p className="flex flex-wrap items-baseline gap-x-2">
          <strong className="text-2xl font-black">{value === null ? t("nothing") : format.number(value, style)}</strong>
          {change !== 0 && (
            <span data-tone={isBetter ? "green" : "red"} className="text-[13px] font-bold text-tone">
              {format.number(change, { ...SHARE, signDisplay: "always" })}
            </span>
          )}
        </p>
        <p className="text-xs text-quiet">
          {t(name === "visitsToday" ? "yesterday" : "before", {
            figure: before === null ? t("nothing") : format.number(before, style),
          })}
        </p>
      </div>
    </li>
  );
}

export function StatTiles({ report: { pageViews, totalVisits, visitsToday, behaviour } }: { report: Report }) {
  return (
    <ul data-area="analytics" className="grid grid-cols-2 gap-3 max-lg:*:last:odd:col-span-2 sm:gap-5 lg:grid-cols-3">
      <Tile name="pageViews" icon={Eye} figure={pageViews} />
      <Tile name="totalVisits" icon={UsersRound} figure={totalVisits} />
      <Tile name="visitsToday" icon={CalendarClock} figure={visitsToday} />
      <Tile name="returnRate" icon={Repeat} figure={behaviour?.returnRate} style={SHARE} />
      <Tile name="bounceRate" icon={DoorOpen} figure={behaviour?.bounceRate} style={SHARE} />
      <Tile name="secondsPerVisit" icon={Timer} figure={behaviour?.secondsPerVisit} style={SECONDS} />
    </ul>
  );
}
