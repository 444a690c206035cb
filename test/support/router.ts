import { NextRequest } from "next/server";
import { proxy } from "@/proxy";

// Finds a request's route file as Next.js does, so that route tests need no server.

const specificity = (path: string) =>
  path.replace(/[^/]+/g, (segment) => (segment.includes("...") ? "2" : segment.startsWith("[") ? "1" : "0"));

export const routes = Object.entries(import.meta.glob("/src/app/**/route.ts"))
  .map(([file, load]) => {
    const path = file.slice("/src/app".length, -"/route.ts".length);
    const pattern = path
      .replace(/\/\[\[\.\.\.(\w+)]]/, "(?:/(?<$1>.*))?")
      .replace(/\[\.\.\.(\w+)]/, "(?<$1>.+)")
      .replace(/\[(\w+)]/g, "(?<$1>[^/]+)");
    return { path, load, pattern: new RegExp(`^${pattern}$`) };
  })
  .sort((a, b) => (specificity(a.path) < specificity(b.path) ? -1 : 1));

export async function handle(url: string, init: RequestInit = {}): Promise<Response> {
  const makeRequest = () => new NextRequest(url, { ...init, headers: { host: new URL(url).host, ...init.headers } });
  const verdict = await proxy(new NextRequest(url, { method: init.method, headers: makeRequest().headers }));
  const rewritten = verdict.headers.get("x-middleware-rewrite");
  if (!rewritten && !verdict.headers.has("x-middleware-next")) return verdict;

  const { pathname } = new URL(rewritten ?? url);
  const route = routes.find(({ pattern }) => pattern.test(pathname));
  const segments = Object.entries(route.pattern.exec(pathname).groups ?? {});
  const params = Object.fromEntries(segments.map(([name, value]) => [name, decodeURIComponent(value ?? "")]));
  return (await route.load())[init.method ?? "GET"](makeRequest(), {
    params: segments.length > 0 ? Promise.resolve(params) : undefined,
  });
}
