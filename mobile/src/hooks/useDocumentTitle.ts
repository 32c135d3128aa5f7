import { useFocusEffect } from 'expo-router';
import { useCallback } from 'react';
import { Platform } from 'react-native';
import { useTranslation } from '@/lib/i18n';

/** Names the browser's tab while the screen is in front. */
export function useDocumentTitle(title: string): void {
  const { t } = useTranslation();
  useFocusEffect(
    useCallback(() => {
      if (Platform.OS === 'web') document.title = `${title} · ${t('appName')}`;
    }, [title, t]),
  );
}
