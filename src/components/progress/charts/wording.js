import { formatAccuracy } from '../../../domain/accuracy';
import { countOf, hasThrows } from '../../../domain/counts';
import { spanName } from '../../../domain/periods';

export const percentTick = (percent) => `${percent}%`;

/** Tells the reader when the weeks have been grouped into something longer. */
export const groupingNote = (grain) => (
  grain === 'day' || grain === 'week' ? null : `Weeks are grouped by ${grain} to fit.`
);

export const pointSentence = (point, grain) => (
  `${spanName(point, grain)}: ${formatAccuracy(point)} of ${countOf(point.attempts, 'throw')}.`
);

/** What a screen reader says of a chart: its first and its latest figures. The table has the rest. */
export function chartSummary(title, points, grain) {
  const thrown = points.filter(hasThrows);
  const ends = [...new Set([thrown[0], thrown.at(-1)])].map((point) => pointSentence(point, grain));
  return `${title}, with throws in ${thrown.length} of ${countOf(points.length, grain)}. ${ends.join(' ')}`;
}
