import type { Profile } from '@rumo/core';
import { router } from 'expo-router';
import { useState } from 'react';
import { useCrsRules } from '@/hooks/useCrsRules';
import { now } from '@/lib/clock';
import { useTranslation } from '@/lib/i18n';
import { saveProfile, useProfileStore } from '@/store/profile';
import { useQuizDraftStore } from '@/store/quizDraft';
import { takeSnapshot } from '@/store/snapshots';
import type { QuizProgress } from './Questionnaire';

interface QuizDraft {
  progress: QuizProgress;
  onProgress: (progress: QuizProgress) => void;
  onFinish: (answers: Profile) => void;
}

/** A draft that an edit of the profile has overtaken would undo that edit, so the profile wins. */
function startingPoint(): QuizProgress {
  const draft = useQuizDraftStore.getState().value;
  const profile = useProfileStore.getState().value;
  return draft && draft.updatedAt >= (profile?.updatedAt ?? '') ? draft : { step: 0, answers: profile ?? {} };
}

export function useQuizDraft(): QuizDraft {
  const { t } = useTranslation('quiz');
  const rules = useCrsRules();
  const [progress, setProgress] = useState(startingPoint);
  const [finished, setFinished] = useState(false);

  async function finish(answers: Profile): Promise<void> {
    setFinished(true);
    const saving = saveProfile(answers);
    void takeSnapshot(useProfileStore.getState().value ?? answers, rules, t('snapshotLabel'));
    router.dismissTo('/');
    // The draft is the only copy of the answers until the profile is stored.
    if (await saving) await useQuizDraftStore.getState().clear();
  }

  return {
    progress,
    onProgress: ({ step, answers }) => {
      setProgress({ step, answers });
      void useQuizDraftStore.getState().save({ step, answers, updatedAt: now() });
    },
    onFinish: (answers) => void (finished || finish(answers)),
  };
}
