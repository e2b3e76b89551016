import { setStringAsync } from 'expo-clipboard';
import { openURL } from 'expo-linking';
import { useState } from 'react';
import { KeyboardAvoidingView } from 'react-native';
import { create } from 'zustand';
import { config } from '../../lib/config';
import { feedbackMessage, mailLink, MAX_MESSAGE, messageLength, TOPICS } from '../../lib/feedback';
import { number } from '../../lib/format';
import AppText from '../AppText';
import Button from '../Button';
import Card, { Footnote, Section } from '../Card';
import TextField from '../Field';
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

function AddressCard({ handover }) {
  const [copied, setCopied] = useState(false);
  return (
    <Card>
      <Block role="status">
        <AppText>{HANDOVER[handover]}</AppText>
        <AppText variant="strong" selectable>
          {config.feedbackAddress}
        </AppText>
      </Block>
      <ActionRow
        label={copied ? 'Copied' : 'Copy'}
        onPress={() => setStringAsync(config.feedbackAddress).then(setCopied)}
      />
    </Card>
  );
}

export default function FeedbackScreen() {
  const { topic, message } = useDraft();
  const [problem, setProblem] = useState();
  const [handover, setHandover] = useState();

  function write(text) {
    useDraft.setState({ message: text });
    setProblem(undefined);
  }
  function send() {
    const { data, error } = feedbackMessage.safeParse(message);
    setProblem(error?.issues[0].message);
    if (error) return;
    openURL(mailLink(config.feedbackAddress, topic, data)).then(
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
            onChangeText={write}
          />
          <Footnote>
            {`${number(messageLength(message))} of ${number(MAX_MESSAGE)} characters. Send opens your mail app; this app sends nothing itself.`}
          </Footnote>
          <Button label="Send" onPress={send} />
          {handover && <AddressCard handover={handover} />}
        </Scroller>
      </KeyboardAvoidingView>
    </Screen>
  );
}
