import { Card } from '../../components/Card';
import { Icon } from '../../components/Icon';
import { Row } from '../../components/Layout';
import { Screen } from '../../components/Screen';
import { Text } from '../../components/Text';
import { useSession } from '../../context/session';
import { useOrganization } from '../../screens/dispatcher/queries/organization';
import { menuFor } from './sections';

/** The sections that have no room in a phone's tab bar. */
export function MoreScreen({ navigation }) {
  const role = useSession(({ user }) => user?.role);
  return (
    <Screen title="More" subtitle={useOrganization().name}>
      {menuFor(role)
        .filter((section) => !section.inTabBar)
        .map(({ tab, title, icon }) => (
          <Card key={tab} onPress={() => navigation.navigate(tab)}>
            <Row gap={14}>
              <Icon name={icon} size={28} tone="secondary" />
              <Text variant="large" bold style={{ flex: 1 }}>
                {title}
              </Text>
              <Icon name="chevron-right" />
            </Row>
          </Card>
        ))}
    </Screen>
  );
}
