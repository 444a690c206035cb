import { NextResponse } from "next/server";
import { reportCrash } from "@/lib/providers/crash-reports";
import { log } from "../log";
import { Refusal } from "../refusal";
import { refusalFor } from "../storage-faults";

export const NO_STORE = { "Cache-Control": "private, no-store" };

// `beside` is for the few calls whose clients also read fields outside `data`.

export function success(data: object | void, status = 200, beside: object = {}) {
  return NextResponse.json({ data: data ?? {}, meta: {}, ...beside }, { status, headers: NO_STORE });
}

/** What the caller is told. A fault of ours is also logged and reported. */
export function explain(error: unknown, place: { route: string; site?: string } = { route: "api" }) {
  const refusal = refusalFor(error);
  if (refusal) return refusal;
  log.error({ err: error, ...place }, "A request failed");
  reportCrash(error, place.route);
  return new Refusal(500, "server");
}

export function failure(error: unknown, beside: object = {}) {
  const { status, errorKey, message, meta } = explain(error);
  return NextResponse.json(
    { meta: { errorKey, userMessage: { plain: message }, ...meta }, ...beside },
    { status, headers: NO_STORE },
  );
}
