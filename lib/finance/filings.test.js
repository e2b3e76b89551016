import { filingAddress, reportLabel } from './filings';

test.each([
  ['https://docquery.fec.gov/cgi-bin/fecimg/?2024', true],
  ['http://docquery.fec.gov/cgi-bin/fecimg/?2024', false],
  ['https://docquery.fec.gov.example.com/', false],
  ['https://fec.gov@example.com/', false],
  ['https://example.com/.fec.gov/', false],
  ['https://notfec.gov/', false],
  ['javascript:alert(1)', false],
  [undefined, false],
])('%s is offered as a filing: %s', (filingUrl, offered) => {
  expect(filingAddress({ filingUrl })).toBe(offered ? filingUrl : undefined);
});

test('a report is named in words, and an unknown code as filed', () => {
  expect(reportLabel({ reportType: 'M10', reportYear: 2024 })).toBe('October monthly report, 2024');
  expect(reportLabel({ reportType: 'ZZ' })).toBe('ZZ report');
  expect(reportLabel({})).toBe('');
});
