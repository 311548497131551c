import { type ReactNode, useState } from 'react';

import { CityPickerSheet } from '@/components/city/CityPickerSheet';
import { QuickTile } from '@/components/controls/QuickTile';
import { Screen } from '@/components/layout/Screen';
import { TabHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { TileGrid } from '@/components/layout/TileGrid';
import { useHasPartner } from '@/hooks/usePartners';
import { useCity } from '@/hooks/useSettings';
import type { TabScreenProps } from '@/navigation/types';

import { ClearDataRow } from './ClearDataRow';
import { CurrencyFormatRow } from './CurrencyFormatRow';
import { SettingRow, SettingsSection } from './SettingsSection';
import { SpeedometerSettings } from './SpeedometerSettings';

export function MoreScreen({ navigation }: TabScreenProps<'More'>): ReactNode {
  const city = useCity();
  const hasPartner = useHasPartner();
  const [isCityPickerVisible, setIsCityPickerVisible] = useState(false);
  return (
    <Screen>
      <TabHeader title="More" />
      <ScreenScrollView>
        <TileGrid>
          <QuickTile
            title="Stories"
            subtitle="Auto industry"
            icon="newspaper-variant"
            tone="violet"
            onPress={() => navigation.navigate('Stories')}
          />
          {hasPartner && (
            <QuickTile
              title="Partners"
              subtitle="Insure or sell"
              icon="handshake"
              tone="teal"
              onPress={() => navigation.navigate('Partners')}
            />
          )}
        </TileGrid>
        <SettingsSection title="General">
          <SettingRow
            title="City"
            icon="map-marker-outline"
            value={city?.name ?? 'Not set'}
            onPress={() => setIsCityPickerVisible(true)}
          />
          <CurrencyFormatRow />
        </SettingsSection>
        <SpeedometerSettings />
        <SettingsSection title="Your data">
          <SettingRow
            title="Backup and restore"
            icon="backup-restore"
            onPress={() => navigation.navigate('Backup')}
          />
          <SettingRow
            title="About and privacy"
            icon="shield-lock-outline"
            onPress={() => navigation.navigate('About')}
          />
          <ClearDataRow />
        </SettingsSection>
      </ScreenScrollView>
      <CityPickerSheet
        isVisible={isCityPickerVisible}
        onClose={() => setIsCityPickerVisible(false)}
      />
    </Screen>
  );
}
