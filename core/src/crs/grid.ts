import { recordOf } from '../common/collections';
import { memoize } from '../common/memoize';
import { CANADIAN_STUDY_NAMES, type CanadianStudy } from '../profile/education';
import {
  CANADIAN_WORK_AXIS,
  educationGridLines,
  frenchBonusLines,
  LANGUAGE_AXIS,
  tradeCertificateLines,
  workGridLines,
  type CrossLookup,
  type LevelAnswer,
} from './combination-lines';
import { highWageLines, type HighWageLines } from './high-wage';
import { lineWriter, type Column, type ScoreItem } from './item';
import {
  capLines,
  educationLines,
  languageLines,
  yearLines,
  yesNoLines,
  type Cap,
  type EducationAnswer,
  type LanguageLines,
  type Lookup,
} from './lines';
import { BLOCKS, pointsFor, type Block, type CrsTable } from './table';

/** The three factors that read the applicant's education. */
export interface EducationLines {
  alone: ScoreItem;
  withLanguage: Lookup<LevelAnswer>;
  withCanadianWork: Lookup<number>;
}

/** One column of a table, with or without a spouse, as look-ups from answers to lines. */
export interface Grid {
  maxima: Record<Block | 'total', number>;
  caps: Record<Block | 'education' | 'foreignWork', Cap>;
  age: Lookup<number>;
  education: (answer: EducationAnswer | undefined) => EducationLines;
  firstLanguage: LanguageLines;
  secondLanguage: LanguageLines;
  canadianWork: Lookup<number>;
  highWage: HighWageLines | undefined;
  spouseEducation: Lookup<EducationAnswer>;
  spouseLanguage: LanguageLines;
  spouseWork: Lookup<number>;
  foreignWorkWithLanguage: CrossLookup<number, LevelAnswer>;
  foreignWorkWithCanadianWork: CrossLookup<number, number>;
  tradeCertificate: CrossLookup<boolean, LevelAnswer>;
  nomination: Lookup<boolean>;
  canadianStudy: Lookup<CanadianStudy>;
  sibling: Lookup<boolean>;
  french: CrossLookup<LevelAnswer, LevelAnswer>;
}

function ownEducationLines(column: Column, table: CrsTable): Grid['education'] {
  const alone = educationLines(column, 'core', table.education);
  const withLanguage = educationGridLines(column, table.educationWithLanguage, LANGUAGE_AXIS);
  const withCanadianWork = educationGridLines(column, table.educationWithCanadianWork, CANADIAN_WORK_AXIS);
  return memoize((level) => ({
    alone: alone(level),
    withLanguage: withLanguage(level),
    withCanadianWork: withCanadianWork(level),
  }));
}

function canadianStudyLines(column: Column, factor: CrsTable['canadianStudy']): Lookup<CanadianStudy> {
  const write = lineWriter(column, 'additional', factor);
  return memoize((study) => {
    if (study === undefined) return write.missing('canadianStudy');
    const name = CANADIAN_STUDY_NAMES[study];
    return write.scored('canadianStudy', name, name.toLowerCase(), factor.levels[study]);
  });
}

export function buildGrid(table: CrsTable, column: Column): Grid {
  const blockCaps = recordOf(BLOCKS, (block) => capLines(column, block, table.blocks[block]));
  return {
    maxima: {
      ...recordOf(BLOCKS, (block) => blockCaps[block].max),
      total: pointsFor(table.total.max, column.withSpouse),
    },
    caps: {
      ...blockCaps,
      education: capLines(column, 'transferability', table.educationCap),
      foreignWork: capLines(column, 'transferability', table.foreignWorkCap),
    },
    age: yearLines(column, 'core', 'age', table.age),
    education: ownEducationLines(column, table),
    firstLanguage: languageLines(column, 'core', table.firstLanguage),
    secondLanguage: languageLines(column, 'core', table.secondLanguage),
    canadianWork: yearLines(column, 'core', 'canadianWork', table.canadianWork),
    highWage: table.highWage && highWageLines(column, table.highWage),
    spouseEducation: educationLines(column, 'spouse', table.spouseEducation),
    spouseLanguage: languageLines(column, 'spouse', table.spouseLanguage),
    spouseWork: yearLines(column, 'spouse', 'canadianWork', table.spouseWork),
    foreignWorkWithLanguage: workGridLines(column, table.foreignWorkWithLanguage, LANGUAGE_AXIS),
    foreignWorkWithCanadianWork: workGridLines(column, table.foreignWorkWithCanadianWork, CANADIAN_WORK_AXIS),
    tradeCertificate: tradeCertificateLines(column, table.tradeCertificate),
    nomination: yesNoLines(column, 'additional', 'nomination', table.nomination),
    canadianStudy: canadianStudyLines(column, table.canadianStudy),
    sibling: yesNoLines(column, 'additional', 'sibling', table.sibling),
    french: frenchBonusLines(column, table.french),
  };
}
