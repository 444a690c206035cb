import { ExternalLink, FileText } from "lucide-react";
import Image from "next/image";
import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { api } from "@/hooks/api";
import { act } from "@/hooks/staff/use-toolbox";
import { useAction } from "@/hooks/use-action";
import { useOnce } from "@/hooks/use-resource";
import type { OpenedReview, ReviewView } from "@/lib/staff/server/reviews";
import { Button, buttonClasses } from "../ui/button";
import { Dialog } from "../ui/dialog";
import { Failure } from "../ui/failure";
import { TextArea } from "../ui/field";
import { Skeleton } from "../ui/skeleton";
import { ToolDialog } from "./tool";

const Texts = ({ of }: { of: string[] }) => (
  <ul className="divide-y rounded-xl border px-3.5 empty:hidden">
    {of.map((text) => (
      <li key={text} className="py-2 whitespace-pre-line">
        {text}
      </li>
    ))}
  </ul>
);

function Content({ previewUrl, files, texts, knownTexts }: OpenedReview) {
  const t = useTranslations("staff.reviews");
  return (
    <>
      <div className="flex flex-wrap items-start gap-2 empty:hidden">
        {previewUrl && (
          <a href={previewUrl} target="_blank" rel="noreferrer" className={buttonClasses()}>
            <ExternalLink />
            {t("preview")}
          </a>
        )}
        {files.map(({ name, url, isImage }) => (
          <a
            key={url}
            href={url}
            target="_blank"
            rel="noreferrer"
            className={isImage ? undefined : buttonClasses({ className: "shrink" })}
          >
            {isImage ? (
              <Image
                unoptimized
                src={url}
                alt={name}
                width={128}
                height={128}
                className="size-32 rounded-xl border bg-ground object-contain"
              />
            ) : (
              <>
                <FileText />
                {name}
              </>
            )}
          </a>
        ))}
      </div>
      <Texts of={texts} />
      {knownTexts.length > 0 && (
        <details>
          <summary className="mb-2 link">{t("known", { count: knownTexts.length })}</summary>
          <Texts of={knownTexts} />
        </details>
      )}
    </>
  );
}

export function ReviewDialog({
  review: { id, kind, state, title, site },
  onClose,
}: {
  review: ReviewView;
  onClose: () => void;
}) {
  const t = useTranslations("staff.reviews");
  const [isRejecting, setIsRejecting] = useState(false);
  const { data, error, mutate } = useOnce(() => api<OpenedReview>("GET", `staff/reviews/${id}`));
  const decide = (decision: object) => act("PUT", `reviews/${id}`, decision).then(onClose);
  const approve = useAction(() => decide({ state: "approved" }).then(() => toast.success(t("approved"))));

  if (isRejecting)
    return (
      <ToolDialog
        title={t("rejectTitle")}
        submitLabel={t("reject")}
        done={t("rejected")}
        isDanger
        send={({ reason }) => decide({ state: "rejected", reason })}
        onClose={() => setIsRejecting(false)}
      >
        {(field) => <TextArea label={t("reason")} hint={t("reasonHint")} autoFocus {...field("reason")} />}
      </ToolDialog>
    );

  const actions = (
    <>
      <Button className="text-danger" onClick={() => setIsRejecting(true)}>
        {t("reject")}
      </Button>
      <Button variant="primary" busy={approve.busy} onClick={() => approve.run()}>
        {t("approve")}
      </Button>
    </>
  );
  return (
    <Dialog
      shape="wide"
      title={title || site.name}
      description={t(`kinds.${kind}`)}
      onClose={onClose}
      actions={data && state === "pending" && actions}
    >
      <Failure error={error} onRetry={mutate} />
      <Failure error={approve.error} />
      {data ? <Content {...data} /> : !error && <Skeleton className="h-60" />}
    </Dialog>
  );
}
