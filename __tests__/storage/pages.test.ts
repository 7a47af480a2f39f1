import times from 'lodash-es/times';
import * as v from 'valibot';
import {EMPTY_RANGE, readPages, writePages} from '../../src/storage/pages';
import {createValueStore} from '../../src/storage/valueStore';
import {createTestServices} from '../../test/services';

const FORMAT = {prefix: 'numbers', pageSize: 1, itemSchema: v.number()};

test.each(times(15))('readPages returns %i pages in order', async pageCount => {
  const {storage, crashReporter} = createTestServices();
  const store = createValueStore(storage, crashReporter);
  await writePages(store, FORMAT, EMPTY_RANGE, times(pageCount));

  const {pages} = await readPages(store.readValue, FORMAT, 0);

  expect(pages).toEqual(times(pageCount, index => [index]));
});
