import { formatCount, MONTHS } from '../common/format';
import { memoize, memoizeByIndex, memoizeWeakly } from '../common/memoize';
import { findRule } from '../content/rule';
import { hasJobOffer } from '../profile/household';
import type { CanadianJob, Person } from '../profile/profile';
import { estimatedIf, lineWriter, type Column, type ScoreItem } from './item';
import type { HighWage } from './table';

export type WageLevel = HighWage['levels'][number];

const levelsByCode = memoizeWeakly(
  ({ levels }: HighWage) => new Map(levels.flatMap((level) => level.codes.map((code) => [code, level] as const))),
);

export function wageLevelOf(highWage: HighWage, nocCode: string): WageLevel | undefined {
  return levelsByCode(highWage).get(nocCode);
}

export interface HighWageLines {
  work(person: Person): ScoreItem;
  offer(person: Person): ScoreItem;
  /** Takes away the lower of the two routes, which never add up. */
  lowerRoute(workPoints: number, offerPoints: number): ScoreItem;
}

function workLines(column: Column, highWage: HighWage): HighWageLines['work'] {
  const write = lineWriter(column, 'core', highWage.work);
  const levelOf = levelsByCode(highWage);
  const needed = formatCount(highWage.work.months, MONTHS);
  const missing = write.missing('canadianWork');
  const short = memoizeByIndex((months: number) => {
    const answer = `${months === 0 ? 'Nenhum mês' : formatCount(months, MONTHS)} em ocupações da lista`;
    return write.scored('canadianWork', answer, `menos de ${needed}`, 0);
  });
  const reached = memoize(({ name, bonus }: WageLevel) =>
    memoizeByIndex((months: number) => {
      const answer = `${formatCount(months, MONTHS)} em ocupações de faixa ${name} ou acima`;
      return write.scored('canadianWork', answer, `${needed} ou mais na faixa ${name} ou acima`, bonus);
    }),
  );
  const lineFor = (jobs: readonly CanadianJob[]): ScoreItem => {
    let months = 0;
    for (const level of highWage.levels) {
      for (const job of jobs) if (levelOf.get(job.nocCode) === level) months += job.months;
      if (months >= highWage.work.months) return reached(level)(months);
    }
    return short(months);
  };
  return ({ canadianJobs, canadianWorkYears }) => {
    if (canadianJobs?.length) return lineFor(canadianJobs);
    return canadianJobs || canadianWorkYears === 0 ? short(0) : missing;
  };
}

function offerLines(column: Column, highWage: HighWage): HighWageLines['offer'] {
  const write = lineWriter(column, 'core', highWage.offer);
  const missing = write.missing('jobOffer');
  const none = write.scored('jobOffer', 'Sem oferta', 'sem oferta', 0);
  const offered = memoize((code: string) => {
    const level = wageLevelOf(highWage, code);
    const row = level ? `faixa ${level.name}` : 'ocupação fora da lista';
    return write.scored('jobOffer', `Oferta na ocupação ${code}`, row, level?.offer ?? 0);
  });
  return (person) => {
    if (person.jobOfferNoc) return offered(person.jobOfferNoc);
    return hasJobOffer(person) === false ? none : missing;
  };
}

export function highWageLines(column: Column, highWage: HighWage): HighWageLines {
  const { deduction } = lineWriter(column, 'core', highWage.factor);
  const lowerRoute = memoize((work: number) =>
    memoize((offer: number) =>
      deduction(Math.min(work, offer), `O trabalho dá ${work}; a oferta, ${offer}`, 'conta só o maior dos dois'),
    ),
  );
  const work = workLines(column, highWage);
  const offer = offerLines(column, highWage);
  const estimatedList = findRule(column, highWage.listRuleId)?.estimated === true;
  return {
    work: (person) => estimatedIf(estimatedList && Boolean(person.canadianJobs?.length), work(person)),
    offer: (person) => estimatedIf(estimatedList && Boolean(person.jobOfferNoc), offer(person)),
    lowerRoute: (workPoints, offerPoints) => lowerRoute(workPoints)(offerPoints),
  };
}
