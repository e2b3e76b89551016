import { activeFields, SORTS, withoutField } from '../../lib/finance/filters';
import { stateName } from '../../lib/finance/places';
import { dayText, money } from '../../lib/format';
import Chip, { ChipGroup } from '../Chip';

const LABELS = {
  contributor: (name) => `Contributor: ${name}`,
  name: (text) => `Name: ${text}`,
  employer: (text) => `Employer: ${text}`,
  occupation: (text) => `Occupation: ${text}`,
  minCents: (cents) => `Min ${money(cents)}`,
  maxCents: (cents) => `Max ${money(cents)}`,
  from: (day) => `From ${dayText(day)}`,
  to: (day) => `To ${dayText(day)}`,
  state: stateName,
  sort: (sort) => SORTS[sort],
};

export default function FilterChips({ filter, onChange }) {
  const active = activeFields(filter);
  if (!active.length) return null;
  return (
    <ChipGroup aria-label="Active filters">
      {Object.keys(LABELS)
        .filter((field) => active.includes(field))
        .map((field) => {
          const label = LABELS[field](filter[field]);
          return (
            <Chip
              key={field}
              tinted
              icon="close"
              label={label}
              aria-label={`Remove ${label}`}
              onPress={() => onChange(withoutField(filter, field))}
            />
          );
        })}
    </ChipGroup>
  );
}
