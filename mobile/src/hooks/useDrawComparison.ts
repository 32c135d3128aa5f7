import {
  compareDraws,
  memoize,
  memoizeWeakly,
  type BaseContent,
  type DrawComparison,
  type IsoDate,
  type Profile,
} from '@rumo/core';
import { useContent } from './useContent';
import { useToday } from './useToday';

const comparisonOf = memoizeWeakly((profile: Profile) =>
  memoizeWeakly((content: BaseContent) => memoize((today: IsoDate) => compareDraws(profile, content, today))),
);

/** Worked out once for all the screens and cards that show it. */
export function useDrawComparison(profile: Profile): DrawComparison {
  const content = useContent();
  const today = useToday();
  return comparisonOf(profile)(content)(today);
}
