import { SAME_INSTANT_S } from '../tolerances';
import type { Averages } from './readings';
import { sumOf, type Stack } from './stack';

const WINDOW_STACKS = 8;
const SETTLED_STACKS = 3;
const SETTLED_SPAN_S = 15;
/** More than the longest SIMV window and the period after it can hold. */
const KEPT_STACKS = 64;

/** The stacks that the averages rest on. */
export interface Window {
  readonly stacks: readonly Stack[];
  readonly isSettled: boolean;
}

/** Adds a finished stack. The first of a revision starts the list afresh. */
export function withStack(finished: readonly Stack[], stack: Stack): readonly Stack[] {
  return [...finished.filter(({ revision }) => revision === stack.revision), stack].slice(-KEPT_STACKS);
}

/** The last eight of the finished stacks. */
export function plainWindow(finished: readonly Stack[]): Window {
  return judged(finished.slice(-WINDOW_STACKS));
}

/**
 * From one mandatory breath to the latest, over the fewest periods that hold eight stacks. In a window of
 * fixed length, the number of large breaths would swing the averages by a third.
 */
export function simvWindow(finished: readonly Stack[], opening: Stack): Window {
  const periodStarts = [...finished, opening].flatMap((stack, index) => (stack.hasMandatoryBreath ? [index] : []));
  if (periodStarts.length < 2) return { ...plainWindow(finished), isSettled: false };
  const end = Math.max(...periodStarts);
  const start = Math.max(periodStarts[0], ...periodStarts.filter((index) => end - index >= WINDOW_STACKS));
  return judged(finished.slice(start, end));
}

/** After a hold, a shorter window would swing the averages with nothing changed: one SIMV period can read an eighth low. */
export function replaces({ stacks, isSettled }: Window, standing: readonly Stack[]): boolean {
  if (!isSettled) return false;
  return stacks[0].revision !== standing.at(0)?.revision || stacks.length >= Math.min(WINDOW_STACKS, standing.length);
}

export function averagesOf(stacks: readonly Stack[]): Averages {
  const durationS = sumOf(stacks, (stack) => stack.durationS);
  const expirationS = sumOf(stacks, (stack) => stack.expirationS);
  return {
    meanPawCmH2O: sumOf(stacks, (stack) => stack.pressureCmH2OS) / durationS,
    rrTotal: (60 * sumOf(stacks, (stack) => stack.breathCount)) / durationS,
    minuteVentLpm: (60 * sumOf(stacks, (stack) => stack.exhaledMl)) / 1000 / durationS,
    // A rate change can start a breath at the very instant that the last inspiration ends.
    inspToExpRatio: expirationS > 0 ? sumOf(stacks, (stack) => stack.inspirationS) / expirationS : null,
  };
}

function judged(stacks: readonly Stack[]): Window {
  const spanS = sumOf(stacks, (stack) => stack.durationS);
  return { stacks, isSettled: stacks.length >= SETTLED_STACKS || spanS >= SETTLED_SPAN_S - SAME_INSTANT_S };
}
