import { setImmediate } from "node:timers/promises";

import { createSizeLimiter } from "@/lib/runtime/size-limiter";

it("runs small work while large work waits for its size class", async () => {
  const limitBySize = createSizeLimiter([
    { maxSize: 10, concurrency: 1 },
    { maxSize: Infinity, concurrency: 1 },
  ]);
  const startedSizes = [];

  [11, 12, 10].forEach((size) => void limitBySize(size, () => new Promise(() => startedSizes.push(size))));
  await setImmediate();

  expect(startedSizes).toEqual([11, 10]);
});
