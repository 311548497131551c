import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { HeroCard } from '@/components/base/HeroSurface';
import { Icon } from '@/components/base/Icon';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import { Button } from '@/components/controls/Button';
import { NumberPlate } from '@/components/plate/NumberPlate';
import { useOpenLink } from '@/hooks/useOpenLink';
import { saturatedPalette } from '@/theme/colors';
import { RADII, SPACING } from '@/theme/metrics';
import { INSURANCE_GRADIENT } from '@/theme/partners';

import type { PartnerAction } from './partnerActions';
import { SentPlate } from './SentPlate';

type InsuranceCardProps = { actions: PartnerAction[]; isElectric: boolean };

/** The first action is the main button, and the others are tiles. */
export function InsuranceCard({ actions, isElectric }: InsuranceCardProps): ReactNode {
  const openLink = useOpenLink();
  const [mainAction, ...otherActions] = actions;
  if (!mainAction) return null;

  return (
    <HeroCard gradient={INSURANCE_GRADIENT} palette={saturatedPalette} style={styles.card}>
      <Row gap={12}>
        <Column fill gap={4}>
          <Text variant="overline" role="heading">
            Insurance
          </Text>
          <Text variant="title1">{'Cover with no\npaperwork'}</Text>
          <Text variant="caption">{mainAction.partner.name} · Affiliate links</Text>
        </Column>
        <Icon name="shield-check" size={68} />
      </Row>
      <Row wrap gap={10}>
        {mainAction.sentRegNo !== null && (
          <NumberPlate regNo={mainAction.sentRegNo} isElectric={isElectric} />
        )}
        <Button
          size="small"
          label={mainAction.title}
          accessibilityLabel={mainAction.accessibilityLabel}
          onPress={() => openLink(mainAction.url)}
          style={styles.mainButton}
        />
      </Row>
      {otherActions.length > 0 && (
        <Row wrap gap={8} align="stretch">
          {otherActions.map(({ partner, title, icon, url, sentRegNo, accessibilityLabel }) => (
            <Touchable
              key={partner.action}
              aria-label={accessibilityLabel}
              onPress={() => openLink(url)}
              style={styles.tile}
            >
              <Icon name={icon} />
              <Text variant="caption" font="bold" align="center">
                {title}
              </Text>
              {partner.name !== mainAction.partner.name && (
                <Text variant="caption" font="medium" align="center">
                  {partner.name}
                </Text>
              )}
              <SentPlate regNo={sentRegNo} align="center" />
            </Touchable>
          ))}
        </Row>
      )}
    </HeroCard>
  );
}

const styles = StyleSheet.create({
  card: { padding: SPACING.cardPadding },
  mainButton: { flexGrow: 1 },
  tile: {
    flex: 1,
    alignItems: 'center',
    gap: 2,
    minHeight: 64,
    paddingVertical: 11,
    paddingHorizontal: 2,
    borderRadius: RADII.field,
    backgroundColor: saturatedPalette.surface,
  },
});
