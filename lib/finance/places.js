import { range, union } from 'es-toolkit';

/** Code, name, and the most House seats it has had since 1976. */
const PLACES = [
  ['AL', 'Alabama', 7],
  ['AK', 'Alaska', 1],
  ['AS', 'American Samoa', 1],
  ['AZ', 'Arizona', 9],
  ['AR', 'Arkansas', 4],
  ['CA', 'California', 53],
  ['CO', 'Colorado', 8],
  ['CT', 'Connecticut', 6],
  ['DE', 'Delaware', 1],
  ['DC', 'District of Columbia', 1],
  ['FL', 'Florida', 28],
  ['GA', 'Georgia', 14],
  ['GU', 'Guam', 1],
  ['HI', 'Hawaii', 2],
  ['ID', 'Idaho', 2],
  ['IL', 'Illinois', 24],
  ['IN', 'Indiana', 11],
  ['IA', 'Iowa', 6],
  ['KS', 'Kansas', 5],
  ['KY', 'Kentucky', 7],
  ['LA', 'Louisiana', 8],
  ['ME', 'Maine', 2],
  ['MD', 'Maryland', 8],
  ['MA', 'Massachusetts', 12],
  ['MI', 'Michigan', 19],
  ['MN', 'Minnesota', 8],
  ['MS', 'Mississippi', 5],
  ['MO', 'Missouri', 10],
  ['MT', 'Montana', 2],
  ['NE', 'Nebraska', 3],
  ['NV', 'Nevada', 4],
  ['NH', 'New Hampshire', 2],
  ['NJ', 'New Jersey', 15],
  ['NM', 'New Mexico', 3],
  ['NY', 'New York', 39],
  ['NC', 'North Carolina', 14],
  ['ND', 'North Dakota', 1],
  ['MP', 'Northern Mariana Islands', 1],
  ['OH', 'Ohio', 23],
  ['OK', 'Oklahoma', 6],
  ['OR', 'Oregon', 6],
  ['PA', 'Pennsylvania', 25],
  ['PR', 'Puerto Rico', 1],
  ['RI', 'Rhode Island', 2],
  ['SC', 'South Carolina', 7],
  ['SD', 'South Dakota', 2],
  ['TN', 'Tennessee', 9],
  ['TX', 'Texas', 38],
  ['VI', 'U.S. Virgin Islands', 1],
  ['UT', 'Utah', 4],
  ['VT', 'Vermont', 1],
  ['VA', 'Virginia', 11],
  ['WA', 'Washington', 10],
  ['WV', 'West Virginia', 4],
  ['WI', 'Wisconsin', 9],
  ['WY', 'Wyoming', 1],
];
const SOMETIMES_AT_LARGE = ['MT', 'NV', 'SD'];
export const AT_LARGE = '00';

export const STATES = PLACES.map(([code, name, seats]) => ({ code, name, seats }));

/** Stands for every address that is foreign or has no state. */
export const ABROAD = 'OTHER';

/** Where a contributor can be from. */
export const ADDRESSES = [
  ...STATES,
  { code: 'AA', name: 'Armed Forces Americas' },
  { code: 'AE', name: 'Armed Forces Europe' },
  { code: 'AP', name: 'Armed Forces Pacific' },
  { code: ABROAD, name: 'Abroad or not given' },
];

const BY_CODE = new Map(ADDRESSES.map((place) => [place.code, place]));

export const stateName = (code) => BY_CODE.get(code)?.name ?? code;

export const isStateCode = (code) => Boolean(BY_CODE.get(code)?.seats);

export const hasOneSeat = (code) => BY_CODE.get(code)?.seats === 1;

export const hasSenators = (code) => !['AS', 'DC', 'GU', 'MP', 'PR', 'VI'].includes(code);

/** The code of `ADDRESSES` that a filed state falls under. "US" is neither a state nor abroad. */
export const addressCode = (filed) => (BY_CODE.has(filed) || filed === 'US' ? filed : ABROAD);

const lettersOf = (text) => text.toUpperCase().replace(/[^A-Z]/g, '');

/** Places by name or code, with the one whose code was typed first. */
export function findPlaces(places, typed) {
  const letters = lettersOf(typed);
  const coded = places.filter(({ code }) => code === letters);
  return union(
    coded,
    places.filter(({ name }) => lettersOf(name).includes(letters)),
  );
}

export function districtsOf(code) {
  const { seats } = BY_CODE.get(code);
  if (seats === 1) return [AT_LARGE];
  const numbered = range(1, seats + 1).map((number) => String(number).padStart(2, '0'));
  return SOMETIMES_AT_LARGE.includes(code) ? [...numbered, AT_LARGE] : numbered;
}

export const districtLabel = (district) =>
  district === AT_LARGE ? 'At large' : `District ${district.replace(/^0/, '')}`;
