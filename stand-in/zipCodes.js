/** The seats that a ZIP code touches. The table is made up, and serves every data set. */
const { Refusal, allowOnly, numberedPage } = require('./parameters');

const DISTRICTS = {
  '00901': ['PR-00'],
  21701: ['MD-06'],
  43081: ['OH-03', 'OH-09'],
  43201: ['OH-03'],
  43215: ['OH-11'],
  82001: ['WY-00'],
  83702: ['ID-01', 'ID-02'],
  99501: ['AK-00'],
};
const MAPPED = { first: 2012, last: 2026 };

function seatsIn(data, zip, cycle) {
  if (!DISTRICTS[zip] || cycle < MAPPED.first || cycle > MAPPED.last) return [];
  const house = DISTRICTS[zip].map((seat) => seat.split('-'));
  const [[home]] = house;
  const electsSenator = data.candidates.some(
    (row) => row.office === 'S' && row.state === home && row.election_years.includes(cycle),
  );
  return [
    ...(cycle % 4 ? [] : [{ cycle, district: '00', office: 'P', state: 'US' }]),
    ...(electsSenator ? [{ cycle, district: '00', office: 'S', state: home }] : []),
    ...house.map(([state, district]) => ({ cycle, district, office: 'H', state })),
  ];
}

function seatsOfZip(data, query) {
  allowOnly(query, ['zip', 'cycle']);
  if (!query.has('zip')) throw new Refusal(501, 'The stand-in needs a zip');
  if (!/^\d+$/.test(query.get('zip'))) throw new Refusal(422, 'zip is not a valid integer');
  if (!query.has('cycle')) throw new Refusal(500, 'Internal Server Error');
  const cycles = query.getAll('cycle').map(Number);
  return numberedPage(
    cycles.flatMap((cycle) => seatsIn(data, query.get('zip'), cycle)),
    query,
  );
}

module.exports = { seatsOfZip };
