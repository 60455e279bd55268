import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { useKeepAwake } from 'expo-keep-awake';
import { AppState, BackHandler, PermissionsAndroid } from 'react-native';
import { App } from '../../../app/App';
import { usb } from '../../../fakes/nativeMicroscope';
import { discardPhone, newPhone } from '../support/store';

jest.mock('expo-keep-awake', () => ({ useKeepAwake: jest.fn() }));
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => {
  const box = (height) => () => ({ x: 0, y: 0, width: 360, height });
  return {
    ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
    measureParentSize: box(600),
    measureFirstChildLayout: box(600),
    measureItemLayout: box(100),
  };
});

const backHandlers = [];
const pressBack = () => act(() => backHandlers.toReversed().some((handler) => handler()));
const press = async (name) => fireEvent.press(await screen.findByLabelText(name));

/** Nothing is laid out under Jest, so every view that asks is told a phone's size. */
async function layOut() {
  const layout = { x: 0, y: 0, width: 360, height: 600 };
  const views = screen.container.queryAll(({ props }) => props.onLayout);
  await act(() =>
    views.forEach(({ props }) => props.onLayout({ nativeEvent: { layout }, persist() {} })),
  );
}

beforeAll(() => {
  newPhone();
  AppState.currentState = 'active';
  jest.spyOn(PermissionsAndroid, 'check').mockResolvedValue(true);
  jest.spyOn(BackHandler, 'addEventListener').mockImplementation((_name, handler) => {
    backHandlers.push(handler);
    return { remove: () => backHandlers.splice(backHandlers.indexOf(handler), 1) };
  });
});

afterAll(discardPhone);

test('on Android the screen stays awake while live, and Back leaves selection before the screen', async () => {
  await render(<App />);
  await screen.findByText('Connect the microscope with an OTG adapter');
  expect(screen.container.queryAll(({ type }) => type === 'MicroscopeView')).toHaveLength(1);
  expect(useKeepAwake).not.toHaveBeenCalled();

  await act(() => {
    usb.emit('surface', { isAvailable: true });
    usb.attach({ isPermitted: true });
  });
  await waitFor(() => expect(useKeepAwake).toHaveBeenCalled());
  await act(usb.press);
  await screen.findByText('Saved to Unassigned');

  await press('Album');
  await layOut();
  const cell = await screen.findByTestId('photo');
  const [image] = cell.queryAll(({ props }) => props.source);
  expect(image.props.source.uri).toMatch(/^file:\/\/\/files\/thumbnails\/.+\.jpg$/);
  await fireEvent(cell, 'longPress');
  expect(screen.getByText('1 selected')).toBeVisible();

  await pressBack();
  expect(screen.queryByText('1 selected')).toBeNull();
  expect(screen.getByLabelText('Select')).toBeVisible();
  await pressBack();
  expect(screen.getByLabelText('Capture')).toBeVisible();
});

test('a render error shows a way back', async () => {
  jest.spyOn(console, 'error').mockImplementation(() => {});
  useKeepAwake.mockImplementation(() => {
    throw new Error('Private words');
  });
  await render(<App />);
  await screen.findByText('Something went wrong');
  expect(screen.queryByText(/Private words/)).toBeNull();

  useKeepAwake.mockImplementation(() => {});
  await press('Back to Scope');
  expect(await screen.findByLabelText('Capture')).toBeVisible();
});
