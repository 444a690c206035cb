import { readFile } from "node:fs/promises";
import { packageFile } from "@/lib/platform/package-file";
import { found } from "@/lib/platform/refusal";
import { type ArtworkId, artworkPath, artworkIds } from "@/website/document/artwork";
import { allFontFiles, type FontFile } from "@/website/themes/fonts";

export const readFont = ({ font, name }: FontFile) =>
  readFile(/* turbopackIgnore: true */ packageFile(`@fontsource/${font}/files/${name}`));

export const readArtwork = (id: ArtworkId) => readFile(/* turbopackIgnore: true */ `public/${artworkPath(id)}`);

const shareImages = new Map<ArtworkId, Promise<Buffer>>();

/** Artwork as a PNG, for link previews. Each is drawn once. */
export async function serveShareImage(fileName: string) {
  const id = found(artworkIds.find((known) => `${known}.png` === fileName));
  // Only now, so that serving a font doesn't load it.
  const { default: sharp } = await import("sharp");
  const draw = async () =>
    sharp(await readArtwork(id))
      .resize(1200, 630, { fit: "contain", background: "#fff" })
      .flatten({ background: "#fff" })
      .png()
      .toBuffer();
  if (!shareImages.has(id)) shareImages.set(id, draw());
  return new Response(new Uint8Array(await shareImages.get(id)!), {
    headers: { "Content-Type": "image/png", "Cache-Control": "public, max-age=2592000" },
  });
}

export async function serveFont(fileName: string) {
  const bytes = await readFont(found(allFontFiles.find(({ name }) => name === fileName)));
  return new Response(bytes, {
    headers: { "Content-Type": "font/woff2", "Cache-Control": "public, max-age=31536000, immutable" },
  });
}
