import { LIMITS } from '@bakery/domain/limits';
import { isAboutVan, isStopAhead, PROBLEM_TYPES } from '@bakery/domain/route/states';
import { reportEvents, visitNumber, visitOf } from '@bakery/domain/route/visits';
import { shopName } from '@bakery/domain/text/shops';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { ActionBar } from '../../../components/ActionBar';
import { ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { Section } from '../../../components/Card';
import { PROBLEMS } from '../../../components/wording';
import { Row } from '../../../components/Layout';
import { Screen } from '../../../components/Screen';
import { Labelled, TextField } from '../../../components/TextField';
import { useAction } from '../../../components/useAction';
import { currentRoute } from '../../../context/queue';
import { Choices } from '../../../components/Choices';
import { moveOn, showStop } from '../route/navigation';
import { useStoredForm } from '../../../context/useStoredForm';
import { withStop } from '../route/shownRoute';
import { PhotoField } from '../photos/PhotoField';
import { useIsStoringPhoto } from '../photos/usePhotoCapture';
import { BreakdownSent } from './BreakdownSent';
import { CallOfficeButton } from './CallOfficeButton';

const EMPTY_REPORT = { problemType: null, note: '', photoKey: null };
const TYPES = PROBLEM_TYPES.map((value) => ({ value, ...PROBLEMS[value] }));
const DELAYS = [10, 20, 30];

function consequenceOf(problemType, stop) {
  if (problemType === 'traffic') return 'The office is told, and your ETAs move by the delay.';
  if (isAboutVan({ problemType })) return 'The office is told. Your stops stay as they are.';
  if (!problemType || !isStopAhead(stop)) return null;
  return `${shopName(stop.store)} will be marked as an exception. You can still deliver there.`;
}

const DelayButtons = ({ disabled, onSend }) => (
  <Labelled label="Send with a delay of">
    <Row wrap>
      {DELAYS.map((minutes) => (
        <Button
          key={minutes}
          main
          mode="filled"
          disabled={disabled}
          style={styles.delay}
          onPress={() => onSend(minutes)}
        >
          {`+${minutes} min`}
        </Button>
      ))}
    </Row>
  </Labelled>
);

/** On from a closed shop, else back to the work in hand or to what can be done at the stop. */
function leave(navigation, stop, problemType) {
  const isMidProof = navigation
    .getState()
    .routes.some(({ name }) => ['Scan', 'Proof'].includes(name));
  if (problemType === 'closed') moveOn(navigation, currentRoute(stop.routeId), stop);
  else if (problemType === 'traffic' || isMidProof) navigation.goBack();
  else showStop(navigation, stop);
}

export const ProblemScreen = withStop(function ReportProblem({ deliveryRoute, stop, navigation }) {
  const [breakdownId, setBreakdownId] = useState(null);
  const { answers, edit, record, discard, failure } = useStoredForm(
    `problem:${stop.id}`,
    EMPTY_REPORT,
  );
  const { problemType, note, photoKey } = answers;
  const isStoringPhoto = useIsStoringPhoto();
  const isTraffic = problemType === 'traffic';

  const send = useAction(async (delayMinutes) => {
    if (!problemType) throw new Error('Choose what is wrong');
    const [report] = await record(reportEvents(deliveryRoute, stop, { ...answers, delayMinutes }));
    if (isAboutVan(report)) setBreakdownId(report.id);
    else leave(navigation, stop, problemType);
    discard();
  });

  const answer = (patch) => {
    send.dismiss();
    return edit(patch);
  };

  if (breakdownId) return <BreakdownSent id={breakdownId} onBack={() => navigation.goBack()} />;

  const primary = {
    label: 'Send report',
    icon: 'send',
    mode: isTraffic ? 'outlined' : 'filled',
    busy: send.busy || isStoringPhoto,
    onPress: () => send.run(),
  };
  return (
    <Screen
      title="Report problem"
      subtitle={
        isAboutVan(answers)
          ? deliveryRoute.vehicle.plate
          : `Stop ${visitNumber(visitOf(deliveryRoute, stop))} · ${shopName(stop.store)}`
      }
      onBack={() => navigation.goBack()}
      footer={
        <ActionBar primary={primary}>
          <ErrorBanner message={send.error ?? failure} />
          {isTraffic && <DelayButtons disabled={isStoringPhoto} onSend={send.run} />}
        </ActionBar>
      }
    >
      <Labelled hint={consequenceOf(problemType, stop)}>
        <Choices
          tall
          label="What is wrong"
          options={TYPES}
          value={problemType}
          onChange={(type) => answer({ problemType: type })}
        />
      </Labelled>
      <Section title={problemType === 'damaged' ? 'Photo (required)' : 'Photo (optional)'}>
        <PhotoField
          slot={`problem:${stop.id}`}
          photoKeys={photoKey ? [photoKey] : []}
          max={1}
          onChange={([key = null]) => answer({ photoKey: key })}
        />
      </Section>
      <Section>
        <TextField
          multiline
          label="Note (optional)"
          hint={`${note.length} of ${LIMITS.noteLength} characters`}
          maxLength={LIMITS.noteLength}
          value={note}
          onChangeText={(text) => edit({ note: text })}
        />
      </Section>
      <CallOfficeButton />
    </Screen>
  );
});

const styles = StyleSheet.create({ delay: { flexGrow: 1, paddingHorizontal: 8 } });
