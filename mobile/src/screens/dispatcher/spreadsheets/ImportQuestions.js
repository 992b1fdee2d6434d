import { fieldOf } from '@bakery/domain/spreadsheets/kinds';
import { Section } from '../../../components/Card';
import { ChipGroup } from '../../../components/Chips';
import { Text } from '../../../components/Text';
import { Labelled, TextField } from '../../../components/TextField';
import { DateInput } from '../forms/DateField';
import { FieldRow } from '../forms/fields';
import { WEEKDAY_OPTIONS } from '../orders/wording';
import { CATEGORY_OPTIONS, UNIT_OPTIONS } from '../products/wording';

const OPTIONS = { category: CATEGORY_OPTIONS, unit: UNIT_OPTIONS, weekdays: WEEKDAY_OPTIONS };

function Question({ field: { heading: label, type }, value, error, onChange }) {
  if (OPTIONS[type]) {
    const chosen = value ?? (type === 'weekdays' ? [] : null);
    return (
      <Labelled label={label} error={error}>
        <ChipGroup label={label} options={OPTIONS[type]} value={chosen} onChange={onChange} />
      </Labelled>
    );
  }
  const input = { label, value: value ?? '', error, onChangeText: onChange };
  if (type === 'date') return <DateInput {...input} />;
  return (
    <TextField
      {...input}
      {...(type === 'time' ? { hint: 'Such as 04:30' } : { inputMode: 'decimal' })}
    />
  );
}

/** What the file lacks for every row. `errorOf(field)` says what is wrong with an answer. */
export function ImportQuestions({ kind, asked, answers, onAnswer, errorOf }) {
  if (asked.length === 0) return null;
  return (
    <Section title="For all rows">
      <Text tone="muted">The file does not say this, so give it once.</Text>
      <FieldRow>
        {asked.map((key) => (
          <Question
            key={key}
            field={fieldOf(kind, key)}
            value={answers[key]}
            error={String(answers[key] ?? '') ? errorOf(fieldOf(kind, key)) : undefined}
            onChange={(value) => onAnswer(key, value)}
          />
        ))}
      </FieldRow>
    </Section>
  );
}
