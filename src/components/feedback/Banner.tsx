import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import type { Tone } from '@/theme/colors';
import { RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { Icon, type IconName } from '../base/Icon';
import { Column, Row } from '../base/Stack';
import { Text } from '../base/Text';
import { Button, type ButtonProps } from '../controls/Button';

type BannerProps = {
  tone: Tone;
  icon: IconName;
  title: string;
  message?: string;
  action?: Pick<ButtonProps, 'label' | 'onPress' | 'isBusy' | 'accessibilityLabel'>;
};

export function Banner({ tone, icon, title, message, action }: BannerProps): ReactNode {
  const backgroundColor = useColors().tones[tone].tint;
  return (
    <Row
      gap={12}
      role={tone === 'red' ? 'alert' : undefined}
      aria-live="polite"
      style={[styles.banner, action && styles.bannerWithAction, { backgroundColor }]}
    >
      <Icon name={icon} color={tone} />
      <Column fill>
        <Text variant="label" font="extraBold" color={tone}>
          {title}
        </Text>
        {message && (
          <Text variant="footnote" color={tone}>
            {message}
          </Text>
        )}
      </Column>
      {action && <Button size="small" {...action} />}
    </Row>
  );
}

const styles = StyleSheet.create({
  banner: { minHeight: 60, paddingVertical: 10, paddingHorizontal: 14, borderRadius: RADII.tile },
  bannerWithAction: { paddingVertical: 8, paddingRight: 8 },
});
