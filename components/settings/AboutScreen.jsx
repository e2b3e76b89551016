import { useState } from 'react';
import { config } from '../../lib/config';
import { openAddress } from '../../lib/device/otherApps';
import AppText from '../AppText';
import Card, { Section } from '../Card';
import { Field } from '../Field';
import { ActionRow, Block } from '../Row';
import Screen from '../Screen';
import Scroller from '../Scroller';
import { CORPORATE_NOTE } from '../wording';

const TOPICS = {
  Source: [
    'Every figure comes from the Federal Election Commission’s OpenFEC API, and text is shown as filed. This app is not affiliated with the commission.',
  ],
  'What is covered': [
    'Records of $100 or more, for candidates for President, Senate and House, in two-year cycles.',
    'Campaigns need not itemize people who give $200 or less in all, so many smaller contributions have no record.',
    'A candidate’s total is all that the campaign reported raising, with loans and transfers. A committee that two candidates share shows in full for each.',
    'Records can lag a campaign’s reported totals by days or weeks.',
    'Outside spending, such as by super PACs, is not included.',
  ],
  'What counts in sums': [
    'Contributions count, and so does each contributor’s share of a transfer, such as from a joint fundraiser.',
    'Corrections and refunds of $100 or more change sums, but not the number of contributions. A refund counts in the cycle in which it was paid. A campaign’s reported totals are before refunds.',
    'Other memo entries, transfers, loans, offsets and other receipts do not count. Nor do records in the name of ActBlue or WinRed, which pass on money that is recorded under its contributor. Nor does what a campaign raised after it became a PAC. Filters can show all of these.',
    CORPORATE_NOTE,
  ],
  'Who is one contributor': [
    'Records with the same name are one contributor, so namesakes can share an entry. Other spellings are joined when a committee’s FEC id, or a person’s name and ZIP code, agree. A contributor’s list names each spelling and state, and any can be left out.',
  ],
  'Using it': [
    'Federal law bars selling contributor information, or using it to solicit contributions or for any commercial purpose.',
  ],
};

const PRIVACY =
  'This app collects nothing. It has no account, ads or analytics. Your searches and filters reach the FEC’s servers, as any request does. Your history stays on this device.';

function Privacy() {
  const [failures, setFailures] = useState(0);
  const openPolicy = () =>
    openAddress(config.privacyUrl).then(
      () => setFailures(0),
      () => setFailures(failures + 1),
    );
  return (
    <Field
      attention={failures}
      refusals={failures}
      error={failures > 0 && `No browser could open ${config.privacyUrl}`}
    >
      <Card>
        <Block>
          <AppText selectable>{PRIVACY}</AppText>
        </Block>
        {config.privacyUrl && <ActionRow role="link" label="Privacy policy" onPress={openPolicy} />}
      </Card>
    </Field>
  );
}

export default function AboutScreen() {
  return (
    <Screen title="About the data" parent="/settings">
      <Scroller>
        {Object.entries(TOPICS).map(([title, paragraphs]) => (
          <Section key={title} title={title}>
            <Card>
              {paragraphs.map((paragraph) => (
                <Block key={paragraph}>
                  <AppText selectable>{paragraph}</AppText>
                </Block>
              ))}
            </Card>
          </Section>
        ))}
        <Section title="Privacy">
          <Privacy />
        </Section>
      </Scroller>
    </Screen>
  );
}
