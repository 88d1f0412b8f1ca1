import { t } from '@tallmo/domain/language';
import type { Problem } from '@tallmo/domain/transfer/wire';
import { useState } from 'react';
import { Button } from '@/components/kit/Button';
import { Notice } from '@/components/kit/Notice';
import { Text } from '@/components/kit/Text';

const SHOWN_AT_FIRST = 3;

interface Props {
  title: string;
  tone: 'danger' | 'warning';
  problems: Problem[];
}

export function ImportProblems({ title, tone, problems }: Props) {
  const [showAll, setShowAll] = useState(false);
  if (problems.length === 0) return null;
  const shown = showAll ? problems : problems.slice(0, SHOWN_AT_FIRST);
  return (
    <Notice tone={tone} title={title}>
      {shown.map(({ message }, index) => (
        <Text key={index} variant="value" tone="muted" selectable>
          {message}
        </Text>
      ))}
      {shown.length < problems.length && (
        <Button small kind="secondary" label={t('Show all')} onPress={() => setShowAll(true)} />
      )}
    </Notice>
  );
}
