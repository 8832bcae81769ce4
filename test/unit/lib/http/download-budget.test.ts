import { createServer } from "node:http";
import { setImmediate } from "node:timers/promises";

import { createDownloadBudget } from "@/lib/http/download-budget";
import { sendRequest } from "@/lib/http/send-request";
import { listenOnLoopback } from "@dev/listen-on-loopback";

/** Starts one download per entry of `byteCounts`. Each holds its bytes until `finish` is called. */
async function startDownloads(byteCounts) {
  const runWithBudget = createDownloadBudget({ totalByteCount: 100, guaranteedByteCount: 10, overdraftCount: 1 });
  const downloads = [];
  async function startDownload(byteCount) {
    const download = { isAdmitted: false };
    downloads.push(download);
    void runWithBudget(async (reserveBytes) => {
      await reserveBytes(byteCount);
      download.isAdmitted = true;
      await new Promise((resolve) => (download.finish = resolve));
    });
    await setImmediate();
  }
  for (const byteCount of byteCounts) {
    await startDownload(byteCount);
  }
  return { downloads, startDownload, listAdmissions: () => downloads.map(({ isAdmitted }) => isAdmitted) };
}

it("admits only an overdraft and small downloads beyond the total", async () => {
  const { listAdmissions } = await startDownloads([0, 50, 50, 500, 11, 10]);

  expect(listAdmissions()).toEqual([true, true, true, true, false, true]);
});

it("passes the overdraft on when its download ends", async () => {
  const { downloads, listAdmissions } = await startDownloads([500, 500, 500]);

  downloads[0].finish();
  await setImmediate();

  expect(listAdmissions()).toEqual([true, true, false]);
});

it("returns the bytes of a finished download to the total", async () => {
  const { downloads, startDownload, listAdmissions } = await startDownloads([80, 30]);

  downloads[0].finish();
  await setImmediate();
  await startDownload(70);

  expect(listAdmissions()).toEqual([true, true, true]);
});

it("resumes a paused download when the total has room again, while the overdraft is still in use", async () => {
  const { downloads, listAdmissions } = await startDownloads([90, 20, 20]);

  downloads[0].finish();
  await setImmediate();

  expect(listAdmissions()).toEqual([true, true, true]);
});

it("takes the overdraft from a slow download when the total has room again", async () => {
  const { downloads, startDownload, listAdmissions } = await startDownloads([90, 20]);

  downloads[0].finish();
  await setImmediate();
  await startDownload(500);

  expect(listAdmissions()).toEqual([true, true, true]);
});

it("suspends the timeout of a request while it waits for the budget", async () => {
  const server = createServer((_request, response) => response.end("body"));
  const url = `http://127.0.0.1:${await listenOnLoopback(server, 0)}`;
  jest.useFakeTimers({ doNotFake: ["nextTick", "setImmediate", "queueMicrotask"] });
  const reserveBytes = async () => jest.advanceTimersByTime(2_000);
  const limits = { allowedAddresses: ["127.0.0.1"], maxByteCount: 10, timeoutMs: 1_000, reserveBytes };

  const response = await sendRequest(url, {}, limits).finally(() => {
    jest.useRealTimers();
    server.close();
  });

  expect(String(response.bytes)).toBe("body");
});
