"use client";

import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { MAX_COLLABORATORS } from "@/config/limits";
import { api } from "@/hooks/api";
import { useForm } from "@/hooks/use-action";
import { useResource } from "@/hooks/use-resource";
import type { Grant } from "@/lib/sites/schemas";
import type { TeamView } from "@/lib/sites/server/team";
import { Avatar } from "../ui/avatar";
import { Panel } from "../ui/card";
import { TextField } from "../ui/field";
import { FormPanel } from "../ui/form-panel";
import { Row, RowList } from "../ui/row-list";
import { CollaboratorRow } from "./collaborator-row";
import { GrantFields } from "./grant-fields";
import { useAreaSite } from "./site-area";

export function SiteTeam({ initialTeam }: { initialTeam: TeamView }) {
  const t = useTranslations("siteArea.team");
  const site = useAreaSite();
  const teamPath = `sites/${site.id}/collaborators`;
  const { data: { collaborators } = initialTeam, mutate } = useResource<TeamView>(teamPath);
  const show = (team: TeamView) => void mutate(team, { revalidate: false });
  const [email, setEmail] = useState("");
  const [grant, setGrant] = useState<Grant>({ role: "editor", canPublish: false });

  const form = useForm<"email">(async () => {
    show(await api<TeamView>("POST", teamPath, { collaborator: { email, ...grant } }));
    toast.success(t("sent", { email }));
    setEmail("");
  });

  return (
    <div className="grid items-start gap-5 lg:grid-cols-[3fr_2fr]">
      <Panel title={t("people")} description={t("count", { count: collaborators.length, max: MAX_COLLABORATORS })}>
        <RowList>
          <Row lead={<Avatar name={site.owner.name} />} title={site.owner.name} detail={t("owner")} />
          {collaborators.map((collaborator) => (
            <CollaboratorRow key={collaborator.id} teamPath={teamPath} collaborator={collaborator} onChange={show} />
          ))}
        </RowList>
      </Panel>
      <FormPanel title={t("invite")} description={t("inviteText")} submitLabel={t("send")} form={form}>
        <TextField
          label={t("email")}
          type="email"
          autoComplete="off"
          value={email}
          onChange={(event) => setEmail(event.target.value)}
          {...form.field("email")}
        />
        <GrantFields grant={grant} onChange={setGrant} />
      </FormPanel>
    </div>
  );
}
