/**
 * The invented candidates of the demo. `rows` is the number of receipts in each cycle. `shape` may
 * be 'crowded', 'couples', 'twoForms' or 'converted' (into a PAC). `allies` adds a joint fundraiser
 * and a leadership PAC, and `sharesWith` names a candidate whose committees are registered to this
 * one too.
 */
const ROSTER = [
  {
    id: 'S8OH00001',
    name: 'ALDERMOOR, JUNIPER K',
    party: 'DEM',
    years: [2018, 2024],
    rows: { 2018: 120, 2022: 60, 2024: 900, 2026: 80 },
    committees: 2,
    allies: true,
  },
  { id: 'S4OH00002', name: 'BRACKWATER, OSWIN', party: 'REP', years: [2024], rows: { 2024: 420 } },
  { id: 'S6OH00003', name: "O'CALLOWAY, MAEVE", party: 'REP', years: [2026], rows: { 2026: 260 } },
  { id: 'S6OH00004', name: 'NUÑEZAR, TEÓFILO', party: 'DEM', years: [2026], rows: { 2026: 180 } },
  { id: 'S6OH00005', name: 'XU, ARABELLE', party: 'IND', years: [2026], rows: { 2026: 40 } },
  { id: 'S6OH00006', name: 'FERNSBY-OKORO, LUCAN', party: 'GRE', years: [2026], rows: {} },
  { id: 'S0OH00007', name: 'ACKERWYND, MICHAEL', party: null, years: [2010], rows: { 2010: 30 } },
  {
    id: 'H2OH03008',
    name: 'DUNCASTLE, PRIYA',
    party: 'DEM',
    years: [2022, 2024, 2026],
    districts: ['09', '03', '03'],
    rows: { 2022: 90, 2024: 150, 2026: 140 },
  },
  {
    id: 'H0TX07009',
    name: 'HOLLOWMERE, GRANT',
    party: 'REP',
    years: [2024],
    districts: ['07'],
    rows: { 2024: 360 },
    committees: 12,
  },
  {
    id: 'H4MN05010',
    name: 'SKOGLUNDE, ANNIKA',
    party: 'DFL',
    years: [2024, 2026],
    districts: ['05', '05'],
    rows: { 2024: 70, 2026: 70 },
  },
  { id: 'H4WY00011', name: 'TARNWELL, COLT', party: 'LIB', years: [2024], rows: { 2024: 25 } },
  {
    id: 'H5FL06012',
    name: 'VESPERLY, NOOR',
    party: 'NPA',
    years: [2025, 2026],
    districts: ['06', '06'],
    rows: { 2026: 50 },
  },
  {
    id: 'P40000013',
    name: 'WINTERGARD, CORDELIA',
    party: 'DEM',
    years: [2024],
    rows: { 2024: 1500 },
  },
  { id: 'P40000014', name: 'YARDLEIGH, AMOS', party: 'REP', years: [2024], rows: { 2024: 1200 } },
  {
    id: 'P40000015',
    name: 'ISLEWORTH, DARA',
    party: 'DEM',
    years: [2024],
    rows: {},
    sharesWith: 'P40000013',
  },
  {
    id: 'P00000016',
    name: 'QUILLFEATHER, BRAM',
    party: 'REP',
    years: [2020],
    rows: { 2020: 300 },
    shape: 'converted',
  },
  {
    id: 'S4PA00017',
    name: 'MERRIDEW, THEA',
    party: 'DEM',
    years: [2024],
    rows: { 2024: 6000 },
    shape: 'crowded',
  },
  {
    id: 'H6OH03018',
    name: 'VAN ORMSBY, JOSEPH',
    party: 'REP',
    years: [2026],
    districts: ['03'],
    rows: { 2026: 30 },
  },
];

module.exports = { ROSTER };
