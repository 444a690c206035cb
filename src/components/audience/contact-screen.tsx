"use client";

import { Mail, UserRound } from "lucide-react";
import { useRouter } from "next/navigation";
import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { api } from "@/hooks/api";
import { untilPageChanges } from "@/hooks/url";
import { useForm } from "@/hooks/use-action";
import { useResource } from "@/hooks/use-resource";
import type { ContactView } from "@/lib/audience/server/contacts";
import type { SiteView } from "@/lib/sites/server/present";
import { Masthead } from "../shell/masthead";
import { Button, buttonClasses } from "../ui/button";
import { Card } from "../ui/card";
import { ConfirmDialog } from "../ui/confirm-dialog";
import { TextArea, TextField } from "../ui/field";
import { FormPanel } from "../ui/form-panel";
import { Row, RowList } from "../ui/row-list";
import { contactsPathFor } from "./audience-masthead";
import { StatusPill } from "./status-pill";
import { Timeline } from "./timeline";

export function ContactScreen({ site, initial }: { site: SiteView; initial: { contact: ContactView } }) {
  const t = useTranslations("audience.contact");
  const router = useRouter();
  const path = `sites/${site.id}/contacts/${initial.contact.id}`;
  const { data: { contact } = initial, mutate } = useResource<typeof initial>(path, { revalidateOnFocus: false });
  const [question, setQuestion] = useState<"unsubscribe" | "delete" | null>(null);
  const who = contact.name || contact.email;
  const shown = { name: contact.name, tags: contact.tags.join(", "), notes: contact.notes };

  const change = async (changes: object) => mutate(await api<typeof initial>("PUT", path, { contact: changes }), false);
  const form = useForm<keyof typeof shown>(async (values) => {
    // Only what was edited, so that a colleague's change to another field stays.
    await change(Object.fromEntries(Object.entries(values).filter(([name, value]) => value !== shown[name as "name"])));
    toast.success(t("saved"));
  });
  const field = (name: keyof typeof shown) => ({ label: t(name), defaultValue: shown[name], ...form.field(name) });

  async function remove() {
    await api("DELETE", path);
    router.push(contactsPathFor(site));
    await untilPageChanges();
  }

  return (
    <>
      <Masthead
        area="audience"
        icon={<UserRound />}
        back={{ label: t("back"), href: contactsPathFor(site) }}
        title={who}
        badge={<StatusPill status={contact.status} />}
        subtitle={site.name}
        action={
          <a href={`mailto:${contact.email}`} className={buttonClasses({ variant: "primary" })}>
            <Mail />
            <span className="max-sm:sr-only">{t("write")}</span>
          </a>
        }
      />
      <div className="grid grid-cols-1 items-start gap-5 lg:grid-cols-[3fr_2fr]">
        <Timeline key={contact.status} path={`${path}/timeline`} />
        <div className="grid min-w-0 gap-5">
          <FormPanel title={contact.email} submitLabel={t("save")} form={form}>
            <TextField key={`name ${shown.name}`} autoComplete="off" {...field("name")} />
            <TextField key={`tags ${shown.tags}`} hint={t("tagsHint")} autoCapitalize="none" {...field("tags")} />
            <TextArea key={`notes ${shown.notes}`} rows={5} hint={t("notesHint")} {...field("notes")} />
          </FormPanel>
          <Card className="p-4 sm:p-6">
            <RowList>
              <Row title={t("newsletters")} detail={t(`standing.${contact.status}`)}>
                {contact.status === "subscribed" && (
                  <Button onClick={() => setQuestion("unsubscribe")}>{t("unsubscribe.button")}</Button>
                )}
              </Row>
              {site.permissions.includes("audience") && (
                <Row title={t("delete.row")} detail={t("delete.rowText")}>
                  <Button className="text-danger" onClick={() => setQuestion("delete")}>
                    {t("delete.button")}
                  </Button>
                </Row>
              )}
            </RowList>
          </Card>
        </div>
      </div>
      {question && (
        <ConfirmDialog
          isDanger
          title={t(`${question}.title`, { who })}
          confirmLabel={t(`${question}.button`)}
          onConfirm={question === "delete" ? remove : () => change({ status: "unsubscribed" })}
          onClose={() => setQuestion(null)}
        >
          <p>{t(`${question}.text`)}</p>
        </ConfirmDialog>
      )}
    </>
  );
}
