import { isSkilled } from '../crs/canadian-work';
import type { CrsRules } from '../crs/rules';
import { languageStep, moreWorkSteps, reachLevelStep, type Step } from '../insights/steps';
import { changeLevels, levelsIn } from '../language/change';
import { LANGUAGE_NAMES, SKILLS, type Language } from '../language/tests';
import { EDUCATION_LEVELS, EDUCATION_NAMES, educationRank } from '../profile/education';
import type { Profile } from '../profile/profile';
import { judgeOf, type EligibilityContent } from './judge';
import type { SelectionGrid } from './selection-grid';

const ROUTES_SHOWN = 4;

/** One change, or one with a rise in language, that reaches the grid's pass mark. */
export interface GridRoute {
  steps: Step[];
  total: number;
}

interface Search {
  profile: Profile;
  content: EligibilityContent;
  rules: CrsRules;
  /** The language that the grid counts first today. */
  first: Language;
  gridAfter(steps: readonly Step[]): SelectionGrid;
}

/** Raises the weakest skill a level at a time, until the mark is reached with every skill earning points. */
function withLanguageRise(steps: Step[], search: Search): Step[] | undefined {
  const { profile, content, rules, first: language, gridAfter } = search;
  const scoring = content.selectionGrid.language.rows.filter(({ points }) => points > 0).map(({ from }) => from);
  const current = levelsIn(profile, language, rules);
  const levels = SKILLS.map((skill) => Math.max(current?.[skill] ?? 0, Math.min(...scoring)));
  for (;;) {
    const change = changeLevels(profile, language, rules, (_, skill) => levels[SKILLS.indexOf(skill)] ?? 0);
    const rise = languageStep('grid', `Melhorar o ${LANGUAGE_NAMES[language]}`, change, rules);
    const route = change.changed.length > 0 ? [...steps, rise] : steps;
    if (gridAfter(route).judgement.status === 'met') return route;
    const weakest = Math.min(...levels);
    const next = scoring.find((level) => level > weakest);
    if (next === undefined) return undefined;
    levels[levels.indexOf(weakest)] = next;
  }
}

/** For each kind of change, its sizes from the smallest up. */
function ladders({ profile, content, rules, first }: Search): Step[][] {
  const { education, age, nocCode } = profile;
  const { work, language } = content.selectionGrid;
  const second = first === 'english' ? 'french' : 'english';
  const mostYears = Math.max(...work.rows.map(({ from }) => from));
  const moreWork = Array.from({ length: mostYears }, (_, index) => index + 1).flatMap((years) =>
    // The years pass for the age too.
    moreWorkSteps(profile, 'foreignWork', years).map((step) => ({
      ...step,
      overrides: { ...step.overrides, age: age && age + years },
    })),
  );
  const moreStudy = (education ? EDUCATION_LEVELS.slice(educationRank(education) + 1) : []).map((level): Step => ({
    id: level,
    topic: 'education',
    title: 'Concluir mais um curso',
    detail: EDUCATION_NAMES[level],
    overrides: { education: level },
  }));
  const offer: Step = {
    id: 'offer',
    topic: 'jobOffer',
    title: 'Ter uma oferta de emprego no Canadá',
    detail: 'Na sua ocupação. Depende de um empregador.',
    overrides: { jobOfferNoc: nocCode },
  };
  return [
    moreWork,
    [reachLevelStep(profile, second, language.second.level, rules)],
    moreStudy,
    nocCode && isSkilled(nocCode, rules.table) ? [offer] : [],
  ];
}

/** The smallest changes that reach the pass mark, single ones first. Empty when it is reached, or nothing reaches it. */
export function routesToPassMark(profile: Profile, content: EligibilityContent, rules: CrsRules): GridRoute[] {
  const gridAfter = (steps: readonly Step[]): SelectionGrid =>
    judgeOf(
      steps.reduce((changed, { overrides }) => ({ ...changed, ...overrides }), profile),
      content,
      rules,
    ).grid();
  const today = gridAfter([]);
  if (today.judgement.status === 'met') return [];
  const search = { profile, content, rules, first: today.firstLanguage, gridAfter };
  const gains = (step: Step): boolean => gridAfter([step]).total > today.total;
  const routeUp = (ladder: Step[]): Step[] | undefined => {
    for (const step of ladder) {
      const route = gains(step) && withLanguageRise([step], search);
      if (route) return route;
    }
    return undefined;
  };
  const needsEmployer = (steps: Step[]): number => Number(steps.some(({ topic }) => topic === 'jobOffer'));
  return [withLanguageRise([], search), ...ladders(search).map(routeUp)]
    .filter((steps) => steps !== undefined)
    .sort((a, b) => needsEmployer(a) - needsEmployer(b) || a.length - b.length)
    .slice(0, ROUTES_SHOWN)
    .map((steps) => ({ steps, total: gridAfter(steps).total }));
}
