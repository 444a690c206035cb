import type { ComponentProps } from "react";
import { useResource } from "@/hooks/use-resource";
import type { UserView } from "@/lib/accounts/server/present";
import { CheckboxField } from "../ui/checkbox";
import { UnconfirmedNotice } from "./unconfirmed-notice";

/** A choice that leads to mail for other people. It stays off, and says why, until the user's address is confirmed. */
export function MailingCheckbox(field: ComponentProps<typeof CheckboxField>) {
  const user = useResource<{ user: UserView }>("user").data?.user;
  if (!user || user.emailConfirmed) return <CheckboxField {...field} />;
  return (
    <>
      <CheckboxField key="off" label={field.label} checked={false} disabled />
      <UnconfirmedNotice user={user} />
    </>
  );
}
