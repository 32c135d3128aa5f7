import type { ReactElement } from 'react';
import { useTranslation } from '@/lib/i18n';
import { ChoiceQuestion, useYesNoOptions } from '../ChoiceQuestion';
import type { QuestionProps } from '../question';

const FIELDS = { nomination: 'hasNomination', tradeCertificate: 'hasTradeCertificate' } as const;

function HeldQuestion({
  topic,
  who,
  person,
  rules,
  answer,
}: QuestionProps & { topic: keyof typeof FIELDS }): ReactElement {
  const { t } = useTranslation('quiz');
  return (
    <ChoiceQuestion
      title={t(`${topic}.${who}`)}
      ruleId={rules.table[topic].ruleId}
      options={useYesNoOptions()}
      value={person[FIELDS[topic]]}
      answersFor={(held) => ({ [FIELDS[topic]]: held })}
      answer={answer}
    />
  );
}

export function NominationQuestion(props: QuestionProps): ReactElement {
  return <HeldQuestion {...props} topic="nomination" />;
}

export function TradeCertificateQuestion(props: QuestionProps): ReactElement {
  return <HeldQuestion {...props} topic="tradeCertificate" />;
}
