"use client";

import { usePathname } from "next/navigation";
import { useTranslations } from "next-intl";
import toast from "react-hot-toast/headless";
import { paths } from "@/config/paths";
import { api } from "@/hooks/api";
import { useAction } from "@/hooks/use-action";
import { useResource } from "@/hooks/use-resource";
import type { UserView } from "@/lib/accounts/server/present";
import { Button } from "../ui/button";
import { Notice } from "../ui/notice";
import { NoAddressNotice } from "./no-address-notice";

/** Goes away by itself when the user comes back from confirming in another tab. */
export function UnconfirmedNotice({ user }: { user: UserView }) {
  const t = useTranslations("shell.unconfirmed");
  const { data } = useResource<{ user: UserView }>(user.emailConfirmed || !user.email ? null : "user");
  const resend = useAction(() => api("POST", "users/confirmation").then(() => toast.success(t("sent"))), {
    toastFailure: true,
  });
  const isOnProfile = usePathname() === paths.profile;
  if (!user.email) return <NoAddressNotice hasLink={!isOnProfile} />;
  if (user.emailConfirmed || data?.user.emailConfirmed) return null;
  return (
    <Notice
      tone="amber"
      action={
        <Button size="small" busy={resend.busy} onClick={() => resend.run()}>
          {t("resend")}
        </Button>
      }
    >
      {t("text", { email: user.email })}
    </Notice>
  );
}
