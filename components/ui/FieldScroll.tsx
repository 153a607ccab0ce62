import { useEffect, useRef, type ReactElement, type ReactNode } from 'react';
import { Keyboard, ScrollView, TextInput, View, type StyleProp, type ViewStyle } from 'react-native';
import { TOUCH } from './theme';

type Props = { style?: StyleProp<ViewStyle>; contentStyle: StyleProp<ViewStyle>; children: ReactNode };

/** A scroll view that brings the focused field back into view when the keyboard covers it. */
export function FieldScroll({ style, contentStyle, children }: Props): ReactElement {
  const scroll = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const viewport = useRef({ top: 0, height: 0 });

  function revealField(): void {
    if (!Keyboard.isVisible() || !content.current) return;
    TextInput.State.currentlyFocusedInput()?.measureLayout(content.current, (_left, top, _width, height) => {
      const y = Math.min(top, top + height + TOUCH - viewport.current.height);
      if (y > viewport.current.top) scroll.current?.scrollTo({ y });
    });
  }

  useEffect(() => {
    const subscription = Keyboard.addListener('keyboardDidShow', revealField);
    return () => subscription.remove();
  }, []);

  return (
    <ScrollView
      ref={scroll}
      style={style}
      tabIndex={0}
      keyboardShouldPersistTaps="handled"
      scrollEventThrottle={100}
      onScroll={({ nativeEvent }) => {
        viewport.current.top = nativeEvent.contentOffset.y;
      }}
      onLayout={({ nativeEvent }) => {
        viewport.current.height = nativeEvent.layout.height;
        revealField();
      }}
    >
      <View ref={content} collapsable={false} style={contentStyle}>
        {children}
      </View>
    </ScrollView>
  );
}
