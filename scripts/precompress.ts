import { readFile, writeFile } from "node:fs/promises";
import path from "node:path";
import { promisify } from "node:util";
import { brotliCompress } from "node:zlib";
import { gzipAsync } from "@gfx/zopfli";
import { union } from "es-toolkit";
import { SITE_FOLDER } from "@/server/runtime/site-layout";

const read = (name: string) => readFile(path.join(SITE_FOLDER, name));

async function compress(name: string): Promise<void> {
  const script = await read(name);
  const [br, gzip] = await Promise.all([
    promisify(brotliCompress)(script),
    gzipAsync(script, { numiterations: 3 }),
  ]);
  for (const [encoding, bytes] of Object.entries({ br, gzip }))
    await writeFile(path.join(SITE_FOLDER, `${name}.${encoding}`), bytes);
}

/**
 * Compresses the scripts that the pages name, and those that they name in turn, and returns them.
 * Every first visit waits for these. To take such care over all the others would take minutes.
 */
export async function precompress(pages: string[], scripts: string[]): Promise<string[]> {
  async function namedIn(files: string[]): Promise<string[]> {
    const text = Buffer.concat(await Promise.all(files.map(read)));
    return scripts.filter((script) => text.includes(path.basename(script)));
  }
  const first = await namedIn(pages);
  const chosen = union(first, await namedIn(first));
  await Promise.all(chosen.map(compress));
  return chosen;
}
