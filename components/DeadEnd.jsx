import { useRouter } from 'expo-router';
import Button from './Button';
import Card from './Card';
import { NoteRow } from './Row';
import Screen from './Screen';
import Scroller from './Scroller';

/** A screen for a link that leads nowhere, with a way on. */
export default function DeadEnd({ message, way = { label: 'Go to Search', href: '/' } }) {
  const router = useRouter();
  return (
    <Screen title="Can't open this" parent={way.href}>
      <Scroller>
        <Card>
          <NoteRow>{message}</NoteRow>
        </Card>
        <Button label={way.label} onPress={() => router.dismissTo(way.href)} />
      </Scroller>
    </Screen>
  );
}
