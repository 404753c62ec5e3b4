import { createContext, use, useEffect, useRef, useState, type ReactNode } from 'react';
import { Keyboard, Platform, ScrollView, TextInput, View } from 'react-native';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';

type Measurable = Pick<View, 'measureLayout'> | null;

const RevealContext = createContext((_view: Measurable) => {});
const MARGIN = space.huge * 2;

/** Scrolls the enclosing page until a view can be seen. */
export function useReveal() {
  return use(RevealContext);
}

export type ScrollPageProps = {
  children: ReactNode;
  /** Laid over the foot of the page while more lies below. */
  moreBelow?: ReactNode;
  isBare?: boolean;
  /** The page returns to its top each time this changes. */
  topCue?: string;
};

export function ScrollPage({ children, moreBelow, isBare, topCue }: ScrollPageProps) {
  const scroller = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const sizes = useRef({ offset: 0, frame: 0, content: 0 });
  const [hasMore, setHasMore] = useState(false);

  const track = (changes: Partial<typeof sizes.current>) => {
    const now = Object.assign(sizes.current, changes);
    setHasMore(now.frame > 0 && now.content - now.offset - now.frame > space.medium);
  };

  const [reveal] = useState(() => (view: Measurable) => {
    if (!content.current) return;
    view?.measureLayout(content.current, (_left, top, _width, height) => {
      const { offset, frame } = sizes.current;
      const y = Math.min(Math.max(offset, top + height + MARGIN - frame), top - MARGIN);
      scroller.current?.scrollTo({ y: Math.max(y, 0), animated: false });
    });
  });

  useEffect(() => {
    const showField = () => reveal(TextInput.State.currentlyFocusedInput());
    const subscription = Keyboard.addListener('keyboardDidShow', showField);
    return () => subscription.remove();
  }, [reveal]);

  useEffect(() => {
    scroller.current?.scrollTo({ y: 0, animated: false });
  }, [topCue]);

  return (
    <RevealContext value={reveal}>
      <ScrollView
        ref={scroller}
        style={layout.fill}
        keyboardShouldPersistTaps='handled'
        scrollEventThrottle={50}
        // A page of text alone must take the focus, or a keyboard could not scroll it.
        tabIndex={Platform.OS === 'web' && moreBelow ? 0 : undefined}
        onLayout={event => track({ frame: event.nativeEvent.layout.height })}
        onContentSizeChange={(_width, height) => track({ content: height })}
        onScroll={event => track({ offset: event.nativeEvent.contentOffset.y })}
      >
        <View ref={content} collapsable={false} style={[layout.column, !isBare && layout.page]}>
          {children}
        </View>
      </ScrollView>
      {hasMore && moreBelow}
    </RevealContext>
  );
}
