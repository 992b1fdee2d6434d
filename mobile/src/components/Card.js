import { memo } from 'react';
import { View } from 'react-native';
import { makeStyles, RADIUS } from '../context/theme';
import { Icon } from './Icon';
import { Row } from './Layout';
import { Text } from './Text';
import { Touchable } from './Touchable';

/** With `onPress` the whole card is one button, so it may hold no other. */
export function Card({ style, ...props }) {
  const Surface = props.onPress ? Touchable : View;
  return <Surface {...props} style={[useStyles().card, style]} />;
}

/** A card's first row: its title, then badges that drop below it when there is no room. */
export const CardTitle = ({ title, children }) => (
  <Row spread wrap gap={6}>
    <Text variant="section" tone="secondary">
      {title}
    </Text>
    {children}
  </Row>
);

/** The ruled last row of a card that opens something. */
export function CardFooter({ children }) {
  return (
    <Row style={useStyles().footer}>
      <Row grow wrap>
        {children}
      </Row>
      <Icon name="chevron-right" />
    </Row>
  );
}

/** A titled card of a form or a detail screen. */
export function Section({ title, aside, children, style, ...props }) {
  return (
    <Card {...props} style={[useStyles().section, style]}>
      {Boolean(title) && (
        <Row spread wrap>
          <Text variant="section" role="heading" aria-level={2}>
            {title}
          </Text>
          {aside}
        </Row>
      )}
      {children}
    </Card>
  );
}

export const InfoRow = memo(function InfoRow({
  icon,
  tone = 'muted',
  variant = 'detail',
  ...text
}) {
  return (
    <Row gap={6} style={useStyles().info}>
      <Icon name={icon} size={variant === 'detail' ? 16 : 20} tone={tone} />
      <Text {...text} variant={variant} tone={tone} />
    </Row>
  );
});

const useStyles = makeStyles((colors) => ({
  card: {
    backgroundColor: colors.surface,
    borderRadius: RADIUS.card,
    boxShadow: colors.cardShadow,
    padding: 14,
    gap: 8,
  },
  info: { maxWidth: '100%' },
  section: { padding: 16, gap: 12 },
  footer: { borderTopWidth: 1, borderTopColor: colors.border, paddingTop: 10, marginTop: 'auto' },
}));
