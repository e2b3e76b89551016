import { StyleSheet } from 'react-native';
import AppText from './AppText';
import Button from './Button';
import Scroller from './Scroller';
import Sheet from './Sheet';

/** Asks before something that cannot be undone. */
export default function ConfirmSheet({ title, action, onConfirm, onClose, children }) {
  function confirm() {
    onConfirm();
    onClose();
  }
  const footer = (
    <>
      <Button kind="outlined" label="Cancel" style={styles.choice} onPress={onClose} />
      <Button kind="destructive" label={action} style={styles.choice} onPress={confirm} />
    </>
  );
  return (
    <Sheet {...{ title, footer, onClose }}>
      <Scroller>
        <AppText>{children}</AppText>
      </Scroller>
    </Sheet>
  );
}

const styles = StyleSheet.create({ choice: { flexGrow: 1 } });
