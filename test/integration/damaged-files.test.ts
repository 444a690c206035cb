import fc from "fast-check";
import JSZip from "jszip";
import sharp from "sharp";
import { expect, it } from "vitest";
import { newUser } from "../support/client";
import { markedImage, PDF } from "../support/images";

const photo = await markedImage(40, 20);
const imageAs = (format) => sharp(photo).toFormat(format).toBuffer();
const WORD_TYPES =
  '<Types><Override ContentType="application/vnd.openxmlformats-officedocument.wordprocessingml.document.main+xml"/></Types>';

const FILES = [
  ["files?kind=image&name=a.jpg", photo],
  ...(await Promise.all(
    ["png", "webp", "gif", "tiff", "avif"].map(async (format) => [
      `files?kind=image&name=a.${format}`,
      await imageAs(format),
    ]),
  )),
  [
    "files?kind=image&name=a.svg",
    Buffer.from('<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 90 1"><circle r="9"/></svg>'),
  ],
  ["files?kind=document&name=a.pdf", PDF],
  [
    "files?kind=document&name=a.docx",
    await new JSZip()
      .file("[Content_Types].xml", WORD_TYPES, { date: new Date(0) })
      .generateAsync({ type: "nodebuffer", compression: "DEFLATE" }),
  ],
  [
    "contacts/import",
    Buffer.from('Email,Name,Tags\r\none@example.test,"Yamada, 山田",a\r\ntwo@example.test,Two,"b,c"\r\n'),
  ],
];

/** Cut short, as by a failed download, or with some bytes changed. */
function damagedCopiesOf(whole: Buffer) {
  const place = fc.nat(whole.length - 1);
  const overwrite = (changes) => Object.assign(Buffer.from(whole), Object.fromEntries(changes));
  return fc.oneof(
    place.map((length) => whole.subarray(0, length)),
    fc.array(fc.tuple(place, fc.nat(255)), { minLength: 1, maxLength: 6 }).map(overwrite),
  );
}

it.each(FILES)("%s takes a damaged file or refuses it, and never fails", async (path, whole) => {
  const user = await newUser();
  const site = await user.createSite();
  const statusFor = async (bytes) => (await user.send("POST", `sites/${site.id}/${path}`, bytes)).status;
  expect(await statusFor(whole)).toBeLessThan(300);
  await fc.assert(
    fc.asyncProperty(
      damagedCopiesOf(whole),
      async (bytes) => void expect([200, 201, 400]).toContain(await statusFor(bytes)),
    ),
    { numRuns: 25 * Number(process.env.ROUNDS ?? 1) },
  );
});
