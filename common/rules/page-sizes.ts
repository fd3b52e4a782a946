export interface PageSize {
  width: number;
  height: number;
}

/** Neighbouring pages of one size. Most books are a single run. */
export interface PageSizeRun extends PageSize {
  count: number;
}

export function packPageSizes(sizes: PageSize[]): PageSizeRun[] {
  const runs: PageSizeRun[] = [];
  for (const { width, height } of sizes) {
    const last = runs.at(-1);
    if (last?.width === width && last.height === height) last.count += 1;
    else runs.push({ count: 1, width, height });
  }
  return runs;
}

export const unpackPageSizes = (runs: PageSizeRun[]): PageSize[] =>
  runs.flatMap(({ count, ...size }) => Array<PageSize>(count).fill(size));
