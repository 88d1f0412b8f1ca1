import { formatArea } from '@tallmo/domain/figures';
import type { Shape } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { anchorOf, nearestStands } from '@tallmo/domain/notes/place';
import { searchStands } from '@tallmo/domain/register/standQuery';
import { sortByNumber } from '@tallmo/domain/standOrder';
import { useMemo, useState } from 'react';
import { Card, CardLine } from '@/components/kit/Card';
import { RadioRows } from '@/components/kit/RadioRows';
import { TextField } from '@/components/kit/TextField';
import { dotted } from '@/helpers/format';
import { standTitle, useRecord, useRecords } from '@/stores/plan';
import { useStandUnder } from './PlaceRow';

const OFFERED = 3;

interface Props {
  place: Shape | null;
  standId: string;
  onChange(standId: string): void;
}

/** Offers the stands at a note's place, and finds any other by its number. */
export function StandChoice({ place, standId, onChange }: Props) {
  const stands = useRecords('stand');
  const chosen = useRecord('stand', standId);
  const under = useStandUnder(place);
  const [typed, setTyped] = useState('');
  const likely = useMemo(() => {
    const ordered = place ? nearestStands(anchorOf(place), stands) : sortByNumber(stands);
    return under ? [...new Set([under, ...ordered])] : ordered;
  }, [place, stands, under]);
  const found = useMemo(() => searchStands(likely, typed).slice(0, OFFERED), [likely, typed]);
  const offered = chosen && !found.includes(chosen) ? [chosen, ...found] : found;

  return (
    <Card rows title={chosen ? t('Stand') : t('Choose a stand')}>
      <RadioRows
        label={t('Stand')}
        value={standId}
        onChange={onChange}
        options={offered.map((stand) => ({
          value: stand.id,
          label: standTitle(stand),
          detail: dotted(formatArea(stand.areaHa), stand === under && t('the note lies here')),
        }))}
      />
      <CardLine>
        <TextField
          label={t('Find another stand')}
          placeholder={t('Its number')}
          autoCapitalize="none"
          autoCorrect={false}
          value={typed}
          error={found.length === 0 ? t('No stand has that number') : null}
          onChange={setTyped}
          onSubmitEditing={() => found[0] && onChange(found[0].id)}
        />
      </CardLine>
    </Card>
  );
}
