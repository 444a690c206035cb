import { Pencil, Trash2 } from "lucide-react";
import { useTranslations } from "next-intl";
import { useState } from "react";
import { MAX_NAME_LENGTH } from "@/config/limits";
import { api } from "@/hooks/api";
import { useBlog } from "@/hooks/blog/posts";
import { useForm } from "@/hooks/use-action";
import { type Done, useDone } from "@/hooks/use-done";
import type { CategoryView } from "@/lib/blog/server/categories";
import { Button } from "../ui/button";
import { ConfirmDialog } from "../ui/confirm-dialog";
import { Dialog } from "../ui/dialog";
import { Failure } from "../ui/failure";
import { TextField } from "../ui/field";
import { IconButton } from "../ui/icon-button";
import { Skeleton } from "../ui/skeleton";

interface NameFormProps {
  label: string;
  submitLabel: string;
  current?: string;
  done: Done;
  onSubmit: (category: { name: string }) => Promise<unknown>;
}

function NameForm({ label, submitLabel, current, done, onSubmit }: NameFormProps) {
  const form = useForm<"name">((category, element) => done.send(element, () => onSubmit(category)));
  const button = (
    <Button type="submit" variant="primary" className="min-h-11" busy={form.busy}>
      {submitLabel}
    </Button>
  );
  return (
    <form {...form.props} className="flex min-w-0 flex-1 flex-col gap-2">
      <TextField
        label={label}
        defaultValue={current}
        maxLength={MAX_NAME_LENGTH}
        autoComplete="off"
        autoFocus
        beside={button}
        {...form.field("name")}
      />
      <Failure error={form.error} />
    </form>
  );
}

interface CategoryRowProps {
  path: string;
  name: string;
  done: Done;
  onChange: () => Promise<unknown>;
}

function CategoryRow({ path, name, done, onChange }: CategoryRowProps) {
  const t = useTranslations("blog.categories");
  const [step, setStep] = useState<"rename" | "remove" | null>(null);
  const finish = () => setStep(null);

  if (step === "rename")
    return (
      <li className="flex py-3">
        <NameForm
          label={t("name", { name })}
          submitLabel={t("save")}
          current={name}
          done={done}
          onSubmit={(category) => api("PUT", path, { category }).then(onChange).then(finish)}
        />
      </li>
    );
  return (
    <li className="flex items-center py-1">
      <span className="min-w-0 flex-1 font-medium">{name}</span>
      <IconButton label={t("rename", { name })} onClick={() => setStep("rename")}>
        <Pencil />
      </IconButton>
      <IconButton label={t("remove", { name })} onClick={() => setStep("remove")}>
        <Trash2 />
      </IconButton>
      {step === "remove" && (
        <ConfirmDialog
          isDanger
          title={t("removeTitle", { name })}
          confirmLabel={t("removeConfirm")}
          onConfirm={() => api("DELETE", path).then(onChange)}
          onClose={finish}
        >
          <p>{t("removeText")}</p>
        </ConfirmDialog>
      )}
    </li>
  );
}

interface CategoryDialogProps {
  siteId: string;
  onAdd?: (category: CategoryView) => void;
  onClose: () => void;
}

export function CategoryDialog({ siteId, onAdd, onClose }: CategoryDialogProps) {
  const t = useTranslations("blog.categories");
  const closeLabel = useTranslations("common")("done");
  const done = useDone(onClose);
  const { data, error, mutate } = useBlog(siteId);
  const path = `sites/${siteId}/blog/categories`;
  const categories = data?.blog.categories;

  async function add(category: { name: string }) {
    const added = await api<{ category: CategoryView }>("POST", path, { category });
    await mutate();
    onAdd?.(added.category);
  }

  return (
    <Dialog
      title={t("title")}
      description={t("text")}
      holdsInput
      onClose={onClose}
      closeLabel={null}
      actions={<Button onClick={done.onClick}>{closeLabel}</Button>}
    >
      <NameForm label={t("new")} submitLabel={t("add")} done={done} onSubmit={add} />
      <Failure error={error} onRetry={mutate} />
      {!categories && !error && <Skeleton className="h-24" />}
      {categories?.length === 0 && <p className="text-quiet">{t("none")}</p>}
      <ul className="divide-y empty:hidden">
        {categories?.map(({ id, name }) => (
          <CategoryRow key={id} path={`${path}/${id}`} name={name} done={done} onChange={() => mutate()} />
        ))}
      </ul>
    </Dialog>
  );
}
