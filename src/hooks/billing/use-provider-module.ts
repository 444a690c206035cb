import useSWRImmutable from "swr/immutable";
import type { PaymentBrowserModule, PaymentOffer } from "@/lib/providers/payments";
import { importRemote } from "../import-remote";
import { reportPaymentError } from "./report-error";

export function useProviderModule({ moduleUrl }: PaymentOffer) {
  const { data, error } = useSWRImmutable<PaymentBrowserModule, Error>(moduleUrl, importRemote<PaymentBrowserModule>, {
    compare: Object.is,
    onError: ({ message }) => reportPaymentError("provider_module", message),
  });
  return { provider: data, hasFailed: error !== undefined };
}
