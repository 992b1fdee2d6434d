import { cratesOf } from '@bakery/domain/route/crateChecks';
import { shopName } from '@bakery/domain/text/shops';
import { countOf } from '@bakery/domain/text/wording';
import { Viewfinder } from '../scan/camera/Viewfinder';
import { FailedScan, Strip } from '../scan/LastScan';
import { ScanHeader } from '../scan/ScanHeader';
import { describeStrayCrate } from '../scan/wording';

const NOTHING_YET = {
  verdict: 'none',
  headline: 'Scan a crate',
  detail: 'As it goes onto the van',
};
const NO_CRATE = {
  headline: 'Not a crate label',
  detail: 'Scan the label that the office printed',
};
const NO_SCANS = [];

function describeScan(route, { verdict, crate, stop }) {
  if (verdict === 'wrong') return crate ? describeStrayCrate(route, crate) : NO_CRATE;
  const { length } = cratesOf(route.stops.find(({ id }) => id === stop.id)).filter(
    ({ isOnVan }) => isOnVan,
  );
  const isRepeat = verdict === 'repeated';
  return {
    headline: isRepeat
      ? `Crate ${crate.number} is loaded`
      : `Stop ${stop.seq}, crate ${crate.number}`,
    detail: `${shopName(stop.store)} · ${countOf(length, 'crate')} on the van`,
  };
}

/** What the last label meant. `loading` is from `useLoading`. */
export function DockResult({ route, loading }) {
  const { lastScan } = loading;
  const isNew = lastScan && !['wrong', 'repeated'].includes(lastScan.verdict);
  const undo = { label: 'Undo', onPress: () => loading.unload(lastScan.stop, lastScan.crate) };
  return (
    <Strip
      role="status"
      aria-live="polite"
      aria-label="Last scan"
      {...(lastScan
        ? { verdict: lastScan.verdict, ...describeScan(route, lastScan) }
        : NOTHING_YET)}
      action={isNew && undo}
    />
  );
}

export const DockScanner = ({ route, loading, progress, paused, onType, onClose }) => (
  <Viewfinder
    header={
      <ScanHeader title={progress} subtitle="Loading list" routeId={route.id} onBack={onClose} />
    }
    news={loading.failure ?? loading.lastScan}
    scans={NO_SCANS}
    paused={paused}
    onCode={loading.scan}
    onType={onType}
  >
    <DockResult route={route} loading={loading} />
    {loading.failure && <FailedScan message={loading.failure} onDismiss={loading.dismissFailure} />}
  </Viewfinder>
);
