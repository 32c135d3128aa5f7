import { foldText, memoizeWeakly, type Rule } from '@rumo/core';

/** Finds the rules that hold every word typed: the chosen rule first, then matches by title or ID, then by summary. */
export const ruleFinder = memoizeWeakly((rules: readonly Rule[]): ((query: string, chosenId?: string) => Rule[]) => {
  const index = rules.map((rule) => ({
    rule,
    name: foldText(`${rule.id} ${rule.title}`),
    summary: foldText(rule.summaryPt),
  }));
  return (query, chosenId) => {
    const words = foldText(query).split(/\s+/);
    const rank = ({ rule, name }: (typeof index)[number]): number => {
      if (rule.id === chosenId) return 0;
      return words.every((word) => name.includes(word)) ? 1 : 2;
    };
    return index
      .filter(({ name, summary }) => words.every((word) => name.includes(word) || summary.includes(word)))
      .sort((a, b) => rank(a) - rank(b))
      .map(({ rule }) => rule);
  };
});
