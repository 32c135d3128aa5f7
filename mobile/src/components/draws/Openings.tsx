import type { DrawComparison, ProgramStanding } from '@rumo/core';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { RequirementList } from '@/components/eligibility/RequirementList';
import { Card } from '@/components/primitives/Card';
import { Disclosure } from '@/components/primitives/Disclosure';
import { Row } from '@/components/primitives/Row';
import { RowGroup } from '@/components/primitives/RowGroup';
import { Text } from '@/components/primitives/Text';
import { useTranslation } from '@/lib/i18n';
import { nameOf, reasonOf } from './wording';

function openProgram(id: string): void {
  router.push({ pathname: '/programs', params: { id } });
}

/** The way from a verdict to its requirements. With no round to enter, it lists what each kind lacks. */
export function Openings({
  comparison,
  standing,
}: {
  comparison: DrawComparison;
  standing: ProgramStanding;
}): ReactElement {
  const { t } = useTranslation('draws');
  const { status, missing } = standing.verdict;
  return (
    <>
      {status === 'open' && missing.length > 0 && (
        <Card>
          <Text variant="headline" heading={2}>
            {t('openings.toConfirm')}
          </Text>
          <RequirementList requirements={missing} />
        </Card>
      )}
      {comparison.best ? (
        <RowGroup>
          <Row
            role="link"
            icon="list"
            tone="purple"
            title={t('openings.all')}
            hint={t('openings.allHint')}
            onPress={() => openProgram(standing.id)}
          />
        </RowGroup>
      ) : (
        <Disclosure icon="lock-closed" tone="purple" title={t('openings.title')} testID="openings">
          {comparison.programs
            .filter(({ verdict }) => verdict.missing.length > 0)
            .map((closed) => (
              <Row
                key={closed.id}
                role="link"
                title={nameOf(closed)}
                hint={reasonOf(closed, t)}
                onPress={() => openProgram(closed.id)}
                style={styles.row}
              />
            ))}
        </Disclosure>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  row: { paddingHorizontal: 0, paddingVertical: 0, borderRadius: 0, outlineOffset: 2 },
});
