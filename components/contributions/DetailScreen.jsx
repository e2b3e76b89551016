import { useState } from 'react';
import { openAddress } from '../../lib/device/otherApps';
import { countingNote, filingAddress } from '../../lib/finance/filings';
import { dotted } from '../../lib/format';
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
import {
  describeRecord,
  footnoteOn,
  leadingFacts,
  leadsOf,
  sectionsOf,
  titleOf,
} from './recordWording';

function Fact({ label, text, note }) {
  return (
    <Block accessible>
      <AppText variant="caption">{label}</AppText>
      <AppText selectable tone={text ? 'text' : 'secondary'}>
        {text || 'Not reported'}
      </AppText>
      {note && <AppText variant="caption">{note}</AppText>}
    </Block>
  );
}

const factRow = (fact) => <Fact key={fact.label} {...fact} />;

function FilingButton({ address }) {
  const [failed, setFailed] = useState(false);
  return (
    <>
      <Button
        role="link"
        label="View filing"
        onPress={() => openAddress(address).catch(() => setFailed(true))}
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
      <Card>{facts.map(factRow)}</Card>
    </Section>
  ));
  return (
    <Screen
      title={titleOf(row)}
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
          {leadingFacts(row).map(factRow)}
        </Card>
        {footnoteOn(row) && <Footnote>{footnoteOn(row)}</Footnote>}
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
