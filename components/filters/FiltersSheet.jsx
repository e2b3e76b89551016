import { pickBy } from 'es-toolkit';
import { getLocales } from 'expo-localization';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { dismissedDraft, readDraft } from '../../lib/finance/filterDraft';
import { textsOf } from '../../lib/finance/filters';
import { dotted } from '../../lib/format';
import Button from '../Button';
import Scroller from '../Scroller';
import Sheet from '../Sheet';
import FilterFields from './FilterFields';

/**
 * Edits a draft of the filter. Nothing changes, and nothing is requested, until Apply passes. It
 * stays mounted while closed, so that a dismissed draft is offered again. `titleOf` says what a
 * filter would list, if the device knows.
 */
export default function FiltersSheet({ open, filter, cycle, home, titleOf, onApply, onClose }) {
  const [draft, setDraft] = useState(() => textsOf(filter));
  const [refused, setRefused] = useState({ errors: {}, times: 0 });
  const [rewrites, setRewrites] = useState(0);
  if (!open) return null;

  const read = readDraft(draft, filter, { cycle, decimalMark: getLocales()[0].decimalSeparator });
  // A refusal's message goes once it is no longer true, and no new one comes while typing.
  const errors = pickBy(refused.errors, (message, name) => message === read.errors?.[name]);

  const edit = (changes) => setDraft((current) => ({ ...current, ...changes }));
  function rewrite(changes) {
    edit(changes);
    setRewrites(rewrites + 1);
  }
  function apply() {
    if (!read.filter) return setRefused({ errors: read.errors, times: refused.times + 1 });
    setDraft(textsOf(read.filter));
    return onApply(read.filter);
  }
  function dismiss() {
    setDraft(dismissedDraft(draft, filter));
    onClose();
  }

  const footer = (
    <>
      <Button kind="outlined" label="Reset" onPress={() => rewrite(textsOf({}))} />
      <Button
        testID="filters-apply"
        label={dotted('Apply', read.filter && titleOf(read.filter))}
        style={styles.apply}
        onPress={apply}
      />
    </>
  );
  return (
    <Sheet title="Filters" onClose={dismiss} footer={footer}>
      <Scroller>
        <FilterFields
          {...{ draft, filter, errors, cycle, home, rewrites }}
          refusals={refused.times}
          onEdit={edit}
          onRewrite={rewrite}
          onSubmit={apply}
        />
      </Scroller>
    </Sheet>
  );
}

const styles = StyleSheet.create({ apply: { flexGrow: 1, flexShrink: 1 } });
