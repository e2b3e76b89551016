import { StyleSheet, View } from 'react-native';
import { scaledWidth } from '../../lib/device/platform';
import { cycleDays, cycleLabel } from '../../lib/finance/cycles';
import { SORTS } from '../../lib/finance/filters';
import { space } from '../../lib/theme';
import { Footnote, Section } from '../Card';
import Chip, { ChipGroup } from '../Chip';
import TextField, { Field } from '../Field';
import { StatePicker } from '../Picker';
import DateInput from './DateInput';

const TOP_TO_BOTTOM = ['min', 'max', 'from', 'to', 'name', 'employer', 'occupation'];

export default function FilterFields({ draft, errors, refusals, cycle, onEdit, onSubmit }) {
  // Each refused Apply brings the first mistake into sight.
  const firstMistake = TOP_TO_BOTTOM.find((field) => errors[field]);
  const status = (field) => ({
    error: errors[field],
    attention: field === firstMistake && refusals,
  });
  // Two fields share a line until the text grows too large for that.
  const half = { flexGrow: 1, flexShrink: 1, flexBasis: scaledWidth(150) };

  const textField = (field, label, props) => (
    <TextField
      testID={`filter-${field}`}
      label={label}
      value={draft[field]}
      returnKeyType="done"
      onChangeText={(text) => onEdit(field, text)}
      onSubmitEditing={onSubmit}
      {...status(field)}
      {...props}
    />
  );
  const dateField = (field, label, suggestion) => (
    <Field label={label} style={half} {...status(field)}>
      <DateInput
        {...{ label, suggestion }}
        {...cycleDays(cycle)}
        value={draft[field]}
        invalid={Boolean(errors[field])}
        onChange={(day) => onEdit(field, day)}
      />
    </Field>
  );

  return (
    <>
      <View style={styles.pair}>
        {textField('min', 'Min amount', { inputMode: 'decimal', placeholder: '$100', style: half })}
        {textField('max', 'Max amount', {
          inputMode: 'decimal',
          placeholder: 'No limit',
          style: half,
        })}
      </View>
      <View style={styles.pair}>
        {dateField('from', 'From date', draft.to)}
        {dateField('to', 'To date', draft.from)}
      </View>
      <Footnote>{`Both ends of each range are included. Dates are within ${cycleLabel(cycle)}.`}</Footnote>
      <Section title="Contributor">
        {draft.contributor !== '' && !draft.name.trim() && (
          <ChipGroup aria-label="Exact name">
            <Chip
              tinted
              icon="close"
              label={draft.contributor}
              aria-label={`Remove ${draft.contributor}`}
              onPress={() => onEdit('contributor', '')}
            />
          </ChipGroup>
        )}
        {textField('name', 'Name')}
        {textField('employer', 'Employer')}
        {textField('occupation', 'Occupation')}
        <Footnote>
          These match the beginnings of words: “micro” finds MICROSOFT and MICRON, but “soft” finds
          neither.
        </Footnote>
        <ChipGroup aria-label="Contributor state">
          <StatePicker
            value={draft.state || undefined}
            onChange={(code) => onEdit('state', code ?? '')}
          />
        </ChipGroup>
      </Section>
      <Section title="Sort">
        <ChipGroup aria-label="Sort">
          {Object.entries(SORTS).map(([sort, label]) => (
            <Chip
              key={sort}
              label={label}
              selected={draft.sort === sort}
              onPress={() => onEdit('sort', sort)}
            />
          ))}
        </ChipGroup>
      </Section>
    </>
  );
}

const styles = StyleSheet.create({
  pair: { flexDirection: 'row', flexWrap: 'wrap', gap: space.md },
});
