import {act, screen} from '@testing-library/react-native';
import {use, useState} from 'react';
import {Board} from '../../src/components/board/Board';
import {createPosition} from '../../src/go/position';
import {NAKADE_PROBLEM} from '../../test/problems';
import {activatePoint, renderScreens, TestStack} from '../../test/render';

jest.useFakeTimers();
jest.setTimeout(60_000);

const {boardSize, setup, viewport} = NAKADE_PROBLEM;
const POSITION = createPosition(boardSize, setup);
const PENDING_PROMISE = new Promise(() => {});

interface SuspendingBoardProps {
  acceptsMoves: boolean;
  isLocked?: boolean;
}

/** Suspends on the render that follows a selected point, so it never commits. */
function SuspendingBoard({acceptsMoves, isLocked}: SuspendingBoardProps) {
  const [isSuspended, setIsSuspended] = useState(false);
  if (isSuspended) {
    use(PENDING_PROMISE);
  }

  function selectPoint() {
    setIsSuspended(true);
    return acceptsMoves;
  }

  return (
    <Board
      position={POSITION}
      viewport={viewport}
      maxWidth={360}
      maxHeight={360}
      input={{color: 'B', isLocked, onSelectPoint: selectPoint}}
    />
  );
}

async function selectPointOnBoard(props: SuspendingBoardProps) {
  await renderScreens(
    <TestStack.Screen name="Problem">
      {() => <SuspendingBoard {...props} />}
    </TestStack.Screen>,
  );
  await act(async () => activatePoint('B1'));
}

function queryPlacedStone() {
  return screen.queryByTestId('placed-stone', {includeHiddenElements: true});
}

it('shows an accepted move before its parent has rendered it', async () => {
  await selectPointOnBoard({acceptsMoves: true});
  expect(queryPlacedStone()).toBeOnTheScreen();
});

it('shows no stone for a rejected move', async () => {
  await selectPointOnBoard({acceptsMoves: false});
  expect(queryPlacedStone()).toBeNull();
});

it('ignores a point while it is locked', async () => {
  await selectPointOnBoard({acceptsMoves: true, isLocked: true});
  expect(queryPlacedStone()).toBeNull();
});
