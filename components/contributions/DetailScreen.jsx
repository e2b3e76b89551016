import { compact } from 'es-toolkit';
import { openURL } from 'expo-linking';
import { useState } from 'react';
import { exclusionNote } from '../../lib/finance/counting';
import { ALL_CYCLES } from '../../lib/finance/cycles';
import {
  countingNote,
  electionLabel,
  entityLabel,
  filingAddress,
  filingLineLabel,
  reportLabel,
  typeLabel,
} from '../../lib/finance/filings';
import { readFilter } from '../../lib/finance/filters';
import { dayText, dotted, money } from '../../lib/format';
import { recordPages, useKeptContribution } from '../../lib/hooks/useContributions';
import { useOpenScreen } from '../../lib/hooks/useNavigate';
import { contributionsLink } from '../../lib/navigation/links';
import AppText from '../AppText';
import Button from '../Button';
import Card, { Footnote, Section } from '../Card';
import DeadEnd from '../DeadEnd';
import { ErrorText } from '../Field';
import { LastUpdated, SavedDataBanner } from '../Freshness';
import Money from '../Money';
import Row, { Block } from '../Row';
import Screen from '../Screen';
import Scroller from '../Scroller';
import ShareButton from '../ShareButton';

function placeOf({ city, state }) {
  return (city || state) && `${city ?? 'City not reported'}, ${state ?? 'state not reported'}`;
}

const sectionsOf = (row) => ({
  Contributor: {
    Name: row.contributorName,
    Type: typeLabel(row),
    Employer: row.employer,
    Occupation: row.occupation,
    'City and state': placeOf(row),
  },
  Filing: {
    'Receiving committee': row.committeeName ?? row.committeeId,
    Election: electionLabel(row),
    'Filing report': reportLabel(row),
    'Filing line': filingLineLabel(row),
    'Filed as': compact([entityLabel(row), row.memo && 'Memo']).join(', '),
    'Memo text': row.memoText,
  },
});

/** The lists that a record leads on to. One whose filter could not be applied is left out. */
function leadsOf({ contributorName: contributor, employer, date, cycle }) {
  const leads = [
    contributor && {
      label: 'More from this contributor',
      caption: 'All cycles',
      cycle: ALL_CYCLES,
      texts: { contributor },
    },
    employer && { label: 'More from this employer', caption: employer, cycle, texts: { employer } },
    date && {
      label: 'More from this day',
      caption: dayText(date),
      cycle,
      texts: { from: date, to: date },
    },
  ];
  return compact(leads)
    .map((lead) => ({ ...lead, ...readFilter(lead.texts, lead) }))
    .filter(({ filter }) => filter);
}

const describeRecord = (row) => ({
  lines: [
    `${money(row.cents)} from ${row.contributorName ?? 'a name not reported'} to ${row.committeeName ?? row.committeeId}`,
    dotted(
      row.date && dayText(row.date),
      typeLabel(row),
      electionLabel(row),
      row.employer,
      row.occupation,
      placeOf(row),
    ),
    dotted('One record, exact as filed', reportLabel(row), countingNote(row)),
    !row.counts && dotted('Not counted as a contribution', exclusionNote(row)),
  ],
  pages: filingAddress(row) ? [filingAddress(row)] : recordPages(row),
});

function Fact({ label, text }) {
  return (
    <Block accessible>
      <AppText variant="caption">{label}</AppText>
      <AppText selectable tone={text ? 'text' : 'secondary'}>
        {text || 'Not reported'}
      </AppText>
    </Block>
  );
}

function FilingButton({ address }) {
  const [failed, setFailed] = useState(false);
  return (
    <>
      <Button
        role="link"
        label="View filing"
        onPress={() => openURL(address).catch(() => setFailed(true))}
      />
      {failed && <ErrorText>{`No browser could open ${address}`}</ErrorText>}
    </>
  );
}

export default function DetailScreen({ link: { id, cycle, record } }) {
  const openScreen = useOpenScreen();
  const kept = useKeptContribution(record);
  const list = contributionsLink({ id, cycle });
  if (!kept) {
    return (
      <DeadEnd
        message="A record opens from its candidate's list."
        way={{ label: 'All contributions', href: list }}
      />
    );
  }
  const row = kept.value;
  const address = filingAddress(row);
  const leads = leadsOf(row);
  const [contributor, filing] = Object.entries(sectionsOf(row)).map(([title, facts]) => (
    <Section key={title} title={title}>
      <Card>
        {Object.entries(facts).map(([label, text]) => (
          <Fact key={label} label={label} text={text} />
        ))}
      </Card>
    </Section>
  ));
  return (
    <Screen
      title="Contribution"
      parent={list}
      actions={<ShareButton loads={[kept]} describe={() => describeRecord(row)} />}
    >
      <SavedDataBanner loads={[kept]} />
      <Scroller>
        <Card>
          <Block accessible>
            <AppText variant="caption">{dotted('Amount', countingNote(row))}</AppText>
            <Money variant="headline" cents={row.cents} selectable />
          </Block>
          <Fact label="Date" text={row.date && dayText(row.date)} />
        </Card>
        {!row.counts && (
          <Footnote>
            This record is not in the sums. About the data, in Settings, says which are.
          </Footnote>
        )}
        {contributor}
        {leads.length > 0 && (
          <Card>
            {leads.map((lead) => (
              <Row
                key={lead.label}
                label={lead.label}
                captions={[lead.caption]}
                onPress={() =>
                  openScreen(contributionsLink({ id, cycle: lead.cycle, filter: lead.filter }))
                }
              />
            ))}
          </Card>
        )}
        {filing}
        {address && <FilingButton address={address} />}
        <LastUpdated loads={[kept]} />
      </Scroller>
    </Screen>
  );
}
