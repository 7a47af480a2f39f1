import {act, screen} from '@testing-library/react-native';
import {AppState, type AppStateStatus} from 'react-native';
import {openJournal} from '../../src/storage/journal';
import {advanceTime, pressButton} from '../../test/render';
import {renderApp} from '../../test/renderApp';
import {createTestServices, type TestServices} from '../../test/services';
import {DAY_MS, HOUR_MS} from '../../test/simulatedPlayer';

jest.useFakeTimers();
jest.setTimeout(60_000);

const appStateListeners = new Set<(state: AppStateStatus) => void>();
let services: TestServices;

function setAppState(state: AppStateStatus): void {
  AppState.currentState = state;
  act(() => appStateListeners.forEach(listener => listener(state)));
}

async function advanceClocks(durationMs: number): Promise<void> {
  services.clock.advanceTime(durationMs);
  await advanceTime(durationMs);
}

async function readStoredRun() {
  return (await openJournal(services)).getRecords().runs[0];
}

beforeEach(async () => {
  AppState.currentState = 'active';
  jest.spyOn(AppState, 'addEventListener').mockImplementation((_, listener) => {
    appStateListeners.add(listener);
    return {remove: () => appStateListeners.delete(listener)};
  });
  services = createTestServices();
  services.clock.setTime('2026-03-02T23:59:30Z');
  await renderApp(services);
});

describe('Home shows the next drill', () => {
  test('at midnight with the app open', async () => {
    await advanceClocks(29_000);
    expect(screen.getByText('Atari')).toBeOnTheScreen();

    await advanceClocks(1000);

    expect(screen.getByText('Nakade')).toBeOnTheScreen();
  });

  test('on return to the foreground in a zone further east', () => {
    setAppState('background');
    services.clock.timeZone = 'Asia/Tokyo';

    setAppState('active');

    expect(screen.getByText('Nakade')).toBeOnTheScreen();
  });
});

describe('an assessment item', () => {
  beforeEach(async () => {
    pressButton('Assessment');
    await advanceTime(0);
    pressButton('Start assessment');
    await advanceTime(0);
  });

  test('is wrong after 90 seconds', async () => {
    await advanceClocks(90_000);

    expect(screen.getByText('Time is up')).toBeOnTheScreen();
    expect((await readStoredRun()).answers).toMatchObject([
      {correct: false, ms: 90_000},
    ]);
  });

  test('is followed by the next one only on a tap', async () => {
    pressButton('Skip');

    await advanceClocks(200_000);

    expect((await readStoredRun()).itemIds).toHaveLength(1);
  });

  test('that was skipped is recorded once', async () => {
    pressButton('Skip');
    pressButton('Next item');
    await advanceTime(0);

    const page = JSON.parse(services.storage.values.get('attempts/0')!);
    expect(page.data).toMatchObject([
      {result: 'failed', context: 'assessment'},
    ]);
  });

  test('hides its board in the background', () => {
    expect(screen.getByTestId('board-frame')).toBeOnTheScreen();

    setAppState('background');

    expect(screen.queryByTestId('board-frame')).toBeNull();
  });

  test('keeps its remaining time in the background', async () => {
    await advanceClocks(30_000);
    setAppState('background');
    await advanceClocks(HOUR_MS);
    setAppState('active');

    pressButton('Continue');
    await advanceClocks(10_000);

    expect(screen.getByText('0:50')).toBeOnTheScreen();
  });

  test('expires after 24 hours in the background', async () => {
    setAppState('background');
    services.clock.advanceTime(DAY_MS);

    setAppState('active');
    await advanceTime(0);

    expect(screen.getByText('This assessment has expired')).toBeOnTheScreen();
  });
});
