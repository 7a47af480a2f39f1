import {act, screen} from '@testing-library/react-native';
import {ProblemScreen} from '../../src/components/problem/ProblemScreen';
import type {Attempt} from '../../src/types/records';
import {NAKADE_PROBLEM, SNAPBACK_PROBLEM} from '../../test/problems';
import {
  activatePoint,
  advanceTime,
  measureBoards,
  pressButton,
  renderScreens,
  TestStack,
} from '../../test/render';
import type {TestServices} from '../../test/services';

jest.useFakeTimers();
jest.setTimeout(60_000);

let services: TestServices;

async function openNextProblem(): Promise<void> {
  pressButton('Next');
  await measureBoards();
}

async function readAttempts(): Promise<Attempt[]> {
  await advanceTime(2000);
  return JSON.parse(services.storage.values.get('attempts/0')!).data;
}

beforeEach(async () => {
  services = await renderScreens(
    <TestStack.Screen
      name="Problem"
      component={ProblemScreen}
      initialParams={{
        problemId: SNAPBACK_PROBLEM.id,
        problemIds: [SNAPBACK_PROBLEM.id, NAKADE_PROBLEM.id],
      }}
    />,
  );
});

describe('Next', () => {
  it.each([
    ['reply', 'B1', 'abandoned'],
    ['refutation', 'E1', 'failed'],
  ])('during a %s records one attempt', async (_name, point, result) => {
    activatePoint(point);
    await openNextProblem();

    expect(await readAttempts()).toMatchObject([
      {problemId: SNAPBACK_PROBLEM.id, result},
    ]);
  });

  it('in the same frame as a verdict records that verdict', async () => {
    act(() => {
      activatePoint('E1');
      pressButton('Next');
    });

    expect(await readAttempts()).toMatchObject([
      {problemId: SNAPBACK_PROBLEM.id, result: 'failed'},
    ]);
  });

  it('starts an unaided attempt after a shown solution', async () => {
    pressButton('Show solution');
    await openNextProblem();
    activatePoint('B1');

    expect((await readAttempts())[1]).toMatchObject({
      problemId: NAKADE_PROBLEM.id,
      result: 'solved',
    });
  });

  it('times each problem separately', async () => {
    services.clock.advanceTime(5000);
    await openNextProblem();
    services.clock.advanceTime(2000);
    activatePoint('B1');

    expect(await readAttempts()).toMatchObject([
      {durationMs: 5000},
      {durationMs: 2000},
    ]);
  });

  it('clears the explanation of an illegal move', async () => {
    activatePoint('A2');
    expect(screen.getByText('That point is occupied.')).toBeOnTheScreen();

    await openNextProblem();

    expect(screen.queryByText('That point is occupied.')).toBeNull();
  });
});
