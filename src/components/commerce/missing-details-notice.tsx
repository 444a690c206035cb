import { useTranslations } from "next-intl";
import { paths } from "@/config/paths";
import { useStore } from "@/hooks/commerce/use-store";
import { useAction } from "@/hooks/use-action";
import { useAreaSite } from "../sites/site-area";
import { Button, ButtonLink } from "../ui/button";
import { Notice } from "../ui/notice";

/** What a buyer needs to know, and a new store hasn't said yet: one thing at a time, unless the screen has room. */
export function MissingDetailsNotice({ hasRoom }: { hasRoom?: boolean }) {
  const t = useTranslations("store.missing");
  const site = useAreaSite();
  const { store, ownEmail, save } = useStore();
  const share = useAction(() => save({ contactEmail: ownEmail }), { toastFailure: true });
  const isMissing = { options: !store.contactEmail, shipping: store.pickup.isOn && !store.pickup.instructions };
  const screens = (["options", "shipping"] as const).filter((screen) => isMissing[screen]);

  return (hasRoom ? screens : screens.slice(0, 1)).map((screen) => {
    const email = screen === "options" && ownEmail;
    const buttons = (
      <div className="flex min-w-0 flex-wrap gap-2">
        {email && (
          <Button size="small" className="wrap-anywhere" busy={share.busy} onClick={() => share.run()}>
            {t("use", { email })}
          </Button>
        )}
        <ButtonLink size="small" href={`${paths.store(site.id)}/${screen}`}>
          {t(email ? "other" : "add")}
        </ButtonLink>
      </div>
    );
    return (
      <Notice key={screen} tone="amber" action={buttons}>
        {t(screen)}
      </Notice>
    );
  });
}
