import { ArrowLeft } from "lucide-react";
import type { ReactNode } from "react";
import { IconLink } from "../ui/icon-button";

interface TitleProps {
  back: { label: string; href: string };
  title: string;
  /** These stay together, beside the title or under it. */
  pills?: ReactNode;
  children?: ReactNode;
}

// The router keeps the scroll of the list, which can leave the title above the window.
const reveal = (title: HTMLElement | null) => void title?.scrollIntoView({ block: "nearest" });

/** Heads a screen about one record, with the way back to its list. */
export function ScreenTitle({ back, title, pills, children }: TitleProps) {
  return (
    <div ref={reveal} className="col-span-full flex flex-wrap items-center gap-x-2 gap-y-3 sm:-mb-1">
      <div className="flex min-w-0 items-center gap-2">
        <IconLink {...back}>
          <ArrowLeft />
        </IconLink>
        <div className="flex min-w-0 flex-wrap items-center gap-x-3 gap-y-1">
          <h2 className="text-xl font-black wrap-anywhere">{title}</h2>
          {pills && <div className="flex flex-wrap gap-x-2 gap-y-1">{pills}</div>}
        </div>
      </div>
      {children}
    </div>
  );
}
