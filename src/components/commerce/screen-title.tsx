import { ArrowLeft } from "lucide-react";
import type { ReactNode } from "react";
import { IconLink } from "../ui/icon-button";

interface TitleProps {
  back: { label: string; href: string };
  title: string;
  children?: ReactNode;
}

// The router keeps the scroll of the list, which can leave the title above the window.
const reveal = (title: HTMLElement | null) => void title?.scrollIntoView({ block: "nearest" });

/** Heads a screen about one record, with the way back to its list. */
export function ScreenTitle({ back, title, children }: TitleProps) {
  return (
    <div ref={reveal} className="col-span-full flex flex-wrap items-center gap-x-2 gap-y-3 sm:-mb-1">
      <div className="flex min-w-0 items-center gap-2">
        <IconLink {...back}>
          <ArrowLeft />
        </IconLink>
        <h2 className="mr-1 text-xl font-black wrap-anywhere">{title}</h2>
      </div>
      {children}
    </div>
  );
}
