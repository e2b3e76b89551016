import { compact, rangeRight, sortBy } from 'es-toolkit';
import { Keyboard, StyleSheet, View } from 'react-native';
import { scaledWidth } from '../../lib/device/platform';
import { OFFICES, PARTY_CODES } from '../../lib/finance/candidates';
import { FIRST_CYCLE, furthestElection } from '../../lib/finance/cycles';
import { districtLabel, districtsOf, stateName, STATES } from '../../lib/finance/places';
import { chooseChips, submitSearch, typeSearch, useSearchState } from '../../lib/hooks/useSearch';
import { space } from '../../lib/theme';
import Button from '../Button';
import Chip, { ChipGroup, ChipStrip } from '../Chip';
import TextField, { ErrorText } from '../Field';
import Picker, { optionsOf, placeFinder } from '../Picker';

/** Every chip of the form. Each is keyed by its field, or by its office's code. */
function chipsFor({ office, state, district, party, year }) {
  const picker = (field, title, value, props) => (
    <Picker
      key={field}
      {...{ title, value }}
      onChange={(picked) => chooseChips({ [field]: picked })}
      {...props}
    />
  );
  return compact([
    ...Object.entries(OFFICES).map(([code, label]) => (
      <Chip
        key={code}
        label={label}
        selected={office === code}
        onPress={() => chooseChips({ office: office === code ? undefined : code })}
      />
    )),
    office !== 'P' &&
      picker('state', 'State', state, {
        labelOf: stateName,
        findOptions: placeFinder(STATES),
      }),
    office === 'H' &&
      state &&
      picker('district', 'District', district, {
        labelOf: districtLabel,
        options: optionsOf(districtsOf(state), districtLabel),
      }),
    picker('party', 'Party', party, { options: optionsOf(Object.keys(PARTY_CODES)) }),
    picker('year', 'Year', year, {
      options: optionsOf(rangeRight(FIRST_CYCLE, furthestElection() + 2, 2)),
    }),
  ]);
}

export default function SearchForm() {
  const form = useSearchState('form');
  const submitted = useSearchState('submitted');
  const chosenThen = useSearchState('chosenThen');
  const problem = useSearchState('problem');
  const refusals = useSearchState('refusals');
  function submit() {
    Keyboard.dismiss();
    submitSearch();
  }
  const chips = chipsFor(form);
  const isIdleIn =
    (search) =>
    ({ key }) =>
      !search[key] && search.office !== key;
  return (
    <View style={styles.form}>
      <View style={styles.line}>
        <TextField
          testID="search-input"
          aria-label="Name, place or ZIP code"
          placeholder="Name, place or ZIP code"
          returnKeyType="search"
          clearButtonMode="while-editing"
          style={[styles.box, { flexBasis: scaledWidth(190) }]}
          value={form.text}
          onChangeText={typeSearch}
          onSubmitEditing={submit}
        />
        <Button label="Search" sizeLimit={18} onPress={submit} />
      </View>
      <ErrorText occasion={refusals}>{problem}</ErrorText>
      {submitted ? (
        // Results come first now, so the chips take one line, with those in force at its start.
        <ChipStrip key={JSON.stringify(submitted)} aria-label="Filters">
          {sortBy(chips, [submitted, chosenThen].map(isIdleIn))}
        </ChipStrip>
      ) : (
        <ChipGroup aria-label="Filters">{chips}</ChipGroup>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  form: { gap: space.sm },
  line: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  box: { flexGrow: 1, flexShrink: 1 },
});
