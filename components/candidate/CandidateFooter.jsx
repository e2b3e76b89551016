import { router } from 'expo-router';
import { chipLabels, raceOf } from '../../lib/search/searchQuery';
import { dotted } from '../../lib/format';
import { followSearch } from '../../lib/hooks/useSearch';
import Card, { Footnote } from '../Card';
import { LastUpdated } from '../Freshness';
import Row from '../Row';
import { committeeName } from './figures';

/** Below the figures: the rest of the race, and where the figures come from. */
export default function CandidateFooter({ candidate, cycle, committees = [], loads }) {
  const race = candidate && cycle && raceOf(candidate, cycle);
  function openRace() {
    followSearch(race);
    router.dismissTo('/');
  }
  return (
    <>
      {race && (
        <Card>
          <Row
            label="Others in this race"
            captions={[dotted(...chipLabels(race))]}
            onPress={openRace}
          />
        </Card>
      )}
      {committees.length > 0 && (
        <Footnote>{`${committees.length > 1 ? 'Committees' : 'Committee'}: ${committees.map(committeeName).join('; ')}`}</Footnote>
      )}
      <LastUpdated loads={loads} />
      <Footnote>
        Source: the Federal Election Commission’s OpenFEC API. Not affiliated with the commission.
      </Footnote>
    </>
  );
}
