import { useIsFocused } from '@react-navigation/native';
import { StatusBar, type StatusBarStyle } from 'expo-status-bar';
import type { ReactNode } from 'react';

/** Screens stay mounted behind each other, so only the focused one may style the status bar. */
export function FocusedStatusBar({ style }: { style: StatusBarStyle }): ReactNode {
  return useIsFocused() && <StatusBar style={style} />;
}
