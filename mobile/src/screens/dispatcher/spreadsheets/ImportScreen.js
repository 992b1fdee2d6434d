import { fieldOf, IMPORT_KINDS } from '@bakery/domain/spreadsheets/kinds';
import { countOf } from '@bakery/domain/text/wording';
import { useState } from 'react';
import { ActionBar } from '../../../components/ActionBar';
import { Banner, ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { InfoRow, Section } from '../../../components/Card';
import { ChipGroup } from '../../../components/Chips';
import { Screen } from '../../../components/Screen';
import { Skeleton } from '../../../components/Skeleton';
import { Text } from '../../../components/Text';
import { Labelled } from '../../../components/TextField';
import { useAction } from '../../../components/useAction';
import { messageOf } from '../../../services/http';
import { pickSpreadsheet } from '../../../services/importApi';
import { ImportColumns } from './ImportColumns';
import { ImportQuestions } from './ImportQuestions';
import { countsText, ImportChanges, ImportErrors, ImportWarnings } from './ImportReport';
import { useImport } from './useImport';

const KIND_OPTIONS = Object.entries(IMPORT_KINDS).map(([value, { title }]) => ({
  value,
  label: title,
}));

const LAYOUTS =
  'shops down and products across, or a row for each line with its shop, product and quantity';

const HINTS = {
  stores:
    'A row for each store, with its name, address, latitude and longitude. A store without a code gets one.',
  products:
    'A row for each product, with its name, barcode, unit, weight in kg and volume in litres.',
  orders: `Either ${LAYOUTS}. Import stores and products first.`,
  'standing-orders': `Either ${LAYOUTS}. Import stores and products first.`,
};

// What a new bakery does next.
const NEXT_KINDS = { stores: 'products', products: 'standing-orders' };

function Preview({ kindName, file, onImported, frame, children }) {
  const kind = IMPORT_KINDS[kindName];
  const { preview, isCurrent, saving, ...choices } = useImport(kindName, file, onImported);
  const { data: report } = preview;
  const { errors = [], asked = [], sheets = [], columns } = report ?? {};
  const errorOf = ({ heading }) => errors.find(({ column }) => column === heading)?.message;
  const questions = asked.map((key) => fieldOf(kind, key).heading);
  const count = report && !report.errors ? report.created + report.updated : 0;
  const primary = {
    label: count > 0 ? `Import ${countOf(count, kind.noun)}` : 'Import',
    disabled: count === 0 || !isCurrent,
    busy: saving.busy || preview.isFetching,
    onPress: saving.run,
  };
  const footer = (
    <ActionBar primary={primary}>
      <ErrorBanner message={saving.error} onDismiss={saving.dismiss} />
    </ActionBar>
  );

  return (
    <Screen {...frame} footer={footer}>
      {children}
      {preview.isPending && <Skeleton cards={2} />}
      {preview.isError && (
        <ErrorBanner message={messageOf(preview.error)}>
          <Button onPress={() => preview.refetch()}>Try again</Button>
        </ErrorBanner>
      )}
      {sheets.length > 1 && (
        <Section title={report.sheet ? 'Sheet' : 'Which sheet?'}>
          <ChipGroup
            label="Sheet"
            options={sheets.map((name) => ({ value: name, label: name }))}
            value={report.sheet}
            onChange={choices.pickSheet}
          />
        </Section>
      )}
      {columns && (
        <>
          <ImportColumns kind={kind} columns={columns} onPick={choices.pickColumn} />
          <ImportQuestions
            kind={kind}
            asked={asked}
            answers={choices.answers}
            onAnswer={choices.answer}
            errorOf={errorOf}
          />
          {report.errors?.length === 0 && <ErrorBanner message={report.message} />}
          <ImportErrors errors={errors.filter(({ column }) => !questions.includes(column))} />
          <ImportWarnings report={report} />
          {!report.errors && <ImportChanges report={report} />}
        </>
      )}
    </Screen>
  );
}

export function ImportScreen({ route, navigation }) {
  const kindName = Object.hasOwn(IMPORT_KINDS, route.params?.kind) ? route.params.kind : 'stores';
  const [file, setFile] = useState(null);
  const [imported, setImported] = useState(null);
  const picking = useAction(async () => {
    const picked = await pickSpreadsheet();
    if (!picked) return;
    setImported(null);
    setFile({ ...picked, pickedAt: Date.now() });
  });

  function finish(report) {
    setImported({ ...report, kindName });
    setFile(null);
    if (report.created > 0 && report.updated + report.unchanged === 0 && NEXT_KINDS[kindName])
      navigation.setParams({ kind: NEXT_KINDS[kindName] });
  }

  const frame = { title: 'Import a spreadsheet', onBack: navigation.goBack };
  const choice = (
    <Section>
      <Labelled label="What is in the file?">
        <ChipGroup
          label="What is in the file?"
          options={KIND_OPTIONS}
          value={kindName}
          onChange={(kind) => navigation.setParams({ kind })}
        />
      </Labelled>
      {file ? (
        <InfoRow icon="file-table-outline" variant="body" tone="text" bold>
          {file.name}
        </InfoRow>
      ) : (
        <Text tone="muted">{`${HINTS[kindName]} The file may be .xlsx or .csv, and you see every change before it is made.`}</Text>
      )}
      <ErrorBanner message={picking.error} onDismiss={picking.dismiss} />
      <Button main={!file} mode={file ? 'outlined' : 'filled'} icon="upload" onPress={picking.run}>
        {file ? 'Choose another file' : 'Choose a file'}
      </Button>
      {!file && (
        <Button mode="text" onPress={() => navigation.navigate('Export')}>
          Export a list to use as a template
        </Button>
      )}
    </Section>
  );

  if (file) {
    return (
      <Preview
        key={`${kindName} ${file.pickedAt}`}
        kindName={kindName}
        file={file}
        frame={frame}
        onImported={finish}
      >
        {choice}
      </Preview>
    );
  }
  const importedKind = IMPORT_KINDS[imported?.kindName];
  return (
    <Screen {...frame}>
      {imported && (
        <>
          <Banner
            tone="success"
            title={`${importedKind.title} imported`}
            message={countsText(imported)}
          >
            {importedKind.hasGrid && (
              <Button onPress={() => navigation.navigate('Planner')}>Plan routes</Button>
            )}
          </Banner>
          <ImportWarnings report={imported} />
        </>
      )}
      {choice}
    </Screen>
  );
}
