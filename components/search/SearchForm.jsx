import { rangeRight } from 'es-toolkit';
import { memo } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { OFFICES, PARTY_CODES } from '../../lib/finance/candidates';
import { currentCycle, FIRST_CYCLE } from '../../lib/finance/cycles';
import { districtLabel, districtsOf } from '../../lib/finance/places';
import { editSearch, submitSearch, useSearchForm } from '../../lib/hooks/useSearch';
import { space } from '../../lib/theme';
import Button from '../Button';
import Chip, { ChipGroup } from '../Chip';
import TextField, { ErrorText } from '../Field';
import Picker, { StatePicker } from '../Picker';

const optionsOf = (values, labelOf = String) =>
  values.map((value) => ({ value, label: labelOf(value) }));

function SearchForm() {
  const { form, problem } = useSearchForm();
  const { text, office, state, district, party, year } = form;
  function submit() {
    Keyboard.dismiss();
    submitSearch(form);
  }
  return (
    <View style={styles.form}>
      <TextField
        testID="search-input"
        aria-label="Candidate name"
        placeholder="Candidate name"
        returnKeyType="search"
        clearButtonMode="while-editing"
        value={text}
        onChangeText={(typed) => editSearch({ text: typed })}
        onSubmitEditing={submit}
      />
      <ErrorText>{problem}</ErrorText>
      <ChipGroup aria-label="Office">
        {Object.entries(OFFICES).map(([code, label]) => (
          <Chip
            key={code}
            label={label}
            selected={office === code}
            onPress={() => editSearch({ office: office === code ? undefined : code })}
          />
        ))}
      </ChipGroup>
      <ChipGroup aria-label="More filters">
        {office !== 'P' && (
          <StatePicker
            value={state}
            onChange={(code) => editSearch({ state: code, district: undefined })}
          />
        )}
        {office === 'H' && state && (
          <Picker
            title="District"
            value={district}
            valueLabel={district && districtLabel(district)}
            options={optionsOf(districtsOf(state), districtLabel)}
            onChange={(picked) => editSearch({ district: picked })}
          />
        )}
        <Picker
          title="Party"
          value={party}
          options={optionsOf(Object.keys(PARTY_CODES))}
          onChange={(picked) => editSearch({ party: picked })}
        />
        <Picker
          title="Year"
          value={year}
          options={optionsOf(rangeRight(FIRST_CYCLE, currentCycle() + 2, 2))}
          onChange={(picked) => editSearch({ year: picked })}
        />
      </ChipGroup>
      <Button label="Search" icon="search" onPress={submit} />
    </View>
  );
}

// It sits in the results' header, which is drawn again for every page.
export default memo(SearchForm);

const styles = StyleSheet.create({ form: { gap: space.sm, paddingBottom: space.sm } });
