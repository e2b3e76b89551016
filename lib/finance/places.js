import { range } from 'es-toolkit';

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
const AT_LARGE = '00';

export const STATES = PLACES.map(([code, name, seats]) => ({ code, name, seats }));

const stateWithCode = (code) => STATES.find((state) => state.code === code);

export const stateName = (code) => stateWithCode(code)?.name ?? code;

const lettersOf = (text) => text.toUpperCase().replace(/[^A-Z]/g, '');

/** States by name or code, with the one whose code was typed first. */
export function findStates(typed) {
  const letters = lettersOf(typed);
  const coded = stateWithCode(letters);
  const named = STATES.filter(
    (state) => state !== coded && lettersOf(state.name).includes(letters),
  );
  return coded ? [coded, ...named] : named;
}

export function districtsOf(code) {
  const { seats } = stateWithCode(code);
  if (seats === 1) return [AT_LARGE];
  const numbered = range(1, seats + 1).map((number) => String(number).padStart(2, '0'));
  return SOMETIMES_AT_LARGE.includes(code) ? [...numbered, AT_LARGE] : numbered;
}

export const districtLabel = (district) =>
  district === AT_LARGE ? 'At large' : `District ${district.replace(/^0/, '')}`;
