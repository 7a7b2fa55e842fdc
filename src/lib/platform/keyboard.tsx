// Keeps the app, and the field being typed in, above a phone's keyboard.
import {
  type ReactNode,
  type Ref,
  useEffect,
  useEffectEvent,
  useImperativeHandle,
  useRef,
  useState,
} from 'react';
import { type ScrollView, type ScrollViewProps, StyleSheet } from 'react-native';
import {
  KeyboardAvoidingView,
  KeyboardAwareScrollView,
  type KeyboardAwareScrollViewRef,
  KeyboardEvents,
  KeyboardProvider,
  useKeyboardState,
  useWindowDimensions,
} from 'react-native-keyboard-controller';

/** The room left between the caret and the end of its scroll view. */
const CARET_MARGIN = 16;

/** Shrinks with the keyboard, so that whatever is pinned to the bottom of a screen stays above it. */
export function AboveKeyboard({ children }: { children: ReactNode }): ReactNode {
  return (
    <KeyboardProvider>
      <KeyboardAvoidingView behavior="padding" style={styles.fill}>
        {children}
      </KeyboardAvoidingView>
    </KeyboardProvider>
  );
}

export const useIsKeyboardOpen = (): boolean => useKeyboardState((state) => state.isVisible);

/**
 * A scroll view that follows the caret. It waits until the keyboard has arrived, because `AboveKeyboard`
 * is still moving it before that, and it would scroll by the field's old position.
 */
export function InputScrollView({
  ref,
  onLayout,
  ...rest
}: ScrollViewProps & { ref?: Ref<ScrollView> }): ReactNode {
  const scroller = useRef<KeyboardAwareScrollViewRef>(null);
  // The library's window height, which the offset must match. React Native's can leave out Android's bars.
  const { height: windowHeight } = useWindowDimensions();
  const [keyboardHeight, setKeyboardHeight] = useState(0);
  // The distance from the keyboard up to the caret's lowest place. Pinned controls, such as Save, lie
  // between.
  const [bottomOffset, setBottomOffset] = useState(0);
  useImperativeHandle(ref, () => scroller.current as ScrollView);

  const measure = (keyboard: number): void =>
    scroller.current?.getNativeScrollRef()?.measure((_x, _y, _width, height, _left, top) => {
      setKeyboardHeight(keyboard);
      // The library finds the caret anew whenever this changes.
      setBottomOffset(keyboard > 0 ? windowHeight - keyboard - top - height + CARET_MARGIN : 0);
    });
  const onKeyboard = useEffectEvent(measure);

  useEffect(() => {
    const subscriptions = [
      KeyboardEvents.addListener('keyboardDidShow', ({ height }) => onKeyboard(height)),
      KeyboardEvents.addListener('keyboardWillHide', () => onKeyboard(0)),
    ];
    return () => subscriptions.forEach((subscription) => subscription.remove());
  }, []);

  return (
    <KeyboardAwareScrollView
      ref={scroller}
      mode="layout"
      enabled={keyboardHeight > 0}
      bottomOffset={bottomOffset}
      // The window has made room for the keyboard already.
      extraKeyboardSpace={-keyboardHeight}
      disableScrollOnKeyboardHide
      onLayout={(event) => {
        if (keyboardHeight > 0) measure(keyboardHeight);
        onLayout?.(event);
      }}
      {...rest}
    />
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
