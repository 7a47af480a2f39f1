import {expect, test} from '@playwright/test';
import {getMainLine} from '../src/go/mainLine';
import {formatPoint} from '../src/go/points';
import {getOpponent} from '../src/go/position';
import {
  failProblem,
  getBoard,
  getButton,
  getPoint,
  getStatusPanel,
  openProblem,
  playPoint,
  solveProblem,
  STONE_NAMES,
} from './support/board';
import {getFilter, getProblemRows, visitProblem} from './support/library';
import {findProblem, findProblemByLength} from './support/problems';
import {expectStoredResults} from './support/storedAttempts';
import {changeSetting, completeOnboarding, openTab} from './support/training';

test('check 2: a correct move counts on the Library tile, also after a reload', async ({
  page,
}) => {
  const problem = findProblem(
    ({grade, tree}) => grade === 'beginning' && getMainLine(tree).length === 1,
  );
  await page.goto('/library');
  await visitProblem(page, problem, async () => {
    await solveProblem(page, problem);
    await expect(getStatusPanel(page)).toContainText('1 move');
  });
  await expect(getFilter(page, 'Beginning')).toHaveAccessibleName(/, 1 of /);
  await expectStoredResults(page, ['solved']);

  await page.reload();
  await expect(getFilter(page, 'Beginning')).toHaveAccessibleName(/, 1 of /);
});

test('check 3: a wrong move fails and is refuted', async ({page}) => {
  const problem = findProblem(
    ({tree}) =>
      tree.children.find(child => !child.correct)?.children[0]?.children
        .length === 0,
  );
  const refutation = problem.tree.children.find(child => !child.correct)!
    .children[0];
  await openProblem(page, problem);
  await failProblem(page, problem);
  await expect(
    getPoint(
      page,
      problem,
      refutation.move!,
      STONE_NAMES[getOpponent(problem.toPlay)],
    ),
  ).toBeVisible();
  await expectStoredResults(page, ['failed']);
});

test('check 4: finishing after a hint is recorded as hinted, not solved', async ({
  page,
}) => {
  const problem = findProblemByLength(3);
  await page.goto('/library');
  await visitProblem(page, problem, async () => {
    await getButton(page, 'Hint').tap();
    await expect(getStatusPanel(page)).toContainText(
      formatPoint(getMainLine(problem.tree)[0], problem.boardSize),
    );
    await solveProblem(page, problem);
  });
  await expectStoredResults(page, ['hinted']);
  await expect(getFilter(page, 'Solved')).toHaveText('Solved 0');
});

test('check 5: tapping a stone shakes the board and records nothing', async ({
  page,
}) => {
  const problem = findProblemByLength(1);
  await openProblem(page, problem);
  const offsets = await getBoard(page).evaluateHandle(board => {
    const observed = new Set<number>();
    new MutationObserver(() =>
      observed.add(board.getBoundingClientRect().x),
    ).observe(board, {attributes: true});
    return observed;
  });
  await getPoint(page, problem, problem.setup.black[0]).tap();
  await expect(getStatusPanel(page)).toContainText('occupied');
  await expect
    .poll(() => offsets.evaluate(observed => observed.size))
    .toBeGreaterThan(1);
  await expectStoredResults(page, []);
});

test('Undo takes back the move and its reply', async ({page}) => {
  const problem = findProblemByLength(3);
  const [move, reply] = getMainLine(problem.tree);
  await openProblem(page, problem);
  await playPoint(page, problem, move);
  await expect(getStatusPanel(page)).toContainText('answered');
  await getButton(page, 'Undo').tap();
  await expect(getPoint(page, problem, move, 'empty')).toBeVisible();
  await expect(getPoint(page, problem, reply, 'empty')).toBeVisible();
});

test('finishing after a wrong move and Undo is practice', async ({page}) => {
  const problem = findProblemByLength(1);
  await openProblem(page, problem);
  await failProblem(page, problem);
  await getButton(page, 'Undo').tap();
  await solveProblem(page, problem);
  await expect(getStatusPanel(page)).toContainText('Practice only');
  await expectStoredResults(page, ['failed']);
});

test('leaving before a verdict records an abandoned attempt', async ({
  page,
}) => {
  await openProblem(page, findProblemByLength(1));
  await getButton(page, 'Back').tap();
  await expectStoredResults(page, ['abandoned']);
});

test('a rapid double tap records one attempt', async ({page}) => {
  const problem = findProblemByLength(1);
  await openProblem(page, problem);
  await getPoint(page, problem, getMainLine(problem.tree)[0]).dblclick();
  await getButton(page, 'Next').tap();
  await getButton(page, 'Back').tap();
  // The next problem's attempt is saved last, so the log is complete.
  await expectStoredResults(page, ['solved', 'abandoned']);
});

test('the board stays where it was first drawn', async ({page}) => {
  await page.goto('/library');
  const firstBounds = page.waitForFunction(() =>
    document
      .querySelector('[data-testid="solver"] [data-testid="board"]')
      ?.getBoundingClientRect()
      .toJSON(),
  );
  await getProblemRows(page).first().tap();
  await getButton(page, 'Undo').waitFor();

  expect(await (await firstBounds).jsonValue()).toEqual(
    await getBoard(page).evaluate(board =>
      board.getBoundingClientRect().toJSON(),
    ),
  );
});

test('a press shows a ghost stone and a drag places nothing', async ({
  page,
}) => {
  const problem = findProblemByLength(1);
  await openProblem(page, problem);
  await getPoint(page, problem, getMainLine(problem.tree)[0]).hover();
  await page.mouse.down();
  await expect(page.getByTestId('ghost-stone')).toBeVisible();
  await page.mouse.move(0, 0, {steps: 10});
  await page.mouse.up();
  await expect(page.getByTestId('ghost-stone')).toBeHidden();
  await expect(getButton(page, 'Undo')).toBeDisabled();
});

test('on a dense board the first tap aims and the second plays', async ({
  page,
}) => {
  const problem = findProblem(({viewport}) => viewport.y1 - viewport.y0 >= 11);
  const point = getPoint(page, problem, getMainLine(problem.tree)[0]);
  await page.setViewportSize({width: 320, height: 568});
  await openProblem(page, problem);
  await point.tap();
  await expect(page.getByText(/^Tap again to play/)).toBeVisible();
  await expect(getButton(page, 'Undo')).toBeDisabled();
  await point.tap();
  await expect(getButton(page, 'Undo')).toBeEnabled();
});

for (const viewport of [
  {width: 320, height: 568},
  {width: 390, height: 844},
  {width: 1180, height: 820},
]) {
  test(`the board and Next do not move at width ${viewport.width}`, async ({
    page,
  }) => {
    const problem = findProblemByLength(1);
    const getBoxes = () =>
      Promise.all([
        getBoard(page).boundingBox(),
        getButton(page, 'Next').boundingBox(),
      ]);
    await page.setViewportSize(viewport);
    await openProblem(page, problem);
    const expected = await getBoxes();
    await solveProblem(page, problem);
    expect(await getBoxes()).toEqual(expected);
    await getButton(page, 'Study').tap();
    expect(await getBoxes()).toEqual(expected);
  });
}

test('an unknown problem id shows "Problem unavailable"', async ({page}) => {
  await page.goto('/problem/unknown');
  await expect(page.getByText('Problem unavailable')).toBeVisible();
});

test('a touch cancels auto-advance', async ({page}) => {
  const problem = findProblemByLength(1);
  await page.clock.install();
  await completeOnboarding(page);
  await changeSetting(page, 'switch', 'Auto-advance');
  await openTab(page, 'Library');
  await visitProblem(page, problem, async () => {
    await solveProblem(page, problem);
    await getPoint(page, problem, problem.setup.black[0]).tap();
    await page.clock.fastForward(20_000);
    await expect(getStatusPanel(page)).toContainText('Correct');
  });
});
