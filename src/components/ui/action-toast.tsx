import { useRef } from "react";
import toast from "react-hot-toast/headless";
import { SECOND } from "@/config/time";
import { useAction } from "@/hooks/use-action";
import { useTimeout } from "@/hooks/use-timeout";
import { Button } from "./button";

function ActionToast({ message, label, action }: { message: string; label: string; action: () => Promise<unknown> }) {
  const { run, busy } = useAction(action, { toastFailure: true });
  const button = useRef<HTMLButtonElement>(null);
  // A keyboard is far from the toast, so it is brought here, once any closing dialog has handed the focus back.
  useTimeout(() => document.activeElement?.matches("body, button:focus-visible") && button.current?.focus(), 100);
  return (
    <span className="pointer-events-auto flex items-center gap-3">
      {message}
      <Button ref={button} size="small" busy={busy} onClick={() => run()}>
        {label}
      </Button>
    </span>
  );
}

/** Says that something is done, and stays long enough to offer one next step, such as Undo. */
export function toastWithAction(message: string, label: string, action: () => Promise<unknown>) {
  toast.success(
    ({ id }) => <ActionToast message={message} label={label} action={() => action().then(() => toast.dismiss(id))} />,
    { duration: 10 * SECOND },
  );
}
