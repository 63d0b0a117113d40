import { type ReactElement, useLayoutEffect, useRef, useState } from 'react';
import { useWindowDimensions } from 'react-native';

import { Pager, type PagerHandle } from '../../components/pager/Pager';
import type { NumberRange } from '../../rules/ranges';
import { fitFor } from '../../rules/reader/zoom';
import type { AppSettings } from '../../state/appSettings';
import { PicturePage } from './PicturePage';
import { TextPage } from './TextPage';

interface Props {
  readonly pages: NumberRange;
  readonly page: number;
  readonly view: AppSettings['readerView'];
  /** Called only for a turn by the user. */
  readonly onTurn: (page: number) => void;
  readonly onTap: () => void;
}

export function Mushaf({ pages, page, view, onTurn, onTap }: Props): ReactElement {
  const fit = fitFor(useWindowDimensions());
  const [locked, setLocked] = useState(false);
  const pager = useRef<PagerHandle>(null);
  const shownPage = useRef(page);

  // The position can also change from outside, as when a slow read of it ends.
  useLayoutEffect(() => {
    if (page === shownPage.current) return;
    shownPage.current = page;
    pager.current?.goTo(page - pages.min, false);
  }, [page, pages]);

  const turn = (next: number): void => {
    if (next === shownPage.current) return;
    shownPage.current = next;
    onTurn(next);
  };
  const renderPage = (number: number): ReactElement =>
    view === 'text' ? (
      <TextPage page={number} onTap={onTap} />
    ) : (
      <PicturePage
        page={number}
        isCurrent={number === page}
        fit={fit}
        onTap={onTap}
        onLockChange={setLocked}
      />
    );

  return (
    <Pager
      ref={pager}
      // A new pager draws the current page before its neighbours.
      key={view}
      testID="reader-pager"
      count={pages.max - pages.min + 1}
      initialIndex={page - pages.min}
      locked={locked}
      renderPage={(index) => renderPage(pages.min + index)}
      onIndexChange={(index) => turn(pages.min + index)}
    />
  );
}
