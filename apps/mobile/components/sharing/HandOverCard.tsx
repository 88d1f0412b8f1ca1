import { t } from '@tallmo/domain/language';
import type { Person } from '@tallmo/domain/sharing';
import { useState } from 'react';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { Select } from '@/components/kit/Select';
import { useAction } from '@/components/kit/useAction';
import { isMe, nameOfMember } from './MemberRow';

interface Props {
  label: string;
  hint: string;
  members: readonly Person[];
  handOver(heir: Person): Promise<unknown>;
}

export function HandOverCard({ members, handOver, ...field }: Props) {
  const [email, setEmail] = useState('');
  const { run, busy } = useAction(handOver);
  const heirs = new Map(
    members.filter((one) => one.userId && !isMe(one)).map((one) => [one.email, one]),
  );
  if (heirs.size === 0) return null;
  const heir = heirs.get(email);
  const options = [...heirs].map(([value, one]) => ({
    value,
    label: one.displayName ? `${nameOfMember(one)} (${value})` : value,
  }));
  return (
    <Card>
      <Select
        {...field}
        options={[{ value: '', label: t('Choose a member') }, ...options]}
        value={heir ? email : ''}
        onChange={setEmail}
      />
      {heir && (
        <Button
          small
          kind="secondary"
          label={t('Hand over')}
          busy={busy}
          onPress={() => run(heir)}
        />
      )}
    </Card>
  );
}
