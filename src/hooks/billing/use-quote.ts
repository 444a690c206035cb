import useSWR from "swr";
import type { Quote } from "@/lib/billing/model";
import { api, type ApiError } from "../api";
import { useErrorMessage } from "../use-action";
import { isWorthRetrying } from "../use-resource";

type QuoteRequest = { plan: string; coupon?: string | null; channel?: string } | { extraSites: number };

/** A coupon that is refused, or can't be checked, doesn't take the quote with it. */
async function fetchQuote(request: QuoteRequest): Promise<{ quote: Quote; couponError?: unknown }> {
  try {
    return await api("POST", "pay/quotes", request);
  } catch (error) {
    if (!("coupon" in request && request.coupon)) throw error;
    return {
      ...(await api<{ quote: Quote }>("POST", "pay/quotes", { ...request, coupon: undefined })),
      couponError: error,
    };
  }
}

export function useQuote(request: QuoteRequest | null) {
  const { data, error, isValidating, mutate } = useSWR<Awaited<ReturnType<typeof fetchQuote>>, ApiError>(
    request,
    fetchQuote,
    {
      keepPreviousData: true,
      // Coming back from the card field's frame counts as a focus, and must not disturb the button being pressed.
      revalidateOnFocus: false,
      dedupingInterval: 0,
      shouldRetryOnError: isWorthRetrying,
    },
  );
  const messageOf = useErrorMessage();
  const shown = request && !error ? data : undefined;
  return {
    quote: shown?.quote,
    couponError: shown?.couponError ? messageOf(shown.couponError) : undefined,
    error,
    isCurrent: !isValidating && !error,
    reload: () => mutate(),
  };
}
