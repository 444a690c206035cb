import { CircleAlert, CircleCheck } from "lucide-react";
import { useEffect, useEffectEvent } from "react";
import { resolveValue, useToaster } from "react-hot-toast/headless";
import { cn } from "../ui/cn";
import { GROWL_DURATION } from "../ui/growl";

const DURATIONS = {
  duration: 1000,
  removeDelay: 200,
  success: { duration: GROWL_DURATION },
  error: { duration: 6000 },
};

export function Toasts() {
  const { toasts, handlers } = useToaster(DURATIONS);
  // A toast that goes from under the pointer tells of no leaving.
  const resume = useEffectEvent(handlers.endPause);
  useEffect(() => resume(), [toasts.length]);
  return (
    <div
      onMouseEnter={handlers.startPause}
      onMouseLeave={handlers.endPause}
      className="pointer-events-none fixed top-2 right-4 z-100 ml-4 flex max-w-105 flex-col items-end gap-2"
    >
      {toasts.map((toast) => (
        <div
          key={toast.id}
          {...toast.ariaProps}
          className={cn(
            "flex animate-appear items-center gap-2.5 rounded-xl border bg-card px-3.5 py-3 wrap-anywhere shadow-lg transition-opacity duration-200",
            // Whatever a success covers can still be pressed.
            toast.type !== "success" && "pointer-events-auto",
            !toast.visible && "opacity-0",
          )}
        >
          {toast.type === "success" && <CircleCheck className="size-5 text-good" />}
          {toast.type === "error" && <CircleAlert className="size-5 text-danger" />}
          {resolveValue(toast.message, toast)}
        </div>
      ))}
    </div>
  );
}
