import type { Language } from "@/src/data/model";

/**
 * The timeline counts ticks. A tick is the time of one English character at 1.0×, so both base
 * rates (900 English or 450 Japanese characters a minute) are whole numbers of ticks.
 */
const TICKS_PER_SECOND = 900 / 60;

export const TICKS_PER_CHAR: Record<Language, number> = { en: 1, ja: 2 };

/** An item longer than this is "long", and a summary is no longer than this. */
export const TEN_MINUTES = 10 * 60 * TICKS_PER_SECOND;

export function ticksToSeconds(ticks: number, rate: number): number {
  return ticks / (TICKS_PER_SECOND * rate);
}

export function secondsToTicks(seconds: number, rate: number): number {
  return Math.round(seconds * TICKS_PER_SECOND * rate);
}

export function estimateMinutes(ticks: number, rate: number): number {
  return Math.max(1, Math.round(ticksToSeconds(ticks, rate) / 60));
}
