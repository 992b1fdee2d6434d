import { dayLabel, weekdayName } from '@bakery/domain/text/times';
// The library's index would bundle its agenda and timeline too.
import MonthGrid from 'react-native-calendars/src/calendar';
import { Button, IconButton } from '../../../components/Button';
import { Dialog } from '../../../components/Dialog';
import { Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { Touchable } from '../../../components/Touchable';
import { makeStyles, RADIUS, TARGET } from '../../../context/theme';
import { useOrganization } from '../queries/organization';

const MONDAY = 1;
const WEEK = [1, 2, 3, 4, 5, 6, 7];
const GRID_THEME = {
  calendarBackground: 'transparent',
  weekVerticalMargin: 0,
  // Every month is as high as the longest, so the buttons stay under the pointer. The library's
  // `showSixWeeks` miscounts for weeks that begin on Monday.
  'stylesheet.calendar.main': { monthView: { minHeight: 6 * TARGET.other } },
};

// The library's own header has no buttons for a keyboard, and its days are too small for a thumb.
const MonthHeader = ({ month, addMonth }) => (
  <>
    <Row spread>
      <IconButton icon="chevron-left" label="Month before" onPress={() => addMonth(-1)} />
      <Text variant="section" aria-live="polite">
        {month.toString('MMMM yyyy')}
      </Text>
      <IconButton icon="chevron-right" label="Month after" onPress={() => addMonth(1)} />
    </Row>
    <Row gap={0} aria-hidden>
      {WEEK.map((weekday) => (
        <Text key={weekday} variant="detail" tone="muted" centered style={{ flex: 1 }}>
          {weekdayName(weekday)}
        </Text>
      ))}
    </Row>
  </>
);

/** "Today" is the bakery's, where the library would take the device's. */
function Day({ date, state, marking: { selected } = {}, onPress }) {
  const styles = useStyles();
  const { today } = useOrganization();
  const tone = state === 'disabled' ? 'muted' : 'text';
  return (
    <Touchable
      aria-label={dayLabel(date.dateString, today)}
      aria-pressed={Boolean(selected)}
      onPress={() => onPress(date)}
      style={[styles.day, date.dateString === today && styles.today, selected && styles.selected]}
    >
      <Text tone={selected ? 'onPrimary' : tone} bold={selected}>
        {date.day}
      </Text>
    </Touchable>
  );
}

/** Open while mounted, at the month of `date` or else of today. */
export function Calendar({ title, date, onPick, onDismiss }) {
  const { today } = useOrganization();
  return (
    <Dialog title={title} onDismiss={onDismiss}>
      <MonthGrid
        initialDate={date ?? today}
        markedDates={date && { [date]: { selected: true } }}
        onDayPress={({ dateString }) => onPick(dateString)}
        firstDay={MONDAY}
        customHeader={MonthHeader}
        dayComponent={Day}
        theme={GRID_THEME}
      />
      <Row spread>
        <Button onPress={() => onPick(today)}>Today</Button>
        <Button mode="text" onPress={onDismiss}>
          Close
        </Button>
      </Row>
    </Dialog>
  );
}

const useStyles = makeStyles((colors) => ({
  day: {
    alignSelf: 'stretch',
    alignItems: 'center',
    justifyContent: 'center',
    minHeight: TARGET.other,
    borderRadius: RADIUS.search,
  },
  today: { borderWidth: 1, borderColor: colors.primary },
  selected: { backgroundColor: colors.primary },
}));
