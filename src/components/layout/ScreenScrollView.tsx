import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { type ReactNode, type Ref, use } from 'react';
import { ScrollView, type ScrollViewProps, type ViewStyle } from 'react-native';
import { KeyboardAwareScrollView } from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { SPACING } from '@/theme/metrics';

/** Keeps a focused field and its error clear of a footer that rides on the keyboard. */
const FOCUSED_FIELD_OFFSET = 130;

type ScreenScrollViewProps = ScrollViewProps & {
  /** A `ScreenFooter` follows, and clears the home indicator itself. */
  hasFooter?: boolean;
  /** Scrolls a focused field above the keyboard. */
  isForm?: boolean;
  /** Not available on a form. */
  ref?: Ref<ScrollView>;
};

/** The height of the home indicator, or 0 where the tab bar already covers it. */
export function useBottomInset(): number {
  const insets = useSafeAreaInsets();
  return use(BottomTabBarHeightContext) === undefined ? insets.bottom : 0;
}

/** The padding of a screen's scrolling content. Pass it to a list as `contentContainerStyle`. */
export function useContentPadding({ hasFooter = false } = {}): ViewStyle {
  const bottomInset = useBottomInset();
  return {
    paddingTop: SPACING.contentTop,
    paddingHorizontal: SPACING.gutter,
    paddingBottom: SPACING.gutter + (hasFooter ? 0 : bottomInset),
  };
}

export function ScreenScrollView({
  hasFooter,
  isForm,
  contentContainerStyle,
  ref,
  ...props
}: ScreenScrollViewProps): ReactNode {
  const padding = useContentPadding({ hasFooter });
  const scrollProps: ScrollViewProps = {
    keyboardShouldPersistTaps: 'handled',
    contentContainerStyle: [
      padding,
      { flexGrow: 1, gap: isForm ? SPACING.fieldGap : SPACING.cardGap },
      contentContainerStyle,
    ],
    ...props,
  };
  return isForm ? (
    <KeyboardAwareScrollView bottomOffset={FOCUSED_FIELD_OFFSET} {...scrollProps} />
  ) : (
    <ScrollView ref={ref} {...scrollProps} />
  );
}
