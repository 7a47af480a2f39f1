import {screen} from '@testing-library/react-native';
import {openJournal} from '../../src/storage/journal';
import {advanceTime, pressButton} from '../../test/render';
import {renderApp} from '../../test/renderApp';
import {createTestServices} from '../../test/services';

jest.useFakeTimers();
jest.setTimeout(60_000);

function queryLibraryList() {
  return screen.queryByTestId('problem-list', {includeHiddenElements: true});
}

test('the Library mounts behind Home after launch', async () => {
  await renderApp(createTestServices());
  expect(queryLibraryList()).toBeNull();

  await advanceTime(1000);

  expect(queryLibraryList()).toBeOnTheScreen();
});

test('preloading leaves an open assessment item unanswered', async () => {
  const services = createTestServices();
  await renderApp(services, {isOnboarded: false});
  for (const name of [/^Beginner/, 'Take assessment', 'Start assessment']) {
    pressButton(name);
    await advanceTime(0);
  }

  await advanceTime(1000);

  const [run] = (await openJournal(services)).getRecords().runs;
  expect(run.answers).toEqual([]);
});
