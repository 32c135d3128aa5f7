import type { Ability, SkillLevel } from '../language/ability';
import type { Language } from '../language/tests';
import type { ScoreItem } from './item';
import type { Cap, LanguageLines } from './lines';

function skillLine({ skills }: LanguageLines, result: SkillLevel): ScoreItem {
  return skills.get(result, result.serial);
}

/** Collects a score's lines. Points enter a total only through a line, so the two cannot disagree. */
export class Sheet {
  estimated = false;

  /** With no `items` to fill, it only adds up. */
  constructor(private readonly items?: ScoreItem[]) {}

  add(item: ScoreItem): number {
    if (this.items !== undefined) {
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
    // A loop of four `add`s costs a tenth of the whole score.
    const { skills } = ability;
    const listening = skillLine(lines, skills[0]);
    const reading = skillLine(lines, skills[1]);
    const writing = skillLine(lines, skills[2]);
    const speaking = skillLine(lines, skills[3]);
    if (this.items !== undefined) {
      this.items.push(listening, reading, writing, speaking);
      this.estimated ||= listening.estimated || reading.estimated || writing.estimated || speaking.estimated;
    }
    return this.capped(lines.cap, listening.points + reading.points + writing.points + speaking.points);
  }
}
