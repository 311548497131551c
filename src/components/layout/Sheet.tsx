import { type ReactNode, useEffect } from 'react';
import { Modal, Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector, GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';
import Animated, { useAnimatedStyle, useSharedValue, withSpring } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { FIXED_COLORS } from '@/theme/colors';
import { RADII, SPACING, SPRING } from '@/theme/metrics';
import { PaletteContext, useColors } from '@/theme/useTheme';

import { Column, Row } from '../base/Stack';
import { Text } from '../base/Text';
import { IconButton } from '../controls/IconButton';

const ENTRANCE_DISTANCE = 240;
const DISMISS_DISTANCE = 80;

type SheetProps = {
  isVisible: boolean;
  onClose: () => void;
  /** iOS only. Called once the sheet has left the screen, when another may be presented. */
  onDismiss?: () => void;
  title?: string;
  /** Replaces the close button beside the title. */
  headerAction?: ReactNode;
  footer?: ReactNode;
  /** Makes the sheet tall and leaves scrolling to `children`, for a virtualized list. */
  hasOwnList?: boolean;
  children: ReactNode;
};

/** A bottom sheet. The scrim, a downward drag and Android's back button close it. */
export function Sheet({ isVisible, ...props }: SheetProps): ReactNode {
  return (
    <Modal
      visible={isVisible}
      transparent
      animationType="fade"
      statusBarTranslucent
      navigationBarTranslucent
      onRequestClose={props.onClose}
      onDismiss={props.onDismiss}
    >
      {/* A modal is a separate native root, with no gesture handling of its own on Android. */}
      <GestureHandlerRootView>
        <PaletteContext value={null}>
          <SheetPanel {...props} />
        </PaletteContext>
      </GestureHandlerRootView>
    </Modal>
  );
}

function SheetPanel({
  onClose,
  title,
  headerAction,
  footer,
  hasOwnList,
  children,
}: Omit<SheetProps, 'isVisible'>): ReactNode {
  const colors = useColors();
  const insets = useSafeAreaInsets();
  const offset = useSharedValue(ENTRANCE_DISTANCE);
  useEffect(() => offset.set(withSpring(0, SPRING)), [offset]);
  const offsetStyle = useAnimatedStyle(() => ({
    transform: [{ translateY: Math.max(offset.get(), 0) }],
  }));
  const dragGesture = Gesture.Pan()
    .runOnJS(true)
    .onUpdate(({ translationY }) => offset.set(translationY))
    .onEnd(({ translationY }) => {
      offset.set(withSpring(0, SPRING));
      if (translationY > DISMISS_DISTANCE) onClose();
    });

  return (
    <KeyboardAvoidingView
      behavior="padding"
      // The keyboard covers the home indicator, which the panel already clears.
      keyboardVerticalOffset={-insets.bottom}
      style={styles.scrim}
    >
      <Pressable
        role="button"
        aria-label="Dismiss"
        onPress={onClose}
        style={{ flexGrow: hasOwnList ? 0 : 1, minHeight: insets.top + 56 }}
      />
      <Animated.View
        onAccessibilityEscape={onClose}
        style={[
          styles.panel,
          hasOwnList && styles.tallPanel,
          { backgroundColor: colors.surface, paddingBottom: insets.bottom + (footer ? 12 : 0) },
          offsetStyle,
        ]}
      >
        <GestureDetector gesture={dragGesture}>
          <View style={styles.header}>
            <View style={[styles.handle, { backgroundColor: colors.border }]} />
            {title && (
              <Row gap={12}>
                <Column fill>
                  <Text variant="title1" role="heading">
                    {title}
                  </Text>
                </Column>
                {headerAction ?? <IconButton icon="close" label="Close" onPress={onClose} />}
              </Row>
            )}
          </View>
        </GestureDetector>
        {hasOwnList ? (
          <Column fill gap={SPACING.cardGap} style={styles.gutter}>
            {children}
          </Column>
        ) : (
          <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
            {children}
          </ScrollView>
        )}
        {footer && (
          <Column gap={8} style={styles.gutter}>
            {footer}
          </Column>
        )}
      </Animated.View>
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  scrim: { flex: 1, backgroundColor: FIXED_COLORS.scrim },
  panel: { flexShrink: 1, borderTopLeftRadius: RADII.hero, borderTopRightRadius: RADII.hero },
  tallPanel: { flex: 1 },
  header: { gap: 8, padding: 8, paddingHorizontal: SPACING.gutter },
  handle: { alignSelf: 'center', width: 40, height: 4, borderRadius: 2 },
  gutter: { paddingHorizontal: SPACING.gutter },
  content: { gap: SPACING.cardGap, paddingHorizontal: SPACING.gutter, paddingBottom: 16 },
});
