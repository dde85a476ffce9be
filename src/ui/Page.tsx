import { type ReactNode, useLayoutEffect, useRef } from 'react';
import { Keyboard, ScrollView, type ScrollViewInstance } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

/** What pages and lists share. */
export function useScrolling() {
  const { bottom } = useSafeAreaInsets();
  return {
    contentContainerStyle: { flexGrow: 1, padding: 2, paddingBottom: bottom + 16 },
    keyboardShouldPersistTaps: 'handled',
    // In a browser, `keyboardDismissMode` also takes the focus on a scroll that the app makes.
    onScrollBeginDrag: Keyboard.dismiss,
    tabIndex: 0,
  } as const;
}

/** Scrolling content that is all drawn. It goes back to its top when `startOverOn` changes. */
export function Page({ children, startOverOn }: { children: ReactNode; startOverOn?: unknown }) {
  const view = useRef<ScrollViewInstance>(null);
  const shown = useRef(startOverOn);
  useLayoutEffect(() => {
    if (shown.current !== startOverOn) view.current?.scrollTo({ y: 0, animated: false });
    shown.current = startOverOn;
  }, [startOverOn]);
  return (
    <ScrollView ref={view} {...useScrolling()}>
      {children}
    </ScrollView>
  );
}
