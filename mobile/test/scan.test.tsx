import { act, screen } from '@testing-library/react-native';
import { ImageManipulator } from 'expo-image-manipulator';
import { launchImageLibraryAsync, requestCameraPermissionsAsync } from 'expo-image-picker';
import { openSettings } from 'expo-linking';
import { goTo, openApp, press, sync, type } from './app.tsx';
import { refusal } from './fakeApi.ts';

const { files } = jest.requireMock('expo-file-system');
const HEIC = 'file:///cache/ImagePicker/fridge.heic';
let saved;

/** Stands in for the phone's image library: a 3024 by 4032 picture that can be resized and saved. */
beforeEach(() => {
  jest
    .mocked(launchImageLibraryAsync)
    .mockImplementation(async () => (files.set(HEIC, 'heic'), { assets: [{ uri: HEIC }] }));
  jest.mocked(ImageManipulator.manipulate).mockImplementation(() => {
    let size = { width: 3024, height: 4032 };
    const saveAsync = async ({ format }) => {
      files.set('file:///cache/resized.jpg', format);
      return (saved = { ...size, format, uri: 'file:///cache/resized.jpg', base64: 'anBlZw==' });
    };
    return {
      resize: ({ width, height }) => (size = { width: width ?? height * 0.75, height: height ?? width / 0.75 }),
      renderAsync: async () => ({ ...size, saveAsync }),
    };
  });
});

async function scan(options = {}) {
  const opened = await openApp(options);
  await goTo('Scan');
  await press('Choose from gallery');
  return opened;
}

test('spec check 7: with the camera denied, Scan explains and offers Open Settings and the gallery', async () => {
  jest.mocked(requestCameraPermissionsAsync).mockResolvedValueOnce({ granted: false });
  await openApp();
  await goTo('Scan');
  expect(await screen.findByText(/The camera is how the app sees/)).toBeOnTheScreen();
  await press('Open Settings');
  expect(openSettings).toHaveBeenCalled();
  await press('Choose from gallery');
  expect(await screen.findByRole('button', { name: 'Remove Eggs' })).toBeOnTheScreen();
});

test('a HEIC photo from the gallery becomes a JPEG of at most 1280 px, is scanned, and leaves no file behind', async () => {
  const { api } = await scan();
  await screen.findByText('2 items');
  expect(saved).toMatchObject({ format: 'jpeg', width: 960, height: 1280 });
  expect(api.callsTo('POST /scans')).toHaveLength(1);
  expect([...files.keys()]).toEqual([]);
});

test('chips are marked, corrected, removed and typed, and then fill in Generate', async () => {
  const { api } = await scan({ records: { allergens: { egg: { name: 'egg' } } } });
  await screen.findByRole('button', { name: 'Eggs, allergy: Egg' });
  await press('Limes, Check');
  await press('Lemons');
  await press('Remove Eggs');
  await type('Add an item', 'rice, spinach');
  await press('Use these items');
  await press('Generate with 3 items');
  expect(api.callsTo('POST /generate')[0].body.pantry).toEqual(['Lemons', 'Rice', 'Spinach']);
});

test('the closer look never brings back a chip that the cook removed', async () => {
  let status = 'analyzing';
  await scan({
    prepare: (api) => (api.routes['GET /scans/:id'] = ({ id }) => ({ id, status, items: api.scanItems, error: null })),
  });
  await screen.findByText('Taking a closer look');
  await press('Remove Limes');
  status = 'done';
  await act(() => new Promise((resolve) => setTimeout(resolve, 1200)));
  expect(screen.getByText('1 item')).toBeOnTheScreen();
});

test('the closer look never moves a chip', async () => {
  let closer = false;
  await scan({
    prepare: (api) =>
      (api.routes['GET /scans/:id'] = ({ id }) => ({
        id,
        status: closer ? 'done' : 'analyzing',
        items: closer ? [{ ...api.scanItems[0], name: 'milk' }, ...api.scanItems.toReversed()] : api.scanItems,
        error: null,
      })),
  });
  await screen.findByText('2 items');
  closer = true;
  await screen.findByText('3 items');
  const order = screen.getAllByRole('button', { name: /^Remove / }).map(({ props }) => props.accessibilityLabel);
  expect(order).toEqual(['Remove Eggs', 'Remove Limes', 'Remove Milk']);
});

test('an unconfirmed Check item is offered on Generate but not chosen, and can stay out of the pantry', async () => {
  const { api } = await scan();
  await screen.findByText('2 items');
  await press('Use these items');
  expect(await screen.findByRole('checkbox', { name: 'Eggs' })).toBeChecked();
  expect(screen.getByRole('checkbox', { name: 'Limes' })).not.toBeChecked();
  await press('Back');
  await press('Save to Pantry');
  await press('Leave out');
  await screen.findByText('1 item added to your pantry');
  await sync();
  expect(api.sync.dataOf('pantry')).toMatchObject([{ name: 'Eggs' }]);
});

test('a second photo and a stocked pantry make no duplicates', async () => {
  const egg = { name: 'egg', category: 'Dairy', source: 'manual', addedAt: new Date().toISOString() };
  const { api } = await scan({ records: { pantry: { egg } } });
  await screen.findByText('2 items');
  await press('Add another photo');
  await press('Back');
  await press('Add another photo');
  await press('Choose from gallery');
  await press('Save to Pantry');
  await press('Save all');
  await screen.findByText('1 item added to your pantry');
  await sync();
  expect(api.sync.dataOf('pantry')).toMatchObject([egg, { name: 'Limes', source: 'scan', category: 'Produce' }]);
});

test('typed items survive another photo, and leaving asks before it loses them', async () => {
  await scan();
  await screen.findByText('2 items');
  await type('Add an item', 'rice');
  await press('Add another photo');
  await press('Back to items');
  await press('Back');
  await press('Keep editing');
  expect(screen.getByRole('button', { name: 'Remove Rice' })).toBeOnTheScreen();
  await press('Back');
  await press('Discard');
  expect(await screen.findByRole('tab', { name: 'Home' })).toBeOnTheScreen();
});

test('a full pantry takes nothing more, and says so', async () => {
  const item = { category: 'Other', source: 'manual', addedAt: new Date().toISOString() };
  const pantry = Object.fromEntries(
    Array.from({ length: 299 }, (_, index) => [index, { ...item, name: `Jar ${index}` }]),
  );
  await scan({ records: { pantry } });
  await screen.findByText('2 items');
  await press('Save to Pantry');
  await press('Save all');
  expect(await screen.findByText(/The pantry holds 300 items/)).toBeOnTheScreen();
});

test('an empty detection says to add items by hand', async () => {
  await scan({ prepare: (api) => (api.scanItems = []) });
  expect(await screen.findByText('No food found — add items by hand')).toBeOnTheScreen();
});

test.each(['too_large', 'scan_limit'] as const)("%s shows the server's plain message", async (code) => {
  await scan({
    prepare: (api) => (api.routes['POST /scans'] = () => Promise.reject(refusal(code, 'A plain message.'))),
  });
  expect(await screen.findByText('A plain message.')).toBeOnTheScreen();
});

test('after 30 s the scan fails, and Retry takes its late result rather than paying again', async () => {
  let status = 'analyzing';
  const { api } = await scan({
    prepare: (api) =>
      (api.routes['GET /scans/:id'] = ({ id }) => ({
        id,
        status,
        items: status === 'done' ? api.scanItems : [],
        error: null,
      })),
  });
  await screen.findByText('Looking for food');
  const now = Date.now;
  const clock = jest.spyOn(Date, 'now').mockImplementation(() => now() + 32_000);
  await screen.findByText('It took longer than 30 seconds.');
  clock.mockRestore();
  status = 'done';
  await press('Retry');
  await screen.findByText('2 items');
  expect(api.callsTo('POST /scans')).toHaveLength(1);
});
