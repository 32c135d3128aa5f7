// What a person does at each step of the quiz. The browser tests and the phone tests play the same scripts.

export type Action = { choose: string } | { tick: string } | { type: [label: string, text: string] } | { pick: string };
/** The start of the question's title, then what is done before going on. With no action, the step is skipped. */
export type Step = [title: string, ...actions: Action[]];

const no = { choose: 'Não' };
const yes = { choose: 'Sim' };

export const scores = (listening: string, reading: string, writing: string, speaking: string): Action[] => [
  { type: ['compreensão oral', listening] },
  { type: ['leitura', reading] },
  { type: ['escrita', writing] },
  { type: ['fala', speaking] },
];

/** Single, 29, a master's degree, CLB 9 and three years abroad: 469 points. */
export const singleWithMasters: Step[] = [
  ['Qual é a sua idade', { type: ['Idade, em anos', '29'] }],
  ['Qual é o seu estado civil', { choose: 'Solteiro' }],
  ['Quais diplomas você tem', { tick: 'Bacharelado' }, { tick: 'Mestrado' }],
  ['Seu diploma já tem ECA', { choose: 'Sim, o laudo' }],
  ['O que diz o laudo', { choose: 'Mestrado' }, { type: ['Data de emissão', '10032026'] }],
  ['Você tem diploma canadense', no],
  ['Você fez teste de inglês', { choose: 'IELTS' }],
  ['Quais foram as suas notas', ...scores('8,0', '7', '7.0', '7'), { type: ['Data da prova', '15/08/2026'] }],
  ['Você fez teste de francês', { choose: 'Não fiz' }],
  ['Qual é a sua ocupação', { pick: '21232' }],
  ['Nos últimos 3 anos', { type: ['Meses', '36'] }],
  ['Quantos anos você trabalhou fora', { type: ['Anos completos', '3'] }],
  ['Você já trabalhou no Canadá', no],
  ['Você tem oferta', no],
  ['Você tem nomeação', no],
  ['Você tem certificado', no],
  ['Você tem irmão', no],
];

/** The case "the-same-spouse-coming": 383 points. */
export const couple: Step[] = [
  ['Qual é a sua idade', { type: ['Idade, em anos', '29'] }],
  ['Qual é o seu estado civil', { choose: 'Casado' }],
  ['Seu cônjuge vai junto', { choose: 'Sim, vai junto' }],
  ['Quais diplomas você tem', { tick: 'Bacharelado' }],
  ['Seu diploma já tem ECA', { choose: 'Ainda não' }],
  ['Você tem diploma canadense', no],
  ['Você fez teste de inglês', { choose: 'CELPIP' }],
  ['Quais foram as suas notas', ...scores('9', '9', '9', '9')],
  ['Você fez teste de francês', { choose: 'Não fiz' }],
  ['Qual é a sua ocupação'],
  ['Você já trabalhou 1 ano', no],
  ['Quantos anos você trabalhou fora', { type: ['Anos completos', '0'] }],
  ['Você já trabalhou no Canadá', no],
  ['Você tem oferta', no],
  ['Você tem nomeação', no],
  ['Você tem certificado', no],
  ['Você tem irmão', no],
  ['Quais diplomas seu cônjuge tem', { tick: 'Mestrado' }],
  ['O diploma do seu cônjuge', { choose: 'Ainda não' }],
  ['Seu cônjuge fez teste de inglês', { choose: 'CELPIP' }],
  ['Quais foram as notas do seu cônjuge', ...scores('9', '9', '9', '9')],
  ['Seu cônjuge fez teste de francês', { choose: 'Não fez' }],
  ['Seu cônjuge já trabalhou no Canadá', no],
];

/** The case "a-high-wage-offer-counts": 449 points. */
export const highWageOffer: Step[] = [
  ['Qual é a sua idade', { type: ['Idade, em anos', '29'] }],
  ['Qual é o seu estado civil', { choose: 'Solteiro' }],
  ...couple.slice(
    3,
    couple.findIndex(([title]) => title === 'Você tem oferta'),
  ),
  ['Você tem oferta', yes, { pick: '21231' }],
  ['Em que província', { choose: 'Ontário' }],
  ['Você tem nomeação', no],
  ['Você tem certificado', no],
  ['Você tem irmão', no],
];

/** The start of a quiz that passes through the questions that the others never meet. */
export const studiedInCanada: Step[] = [
  ...singleWithMasters.slice(0, 3),
  ['Seu diploma já tem ECA', { choose: 'O diploma mais alto é canadense' }],
  ['Qual é o nível do diploma', { choose: 'Mestrado' }],
  ['Você tem diploma canadense', { choose: 'Curso de 3 anos' }],
  ['Você estudou no Canadá', yes],
  ['Você fez teste de inglês', { choose: 'Ainda não, mas' }],
  ['Como está o seu inglês', { choose: 'CLB 7' }],
];

/** How a control is found from an action's words. "Não" and "Sim" alone must not match longer choices. */
export const named = (words: string) => new RegExp(words.length === 3 ? `^${words}$` : `^${words}`);
export const NEXT_BUTTON = /^(Continuar|Ver resultado|Salvar)$/;
