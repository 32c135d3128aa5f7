import type { IsoDate } from '../common/dates';
import type { Ability } from '../language/ability';
import type { Language } from '../language/tests';
import { spouseCounts } from '../profile/household';
import type { Profile, Spouse } from '../profile/profile';
import { answerLines, type AnswerLines } from './answer-lines';
import type { LevelAnswer } from './combination-lines';
import type { Grid } from './grid';
import { amended, estimatedIf, type ScoreItem } from './item';
import type { CrsRules } from './rules';
import { Sheet } from './sheet';
import type { Block } from './table';

export interface ScoreResult {
  profileId: string | null;
  rulesVersion: string;
  /** The start date of the table that was used. */
  rulesFrom: IsoDate;
  total: number;
  blocks: Record<Block, number>;
  maxima: Record<Block | 'total', number>;
  items: readonly ScoreItem[];
  estimated: boolean;
  withSpouse: boolean;
  /** The language that was scored as first. */
  firstLanguage: Language | null;
  computedAt: IsoDate;
}

/** A profile with one choice of which language comes first. */
interface Candidate {
  grid: Grid;
  lines: AnswerLines;
  first: Ability | undefined;
  second: Ability | undefined;
}

/** For weighing one choice against another. */
const TALLY = new Sheet();

function lowestLevel(ability: Ability | undefined): LevelAnswer | undefined {
  if (ability?.expired) return 'expired';
  return ability?.complete ? ability.lowest : undefined;
}

/** A line that rests on the first language: as estimated as it is, and leading to its question when it is lacking. */
function restingOn(first: Ability | undefined, item: ScoreItem): ScoreItem {
  if (first?.language === 'french' && item.topic === 'english') return amended(item, 'french', item.estimated);
  return estimatedIf(first?.estimated === true, item);
}

function addLabourMarket(sheet: Sheet, { grid: { highWage }, lines }: Candidate): number {
  const length = sheet.add(lines.canadianWork);
  if (!highWage || !lines.highWageWork || !lines.jobOffer) return length;
  const work = length + sheet.add(lines.highWageWork);
  const offer = sheet.add(lines.jobOffer);
  return work + offer + (work > 0 && offer > 0 ? sheet.add(highWage.lowerRoute(work, offer)) : 0);
}

function addCore(sheet: Sheet, candidate: Candidate): number {
  const { grid, lines, first, second } = candidate;
  const sum =
    sheet.add(lines.age) +
    sheet.add(lines.education) +
    sheet.addLanguage(grid.firstLanguage, first, 'english') +
    sheet.addLanguage(grid.secondLanguage, second, first?.language === 'french' ? 'english' : 'french') +
    addLabourMarket(sheet, candidate);
  return sheet.capped(grid.caps.core, sum);
}

/** Only one of the spouse's languages counts, and the couple chooses which. */
function spouseLanguage(grid: Grid, spouse: Spouse, rules: CrsRules): Ability | undefined {
  const given = rules.abilityOf(spouse.language);
  const other = rules.abilityOf(spouse.secondLanguage);
  if (!given || !other) return given ?? other;
  const pointsOf = (ability: Ability): number => TALLY.addLanguage(grid.spouseLanguage, ability, 'english');
  return pointsOf(other) > pointsOf(given) ? other : given;
}

function addSpouse(sheet: Sheet, grid: Grid, spouse: Spouse, rules: CrsRules): number {
  const sum =
    sheet.add(estimatedIf(spouse.educationSource === 'diplomas', grid.spouseEducation(rules.educationOf(spouse)))) +
    sheet.addLanguage(grid.spouseLanguage, spouseLanguage(grid, spouse, rules), 'english') +
    sheet.add(grid.spouseWork(spouse.canadianWorkYears));
  return sheet.capped(grid.caps.spouse, sum);
}

function addTransferability(sheet: Sheet, { grid, lines, first }: Candidate): number {
  const level = lowestLevel(first);
  const byEducation = sheet.capped(
    grid.caps.education,
    sheet.add(estimatedIf(lines.guessedEducation, restingOn(first, lines.educationWithLanguage(level)))) +
      sheet.add(lines.educationWithCanadianWork),
  );
  const byForeignWork = sheet.capped(
    grid.caps.foreignWork,
    sheet.add(restingOn(first, lines.foreignWorkWithLanguage(level))) + sheet.add(lines.foreignWorkWithCanadianWork),
  );
  const certificate = lines.tradeCertificate(level);
  const byCertificate = sheet.add(lines.hasTradeCertificate ? restingOn(first, certificate) : certificate);
  return sheet.capped(grid.caps.transferability, byEducation + byForeignWork + byCertificate);
}

function addAdditional(sheet: Sheet, { grid, lines, first, second }: Candidate): number {
  const frenchFirst = first?.language === 'french';
  const french = frenchFirst ? first : second;
  const english = frenchFirst ? second : first;
  const frenchBonus = grid.french(lowestLevel(french))(english?.lowest ?? 0);
  const guessed = french?.estimated === true || (frenchBonus.points > 0 && english?.estimated === true);
  const sum =
    sheet.add(lines.nomination) +
    sheet.add(lines.canadianStudy) +
    sheet.add(lines.sibling) +
    sheet.add(estimatedIf(guessed, frenchBonus));
  return sheet.capped(grid.caps.additional, sum);
}

function writeScore(candidate: Candidate, profile: Profile, rules: CrsRules): ScoreResult {
  const { grid } = candidate;
  const withSpouse = grid === rules.withSpouse;
  const items: ScoreItem[] = [];
  const sheet = new Sheet(items);
  const core = addCore(sheet, candidate);
  const spouse = withSpouse ? addSpouse(sheet, grid, profile.spouse ?? {}, rules) : 0;
  const transferability = addTransferability(sheet, candidate);
  const additional = addAdditional(sheet, candidate);
  return {
    profileId: profile.id ?? null,
    rulesVersion: rules.content.rulesVersion,
    rulesFrom: rules.table.from,
    total: core + spouse + transferability + additional,
    blocks: { core, spouse, transferability, additional },
    maxima: grid.maxima,
    items,
    estimated: sheet.estimated,
    withSpouse,
    firstLanguage: candidate.first?.language ?? null,
    computedAt: rules.today,
  };
}

/** The CRS score with its breakdown, in the better language order; on a tie, in the order given. */
export function scoreProfile(profile: Profile, rules: CrsRules): ScoreResult {
  const grid = spouseCounts(profile) ? rules.withSpouse : rules.withoutSpouse;
  const lines = answerLines(profile, grid, rules);
  const one = rules.abilityOf(profile.firstLanguage);
  const other = rules.abilityOf(profile.secondLanguage);
  if (!one || !other) return writeScore({ grid, lines, first: one ?? other, second: undefined }, profile, rules);

  // Two tests of one language do not make two languages.
  const differ = one.language !== other.language;
  const given = { grid, lines, first: one, second: differ ? other : undefined };
  const swapped = { grid, lines, first: other, second: differ ? one : undefined };
  // The stronger language mostly wins as first, so that order is written out and its rival only added up.
  const likely = other.lowest > one.lowest ? swapped : given;
  const rival = likely === given ? swapped : given;
  const score = writeScore(likely, profile, rules);
  // The French bonus reads both languages, in whichever order.
  const additional = differ ? score.blocks.additional : addAdditional(TALLY, rival);
  const rivalTotal = addCore(TALLY, rival) + score.blocks.spouse + addTransferability(TALLY, rival) + additional;
  const rivalWins = rival === given ? rivalTotal >= score.total : rivalTotal > score.total;
  return rivalWins ? writeScore(rival, profile, rules) : score;
}
