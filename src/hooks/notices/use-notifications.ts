import { useState } from "react";
import toast from "react-hot-toast/headless";
import { withQuery } from "@/config/paths";
import type { NotificationPage } from "@/lib/notifications/server/inbox";
import type { NotificationView } from "@/lib/notifications/server/present";
import { api } from "../api";
import { useErrorMessage } from "../use-action";
import { usePages } from "../use-resource";
import { changeStates, recountInbox } from "./use-inbox";

/** A "shown" notice was new when the list opened. It is read now, but still stands out. */
export type Look = NotificationView["state"] | "shown";

/** The bell's list. Showing a notice marks it read. */
export function useNotifications() {
  const messageOf = useErrorMessage();
  const complain = (error: unknown) => toast.error(messageOf(error));
  const [looks, setLooks] = useState<Record<string, Look>>({});
  const setLook = (notifications: NotificationView[], look: Look) =>
    setLooks((known) => ({ ...known, ...Object.fromEntries(notifications.map(({ id }) => [id, look])) }));
  const lookOf = ({ id, state }: NotificationView) => looks[id] ?? state;
  const allIn = (pages: NotificationPage[] = []) => pages.flatMap(({ notifications }) => notifications);

  const list = usePages<NotificationPage>((page) => withQuery("notifications", { page }), {
    revalidateAll: true,
    revalidateOnFocus: false,
    onSuccess(pages) {
      const unseen = allIn(pages).filter(({ id, state }) => state === "new" && !looks[id]);
      setLook(unseen, "shown");
      if (unseen.length > 0) changeStates({ types: unseen.map(({ type }) => type), state: "read" }).catch(complain);
    },
  });

  return {
    list,
    lookOf,
    change: (notification: NotificationView, state: NotificationView["state"]) =>
      changeStates({ types: [notification.type], state }).then(() => setLook([notification], state), complain),
    readAll: () =>
      api("POST", "notifications/read_all").then(() => {
        const kept = allIn(list.pages).filter((notification) => lookOf(notification) !== "destroyed");
        setLook(kept, "read");
        return recountInbox();
      }, complain),
  };
}
