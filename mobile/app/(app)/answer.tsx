import { Redirect, useLocalSearchParams } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { applicableSteps, stepsAbout } from '@/components/quiz/flow';
import { Questionnaire } from '@/components/quiz/Questionnaire';
import { useCrsRules } from '@/hooks/useCrsRules';
import { useTranslation } from '@/lib/i18n';
import { goBack } from '@/lib/navigation';
import { saveProfile, useProfile } from '@/store/profile';

/** Edits some of the profile's answers. Nothing changes until the last one is saved. */
export default function AnswerRoute(): ReactElement {
  const { t } = useTranslation(['common', 'quiz']);
  const { topic = '', who } = useLocalSearchParams<{ topic?: string; who?: string }>();
  const profile = useProfile();
  const rules = useCrsRules();
  const [progress, setProgress] = useState({ step: 0, answers: profile ?? {} });
  const steps = stepsAbout(String(topic).split(','), who === 'spouse' ? 'spouse' : 'applicant');

  if (!profile || applicableSteps(steps, progress.answers, rules).length === 0) return <Redirect href="/" />;
  return (
    <Questionnaire
      steps={steps}
      progress={progress}
      onProgress={setProgress}
      finishLabel={t('save')}
      skipLabel={t('quiz:clear')}
      onFinish={(answers) => {
        void saveProfile(answers);
        goBack();
      }}
      onLeave={goBack}
    />
  );
}
