"use client";

import { useRouter } from "next/navigation";
import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { api, localFailure } from "@/hooks/api";
import { useAction, useForm } from "@/hooks/use-action";
import type { UserView } from "@/lib/accounts/server/present";
import { Panel } from "../ui/card";
import { CheckboxField } from "../ui/checkbox";
import { TextField } from "../ui/field";
import { FormPanel } from "../ui/form-panel";
import { CurrentPasswordField } from "./current-password-field";
import { NewPasswordFields } from "./new-password-fields";

export function DetailsPanel({ user }: { user: UserView }) {
  const t = useTranslations("accounts");
  const router = useRouter();
  const [email, setEmail] = useState(user.email ?? "");
  const form = useForm<"firstName" | "lastName" | "email" | "currentPassword">(async (values) => {
    if (user.email && !values.email.trim()) throw localFailure(t("signIn.emailNeeded"), "email");
    await api("PUT", "user", { user: values });
    toast.success(t("profile.saved"));
    router.refresh();
  });
  return (
    <FormPanel title={t("profile.details")} submitLabel={t("profile.save")} form={form}>
      <div className="grid gap-4 sm:grid-cols-2">
        <TextField
          label={t("firstName")}
          autoComplete="given-name"
          defaultValue={user.firstName}
          {...form.field("firstName")}
        />
        <TextField
          label={t("lastName")}
          autoComplete="family-name"
          defaultValue={user.lastName}
          {...form.field("lastName")}
        />
      </div>
      <TextField
        label={t("email")}
        type="email"
        autoComplete="username"
        value={email}
        onChange={(event) => setEmail(event.target.value)}
        {...form.field("email")}
      />
      {email.trim().toLowerCase() !== (user.email ?? "") && (
        <CurrentPasswordField user={user} hint={t("profile.emailChangeHint")} {...form.field("currentPassword")} />
      )}
    </FormPanel>
  );
}

export function PasswordPanel({ user }: { user: UserView }) {
  const t = useTranslations("accounts");
  const router = useRouter();
  const form = useForm<"currentPassword" | "password" | "passwordConfirmation">(async (values, element) => {
    await api("PUT", "user", { user: values });
    element.reset();
    toast.success(t("profile.passwordChanged"));
    router.refresh();
  });
  return (
    <FormPanel
      title={t("password")}
      description={t(user.hasPassword ? "profile.passwordText" : "profile.noPassword")}
      submitLabel={t(user.hasPassword ? "profile.changePassword" : "profile.setPassword")}
      form={form}
    >
      <CurrentPasswordField user={user} {...form.field("currentPassword")} />
      <NewPasswordFields label={t("newPassword")} field={form.field} />
    </FormPanel>
  );
}

export function EmailSettingsPanel({ porchlightFirst }: { porchlightFirst: boolean }) {
  const t = useTranslations("accounts.profile");
  const [wantsNews, setWantsNews] = useState(porchlightFirst);
  const save = useAction(
    async (wanted: boolean) => {
      await api("PUT", "users/me/email_settings", { emailSettings: { porchlightFirst: wanted } });
      setWantsNews(wanted);
      toast.success(t("emailSettingsSaved"));
    },
    { toastFailure: true },
  );
  return (
    <Panel title={t("emailSettings")} description={t("emailSettingsText")}>
      <CheckboxField
        label={t("news")}
        hint={t("newsHint")}
        checked={wantsNews}
        onCheckedChange={(checked) => save.run(checked === true)}
      />
    </Panel>
  );
}
