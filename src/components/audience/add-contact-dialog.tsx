import { useTranslations } from "next-intl";
import toast from "react-hot-toast/headless";
import { api } from "@/hooks/api";
import { useForm } from "@/hooks/use-action";
import { MailingCheckbox } from "../accounts/mailing-checkbox";
import { SubmitDialog } from "../ui/dialog";
import { Failure } from "../ui/failure";
import { TextField } from "../ui/field";

export interface ContactsDialogProps {
  siteId: string;
  onChange: () => unknown;
  onClose: () => void;
}

export function AddContactDialog({ siteId, onChange, onClose }: ContactsDialogProps) {
  const t = useTranslations("audience.contact");
  const form = useForm<"email" | "name" | "tags">(async (contact) => {
    await api("POST", `sites/${siteId}/contacts`, { contact });
    await onChange();
    toast.success(t("added"));
    onClose();
  });
  return (
    <SubmitDialog title={t("addTitle")} onClose={onClose} form={form} submitLabel={t("add")}>
      <TextField
        label={t("email")}
        inputMode="email"
        autoComplete="off"
        autoCapitalize="none"
        {...form.field("email")}
      />
      <TextField label={t("name")} autoComplete="off" {...form.field("name")} />
      <TextField label={t("tags")} hint={t("tagsHint")} autoCapitalize="none" {...form.field("tags")} />
      <MailingCheckbox name="hasOptedIn" label={t("optedIn")} hint={t("optedInHint")} />
      <Failure error={form.error} />
    </SubmitDialog>
  );
}
