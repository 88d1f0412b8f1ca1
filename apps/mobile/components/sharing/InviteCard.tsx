import { t } from '@tallmo/domain/language';
import { email } from '@tallmo/domain/values';
import { useState, type ReactNode } from 'react';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { Notice } from '@/components/kit/Notice';
import { TextField } from '@/components/kit/TextField';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { useDiscardGuard } from '@/components/kit/useDiscardGuard';
import type { Added } from '@/stores/sharing';
import type { ServerList } from '@/stores/serverList';

interface Props {
  /** The button's words. */
  action: string;
  members: ServerList<{ email: string }>;
  invite(address: string): Promise<Added>;
  /** More fields, under the address. */
  children?: ReactNode;
}

export function InviteCard({ action, members, invite, children }: Props) {
  const [typed, setTyped] = useState('');
  const [error, setError] = useState<string>();
  const [unmailed, setUnmailed] = useState<string>();
  useDiscardGuard(typed.trim() !== '');

  const { run, busy } = useAction(async () => {
    const { data: address, error: fault } = email.safeParse(typed);
    if (!address) return setError(fault?.issues[0]?.message);
    if (members.items?.some((member) => member.email === address)) {
      return setError(t('That address is a member already'));
    }
    const { isNew, mailed } = await invite(address);
    setTyped('');
    setError(undefined);
    setUnmailed(isNew && !mailed ? address : undefined);
    if (mailed) toast(t('Invitation sent'));
    await members.refresh();
  }, setError);

  return (
    <>
      <Card>
        <TextField
          label={t('E-mail address')}
          inputMode="email"
          autoCapitalize="none"
          autoCorrect={false}
          onSubmitEditing={children ? undefined : () => run()}
          value={typed}
          error={error}
          onChange={(text) => {
            setTyped(text);
            setError(undefined);
          }}
        />
        {children}
        <Button small label={action} busy={busy} onPress={run} />
      </Card>
      {!!unmailed && (
        <Notice
          tone="warning"
          title={t('The e-mail could not be sent')}
          detail={t(
            '{{email}} has access all the same. Ask them to sign in to Tallmo with that address.',
            { email: unmailed },
          )}
        />
      )}
    </>
  );
}
