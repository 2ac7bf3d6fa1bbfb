import { useRef } from 'react';
import type { RefObject } from 'react';
import type { ScrollView, ScrollViewProps, ViewProps } from 'react-native';

/** A field's label and box, and three lines of error. */
const FIELD_HEIGHT = 135;

export interface FieldScroller {
  scrollProps: ScrollViewProps & { ref: RefObject<ScrollView | null> };
  /** For each direct child of the scroll view that holds fields. */
  sectionProps: (section: string) => ViewProps;
  /** A field this far down its section has the keyboard, or needs `room` in view beneath its top. */
  focusAt: (section: string, y: number, room?: number) => void;
}

/** Keeps the field being typed in, and its error, in view as the keyboard shrinks a form. */
export const useFieldScroller = (): FieldScroller => {
  const scroller = useRef<ScrollView>(null);
  const view = useRef({
    height: 0,
    offset: 0,
    section: '',
    y: 0,
    room: 0,
    tops: new Map<string, number>(),
  });

  const reveal = (): void => {
    const { height, offset, section, y, room, tops } = view.current;
    if (!section || height === 0) return;
    const top = (tops.get(section) ?? 0) + y;
    const wanted = Math.min(top, Math.max(offset, top + room - height));
    if (wanted !== offset) scroller.current?.scrollTo({ y: wanted, animated: false });
  };

  return {
    scrollProps: {
      ref: scroller,
      scrollEventThrottle: 50,
      onScroll: ({ nativeEvent }) => (view.current.offset = nativeEvent.contentOffset.y),
      onLayout: ({ nativeEvent }) => {
        view.current.height = nativeEvent.layout.height;
        reveal();
      },
    },
    sectionProps: (section) => ({
      onLayout: ({ nativeEvent }) => view.current.tops.set(section, nativeEvent.layout.y),
    }),
    focusAt: (section, y, room = FIELD_HEIGHT) => {
      Object.assign(view.current, { section, y, room });
      reveal();
    },
  };
};
