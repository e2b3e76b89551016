import { setStringAsync } from 'expo-clipboard';
import { useState } from 'react';
import { KeyboardAvoidingView } from 'react-native';
import { create } from 'zustand';
import { config } from '../../lib/config';
import { openAddress } from '../../lib/device/otherApps';
import { feedbackMessage, mailLink, MAX_MESSAGE, messageLength, TOPICS } from '../../lib/feedback';
import { number } from '../../lib/format';
import { useAnnouncement } from '../../lib/hooks/useAnnouncement';
import AppText from '../AppText';
import Button from '../Button';
import Card, { Footnote, Section } from '../Card';
import TextField, { Field } from '../Field';
import { ActionRow, Block } from '../Row';
import Screen from '../Screen';
import Scroller from '../Scroller';
import Segments from '../Segments';

// Kept outside the screen, so that going back does not lose what was typed.
const useDraft = create(() => ({ topic: 'Question', message: '' }));

const HANDOVER = {
  failed: 'No mail app could be opened. Send your message to this address:',
  // Some systems report success even when no mail account is set up.
  opened: 'If your mail app did not open, send your message to this address:',
};

/** It scrolls into sight at each Send, since on a small screen it begins below the fold. */
function AddressCard({ handover, sends }) {
  const [copied, setCopied] = useState();
  const copy = () => setStringAsync(config.feedbackAddress).then(setCopied, () => setCopied(false));
  useAnnouncement(copied ? 'Copied' : `${HANDOVER[handover]} ${config.feedbackAddress}`, sends);
  return (
    <Field
      attention={`${sends} ${copied}`}
      error={copied === false && 'The address couldn’t be copied. Select it, or write it down.'}
    >
      <Card>
        <Block role="status">
          <AppText>{HANDOVER[handover]}</AppText>
          <AppText variant="strong" selectable>
            {config.feedbackAddress}
          </AppText>
        </Block>
        <ActionRow label={copied ? 'Copied' : 'Copy'} onPress={copy} />
      </Card>
    </Field>
  );
}

export default function FeedbackScreen() {
  const { topic, message } = useDraft();
  const [problem, setProblem] = useState();
  const [handover, setHandover] = useState();
  const [sends, setSends] = useState(0);

  function write(text) {
    useDraft.setState({ message: text });
    setProblem(undefined);
  }
  function send() {
    const { data, error } = feedbackMessage.safeParse(message);
    setProblem(error?.issues[0].message);
    setSends(sends + 1);
    if (error) return;
    openAddress(mailLink(config.feedbackAddress, topic, data)).then(
      () => setHandover('opened'),
      () => setHandover('failed'),
    );
  }

  return (
    <Screen title="Feedback" parent="/settings">
      <KeyboardAvoidingView behavior="padding" style={{ flex: 1 }}>
        <Scroller>
          <Section title="Topic">
            <Segments
              label="Topic"
              options={TOPICS}
              value={topic}
              onChange={(chosen) => useDraft.setState({ topic: chosen })}
            />
          </Section>
          <TextField
            label="Message"
            multiline
            autoCorrect
            value={message}
            error={problem}
            refusals={sends}
            onChangeText={write}
          />
          <Footnote>
            {`${number(messageLength(message))} of ${number(MAX_MESSAGE)} characters. Send opens your mail app; this app sends nothing itself.`}
          </Footnote>
          <Button label="Send" onPress={send} />
          {handover && !problem && <AddressCard {...{ handover, sends }} />}
        </Scroller>
      </KeyboardAvoidingView>
    </Screen>
  );
}
