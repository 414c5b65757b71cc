import { useScrollToTop } from '@react-navigation/native';
import { useRef, type ReactElement } from 'react';
import type { ScrollViewProps, ViewProps } from 'react-native';
import {
  KeyboardAvoidingView,
  KeyboardAwareScrollView,
  KeyboardStickyView,
  type KeyboardAwareScrollViewRef,
} from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

export { KeyboardProvider } from 'react-native-keyboard-controller';

/** Room for the bar of buttons that rides on the keyboard. */
const FOOTER_HEIGHT = 88;

/** Scrolls the focused field into view above the keyboard. A tap on the tab that it is in takes it to the top. */
export function FormScroll(props: ScrollViewProps): ReactElement {
  const scroll = useRef<KeyboardAwareScrollViewRef>(null);
  useScrollToTop(scroll);
  return (
    <KeyboardAwareScrollView ref={scroll} bottomOffset={FOOTER_HEIGHT} keyboardShouldPersistTaps="handled" {...props} />
  );
}

/** Shrinks by the keyboard's height. */
export function AboveKeyboard({ style, children }: Pick<ViewProps, 'style' | 'children'>): ReactElement {
  return (
    <KeyboardAvoidingView behavior="padding" style={style}>
      {children}
    </KeyboardAvoidingView>
  );
}

/** Rides on top of the keyboard. */
export function OnKeyboard({ style, children }: Pick<ViewProps, 'style' | 'children'>): ReactElement {
  // The keyboard covers the home bar, so the room left for that is given back.
  const offset = { opened: useSafeAreaInsets().bottom };
  return (
    <KeyboardStickyView offset={offset} style={style}>
      {children}
    </KeyboardStickyView>
  );
}
