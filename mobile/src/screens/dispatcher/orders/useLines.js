import { useState } from 'react';
import { useFieldArray } from 'react-hook-form';
import { newId } from '../../../services/device';

/** A form's `lines`, each of which carries its product's fields. */
export function useLines(form) {
  const { fields, append, remove } = useFieldArray({ control: form.control, name: 'lines' });
  // By line. The form's own setFocus waits for a timeout, and keys can come sooner.
  const [inputs] = useState(() => new Map());
  const indexWhere = (matches) => form.getValues('lines').findIndex(matches);
  const quantityAt = (index) => `lines.${index}.quantity`;

  function begin(line) {
    append({ ...line, quantity: '' }, { focusName: quantityAt(form.getValues('lines').length) });
  }

  function add(product) {
    const index = indexWhere((line) => line.productId === product.id);
    if (index >= 0) inputs.get(fields[index].id).focus();
    else begin({ ...product, productId: product.id });
  }

  /** A product entered again takes the new quantity. The later line stays: it may have the cursor. */
  function dropTwin(index, twin) {
    const [earlier, later] = [Math.min(index, twin), Math.max(index, twin)];
    const isPassedOver =
      !form.getValues(quantityAt(later)) && form.getFieldState(quantityAt(later)).isTouched;
    remove(isPassedOver ? later : earlier);
  }

  function fillIn(lookupId, { record: product, failure }) {
    const index = indexWhere((line) => line.lookupId === lookupId);
    if (index < 0) return;
    const twin = product ? indexWhere((line) => line.productId === product.id) : -1;
    const { id: productId, ...facts } = product ?? { failure };
    for (const [name, value] of Object.entries({ ...facts, productId: productId ?? null }))
      form.setValue(`lines.${index}.${name}`, value);
    form.clearErrors(`lines.${index}`);
    if (twin >= 0) dropTwin(index, twin);
    else if (form.getValues(quantityAt(index))) form.trigger(quantityAt(index));
  }

  /** Starts the line before its product is known, so that the next keys land in its quantity. */
  function addWhenFound(lookup, text) {
    const lookupId = newId();
    begin({ lookupId, name: text, productId: '' });
    form.waitFor(lookup.then((outcome) => fillIn(lookupId, outcome)));
  }

  return { fields, inputs, add, addWhenFound, remove };
}
