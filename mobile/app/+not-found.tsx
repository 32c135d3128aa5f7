import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { EmptyState } from '@/components/primitives/EmptyState';
import { Screen } from '@/components/primitives/Screen';
import { useTranslation } from '@/lib/i18n';

export default function NotFoundRoute(): ReactElement {
  const { t } = useTranslation();
  return (
    <Screen title={t('notFound.title')}>
      <EmptyState
        icon="compass"
        title={t('notFound.heading')}
        message={t('notFound.message')}
        action={{ label: t('notFound.action'), onPress: () => router.replace('/') }}
      />
    </Screen>
  );
}
