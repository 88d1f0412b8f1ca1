import { faGlobe } from '@fortawesome/free-solid-svg-icons/faGlobe';
import { t } from '@tallmo/domain/language';
import { useState } from 'react';
import { Button } from '@/components/kit/Button';
import { Card, CardLine } from '@/components/kit/Card';
import { RadioRows } from '@/components/kit/RadioRows';
import { Row } from '@/components/kit/Row';
import { Stack } from '@/components/kit/Stack';
import { TextField } from '@/components/kit/TextField';

const ANOTHER = 'another';

const SYSTEMS = [
  { value: 'EPSG:3006', label: 'SWEREF 99 TM', detail: t('Most Swedish plans') },
  { value: 'EPSG:3021', label: 'RT 90 2.5 gon V', detail: t('Older Swedish plans') },
  { value: 'EPSG:3067', label: 'ETRS-TM35FIN', detail: t('Finnish plans') },
  { value: ANOTHER, label: t('Another system'), detail: t('By its EPSG code') },
];

interface Props {
  /** The system that the files were read in. Undefined while it is an open question. */
  settled: string | undefined;
  value: string | undefined;
  onChange: (crs: string) => void;
}

export function CrsChoice({ settled, value, onChange }: Props) {
  const [mode, setMode] = useState<'folded' | 'choosing' | 'typing'>('folded');
  const [code, setCode] = useState('');

  function choose(crs: string) {
    setMode(crs === ANOTHER ? 'typing' : 'folded');
    if (crs !== ANOTHER) onChange(crs);
  }

  if (settled && mode === 'folded') {
    return (
      <Card rows>
        <Row
          icon={faGlobe}
          label={t('Coordinate system')}
          detail={settled}
          onPress={() => setMode('choosing')}
        />
      </Card>
    );
  }
  const typing = mode === 'typing' || (!!value && SYSTEMS.every((each) => each.value !== value));
  const typed = code.trim();
  return (
    <Card rows title={t('Which coordinate system is the map in?')}>
      <RadioRows
        label={t('Coordinate system')}
        options={SYSTEMS}
        value={typing ? ANOTHER : value}
        onChange={choose}
      />
      {typing && (
        <CardLine>
          <Stack gap="sm">
            <TextField
              label={t('EPSG code')}
              hint={t('Such as 25832. Whoever made the plan can tell you.')}
              inputMode="numeric"
              maxLength={20}
              value={code}
              onChange={setCode}
              onSubmitEditing={() => typed && choose(typed)}
            />
            <Button
              small
              kind="secondary"
              label={t('Use this code')}
              disabled={!typed}
              onPress={() => choose(typed)}
            />
          </Stack>
        </CardLine>
      )}
    </Card>
  );
}
