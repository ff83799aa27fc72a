import { useState } from 'react';
import { TextField } from '#/components/atoms/TextField';
import { Notice } from '#/components/molecules/Notice';
import { formatDistance } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { hasCoordinates, metersBetween } from '#domain/geo/distance.js';
import { pinSchema } from '#domain/schemas/job.js';

// With fewer than four decimals, a point may be a block away.
const PAIR = /^\(?([+-]?\d+\.\d{4,})\s*[,\s]\s*([+-]?\d+\.\d{4,})\)?$/;
const DOUBTFUL_M = 50_000;

function readPlace(text) {
  const [, lat, lng] = PAIR.exec(text.trim().replace(/[−–]/g, '-')) ?? [];
  return pinSchema.isValidSync({ lat, lng }) ? pinSchema.cast({ lat, lng }) : null;
}

/** Takes the place of a map that has no streets. `onChange` gets a `{ lat, lng }`, or null. */
export function CoordinatesField({ address, showsError, onChange }) {
  const [text, setText] = useState('');
  const place = readPlace(text);
  const expected = hasCoordinates(address) ? address : address.area;
  const distance = place && expected ? metersBetween(expected, place) : 0;
  return (
    <>
      <Notice text={t('pin.noStreets')} />
      <TextField
        label={t('pin.coordinates')}
        value={text}
        error={showsError && !place && 'pin.badCoordinates'}
        autoCapitalize="none"
        autoCorrect={false}
        onChangeText={(typed) => {
          setText(typed);
          onChange(readPlace(typed));
        }}
      />
      {distance > DOUBTFUL_M && (
        <Notice tone="warning" text={t('pin.farAway', { distance: formatDistance(distance) })} />
      )}
    </>
  );
}
