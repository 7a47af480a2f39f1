import {expect, test} from '@playwright/test';
import commonTexts from '../src/i18n/locales/en/common.json';
import {GRADES, type ProblemSummary} from '../src/types/problem';
import {failProblem, getButton} from './support/board';
import {
  formatCount,
  getFilter,
  getProblemRows,
  visitProblem,
} from './support/library';
import {catalogue, findProblem, findProblemByLength} from './support/problems';

function countProblems(
  predicate: (summary: ProblemSummary) => boolean,
): string {
  return formatCount(catalogue.summaries.filter(predicate).length);
}

test.beforeEach(({page}) => page.goto('/library'));

test('check 1: four grades with nothing solved hold at least 3,500 problems', async ({
  page,
}) => {
  for (const grade of GRADES) {
    await expect(
      getFilter(page, commonTexts.grade[grade]),
    ).toHaveAccessibleName(
      new RegExp(
        `, 0 of ${countProblems(summary => summary.grade === grade)} solved$`,
      ),
    );
  }
  expect(catalogue.summaries.length).toBeGreaterThanOrEqual(3500);
});

test('check 6: the Seki chip lists exactly the seki problems', async ({
  page,
}) => {
  const expected = catalogue.summaries
    .filter(({tags}) => tags.includes('seki'))
    .map(({number}) => `No. ${number}`);
  await getFilter(page, 'Seki').tap();
  await expect(page.getByTestId('active-filters')).toContainText('Seki');

  const rowNames = new Set<string>();
  async function collectRowsAndScroll() {
    const names = await getProblemRows(page).evaluateAll(rows => {
      rows.at(-1)?.scrollIntoView();
      return rows.map(row => row.ariaLabel!);
    });
    names.forEach(name => rowNames.add(name));
    return new Set([...rowNames].map(name => name.split(',')[0]));
  }
  await expect
    .poll(collectRowsAndScroll, {intervals: [150], timeout: 45_000})
    .toEqual(new Set(expected));
  expect(rowNames.size).toBeGreaterThan(0);
  expect([...rowNames].filter(name => !name.includes('Seki'))).toEqual([]);
});

test('chips count within the selected grade', async ({page}) => {
  const count = countProblems(
    ({grade, tags}) => grade === 'elementary' && tags.includes('kill'),
  );
  await getFilter(page, 'Elementary').tap();
  await expect(getFilter(page, 'Kill')).toHaveText(`Kill ${count}`);
  await getFilter(page, 'Kill').tap();
  await expect(
    page
      .getByTestId('active-filters')
      .getByText(`${count} problems`, {exact: true}),
  ).toBeVisible();
});

test('selecting a chip does not move the list', async ({page}) => {
  const firstRow = getProblemRows(page).first();
  const expected = await firstRow.boundingBox();
  await getFilter(page, 'Kill').tap();
  await page.getByTestId('active-filters').waitFor();
  expect(await firstRow.boundingBox()).toEqual(expected);
});

test("the filter bar opens the selected tag's page", async ({page}) => {
  await getFilter(page, 'Seki').tap();
  await getButton(page, 'About Seki').tap();
  await expect(
    page.getByRole('heading', {name: 'Seki', exact: true}),
  ).toBeVisible();
});

test('several chips match any or all', async ({page}) => {
  const anyCount = countProblems(
    ({tags}) => tags.includes('kill') || tags.includes('hane'),
  );
  const allCount = countProblems(
    ({tags}) => tags.includes('kill') && tags.includes('hane'),
  );
  await getFilter(page, 'Kill').tap();
  await getFilter(page, 'Hane').tap();
  await expect(
    getButton(page, `Kill or Hane ${anyCount} problems`),
  ).toBeVisible();
  await page.getByRole('radio', {name: `Match all ${allCount}`}).tap();
  await expect(
    getButton(page, `Kill and Hane ${allCount} problems`),
  ).toBeVisible();
});

test('a tag combines with status and favorites', async ({page}) => {
  const problem = findProblem(({tags}) => tags.includes('kill'));
  await visitProblem(page, problem, async () => {
    await getButton(page, 'Add to favorites').tap();
    await failProblem(page, problem);
  });
  for (const name of ['Kill', 'Failed', 'Favorites']) {
    await getFilter(page, name).tap();
  }
  await expect(getProblemRows(page)).toHaveAccessibleName(
    new RegExp(`^No. ${problem.number},.*Failed, Favorite$`),
  );
});

test('an empty result offers to clear the filters', async ({page}) => {
  await getFilter(page, 'Solved').tap();
  await expect(page.getByText('No problems match.')).toBeVisible();
  await getButton(page, 'Clear filters').tap();
  await expect(getProblemRows(page).first()).toBeVisible();
});

test('filters and the scroll position survive a visit to a problem', async ({
  page,
}) => {
  const list = page.getByTestId('problem-list');
  const {number} = catalogue.summaries.filter(({tags}) =>
    tags.includes('kill'),
  )[24];
  const row = getButton(page, new RegExp(`^No. ${number},`));
  await getFilter(page, 'Kill').tap();
  await list.evaluate(element => (element.scrollTop = 2000));
  await expect(row).toBeInViewport({ratio: 1});
  await row.tap();
  await getButton(page, 'Back').tap();
  await expect(row).toBeInViewport({ratio: 1});
  await expect(page.getByTestId('active-filters')).toContainText('Kill');
});

test('the last row is reachable with fewer than 100 rows mounted', async ({
  page,
}) => {
  const {number} = catalogue.summaries.at(-1)!;
  await expect(async () => {
    await page
      .getByTestId('problem-list')
      .evaluate(element => (element.scrollTop = element.scrollHeight));
    await expect(getButton(page, new RegExp(`^No. ${number},`))).toBeInViewport(
      {timeout: 1000},
    );
  }).toPass();
  expect(await getProblemRows(page).count()).toBeLessThan(100);
});

test('Next follows the list as it was when it was opened', async ({page}) => {
  const [first, second] = catalogue.summaries.filter(({tags}) =>
    tags.includes('hane'),
  );
  await getFilter(page, 'Hane').tap();
  await getFilter(page, 'Unsolved').tap();
  await getProblemRows(page).first().tap();
  await failProblem(page, catalogue.loadProblem(first.id)!);
  await getButton(page, 'Next').tap();
  await expect(
    page.getByRole('heading', {name: `No. ${second.number}`, exact: true}),
  ).toBeVisible();
});

test('the end of a list says so and offers another tactic', async ({page}) => {
  await visitProblem(page, findProblemByLength(1), () =>
    getButton(page, 'Add to favorites').tap(),
  );
  await getFilter(page, 'Favorites').tap();
  await getProblemRows(page).tap();
  await getButton(page, 'Next').tap();
  await expect(page.getByText('End of the list')).toBeVisible();
  await getButton(page, 'Choose another tactic').tap();
  await expect(page.getByRole('heading', {name: 'All types'})).toBeVisible();
});
