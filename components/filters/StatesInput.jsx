import { xor } from 'es-toolkit';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { FIELDS } from '../../lib/finance/filterFields';
import { outsideOf } from '../../lib/finance/filterValues';
import { ADDRESSES, isStateCode } from '../../lib/finance/places';
import Button from '../Button';
import { Footnote } from '../Card';
import Chip, { ChipGroup } from '../Chip';
import { PickerChip, PickerSheet, placeFinder } from '../Picker';
import { NO_STATE_NOTE } from '../wording';

/** Any number of states, or everywhere outside one. `value` is as in a link: "OH,PA" or "-OH". */
export default function StatesInput({ label, value, home, onChange }) {
  const [open, setOpen] = useState(false);
  const close = () => setOpen(false);
  const codes = value ? value.split(',') : [];
  const leftOut = outsideOf(codes) ?? (isStateCode(home) && home);
  const chosen = outsideOf(codes) ? [] : codes;
  return (
    <>
      <ChipGroup aria-label="Contributor state">
        <PickerChip
          title={label}
          valueLabel={chosen.length ? FIELDS.state.chip(chosen) : undefined}
          open={open}
          onPress={() => setOpen(true)}
        />
        {leftOut && (
          <Chip
            label={FIELDS.state.chip([`-${leftOut}`])}
            selected={Boolean(outsideOf(codes))}
            onPress={() => onChange(outsideOf(codes) ? '' : `-${leftOut}`)}
          />
        )}
      </ChipGroup>
      {outsideOf(codes) && <Footnote>{NO_STATE_NOTE}</Footnote>}
      {open && (
        <PickerSheet
          title={label}
          chosen={chosen}
          findOptions={placeFinder(ADDRESSES)}
          footer={<Button label="Done" style={styles.done} onPress={close} />}
          onPick={(code) => onChange(code ? xor(chosen, [code]).join() : '')}
          onClose={close}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({ done: { flexGrow: 1 } });
