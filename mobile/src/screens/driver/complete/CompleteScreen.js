import { isDeliveredInFull } from '@bakery/domain/route/progress';
import { isRouteCompleted } from '@bakery/domain/route/states';
import { visitsOf } from '@bakery/domain/route/visits';
import { useCallback } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { formatDate } from '@bakery/domain/text/times';
import { ActionBar } from '../../../components/ActionBar';
import { Column } from '../../../components/Layout';
import { Screen } from '../../../components/Screen';
import { Text } from '../../../components/Text';
import { useAction } from '../../../components/useAction';
import { sendNow } from '../../../context/queue';
import { useQueueState } from '../../../context/queueState';
import { LongList } from '../../../components/LongList';
import { addressOf } from '../route/navigation';
import { Notices } from '../notices/Notices';
import { ReportProblemButton } from '../problem/ReportProblemButton';
import { keyOfVisit, StopRow } from '../stop/StopRow';
import { withRoute } from '../route/shownRoute';
import { UploadLine } from '../uploads/UploadLine';
import { Outcomes } from './Outcomes';

export const CompleteScreen = withRoute(function RouteComplete({ deliveryRoute, navigation }) {
  const { id, stops, utcOffsets } = deliveryRoute;
  const send = useAction(sendNow);
  const unsent = useQueueState(
    useShallow(({ statusById }) => stops.filter((stop) => statusById.has(stop.id))),
  );
  const open = useCallback((stop) => navigation.navigate('Stop', addressOf(stop)), [navigation]);
  const noteworthy = visitsOf(stops).filter((visit) =>
    visit.some((stop) => !isDeliveredInFull(stop) || unsent.includes(stop)),
  );
  const back = { label: 'Back to Today', onPress: () => navigation.popTo('Today') };
  const upload = { label: 'Send now', icon: 'cloud-upload', busy: send.busy, onPress: send.run };

  return (
    <Screen
      scroll={false}
      // The office can reopen a finished route.
      title={isRouteCompleted(deliveryRoute) ? 'Route complete' : 'Route so far'}
      subtitle={`${formatDate(deliveryRoute.date)} · ${deliveryRoute.vehicle.plate}`}
      actions={<ReportProblemButton routeId={id} />}
      footer={
        <ActionBar
          {...(unsent.length > 0 ? { secondary: back, primary: upload } : { primary: back })}
        />
      }
    >
      <LongList
        data={noteworthy}
        keyExtractor={keyOfVisit}
        ListHeaderComponent={
          <Column gap={12}>
            <Notices routes={[deliveryRoute]} />
            <Outcomes route={deliveryRoute} />
            <UploadLine />
            {noteworthy.length > 0 && (
              <Text variant="section" role="heading" aria-level={2}>
                {unsent.length > 0 ? 'Not uploaded yet, or not as ordered' : 'Not as ordered'}
              </Text>
            )}
          </Column>
        }
        renderItem={({ item: visit }) => (
          <StopRow visit={visit} utcOffsets={utcOffsets} isLast onOpen={open} />
        )}
      />
    </Screen>
  );
});
