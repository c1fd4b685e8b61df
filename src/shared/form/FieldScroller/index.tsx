import {
  createContext,
  use,
  useRef,
  type ReactElement,
  type ReactNode,
  type RefObject,
} from 'react';
import { View, type ScrollView } from 'react-native';

type ScrollIntoView = (field: View | null) => Promise<void>;

const ScrollContext = createContext<ScrollIntoView>(async () => {});

const edgesOf = (view: View | null): Promise<{ top: number; bottom: number }> =>
  new Promise((resolve) =>
    view?.measureInWindow((_x, top, _width, height) => resolve({ top, bottom: top + height }))
  );

interface Props {
  scroller: RefObject<Pick<ScrollView, 'scrollTo'> | null>;
  content: RefObject<View | null>;
  children: ReactNode;
}

/** Goes around a form's scroll view, and lets a field that has grown past its end come into view. */
export function FieldScroller({ scroller, content, children }: Props): ReactElement {
  const frame = useRef<View>(null);

  async function scrollIntoView(field: View | null): Promise<void> {
    const [shown, all, wanted] = await Promise.all([
      edgesOf(frame.current),
      edgesOf(content.current),
      edgesOf(field),
    ]);
    const hidden = wanted.bottom - shown.bottom;
    if (hidden > 0)
      scroller.current?.scrollTo({ y: shown.top - all.top + hidden, animated: false });
  }

  return (
    <View ref={frame} collapsable={false} className="flex-1">
      <ScrollContext value={scrollIntoView}>{children}</ScrollContext>
    </View>
  );
}

export const useScrollIntoView = (): ScrollIntoView => use(ScrollContext);
