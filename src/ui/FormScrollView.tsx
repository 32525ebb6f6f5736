import { createContext, type ReactNode, useEffect, useRef } from 'react';
import { Keyboard, ScrollView, type ScrollViewProps, TextInput, type View } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { useProvided } from '../services/context';
import { space } from './tokens';

/** Leaves room for the field's error message. */
const FIELD_MARGIN = space.xxl;

type ScrollToView = (view: View) => void;

const ScrollToViewContext = createContext<ScrollToView | null>(null);

/** Returns the function that scrolls a descendant to the top of the enclosing `FormScrollView`. */
export function useScrollToView(): ScrollToView {
  return useProvided(ScrollToViewContext);
}

function revealFocusedField(scrollView: ScrollView): void {
  const viewport = scrollView.getNativeScrollRef();
  const field = TextInput.State.currentlyFocusedInput();
  if (!field || !viewport?.contains(field)) return;
  const hiddenHeight =
    field.getBoundingClientRect().bottom + FIELD_MARGIN - viewport.getBoundingClientRect().bottom;
  if (hiddenHeight > 0) scrollView.scrollTo({ y: viewport.scrollTop + hiddenHeight });
}

/** Keeps the focused field in view when the keyboard shrinks the window, which iOS does not do. */
export function FormScrollView(
  props: Pick<ScrollViewProps, 'contentContainerStyle' | 'children'>,
): ReactNode {
  const scrollRef = useRef<ScrollView>(null);
  const isMotionReduced = useReducedMotion();

  useEffect(() => {
    const subscription = Keyboard.addListener('keyboardDidShow', () => {
      if (scrollRef.current) revealFocusedField(scrollRef.current);
    });
    return () => subscription.remove();
  }, []);

  function scrollToView(view: View): void {
    const viewport = scrollRef.current?.getNativeScrollRef();
    if (!viewport) return;
    const offset = view.getBoundingClientRect().top - viewport.getBoundingClientRect().top;
    scrollRef.current?.scrollTo({ y: viewport.scrollTop + offset, animated: !isMotionReduced });
  }

  return (
    <ScrollToViewContext value={scrollToView}>
      <ScrollView ref={scrollRef} tabIndex={0} keyboardShouldPersistTaps="handled" {...props} />
    </ScrollToViewContext>
  );
}
