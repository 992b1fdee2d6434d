import assert from 'node:assert/strict';
import { test } from 'node:test';
import { listingOf } from '../../migrations/listingForms.js';

// Databases hold these forms. If this fails, write the new forms in a new file, with a migration.
test('the stored forms for searching and sorting never change', () => {
  assert.deepEqual(listingOf([' Bäckerei  O’Neill–Straße 7 ', 'ＳØ-012', null]), {
    searchText: "BACKEREI O'NEILL-STRASSE 7 SO-012 BACKEREI ONEILL-STRASSE 7",
    sortKey: "BACKEREI O'NEILL-STRASSE 017  SO-0212    ",
  });
});
