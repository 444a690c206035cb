import { FileSpreadsheet } from "lucide-react";
import { useTranslations } from "next-intl";
import { useState } from "react";
import { useDropzone } from "react-dropzone";
import toast from "react-hot-toast/headless";
import { MAX_IMPORT_MB, MAX_IMPORT_ROWS } from "@/config/limits";
import { withQuery } from "@/config/paths";
import { api, localFailure } from "@/hooks/api";
import { useAction, useForm } from "@/hooks/use-action";
import type { ImportReport } from "@/lib/audience/server/import-contacts";
import { MailingCheckbox } from "../accounts/mailing-checkbox";
import { Button } from "../ui/button";
import { cn } from "../ui/cn";
import { Dialog } from "../ui/dialog";
import { Failure } from "../ui/failure";
import { TextField } from "../ui/field";
import { Notice } from "../ui/notice";
import { Cell, HeadCell, Table } from "../ui/table";
import type { ContactsDialogProps } from "./add-contact-dialog";

function Preview({ report: { added, known, first, skipped } }: { report: ImportReport }) {
  const t = useTranslations("audience");
  return (
    <>
      <Notice tone={skipped.length > 0 ? "amber" : "green"}>
        {t("import.summary", { added, known, skipped: skipped.length })}
      </Notice>
      {skipped.length > 0 && (
        <ul
          tabIndex={0}
          aria-label={t("import.skippedRows")}
          className="max-h-36 overflow-y-auto rounded-xl border px-3 py-2 text-[13px]"
        >
          {skipped.map(({ row, text, reason }) => (
            <li key={row}>{t(`import.reasons.${reason}`, { row, text })}</li>
          ))}
        </ul>
      )}
      <Table className="text-[13px] **:[td,th]:py-1.5">
        <caption className="text-left font-medium">{t("import.firstRows")}</caption>
        <thead>
          <tr>
            {(["email", "name", "tags"] as const).map((name) => (
              <HeadCell key={name} className="whitespace-nowrap">
                {t(`columns.${name}`)}
              </HeadCell>
            ))}
          </tr>
        </thead>
        <tbody>
          {first.map(({ email, name, tags }) => (
            <tr key={email}>
              <Cell>{email}</Cell>
              <Cell>{name}</Cell>
              <Cell>{tags.join(", ")}</Cell>
            </tr>
          ))}
        </tbody>
      </Table>
    </>
  );
}

export function ImportDialog({ siteId, onChange, onClose }: ContactsDialogProps) {
  const t = useTranslations("audience.import");
  const [chosen, setChosen] = useState<{ file: File; report: ImportReport } | null>(null);
  const send = (file: File, options: Record<string, string>) =>
    api<ImportReport>("POST", withQuery(`sites/${siteId}/contacts/import`, options), file);

  const read = useAction(async (file: File) => {
    setChosen(null);
    if (file.size > MAX_IMPORT_MB * 2 ** 20) throw localFailure(t("tooLarge", { max: MAX_IMPORT_MB }));
    setChosen({ file, report: await send(file, { preview: "true" }) });
  });
  const form = useForm<"tags">(async (options) => {
    const { added, known } = await send(chosen!.file, options);
    await onChange();
    toast.success(t("done", { count: added + known }));
    onClose();
  });
  const { getRootProps, getInputProps, isDragActive, open } = useDropzone({
    noClick: true,
    noKeyboard: true,
    multiple: false,
    onDropAccepted: ([file]) => read.run(file!),
  });
  const count = chosen ? chosen.report.added + chosen.report.known : 0;

  return (
    <Dialog
      title={t("title")}
      onClose={onClose}
      form={form.props}
      actions={
        <Button type="submit" variant="primary" disabled={count === 0} busy={form.busy}>
          {t("submit", { count })}
        </Button>
      }
    >
      <div
        {...getRootProps()}
        className={cn(
          "flex flex-wrap items-center justify-center gap-3 rounded-xl border-2 border-dashed border-edge p-4",
          isDragActive && "border-primary bg-primary/5",
        )}
      >
        <input {...getInputProps()} aria-label={t("file")} />
        <FileSpreadsheet className="text-quiet" />
        <p className="min-w-0 flex-1 basis-32 font-medium">{chosen?.file.name ?? t("drop")}</p>
        <Button busy={read.busy} onClick={open}>
          {t(chosen ? "another" : "choose")}
        </Button>
      </div>
      <Failure error={read.error} />
      {chosen ? (
        <>
          <Preview report={chosen.report} />
          <TextField label={t("tags")} autoCapitalize="none" {...form.field("tags")} />
          <MailingCheckbox
            name="hasOptedIn"
            label={t("optedIn")}
            hint={t("optedInHint", { count: chosen.report.optedOut })}
          />
        </>
      ) : (
        <p className="text-quiet">{t("help", { rows: MAX_IMPORT_ROWS })}</p>
      )}
      <Failure error={form.error} />
    </Dialog>
  );
}
