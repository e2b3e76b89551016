import { useState } from 'react';
import { counted, money, number, spoken } from '../../lib/format';
import Card, { Footnote } from '../Card';
import Money from '../Money';
import Row, { ActionRow } from '../Row';
import { partText } from './listWording';

const AT_FIRST = 4;
const MORE_AT_ONCE = 40;

/** Each of the employers, contributors, spellings or places that a filter took in, with its sum. */
export default function ListMatches({ field, noun, entries, filter, exact, onToggle }) {
  const [shown, setShown] = useState(AT_FIRST);
  // What is left out stays in sight, or the sum above would pass for that of every match.
  const listed = entries.filter(({ included }, at) => at < shown || !included);
  const hidden = entries.length - listed.length;
  return (
    <>
      <Footnote>{`${counted(entries.length, noun)} found. Tap one to leave it out.`}</Footnote>
      <Card>
        {listed.map((entry) => {
          const { key, label, cents, included, toggled } = entry;
          const caption = included ? partText(entry, filter, exact) : 'Left out';
          return (
            <Row
              key={key}
              tight
              wide
              testID="match-row"
              role="checkbox"
              aria-checked={included}
              aria-label={spoken(label, caption, money(cents))}
              icon={included ? 'check' : 'close'}
              iconTone={included ? 'accent' : 'secondary'}
              label={label}
              tone={included ? 'text' : 'secondary'}
              captions={[caption]}
              value={
                <Money variant="body" cents={cents} {...(!included && { tone: 'secondary' })} />
              }
              trailing={null}
              onPress={() => onToggle({ [field]: toggled })}
            />
          );
        })}
        {(hidden > 0 || shown > AT_FIRST) && (
          <ActionRow
            label={hidden ? `Show ${number(Math.min(hidden, MORE_AT_ONCE))} more` : 'Show fewer'}
            onPress={() => setShown(hidden ? shown + MORE_AT_ONCE : AT_FIRST)}
          />
        )}
      </Card>
    </>
  );
}
