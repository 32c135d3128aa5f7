import { inForceOn, shiftYears, type IsoDate } from '../common/dates';
import { memoize, memoizeWeakly } from '../common/memoize';
import type { BaseContent } from '../content/bundle';
import { abilityReader, type Ability } from '../language/ability';
import type { LanguageResult } from '../language/result';
import type { Person } from '../profile/profile';
import { buildGrid, type Grid } from './grid';
import type { EducationAnswer } from './lines';
import type { CrsTable } from './table';

export type ScoringContent = Pick<BaseContent, 'rulesVersion' | 'rules' | 'crs' | 'languageTests'>;

/** One dated table, ready to score with on a given day. */
export interface CrsRules {
  content: ScoringContent;
  table: CrsTable;
  today: IsoDate;
  withoutSpouse: Grid;
  withSpouse: Grid;
  abilityOf(result: LanguageResult | undefined): Ability | undefined;
  educationOf(person: Pick<Person, 'education' | 'educationSource' | 'ecaIssuedOn'>): EducationAnswer | undefined;
}

const prepare = memoizeWeakly((content: ScoringContent) => {
  const readAbility = abilityReader(content);
  return memoize((table: CrsTable) => {
    const withoutSpouse = buildGrid(table, { rules: content.rules, withSpouse: false });
    const withSpouse = buildGrid(table, { rules: content.rules, withSpouse: true });
    return memoize((today: IsoDate): CrsRules => {
      // Counted forward from the document, as the expiry notices are: backward from today differs on 29 February.
      const expiryAfter = (years: number): ((issuedOn: IsoDate) => boolean) =>
        memoize((issuedOn) => shiftYears(issuedOn, years) <= today);
      const testHasExpired = expiryAfter(table.validity.testYears);
      const ecaHasExpired = expiryAfter(table.validity.ecaYears);
      return {
        content,
        table,
        today,
        withoutSpouse,
        withSpouse,
        abilityOf: (result) => readAbility(result, testHasExpired),
        educationOf: ({ education, educationSource = 'eca', ecaIssuedOn }) =>
          educationSource === 'eca' && ecaIssuedOn !== undefined && ecaHasExpired(ecaIssuedOn) ? 'expired' : education,
      };
    });
  });
});

/** The table in force on a day, or the oldest one for a day before them all. */
export function tableOn({ crs }: ScoringContent, day: IsoDate): CrsTable {
  return inForceOn(crs, day) ?? crs[0];
}

/** The table of `tableDay`. Tests and ECAs always age by `today`. */
export function crsRules(content: ScoringContent, today: IsoDate, tableDay: IsoDate = today): CrsRules {
  return prepare(content)(tableOn(content, tableDay))(today);
}
