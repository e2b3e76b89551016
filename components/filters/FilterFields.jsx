import { compact, mapValues, union } from 'es-toolkit';
import { StyleSheet, View } from 'react-native';
import { NUMBER_PAD, scaledWidth } from '../../lib/device/platform';
import { cycleDays } from '../../lib/finance/cycles';
import { FIELDS } from '../../lib/finance/filterFields';
import { limitsTotals } from '../../lib/finance/filters';
import { space } from '../../lib/theme';
import { Footnote, Section } from '../Card';
import Chip, { ChipGroup, ChipStrip, RemovableChip } from '../Chip';
import TextField, { Field } from '../Field';
import DateInput from './DateInput';
import { AMOUNT_PRESETS, datePresets } from './presets';
import StatesInput from './StatesInput';

/** The sheet's sections, by the `section` that a field names. Those with presets are ranges. */
const SECTIONS = {
  Contributor: {
    note: () => 'Words match by their beginnings: “micro” finds MICROSOFT, but “soft” does not.',
  },
  Amount: {
    presets: () => AMOUNT_PRESETS,
    note: (filter) => limitsTotals(filter) && 'These apply to each contributor’s total.',
  },
  Sort: {},
  Date: { presets: datePresets, note: () => 'Both ends of a range are included.' },
  Election: {},
  Place: {},
  Show: {
    note: () =>
      'Money passed on by others, transfers and the candidate’s own money each have their own sum.',
  },
};

// Two fields share a line until the text grows too large for that.
const half = () => ({ flexGrow: 1, flexShrink: 1, flexBasis: scaledWidth(150) });

function TextInput({ name, field, value, status, onChange, onSubmit }) {
  return (
    <TextField
      testID={`filter-${name}`}
      label={field.label}
      placeholder={field.placeholder}
      value={value}
      returnKeyType="done"
      onChangeText={onChange}
      onSubmitEditing={onSubmit}
      {...status}
      {...(field.input === 'amount' && { ...NUMBER_PAD, style: half() })}
    />
  );
}

/** One of a few options. A value that came from a link or a group joins them. */
function ChoiceInput({ field, value, onChange }) {
  const chosen = value || field.usual;
  return (
    <ChipGroup aria-label={field.label}>
      {union(Object.keys(field.options), compact([chosen])).map((option) => (
        <Chip
          key={option}
          label={field.chip(option)}
          selected={option === chosen}
          onPress={() => onChange(option === chosen && !field.usual ? '' : option)}
        />
      ))}
    </ChipGroup>
  );
}

/** The control for each kind of `input`. */
const INPUTS = {
  text: TextInput,
  amount: TextInput,
  states: ({ field, value, home, onChange }) => (
    <StatesInput label={field.label} {...{ value, home, onChange }} />
  ),
  choice: ChoiceInput,
  day: ({ field: { label }, value, status, draft, cycle, rewrites, onChange }) => (
    <Field label={label} style={half()} {...status}>
      <DateInput
        key={rewrites}
        {...{ label, value, onChange }}
        {...cycleDays(cycle)}
        suggestion={draft.from || draft.to}
        invalid={Boolean(status.error)}
      />
    </Field>
  ),
  removable: ({ field, value, onChange }) =>
    value !== '' && (
      <ChipGroup>
        <RemovableChip label={field.chip(field.read().parse(value))} onPress={() => onChange('')} />
      </ChipGroup>
    ),
};

function Presets({ title, presets, draft, onRewrite }) {
  if (!presets.length) return null;
  return (
    <ChipStrip aria-label={`${title} presets`}>
      {presets.map(({ label, texts }) => {
        const selected = Object.entries(texts).every(([name, text]) => draft[name] === text);
        return (
          <Chip
            key={label}
            {...{ label, selected }}
            onPress={() => onRewrite(selected ? mapValues(texts, () => '') : texts)}
          />
        );
      })}
    </ChipStrip>
  );
}

export default function FilterFields({ errors, refusals, onEdit, onRewrite, ...shared }) {
  const { draft, filter, cycle } = shared;
  // Each refused Apply brings the first mistake into sight.
  const firstMistake = Object.keys(FIELDS).find((name) => errors[name]);

  function input([name, field]) {
    const Input = INPUTS[field.input];
    const status = { error: errors[name], refusals, attention: name === firstMistake && refusals };
    return (
      <Input
        key={name}
        {...shared}
        {...{ name, field, status }}
        value={draft[name]}
        onChange={(text) => onEdit({ [name]: text })}
      />
    );
  }

  return Object.entries(SECTIONS).map(([title, { presets, note }]) => {
    const inputs = Object.entries(FIELDS)
      .filter(([, field]) => field.section === title)
      .map(input);
    return (
      <Section key={title} title={title}>
        {presets ? <View style={styles.pair}>{inputs}</View> : inputs}
        {presets && <Presets {...{ title, draft, onRewrite }} presets={presets(cycle)} />}
        {note?.(filter) && <Footnote>{note(filter)}</Footnote>}
      </Section>
    );
  });
}

const styles = StyleSheet.create({
  pair: { flexDirection: 'row', flexWrap: 'wrap', gap: space.md },
});
