import type { Profile } from '../profile/profile';
import type { LevelAnswer } from './combination-lines';
import type { Grid } from './grid';
import { estimatedIf, type ScoreItem } from './item';
import type { Lookup } from './lines';
import type { CrsRules } from './rules';

/** The applicant's lines that are the same whichever language comes first, and look-ups for those that are not. */
export interface AnswerLines {
  age: ScoreItem;
  education: ScoreItem;
  guessedEducation: boolean;
  canadianWork: ScoreItem;
  highWageWork: ScoreItem | undefined;
  jobOffer: ScoreItem | undefined;
  educationWithLanguage: Lookup<LevelAnswer>;
  educationWithCanadianWork: ScoreItem;
  foreignWorkWithLanguage: Lookup<LevelAnswer>;
  foreignWorkWithCanadianWork: ScoreItem;
  tradeCertificate: Lookup<LevelAnswer>;
  hasTradeCertificate: boolean;
  nomination: ScoreItem;
  canadianStudy: ScoreItem;
  sibling: ScoreItem;
}

export function answerLines(profile: Profile, grid: Grid, rules: CrsRules): AnswerLines {
  const { foreignWorkYears, canadianWorkYears, hasTradeCertificate } = profile;
  const education = grid.education(rules.educationOf(profile));
  const guessedEducation = profile.educationSource === 'diplomas';
  return {
    age: grid.age(profile.age),
    education: estimatedIf(guessedEducation, education.alone),
    guessedEducation,
    canadianWork: grid.canadianWork(canadianWorkYears),
    highWageWork: grid.highWage?.work(profile),
    jobOffer: grid.highWage?.offer(profile),
    educationWithLanguage: education.withLanguage,
    educationWithCanadianWork: estimatedIf(guessedEducation, education.withCanadianWork(canadianWorkYears)),
    foreignWorkWithLanguage: grid.foreignWorkWithLanguage(foreignWorkYears),
    foreignWorkWithCanadianWork: grid.foreignWorkWithCanadianWork(foreignWorkYears)(canadianWorkYears),
    tradeCertificate: grid.tradeCertificate(hasTradeCertificate),
    hasTradeCertificate: hasTradeCertificate === true,
    nomination: grid.nomination(profile.hasNomination),
    canadianStudy: grid.canadianStudy(profile.canadianEducation),
    sibling: grid.sibling(profile.siblingInCanada),
  };
}
