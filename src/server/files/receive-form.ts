import { createWriteStream } from "node:fs";
import { pipeline } from "node:stream/promises";
import busboy, { type Busboy } from "busboy";
import { Refusal } from "@/lib/api/refusal";
import { MB, tooLargeMessage } from "@/lib/files/file-size";

interface Expected {
  /** Where the file is written. */
  path: string;
  maxMb: number;
  /** Throws to refuse the file before any of it is written. */
  accept?(fileName: string): void;
}

export interface ReceivedForm {
  fields: Record<string, string>;
  fileName: string;
  size: number;
}

const noFile = (): Refusal => new Refusal("请选择要上传的文件");

/** A request's body. Stopping early leaves it open, so that the client can still read the refusal. */
export function bodyChunks(request: Request): AsyncIterable<Uint8Array> {
  if (!request.body) throw noFile();
  return request.body.values({ preventCancel: true });
}

/** Tells a body that broke off from a disk that failed. */
export function asTransferFailure(error: unknown): unknown {
  const isOurs =
    error instanceof Refusal ||
    (error instanceof Error && "syscall" in error && error.syscall !== "read");
  return isOurs ? error : new Refusal("上传中断，请重试");
}

function parserFor(request: Request, maxMb: number): Busboy {
  const contentType = request.headers.get("content-type") ?? "";
  try {
    return busboy({
      headers: { "content-type": contentType },
      defParamCharset: "utf8",
      // The limit counts as exceeded once it is reached.
      limits: { files: 1, fields: 20, fileSize: maxMb * MB + 1 },
    });
  } catch {
    throw noFile();
  }
}

/** Streams the one file of a form post to disk, in flat memory. */
export async function receiveForm(request: Request, expected: Expected): Promise<ReceivedForm> {
  const parser = parserFor(request, expected.maxMb);
  // With room for several chunks, the next ones are received while the last are written.
  const target = createWriteStream(expected.path, { flush: true, highWaterMark: MB });
  const fields = new Map<string, string>();
  let written: Promise<string> | undefined;

  // Busboy goes on using its state after it emits, so it cannot be stopped from inside a listener.
  const stop = (error: unknown): void => queueMicrotask(() => parser.destroy(error as Error));
  target.on("error", stop);
  parser.on("field", (name, value) => fields.set(name, value));
  parser.on("file", (_, content, { filename = "" }) => {
    content.on("error", stop).on("limit", () => stop(new Refusal(tooLargeMessage(expected.maxMb))));
    written = (async () => {
      expected.accept?.(filename);
      await pipeline(content, target);
      if (content.truncated) throw new Refusal(tooLargeMessage(expected.maxMb));
      return filename;
    })();
    written.catch(stop);
  });

  try {
    await pipeline(bodyChunks(request), parser);
    if (!written) throw noFile();
    return {
      fileName: await written,
      size: target.bytesWritten,
      fields: Object.fromEntries(fields),
    };
  } catch (error) {
    target.destroy();
    throw asTransferFailure(error);
  }
}
