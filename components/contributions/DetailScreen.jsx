import { openURL } from 'expo-linking';
import { useState } from 'react';
import { countingNote, filingAddress } from '../../lib/finance/filings';
import { dayText, dotted } from '../../lib/format';
import { useKeptContribution } from '../../lib/hooks/useContributions';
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
import { describeRecord, leadsOf, sectionsOf } from './recordWording';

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
