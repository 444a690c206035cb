import { useTranslations } from "next-intl";
import { type ComponentType, type ReactNode, useEffect, useEffectEvent, useState } from "react";
import toast from "react-hot-toast/headless";

/** A component whose script is fetched when it is first shown. With no connection it says so and closes, and the screen stays. */
export function lazily<Props extends object>(load: () => Promise<ComponentType<Props>>, placeholder?: ReactNode) {
  let loaded: { Component: ComponentType<Props> } | undefined;

  return function Lazy(props: Props & { onClose?: () => void }) {
    const t = useTranslations("common.failures");
    const [ready, setReady] = useState(loaded);
    const giveUp = useEffectEvent(() => {
      toast.error(t("network"));
      props.onClose?.();
    });
    useEffect(
      () =>
        void load().then(
          (Component) => setReady((loaded ??= { Component })),
          () => giveUp(),
        ),
      [],
    );
    return ready ? <ready.Component {...props} /> : placeholder;
  };
}
