import { newOrganisation } from '@tallmo/domain/sharing';
import { useState } from 'react';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { TextField } from '@/components/kit/TextField';
import { useAction } from '@/components/kit/useAction';
import { useDiscardGuard } from '@/components/kit/useDiscardGuard';

interface Props {
  label: string;
  /** The button's words. */
  action: string;
  /** The name that it has now. The button then waits for another. */
  name?: string;
  save(name: string): Promise<unknown>;
}

export function OrganisationNameCard({ label, action, name = '', save }: Props) {
  const [typed = name, setTyped] = useState<string>();
  const [error, setError] = useState<string>();
  const changed = typed.trim() !== name;
  useDiscardGuard(changed);

  function type(text?: string) {
    setTyped(text);
    setError(undefined);
  }

  const { run, busy } = useAction(async () => {
    const checked = newOrganisation.safeParse({ name: typed });
    if (!checked.success) return setError(checked.error.issues[0]?.message);
    await save(checked.data.name);
    type();
  }, setError);

  return (
    <Card>
      <TextField
        label={label}
        value={typed}
        error={error}
        onChange={type}
        onSubmitEditing={() => run()}
      />
      {(changed || !name) && <Button small label={action} busy={busy} onPress={run} />}
    </Card>
  );
}
