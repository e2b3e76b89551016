import { compact } from 'es-toolkit';
import { dotted } from '../../lib/format';
import { pickSeat, submitSearch, useSearchState } from '../../lib/hooks/useSearch';
import { otherElections } from '../../lib/search/races';
import { chipsSetAside } from '../../lib/search/searchForm';
import { chipLabels } from '../../lib/search/searchQuery';
import { Footnote } from '../Card';
import Chip, { ChipStrip } from '../Chip';

const labelOf = (query) => (query.text ? `Names with ${query.text}` : dotted(...chipLabels(query)));

const mapText = ({ code, cycle, house }) =>
  `${code} is ${house.length > 1 ? 'partly ' : ''}in this district on the ${cycle} map.`;

/** How a search was read, and others that may be the one meant: another reading, year or seat. */
export default function Suggestions({ query, zip, load }) {
  const submitted = useSearchState('submitted');
  const otherwise = useSearchState('otherwise');
  const setAside = labelOf(chipsSetAside(useSearchState('chosenThen'), query));
  const suggestions = compact([
    otherwise && [labelOf(otherwise), () => submitSearch(otherwise)],
    ...otherElections(query, load.value?.rows).map((year) => [
      `${year} race`,
      () => submitSearch({ ...submitted, year }, query),
    ]),
    ...(zip?.races ?? []).map((race) => race !== zip.race && [labelOf(race), () => pickSeat(race)]),
  ]);
  return (
    <>
      {setAside !== '' && (
        <Footnote>{`Your choice of ${setAside} is set aside for this search.`}</Footnote>
      )}
      {zip && query.office === 'H' && <Footnote>{mapText(zip)}</Footnote>}
      {suggestions.length > 0 && (
        <ChipStrip key={labelOf(query)} aria-label="Other searches">
          {suggestions.map(([label, onPress]) => (
            <Chip key={label} label={label} icon="forward" onPress={onPress} />
          ))}
        </ChipStrip>
      )}
    </>
  );
}
