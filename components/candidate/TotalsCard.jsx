import { useState } from 'react';
import { noReportsText } from '../../lib/finance/cycles';
import { recordedShares, reportedShares } from '../../lib/finance/totals';
import { number, roundMoney, spoken } from '../../lib/format';
import Card from '../Card';
import Money from '../Money';
import ProblemRow, { firstError } from '../Problem';
import Row, { NoteRow } from '../Row';
import CyclesSheet from './CyclesSheet';
import {
  countText,
  lentText,
  listNotices,
  otherSourcesOf,
  SOURCE_LABELS,
  SUMS,
  sumsOf,
} from './figures';
import FiguresSheet from './FiguresSheet';
import Headline from './Headline';

function SourceRow({ source, cents, captions, ...props }) {
  const label = SOURCE_LABELS[source];
  const isKnown = cents !== undefined;
  return (
    <Row
      tight
      testID="source-row"
      icon={source}
      iconTone={source}
      label={label}
      value={isKnown && <Money round cents={cents} />}
      captions={captions}
      aria-label={spoken(label, isKnown && roundMoney(cents), ...captions)}
      {...props}
    />
  );
}

/** `onOpen` takes a list's filter, and `onOpenCandidate` another candidate's id. */
export default function TotalsCard({
  campaign,
  election,
  records,
  noReports,
  loads,
  onOpen,
  onOpenCandidate,
  onChooseCycle,
}) {
  const [sheet, setSheet] = useState();
  const { cycle, cycles, reported, totalsLoads, committeeLoads } = campaign;
  const summary = records.value;
  const recordsError = firstError([...committeeLoads, records]);
  const notices = listNotices(campaign).map(({ text, otherId }) => (
    <Row
      key={text}
      tight
      label={text}
      labelVariant="caption"
      tone="warning"
      onPress={otherId && (() => onOpenCandidate(otherId))}
    />
  ));

  if (noReports || !(reported || (summary && totalsLoads.every(({ value }) => value)))) {
    const error = firstError(totalsLoads) ?? recordsError;
    return (
      <Card testID="totals-card">
        {error ? (
          <ProblemRow {...{ error, loads }} />
        ) : (
          <NoteRow busy={!noReports}>
            {noReports ? noReportsText(cycle) : 'Loading totals…'}
          </NoteRow>
        )}
        {notices}
      </Card>
    );
  }

  const sums = sumsOf(reported, summary);
  function countOf(type) {
    const held = summary?.categories[type];
    // Readers expect companies' PACs here, and would take a small sum to mean that there are none.
    if (type === 'corporate' && sums.corporate?.partial === false && sums.pac?.cents > 0)
      return `${number(held.count)} listed · Company PACs are under PAC`;
    if (held?.exact || held?.count)
      return countText(sums[type], held, reported?.transfers && held.transferred);
    if (summary) return 'None in the records loaded so far';
    return recordsError ? 'Records not loaded' : 'Counting records…';
  }
  const otherRows = {
    own: { captions: [lentText(reported)], onPress: () => onOpen({ records: 'own' }) },
    transfers: { captions: [], onPress: () => onOpen({ records: 'transfers' }) },
    other: {
      captions: ['Parties, other loans, interest and more'],
      trailing: 'info',
      onPress: () => setSheet('figures'),
    },
  };
  const close = () => setSheet(undefined);
  const afterClosing = (act) => (choice) => {
    close();
    act(choice);
  };
  return (
    <>
      <Card testID="totals-card">
        <Headline
          {...{ cycle, reported, election }}
          shares={
            reported
              ? reportedShares(reported, sums.corporate?.cents)
              : recordedShares(summary.categories)
          }
          onExplain={() => setSheet('figures')}
          onCompare={reported && cycles.length > 1 && (() => setSheet('cycles'))}
        />
        {notices}
        {SUMS.map((type) => (
          <SourceRow
            key={type}
            source={type}
            cents={sums[type]?.cents}
            captions={[countOf(type)]}
            onPress={() => onOpen({ type })}
          />
        ))}
        {otherSourcesOf(reported).map(([source, cents]) => (
          <SourceRow key={source} {...{ source, cents }} {...otherRows[source]} />
        ))}
      </Card>
      {sheet === 'figures' && (
        <FiguresSheet {...{ campaign, sums }} onOpen={afterClosing(onOpen)} onClose={close} />
      )}
      {sheet === 'cycles' && (
        <CyclesSheet campaign={campaign} onChoose={afterClosing(onChooseCycle)} onClose={close} />
      )}
    </>
  );
}
