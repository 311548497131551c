import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { Icon } from '@/components/base/Icon';
import { ListRow } from '@/components/controls/ListRow';
import { SwitchRow } from '@/components/controls/SwitchRow';
import { SpeedLimitSheet } from '@/components/speedometer/SpeedLimitSheet';
import { SpeedUnitControl } from '@/components/speedometer/SpeedUnitControl';
import { formatSpeed } from '@/domain/speed';
import { useSetting, useUpdateSettings } from '@/hooks/useSettings';
import { useSpeedLimit } from '@/hooks/useSpeedLimit';

import { SettingRow, SettingsSection } from './SettingsSection';

export function SpeedometerSettings(): ReactNode {
  const { limit, unit } = useSpeedLimit();
  const updateSettings = useUpdateSettings();
  const [isSheetVisible, setIsSheetVisible] = useState(false);
  return (
    <>
      <SettingsSection title="Speedometer">
        <ListRow
          title="Unit"
          leading={<Icon name="speedometer" />}
          trailing={<SpeedUnitControl style={styles.unitControl} />}
          style={styles.unitRow}
        />
        <SettingRow
          title="Speed limit"
          icon="car-speed-limiter"
          value={formatSpeed(limit, unit)}
          onPress={() => setIsSheetVisible(true)}
        />
        <SwitchRow
          label="Alarm sound"
          icon="bell-ring-outline"
          value={useSetting('alarmOn')}
          onChange={(alarmOn) => updateSettings({ alarmOn })}
        />
        <SwitchRow
          label="Spoken warning"
          icon="account-voice"
          value={useSetting('voiceOn')}
          onChange={(voiceOn) => updateSettings({ voiceOn })}
        />
      </SettingsSection>
      <SpeedLimitSheet isVisible={isSheetVisible} onClose={() => setIsSheetVisible(false)} />
    </>
  );
}

const styles = StyleSheet.create({
  unitRow: { paddingVertical: 7 },
  unitControl: { width: 186 },
});
