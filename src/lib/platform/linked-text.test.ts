import { expect, it } from "vitest";
import { webAddressesIn } from "./linked-text";

it.each([
  ["Track it: https://post.example/t?id=1Z9&lang=en.", ["https://post.example/t?id=1Z9&lang=en"]],
  ["(http://a.example/1), or Https://b.example/", ["http://a.example/1", "Https://b.example/"]],
  ["追跡はhttps://post.example/123をご覧ください。", ["https://post.example/123"]],
  ["https://päckchen.example/größe!", ["https://päckchen.example/größe"]],
  ['https://a.example/"onclick="x', ["https://a.example/"]],
  ["javascript:alert(1) ftp://a.example https:// 1Z999", []],
])("finds the web addresses in %j", (text, addresses) => expect(webAddressesIn(text)).toEqual(addresses));
