import { countOf } from '@bakery/domain/text/wording';
import { useState } from 'react';
import { Button } from '../../../components/Button';
import { Section } from '../../../components/Card';
import { Icon } from '../../../components/Icon';
import { Column, Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';

const AT_FIRST = 20;

export const countsText = ({ created, updated, unchanged }) =>
  `${created} new, ${updated} changed, ${unchanged} unchanged`;

/** Items are `{ icon, tone, title, detail }`. A long list opens in growing steps. */
function Findings({ title, hint, items }) {
  const [count, setCount] = useState(AT_FIRST);
  return (
    <Section title={title}>
      {Boolean(hint) && <Text tone="muted">{hint}</Text>}
      {items.slice(0, count).map((item, index) => (
        <Row key={index} top>
          <Icon name={item.icon} size={20} tone={item.tone} />
          <Column grow gap={0}>
            <Text bold>{item.title}</Text>
            <Text variant="detail" tone="muted">
              {item.detail}
            </Text>
          </Column>
        </Row>
      ))}
      {items.length > count && (
        <Button
          onPress={() => setCount(count * 5)}
        >{`Show more (${items.length - count} left)`}</Button>
      )}
    </Section>
  );
}

export const ImportErrors = ({ errors }) =>
  errors.length > 0 && (
    <Findings
      title={countOf(errors.length, 'error')}
      hint="Nothing is imported until all are mended. After changing the file, choose it again."
      items={errors.map(({ row, column, message }) => ({
        icon: 'alert-circle',
        tone: 'error',
        title: message,
        detail: `Row ${row}, ${column}`,
      }))}
    />
  );

export const ImportWarnings = ({ report: { warnings = [] } }) =>
  warnings.length > 0 && (
    <Findings
      title={`${warnings.length} to check`}
      items={warnings.map(({ row, message }) => ({
        icon: 'alert',
        tone: 'warning',
        title: message,
        detail: `Row ${row}`,
      }))}
    />
  );

export const ImportChanges = ({ report }) => (
  <Findings
    title={countsText(report)}
    hint={report.changes.length === 0 && 'There is nothing in this file to import.'}
    items={report.changes.map(({ row, name, isNew, changes }) => ({
      icon: isNew ? 'plus' : 'pencil-outline',
      tone: isNew ? 'success' : 'secondary',
      title: name,
      detail: [`Row ${row}, ${isNew ? 'new' : 'changed'}`, ...changes].join('\n'),
    }))}
  />
);
