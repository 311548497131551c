import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';

import type { Tone } from '@/theme/colors';
import { useIsDarkMode } from '@/theme/useTheme';

import type { IconName } from '../base/Icon';
import { IconSquare } from '../base/IconSquare';
import { Rings } from '../base/Rings';
import { Column } from '../base/Stack';
import { Text } from '../base/Text';

const RING_DIAMETERS = [200, 144, 90];
/** Below this height the outer ring is left out, so that the message clears a pinned footer. */
const SHORT_WINDOW_HEIGHT = 700;

type StatusMessageProps = { title: string; message: string };

type StatusViewProps = StatusMessageProps & {
  /** Drawn on the rings. Give either this or `icon`. */
  artwork?: ReactNode;
  icon?: IconName;
  tone?: Tone;
  /** The actions, centred under the message. */
  children?: ReactNode;
};

/** The layout of an empty or error state. */
export function StatusView({
  title,
  message,
  artwork,
  icon,
  tone = 'blue',
  children,
}: StatusViewProps): ReactNode {
  const ringColor = useIsDarkMode() ? 'rgba(143, 176, 255, 0.06)' : 'rgba(38, 53, 92, 0.05)';
  const diameters = RING_DIAMETERS.slice(
    useWindowDimensions().height < SHORT_WINDOW_HEIGHT ? 1 : 0,
  );
  return (
    <Column gap={16} align="center" style={styles.view}>
      <Column align="center" justify="center" style={[styles.artwork, { minHeight: diameters[0] }]}>
        <Rings diameters={diameters} color={ringColor} />
        {icon ? <IconSquare icon={icon} tone={tone} size={72} /> : artwork}
      </Column>
      <StatusMessage title={title} message={message} />
      {children}
    </Column>
  );
}

export function StatusMessage({ title, message }: StatusMessageProps): ReactNode {
  return (
    <Column gap={6} align="center" style={styles.message}>
      <Text variant="title1" role="heading" align="center">
        {title}
      </Text>
      <Text color="secondary" align="center">
        {message}
      </Text>
    </Column>
  );
}

const styles = StyleSheet.create({
  view: { paddingVertical: 16 },
  artwork: { alignSelf: 'stretch' },
  message: { alignSelf: 'stretch', paddingHorizontal: 16 },
});
