import { compact, uniq } from 'es-toolkit';
import { chipLabels, isOneSeat } from '../../lib/search/searchQuery';
import { dotted } from '../../lib/format';
import { followSearch, raceOfSeat } from '../../lib/hooks/useSearch';
import Card, { Footnote } from '../Card';
import Chip, { ChipStrip } from '../Chip';
import Row, { NoteRow } from '../Row';

const labelOf = (query) => (query.text ? `Names with ${query.text}` : dotted(...chipLabels(query)));

/** The Senate race of each state that a ZIP code touches, or its latest if none was on that map. */
const senateRaces = ({ house, senate }) =>
  uniq(house.map(({ state }) => state))
    .map((state) =>
      raceOfSeat(senate.find((seat) => seat.state === state) ?? { office: 'S', state }),
    )
    .filter(({ state }) => !['AS', 'DC', 'GU', 'MP', 'PR', 'VI'].includes(state));

/** Asks which race a ZIP code means, when it touches several districts. */
export function ZipChoices({ zip, seats }) {
  const { house, cycle } = seats;
  if (!house.length) {
    return (
      <Card>
        <NoteRow>{`The FEC has no district for the ZIP code ${zip}. Try your state’s name.`}</NoteRow>
      </Card>
    );
  }
  return (
    <Card>
      <NoteRow>{`${zip} touches ${house.length} districts on the ${cycle} map. Which is yours?`}</NoteRow>
      {[...house.map(raceOfSeat), ...senateRaces(seats)].map((race) => (
        <Row
          key={labelOf(race)}
          testID="race-choice"
          label={labelOf(race)}
          onPress={() => followSearch(race)}
        />
      ))}
    </Card>
  );
}

/** Other searches that may be the one meant: another reading of the text, or one race of a seat. */
export default function Suggestions({ query, otherwise, zip, seats, results = [] }) {
  const elections = uniq(
    results.filter(({ row }) => row.raised).map(({ election }) => election),
  ).sort();
  const races = isOneSeat(query) && !query.year && !query.text ? elections : [];
  const suggestions = compact([
    otherwise && [labelOf(otherwise), otherwise],
    ...(seats ? senateRaces(seats) : []).map((race) => [labelOf(race), race]),
    ...races.map((year) => [`${year} race`, { ...query, year }]),
  ]);
  return (
    <>
      {seats && <Footnote>{`${zip} is in this district on the ${seats.cycle} map.`}</Footnote>}
      {suggestions.length > 0 && (
        <ChipStrip aria-label="Other searches">
          {suggestions.map(([label, search]) => (
            <Chip key={label} label={label} icon="forward" onPress={() => followSearch(search)} />
          ))}
        </ChipStrip>
      )}
    </>
  );
}
