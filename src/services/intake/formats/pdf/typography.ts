import { isSameSize, type Line, type Span } from "@/src/services/intake/formats/pdf/line";

/** How a document is set. */
export interface Typography {
  bodySize: number;
  /** The usual step from line to line, in letter heights. */
  leading: number;
}

const USUAL_LEADING = 1.4;
const MIN_LEADING = 0.5;
const MAX_LEADING = 3.5;
const LARGE_TYPE = 1.25;
const SMALL_TYPE = 0.95;

/** The value, to a tenth, that carries the most text. */
function commonest(samples: [value: number, line: Span][]): number | undefined {
  const weights = new Map<number, number>();
  for (const [value, { text }] of samples) {
    const rounded = Math.round(value * 10) / 10;
    weights.set(rounded, (weights.get(rounded) ?? 0) + text.length);
  }
  return [...weights].sort((a, b) => b[1] - a[1])[0]?.[0];
}

/** Plainly larger than the body, as a title is. */
export function isLarge({ size }: { size: number }, bodySize: number): boolean {
  return size > LARGE_TYPE * bodySize;
}

/** Smaller than the body, as notes and running heads are. */
export function isSmallPrint({ size }: { size: number }, bodySize: number): boolean {
  return size < SMALL_TYPE * bodySize;
}

export function bodySizeOf(lines: Span[]): number {
  return commonest(lines.map((line) => [line.size, line])) ?? 0;
}

export function typographyOf(lines: Line[]): Typography {
  const bodySize = bodySizeOf(lines);
  const body = lines.filter((line) => isSameSize(line, { size: bodySize }));
  const steps = body.slice(1).flatMap((line, i): [number, Line][] => {
    const step = (line.depth - body[i]!.depth) / line.size;
    return step >= MIN_LEADING && step <= MAX_LEADING ? [[step, line]] : [];
  });
  return { bodySize, leading: commonest(steps) ?? USUAL_LEADING };
}
