import { useMutation } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Icon } from '@/components/base/Icon';
import { Column } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import { SwitchRow } from '@/components/controls/SwitchRow';
import { TileGrid } from '@/components/layout/TileGrid';
import { useSetting, useUpdateSettings } from '@/hooks/useSettings';
import { showToast } from '@/store/toastStore';
import { MIN_TARGET_SIZE, RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { usePlayWarning } from './usePlayWarning';

export function WarningControls(): ReactNode {
  const switchStyle = [styles.switch, { backgroundColor: useColors().surfaceInset }];
  const isAlarmOn = useSetting('alarmOn');
  const isVoiceOn = useSetting('voiceOn');
  const updateSettings = useUpdateSettings();
  const { mutate: playWarning, isPending } = useMutation({
    mutationFn: usePlayWarning(),
    gcTime: 0,
  });

  function tryWarning(): void {
    if (isAlarmOn || isVoiceOn) playWarning();
    else showToast({ message: 'Switch on Alarm or Voice first' });
  }

  return (
    <Column gap={4}>
      <TileGrid>
        <SwitchRow
          label="Alarm"
          icon="bell-ring"
          value={isAlarmOn}
          onChange={(alarmOn) => updateSettings({ alarmOn })}
          style={switchStyle}
        />
        <SwitchRow
          label="Voice"
          icon="account-voice"
          value={isVoiceOn}
          onChange={(voiceOn) => updateSettings({ voiceOn })}
          style={switchStyle}
        />
      </TileGrid>
      <Touchable
        aria-label="Try the sound"
        disabled={isPending}
        onPress={tryWarning}
        style={styles.tryButton}
      >
        <Icon name="volume-high" size={18} color="secondary" />
        <Text variant="label" color="secondary">
          Try the sound
        </Text>
      </Touchable>
    </Column>
  );
}

const styles = StyleSheet.create({
  switch: { minHeight: 60, gap: 6, paddingHorizontal: 10, borderRadius: RADII.tile },
  tryButton: {
    flexDirection: 'row',
    alignItems: 'center',
    alignSelf: 'center',
    gap: 6,
    minHeight: MIN_TARGET_SIZE,
    paddingHorizontal: 16,
    marginBottom: -12,
  },
});
