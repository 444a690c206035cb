import { expect, it } from "vitest";
import { isLink } from "./pasted";

it("tells a link from an empty field, plain words and an embed code", () => {
  const links = ["maps.app.goo.gl/abc", "Look: https://pin.it/abc"];
  const others = ["", "my shop", "12 St. Mary Road", '<iframe src="https://example.test/a"></iframe>'];
  expect([...links, ...others].filter(isLink)).toEqual(links);
});
