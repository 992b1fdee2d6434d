import { StyleSheet } from 'react-native';
import { useColors } from '../context/theme';
import { Card } from './Card';
import { Column } from './Layout';
import { Pulse } from './Pulse';

const BAR_WIDTHS = ['55%', '85%', '40%'];

/** Card-shaped placeholders for a list that is loading. */
export function Skeleton({ cards = 3 }) {
  const backgroundColor = useColors().skeleton;
  return (
    <Column gap={12} role="progressbar" aria-label="Loading">
      {Array.from({ length: cards }, (_, card) => (
        <Card key={card}>
          {BAR_WIDTHS.map((width) => (
            <Pulse key={width} style={[styles.bar, { width, backgroundColor }]} />
          ))}
        </Card>
      ))}
    </Column>
  );
}

const styles = StyleSheet.create({ bar: { height: 14, borderRadius: 6, marginVertical: 3 } });
