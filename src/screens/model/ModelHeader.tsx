import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Entrance } from '@/components/base/Entrance';
import { Column } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { ModelImage } from '@/components/catalog/ModelImage';
import { Button } from '@/components/controls/Button';
import { BackButton, HeaderRow } from '@/components/layout/ScreenHeader';
import { formatModelName } from '@/domain/catalog';
import { useOpenLink } from '@/hooks/useOpenLink';
import type { Model } from '@/services/api/catalogApi';
import { useColors } from '@/theme/useTheme';

type ModelHeaderProps = { model: Model; subtitle?: string; isCollapsed: boolean };

/** Floats over the gallery, and becomes a bar with the model's name once that scrolls away. */
export function ModelHeader({ model, subtitle, isCollapsed }: ModelHeaderProps): ReactNode {
  const colors = useColors();
  const paddingTop = useSafeAreaInsets().top;
  const openLink = useOpenLink();
  const { brandUrl } = model;

  return (
    <View style={[styles.header, { paddingTop }]}>
      {isCollapsed && (
        <Entrance
          offset={{ x: 0, y: 0 }}
          durationMs={120}
          style={[styles.bar, { backgroundColor: colors.surface, borderColor: colors.border }]}
        >
          {null}
        </Entrance>
      )}
      <HeaderRow>
        <BackButton />
        <Column fill style={styles.titles}>
          {isCollapsed && (
            <>
              <Text variant="headline" numberOfLines={1}>
                {formatModelName(model)}
              </Text>
              {subtitle !== undefined && (
                <Text variant="caption" color="secondary" numberOfLines={1}>
                  {subtitle}
                </Text>
              )}
            </>
          )}
        </Column>
        {isCollapsed && <ModelImage model={model} height={44} style={styles.thumbnail} />}
        {!isCollapsed && brandUrl !== null && (
          <Button
            variant="outline"
            size="small"
            icon="web"
            label="Brand site"
            onPress={() => openLink(brandUrl)}
          />
        )}
      </HeaderRow>
    </View>
  );
}

const styles = StyleSheet.create({
  header: { position: 'absolute', top: 0, left: 0, right: 0, zIndex: 1, paddingBottom: 4 },
  bar: { position: 'absolute', inset: 0, borderBottomWidth: 1 },
  titles: { marginLeft: 4 },
  thumbnail: { width: 72, borderRadius: 12 },
});
