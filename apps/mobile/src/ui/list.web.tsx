// React Native for Web's list runs scripts at every scroll and measures every row. Here the browser
// says when a page of rows comes near, and nothing runs in between.
import {
  Fragment,
  memo,
  useEffect,
  useImperativeHandle,
  useRef,
  useState,
  type CSSProperties,
  type ReactElement,
  type RefObject,
} from 'react';
import { keyOf, type ListProps } from './list-props';
import { Box } from './plain';

const SCROLLER: CSSProperties = {
  flex: 1,
  overflow: 'hidden auto',
  contain: 'strict',
  willChange: 'scroll-position',
};
const PAGE: CSSProperties = {
  display: 'flex',
  flexDirection: 'column',
  gap: 'inherit',
  contain: 'layout style',
};

interface PageProps<T> extends Pick<ListProps<T>, 'items' | 'row' | 'rowsToScreen'> {
  index: number;
  scroller: RefObject<HTMLDivElement | null>;
  setPages: (next: (pages: number) => number) => void;
}

/** Far from the view it is empty, and keeps its height. The first is always there to go back to. */
const Page = memo(function Page<T>(props: PageProps<T>): ReactElement {
  const { items, row, rowsToScreen, index, scroller, setPages } = props;
  const box = useRef<HTMLDivElement>(null);
  const [emptyPx, setEmptyPx] = useState(index > 0 ? 0 : undefined);
  useEffect(() => {
    const observer = new IntersectionObserver(
      (entries) => {
        const { isIntersecting, boundingClientRect } = entries.at(-1)!;
        // A screen behind another has no size.
        if (boundingClientRect.width === 0) return;
        if (index > 0) setEmptyPx(isIntersecting ? undefined : boundingClientRect.height);
        if (isIntersecting) setPages((pages) => Math.max(pages, index + 2));
      },
      { root: scroller.current, rootMargin: '100% 0px' },
    );
    observer.observe(box.current!);
    return () => observer.disconnect();
  }, [index, scroller, setPages]);
  const first = index * rowsToScreen;
  return (
    <div ref={box} style={{ ...PAGE, height: emptyPx }}>
      {emptyPx === undefined &&
        items
          .slice(first, first + rowsToScreen)
          .map((item, place) => <Fragment key={keyOf(item, place)}>{row(item)}</Fragment>)}
    </div>
  );
}) as <T>(props: PageProps<T>) => ReactElement;

/** Behind another screen it has no size and cannot scroll, so this waits until it has. */
function scrollToTop(scroller: HTMLElement): void {
  const observer = new ResizeObserver(() => {
    if (scroller.clientHeight === 0) return;
    scroller.scrollTo(0, 0);
    observer.disconnect();
  });
  observer.observe(scroller);
}

export function List<T>(props: ListProps<T>): ReactElement {
  const { ref, items, row, rowsToScreen, header, footer, empty, style } = props;
  const scroller = useRef<HTMLDivElement>(null);
  const [pages, setPages] = useState(1);
  useImperativeHandle(ref, () => ({ toTop: () => scrollToTop(scroller.current!) }));
  const length = Math.min(pages, Math.ceil(items.length / rowsToScreen));
  return (
    <div ref={scroller} tabIndex={0} style={SCROLLER}>
      <Box style={style}>
        {header}
        {items.length === 0 && empty}
        {Array.from({ length }, (_, index) => (
          <Page key={index} {...{ items, row, rowsToScreen, index, scroller, setPages }} />
        ))}
        {footer}
      </Box>
    </div>
  );
}
