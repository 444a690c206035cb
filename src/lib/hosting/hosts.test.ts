import { expect, it } from "vitest";
import { destinationOf, permalinkIn } from "./hosts";

it.each([
  ["App.Example.test:443", { kind: "dashboard" }],
  ["127.0.0.1:3000", { kind: "dashboard" }],
  ["localhost:3000", { kind: "dashboard" }],
  ["[::1]:3000", { kind: "dashboard" }],
  ["Shop.Sites.test.:80", { kind: "site", hostname: "shop.sites.test" }],
  ["app.example.test.other.test", { kind: "site", hostname: "app.example.test.other.test" }],
  ...["..", "a/b", "a%2fb", "a b", "", null].map((host) => [host, { kind: "invalid" }]),
])("reads the host %s", (host, destination) => expect(destinationOf(host, "app.example.test")).toEqual(destination));

it("finds a permalink only under the sites' domain", () => {
  expect(["shop.sites.test", "shopsites.test", "sites.test"].map((host) => permalinkIn(host, "sites.test"))).toEqual([
    "shop",
    "",
    "",
  ]);
});
