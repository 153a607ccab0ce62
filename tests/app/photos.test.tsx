import '@/tests/support/phone/install';
import { router } from 'expo-router';
import { act, fireEvent, renderRouter, screen, waitFor } from 'expo-router/testing-library';
import { AppState, Linking, Platform } from 'react-native';
import { files } from '@/device/files';
import { openServices } from '@/startup/services';
import { loadSettings } from '@/device/settingsStorage';
import { addPhoto } from '@/measurements/saved/photos';
import { addBareMeasurement } from '@/tests/support/bareMeasurement';
import { camera } from '@/tests/support/phone/camera';
import { cachedFiles, putInCache } from '@/tests/support/phone/fileSystem';
import { library } from '@/tests/support/phone/imagePicker';
import { sidewaysJpeg, transparentPng } from '@/tests/support/pictures';
import { press } from '@/tests/support/press';

async function openMeasurement() {
  const id = await addBareMeasurement(await openServices());
  renderRouter('app', { initialUrl: `/measurement/${id}` });
}

test('photos come from the camera and the library, and leave nothing in the cache', async () => {
  camera.sees = await sidewaysJpeg(120, 90);
  library.picks = [camera.sees, await transparentPng()];
  await openMeasurement();
  await press('Add photo');
  await press('Take a photo');
  await press('Take photo');
  await screen.findByRole('button', { name: 'Photo 1' });
  await press('Add photo');
  await press('Choose from library');
  await screen.findByRole('button', { name: 'Photo 3' });
  expect(await files.list('photos')).toHaveLength(6);
  expect(cachedFiles()).toEqual([]);
});

test('going back while the shutter is open does not lose the photo', async () => {
  let release;
  camera.sees = await sidewaysJpeg(120, 90);
  camera.shutter = new Promise((resolve) => (release = resolve));
  await openMeasurement();
  await press('Add photo');
  await press('Take a photo');
  await press('Take photo');
  act(() => router.back());
  await act(async () => release());
  expect(await screen.findByRole('button', { name: 'Photo 1' })).toBeOnTheScreen();
});

test('a camera that did not start says so, and its shutter stays off', async () => {
  camera.starts = false;
  await openMeasurement();
  await press('Add photo');
  await press('Take a photo');
  await screen.findByText(/^The camera did not start/);
  expect(screen.getByRole('button', { name: 'Take photo' })).toBeDisabled();
});

describe('a refused camera', () => {
  async function refuseCamera() {
    Object.assign(camera, { allows: false, sees: await sidewaysJpeg(120, 90) });
    await openMeasurement();
    await press('Add photo');
    await press('Take a photo');
  }

  test('is asked for again where the system allows it, and else leads to the settings', async () => {
    await refuseCamera();
    if (Platform.OS === 'ios') {
      await screen.findByRole('button', { name: 'Open settings' });
      expect(screen.queryByRole('button', { name: 'Allow the camera' })).toBeNull();
      return;
    }
    await screen.findByText(/^Taking a photo needs the camera/);
    expect(screen.queryByRole('button', { name: 'Open settings' })).toBeNull();
    camera.allows = true;
    await press('Allow the camera');
    await press('Take photo');
    await screen.findByRole('button', { name: 'Photo 1' });
  });

  test('refused for good, works on return from the settings', async () => {
    const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
    const listen = jest.mocked(AppState.addEventListener).mockClear();
    await refuseCamera();
    if (Platform.OS === 'android') await press('Allow the camera');
    await screen.findByText(/^The app is not allowed to use the camera/);
    await press('Open settings');
    expect(openSettings).toHaveBeenCalled();

    camera.granted = true;
    await act(async () => listen.mock.calls.forEach(([type, listener]) => type === 'change' && listener('active')));
    await press('Take photo');
    await screen.findByRole('button', { name: 'Photo 1' });
  });

  test('leaves the measurement open, and the library usable without any permission', async () => {
    await refuseCamera();
    await screen.findByText(/choose a photo from the library/);
    act(() => router.back());
    library.picks = [camera.sees];
    await press('Add photo');
    await press('Choose from library');
    await screen.findByRole('button', { name: 'Photo 1' });
  });
});

test('a library or camera that gives no picture is explained, and earlier photos stay', async () => {
  library.picks = [await sidewaysJpeg(120, 90)];
  await openMeasurement();
  await press('Add photo');
  await press('Choose from library');
  await screen.findByRole('button', { name: 'Photo 1' });

  library.withholds = true;
  await press('Add photo');
  await press('Choose from library');
  await screen.findByText(/^The photo library did not hand over the picture/);
  await press('Add photo');
  await press('Take a photo');
  await press('Take photo');
  await screen.findByText(/^The camera took no photo/);
  expect(await files.list('photos')).toHaveLength(2);
});

test('a photo whose file is missing says so', async () => {
  const services = await openServices();
  const id = await addBareMeasurement(services);
  await addPhoto(services, id, putInCache(await sidewaysJpeg(120, 90)));
  await files.remove('photos');
  renderRouter('app', { initialUrl: `/measurement/${id}` });
  await press('Photo 1: File missing');
  expect(await screen.findByText(/file is missing/)).toBeOnTheScreen();
});

test('settings changed at once are all saved, and a new logo replaces the old file', async () => {
  const logo = await transparentPng();
  renderRouter('app', { initialUrl: '/settings' });
  fireEvent.changeText(await screen.findByLabelText('Company name'), ' Sample Heating ');
  fireEvent.press(screen.getByRole('radio', { name: '°F' }));
  fireEvent.press(screen.getByRole('radio', { name: 'psi' }));
  library.picks = [logo];
  await press('Choose logo');
  await screen.findByLabelText('Company logo');
  const [first] = await files.list('logo');
  library.picks = [logo];
  await press('Change logo');
  await waitFor(async () => expect(await files.size(first)).toBeNull());
  const { units, company } = await loadSettings();
  expect([units, company.name]).toEqual([{ temperature: 'F', pressure: 'psi', flow: 'm3h' }, 'Sample Heating']);
  expect(await files.list('logo')).toEqual([company.logoPath]);
});
