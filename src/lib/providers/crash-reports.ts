import { RateLimiterMemory } from "rate-limiter-flexible";
import { describeFault } from "@/lib/platform/faults";
import { singleton } from "@/lib/platform/singleton";
import { getProviders } from "./registry";

const limiter = () => singleton("crashLimit", () => new RateLimiterMemory({ points: 60, duration: 60 }));

/** Nobody waits for it, and nothing comes of its failing. The log has the fault either way. */
export function reportCrash(fault: unknown, where: string) {
  // Next.js wraps a stream's fault in one that says nothing.
  const described = describeFault(fault);
  const { stack } = described.cause ?? described;
  const message = [described.message, described.cause?.message].filter(Boolean).join(": ");
  void limiter()
    .consume("all")
    .then(() => getProviders().crashReports?.report({ where, message, stack }))
    .catch(() => {});
}
