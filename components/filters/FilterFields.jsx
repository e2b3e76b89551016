import { mapValues } from 'es-toolkit';
import { StyleSheet, View } from 'react-native';
import { NUMBER_PAD, scaledWidth } from '../../lib/device/platform';
import { cycleDays } from '../../lib/finance/cycles';
import { FIELDS } from '../../lib/finance/filterFields';
import { space } from '../../lib/theme';
import { Footnote, Section } from '../Card';
import Chip, { ChipGroup, ChipStrip, RemovableChip } from '../Chip';
import TextField, { Field } from '../Field';
import DateInput from './DateInput';
import { AMOUNT_PRESETS, datePresets } from './presets';
import StatesInput from './StatesInput';

/** The sheet's sections, by the `section` that a field names. Those with presets are ranges. */
const SECTIONS = {
  Sort: {},
  Amount: { presets: () => AMOUNT_PRESETS },
  Date: { presets: datePresets, note: 'Both ends of each range are included.' },
  Place: {},
  Contributor: {
    note: 'These match the beginnings of words: “micro” finds MICROSOFT and MICRON, but “soft” finds neither.',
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

/** The control for each kind of `input`. */
const INPUTS = {
  text: TextInput,
  amount: TextInput,
  states: ({ field, value, home, onChange }) => (
    <StatesInput label={field.label} {...{ value, home, onChange }} />
  ),
  choice: ({ field, value, onChange }) => (
    <ChipGroup aria-label={field.label}>
      {Object.entries(field.options).map(([option, label]) => (
        <Chip
          key={option}
          label={label}
          selected={option === (value || field.usual)}
          onPress={() => onChange(option)}
        />
      ))}
    </ChipGroup>
  ),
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
  const { draft, cycle } = shared;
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
        {note && <Footnote>{note}</Footnote>}
      </Section>
    );
  });
}

const styles = StyleSheet.create({
  pair: { flexDirection: 'row', flexWrap: 'wrap', gap: space.md },
});
