import { bandFor, describeCountBand, describeLevelBand, type Band } from '../common/bands';
import { YEARS } from '../common/format';
import { memoize, memoizeByIndex } from '../common/memoize';
import { EDUCATION_NAMES } from '../profile/education';
import { lineWriter, type Column, type LineWriter, type ScoreItem, type Topic } from './item';
import { byYesNo, describeYears, EXPIRED_ECA, EXPIRED_TEST, type EducationAnswer, type Lookup } from './lines';
import type { BandedFactor, CrsTable, EducationGrid, PointRows, WorkGrid } from './table';

// Factors that cross two answers: the first picks a group of rows, and the second picks the row.

/** The lowest of a language's four levels, or the mark of a test that no longer counts. */
export type LevelAnswer = number | 'expired';
export type CrossLookup<First, Second> = (first: First | undefined) => Lookup<Second>;

export interface Axis {
  topic: Topic;
  describeAnswer(value: number): string;
  describeBand(band: Band): string;
}

function describeLowest(level: number): string {
  return level === 0 ? 'abaixo do primeiro nível da tabela' : `nível ${level}`;
}

export const LANGUAGE_AXIS: Axis = {
  topic: 'english',
  describeAnswer: (level) => `menor habilidade do primeiro idioma: ${describeLowest(level)}`,
  describeBand: describeLevelBand,
};

export const CANADIAN_WORK_AXIS: Axis = {
  topic: 'canadianWork',
  describeAnswer: (years) => `${describeYears(years).toLowerCase()} no Canadá`,
  describeBand: (band) =>
    band.from === 0 && band.to === undefined ? 'qualquer tempo' : `${describeCountBand(band, YEARS)} no Canadá`,
};

interface Group {
  topic: Topic;
  answer: string;
  name: string;
  rows: PointRows;
}

function groupLines(write: LineWriter, group: Group, axis: Axis): Lookup<LevelAnswer> {
  return memoizeByIndex((value) => {
    if (value === undefined) return write.missing(axis.topic);
    if (value === 'expired') return write.expired(axis.topic, EXPIRED_TEST);
    const row = bandFor(group.rows, value);
    const answer = `${group.answer}; ${axis.describeAnswer(value)}`;
    return write.scored(group.topic, answer, `${group.name} × ${axis.describeBand(row)}`, row.points);
  });
}

function always(line: ScoreItem): () => ScoreItem {
  return () => line;
}

export function educationGridLines(
  column: Column,
  grid: EducationGrid,
  axis: Axis,
): CrossLookup<EducationAnswer, LevelAnswer> {
  const write = lineWriter(column, 'transferability', grid);
  return memoize((level) => {
    if (level === 'expired') return always(write.expired('education', EXPIRED_ECA));
    const group = level && grid.groups.find(({ levels }) => levels.includes(level));
    if (!group) return always(write.missing('education'));
    return groupLines(write, { ...group, topic: 'education', answer: EDUCATION_NAMES[level] }, axis);
  });
}

export function workGridLines(column: Column, grid: WorkGrid, axis: Axis): CrossLookup<number, LevelAnswer> {
  const write = lineWriter(column, 'transferability', grid);
  return memoizeByIndex((years) => {
    if (years === undefined) return always(write.missing('foreignWork'));
    const group = bandFor(grid.groups, years);
    const name = `${describeCountBand(group, YEARS)} fora`;
    const answer = `${describeYears(years)} fora do Canadá`;
    return groupLines(write, { topic: 'foreignWork', rows: group.rows, name, answer }, axis);
  });
}

export function tradeCertificateLines(column: Column, factor: BandedFactor): CrossLookup<boolean, LevelAnswer> {
  const write = lineWriter(column, 'transferability', factor);
  const topic = 'tradeCertificate';
  return byYesNo(
    groupLines(write, { topic, rows: factor.rows, name: 'com certificado', answer: 'Sim' }, LANGUAGE_AXIS),
    always(write.scored(topic, 'Não', 'sem certificado', 0)),
    always(write.missing(topic)),
  );
}

const ENGLISH_AXIS: Axis = {
  topic: 'english',
  describeAnswer: (level) => (level === 0 ? 'sem inglês que conte' : `inglês: nível ${level}`),
  describeBand: (band) => `inglês de ${describeLevelBand(band)}`,
};

export function frenchBonusLines(column: Column, factor: CrsTable['french']): CrossLookup<LevelAnswer, LevelAnswer> {
  const write = lineWriter(column, 'additional', factor);
  return memoizeByIndex((level) => {
    if (level === undefined) return always(write.missing('french'));
    if (level === 'expired') return always(write.expired('french', EXPIRED_TEST));
    const answer = `Menor habilidade em francês: ${describeLowest(level)}`;
    if (level < factor.frenchLevel) {
      return always(write.scored('french', answer, `francês abaixo do nível ${factor.frenchLevel}`, 0));
    }
    const name = `francês de nível ${factor.frenchLevel} ou mais`;
    return groupLines(write, { topic: 'french', rows: factor.rows, name, answer }, ENGLISH_AXIS);
  });
}
