import type { Profile } from '@rumo/core';
import { use, type ReactElement, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Box } from '@/components/primitives/Box';
import { Button } from '@/components/primitives/Button';
import { Screen } from '@/components/primitives/Screen';
import { StepProgress } from '@/components/primitives/StepProgress';
import { space } from '@/design/tokens';
import { useTranslation } from '@/lib/i18n';
import { QuizContext, type QuizControls } from './question';
import { RuleHint } from './RuleHint';

export function useQuizControls(): QuizControls {
  const controls = use(QuizContext);
  if (!controls) throw new Error('A question must be inside a Questionnaire');
  return controls;
}

interface QuestionFrameProps {
  title: string;
  /** The rule whose conditions are shown under the question. */
  ruleId?: string;
  footnoteRuleId?: string;
  answered: boolean;
  /** What skipping leaves: the question's answers, absent. */
  skipped: Profile;
  /** Validates a form before going on. */
  onSubmit?: () => void;
  /** Stays in view above the buttons. */
  pinned?: ReactNode;
  children: ReactNode;
}

export function QuestionFrame(props: QuestionFrameProps): ReactElement {
  const { title, ruleId, footnoteRuleId, answered, skipped, onSubmit, pinned, children } = props;
  const { t } = useTranslation('quiz');
  const { who, position, total, nextLabel, skipLabel, back, next } = useQuizControls();
  return (
    <Screen
      testID="quiz"
      title={title}
      atOnce={position > 0}
      compactTitle
      focusTitle
      overline={who === 'spouse' ? t('aboutSpouse') : undefined}
      back={back}
      header={<StepProgress step={position + 1} total={total} />}
      footer={
        <>
          {pinned}
          <Box style={styles.buttons}>
            <Button variant="quiet" label={skipLabel} onPress={() => next(skipped)} />
            <Button label={nextLabel} disabled={!answered} onPress={onSubmit ?? (() => next())} style={styles.next} />
          </Box>
        </>
      }
    >
      <RuleHint ruleId={ruleId} />
      {children}
      <RuleHint ruleId={footnoteRuleId} small />
    </Screen>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  next: { flex: 1 },
});
