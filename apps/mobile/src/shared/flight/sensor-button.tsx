import { useState, type ReactElement } from 'react';
import { Vibration } from 'react-native';
import { readAltitudeFt } from '@/services/sensors/read-altitude';
import { readAngleDeg } from '@/services/sensors/read-angle';
import { Button } from '@/ui/button';
import { Notice } from '@/ui/notice';

const SENSORS = {
  angleDeg: {
    label: 'Measure the angle',
    icon: 'angle-acute',
    read: readAngleDeg,
    meanwhile:
      'Sight along the phone’s long edge, top towards the target, and hold still until it buzzes.',
  },
  altitudeFt: {
    label: 'Use my altitude',
    icon: 'image-filter-hdr',
    read: readAltitudeFt,
    meanwhile: 'Finding your altitude. Your position is not kept or sent.',
  },
} as const;

interface Props {
  name: keyof typeof SENSORS;
  onRead: (value: number) => void;
}

/** Fills a field from the phone's sensors, which are touched only after this is pressed. */
export function SensorButton({ name, onRead }: Props): ReactElement {
  const { label, icon, read, meanwhile } = SENSORS[name];
  const [reading, setReading] = useState(false);
  const [failure, setFailure] = useState<string>();

  async function fill(): Promise<void> {
    setReading(true);
    setFailure(undefined);
    const { value, message } = await read();
    setReading(false);
    setFailure(message);
    if (value === undefined) return;
    onRead(value);
    Vibration.vibrate();
  }

  return (
    <>
      <Button
        kind="outlined"
        icon={icon}
        label={label}
        loading={reading}
        onPress={() => void fill()}
      />
      {reading && <Notice tone="info" text={meanwhile} />}
      {failure ? <Notice tone="caution" text={failure} /> : null}
    </>
  );
}
