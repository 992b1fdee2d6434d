import { dayLabel } from '@bakery/domain/text/times';
import { addDays } from '@bakery/domain/time/clock';
import { date as dateSchema } from '@bakery/domain/schemas/fields';
import { useState } from 'react';
import { IconButton } from '../../../components/Button';
import { VERBATIM } from '../../../components/form';
import { Row } from '../../../components/Layout';
import { Labelled, TextField } from '../../../components/TextField';
import { useOrganization } from '../queries/organization';
import { Calendar } from './Calendar';

const dateOf = (text) => dateSchema.safeParse(text).data;

/** A date as typed or picked, with a step to either side. For forms, whose schema judges the text. */
export function DateInput({ label, value, onChangeText, error, style, ...input }) {
  const { today } = useOrganization();
  const date = dateOf(value);
  const [isPicking, setPicking] = useState(false);
  const step = (days) => onChangeText(date ? addDays(date, days) : today);

  function pick(picked) {
    setPicking(false);
    onChangeText(picked);
  }

  return (
    <Labelled label={label} error={error} style={style} hint={date && dayLabel(date, today)}>
      <Row gap={0}>
        <TextField
          aria-label={label}
          placeholder="YYYY-MM-DD"
          selectTextOnFocus
          style={{ flex: 1 }}
          value={value}
          onChangeText={onChangeText}
          {...VERBATIM}
          {...input}
        />
        <IconButton
          icon="calendar-month-outline"
          label="Open the calendar"
          onPress={() => setPicking(true)}
        />
        <IconButton icon="chevron-left" label="Day before" onPress={() => step(-1)} />
        <IconButton icon="chevron-right" label="Day after" onPress={() => step(1)} />
      </Row>
      {isPicking && (
        <Calendar title={label} date={date} onPick={pick} onDismiss={() => setPicking(false)} />
      )}
    </Labelled>
  );
}

/** A DateInput whose `onChange` hears only of real dates, and of null if it is `clearable`. */
export function DateField({ value, onChange, clearable, ...props }) {
  const [typed, setTyped] = useState({ text: value, value, finished: false });
  if (typed.value !== value) {
    const text = dateOf(typed.text) === value ? typed.text : value;
    setTyped({ text, value, finished: false });
  }

  const isCleared = (text) => clearable && !text?.trim();

  function change(text) {
    setTyped({ text, value, finished: false });
    if (dateOf(text) || isCleared(text)) onChange(dateOf(text) ?? null);
  }

  const issue = !isCleared(typed.text) && dateSchema.safeParse(typed.text).error?.issues[0];
  return (
    <DateInput
      value={typed.text}
      onChangeText={change}
      onBlur={() => setTyped({ ...typed, finished: true })}
      error={typed.finished && issue ? issue.message : undefined}
      {...props}
    />
  );
}
