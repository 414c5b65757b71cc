// A browser makes room for its keyboard itself.
import { useScrollToTop } from '@react-navigation/native';
import { useRef, type ReactElement } from 'react';
import { ScrollView, type ScrollViewInstance, type ScrollViewProps } from 'react-native';

export { Fragment as KeyboardProvider } from 'react';
export { View as AboveKeyboard, View as OnKeyboard } from 'react-native';

export function FormScroll(props: ScrollViewProps): ReactElement {
  const scroll = useRef<ScrollViewInstance>(null);
  useScrollToTop(scroll);
  return <ScrollView ref={scroll} {...props} />;
}
