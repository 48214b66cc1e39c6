import { useEffect, useEffectEvent, useLayoutEffect, useRef, type ReactElement } from 'react';
import type { PDFPageProxy } from 'unpdf/pdfjs';
import type { PdfViewProps } from '../../src/platform/deviceUi';
import { PdfPage } from './PdfPage';
import { usePdfPages } from './usePdfPages';

const SCROLLING = {
  position: 'absolute',
  inset: 0,
  overflow: 'auto',
  overflowAnchor: 'none',
} as const;

const sheetsOf = (scroller: HTMLElement): HTMLElement[] => [...scroller.children] as HTMLElement[];

function pageInView(scroller: HTMLElement): number {
  const { scrollTop, clientHeight, scrollHeight } = scroller;
  const atEnd = scrollTop + clientHeight >= scrollHeight - 1;
  const line = atEnd ? Infinity : scrollTop + Math.min(scrollTop, clientHeight / 3);
  return sheetsOf(scroller).findLastIndex(({ offsetTop }) => offsetTop <= line) + 1;
}

function Pages({
  pages,
  page,
  zoom = 1,
  onPageChange,
}: PdfViewProps & { pages: PDFPageProxy[] }): ReactElement {
  const ref = useRef<HTMLDivElement>(null);
  const shown = useRef({ page: 0, zoom, top: 0, left: 0 });

  const report = (number: number): void => {
    const { scrollTop: top, scrollLeft: left } = ref.current as HTMLDivElement;
    shown.current = { page: number, zoom, top, left };
    onPageChange?.(number, pages.length);
  };
  const follow = useEffectEvent(() => {
    const scroller = ref.current as HTMLDivElement;
    const before = shown.current;
    const target = Math.min(page, pages.length);
    if (target !== before.page) {
      scroller.scrollTop = sheetsOf(scroller)[target - 1]?.offsetTop ?? 0;
    } else if (zoom !== before.zoom) {
      scroller.scrollTo((before.left * zoom) / before.zoom, (before.top * zoom) / before.zoom);
    }
    report(target);
  });
  useLayoutEffect(() => follow(), [page, zoom]);

  return (
    <div
      ref={ref}
      tabIndex={0}
      style={SCROLLING}
      // A jump scrolls too, and a short last page never reaches the top.
      onScroll={({ currentTarget: scroller }) =>
        report(scroller.scrollTop === shown.current.top ? shown.current.page : pageInView(scroller))
      }
    >
      {pages.map((each) => (
        <PdfPage key={each.pageNumber} page={each} zoom={zoom} />
      ))}
    </div>
  );
}

export function PdfView(props: PdfViewProps): ReactElement | null {
  const { value: pages = [], error } = usePdfPages(props);
  const onProblem = useEffectEvent(props.onProblem);
  useEffect(() => {
    if (error) {
      onProblem((error as Error).name === 'PasswordException' ? 'locked' : 'damaged');
    }
  }, [error]);

  return pages[0] ? <Pages pages={pages} {...props} /> : null;
}
