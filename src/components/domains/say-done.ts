import toast from "react-hot-toast/headless";
import { SECOND } from "@/config/time";

export const sayDone = (message: string) => void toast.success(message, { duration: 1.5 * SECOND });
