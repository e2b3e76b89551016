import { counted } from '../lib/format';
import { ActionRow, NoteRow } from './Row';

/** "Load all", and while it runs its progress and a way to stop. `unread` rows remain. */
export default function LoadAllRow({ load, unread, label }) {
  if (load.busy && load.extent === 'all') {
    return (
      <>
        <NoteRow busy>{`Loading… ${counted(unread, 'record')} to go`}</NoteRow>
        <ActionRow key="stop" label="Stop" onPress={load.stop} />
      </>
    );
  }
  return <ActionRow key="start" label={label} onPress={load.loadAll} />;
}
