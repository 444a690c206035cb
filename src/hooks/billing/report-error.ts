import { api } from "../api";

/** For the operator's log. A report that fails is not the payer's problem. */
export const reportPaymentError = (type: string, message: string) =>
  void api("POST", "/s/error_report", { type, err_msg: message.slice(0, 500) }).catch(() => {});
