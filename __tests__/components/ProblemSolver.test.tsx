import {act, screen} from '@testing-library/react-native';
import type {ComponentProps} from 'react';
import {AccessibilityInfo} from 'react-native';
import {ProblemSolver} from '../../src/components/problem/ProblemSolver';
import type {Settings} from '../../src/types/records';
import {NAKADE_PROBLEM, SNAPBACK_PROBLEM} from '../../test/problems';
import {
  activatePoint,
  advanceTime,
  pressButton,
  renderScreens,
  TestStack,
} from '../../test/render';

jest.useFakeTimers();

async function renderSolver(
  props: Partial<ComponentProps<typeof ProblemSolver>> = {},
  settings: Partial<Settings> = {},
) {
  const onAttemptEnd = jest.fn();
  const onNext = jest.fn();
  const services = await renderScreens(
    <TestStack.Screen name="Problem">
      {() => (
        <ProblemSolver
          problem={NAKADE_PROBLEM}
          nextAction={{label: 'Next', onPress: onNext}}
          onAttemptEnd={onAttemptEnd}
          {...props}
        />
      )}
    </TestStack.Screen>,
    {settings},
  );
  const listResults = () =>
    onAttemptEnd.mock.calls.map(([attempt]) => attempt.result);
  return {...services, onAttemptEnd, onNext, listResults};
}

describe('replies', () => {
  it('come after 300 ms', async () => {
    await renderSolver({problem: SNAPBACK_PROBLEM});
    activatePoint('B1');
    await advanceTime(299);
    expect(screen.getByLabelText('A1, empty')).toBeOnTheScreen();
    await advanceTime(1);
    expect(screen.getByLabelText('A1, white')).toBeOnTheScreen();
  });

  it('are announced', async () => {
    await renderSolver({problem: SNAPBACK_PROBLEM});
    activatePoint('B1');
    await advanceTime(300);
    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith(
      'Your move. White answered at A1.',
    );
  });
});

describe('exactly one attempt is reported', () => {
  it('for two taps before a render', async () => {
    const {listResults} = await renderSolver();
    act(() => {
      activatePoint('A1');
      activatePoint('B1');
    });
    expect(listResults()).toEqual(['failed']);
  });

  it.each([
    ['reply', 'B1', 'abandoned'],
    ['refutation', 'E1', 'failed'],
  ])('on leaving during a %s', async (_name, point, expected) => {
    const {listResults} = await renderSolver({problem: SNAPBACK_PROBLEM});
    activatePoint(point);
    screen.unmount();
    await advanceTime(2000);
    expect(listResults()).toEqual([expected]);
  });

  it('whatever is played in study', async () => {
    const {listResults} = await renderSolver();
    activatePoint('A1');
    pressButton('Study');
    activatePoint('B1');
    screen.unmount();
    expect(listResults()).toEqual(['failed']);
  });
});

describe('in study, before a move is rendered', () => {
  beforeEach(async () => {
    await renderSolver({problem: SNAPBACK_PROBLEM});
    pressButton('Show solution');
  });

  it('a second tap plays the other color', () => {
    act(() => {
      activatePoint('B1');
      activatePoint('A1');
    });
    expect(screen.getByLabelText('A1, white')).toBeOnTheScreen();
  });

  it('Forward plays the reply to that move', () => {
    act(() => {
      activatePoint('B1');
      pressButton('Forward');
    });
    expect(screen.getByLabelText('A1, white')).toBeOnTheScreen();
  });
});

it('times a second attempt from its Reset', async () => {
  const {clock, onAttemptEnd} = await renderSolver();
  clock.advanceTime(5000);
  activatePoint('A1');
  pressButton('Reset');
  clock.advanceTime(2000);
  activatePoint('B1');
  expect(
    onAttemptEnd.mock.calls.map(([attempt]) => attempt.durationMs),
  ).toEqual([5000, 2000]);
});

it.each([
  [true, 1],
  [false, 0],
])(
  'with stoneSound %s plays %i sounds for a move',
  async (stoneSound, expected) => {
    const {sound} = await renderSolver({}, {stoneSound});
    activatePoint('B1');
    expect(sound.playCount).toBe(expected);
  },
);

it.each([
  [true, 'B1', 1],
  [true, 'A1', 0],
  [false, 'B1', 0],
])(
  'with autoAdvance %s, after %s advances %i times',
  async (autoAdvance, point, expected) => {
    const {onNext} = await renderSolver({}, {autoAdvance});
    activatePoint(point);
    await advanceTime(10_000);
    expect(onNext).toHaveBeenCalledTimes(expected);
  },
);

it('with hideTactics hides only spoiler tags, until the problem is solved', async () => {
  await renderSolver({}, {hideTactics: true});
  expect(screen.getByText('Kill')).toBeOnTheScreen();
  expect(screen.queryByText('Nakade')).toBeNull();
  activatePoint('B1');
  expect(screen.getByText('Nakade')).toBeOnTheScreen();
});

it('offers no tags, controls or study in an assessment', async () => {
  await renderSolver({mode: 'assessment'});
  activatePoint('A1');
  expect(screen.getByText('Wrong')).toBeOnTheScreen();
  expect(
    screen.queryAllByText(/Nakade|Undo|Reset|Hint|solution|Study/),
  ).toEqual([]);
});

it('reports nothing for an untouched lesson board', async () => {
  const {listResults} = await renderSolver({mode: 'lesson'});
  screen.unmount();
  expect(listResults()).toEqual([]);
});
