import { act, fireEvent, screen, within } from '@testing-library/react-native';
import { impactAsync } from 'expo-haptics';
import { ScrollView, StyleSheet } from 'react-native';

import { launch, relaunch, resumeApp, storage, storedSlice, tap, wait } from '../../../test/app';
import {
  awaitSlide,
  barValue,
  cardNumber,
  finished,
  openAt,
  TODAY,
  launchAdhkar,
  listedProgress,
  openRow,
  shownCount,
  tapCard,
  textOf,
} from '../../../test/cards';
import { fiveCountedYears } from '../../../test/countedYears';
import { swipe } from '../../../test/pager';
import { viewsRenderedBy } from '../../../test/renders';
import { seed } from '../../../tools/seed/seedFile';
import { builtInAdhkar, MULK_DHIKR_ID } from '../../content/adhkar/catalogue';
import { storageKey } from '../../storage/format';
import { fonts } from '../../theme/fonts';

jest.mock('expo-haptics', () => ({ ...jest.requireActual('expo-haptics'), impactAsync: jest.fn() }));
beforeEach(() => impactAsync.mockReset().mockResolvedValue(undefined));

const MORNING = builtInAdhkar('morning');
const SLEEP = builtInAdhkar('sleep');
const THRICE = MORNING.findIndex(({ targetCount }) => targetCount === 3);
const THIRTY_THREE = SLEEP.findIndex(({ targetCount }) => targetCount === 33);

const ticks = () => impactAsync.mock.calls.flat();

describe('counting', () => {
  test('acceptance 5: three taps show 3/3, tick, advance and add one to the list', async () => {
    await openAt('morning', THRICE);
    expect([cardNumber(), shownCount()]).toEqual([THRICE + 1, '0/3']);
    await tapCard(2);
    expect(ticks()).toEqual(['light', 'light']);
    await tapCard();
    expect([shownCount(), barValue()]).toEqual(['3/3', THRICE + 1]);
    expect(ticks()).toEqual(['light', 'light', 'heavy']);
    await awaitSlide();
    expect(cardNumber()).toBe(THRICE + 2);
    await tap('back');
    expect(listedProgress('morning')).toBe(`${THRICE + 1}/${MORNING.length}`);
  });

  test('acceptance 6: two undos from 2 reach 0 and disable undo', async () => {
    await openAt('morning', THRICE);
    await tapCard(2);
    await tap('dhikr-undo');
    expect(screen.getByTestId('dhikr-undo')).toBeEnabled();
    await tap('dhikr-undo');
    expect(shownCount()).toBe('0/3');
    expect(screen.getByTestId('dhikr-undo')).toBeDisabled();
  });

  test('taps 80 ms apart, and taps with no render between them, each count once', async () => {
    await openAt('sleep', THIRTY_THREE);
    await tapCard(2, 80);
    expect(shownCount()).toBe('2/33');
    const card = screen.getByTestId('dhikr-card');
    await act(async () => [1, 2, 3].forEach(() => fireEvent.press(card)));
    expect(shownCount()).toBe('5/33');
  });

  test.each([4, 9])('%i fast taps on a card of 3 advance once and leave the next at 0', async (taps) => {
    await openAt('morning', THRICE);
    await tapCard(taps, 80);
    expect(shownCount()).toBe('3/3');
    await awaitSlide();
    expect([cardNumber(), shownCount()]).toEqual([THRICE + 2, '0/3']);
    expect(ticks()).toEqual(['light', 'light', 'heavy']);
  });

  test('a finished card stays at its target, and undo reopens it', async () => {
    await openAt('morning', THRICE);
    await tapCard(3);
    await awaitSlide();
    await swipe('cards-pager', 'previous');
    await tapCard(2);
    await awaitSlide();
    expect([cardNumber(), shownCount()]).toEqual([THRICE + 1, '3/3']);
    await tap('dhikr-undo');
    expect(shownCount()).toBe('2/3');
    await tap('back');
    expect(listedProgress('morning')).toBe(`${THRICE}/${MORNING.length}`);
  });

  test.each([
    ['before', 50],
    ['during', 300],
  ])('an undo %s the slide keeps the card', async (_when, delay) => {
    await openAt('morning', THRICE);
    await tapCard(3);
    await wait(delay);
    await tap('dhikr-undo');
    await awaitSlide();
    expect([cardNumber(), shownCount()]).toEqual([THRICE + 1, '2/3']);
  });

  test('a reset can be undone', async () => {
    await openAt('morning', THRICE);
    await tapCard(2);
    await tap('dhikr-reset');
    expect(shownCount()).toBe('0/3');
    await tap('dhikr-undo');
    expect(shownCount()).toBe('2/3');
  });

  test('a drag that scrolls nothing does not count, and a tap that slips a little does', async () => {
    await openAt('morning', THRICE);
    const card = screen.getByTestId('dhikr-card');
    const finger = (pageX) => ({ nativeEvent: { pageX, pageY: 300, touches: [{}] } });
    const stroke = (distance) => {
      fireEvent(card, 'touchStart', finger(100));
      fireEvent(card, 'touchMove', finger(100 + distance));
      fireEvent.press(card);
      fireEvent(card, 'touchEnd', finger(100 + distance));
    };
    stroke(8);
    stroke(150);
    expect(shownCount()).toBe('1/3');
    fireEvent.press(screen.getByRole('button', { name: 'العدد 1 من 3، عُدّ مرة' }));
    expect(shownCount()).toBe('2/3');
  });

  test('counting goes on where there are no haptics', async () => {
    impactAsync.mockRejectedValue(new Error('Unavailable'));
    await openAt('morning', 0);
    await tapCard();
    await awaitSlide();
    expect(cardNumber()).toBe(2);
  });

  test('a tap renders only the count, and the last one no other card', async () => {
    await openAt('morning', THRICE);
    await tapCard();

    const parts = ['dhikr-counter', 'dhikr-text'];
    const partOf = (node) =>
      node ? (parts.find((id) => id === node.props.testID) ?? partOf(node.parent)) : 'other';
    const renderedByTap = async () => new Set((await viewsRenderedBy(tapCard)).map(partOf));
    expect(await renderedByTap()).toEqual(new Set(['dhikr-counter']));
    expect(await renderedByTap()).toEqual(new Set(['dhikr-counter', 'other']));
  });
});

describe('a new day', () => {
  test('daily counts start again at midnight, a lasting one goes on, and undo stays in today', async () => {
    const builtIn = MORNING[THRICE].id;
    await launchAdhkar(
      {
        personal: [{}, { dailyReset: false }],
        favourites: [builtIn, 'personal/1', 'personal/2'],
        progress: {
          daily: { [TODAY]: { [builtIn]: [2], 'personal/1': [15] } },
          lasting: { 'personal/2': [40] },
        },
      },
      `${TODAY}T23:59`,
    );
    const onEachCard = async (action) => {
      await tap('tab-adhkar');
      await tap('category-favourites');
      const counts = [];
      for (let card = 0; card < 3; card++) {
        await action();
        counts.push(shownCount());
        await swipe('cards-pager', 'next');
      }
      await tap('back');
      return counts;
    };
    expect(await onEachCard(() => {})).toEqual(['2/3', '15', '40']);
    // The cards are opened before the app has noticed the date.
    jest.setSystemTime(new Date('2027-01-23T00:01'));
    await onEachCard(tapCard);
    await relaunch();
    expect(await onEachCard(() => {})).toEqual(['1/3', '1', '41']);
    const undoTwice = () => tap('dhikr-undo').then(() => tap('dhikr-undo'));
    expect(await onEachCard(undoTwice)).toEqual(['0/3', '0', '39']);
  });

  test('after five years of a thousand taps a day, every key loads and progress is a few kilobytes', async () => {
    const { file, lastingCount } = fiveCountedYears(TODAY);
    await launchAdhkar(file);
    expect(screen.queryByTestId('toast')).toBeNull();
    expect(listedProgress('morning')).toBe(`${MORNING.length}/${MORNING.length}`);
    await tap('category-personal');
    await openRow();
    await tap('dhikr-card');
    expect(shownCount()).toBe(String(lastingCount + 1));
    expect(storage.items.get(storageKey('tallies')).length).toBeLessThan(5000);
  });

  test("Home's link follows the time of day and shows the same progress", async () => {
    await launchAdhkar({ progress: finished(MORNING.slice(0, 2)) });
    await tap('tab-home');
    expect(screen.getByTestId('home-adhkar')).toHaveTextContent(new RegExp(`الصباح2 من ${MORNING.length}`));
    await resumeApp(`${TODAY}T17:00`);
    await tap('home-adhkar');
    expect(screen.getByRole('heading', { name: 'أذكار المساء' })).toBeOnTheScreen();
  });
});

describe('the card', () => {
  const passageStyle = (dhikr) =>
    StyleSheet.flatten(screen.getByText(dhikr.passages.at(-1).text).props.style);

  test('shows verses in the Quran font, apart from the instruction, with nothing added at any size', async () => {
    await openAt('sleep', 0, { appSettings: { fontScale: 0.8 } });
    expect(textOf('dhikr-instruction')).toBe(SLEEP[0].instruction);
    expect(screen.getByTestId('text-smaller')).toBeDisabled();
    const smallest = passageStyle(SLEEP[0]).fontSize;
    for (let step = 0; step < 12; step++) {
      await tap('text-larger');
      const shown = within(screen.getByTestId('dhikr-text')).getAllByText(/./);
      expect(shown.map(({ props }) => props.children)).toEqual(SLEEP[0].passages.map(({ text }) => text));
    }
    expect(passageStyle(SLEEP[0])).toMatchObject({
      fontFamily: fonts.quran,
      fontSize: expect.closeTo(smallest * 2.5),
    });
    expect(screen.getByTestId('text-larger')).toBeDisabled();
    expect([storedSlice('appSettings').fontScale, shownCount()]).toEqual([2, '0/3']);
  });

  test('expands its source in the chosen numerals, without counting', async () => {
    await launch();
    await tap('tab-adhkar');
    await tap('category-sleep');
    await tap('dhikr-source');
    expect(screen.getByTestId('dhikr-source-details')).toHaveTextContent('صحيح البخاري ٥٠١٧');
    expect(shownCount()).toBe('٠ / ٣');
  });

  test('grows its title, instruction and source with the text size', async () => {
    await openAt('sleep', 0);
    const sizes = () =>
      [SLEEP[0].title, SLEEP[0].instruction, SLEEP[0].source.summary].map(
        (text) => StyleSheet.flatten(screen.getByText(text).props.style).fontSize,
      );
    const before = sizes();
    await tap('text-larger');
    expect(sizes()).toEqual(before.map((size) => expect.closeTo(size * 1.1)));
  });

  test('sets a few words larger than a long text', async () => {
    await openAt('sleep', THIRTY_THREE + 2);
    const short = passageStyle(SLEEP[THIRTY_THREE + 2]).fontSize;
    await swipe('cards-pager', 'next');
    expect(short).toBeGreaterThan(1.5 * passageStyle(SLEEP[THIRTY_THREE + 3]).fontSize);
  });

  test("gives the woman's form in a line beneath", async () => {
    const index = MORNING.findIndex(({ womansForm }) => womansForm);
    await openAt('morning', index);
    expect(textOf('dhikr-womans-form')).toBe(`وتقول المرأة: ${MORNING[index].womansForm}`);
  });

  test('returns a long text to its start for each repetition', async () => {
    await openAt('morning', THRICE);
    fireEvent.scroll(screen.getByTestId('dhikr-scroll'), { nativeEvent: { contentOffset: { y: 300 } } });
    await tapCard();
    expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ y: 0, animated: false });
  });

  test('says when its text goes on below, and at the end leads back to the start', async () => {
    await openAt('morning', 0);
    const scroller = screen.getByTestId('dhikr-scroll');
    fireEvent(scroller, 'layout', { nativeEvent: { layout: { height: 400 } } });
    fireEvent(scroller, 'contentSizeChange', 360, 700);
    await tap('dhikr-text-below');
    expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ y: 280 });
    fireEvent.scroll(scroller, { nativeEvent: { contentOffset: { y: 300 } } });
    await tap('dhikr-text-above');
    expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ y: 0 });
    expect(shownCount()).toBe('0/1');
  });
});

describe('counting without looking', () => {
  test('the switch in Settings stops both ticks', async () => {
    await launchAdhkar({ progress: finished(MORNING.slice(0, THRICE)) });
    for (const step of ['tab-home', 'home-settings', 'settings-ticks', 'back', 'home-adhkar'])
      await tap(step);
    await tapCard(3);
    expect([shownCount(), ticks(), storedSlice('deckSettings').ticks]).toEqual(['3/3', [], false]);
  });

  test('«قلتُها» finishes a card, and one undo brings back the count that it had', async () => {
    await openAt('sleep', THIRTY_THREE);
    await tapCard(5);
    await tap('dhikr-said');
    await awaitSlide();
    expect([cardNumber(), barValue(), ticks().at(-1)]).toEqual([THIRTY_THREE + 2, THIRTY_THREE + 1, 'heavy']);
    await tap('dhikr-undo');
    expect([cardNumber(), shownCount()]).toEqual([THIRTY_THREE + 1, '5/33']);
  });

  test('a hidden card leaves the deck and every total, and comes back with its count', async () => {
    await openAt('morning', THRICE);
    await tapCard(2);
    const toggle = async () => {
      for (const step of ['cards-options', `deck-option-${MORNING[THRICE].id}`, 'back']) await tap(step);
    };
    await toggle();
    expect([textOf('cards-position'), shownCount()]).toEqual([`${THRICE + 1}/${MORNING.length - 1}`, '0/3']);
    await relaunch();
    expect(screen.getByTestId('home-adhkar')).toHaveTextContent(new RegExp(`من ${MORNING.length - 1}`));
    await tap('tab-adhkar');
    expect(listedProgress('morning')).toBe(`${THRICE}/${MORNING.length - 1}`);
    await tap('category-morning');
    await toggle();
    expect(shownCount()).toBe('2/3');
  });

  test('a deck whose cards are all hidden says how to bring them back', async () => {
    await launchAdhkar({ deckSettings: { hidden: builtInAdhkar('waking').map(({ id }) => id) } });
    await tap('category-waking');
    expect(screen.getByTestId('cards-all-hidden')).toBeOnTheScreen();
    expect(screen.getByTestId('cards-options')).toBeEnabled();
  });
});

describe('Surah al-Mulk', () => {
  test('acceptance 3: reading it leaves the main position, and counting it rewinds it', async () => {
    const mulk = SLEEP.findIndex(({ id }) => id === MULK_DHIKR_ID);
    await openAt('sleep', mulk, { positions: [{ context: 'main', page: 50 }] });
    await tap('dhikr-card');
    expect(textOf('reader-page-number')).toBe('562');
    await swipe('reader-pager', 'next');
    await wait(15_000);
    await tap('back');
    expect(storedSlice('positions')).toMatchObject({ main: { page: 50 }, mulk: { page: 563 } });
    expect(shownCount()).toBe('0/1');

    await tap('mulk-read');
    await awaitSlide();
    expect([cardNumber(), barValue()]).toEqual([mulk + 2, mulk + 1]);
    expect(storedSlice('positions')).toMatchObject({ main: { page: 50 }, mulk: { page: 562 } });
    expect(storedSlice('activity').byDay).toEqual({});
  });
});

describe('favourites', () => {
  test('start empty, and a starred card brings its count along', async () => {
    await openAt('morning', THRICE);
    await tap('back');
    await tap('category-favourites');
    expect(screen.getByTestId('favourites-empty')).toBeOnTheScreen();
    await tap('back');
    await tap('category-morning');
    await tapCard(2);
    await tap('dhikr-favourite');
    await tap('back');
    await tap('category-favourites');
    await tapCard();
    await tap('back');
    expect(listedProgress('favourites')).toBe('1/1');
    expect(listedProgress('morning')).toBe(`${THRICE + 1}/${MORNING.length}`);
  });

  test('a favourite and its count stay with their text when a dhikr comes before it', async () => {
    const kept = { id: 'personal/kept', text: 'سبحان الله' };
    await launchAdhkar({ personal: [kept] });
    await tap('category-personal');
    await openRow();
    await tapCard(4);
    await tap('dhikr-favourite');
    storage.reset({ ...Object.fromEntries(storage.items), ...seed({ personal: [{}, kept] }) });
    await relaunch();
    await tap('tab-adhkar');
    expect(listedProgress('personal')).toBe('1/2');
    await tap('category-favourites');
    expect(screen.getByTestId('dhikr-text')).toHaveTextContent(kept.text);
    expect(shownCount()).toBe('4');
  });

  test('an unstarred card stays under the finger until the screen is left', async () => {
    const [first, second] = MORNING.slice(THRICE).map(({ id }) => id);
    await launchAdhkar({ favourites: [first, second] });
    await tap('category-favourites');
    await tap('dhikr-favourite');
    await tap('dhikr-card');
    expect(storedSlice('tallies').daily[TODAY]).toEqual({ [first]: [1] });
    await tap('back');
    expect(listedProgress('favourites')).toBe('0/1');
  });
});
