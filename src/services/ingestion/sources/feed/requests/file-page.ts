import { readFile, realpath, stat } from "node:fs/promises";
import path from "node:path";
import { fileURLToPath, pathToFileURL } from "node:url";

import type { ReserveBytes } from "@/lib/http/download-budget";
import { BYTES_PER_MEGABYTE } from "@/lib/http/send-request";
import { type LoadedPage, MAX_PAGE_BYTE_COUNT } from "@/services/ingestion/sources/feed/page";
import { SourceError, type SourceState } from "@/services/ingestion/sources/marketplace-source";

interface FileOptions {
  feedDirectory?: string;
  now: Date;
  reserveBytes?: ReserveBytes;
}

function isInDirectory(filePath: string, directory: string): boolean {
  return filePath.startsWith(path.join(directory, path.sep));
}

/** Returns the real path of `url`, which may be relative to `feedDirectory`, as in "file:lots.csv". */
async function resolveFilePath(url: string, feedDirectory: string): Promise<string> {
  const realDirectory = await realpath(feedDirectory);
  const filePath = fileURLToPath(new URL(url, pathToFileURL(realDirectory + path.sep)).href);
  // Checking the path before following its symlinks keeps errors from revealing which files exist elsewhere.
  if (isInDirectory(filePath, feedDirectory) || isInDirectory(filePath, realDirectory)) {
    const realPath = await realpath(filePath);
    if (isInDirectory(realPath, realDirectory)) {
      return realPath;
    }
  }
  throw new SourceError("FILE_NOT_ALLOWED", `${url} leads outside FEED_DIRECTORY (${feedDirectory})`);
}

function createUnreadableError(url: string, reason: string): SourceError {
  return new SourceError("FILE_UNREADABLE", `${url} cannot be read: ${reason}`, { params: { reason } });
}

async function readFilePage(
  filePath: string,
  previousState: SourceState | null,
  { now, reserveBytes }: FileOptions,
): Promise<LoadedPage> {
  const url = pathToFileURL(filePath).href;
  const stats = await stat(filePath);
  // Reading a named pipe would block indefinitely.
  if (!stats.isFile()) {
    throw createUnreadableError(url, "NOT_A_FILE");
  }
  if (stats.size > MAX_PAGE_BYTE_COUNT) {
    const params = { megabytes: MAX_PAGE_BYTE_COUNT / BYTES_PER_MEGABYTE };
    throw new SourceError("RESPONSE_TOO_LARGE", `${url} exceeds ${MAX_PAGE_BYTE_COUNT} bytes`, { params });
  }

  const fileVersion = `${stats.ino}:${stats.size}:${stats.mtimeMs}`;
  const isUnchanged = previousState?.fileVersion === fileVersion;
  // The stored time keeps an unchanged file that is dated in the future from looking newer on each sync.
  const fetchedAt = new Date(isUnchanged ? previousState.fetchedAt : Math.min(stats.mtime.getTime(), now.getTime()));
  await reserveBytes?.(isUnchanged ? 0 : stats.size);
  const bytes = isUnchanged ? Buffer.alloc(0) : await readFile(filePath);
  return { url, bytes, fetchedAt, isUnchanged, sourceState: { fileVersion, fetchedAt: fetchedAt.toISOString() } };
}

/** Reads a `file:` URL inside `feedDirectory`. The file's modification time is the fetch time. */
export async function loadFilePage(
  url: string,
  previousState: SourceState | null,
  options: FileOptions,
): Promise<LoadedPage> {
  const { feedDirectory } = options;
  if (!feedDirectory) {
    throw new SourceError("FEED_DIRECTORY_NOT_SET", `${url} cannot be read, because FEED_DIRECTORY is not set`);
  }
  try {
    return await readFilePage(await resolveFilePath(url, feedDirectory), previousState, options);
  } catch (error) {
    const { code, name } = error as NodeJS.ErrnoException;
    throw error instanceof SourceError ? error : createUnreadableError(url, code ?? name);
  }
}
