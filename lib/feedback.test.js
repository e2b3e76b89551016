import * as fc from 'fast-check';
import { feedbackMessage, mailLink } from './feedback';

test('any message arrives intact, and adds no recipient or header', () => {
  const piece = fc.oneof(
    fc.string({ unit: 'grapheme' }),
    fc.constantFrom('&cc=a@example.com', '#', '%0A', '+', '\n', '?to=b'),
  );
  fc.assert(
    fc.property(fc.array(piece), (pieces) => {
      const link = new URL(mailLink('help@example.com', 'Bug', pieces.join('')));
      expect([link.pathname, link.hash, [...link.searchParams.keys()]]).toEqual([
        'help@example.com',
        '',
        ['subject', 'body'],
      ]);
      expect(link.searchParams.get('body')).toBe(pieces.join('').replaceAll('\n', '\r\n'));
    }),
  );
});

test('half an emoji does not stop the mail', () => {
  expect(mailLink('help@example.com', 'Bug', 'cut \uD83D')).toMatch(/cut%20%EF%BF%BD$/);
});

test.each([
  [9, false],
  [10, true],
  [2000, true],
  [2001, false],
])('a message of %i characters is accepted: %s', (length, accepted) => {
  expect(feedbackMessage.safeParse(` ${'🙂'.repeat(length)} `).success).toBe(accepted);
});
