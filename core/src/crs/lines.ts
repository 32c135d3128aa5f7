import { bandFor, describeCountBand, describeLevelBand } from '../common/bands';
import { formatCount, POINTS, YEARS } from '../common/format';
import { IndexedMemo, memoize, memoizeByIndex } from '../common/memoize';
import type { SkillLevel } from '../language/ability';
import { LANGUAGE_NAMES, SKILL_NAMES, type Language } from '../language/tests';
import { EDUCATION_NAMES, type Education } from '../profile/education';
import { estimatedIf, lineWriter, type Column, type ScoreItem, type Topic } from './item';
import { pointsFor, type BandedFactor, type Block, type EducationFactor, type Factor } from './table';

// Each function turns one factor of a table into a look-up from an answer to its finished line. A line is written the
// first time that its answer is seen, so a score is a few look-ups and its explanation is the calculation itself.

export type Lookup<Answer> = (answer: Answer | undefined) => ScoreItem;

/** An education level, or the mark of one whose ECA no longer counts. */
export type EducationAnswer = Education | 'expired';
export const EXPIRED_ECA = 'ECA vencido';
export const EXPIRED_TEST = 'Teste vencido';

export function describeYears(years: number): string {
  return years === 0 ? 'Menos de 1 ano' : formatCount(years, YEARS);
}

export function yearLines(column: Column, block: Block, topic: Topic, factor: BandedFactor): Lookup<number> {
  const write = lineWriter(column, block, factor);
  return memoizeByIndex((years) => {
    if (years === undefined) return write.missing(topic);
    const row = bandFor(factor.rows, years);
    return write.scored(topic, describeYears(years), describeCountBand(row, YEARS), row.points);
  });
}

export function educationLines(column: Column, block: Block, factor: EducationFactor): Lookup<EducationAnswer> {
  const write = lineWriter(column, block, factor);
  return memoize((level) => {
    if (level === undefined) return write.missing('education');
    if (level === 'expired') return write.expired('education', EXPIRED_ECA);
    return write.scored(
      'education',
      EDUCATION_NAMES[level],
      EDUCATION_NAMES[level].toLowerCase(),
      factor.levels[level],
    );
  });
}

export function byYesNo<Value>(yes: Value, no: Value, missing: Value): (held: boolean | undefined) => Value {
  return (held) => (held === undefined ? missing : held ? yes : no);
}

export function yesNoLines(column: Column, block: Block, topic: Topic, factor: Factor): Lookup<boolean> {
  const write = lineWriter(column, block, factor);
  return byYesNo(
    write.scored(topic, 'Sim', 'tem', factor.max),
    write.scored(topic, 'Não', 'não tem', 0),
    write.missing(topic),
  );
}

/** The negative line for a sum that went over a factor's maximum. */
export interface Cap {
  max: number;
  line(sum: number): ScoreItem;
}

export function capLines(column: Column, block: Block, factor: Factor): Cap {
  const { max, deduction } = lineWriter(column, block, { ...factor, label: `Teto: ${factor.label.toLowerCase()}` });
  return {
    max,
    line: memoizeByIndex((sum) => deduction(sum - max, `A soma deu ${sum}`, `no máximo ${formatCount(max, POINTS)}`)),
  };
}

export interface LanguageLines {
  /** Indexed by the result's serial. */
  skills: IndexedMemo<SkillLevel, ScoreItem>;
  missing(language: Language): ScoreItem;
  expired(language: Language): ScoreItem;
  cap: Cap;
}

export function languageLines(column: Column, block: Block, factor: BandedFactor): LanguageLines {
  const whole = lineWriter(column, block, factor);
  const skillMax = Math.max(...factor.rows.map(({ points }) => pointsFor(points, column.withSpouse)));
  function writeSkill({ skill, language, level, answer, estimated }: SkillLevel): ScoreItem {
    const label = `${factor.label} (${LANGUAGE_NAMES[language]}): ${SKILL_NAMES[skill]}`;
    const write = lineWriter(column, block, { ...factor, label, max: skillMax });
    if (answer === undefined) return write.missing(language);
    const row = bandFor(factor.rows, level);
    return estimatedIf(estimated, write.scored(language, answer, describeLevelBand(row), row.points));
  }
  return {
    skills: new IndexedMemo(writeSkill),
    missing: memoize(whole.missing),
    expired: memoize((language) => whole.expired(language, EXPIRED_TEST)),
    cap: capLines(column, block, factor),
  };
}
