import "@/styles/rich-field.css";
import { Send } from "lucide-react";
import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { useStore } from "zustand";
import { MAX_NAME_LENGTH } from "@/config/limits";
import { api } from "@/hooks/api";
import { createAutosaver } from "@/hooks/editor/autosaver";
import { useAction } from "@/hooks/use-action";
import { useResource } from "@/hooks/use-resource";
import type { NewsletterView } from "@/lib/audience/server/newsletters";
import type { SiteView } from "@/lib/sites/server/present";
import type { Outline } from "@/website/document/contents";
import type { RichText } from "@/website/document/rich-text";
import { SaveStatus } from "../editor/save-status";
import { EditableText } from "../text/editable-text";
import { letterText } from "../text/extensions";
import { TextToolsContext } from "../text/tools";
import { Button } from "../ui/button";
import { Panel } from "../ui/card";
import { Failure } from "../ui/failure";
import { TextField } from "../ui/field";
import { SelectField } from "../ui/select";
import { SendDialog } from "./send-dialog";

type Loaded = { newsletter: NewsletterView };
type Draft = Pick<NewsletterView, "subject" | "body" | "tag">;

/** No tag can be this, and a select can't hold an empty value. */
const EVERYONE = ",";

function openSaver(path: string, { revision }: NewsletterView, onChange: (saved: Loaded) => unknown) {
  const saver = createAutosaver(async (draft: Draft) => {
    const saved = await api<Loaded>("PUT", path, { newsletter: { ...draft, revision } });
    revision = saved.newsletter.revision;
    onChange(saved);
  });
  async function send(at?: string) {
    await saver.flush();
    onChange(await api<Loaded>("POST", `${path}/sending`, { revision, at }));
  }
  return { ...saver, send };
}

interface ComposerProps extends Loaded {
  site: SiteView;
  path: string;
  onChange: (saved: Loaded) => unknown;
}

export function NewsletterComposer({ site, path, newsletter, onChange }: ComposerProps) {
  const t = useTranslations("audience.newsletter");
  const [saver] = useState(() => openSaver(path, newsletter, onChange));
  const [draft, setDraft] = useState<Draft>(newsletter);
  const [isSending, setIsSending] = useState(false);
  const [dock, setDock] = useState<Element | null>(null);
  const trouble = useStore(saver.state, ({ error }) => error);
  const { data: targets } = useResource<{ outline: Outline }>(`sites/${site.id}/outline`);
  const save = useAction(saver.flush);
  const review = useAction(() => saver.flush().then(() => setIsSending(true)));
  const test = useAction(
    async () => {
      await saver.flush();
      toast.success(t("testSent", await api<{ to: string }>("POST", `${path}/test`)));
    },
    { toastFailure: true },
  );

  function edit(change: Partial<Draft>) {
    const { subject, body, tag } = { ...draft, ...change };
    setDraft({ subject, body, tag });
    saver.change({ subject, body, tag });
  }

  return (
    <Panel title={t("write")} action={<SaveStatus saver={saver} />}>
      <Failure error={trouble} />
      <SelectField
        label={t("to")}
        hint={t("readers", { count: newsletter.readers })}
        value={draft.tag || EVERYONE}
        onChange={(tag) => edit({ tag: tag === EVERYONE ? "" : tag })}
        options={[...new Set(["", ...newsletter.tags, draft.tag])].map((tag) =>
          tag ? { value: tag, label: t("tagged", { tag }) } : { value: EVERYONE, label: t("everyone") },
        )}
      />
      <TextField
        label={t("subject")}
        maxLength={MAX_NAME_LENGTH}
        value={draft.subject}
        onChange={({ target }) => edit({ subject: target.value })}
      />
      <TextToolsContext
        value={{ site, save: save.run, linkTargets: () => ({ outline: targets?.outline ?? [], connectedSites: [] }) }}
      >
        <div className="rich-field">
          <p className="mb-1.5 font-medium">{t("message")}</p>
          <div ref={setDock} className="min-h-12 rounded-t-xl border border-b-0 border-edge py-1 *:flex-wrap" />
          <EditableText
            dock={dock}
            isBlock
            extensions={letterText}
            label={t("message")}
            value={draft.body}
            onChange={(body) => edit({ body: body as RichText })}
          />
        </div>
      </TextToolsContext>
      <div className="flex flex-wrap justify-end gap-2">
        <Button busy={test.busy} onClick={() => test.run()}>
          {t("test")}
        </Button>
        <Button variant="primary" busy={review.busy} onClick={() => review.run()}>
          <Send />
          {t("send")}
        </Button>
      </div>
      {isSending && <SendDialog newsletter={newsletter} onSend={saver.send} onClose={() => setIsSending(false)} />}
    </Panel>
  );
}
