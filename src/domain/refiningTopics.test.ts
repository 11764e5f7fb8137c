import { createBooks, createIndex, createRequest } from '../../test/support/matching';
import { completeRow } from './catalogSchema';
import { listRefiningTopics } from './refiningTopics';

const tags = ['one', 'rare', 'common', 'absent'].map((id) =>
  completeRow('tags', { id, title: id, names: [id] }),
);
const index = createIndex({ tags, books: createBooks('one common rare unnamed', 'common absent', 'common') });

test('lists the topics of the path that it does not weigh, the most typical first', () => {
  expect(listRefiningTopics(index, createRequest()).map(({ id }) => id)).toEqual(['rare', 'common']);
});

test('omits a topic that the reader has chosen', () => {
  const tastes = { wishIds: [], favourites: [{ kind: 'topic', id: 'rare', name: 'rare' }] };
  expect(listRefiningTopics(index, createRequest({ tastes })).map(({ id }) => id)).toEqual(['common']);
});
