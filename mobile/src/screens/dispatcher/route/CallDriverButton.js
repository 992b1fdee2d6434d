import { CallButton } from '../../../components/CallButton';

export const CallDriverButton = ({ route: { driver } }) => (
  <CallButton whom={driver?.displayName} phone={driver?.phone} />
);
