"use client";

import { Smartphone } from "lucide-react";
import { useRouter } from "next/navigation";
import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { useFacebook } from "@/hooks/accounts/use-facebook";
import { api } from "@/hooks/api";
import { useForm } from "@/hooks/use-action";
import { useEdition } from "@/hooks/use-edition";
import type { UserView } from "@/lib/accounts/server/present";
import type { WaysIn } from "@/lib/accounts/server/ways-in";
import { Button } from "../ui/button";
import { Panel } from "../ui/card";
import { SubmitDialog } from "../ui/dialog";
import { Failure } from "../ui/failure";
import { Row, RowList } from "../ui/row-list";
import { CurrentPasswordField } from "./current-password-field";
import { FacebookMark } from "./facebook-button";
import { PhoneDialog } from "./phone-dialog";

type Change = "removePhone" | "connectFacebook" | "disconnectFacebook";

interface ChangeDialogProps {
  change: Change;
  user: UserView;
  send: (proof: object) => Promise<unknown>;
  onClose: () => void;
}

function ChangeDialog({ change, user, send, onClose }: ChangeDialogProps) {
  const t = useTranslations(`accounts.ways.${change}`);
  const form = useForm<"currentPassword">(send);
  return (
    <SubmitDialog title={t("title")} submitLabel={t("action")} form={form} onClose={onClose}>
      <p>{t("text")}</p>
      <CurrentPasswordField user={user} {...form.field("currentPassword")} />
      <Failure error={form.error} />
    </SubmitDialog>
  );
}

export function WaysInPanel({ user, ways }: { user: UserView; ways: WaysIn }) {
  const t = useTranslations("accounts");
  const router = useRouter();
  const { identifiesPublishers } = useEdition();
  const askFacebook = useFacebook(ways.facebookModuleUrl ?? "");
  const [change, setChange] = useState<Change | "verifyPhone" | null>(null);
  const facebookChange = user.hasFacebook ? "disconnectFacebook" : "connectFacebook";
  const showsPhone = ways.byPhone || user.phone !== null;
  const showsFacebook = ways.facebookModuleUrl !== null || user.hasFacebook;
  if (!showsPhone && !showsFacebook) return null;

  const calls: Record<Change, (proof: object) => Promise<unknown>> = {
    removePhone: (proof) => api("DELETE", "users/me/phone", proof),
    connectFacebook: async (proof) => api("PUT", "users/me/facebook", { ...proof, accessToken: await askFacebook() }),
    disconnectFacebook: (proof) => api("DELETE", "users/me/facebook", proof),
  };
  const onClose = () => setChange(null);
  function onDone() {
    toast.success(t("ways.saved"));
    router.refresh();
    onClose();
  }

  return (
    <Panel title={t("ways.title")}>
      <RowList>
        {showsPhone && (
          <Row lead={<Smartphone size={20} />} title={t("phone.number")} detail={user.phone ?? t("ways.none")}>
            {ways.byPhone && (
              <Button size="small" onClick={() => setChange("verifyPhone")}>
                {t(user.phone ? "ways.changePhone" : "ways.addPhone")}
              </Button>
            )}
            {user.phone && !identifiesPublishers && (
              <Button size="small" onClick={() => setChange("removePhone")}>
                {t("ways.removePhone.action")}
              </Button>
            )}
          </Row>
        )}
        {showsFacebook && (
          <Row
            lead={<FacebookMark />}
            title={t("facebook.name")}
            detail={t(user.hasFacebook ? "ways.connected" : "ways.none")}
          >
            <Button size="small" onClick={() => setChange(facebookChange)}>
              {t(`ways.${facebookChange}.action`)}
            </Button>
          </Row>
        )}
      </RowList>
      {change === "verifyPhone" && <PhoneDialog description={t("ways.phoneText")} {...{ user, onDone, onClose }} />}
      {change && change !== "verifyPhone" && (
        <ChangeDialog send={(proof) => calls[change](proof).then(onDone)} {...{ change, user, onClose }} />
      )}
    </Panel>
  );
}
