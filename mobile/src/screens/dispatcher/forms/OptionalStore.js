// A store field that may stay empty, which means every store.
import { shopName } from '@bakery/domain/text/shops';
import { record } from '@bakery/domain/schemas/fields';
import { storesApi } from '../../../services/api';
import { PickerField } from './fields';

export const NO_STORE = { storeId: null, shopName: null };

export const storeOption = (store) => ({
  title: shopName(store),
  detail: `${store.code} · ${store.address}`,
});

/** A name that was typed but never picked must not pass as "every store". */
export const withPickedStore = (schema) =>
  record({})
    .loose()
    .refine(({ storeId, shopName }) => storeId || !shopName?.trim(), {
      path: ['storeId'],
      message: 'Pick a store from the list, or clear the field',
    })
    .pipe(schema);

export const OptionalStore = (props) => (
  <PickerField
    name="storeId"
    textName="shopName"
    label="Store"
    api={storesApi}
    describe={storeOption}
    {...props}
  />
);
