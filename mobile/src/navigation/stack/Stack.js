import { useIsFocused } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { ScreenFrame } from './ScreenFrame';

const { Navigator, Screen } = createNativeStackNavigator();

const OPTIONS = { headerShown: false, freezeOnBlur: true };

const Frame = (props) => <ScreenFrame isShown={useIsFocused()} {...props} />;

/**
 * `screens` has `{ component, showsTabs, ...options }` for each name, the first screen first.
 * The browser's stack also takes `useScreensAhead`.
 */
export const Stack = ({ screens }) => (
  <Navigator screenOptions={OPTIONS}>
    {Object.entries(screens).map(([name, { component, showsTabs, ...options }]) => (
      <Screen
        key={name}
        name={name}
        component={component}
        options={options}
        layout={({ children }) => <Frame showsTabs={showsTabs}>{children}</Frame>}
      />
    ))}
  </Navigator>
);
