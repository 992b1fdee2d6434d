import { cratesLeftOnVan, describeCrates } from '@bakery/domain/route/crateChecks';
import { Banner } from '../../../components/Banner';

/** Names the crates of a visit's `stops` that were loaded and not scanned at the door. */
export function CratesLeft({ stops }) {
  const crates = cratesLeftOnVan(stops);
  if (crates.length === 0) return null;
  return (
    <Banner
      tone="warning"
      title={`Still on the van: ${describeCrates(crates)}`}
      message="Scanned at loading, but not at this door."
    />
  );
}
