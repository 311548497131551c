import { listedModels, toListedModel } from '@dev/stand-in/api/catalog';
import { buildModelDetail } from '@dev/stand-in/api/catalogFixtures';
import { enterText, press } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { RefreshControl } from 'react-native';

const SEARCH_LABEL = 'Search brand or model';
const FOUR_CARS = ['Hyundai Creta', 'Maruti Suzuki Swift', 'Kia Seltos', 'Tata Nexon EV'];

const app = setUpTestApp();

async function openResearch(search = '') {
  await app.launch(`research${search}`);
  await screen.findAllByRole('button', { name: /₹|upcoming$/ });
}

/** The brand and name on each card. FlashList reuses views, so their order is not the list's. */
function getListedNames() {
  return screen
    .queryAllByRole('button', { name: /, (₹|upcoming)/ })
    .map(({ props }) => (props.accessibilityLabel ?? props['aria-label']).split(',')[0])
    .sort();
}

function getCatalogRequests() {
  return app.standIn.requests
    .filter(({ path }) => path.startsWith('/models'))
    .map(({ method, path }) => `${method} ${path}`);
}

const toggleCompare = (name: string) => press(`Compare ${name}`, 'checkbox');

describe('groups', () => {
  test('Popular shows each rank and how it is ranked', async () => {
    await openResearch();

    expect(screen.getByText('Ranked by approximate sales in India')).toBeOnTheScreen();
    expect(screen.getByText('#1 in sales')).toBeOnTheScreen();
    expect(
      screen.getByRole('button', {
        name: 'Maruti Suzuki Swift, rank 2, ₹6 – 8.20 lakh, Petrol, CNG · 24.8 km/L',
      }),
    ).toBeOnTheScreen();
  });

  test('Most searched claims no searches while none are counted', async () => {
    await openResearch('?group=most_searched');

    expect(screen.getByText('Our editors’ order, until searches are counted')).toBeOnTheScreen();
    expect(screen.getByText('#1 editors’ pick')).toBeOnTheScreen();
  });

  test('Upcoming is grouped by month, with no price and no compare toggle', async () => {
    await openResearch('?group=upcoming');

    expect(screen.getByRole('heading', { name: 'April 2027' })).toBeOnTheScreen();
    expect(screen.getByRole('heading', { name: 'Date to be announced' })).toBeOnTheScreen();
    expect(screen.getByText('Expected Apr 2027')).toBeOnTheScreen();
    expect(screen.queryByText(/₹/)).toBeNull();
    expect(screen.queryByRole('checkbox')).toBeNull();
  });

  test('Recommended gives its reason', async () => {
    await openResearch('?group=recommended');

    expect(screen.getByText('Low running costs in the city')).toBeOnTheScreen();
  });

  test('Bikes has no Recommended, and falls back to Popular', async () => {
    await openResearch('?group=recommended');

    await press('Bikes', 'radio');

    expect(screen.queryByRole('tab', { name: 'Recommended' })).toBeNull();
    expect(getListedNames()).toEqual(['Hero Splendor+', 'Royal Enfield Classic 350']);
  });

  test('a link with unknown parameters opens popular cars', async () => {
    await openResearch('?segment=truck&group=cheap');

    expect(screen.getByRole('radio', { name: 'Cars' })).toBeChecked();
    expect(screen.getByRole('tab', { name: 'Popular' })).toBeSelected();
  });

  test('See all on Home opens Most searched again after a search', async () => {
    await app.launch();
    await press('See all most searched');
    await enterText(SEARCH_LABEL, 'city');
    await press('Home', 'tab');

    await press('See all most searched');

    expect(await screen.findByRole('tab', { name: 'Most searched' })).toBeSelected();
  });

  test('a large catalogue mounts only the cards near the screen', async () => {
    const body = Array.from({ length: 2000 }, (_, index) =>
      toListedModel(
        buildModelDetail('Tata', `Model ${index}`, {
          variants: [['Base', 'petrol', 600_000, 80, 20]],
        }),
      ),
    );
    app.standIn.setBehavior('/models', { body });

    await openResearch('?group=all');

    expect(getListedNames().length).toBeLessThan(25);
  });
});

describe('search', () => {
  test('looks beyond the selected group and makes no request', async () => {
    await openResearch('?group=recommended');

    await enterText(SEARCH_LABEL, 'TATA');

    expect(getListedNames()).toEqual(['Tata Avinya', 'Tata Nexon EV']);
    expect(getCatalogRequests()).toEqual(['GET /models']);
  });

  test('leads to a match in the other segment', async () => {
    await openResearch();
    await enterText(SEARCH_LABEL, 'splendour');

    await press('Show 1 bike');

    expect(getListedNames()).toEqual(['Hero Splendor+']);
  });

  test('says so when the results match only part of the query', async () => {
    await openResearch();

    await enterText(SEARCH_LABEL, 'swift vxi 2026');

    expect(screen.getByText('No exact match. 1 car for “swift”')).toBeOnTheScreen();
  });

  test('a budget narrows the results and is shown as it was understood', async () => {
    await openResearch();

    await enterText(SEARCH_LABEL, 'diesel suv under 18L');

    expect(screen.getByText('1 car found · Up to ₹18 lakh')).toBeOnTheScreen();
    expect(screen.getByText('1 of 2 variants matches')).toBeOnTheScreen();
  });

  test('a result opens its variant that is in the budget', async () => {
    await openResearch();
    await enterText(SEARCH_LABEL, 'seltos above 15 lakh');

    await press(/^Kia Seltos,/);

    expect(await screen.findByRole('radio', { name: /^HTX Diesel/ })).toBeChecked();
  });

  test('a budget that no variant meets is named as the cause', async () => {
    await openResearch();

    await enterText(SEARCH_LABEL, 'seltos under 5 lakh');

    expect(screen.getByText('Try a different budget, or fewer words.')).toBeOnTheScreen();
  });

  test('counts an opened result once, and not a model opened from a group', async () => {
    await openResearch();
    await press(/^Kia Seltos,/);
    await press('Back');
    await enterText(SEARCH_LABEL, 'creta');

    await press(/^Hyundai Creta,/);
    await press('Back');
    await press(/^Hyundai Creta,/);

    await waitFor(() =>
      expect(getCatalogRequests().filter((request) => request.startsWith('POST'))).toEqual([
        'POST /models/hyundai-creta/searches',
      ]),
    );
  });
});

describe('filters', () => {
  async function filterDieselUpTo18Lakh() {
    await openResearch();
    await press('Filters');
    await enterText('Max price', '18 lakh');
    await press('Diesel', 'checkbox');
    await press('Show 1 car');
  }

  test('one variant must satisfy the fuel and the price', async () => {
    await filterDieselUpTo18Lakh();

    expect(getListedNames()).toEqual(['Kia Seltos']);
    expect(screen.getByText('1 of 2 variants matches')).toBeOnTheScreen();
  });

  test('the compare toggle adds the variant that matches', async () => {
    await filterDieselUpTo18Lakh();

    await toggleCompare('Kia Seltos');
    await press('Compare');

    expect(await screen.findByText('HTX Diesel')).toBeOnTheScreen();
  });

  test('a card opens the variant that matches', async () => {
    await filterDieselUpTo18Lakh();

    await press(/^Kia Seltos,/);

    expect(await screen.findByRole('radio', { name: /^HTX Diesel/ })).toBeChecked();
  });

  test('a chip removes only its own filter', async () => {
    await filterDieselUpTo18Lakh();

    await press('Remove filter Up to ₹18 lakh');

    expect(getListedNames()).toEqual(['Hyundai Creta', 'Kia Seltos']);
  });

  test('each segment keeps its own filters', async () => {
    await filterDieselUpTo18Lakh();

    await press('Bikes', 'radio');
    expect(screen.getByRole('button', { name: 'Filters' })).toBeOnTheScreen();
    await press('Cars', 'radio');

    expect(screen.getByRole('button', { name: 'Filters, 2 active' })).toBeOnTheScreen();
  });

  test('the main action shows the matches outside the group too', async () => {
    await openResearch();
    await press('Filters');
    await press('Tata', 'checkbox');

    await press('Show 2 cars');

    expect(getListedNames()).toEqual(['Tata Avinya', 'Tata Nexon EV']);
  });

  test('the slider fills the typed price', async () => {
    await openResearch();
    await press('Filters');

    await act(async () =>
      fireEvent(screen.getByLabelText('Min price slider'), 'accessibilityAction', {
        nativeEvent: { actionName: 'increment' },
      }),
    );

    expect(screen.getByLabelText('Min price')).toHaveDisplayValue('₹4 lakh');
  });

  test('a price without its unit keeps the sheet open and says why', async () => {
    await openResearch();
    await press('Filters');
    await enterText('Max price', '8');

    await press(/^Show \d+ cars/);

    expect(await screen.findByText('Type it like 8 lakh or 80,000')).toBeOnTheScreen();
    expect(screen.getByRole('button', { name: 'Check the price range' })).toBeOnTheScreen();
  });

  test('no matches offers to clear the filters', async () => {
    await openResearch();
    await press('Filters');
    await enterText('Max price', '1 lakh');
    await press('No cars match');

    await press('Clear filters');

    expect(getListedNames()).toHaveLength(5);
  });
});

describe('the compare tray', () => {
  test('a fifth variant shows "Compare up to 4" and the tray stays at 4', async () => {
    await openResearch();
    for (const name of FOUR_CARS) await toggleCompare(name);

    await toggleCompare('Honda City');

    expect(screen.getByText('Compare up to 4')).toBeOnTheScreen();
    expect(screen.getByText('4 of 4')).toBeOnTheScreen();
    expect(screen.getByRole('checkbox', { name: 'Compare Honda City' })).not.toBeChecked();
  });

  test('bikes have their own tray', async () => {
    await openResearch();
    for (const name of FOUR_CARS) await toggleCompare(name);
    await press('Bikes', 'radio');

    await toggleCompare('Hero Splendor+');

    expect(screen.getByText('1 of 4')).toBeOnTheScreen();
  });

  test('it survives a restart', async () => {
    await openResearch();
    await toggleCompare('Kia Seltos');

    await openResearch();

    expect(screen.getByRole('checkbox', { name: 'Compare Kia Seltos' })).toBeChecked();
  });

  test('a failed save is shown and undone', async () => {
    await openResearch();
    await app.querySql('PRAGMA query_only = ON');

    await toggleCompare('Kia Seltos');

    expect(await screen.findByText('Couldn’t save your comparison. Try again.')).toBeOnTheScreen();
    expect(screen.getByRole('checkbox', { name: 'Compare Kia Seltos' })).not.toBeChecked();
  });
});

describe('without the server', () => {
  test('in airplane mode the cached list shows with its date, and can be searched', async () => {
    await openResearch();
    app.setIsOnline(false);

    await openResearch();
    await enterText(SEARCH_LABEL, 'seltos');

    expect(screen.getByText('You’re offline')).toBeOnTheScreen();
    expect(screen.getByText('Updated today, 9:40 am')).toBeOnTheScreen();
    expect(getListedNames()).toEqual(['Kia Seltos']);
  });

  test('the cached list outlives a failed refresh and a restart 48 hours later', async () => {
    await openResearch();
    app.standIn.setBehavior('/models', { status: 500 });
    await act(async () => screen.UNSAFE_getAllByType(RefreshControl).at(-1)?.props.onRefresh());
    await screen.findByText('Couldn’t refresh');

    app.setTime('2027-01-12T09:40:00+05:30');
    app.setIsOnline(false);
    await openResearch();

    expect(screen.getByText('Updated 10 Jan 2027, 9:40 am')).toBeOnTheScreen();
    expect(getListedNames()).toHaveLength(5);
  });

  test('a first load that fails can be tried again', async () => {
    app.standIn.setBehavior('/models', { status: 500 });
    await app.launch('research');
    await screen.findByText('We couldn’t load cars and bikes. Try again in a moment.');
    app.standIn.setBehavior('/models', { body: listedModels });

    await press('Try again');

    expect(await screen.findByText('Hyundai Creta')).toBeOnTheScreen();
  });
});
