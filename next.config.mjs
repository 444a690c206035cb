import createNextIntlPlugin from "next-intl/plugin";

// Not TypeScript, for which the running server would load a compiler and keep it in memory.
/** @type {import("next").NextConfig} */
const config = {
  poweredByHeader: false,
  devIndicators: false,
  agentRules: false,
  // Otherwise 127.0.0.1 becomes localhost, and with `-H 127.0.0.1` every rewrite is taken for another server's.
  skipProxyUrlNormalize: true,
  experimental: {
    agentUpgrade: false,
    // CI never reads it again.
    turbopackFileSystemCacheForBuild: !process.env.CI,
    // A route takes memory only once it has been asked for.
    preloadEntriesOnStart: false,
    // Just above the largest upload, since a longer body would be cut short without a word.
    proxyClientMaxBodySize: "26mb",
  },
  // `npm run typecheck` checks them, the routes' own included. Here it would triple the time of every build.
  typescript: { ignoreBuildErrors: true },
  redirects: async () => [
    { source: "/s/select_template", destination: "/select-template", permanent: true },
    { source: "/analytics/:siteId", destination: "/s/analytics/:siteId", permanent: true },
  ],
  headers: async () => [
    { source: "/:path*", headers: [{ key: "X-Content-Type-Options", value: "nosniff" }] },
    { source: "/assets/art/:path*", headers: [{ key: "Cache-Control", value: "public, max-age=2592000" }] },
  ],
};

export default createNextIntlPlugin({
  requestConfig: "./src/lib/accounts/server/screen-language.ts",
  // Messages are parsed at build time, so that no screen ships a parser.
  experimental: { messages: { path: "./src/messages", format: "json", locales: "infer", precompile: true } },
})(config);
