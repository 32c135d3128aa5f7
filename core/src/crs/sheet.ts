import type { Ability } from '../language/ability';
import type { Language } from '../language/tests';
import type { ScoreItem } from './item';
import type { Cap, LanguageLines } from './lines';

/** Collects a score's lines. Points enter a total only through a line, so the two cannot disagree. */
export class Sheet {
  estimated = false;

  /** With no `items` to fill, it only adds up. */
  constructor(private readonly items?: ScoreItem[]) {}

  add(item: ScoreItem): number {
    if (this.items) {
      this.items.push(item);
      if (item.estimated) this.estimated = true;
    }
    return item.points;
  }

  capped(cap: Cap, sum: number): number {
    return sum > cap.max ? sum + this.add(cap.line(sum)) : sum;
  }

  addLanguage(lines: LanguageLines, ability: Ability | undefined, expected: Language): number {
    if (!ability) return this.add(lines.missing(expected));
    if (ability.expired) return this.add(lines.expired(ability.language));
    let sum = 0;
    for (const skill of ability.skills) sum += this.add(lines.skill(skill));
    return this.capped(lines.cap, sum);
  }
}
