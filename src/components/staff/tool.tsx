import { useTranslations } from "next-intl";
import { type ReactNode, useState } from "react";
import toast from "react-hot-toast/headless";
import { useForm } from "@/hooks/use-action";
import { DialogFailure } from "../commerce/dialog-failure";
import { Button } from "../ui/button";
import { Dialog } from "../ui/dialog";
import { TextField } from "../ui/field";

export type FieldOf = ReturnType<typeof useForm<string>>["field"];

interface ToolDialogProps {
  title: string;
  text?: string;
  submitLabel: string;
  done: string;
  isDanger?: boolean;
  /** Ends the form with an optional `note` for the audit log. */
  asksForNote?: boolean;
  send: (values: Record<string, string>) => Promise<unknown>;
  onClose: () => void;
  children?: (field: FieldOf) => ReactNode;
}

export function ToolDialog({
  title,
  text,
  submitLabel,
  done,
  isDanger,
  asksForNote,
  send,
  onClose,
  children,
}: ToolDialogProps) {
  const t = useTranslations("staff");
  const form = useForm<string>(async (values) => {
    await send(values);
    toast.success(done);
    onClose();
  });
  const submit = (
    <Button type="submit" variant={isDanger ? "danger" : "primary"} busy={form.busy}>
      {submitLabel}
    </Button>
  );
  return (
    <Dialog title={title} onClose={onClose} form={form.props} actions={submit}>
      {text && <p>{text}</p>}
      {children?.(form.field)}
      {asksForNote && <TextField label={t("note")} autoComplete="off" {...form.field("note")} />}
      <DialogFailure error={form.error} />
    </Dialog>
  );
}

interface ToolProps extends Omit<Parameters<typeof Button>[0], "children"> {
  label: ReactNode;
  children: (close: () => void) => ReactNode;
}

/** A button, and the dialog that it opens. */
export function Tool({ label, children, ...button }: ToolProps) {
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Button {...button} onClick={() => setIsOpen(true)}>
        {label}
      </Button>
      {isOpen && children(() => setIsOpen(false))}
    </>
  );
}
