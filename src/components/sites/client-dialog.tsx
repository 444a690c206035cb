import { useTranslations } from "next-intl";
import { completeBatch } from "@/hooks/sites/send-batch";
import { useForm } from "@/hooks/use-action";
import { SubmitDialog } from "../ui/dialog";
import { Failure } from "../ui/failure";
import { TextField } from "../ui/field";
import type { BatchProps } from "./batch-dialog";
import { useSiteActions } from "./site-actions";

export default function ClientDialog({ sites, onDone, onClose }: BatchProps) {
  const t = useTranslations("sites");
  const { onChange } = useSiteActions();
  const form = useForm<"clientLabel">(async ({ clientLabel }) => {
    await completeBatch({ action: "label", clientLabel, siteIds: sites.map(({ id }) => id) }).finally(onChange);
    onDone();
    onClose();
  });
  const [label, otherLabel] = new Set(sites.map(({ clientLabel }) => clientLabel));

  return (
    <SubmitDialog title={t("batch.setClient")} submitLabel={t("batch.setClient")} form={form} onClose={onClose}>
      <TextField
        label={t("columns.client")}
        hint={t("batch.clientHint")}
        defaultValue={otherLabel === undefined ? label : ""}
        autoFocus
        {...form.field("clientLabel")}
      />
      <Failure error={form.error} />
    </SubmitDialog>
  );
}
