import { useEffect, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import FlashMessage, { hideMessage, showMessage, type MessageComponentProps } from 'react-native-flash-message';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useReducedMotion } from '@/design/motion';
import { accent, color, radius, shadow, size, space } from '@/design/tokens';
import type { BannerMessage } from '@/lib/banner';
import { useTranslation } from '@/lib/i18n';
import { Box } from './Box';
import { Icon } from './Icon';
import { IconButton } from './IconButton';
import { NOTICE_KINDS } from './Notice';
import { layout } from './Page';
import { Text } from './Text';

function Message({ message }: MessageComponentProps): ReactElement {
  const { t } = useTranslation();
  const { top } = useSafeAreaInsets();
  const { tone, icon } = NOTICE_KINDS[message.type === 'danger' ? 'error' : 'info'];
  return (
    <Box style={[layout.column, { paddingTop: top + space.xs }]}>
      <Box role="alert" style={[styles.banner, { borderColor: accent[tone].edge }]}>
        <Icon name={icon} size={22} color={accent[tone].ink} />
        <Text variant="callout" style={layout.fill}>
          {message.message}
        </Text>
        <IconButton bare icon="close" label={t('close')} onPress={() => hideMessage()} />
      </Box>
    </Box>
  );
}

export function Banner({ banner }: { banner: BannerMessage }): ReactElement {
  useEffect(() => showMessage(banner), [banner]);
  return <FlashMessage position="top" animated={!useReducedMotion()} MessageComponent={Message} />;
}

const styles = StyleSheet.create({
  banner: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    padding: space.xs,
    paddingLeft: space.md,
    borderRadius: radius.card,
    borderWidth: size.hairline,
    backgroundColor: color.raised,
    boxShadow: shadow.floating,
  },
});
