import { act, fireEvent, screen } from '@testing-library/react-native';
import Constants from 'expo-constants';
import { openURL } from 'expo-linking';
import * as Location from 'expo-location';
import { Platform } from 'react-native';
import { readSites } from '../../../data/sites.js';
import { addCompany } from '../../../testing/examples.js';
import { openPhoneApp, press, type } from '../../../testing/phoneApp.js';

jest.mock('../../../services/api.js', () => require('../../../testing/cannedApi.js'));
jest.mock('expo-constants', () => ({ __esModule: true, default: { expoConfig: {} } }));
jest.mock('expo-linking', () => ({ openURL: jest.fn(), createURL: () => 'app://' }));
jest.mock('expo-location', () => ({
  Accuracy: { High: 4 },
  requestForegroundPermissionsAsync: jest.fn(),
  getCurrentPositionAsync: jest.fn(),
}));

async function openSiteForm({ hasKey }) {
  Constants.expoConfig.extra = { hasMapKey: { android: hasKey, ios: hasKey } };
  const device = await openPhoneApp({ prepare: addCompany });
  await press(/Work/, 'tab');
  await press(/Acme Cleaning/);
  await press(/Add site/);
  await type({ 'Site name': 'Depot' });
  return device;
}

const DIRECTIONS = {
  ios: 'https://maps.apple.com/?daddr=',
  android: 'https://www.google.com/maps/dir/?api=1&destination=',
}[Platform.OS];

it('takes a pin from the map, and navigates to it', async () => {
  await openSiteForm({ hasKey: true });
  const coordinate = { latitude: -33.8, longitude: 151.2 };
  await act(async () => fireEvent.press(screen.getByLabelText('Map'), { nativeEvent: { coordinate } }));
  await type({ Address: '1 Dock Rd' });
  await press(/Same place, keep my pin/);
  await press(/Save/);
  expect(screen.getByTestId('marker').props).toMatchObject({ title: 'Depot', coordinate });
  expect(screen.getByLabelText('Map').props.provider).toBe('google');
  await press('Navigate to Depot');
  expect(openURL).toHaveBeenLastCalledWith(`${DIRECTIONS}-33.800000%2C151.200000`);
});

it('saves a typed address with no key, no network and no location', async () => {
  Location.requestForegroundPermissionsAsync.mockResolvedValue({ status: 'denied' });
  const device = await openSiteForm({ hasKey: false });
  expect(Boolean(screen.queryByLabelText('Map'))).toBe(Platform.OS === 'ios');
  await type({ Address: '1 Dock Rd & Co' });
  await press(/Use my location/);
  expect(screen.getByText('Location is not allowed. Type the address instead.')).toBeOnTheScreen();
  expect(screen.getByText('Search needs the internet. You can still type the address.')).toBeOnTheScreen();
  await press(/Save/);
  expect(await device.read(readSites)).toMatchObject([{ address: '1 Dock Rd & Co', lat: null }]);
  await press('Navigate to Depot');
  expect(openURL).toHaveBeenLastCalledWith(`${DIRECTIONS}1%20Dock%20Rd%20%26%20Co`);
});
