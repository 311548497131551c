import Constants from 'expo-constants';
import { Image } from 'expo-image';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { HeroCard } from '@/components/base/HeroSurface';
import { IconSquare } from '@/components/base/IconSquare';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { ListRow } from '@/components/controls/ListRow';
import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { useOpenLink } from '@/hooks/useOpenLink';

import { ABOUT_SECTIONS } from './aboutContent';
import { SettingsSection } from './SettingsSection';

export function AboutScreen(): ReactNode {
  const openLink = useOpenLink();
  return (
    <Screen>
      <ScreenHeader title="About and privacy" />
      <ScreenScrollView>
        <HeroCard>
          <Row gap={14}>
            <Image
              source={require('@assets/images/logo.webp')}
              contentFit="contain"
              alt=""
              style={styles.logo}
            />
            <Column fill>
              <Text variant="display">Pahiya</Text>
              <Text variant="footnote" color="secondary">
                Version {Constants.expoConfig?.version}
              </Text>
            </Column>
          </Row>
          <Text color="secondary">
            Check any vehicle, look after your own, and choose the next one.
          </Text>
        </HeroCard>
        {ABOUT_SECTIONS.map((section) => (
          <SettingsSection key={section.title} title={section.title}>
            {section.entries.map(({ title, text, icon, url }) => (
              <ListRow
                key={title}
                title={title}
                subtitle={text}
                leading={<IconSquare icon={icon} />}
                trailingIcon={url ? 'arrow-top-right' : null}
                onPress={url ? () => openLink(url) : undefined}
                style={styles.entry}
              />
            ))}
          </SettingsSection>
        ))}
      </ScreenScrollView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  logo: { width: 56, height: 56 },
  entry: { alignItems: 'flex-start', paddingVertical: 14 },
});
