import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Row } from '@/components/base/Stack';
import { Button } from '@/components/controls/Button';
import { ScreenFooter } from '@/components/layout/ScreenFooter';
import { isUpcoming } from '@/domain/catalog';
import { MIN_COMPARED_VARIANTS } from '@/domain/compareTray';
import { useCompareTray } from '@/hooks/useCompareTray';
import { useOpenLink } from '@/hooks/useOpenLink';
import type { Model, VariantSummary } from '@/services/api/catalogApi';
import { showToast } from '@/store/toastStore';
import { useIsNarrowLayout } from '@/theme/useIsNarrowLayout';

type FooterLink = { label: string; url: string };

/** Without a booking page, a test drive is booked from the brand's site. */
export function getFooterLink(model: Model): FooterLink | undefined {
  const url = isUpcoming(model) ? model.brandUrl : (model.testDriveUrl ?? model.brandUrl);
  const bookingLabel = model.segment === 'bike' ? 'Book test ride' : 'Book test drive';
  if (url === null) return undefined;
  return { label: isUpcoming(model) ? 'Visit brand site' : bookingLabel, url };
}

type ModelFooterProps = { model: Model; variant?: VariantSummary; link?: FooterLink };

export function ModelFooter({ model, variant, link }: ModelFooterProps): ReactNode {
  const openLink = useOpenLink();
  const isNarrow = useIsNarrowLayout('controlIcons');
  return (
    <ScreenFooter>
      <Row wrap gap={8}>
        {variant && <CompareButton model={model} variant={variant} isAlone={!link} />}
        {link && (
          <Button
            label={link.label}
            trailingIcon={isNarrow ? undefined : 'arrow-top-right'}
            onPress={() => openLink(link.url)}
            style={styles.linkButton}
          />
        )}
      </Row>
    </ScreenFooter>
  );
}

type CompareButtonProps = { model: Model; variant: VariantSummary; isAlone: boolean };

function CompareButton({ model: { segment }, variant, isAlone }: CompareButtonProps): ReactNode {
  const navigation = useNavigation();
  const tray = useCompareTray(segment);
  const addIcon = useIsNarrowLayout('controlIcons') ? undefined : 'plus';
  const isInTray = tray.variantIds.includes(variant.id);

  function addVariant(): void {
    if (!tray.addVariant(variant.id)) return;
    const count = tray.variantIds.length + 1;
    showToast(
      count < MIN_COMPARED_VARIANTS
        ? { kind: 'success', message: 'Added. Pick one more to compare' }
        : {
            kind: 'success',
            message: `${count} variants added`,
            action: {
              label: 'Compare',
              onPress: () => navigation.navigate('Compare', { segment }),
            },
          },
    );
  }

  return (
    <Button
      variant={isAlone && !isInTray ? 'primary' : 'outline'}
      icon={isInTray ? 'check' : addIcon}
      label={isInTray ? 'Added' : 'Compare'}
      accessibilityLabel={isInTray ? 'Added, remove from compare' : 'Add to compare'}
      onPress={isInTray ? () => tray.removeVariants([variant.id]) : addVariant}
      style={styles.compareButton}
    />
  );
}

const styles = StyleSheet.create({
  compareButton: { flexGrow: 1, minWidth: 132, paddingHorizontal: 14 },
  linkButton: { flexGrow: 3, paddingHorizontal: 14 },
});
