import { lightFormat } from "date-fns";
import { useTranslations } from "next-intl";
import toast from "react-hot-toast/headless";
import { api, localFailure } from "@/hooks/api";
import { useForm } from "@/hooks/use-action";
import type { BulletinView } from "@/lib/engagement/server/bulletins";
import { Button } from "../../ui/button";
import { Dialog } from "../../ui/dialog";
import { Failure } from "../../ui/failure";
import { TextField } from "../../ui/field";
import { WordFields, type WordName } from "./parts";

const MOMENTS = { announcement: ["startsAt", "endsAt"], update: ["startsAt"] } as const;

interface BulletinDialogProps {
  kind: BulletinView["kind"];
  saved?: BulletinView;
  onSaved: () => unknown;
  onClose: () => void;
}

export function BulletinDialog({ kind, saved, onSaved, onClose }: BulletinDialogProps) {
  const t = useTranslations("staffNotices");
  const form = useForm<WordName | "startsAt" | "endsAt">(async (values, { elements }) => {
    const moments = MOMENTS[kind].map((name) => {
      // A date with no time is sent as empty, which would mean something else.
      if ((elements.namedItem(name) as HTMLInputElement).validity.badInput)
        throw localFailure(t("fields.halfTyped"), name);
      return [name, values[name] ? new Date(values[name]) : null];
    });
    const bulletin = { kind, ...values, ...Object.fromEntries(moments) };
    await api(saved ? "PUT" : "POST", saved ? `staff/bulletins/${saved.id}` : "staff/bulletins", { bulletin });
    await onSaved();
    onClose();
    toast.success(t("saved"));
  });

  return (
    <Dialog
      title={t(saved ? `${kind}.editTitle` : `${kind}.add`)}
      form={form.props}
      onClose={onClose}
      actions={
        <Button type="submit" variant="primary" busy={form.busy}>
          {t("save")}
        </Button>
      }
    >
      <WordFields kind={kind} field={form.field} saved={saved} />
      <div className="flex flex-wrap gap-4">
        {MOMENTS[kind].map((name) => (
          <TextField
            key={name}
            type="datetime-local"
            max="9999-12-30T00:00"
            label={t(`fields.${name}`)}
            hint={t(`fields.${name}Hint`)}
            defaultValue={saved?.[name] ? lightFormat(saved[name], "yyyy-MM-dd'T'HH:mm") : ""}
            className="flex-1 basis-52"
            {...form.field(name)}
          />
        ))}
      </div>
      <Failure error={form.error} />
    </Dialog>
  );
}
