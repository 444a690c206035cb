"use client";

import { Star } from "lucide-react";
import { useTranslations } from "next-intl";
import toast from "react-hot-toast/headless";
import { api } from "@/hooks/api";
import { useAction } from "@/hooks/use-action";
import { useResource } from "@/hooks/use-resource";
import type { Consent } from "@/lib/engagement/server/showcase";
import { Panel } from "../ui/card";
import { CheckboxField } from "../ui/checkbox";
import { Failure } from "../ui/failure";
import { Pill } from "../ui/pill";

export function ConsentPanel({ siteId, initial }: { siteId: string; initial: Consent }) {
  const t = useTranslations("showcase");
  const path = `sites/${siteId}/showcase`;
  const { data = initial, mutate } = useResource<Consent>(path);
  const change = useAction(async (consents: boolean) => {
    await mutate(await api<Consent>("PUT", path, { consents }), { revalidate: false });
    toast.success(t(consents ? "given" : "withdrawn"));
  });
  const badge = data.isFeatured && (
    <Pill tone="amber">
      <Star />
      {t("isFeatured")}
    </Pill>
  );

  return (
    <Panel title={t("title")} action={badge}>
      <CheckboxField
        label={t("consent")}
        hint={t("hint")}
        checked={data.consents}
        onCheckedChange={() => change.run(!data.consents)}
      />
      <Failure error={change.error} />
    </Panel>
  );
}
