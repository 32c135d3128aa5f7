import { findOccupation, occupationChange, type NocEntry } from '@rumo/core';
import { Redirect } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { OccupationDetails } from '@/components/occupation/OccupationDetails';
import { OccupationHeading } from '@/components/occupation/OccupationHeading';
import { OccupationSearch } from '@/components/occupation/OccupationSearch';
import { Badge } from '@/components/primitives/Badge';
import { Card } from '@/components/primitives/Card';
import { Notice } from '@/components/primitives/Notice';
import { ResultFrame } from '@/components/primitives/ResultFrame';
import { Text } from '@/components/primitives/Text';
import { useContent } from '@/hooks/useContent';
import { useContentPart } from '@/hooks/useContentPart';
import { editAnswer } from '@/lib/editAnswer';
import { useTranslation } from '@/lib/i18n';
import { updateProfile, useProfile } from '@/store/profile';

export default function OccupationRoute(): ReactElement {
  const { t } = useTranslation(['occupation', 'eligibility']);
  const profile = useProfile();
  const { nocVersion } = useContent();
  const { data: catalog } = useContentPart('noc');
  const [picks, setPicks] = useState(0);
  if (!profile) return <Redirect href="/quiz" />;

  const entry = catalog && findOccupation(catalog, profile.nocCode ?? '');
  const select = ({ code }: NocEntry): void => {
    void updateProfile({ ...occupationChange(profile, code), nocVersion });
    setPicks(picks + 1);
  };
  return (
    <ResultFrame title={t('title')} subtitle={t('subtitle')} scrollKey={picks}>
      <OccupationSearch onPick={select} />
      {entry && (
        <Card testID="occupation">
          <Badge tone="green" icon="checkmark-circle" label={t('saved')} />
          <OccupationHeading code={entry.code} />
          <OccupationDetails entry={entry} />
        </Card>
      )}
      {entry && profile.occupationMonthsRecent === undefined && (
        <Notice
          message={t('askMonths')}
          action={{ label: t('eligibility:answer'), onPress: () => editAnswer('recentWork') }}
        />
      )}
      <Text variant="fine" tone="secondary">
        {`${t('unofficial')} ${t('credit', { version: nocVersion })}`}
      </Text>
    </ResultFrame>
  );
}
