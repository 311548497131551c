import { type ReactNode, useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';

import { DOCUMENT_LABELS, type DocumentKind, type VehicleDocument } from '@/domain/validity';
import type { Tone } from '@/theme/colors';
import { RADII } from '@/theme/metrics';
import { useIsNarrowLayout } from '@/theme/useIsNarrowLayout';
import { useColors } from '@/theme/useTheme';
import { formatDate } from '@/utils/dates';
import { clamp } from '@/utils/numbers';
import { formatCount } from '@/utils/text';

import { useCardStyle } from '../base/Card';
import { Icon, type IconName } from '../base/Icon';
import { Row } from '../base/Stack';
import { Text } from '../base/Text';
import { Touchable } from '../base/Touchable';

export const VALIDITY_TONES: Record<VehicleDocument['status'], Tone> = {
  valid: 'green',
  exempt: 'green',
  due: 'amber',
  expired: 'red',
  unknown: 'neutral',
};

export const DOCUMENT_ICONS: Record<DocumentKind, IconName> = {
  insurance: 'shield-check',
  fitness: 'check-decagram',
  puc: 'leaf',
  cngTest: 'gas-cylinder',
};

/** The usual term of each document, which a full bar stands for. */
const TERM_DAYS: Record<DocumentKind, number> = {
  insurance: 365,
  fitness: 15 * 365,
  puc: 365,
  cngTest: 3 * 365,
};

type ValidityCardsProps = {
  documents: VehicleDocument[];
  /** The line under "Unknown", such as "Not on record". */
  unknownCaption: string;
  onPress?: (document: VehicleDocument) => void;
};

/** Three cards across, or two when there are four documents or the system's text is large. */
export function ValidityCards({ documents, ...props }: ValidityCardsProps): ReactNode {
  const isNarrow = useIsNarrowLayout();
  const flexBasis = documents.length > 3 || isNarrow ? '40%' : '30%';
  return (
    <Row wrap align="stretch" gap={8}>
      {documents.map((document) => (
        <View key={document.kind} style={{ flexGrow: 1, flexBasis }}>
          <ValidityCard document={document} {...props} />
        </View>
      ))}
    </Row>
  );
}

function ValidityCard({
  document,
  unknownCaption,
  onPress,
}: Omit<ValidityCardsProps, 'documents'> & { document: VehicleDocument }): ReactNode {
  const cardStyle = [useCardStyle(), styles.card];
  const { icon, headline, caption, share } = describeDocument(document, unknownCaption);
  const tone = VALIDITY_TONES[document.status];
  const label = DOCUMENT_LABELS[document.kind];
  const accessibilityLabel = `${label}: ${headline}, ${caption}`;

  const content = (
    <>
      <Row gap={4}>
        <Icon name={icon} size={16} color={tone} />
        <Text variant="caption" color="secondary">
          {label}
        </Text>
      </Row>
      <Text variant="headline" color={tone === 'green' ? 'primary' : tone} style={styles.headline}>
        {headline}
      </Text>
      <Text variant="caption" color="secondary" style={styles.caption}>
        {caption}
      </Text>
      <TimeLeftBar share={share} tone={tone} />
    </>
  );
  return onPress ? (
    <Touchable aria-label={accessibilityLabel} onPress={() => onPress(document)} style={cardStyle}>
      {content}
    </Touchable>
  ) : (
    <View accessible aria-label={accessibilityLabel} style={cardStyle}>
      {content}
    </View>
  );
}

function describeDocument(
  document: VehicleDocument,
  unknownCaption: string,
): { icon: IconName; headline: string; caption: string; share: number } {
  const icon = DOCUMENT_ICONS[document.kind];
  if (document.status === 'unknown') {
    return { icon: 'help-circle', headline: 'Unknown', caption: unknownCaption, share: 0 };
  }
  if (document.status === 'exempt') {
    return { icon, headline: 'Exempt', caption: 'Electric', share: 1 };
  }

  const { status, daysLeft, validUpto } = document;
  const caption = formatDate(validUpto);
  if (status === 'expired') return { icon: 'alert-circle', headline: 'Expired', caption, share: 0 };
  const share = clamp(daysLeft / TERM_DAYS[document.kind], 0.06, 1);
  if (status === 'valid') return { icon, headline: 'Valid', caption, share };
  const headline = daysLeft === 0 ? 'Ends today' : `${formatCount(daysLeft, 'day')} left`;
  return { icon: 'shield-alert', headline, caption, share };
}

function TimeLeftBar({ share, tone }: { share: number; tone: Tone }): ReactNode {
  const colors = useColors();
  const progress = useSharedValue(0);
  useEffect(() => progress.set(withTiming(share, { duration: 400 })), [progress, share]);
  const fillStyle = useAnimatedStyle(() => ({ width: `${progress.get() * 100}%` }));
  return (
    <View style={[styles.bar, { backgroundColor: colors.surfaceMuted }]}>
      <Animated.View
        style={[styles.bar, { backgroundColor: colors.tones[tone].solid }, fillStyle]}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  card: { flexGrow: 1, padding: 11, borderRadius: RADII.tile },
  headline: { marginTop: 6, marginRight: -10 },
  caption: { flexGrow: 1, marginBottom: 8, marginRight: -10 },
  bar: { height: 4, borderRadius: 2 },
});
