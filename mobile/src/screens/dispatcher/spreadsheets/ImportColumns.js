import { useState } from 'react';
import { Button } from '../../../components/Button';
import { Section } from '../../../components/Card';
import { Chip, ChipGroup } from '../../../components/Chips';
import { Row } from '../../../components/Layout';
import { Sheet } from '../../../components/Sheet';
import { Text } from '../../../components/Text';
import { productsApi } from '../../../services/api';
import { SearchPicker } from '../forms/SearchPicker';

const LEFT_OUT = { value: '', label: 'Leave out' };

const nameOf = ({ heading, letter }) => heading || `Column ${letter}`;

const describeProduct = ({ name, packageLabel, sku }) => ({
  title: name,
  detail: [packageLabel, sku].filter(Boolean).join(' · '),
});

function ColumnSheet({ kind, column, onPick, onDismiss }) {
  const [failure, setFailure] = useState(null);
  const fields = kind.fields.map(({ key, heading }) => ({ value: key, label: heading }));
  const pickProduct = (product) => product && onPick(product.id);
  return (
    <Sheet title={`What is in “${nameOf(column)}”?`} onDismiss={onDismiss}>
      {kind.hasGrid && (
        <SearchPicker
          label="The amounts of a product"
          api={productsApi}
          describe={describeProduct}
          error={failure}
          onPick={pickProduct}
          onLookUp={async (lookup) => {
            const found = await lookup;
            setFailure(found.failure);
            pickProduct(found.record);
          }}
        />
      )}
      <ChipGroup
        label="Field"
        options={[...fields, LEFT_OUT]}
        value={column.holds ?? LEFT_OUT.value}
        onChange={onPick}
      />
    </Sheet>
  );
}

/** The columns that are left out, and on request all of them. A tap says what one holds. */
export function ImportColumns({ kind, columns, onPick }) {
  const [showsAll, setShowsAll] = useState(false);
  const [open, setOpen] = useState(null);
  const leftOut = columns.filter(({ holds }) => !holds);
  const shown = showsAll ? columns : leftOut;

  function pick(holds) {
    onPick(open.letter, holds);
    setOpen(null);
  }

  const toggle = (
    <Button mode="text" onPress={() => setShowsAll(!showsAll)}>
      {showsAll ? 'Show fewer' : 'Show all columns'}
    </Button>
  );
  return (
    <Section
      title={`${columns.length - leftOut.length} of ${columns.length} columns matched`}
      aside={toggle}
    >
      {shown.length > 0 && (
        <>
          <Text tone="muted">Choose a column to say what is in it.</Text>
          <Row wrap>
            {shown.map((column) => (
              <Chip
                key={column.letter}
                icon={column.holds ? 'check' : 'help'}
                onPress={() => setOpen(column)}
              >
                {`${nameOf(column)}: ${column.label ?? 'left out'}`}
              </Chip>
            ))}
          </Row>
        </>
      )}
      {open && (
        <ColumnSheet kind={kind} column={open} onPick={pick} onDismiss={() => setOpen(null)} />
      )}
    </Section>
  );
}
