import { omit } from 'es-toolkit';
import { getLocales } from 'expo-localization';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { DEFAULT_FILTER, draftOf, readDraft } from '../../lib/finance/filters';
import Button from '../Button';
import Scroller from '../Scroller';
import Sheet from '../Sheet';
import FilterFields from './FilterFields';

/** Edits a draft of the filter. Nothing changes, and nothing is requested, until Apply passes. */
export default function FiltersSheet({ filter, cycle, onApply, onClose }) {
  const [draft, setDraft] = useState(() => draftOf(filter));
  const [errors, setErrors] = useState({});
  const [refusals, setRefusals] = useState(0);
  const [resets, setResets] = useState(0);

  function edit(field, value) {
    if (value === draft[field]) return;
    setDraft((current) => ({ ...current, [field]: value }));
    setErrors((current) => omit(current, [field]));
  }
  function apply() {
    const result = readDraft(draft, { cycle, decimalMark: getLocales()[0].decimalSeparator });
    if (result.filter) {
      onApply(result.filter);
      return;
    }
    setErrors(result.errors);
    setRefusals(refusals + 1);
  }
  function reset() {
    setDraft(draftOf(DEFAULT_FILTER));
    setErrors({});
    setResets(resets + 1);
  }

  const footer = (
    <>
      <Button kind="outlined" label="Reset" onPress={reset} />
      <Button testID="filters-apply" label="Apply" style={styles.apply} onPress={apply} />
    </>
  );
  return (
    <Sheet title="Filters" onClose={onClose} footer={footer}>
      <Scroller key={resets}>
        <FilterFields {...{ draft, errors, refusals, cycle }} onEdit={edit} onSubmit={apply} />
      </Scroller>
    </Sheet>
  );
}

const styles = StyleSheet.create({ apply: { flexGrow: 1 } });
