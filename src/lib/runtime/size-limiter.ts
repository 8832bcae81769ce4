import pLimit from "p-limit";

interface SizeClass {
  maxSize: number;
  concurrency: number;
}

type SizeLimiter = <Result>(size: number, action: () => Promise<Result>) => Promise<Result>;

/**
 * Creates a function that runs `action` when its size class has a free slot, so that small work never waits for large
 * work. `sizeClasses` is ascending, and its last `maxSize` is Infinity.
 */
export function createSizeLimiter(sizeClasses: SizeClass[]): SizeLimiter {
  const limits = sizeClasses.map(({ concurrency }) => pLimit(concurrency));
  return (size, action) => limits[sizeClasses.findIndex(({ maxSize }) => size <= maxSize)](action);
}
