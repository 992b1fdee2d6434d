import { ScrollView, useWindowDimensions, View } from 'react-native';
import { contentStyle } from '../../../components/Screen';
import { makeStyles } from '../../../context/theme';
import { useIsSideways } from '../scan/useIsSideways';

const PHONE_HEIGHT = 500;

/** The form above its action `bar`. On a phone held sideways the bar stands beside it instead. */
export function ProofLayout({ bar, scrollProps, children }) {
  const styles = useStyles();
  const { height } = useWindowDimensions();
  const isBeside = useIsSideways() && height < PHONE_HEIGHT;
  return (
    <View style={[styles.page, isBeside && styles.row]}>
      <ScrollView
        tabIndex={0}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={contentStyle()}
        style={styles.page}
        {...scrollProps}
      >
        {children}
      </ScrollView>
      <View style={isBeside && styles.beside}>{bar}</View>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  page: { flex: 1 },
  row: { flexDirection: 'row' },
  beside: { width: '34%', justifyContent: 'flex-end', backgroundColor: colors.surface },
}));
