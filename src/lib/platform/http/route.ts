import type { NextRequest } from "next/server";
import type { z } from "zod";
import { Refusal } from "../refusal";
import { inLanguage } from "../translate";
import { languageOfBrowser } from "./browser-language";
import { checkCsrfToken } from "./csrf";
import { explain, failure, success } from "./envelope";
import { failurePage, isPageLoad } from "./failure-page";
import { parseInput, readBytes, readFields } from "./input";
import { countCall, type LimitName } from "./rate-limit";

export interface Call {
  request: NextRequest;
  /** As it was sent, for a signature to be checked against. */
  body: string;
  /** A dynamic segment of the route's path. */
  param: (name: string) => string;
}

/** Who may call a route. `admit` says who is calling, or throws a refusal. */
export interface Access<Actor> {
  admit: (call: Call) => Promise<Actor>;
  /** `admit` proves where a write came from (by origin or signature), so it needs no CSRF token. */
  provesSource?: boolean;
}

interface Declaration<Actor, Input> {
  access: Access<Actor>;
  input?: z.ZodType<Input>;
  /** The rate limit that this call counts against, and the account to count it for. */
  limit?: (call: { actor: Actor; input: Input }) => [LimitName, string?] | null;
  status?: number;
  /** Gives the envelope's `data`, or a whole response. */
  run: (call: Call & { actor: Actor; input: Input }) => Promise<object | void> | object;
}

type Endpoint = (call: Call, fields: Record<string, unknown>) => Promise<Response>;
type Method = "GET" | "POST" | "PUT" | "DELETE";
type Segments = Record<string, string | string[] | undefined>;

export const anyone: Access<null> = { admit: async () => null };

const isRead = (request: Request) => request.method === "GET" || request.method === "HEAD";

export function endpoint<Actor, Input = undefined>(declaration: Declaration<Actor, Input>): Endpoint {
  const { access, input: schema, limit, status, run } = declaration;

  return async (call, fields) => {
    const actor = await access.admit(call);
    if (!isRead(call.request) && !access.provesSource) checkCsrfToken(call.request, fields.csrfToken);
    const input = schema ? parseInput(schema, fields) : (undefined as Input);
    const counted = limit?.({ actor, input });
    if (counted) await countCall(counted[0], call.request.headers, counted[1]);
    const result = await run({ ...call, actor, input });
    return result instanceof Response ? result : success(result, status);
  };
}

/** For catch-all routes. */
export const nothingHere: Endpoint = () => Promise.reject(new Refusal(404, "not_found"));

function intendedMethod(request: Request, fields: Record<string, unknown>) {
  if (isRead(request)) return "GET";
  const override = request.headers.get("x-http-method-override") ?? fields._method;
  return request.method === "POST" && typeof override === "string" ? override.toUpperCase() : request.method;
}

/** For the log: the route's pattern, since its address can hold a secret, and the site that it was about. */
function placeOf({ method, nextUrl }: NextRequest, segments: Segments) {
  const names = new Map(
    Object.entries(segments).flatMap(([name, values]) => [values].flat().map((value) => [value, `[${name}]`])),
  );
  const pattern = nextUrl.pathname.replace(/[^/]+/g, (part) => names.get(decodeURIComponent(part)) ?? part);
  return { route: `${method} ${pattern}`, site: (segments.siteId ?? segments.host)?.toString() };
}

/**
 * The handlers that a route file exports. All four exist, so that a POST can stand in for the others.
 * With `takesFiles` the body is left for the use case to read, once the caller has been admitted.
 */
export function route(endpoints: Partial<Record<Method, Endpoint>>, { takesFiles = false } = {}) {
  async function respond(request: NextRequest, context: { params: Promise<Segments | undefined> }) {
    const segments = (await context.params) ?? {};
    try {
      const body = takesFiles ? "" : (await readBytes(request)).toString();
      const fields = readFields(request, body);
      const answer = endpoints[intendedMethod(request, fields) as Method];
      if (!answer) throw new Refusal(405, "method_not_allowed");
      return await answer({ request, body, param: (name) => [segments[name] ?? []].flat().join("/") }, fields);
    } catch (error) {
      const refusal = explain(error, placeOf(request, segments));
      return isPageLoad(request) ? failurePage(refusal, request) : failure(refusal);
    }
  }
  const handle: typeof respond = (request, context) =>
    inLanguage(languageOfBrowser(request.headers, request.cookies), () => respond(request, context));
  return { GET: handle, POST: handle, PUT: handle, DELETE: handle };
}
