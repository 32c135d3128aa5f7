import { memo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Box } from '@/components/primitives/Box';
import { Caption } from '@/components/primitives/Caption';
import { Card } from '@/components/primitives/Card';
import { Text } from '@/components/primitives/Text';
import { space } from '@/design/tokens';
import { useTranslation } from '@/lib/i18n';
import { RoundBadges } from './RoundBadges';
import { RoundNotes, type RoundProps } from './RoundNotes';
import { factsOf } from './wording';

export const RoundCard = memo(function RoundCard({ round, today }: RoundProps): ReactElement {
  const { t } = useTranslation('draws');
  const { draw, program, verdict } = round;
  const tone = today && verdict.status !== 'met' ? 'secondary' : 'primary';
  return (
    <Card accessible testID={`round-${draw.id}`} style={styles.card}>
      <Box style={styles.heading}>
        <Caption title={program?.name ?? draw.program} hint={factsOf(round, t)} tone={tone} />
        <Box style={styles.cutoff}>
          <Text variant="overline" tone="secondary">
            {t('round.cutoff')}
          </Text>
          <Text variant="section" tone={tone} tabular testID="cutoff">
            {draw.cutoff}
          </Text>
        </Box>
      </Box>
      <RoundBadges round={round} compared={Boolean(today)} />
      <RoundNotes round={round} today={today} />
    </Card>
  );
});

const styles = StyleSheet.create({
  card: { gap: space.xs },
  heading: { flexDirection: 'row', gap: space.xs },
  cutoff: { alignItems: 'flex-end' },
});
