import { Footnote } from '../Card';
import { LastUpdated } from '../Freshness';
import { committeeName } from './figures';

/** Below the figures: where they come from. */
export default function CandidateFooter({ committees = [], loads }) {
  return (
    <>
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
