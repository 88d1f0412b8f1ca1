import { isoDay } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { useState } from 'react';
import { Card, CardLine } from '@/components/kit/Card';
import { DateField } from '@/components/kit/DateField';
import { RadioRows } from '@/components/kit/RadioRows';

const ANSWERS = [
  {
    value: 'dated',
    label: t('On a known date'),
    detail: t('Ages and volumes are brought up to today'),
  },
  { value: 'unknown', label: t('Unknown'), detail: t('They stay as they are written') },
];

/** A browser reports a day as its year is typed: 0002, 0020, 0201. */
const isWholeDay = (day: string | null): day is string => day !== null && day >= '1900';

interface Props {
  value: string | undefined;
  onChange: (measured: string) => void;
}

export function MeasuredChoice({ value = 'unknown', onChange }: Props) {
  const [answer, setAnswer] = useState(value === 'unknown' ? value : 'dated');
  const [day, setDay] = useState(value === 'unknown' ? null : value);

  function choose(nextAnswer: string, nextDay: string | null) {
    setAnswer(nextAnswer);
    setDay(nextDay);
    const measured = nextAnswer === 'dated' && isWholeDay(nextDay) ? nextDay : 'unknown';
    if (measured !== value) onChange(measured);
  }

  return (
    <Card rows title={t('When was the forest measured?')}>
      <RadioRows
        label={t('When it was measured')}
        options={ANSWERS}
        value={answer}
        onChange={(next) => choose(next, day)}
      />
      {answer === 'dated' && (
        <CardLine>
          <DateField
            label={t('Date measured')}
            hint={t('If you know only the year, take 1 June.')}
            max={isoDay()}
            value={day}
            onChange={(next) => choose(answer, next)}
          />
        </CardLine>
      )}
    </Card>
  );
}
