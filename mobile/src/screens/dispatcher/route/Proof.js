import { imageAbsenceOf } from '@bakery/domain/route/outcomes';
import { shopName } from '@bakery/domain/text/shops';
import { describeCratesOn } from '@bakery/domain/route/crateChecks';
import { doubtAbout } from '@bakery/domain/route/doubts';
import { formatDistance, formatPlace, placeOf } from '@bakery/domain/route/places';
import { greatCircleKm } from '@bakery/domain/route/travel';
import { DOUBTED_TIME_REMARK, formatInstant } from '@bakery/domain/text/times';
import { InfoRow } from '../../../components/Card';
import { Column, Row } from '../../../components/Layout';
import { StoredImage } from './StoredImage';

function placeText(pod, store) {
  if (!placeOf(pod)) return 'Taken without a location';
  return `${formatPlace(pod)}, ${formatDistance(greatCircleKm(pod, store))} from the store`;
}

/** Who signed, who delivered, and the images. `inFull` adds both clocks and the place. */
export function Proof({ pod, stop, utcOffsets, isRepeat, inFull }) {
  const image = (key, name, signature) => (
    <StoredImage
      key={key}
      mediaKey={key}
      label={`${name} at ${shopName(stop.store)}`}
      absence={imageAbsenceOf(pod, key)}
      signature={signature}
    />
  );
  const doubt = doubtAbout(pod, stop);
  const crates = describeCratesOn(pod);
  const signer = pod.unattended
    ? `Left unattended. The driver signed: ${pod.recipientName}`
    : `Signed by ${pod.recipientName}`;

  return (
    <Column gap={6}>
      <InfoRow icon={pod.unattended ? 'key-outline' : 'draw-pen'} tone="text">
        {isRepeat ? `Another proof. ${signer}` : signer}
      </InfoRow>
      <InfoRow icon="truck-outline">{`Delivered by ${pod.driverName}, ${pod.plate}`}</InfoRow>
      {crates && <InfoRow icon="package-variant-closed">{crates}</InfoRow>}
      {doubt && (
        <InfoRow icon="map-marker-alert-outline" tone="warning" bold>
          {`Right shop? Made ${doubt}`}
        </InfoRow>
      )}
      {pod.doubtedTime && (
        <InfoRow icon="clock-alert-outline" tone="warning">
          {DOUBTED_TIME_REMARK}
        </InfoRow>
      )}
      <Row wrap>
        {image(pod.signatureKey, 'Signature', true)}
        {pod.photoKeys.map((key, index) => image(key, `Photo ${index + 1}`))}
      </Row>
      {inFull && (
        <>
          {!pod.doubtedTime && (
            <InfoRow icon="cellphone">
              {`Phone's time: ${formatInstant(pod.capturedAt, utcOffsets)}`}
            </InfoRow>
          )}
          <InfoRow icon="server">
            {`Reached the server: ${formatInstant(pod.receivedAt, utcOffsets)}`}
          </InfoRow>
          <InfoRow icon="map-marker-outline">{placeText(pod, stop.store)}</InfoRow>
        </>
      )}
    </Column>
  );
}
