import { useRef } from "react";

/** For a dialog of small forms. Its Done first sends what was typed and not yet sent, and stays open if that is refused. */
export function useDone(onClose: () => void) {
  const awaited = useRef<HTMLFormElement | null>(null);

  function finish(dialog: Element | null) {
    const inputs = [...(dialog?.querySelectorAll<HTMLInputElement>("form input") ?? [])];
    awaited.current = inputs.find(({ value, defaultValue }) => value.trim() && value !== defaultValue)?.form ?? null;
    if (awaited.current) awaited.current.requestSubmit();
    else onClose();
  }

  const dialogOf = (part: Element) => part.closest("[role=dialog]");

  /** Each form's write goes through this, which empties the form afterwards. */
  async function send(form: HTMLFormElement, write: () => unknown) {
    const dialog = dialogOf(form);
    try {
      await write();
    } catch (error) {
      awaited.current = null;
      throw error;
    }
    form.reset();
    if (awaited.current === form) finish(dialog);
  }

  return { send, onClick: ({ currentTarget }: { currentTarget: Element }) => finish(dialogOf(currentTarget)) };
}

export type Done = ReturnType<typeof useDone>;
