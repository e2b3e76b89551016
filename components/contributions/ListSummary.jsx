import { xor } from 'es-toolkit';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { cycleLabel } from '../../lib/finance/cycles';
import { changed } from '../../lib/finance/filters';
import { dotted, money, spoken } from '../../lib/format';
import { useAnnouncement } from '../../lib/hooks/useAnnouncement';
import { space } from '../../lib/theme';
import AppText from '../AppText';
import Card from '../Card';
import LoadAllRow from '../LoadAllRow';
import Money from '../Money';
import ProblemRow from '../Problem';
import Row, { ActionRow, Block } from '../Row';
import { OUTDATED, PARTIAL } from '../wording';
import {
  giftsText,
  loadedText,
  makeUpText,
  recordsText,
  runningSumText,
  subtotalText,
} from './listWording';

const EMPLOYERS_AT_ONCE = 8;

/** An exact sum leads. Until then the number of records does, since that is what is known. */
function Figures({ answer, outdated }) {
  const { sum, exact, size } = answer;
  useAnnouncement(
    exact
      ? spoken(giftsText(sum), money(sum.cents))
      : size.certainty === 'exact'
        ? recordsText(answer)
        : PARTIAL,
  );
  const captions = exact
    ? [makeUpText(answer)]
    : [sum.count > 0 && runningSumText(answer), dotted(PARTIAL, loadedText(answer))];
  return (
    <Block testID="list-summary" role="status">
      <View style={styles.figures}>
        <AppText variant="heading" selectable>
          {exact ? giftsText(sum) : recordsText(answer)}
        </AppText>
        {exact && <Money variant="heading" cents={sum.cents} selectable />}
      </View>
      {[...captions, outdated && OUTDATED].filter(Boolean).map((caption) => (
        <AppText key={caption} variant="caption">
          {caption}
        </AppText>
      ))}
    </Block>
  );
}

export default function ListSummary({ list, filter, onChange }) {
  const [employersShown, setEmployersShown] = useState(EMPLOYERS_AT_ONCE);
  const { value: answer, busy, error, extent } = list;
  const { exact, cycles } = answer;
  const { omit = [] } = filter;
  const employers = answer.employers.length > 1 || omit.length ? answer.employers : [];

  function toggle(key) {
    const keys = xor(omit, [key]).sort();
    onChange(changed(filter, { omit: keys.length ? keys : undefined }));
  }
  return (
    <Card>
      <Figures answer={answer} outdated={list.outdated} />
      {cycles.map((part) => (
        <Row
          key={part.cycle}
          tight
          testID="cycle-subtotal"
          label={cycleLabel(part.cycle)}
          captions={[subtotalText(part, exact)]}
          value={<Money variant="body" cents={part.cents} />}
        />
      ))}
      {employers.slice(0, employersShown).map(({ key, name, ...part }) => {
        const included = !omit.includes(key);
        return (
          <Row
            key={key}
            tight
            testID="employer-subtotal"
            role="checkbox"
            aria-checked={included}
            label={name}
            tone={included ? 'text' : 'secondary'}
            captions={[
              dotted(subtotalText(part, exact), included ? 'Tap to leave out' : 'Left out'),
            ]}
            value={<Money variant="body" cents={part.cents} />}
            trailing={included ? 'check' : 'close'}
            onPress={() => toggle(key)}
          />
        );
      })}
      {employers.length > employersShown && (
        <ActionRow
          label={`Show more of the ${employers.length} employers`}
          onPress={() => setEmployersShown(employersShown + 5 * EMPLOYERS_AT_ONCE)}
        />
      )}
      {error && extent ? (
        <ProblemRow error={error} loads={[list]} />
      ) : (
        (answer.canFinish || (busy && extent)) && (
          <LoadAllRow load={list} unread={answer.unread} label="Load all for the exact sum" />
        )
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  figures: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: space.sm,
  },
});
