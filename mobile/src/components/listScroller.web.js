import { InteractionManager, ScrollView } from 'react-native';

// Without a deadline a list draws its next rows when the browser is idle, which may be never.
InteractionManager.setDeadline(50);

/** The last scroll event can come once the screen is hidden. It says "top", and blanks the list. */
export const listScroller = ({ onScroll, ...props }) => (
  <ScrollView
    {...props}
    onScroll={(event) => event.nativeEvent.layoutMeasurement.height > 0 && onScroll(event)}
  />
);
