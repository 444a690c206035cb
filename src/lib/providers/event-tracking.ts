import { getProviders, type TrackedEvent } from "./registry";

/** Nobody waits for it, and nothing comes of its failing. With no service handed in, nothing is even gathered. */
export function trackEvents(gather: () => Promise<TrackedEvent[]>) {
  const { eventTracking } = getProviders();
  if (eventTracking)
    void gather()
      .then((events) => (events.length > 0 ? eventTracking.track(events) : undefined))
      .catch(() => {});
}
