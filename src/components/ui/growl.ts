import toast from "react-hot-toast/headless";

export const GROWL_DURATION = 2800;

/** A sentence that is neither a success nor a failure. A plain toast is gone in a second, which suits one word. */
export const growl = (message: string) => void toast(message, { duration: GROWL_DURATION });
