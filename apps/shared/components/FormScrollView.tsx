import {
  useImperativeHandle,
  useRef,
  type ReactElement,
  type Ref,
  type RefObject,
} from 'react';
import {
  Platform,
  ScrollView,
  TextInput,
  type ScrollViewProps,
  type View,
} from 'react-native';
import { SPACE } from '../constants';

export type FormScrollViewProps = Omit<
  ScrollViewProps,
  'onScroll' | 'onLayout'
> & { ref?: Ref<ScrollView> };

/**
 * A scroll view for fields and dialogs: a tap beside the keyboard reaches its target, and the
 * focused field stays in view. Android and browsers follow the caret by themselves; iOS does not.
 */
export function FormScrollView({
  ref,
  onContentSizeChange,
  ...rest
}: FormScrollViewProps): ReactElement {
  const scroller = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const viewport = useRef({ top: 0, height: 0 });
  useImperativeHandle(ref, () => scroller.current as ScrollView, []);

  const revealField = (): void => {
    if (Platform.OS !== 'ios' || !content.current) return;
    TextInput.State.currentlyFocusedInput()?.measureLayout(
      content.current,
      (_x, top, _width, height) => {
        const y = top + height + SPACE.gutter - viewport.current.height;
        if (y > viewport.current.top) scroller.current?.scrollTo({ y });
      },
    );
  };
  const following: ScrollViewProps = {
    innerViewRef: content as RefObject<View>,
    onScroll: ({ nativeEvent }) => {
      viewport.current.top = nativeEvent.contentOffset.y;
    },
    // The keyboard shortens the view.
    onLayout: ({ nativeEvent }) => {
      viewport.current.height = nativeEvent.layout.height;
      revealField();
    },
  };

  return (
    <ScrollView
      ref={scroller}
      keyboardShouldPersistTaps="handled"
      {...(Platform.OS === 'ios' && following)}
      {...rest}
      onContentSizeChange={(width, height) => {
        revealField();
        onContentSizeChange?.(width, height);
      }}
    />
  );
}
