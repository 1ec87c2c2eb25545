import { splitAtMentions } from '../../src/utils/guide-text.utils';

test('a mention is split at its index, not at an earlier occurrence of its name', () => {
  const segments = splitAtMentions({
    text: 'Mill Park Road ends at Mill Park.',
    mentionedPlaces: [{ placeId: 'way/1', name: 'Mill Park', startIndex: 23 }],
  });

  expect(segments).toEqual([
    { text: 'Mill Park Road ends at ', placeId: null },
    { text: 'Mill Park', placeId: 'way/1' },
    { text: '.', placeId: null },
  ]);
});
