import { currentCycle } from '../../lib/finance/cycles';
import { dotted } from '../../lib/format';
import { pickSeat, useDistrictRows } from '../../lib/hooks/useSearch';
import { incumbentsOf } from '../../lib/search/races';
import { chipLabels, fitsChips } from '../../lib/search/searchQuery';
import Card from '../Card';
import Row, { NoteRow } from '../Row';

function memberText({ state, district }, { value: rows, error }) {
  if (!rows) return error ? 'Its member could not be loaded' : 'Loading its member…';
  const members = incumbentsOf(rows.filter((row) => fitsChips(row, { state, district })));
  if (!members.length) return 'No incumbent has filed';
  const [{ election }] = members;
  // The FEC does not say who won, so the last election's incumbent may have left since.
  const role = election < currentCycle() ? `Incumbent in ${election}` : 'Incumbent';
  return `${role}: ${members.map(({ name }) => name).join('; ')}`;
}

function Choices({ zip: { code, cycle, house, races }, year }) {
  const rows = useDistrictRows(house, year < currentCycle() ? year : undefined);
  return (
    <Card>
      <NoteRow>{`${code} touches ${house.length} districts on the ${cycle} map. Which is yours?`}</NoteRow>
      {races.map((race) => {
        const label = dotted(...chipLabels(race));
        return (
          <Row
            key={label}
            testID="race-choice"
            label={label}
            labelVariant="strong"
            captions={[race.office === 'H' && memberText(race, rows)]}
            onPress={() => pickSeat(race)}
          />
        );
      })}
    </Card>
  );
}

/** Asks which race a ZIP code means, or says why it has none. `children` offer another year. */
export default function ZipChoices({ zip, year, children }) {
  if (zip.house.length) return <Choices {...{ zip, year }} />;
  const isKnown = zip.states.length > 0;
  return (
    <Card>
      <NoteRow>
        {isKnown
          ? `The FEC has no map that places ${zip.code} in a district for ${year}. Try your state’s name.`
          : `The FEC has no district for the ZIP code ${zip.code}. Try your state’s name.`}
      </NoteRow>
      {isKnown && children}
    </Card>
  );
}
