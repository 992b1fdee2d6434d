import { isOrderMovable, isOrderPlanned } from '@bakery/domain/goods/orders';
import { dayLabel } from '@bakery/domain/text/times';
import { addDays } from '@bakery/domain/time/clock';
import { date as dateSchema } from '@bakery/domain/schemas/fields';
import { orderSchema } from '@bakery/domain/schemas/orders';
import { CommonActions, useNavigation, useRoute } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { View } from 'react-native';
import { Banner, ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { confirm } from '../../../components/confirm';
import { useAction } from '../../../components/useAction';
import { ordersApi } from '../../../services/api';
import { useClosedDays } from '../closedDays/warnings';
import { FormDateField } from '../forms/fields';
import { useOrganization } from '../queries/organization';
import { RecordLoader } from '../forms/RecordLoader';
import { Attempts } from './Attempts';
import { ClosedOrder } from './ClosedOrder';
import { GoodsForm, useGoodsEditor } from './GoodsForm';
import { OnRoute, WayToRoute } from './OnRoute';
import { useOrderSeries } from './useOrderSeries';

const nameOf = (order) => `the order for ${order.shopName}`;

/** Sets the Orders list behind this form to the new order's day. */
function showInList(navigation, date) {
  const list = navigation.getState().routes.find(({ name }) => name === 'Orders');
  if (list) navigation.dispatch({ ...CommonActions.setParams({ date }), source: list.key });
}

function CancelOrder({ order, finish }) {
  const { run, busy, error } = useAction(async () => {
    const agreed = await confirm({
      title: `Cancel ${nameOf(order)}?`,
      message: 'It stays in the list as cancelled, and is never planned.',
      confirmLabel: 'Cancel order',
      cancelLabel: 'Keep it',
      tone: 'error',
    });
    if (agreed) finish(order.id, await ordersApi.cancel(order.id), `Cancelled ${nameOf(order)}`);
  });
  return (
    <>
      <ErrorBanner message={error} />
      <Button tone="error" icon="cancel" busy={busy} onPress={run}>
        Cancel this order
      </Button>
    </>
  );
}

function useOrderEditor({ record, ...options }) {
  const { today } = useOrganization();
  const isBackdated = ({ deliveryDate }) =>
    deliveryDate < today && deliveryDate !== record?.deliveryDate;
  const closedDays = useClosedDays();
  const isMoved = ({ storeId, deliveryDate }) =>
    storeId !== record?.storeId || deliveryDate !== record?.deliveryDate;
  const editor = useGoodsEditor({
    ...options,
    api: ordersApi,
    schemaOf: orderSchema,
    record,
    nameOf,
    isMeant: (order) => {
      if (!isBackdated(order)) return !isMoved(order) || closedDays.askIfClosed(order);
      return confirm({
        title: 'Save an order for a past date?',
        message: `${dayLabel(order.deliveryDate, today)} is over, so no coming plan will include it.`,
        confirmLabel: 'Save for that date',
        cancelLabel: 'Keep editing',
      });
    },
  });
  const needsQuestion = (order) =>
    isBackdated(order) || Boolean(closedDays.rangeOn(order.storeId, order.deliveryDate));
  return { ...editor, needsQuestion };
}

const DeliveryDate = ({ form }) => (
  <FormDateField form={form} name="deliveryDate" label="Delivery date" />
);

function EditOrder({ record }) {
  const navigation = useNavigation();
  const { form, removal, finish } = useOrderEditor({
    record,
    deleteHint: 'It leaves the list. To keep a record of it, cancel it instead.',
  });
  const isPlanned = isOrderPlanned(record);
  // If a colleague plans the order meanwhile, a store or date that was typed stays in sight.
  const { storeId, deliveryDate, type } = form.formState.dirtyFields;
  const isFixed = isPlanned && !storeId && !deliveryDate && !type;
  return (
    <GoodsForm
      title="Edit order"
      form={form}
      removal={isPlanned ? undefined : removal}
      delivery={isFixed ? <OnRoute order={record} /> : null}
      // "Cancel" would read as cancelling the order.
      secondary={{ label: 'Close', onPress: () => navigation.goBack() }}
      days={<DeliveryDate form={form} />}
    >
      {Boolean(record.standingOrderId) && (
        <Banner message="A standing order made this order. Changes here are for this day only." />
      )}
      <Attempts orderId={record.id} />
      {isPlanned ? <WayToRoute order={record} /> : <CancelOrder order={record} finish={finish} />}
    </GoodsForm>
  );
}

function NewOrder({ entry, series }) {
  const navigation = useNavigation();
  const isInFront = entry === series.front;
  const { form, schema, needsQuestion } = useOrderEditor({
    blank: { deliveryDate: entry.date },
    asksToLeave: (isDirty) => isInFront && (isDirty || series.entries.length > 1),
    leaveWith({ deliveryDate }) {
      showInList(navigation, deliveryDate);
      series.finish(entry, { date: deliveryDate, addsNext: addsNext.current });
    },
  });
  const addsNext = useRef(false);

  /** Checks without the server, so that a question or an error comes while this form is shown. */
  function looksRight() {
    const typed = form.getValues();
    const deliveryDate = dateSchema.safeParse(typed.deliveryDate).data;
    if (!deliveryDate || needsQuestion({ ...typed, deliveryDate }) || typed.productSearch)
      return false;
    return (form.isLookingUp() && Boolean(typed.shopName)) || schema.safeParse(typed).success;
  }

  async function saveAndAdd() {
    const movesOn = looksRight();
    addsNext.current = !movesOn;
    if (movesOn) series.moveOn(entry, dateSchema.parse(form.getValues('deliveryDate')));
    await form.submit();
    addsNext.current = false;
    if (movesOn) series.markUnsaved(entry, form.getValues('shopName'));
  }

  const notices = series.unsaved.map((other) => (
    <Banner key={other.id} tone="error" title={`Not saved: ${nameOf(other)}`}>
      <Button onPress={() => series.open(other)}>Open it</Button>
    </Banner>
  ));

  return (
    <View style={{ flex: 1, display: isInFront ? 'flex' : 'none' }}>
      <GoodsForm
        title="New order"
        form={form}
        notices={notices}
        onDone={saveAndAdd}
        secondary={{ label: 'Save and add next', disabled: form.saving, onPress: saveAndAdd }}
        days={<DeliveryDate form={form} />}
      />
    </View>
  );
}

function NewOrders() {
  const { today } = useOrganization();
  const series = useOrderSeries(useRoute().params.date ?? addDays(today, 1));
  return series.entries.map((entry) => <NewOrder key={entry.id} entry={entry} series={series} />);
}

function Order({ record }) {
  // The form stays if the order is delivered or cancelled meanwhile, so that nothing typed vanishes.
  const [hasForm, setHasForm] = useState(false);
  if (!hasForm && record && isOrderMovable(record)) setHasForm(true);
  if (!record) return <NewOrders />;
  return hasForm ? <EditOrder record={record} /> : <ClosedOrder order={record} />;
}

export const OrderScreen = () => <RecordLoader api={ordersApi} title="Order" content={Order} />;
