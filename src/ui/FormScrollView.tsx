import { createContext, type ReactNode, useCallback, useEffect, useRef } from 'react';
import { Keyboard, ScrollView, type ScrollViewProps, TextInput, type View } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { useProvided } from '../services/context';
import { space } from './tokens';

/** Leaves room for a field's error message. */
const BOTTOM_MARGIN = space.xxl;

type Measurable = Pick<View, 'getBoundingClientRect'>;

/** `top` aligns the view with the viewport's top. `reveal` scrolls down only until it is in view. */
type ScrollMode = 'top' | 'reveal';

type ScrollToView = (view: Measurable, mode: ScrollMode) => void;

const ScrollToViewContext = createContext<ScrollToView | null>(null);

/** Returns the function that scrolls the enclosing `FormScrollView` to one of its descendants. */
export function useScrollToView(): ScrollToView {
  return useProvided(ScrollToViewContext);
}

function getScrollDistance(viewport: Measurable, view: Measurable, mode: ScrollMode): number {
  const viewportRect = viewport.getBoundingClientRect();
  const viewRect = view.getBoundingClientRect();
  if (mode === 'top') return viewRect.top - viewportRect.top;
  return Math.max(0, viewRect.bottom + BOTTOM_MARGIN - viewportRect.bottom);
}

interface Props extends Pick<ScrollViewProps, 'contentContainerStyle' | 'children'> {
  /** It scrolls to its top when this changes. */
  scrollResetKey?: string;
}

/** Keeps the focused field in view when the keyboard shrinks the window, which iOS does not do. */
export function FormScrollView({ scrollResetKey, ...props }: Props): ReactNode {
  const scrollRef = useRef<ScrollView>(null);
  const isMotionReduced = useReducedMotion();

  const scrollToView = useCallback<ScrollToView>(
    (view, mode) => {
      const viewport = scrollRef.current?.getNativeScrollRef();
      const distance = viewport && getScrollDistance(viewport, view, mode);
      if (!distance) return;
      scrollRef.current?.scrollTo({ y: viewport.scrollTop + distance, animated: !isMotionReduced });
    },
    [isMotionReduced],
  );

  useEffect(() => {
    if (scrollResetKey !== undefined) scrollRef.current?.scrollTo({ y: 0, animated: false });
  }, [scrollResetKey]);

  useEffect(() => {
    const subscription = Keyboard.addListener('keyboardDidShow', () => {
      const field = TextInput.State.currentlyFocusedInput();
      const viewport = scrollRef.current?.getNativeScrollRef();
      if (field && viewport?.contains(field)) scrollToView(field, 'reveal');
    });
    return () => subscription.remove();
  }, [scrollToView]);

  return (
    <ScrollToViewContext value={scrollToView}>
      <ScrollView ref={scrollRef} tabIndex={0} keyboardShouldPersistTaps="handled" {...props} />
    </ScrollToViewContext>
  );
}
