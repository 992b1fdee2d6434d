import { StackActions } from '@react-navigation/native';
import { ScrollView } from 'react-native';
import { Icon } from '../../components/Icon';
import { Column } from '../../components/Layout';
import { Text } from '../../components/Text';
import { Touchable } from '../../components/Touchable';
import { useSession } from '../../context/session';
import { makeStyles, TARGET, useColors } from '../../context/theme';
import { useOrganization } from '../../screens/dispatcher/queries/organization';
import { menuFor } from './sections';

function Item({ section, current, onPress }) {
  const styles = useStyles();
  const { sidebar } = useColors();
  const color = current ? sidebar.onCurrent : sidebar.text;
  return (
    <Touchable
      aria-current={current ? 'page' : undefined}
      onPress={onPress}
      style={[styles.item, current && styles.current]}
    >
      <Icon name={section.icon} size={22} color={color} />
      <Text bold={current} style={[styles.label, { color }]}>
        {section.title}
      </Text>
    </Touchable>
  );
}

/** Takes the tab bar's place on a wide screen. */
export function Sidebar({ state, navigation, insets }) {
  const styles = useStyles();
  const role = useSession(({ user }) => user?.role);
  const organization = useOrganization();
  const currentTab = state.routes[state.index].name;

  function open({ tab }) {
    const stack = state.routes.find(({ name }) => name === tab).state;
    if (tab !== currentTab) navigation.navigate(tab);
    if (stack?.index > 0) navigation.dispatch({ ...StackActions.popToTop(), target: stack.key });
  }

  return (
    <ScrollView
      role="navigation"
      style={styles.sidebar}
      contentContainerStyle={{ paddingTop: insets.top, paddingBottom: insets.bottom }}
    >
      <Column style={styles.brand}>
        <Text variant="lead" tone="onFill">
          {organization.name}
        </Text>
      </Column>
      {menuFor(role).map((section) => (
        <Item
          key={section.name}
          section={section}
          current={section.tab === currentTab}
          onPress={() => open(section)}
        />
      ))}
    </ScrollView>
  );
}

const useStyles = makeStyles((colors) => ({
  sidebar: { width: 220, flexGrow: 0, flexShrink: 0, backgroundColor: colors.sidebar.background },
  brand: { minHeight: 60, justifyContent: 'center', paddingHorizontal: 20, paddingVertical: 12 },
  item: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 14,
    minHeight: TARGET.other,
    paddingHorizontal: 20,
  },
  current: { backgroundColor: colors.sidebar.current },
  label: { fontSize: 15 },
}));
