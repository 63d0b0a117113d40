import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { createRef } from 'react';
import { Text } from 'react-native';

import { tap, wait } from '../../../test/app';
import { resize, swipe, trackOf } from '../../../test/pager';
import { stopSliding } from '../../../test/scrollingPager';
import { Pager } from './Pager';

const onIndexChange = jest.fn();
const pager = createRef();
const pages = (props) => (
  <Pager
    ref={pager}
    count={10}
    initialIndex={4}
    testID="pager"
    renderPage={(index) => <Text testID="page">{index}</Text>}
    onIndexChange={onIndexChange}
    {...props}
  />
);
/** The current page, which must also be the one that the list has scrolled to. */
function shown() {
  const index = screen.getByTestId('page').props.children;
  expect(trackOf('pager').indexInView).toBe(index);
  return index;
}
const reported = () => onIndexChange.mock.calls.flat();

beforeEach(() => onIndexChange.mockClear());

test('mounts the current page first, then those near it, with later pages on the left', async () => {
  const mounted = () =>
    screen.getAllByTestId('page', { includeHiddenElements: true }).map((page) => page.props.children);
  render(pages());
  expect(mounted()).toEqual([4]);
  await wait();
  expect(mounted()).toEqual([6, 5, 4, 3, 2]);
  expect(shown()).toBe(4);
});

test('reports each swipe once and does not wrap', async () => {
  render(pages({ count: 2, initialIndex: 0 }));
  for (const direction of ['previous', 'next', 'next', 'previous']) await swipe('pager', direction);
  expect(reported()).toEqual([1, 0]);
});

test('keeps its page, and reports nothing, through a new size or count', async () => {
  render(pages());
  await resize('pager', 411.43, 700);
  expect(screen.getByTestId('pager').props.contentOffset.x).toBeCloseTo(5 * 411.43);
  await resize('pager', 0, 0);
  screen.rerender(pages({ count: 7 }));
  expect(screen.getByTestId('pager').props.contentOffset.x).toBeCloseTo(2 * 411.43);
  expect([shown(), reported()]).toEqual([4, []]);
  screen.rerender(pages({ count: 3 }));
  expect(shown()).toBe(2);
});

test('a jump moves the list at once, and so does a slide to a far page', () => {
  render(pages());
  act(() => pager.current.goTo(8, false));
  expect(shown()).toBe(8);
  act(() => pager.current.goTo(0, true));
  expect([shown(), reported()]).toEqual([0, [8, 0]]);
});

describe('a slide', () => {
  beforeEach(async () => {
    render(pages());
    act(() => pager.current.goTo(5, true));
    await wait(100);
  });

  test('is reported when the list arrives', async () => {
    expect(reported()).toEqual([]);
    await wait(200);
    expect([shown(), reported()]).toEqual([5, [5]]);
  });

  test('waits for a list that is held up, and is completed when that list comes to rest', async () => {
    stopSliding(trackOf('pager').scroller);
    await wait(5000);
    expect(reported()).toEqual([]);
    fireEvent(screen.getByTestId('pager'), 'momentumScrollEnd');
    expect([shown(), reported()]).toEqual([5, [5]]);
  });

  test('is completed by a rotation', async () => {
    await resize('pager', 844, 326);
    expect([shown(), reported()]).toEqual([5, [5]]);
  });

  test('can be called off', async () => {
    act(() => pager.current.goTo(4, false));
    await wait();
    expect([shown(), reported()]).toEqual([4, []]);
  });
});

test('each page keeps a native view of its own, hidden or not', async () => {
  render(pages());
  await wait();
  const { children } = trackOf('pager').scroller.props;
  expect(children.map(({ props }) => props.collapsable)).toEqual([false, false, false, false, false]);
});

test('a screen reader can turn, unless it is locked', async () => {
  render(pages());
  await wait();
  await tap(screen.getByLabelText('التالي'));
  screen.rerender(pages({ locked: true }));
  await tap(screen.getByLabelText('السابق'));
  await swipe('pager', 'next');
  expect([shown(), reported()]).toEqual([5, [5]]);
});
