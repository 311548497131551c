import { useIsFocused, useNavigation } from '@react-navigation/native';
import { Image } from 'expo-image';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { HeroSurface } from '@/components/base/HeroSurface';
import { Rings } from '@/components/base/Rings';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { CityPickerSheet } from '@/components/city/CityPickerSheet';
import { Chip } from '@/components/controls/Chip';
import { OverscrollFill } from '@/components/layout/OverscrollFill';
import { PlateSearchFeedback } from '@/components/lookup/PlateSearchFeedback';
import { PlateInput } from '@/components/plate/PlateInput';
import { parseRegistrationNumber } from '@/domain/registration';
import { useStoredLookup } from '@/hooks/useLookup';
import { usePlateSearch } from '@/hooks/usePlateSearch';
import { useCity } from '@/hooks/useSettings';
import { SPACING } from '@/theme/metrics';

/** How far the first card reaches up over the hero. */
const CARD_OVERLAP = 58;

export function HomeHero(): ReactNode {
  const navigation = useNavigation();
  const search = usePlateSearch();
  const paddingTop = useSafeAreaInsets().top + 4;
  const isEmpty = search.text === '';

  // The field has no clear button, so a number leaves it once it is among the recent checks.
  const plate = parseRegistrationNumber(search.text);
  const isChecked = useStoredLookup(plate.isValid ? plate.regNo : null) !== undefined;
  if (!useIsFocused() && isChecked) search.setText('');

  return (
    <View style={styles.hero}>
      <OverscrollFill />
      <HeroSurface style={[styles.surface, { paddingTop }]}>
        <Rings diameters={[400, 290, 180]} x="94%" y={70} />
        <Row gap={6} justify="space-between">
          <Row gap={2}>
            <Image source={require('@assets/images/logo.webp')} style={styles.logo} alt="" />
            <Text variant="title2">Pahiya</Text>
          </Row>
          <CityChip />
        </Row>
        <Column gap={2}>
          <Text variant="display" role="heading">
            Check any vehicle
          </Text>
          <Text color="secondary">Registration, insurance and fines in seconds</Text>
        </Column>
        <PlateInput
          hasSearchButton

          value={search.text}
          onChangeText={search.setText}
          onSubmit={isEmpty ? () => navigation.navigate('Lookup') : search.submit}
          hasError={search.error !== null}
        />
        {!isEmpty && <PlateSearchFeedback search={search} />}
      </HeroSurface>
    </View>
  );
}

function CityChip(): ReactNode {
  const city = useCity();
  const [isPickerVisible, setIsPickerVisible] = useState(false);
  return (
    <>
      <Chip
        size="large"
        icon="map-marker"
        trailingIcon="chevron-down"
        label={city?.name ?? 'Your city'}
        accessibilityLabel={`City, ${city?.name ?? 'not chosen'}`}
        onPress={() => setIsPickerVisible(true)}
        style={styles.cityChip}
      />
      <CityPickerSheet isVisible={isPickerVisible} onClose={() => setIsPickerVisible(false)} />
    </>
  );
}

const styles = StyleSheet.create({
  hero: {
    marginTop: -SPACING.contentTop,
    marginHorizontal: -SPACING.gutter,
    marginBottom: -CARD_OVERLAP - SPACING.cardGap,
  },
  surface: { gap: 13, paddingHorizontal: SPACING.gutter, paddingBottom: CARD_OVERLAP + 16 },
  logo: { width: 40, height: 40, marginLeft: -9 },
  cityChip: { flexShrink: 1 },
});
