import { type ReactNode, useRef, useState } from "react";
import type { useSubmit } from "@/hooks/use-action";
import { LeaveGuard } from "./leave-guard";

interface GuardedFormProps {
  form: Pick<ReturnType<typeof useSubmit>, "props">;
  className: string;
  children: ReactNode;
}

/** Asks before it is left, from the user's first edit until a save succeeds. */
export function GuardedForm({ form, className, children }: GuardedFormProps) {
  const [isEdited, setIsEdited] = useState(false);
  // A browser's autofill, or a form that empties itself after saving, is no edit.
  const isInUse = useRef(false);
  const noteUse = () => void (isInUse.current = true);
  return (
    <>
      <form
        {...form.props}
        onPointerDown={noteUse}
        onKeyDown={noteUse}
        onChange={({ nativeEvent }) => (isInUse.current || (nativeEvent as InputEvent).inputType) && setIsEdited(true)}
        onSubmit={async (event) => {
          isInUse.current = false;
          if (await form.props.onSubmit(event)) setIsEdited(false);
        }}
        className={className}
      >
        {children}
      </form>
      {isEdited && <LeaveGuard />}
    </>
  );
}
