import { recordOf } from '../common/collections';
import type { IsoDate } from '../common/dates';
import { IndexedMemo, memoize } from '../common/memoize';
import { findRule, type Rule } from '../content/rule';
import type { LanguageResult } from './result';
import {
  describeLevel,
  formatScore,
  levelOf,
  SCALE_NAMES,
  SKILLS,
  type Language,
  type LanguageTests,
  type Skill,
  type TestId,
} from './tests';

/** One skill's result, converted. Equal results share one object, so its `serial` can key a table's lines. */
export interface SkillLevel {
  /** Counts the results that one content's reader has seen, from 0. */
  serial: number;
  skill: Skill;
  language: Language;
  /** CLB or NCLC. 0 is below the lowest graded level, or not informed. */
  level: number;
  /** The score and its conversion in words, or undefined when the skill was not informed. */
  answer: string | undefined;
  estimated: boolean;
}

/** A person's standing in one language. */
export interface Ability {
  language: Language;
  skills: readonly [listening: SkillLevel, reading: SkillLevel, writing: SkillLevel, speaking: SkillLevel];
  lowest: number;
  /** Whether all four skills were informed. */
  complete: boolean;
  estimated: boolean;
  expired: boolean;
}

export type AbilityReader = (
  result: LanguageResult | undefined,
  hasExpired: (takenOn: IsoDate) => boolean,
) => Ability | undefined;

type SkillReader = IndexedMemo<number | undefined, SkillLevel>;

/** Indexed in halves, so that a score such as 6.5 is a whole number too. */
function readSkill(reader: SkillReader, score: number | undefined): SkillLevel {
  return reader.get(score, score === undefined ? -1 : score * 2);
}

function skillReaders(
  nextSerial: () => number,
  language: Language,
  estimated: boolean,
  convert: (skill: Skill, score: number) => Pick<SkillLevel, 'level' | 'answer'>,
): Record<Skill, SkillReader> {
  return recordOf(
    SKILLS,
    (skill) =>
      new IndexedMemo((score: number | undefined) => {
        const { level, answer } = score === undefined ? { level: 0, answer: undefined } : convert(skill, score);
        return { serial: nextSerial(), skill, language, estimated, level, answer };
      }),
  );
}

export function abilityReader(content: { languageTests: LanguageTests; rules: readonly Rule[] }): AbilityReader {
  let serials = 0;
  const nextSerial = (): number => serials++;
  const testReaders = memoize((id: TestId) => {
    const { name, language, scales, ruleId } = content.languageTests[id];
    return skillReaders(nextSerial, language, findRule(content, ruleId)?.estimated ?? false, (skill, score) => {
      const scale = scales[skill];
      const level = levelOf(scale, score);
      return { level, answer: `${name} ${formatScore(scale, score)} (${describeLevel(language, scale, level)})` };
    });
  });
  const guessReaders = memoize((language: Language) =>
    skillReaders(nextSerial, language, true, (_, level) => ({
      level,
      answer: `Autoavaliação: ${SCALE_NAMES[language]} ${level}`,
    })),
  );

  return (result, hasExpired) => {
    if (!result) return undefined;
    const { test, selfAssessed, takenOn } = result;
    const read = test === 'none' ? selfAssessed && guessReaders(selfAssessed) : testReaders(test);
    if (!read || (result.listening ?? result.reading ?? result.writing ?? result.speaking) === undefined)
      return undefined;
    const listening = readSkill(read.listening, result.listening);
    const reading = readSkill(read.reading, result.reading);
    const writing = readSkill(read.writing, result.writing);
    const speaking = readSkill(read.speaking, result.speaking);
    const expired = test !== 'none' && takenOn !== undefined && hasExpired(takenOn);
    return {
      language: listening.language,
      skills: [listening, reading, writing, speaking],
      lowest: expired ? 0 : Math.min(listening.level, reading.level, writing.level, speaking.level),
      complete:
        listening.answer !== undefined &&
        reading.answer !== undefined &&
        writing.answer !== undefined &&
        speaking.answer !== undefined,
      estimated: listening.estimated,
      expired,
    };
  };
}
