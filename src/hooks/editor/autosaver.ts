import { createStore } from "zustand";
import { SECOND } from "@/config/time";
import type { ApiError } from "../api";
import { isWorthRetrying } from "../use-resource";

const PAUSE_AFTER_EDIT = 600;
const PAUSE_BEFORE_RETRY = 3 * SECOND;

interface SaveState {
  status: "saved" | "saving" | "offline" | "refused";
  error: ApiError | null;
}

/** Sends the latest value, one save at a time, and keeps trying while the fault is the network's or the server's. */
export function createAutosaver<Value>(send: (value: Value) => Promise<void>) {
  const state = createStore<SaveState>(() => ({ status: "saved", error: null }));
  let waiting: { value: Value } | null = null;
  let sending: Promise<void> | null = null;
  let timer: ReturnType<typeof setTimeout> | undefined;

  function flushIn(pause: number) {
    clearTimeout(timer);
    // The failure is in the state, for the screen to show.
    timer = setTimeout(() => flush().catch(() => {}), pause);
  }

  async function sendAll() {
    try {
      while (waiting) {
        const sent = waiting;
        await send(sent.value);
        if (waiting === sent) waiting = null;
      }
      state.setState({ status: "saved", error: null });
    } catch (failure) {
      const error = failure as ApiError;
      state.setState({ status: error.status === 0 ? "offline" : "refused", error });
      if (isWorthRetrying(error)) flushIn(PAUSE_BEFORE_RETRY);
      throw error;
    }
  }

  /** Resolves once the server has everything. */
  function flush() {
    clearTimeout(timer);
    return (sending ??= sendAll().finally(() => (sending = null)));
  }

  function change(value: Value) {
    waiting = { value };
    if (state.getState().status === "saved") state.setState({ status: "saving" });
    flushIn(PAUSE_AFTER_EDIT);
  }

  return { state, change, flush };
}

export type Autosaver = Pick<ReturnType<typeof createAutosaver>, "state" | "flush">;
