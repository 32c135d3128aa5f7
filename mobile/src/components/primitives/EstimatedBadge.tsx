import type { ReactElement } from 'react';
import { useTranslation } from '@/lib/i18n';
import { Badge } from './Badge';

export function EstimatedBadge(): ReactElement {
  const { t } = useTranslation();
  return <Badge tone="orange" label={t('estimated')} />;
}
