import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { api } from "@/hooks/api";
import { useAction } from "@/hooks/use-action";
import type { Grant } from "@/lib/sites/schemas";
import type { TeamView } from "@/lib/sites/server/team";
import { Avatar } from "../ui/avatar";
import { Button } from "../ui/button";
import { ConfirmDialog } from "../ui/confirm-dialog";
import { Pill } from "../ui/pill";
import { Row } from "../ui/row-list";
import { GrantFields } from "./grant-fields";

interface RowProps {
  teamPath: string;
  collaborator: TeamView["collaborators"][number];
  onChange: (team: TeamView) => void;
}

export function CollaboratorRow({
  teamPath,
  collaborator: { id, name, email, role, canPublish, status },
  onChange,
}: RowProps) {
  const t = useTranslations("siteArea.team");
  const nameOfRole = useTranslations("common.roles");
  const [newGrant, setNewGrant] = useState<Grant | null>(null);
  const [isRemoving, setIsRemoving] = useState(false);
  const path = `${teamPath}/${id}`;
  const who = name ?? email;
  const removal = status === "joined" ? "remove" : "revoke";
  const resend = useAction(
    () =>
      api<TeamView>("POST", `${path}/resend`)
        .then(onChange)
        .then(() => toast.success(t("sent", { email }))),
    { toastFailure: true },
  );

  return (
    <Row
      lead={<Avatar name={who} />}
      title={
        <>
          {who}
          {status !== "joined" && <Pill tone={status === "expired" ? "red" : "amber"}>{t(status)}</Pill>}
        </>
      }
      detail={[nameOfRole(role), canPublish && t("canPublish"), name && email].filter(Boolean).join(" · ")}
    >
      {status !== "joined" && (
        <Button size="small" busy={resend.busy} onClick={() => resend.run()}>
          {t("resend")}
        </Button>
      )}
      <Button size="small" onClick={() => setNewGrant({ role, canPublish })}>
        {t("change.button")}
      </Button>
      <Button size="small" className="text-danger" onClick={() => setIsRemoving(true)}>
        {t(`${removal}.button`)}
      </Button>
      {newGrant && (
        <ConfirmDialog
          title={t("change.title", { who })}
          confirmLabel={t("change.confirm")}
          onConfirm={() => api<TeamView>("PUT", path, { collaborator: newGrant }).then(onChange)}
          onClose={() => setNewGrant(null)}
        >
          <GrantFields grant={newGrant} onChange={setNewGrant} />
        </ConfirmDialog>
      )}
      {isRemoving && (
        <ConfirmDialog
          isDanger
          title={t(`${removal}.title`, { who })}
          confirmLabel={t(`${removal}.button`)}
          onConfirm={() => api<TeamView>("DELETE", path).then(onChange)}
          onClose={() => setIsRemoving(false)}
        >
          <p>{t(`${removal}.text`)}</p>
        </ConfirmDialog>
      )}
    </Row>
  );
}
