"use client";

import { useRef } from "react";
import toast from "react-hot-toast/headless";

const QUIET_CLICKS = 10;

export function ReleaseTag({ tag, surprise }: { tag: string; surprise: string }) {
  const clicks = useRef(0);
  return (
    <div
      className="px-3 py-1 text-center text-xs text-quiet select-none"
      onClick={() => ++clicks.current > QUIET_CLICKS && toast.success(surprise, { id: tag })}
    >
      {tag}
    </div>
  );
}
