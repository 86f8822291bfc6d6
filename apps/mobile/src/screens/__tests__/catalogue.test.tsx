import {screen} from '@testing-library/react-native';
import {
  device,
  fill,
  getField,
  launchApp,
  press,
  restartApp,
  navigate,
  server,
  TODAY,
} from '../../../jest';
import {buildActionType, localize} from '../../../jest/fixtures/catalogue';

const CYCLE = 'Cycle instead of going by car';
const TRAIN = 'Train, not plane';
const RAINWATER = 'Use rainwater';

beforeEach(() => {
  server.data.actionTypes = [
    buildActionType({searchWords: localize('bike', 'bicyclette', 'bicicleta')}),
    buildActionType({
      id: 'rainwater',
      category: 'water',
      name: localize(RAINWATER),
      unit: 'litre',
      pointsPerUnit: 1,
      co2KgPerUnit: 0.00019,
    }),
    buildActionType({
      id: 'train_not_plane',
      name: localize(TRAIN),
      pointsPerUnit: 0.15,
      co2KgPerUnit: 0.1,
      typicalAmount: 400,
      requiresReview: true,
    }),
    buildActionType({id: 'retired', name: localize('Retired bike action'), active: false}),
  ];
});

const openCatalogue = (options = {}) => launchApp({route: 'Catalogue', ...options});
const getRowLabels = () =>
  screen.queryAllByRole('button', {name: /CO₂/}).map(row => row.props.accessibilityLabel);
const getRowNames = () => getRowLabels().map(label => label.split(/, \d/)[0]);
const getCategory = name => screen.getByRole('checkbox', {name});

describe('the list', () => {
  test('groups the active actions by category', async () => {
    await openCatalogue();

    expect(getRowNames()).toEqual([CYCLE, TRAIN, RAINWATER]);
  });

  test("shows a typical amount's points and CO₂", async () => {
    await openCatalogue();

    expect(screen.getByText('5 km: 25 points · 1.00 kg CO₂')).toBeOnTheScreen();
  });

  test('does not show a small saving as zero', async () => {
    await openCatalogue();

    expect(screen.getByText('5 litres: 5 points · under 0.01 kg CO₂')).toBeOnTheScreen();
  });

  test('marks only the actions that need review', async () => {
    await openCatalogue();

    expect(getRowLabels().map(label => label.endsWith('Needs review'))).toEqual([
      false,
      true,
      false,
    ]);
  });

  test('opens from the cache with no connection', async () => {
    await openCatalogue();
    await device.goOffline();
    await restartApp();
    await navigate('Catalogue');

    expect(getRowNames()).toEqual([CYCLE, TRAIN, RAINWATER]);
  });
});

describe('a category', () => {
  test('shows only its actions', async () => {
    await openCatalogue();
    await press(getCategory('Water'));

    expect(getCategory('Water')).toBeChecked();
    expect(getRowNames()).toEqual([RAINWATER]);
  });

  test('is deselected by a second press', async () => {
    await openCatalogue();
    await press(getCategory('Water'));
    await press(getCategory('Water'));

    expect(getRowNames()).toEqual([CYCLE, TRAIN, RAINWATER]);
  });

  test('replaces the search', async () => {
    await openCatalogue();
    await fill('Search actions', 'bike');
    await press(getCategory('Water'));

    expect(getField('Search actions')).toHaveDisplayValue('');
    expect(getRowNames()).toEqual([RAINWATER]);
  });
});

describe('search', () => {
  test('finds an active action outside the selected category', async () => {
    await openCatalogue();
    await press(getCategory('Water'));
    await fill('Search actions', 'bikes');

    expect(getRowNames()).toEqual([CYCLE]);
  });

  test('lists the best match first', async () => {
    await openCatalogue();
    await fill('Search actions', ' PLANE tráin or cycle');

    expect(getRowNames()[0]).toBe(TRAIN);
  });

  test("uses the search words of the app's language", async () => {
    await openCatalogue({language: 'es'});
    await fill('Buscar acciones', 'bicicleta');

    expect(getRowNames()).toEqual(['Ir en bici en vez de en coche']);
  });

  test('with no match offers all actions', async () => {
    await openCatalogue();
    await fill('Search actions', 'giraffe');
    expect(screen.getByText('No action found')).toBeOnTheScreen();
    await press('Show all actions');

    expect(getRowNames()).toEqual([CYCLE, TRAIN, RAINWATER]);
  });
});

describe('the chosen day', () => {
  test('is shown when it is not today', async () => {
    await openCatalogue({params: {doneOn: '2027-03-15'}});

    expect(screen.getByText('Logging for Monday 15 March')).toBeOnTheScreen();
  });

  test('is not shown when it is today', async () => {
    await openCatalogue({params: {doneOn: TODAY}});

    expect(screen.queryByText(/Logging for/)).toBeNull();
  });

  test('becomes the day of the log', async () => {
    await openCatalogue({params: {doneOn: '2027-03-15'}});
    await press(/^Cycle/);
    await press('Log it');

    expect(server.getRequests('log-action')).toMatchObject([
      {actionTypeId: 'cycle', doneOn: '2027-03-15'},
    ]);
  });
});

describe("an action's rate", () => {
  test('is explained with its comparison, assumption and source', async () => {
    await openCatalogue();
    await press(/^Cycle/);
    await press('How we estimate this');

    for (const fact of [/0.2 kg CO₂ per km/, /an average car/, /We assume a car/, 'DESNZ']) {
      expect(screen.getByText(fact)).toBeOnTheScreen();
    }
  });

  test('is quoted for a larger amount when it is small', async () => {
    await openCatalogue();
    await press(/^Train/);

    expect(screen.getByText('15 points and 10 kg CO₂ per 100 km')).toBeOnTheScreen();
  });

  test('is converted for a user who chose miles', async () => {
    await openCatalogue();
    await press(/^Cycle/);
    await press(/^miles$/i);

    expect(screen.getByText('8.05 points and 0.322 kg CO₂ per mile')).toBeOnTheScreen();
  });
});
