import { act, render, screen } from '@testing-library/react-native';
import { createFakeServices } from '../../dev/createFakeServices';
import { LOADING_MESSAGE_DELAY_MS } from '../config/timeouts';
import { StoresContext } from '../context/StoresContext';
import { createStores } from '../stores/createStores';
import LoadingMessage from './LoadingMessage';

jest.useFakeTimers();

test('renders nothing until LOADING_MESSAGE_DELAY_MS has elapsed', async () => {
  await render(
    <StoresContext value={createStores(createFakeServices({ sqlite3: global.sqlite3 }))}>
      <LoadingMessage />
    </StoresContext>
  );

  await act(() => jest.advanceTimersByTime(LOADING_MESSAGE_DELAY_MS - 1));
  expect(screen.toJSON()).toBeNull();

  await act(() => jest.advanceTimersByTime(1));
  expect(screen.getByText('Cargando…')).toBeOnTheScreen();
});
