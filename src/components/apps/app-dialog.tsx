import { useTranslations } from "next-intl";
import { useId, useState } from "react";
import { MAX_NAME_LENGTH, MAX_SNIPPET_LENGTH } from "@/config/limits";
import { localFailure } from "@/hooks/api";
import { completeSource } from "@/hooks/apps/complete-source";
import { useSubmit } from "@/hooks/use-action";
import { isLink } from "@/website/apps/pasted";
import { type AppId, apps, appSchema, type AppValue, FRAME_HEIGHTS, readApp } from "@/website/apps/registry";
import { Button } from "../ui/button";
import { Dialog } from "../ui/dialog";
import { TextArea, TextField } from "../ui/field";
import { Notice } from "../ui/notice";
import { AppPreview } from "./app-preview";

interface AppDialogProps {
  id: AppId;
  current?: AppValue;
  onSave: (app: AppValue) => void;
  onClose: () => void;
}

/** Sets up one app, with a preview of what visitors will get. */
export function AppDialog({ id, current, onSave, onClose }: AppDialogProps) {
  const t = useTranslations("apps");
  const formId = useId();
  const { name, fields, size, example, isPro, isWithdrawn } = apps[id];
  const [typed, setTyped] = useState({
    source: current?.source ?? "",
    label: current?.label ?? t(`each.${id}.label`),
    prompt: current?.prompt ?? t("dialog.usualPrompt"),
    height: String(current?.height ?? size?.height),
  });

  const height = appSchema.shape.height.safeParse(Number(typed.height.replace(/px\s*$/i, ""))).data;
  const app: AppValue = {
    kind: "app",
    id,
    source: typed.source.trim(),
    label: typed.label.trim(),
    ...(fields.includes("prompt") && { prompt: typed.prompt.trim() }),
    ...(height && { height }),
  };

  const form = useSubmit(async () => {
    if (app.source.length > MAX_SNIPPET_LENGTH)
      throw localFailure(t("dialog.tooLong", { max: MAX_SNIPPET_LENGTH }), "source");
    const embed = readApp(app);
    if (!embed || (embed.isMistake && app.source !== current?.source))
      throw localFailure(
        t("dialog.invalid", { name, wanted: t(`each.${id}.wanted`), example, isLink: String(isLink(app.source)) }),
        "source",
      );
    if (fields.includes("height") && !height) throw localFailure(t("dialog.heightInvalid", FRAME_HEIGHTS), "height");
    // Where the provider can't be asked, the link alone still makes a card.
    onSave({ ...app, source: await completeSource(app).catch(() => app.source) });
  });

  const bind = (field: keyof typeof typed) => ({
    value: typed[field],
    error: form.error?.meta.fieldErrors?.[field],
    onChange({ target }: { target: { value: string } }) {
      setTyped({ ...typed, [field]: target.value });
      form.clearError();
    },
  });

  return (
    <Dialog
      shape="wide"
      title={name}
      description={t(`each.${id}.about`)}
      onClose={onClose}
      closeLabel={current ? undefined : t("dialog.back")}
      actions={
        <Button type="submit" form={formId} variant="primary" busy={form.busy}>
          {t(current ? "dialog.save" : "dialog.add")}
        </Button>
      }
    >
      {isWithdrawn && <Notice tone="amber">{t("dialog.withdrawn", { name })}</Notice>}
      {/* The preview may hold a form of its own, so it stays outside this one. */}
      <form id={formId} {...form.props} className="grid gap-4 sm:grid-cols-2">
        <TextArea
          className="col-span-full"
          label={t("dialog.source", { id })}
          hint={t(`each.${id}.where`)}
          placeholder={example}
          rows={id === "html" ? 7 : 2}
          autoFocus
          autoCapitalize="none"
          spellCheck={false}
          {...bind("source")}
        />
        {fields.map((field) => (
          <TextField
            key={field}
            label={t(`dialog.fields.${field}`)}
            inputMode={field === "height" ? "numeric" : undefined}
            maxLength={MAX_NAME_LENGTH}
            {...bind(field)}
          />
        ))}
      </form>
      <AppPreview app={app} />
      {isPro && <p className="text-[13px] text-quiet">{t("dialog.pro")}</p>}
    </Dialog>
  );
}
