import { t } from '@tallmo/domain/language';
import type { Stand } from '@tallmo/domain/records/stand';
import { plainWords } from '@tallmo/domain/wording/fields';
import { useState } from 'react';
import { Button } from '@/components/kit/Button';
import { Card, CardLine } from '@/components/kit/Card';
import { Row } from '@/components/kit/Row';

const SHOWN_AT_FIRST = 4;

/** What the imported file held beyond the app's own fields. */
export function OtherColumns({ columns }: { columns: Stand['otherColumns'] }) {
  const [unfolded, setUnfolded] = useState(false);
  const all = Object.entries(columns ?? {});
  const shown = unfolded || all.length === SHOWN_AT_FIRST + 1 ? all : all.slice(0, SHOWN_AT_FIRST);
  if (all.length === 0) return null;
  return (
    <Card rows title={t('From the imported file')}>
      {shown.map(([name, value]) => (
        <Row key={name} label={name} value={plainWords(value)} />
      ))}
      {shown.length < all.length && (
        <CardLine>
          <Button
            kind="plain"
            label={t('Show all {{all}}', { all: all.length })}
            onPress={() => setUnfolded(true)}
          />
        </CardLine>
      )}
    </Card>
  );
}
