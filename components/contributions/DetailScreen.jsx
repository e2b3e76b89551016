import { compact } from 'es-toolkit';
import { openURL } from 'expo-linking';
import { useState } from 'react';
import {
  CATEGORY_LABELS,
  entityLabel,
  filingAddress,
  filingLineLabel,
  reportLabel,
} from '../../lib/finance/filings';
import { contributionsLink } from '../../lib/finance/links';
import { dayText } from '../../lib/format';
import { useKeptContribution } from '../../lib/hooks/useContributions';
import AppText from '../AppText';
import Button from '../Button';
import Card, { Footnote, Section } from '../Card';
import DeadEnd from '../DeadEnd';
import { ErrorText } from '../Field';
import { LastUpdated, SavedDataBanner } from '../Freshness';
import Money from '../Money';
import { Block } from '../Row';
import Screen from '../Screen';
import Scroller from '../Scroller';

const sectionsOf = (row) => ({
  Contributor: {
    Name: row.contributorName,
    Type: CATEGORY_LABELS[row.category],
    Employer: row.employer,
    Occupation: row.occupation,
    'City and state': compact([row.city, row.state]).join(', '),
  },
  Filing: {
    'Receiving committee': row.committeeName ?? row.committeeId,
    'Filing report': reportLabel(row),
    'Filing line': filingLineLabel(row),
    'Filed as': compact([entityLabel(row), row.memo && 'Memo']).join(', '),
    'Memo text': row.memoText,
  },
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

export default function DetailScreen({ link }) {
  const kept = useKeptContribution(link.record);
  const list = contributionsLink({ id: link.id, cycle: link.cycle });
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
  return (
    <Screen title="Contribution" parent={list}>
      <SavedDataBanner loads={[kept]} />
      <Scroller>
        <Card>
          <Block accessible>
            <AppText variant="caption">Amount</AppText>
            <Money variant="headline" cents={row.cents} selectable />
          </Block>
          <Fact label="Date" text={row.date && dayText(row.date)} />
        </Card>
        {!row.counts && (
          <Footnote>
            This record is not in the sums. About the data, in Settings, says which are.
          </Footnote>
        )}
        {Object.entries(sectionsOf(row)).map(([title, facts]) => (
          <Section key={title} title={title}>
            <Card>
              {Object.entries(facts).map(([label, text]) => (
                <Fact key={label} label={label} text={text} />
              ))}
            </Card>
          </Section>
        ))}
        {address && <FilingButton address={address} />}
        <LastUpdated loads={[kept]} />
      </Scroller>
    </Screen>
  );
}
