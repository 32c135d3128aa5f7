import { findRule, type Rule } from '../content/rule';
import type { Language } from '../language/tests';
import type { Who } from '../profile/household';
import { pointsFor, type Block, type Factor, type Points } from './table';

/** The question that an answer came from. */
export type Topic =
  | Language
  | 'age'
  | 'education'
  | 'canadianStudy'
  | 'foreignWork'
  | 'canadianWork'
  | 'jobOffer'
  | 'nomination'
  | 'sibling'
  | 'tradeCertificate';

/** One line of the breakdown. Lines are shared between results, so nothing may change them. */
export interface ScoreItem {
  readonly block: Block;
  readonly ruleId: string;
  readonly label: string;
  /** A cap's line is negative: it takes away what went over. */
  readonly points: number;
  readonly max: number;
  readonly status: 'scored' | 'missing' | 'expired' | 'cap';
  /** The user's answer, in words. */
  readonly answer: string;
  /** The table row that applied, in words. */
  readonly row: string;
  readonly estimated: boolean;
  readonly who: Who;
  readonly topic: Topic | undefined;
}

export const NOT_INFORMED = 'não informado';

/** What a table is read with: the rules that it cites, and which of its two columns applies. */
export interface Column {
  rules: readonly Rule[];
  withSpouse: boolean;
}

/** Writes the lines of one factor. */
export interface LineWriter {
  max: number;
  scored(topic: Topic, answer: string, row: string, points: Points): ScoreItem;
  missing(topic: Topic): ScoreItem;
  expired(topic: Topic, answer: string): ScoreItem;
  deduction(points: number, answer: string, row: string): ScoreItem;
}

export function lineWriter(column: Column, block: Block, { ruleId, label, max: maxPoints }: Factor): LineWriter {
  const max = pointsFor(maxPoints, column.withSpouse);
  const who = block === 'spouse' ? 'spouse' : 'applicant';
  const estimatedRule = findRule(column, ruleId)?.estimated ?? false;
  const line = (
    status: ScoreItem['status'],
    topic: Topic | undefined,
    answer: string,
    row = '',
    points = 0,
  ): ScoreItem => {
    const estimated = estimatedRule && status !== 'missing';
    // What a sum reads comes first, to share a cache line.
    return { points, estimated, block, ruleId, label, max, status, answer, row, who, topic };
  };
  return {
    max,
    scored: (topic, answer, row, points) => line('scored', topic, answer, row, pointsFor(points, column.withSpouse)),
    missing: (topic) => line('missing', topic, NOT_INFORMED),
    expired: (topic, answer) => line('expired', topic, answer),
    deduction: (points, answer, row) => line('cap', undefined, answer, row, -points),
  };
}

/** Not a spread, whose copies would have another hidden class and slow every reader of lines. */
export function amended(item: ScoreItem, topic: Topic | undefined, estimated: boolean): ScoreItem {
  const { block, ruleId, label, points, max, status, answer, row, who } = item;
  return { points, estimated, block, ruleId, label, max, status, answer, row, who, topic };
}

/** Marks a line that rests on an estimated answer. */
export function estimatedIf(estimated: boolean, item: ScoreItem): ScoreItem {
  return estimated && item.status === 'scored' ? amended(item, item.topic, estimated) : item;
}
