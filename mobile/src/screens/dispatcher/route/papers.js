// What the office prints for a route.
import { suggestedCrates } from '@bakery/domain/goods/crates';
import { carriedStops } from '@bakery/domain/route/states';
import { moreLabelsSchema } from '@bakery/domain/schemas/dispatch';
import { shopName } from '@bakery/domain/text/shops';
import { countOf } from '@bakery/domain/text/wording';
import { ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { FormField } from '../../../components/form';
import { Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { useAction } from '../../../components/useAction';
import { routesApi } from '../../../services/dispatchApi';
import { saveFile } from '../../../services/saveFile';
import { Choice } from '../forms/Choice';
import { SheetForm, useSheetForm } from '../forms/SheetForm';

export const savePdf = (nameParts, bytes) =>
  saveFile({
    name: `${nameParts.join('-').replace(/[^\w-]+/g, '_')}.pdf`,
    mimeType: 'application/pdf',
    bytes,
  });

function usePapers({ id, date, vehicle, stops }) {
  const saving = (kind, fetchPdf) => async () =>
    savePdf([kind, date, vehicle.plate], await fetchPdf(id));
  const labels = useAction(saving('labels', routesApi.labels));
  const runSheet = useAction(saving('run-sheet', routesApi.runSheet));
  const crates = carriedStops(stops).reduce((sum, stop) => sum + suggestedCrates(stop), 0);
  if (crates === 0) return [];
  return [
    { ...labels, icon: 'qrcode', title: 'Crate labels', detail: countOf(crates, 'label') },
    { ...runSheet, icon: 'clipboard-list-outline', title: 'Run sheet', detail: 'For a dead phone' },
  ];
}

const Failures = ({ papers }) =>
  papers.map(({ title, error, dismiss }) => (
    <ErrorBanner key={title} message={error} onDismiss={dismiss} />
  ));

export function PaperButtons({ route }) {
  const papers = usePapers(route);
  if (papers.length === 0) return null;
  return (
    <>
      <Row wrap>
        {papers.map(({ title, icon, busy, run }) => (
          <Button key={title} icon={icon} busy={busy} onPress={run}>
            {title}
          </Button>
        ))}
      </Row>
      <Failures papers={papers} />
    </>
  );
}

/** The same as rows of a menu. */
export function PaperChoices({ route }) {
  const papers = usePapers(route);
  return (
    <>
      {papers.map(({ title, icon, detail, busy, run }) => (
        <Choice
          key={title}
          icon={icon}
          title={title}
          detail={busy ? 'Making the PDF…' : `${detail}, as a PDF to print`}
          disabled={busy}
          onPress={run}
        />
      ))}
      <Failures papers={papers} />
    </>
  );
}

export function MoreLabelsButton({ route, stop }) {
  const form = useSheetForm({
    schema: moreLabelsSchema,
    defaultValues: { orderId: stop.orderId, count: '1' },
    send: async (request) =>
      savePdf(
        ['more-labels', route.date, stop.store.code],
        await routesApi.moreLabels(route.id, request),
      ),
  });
  return (
    <>
      <Button icon="qrcode-plus" onPress={() => form.setOpen(true)}>
        More labels
      </Button>
      <SheetForm
        form={form}
        title={`More labels for ${shopName(stop.store)}`}
        submitLabel="Make the PDF"
      >
        <Text tone="muted">Each gets a crate number that this order has not had yet.</Text>
        <FormField form={form} name="count" label="How many" inputMode="numeric" />
      </SheetForm>
    </>
  );
}
