import { CallButton } from '../../../components/CallButton';
import { useQueueState } from '../../../context/queueState';

/** The number is stored with the routes, so it is there without a data connection. */
export const CallOfficeButton = () => (
  <CallButton main whom="the office" phone={useQueueState(({ day }) => day?.officePhone)} />
);
