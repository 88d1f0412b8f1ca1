import { faBuilding } from '@fortawesome/free-solid-svg-icons/faBuilding';
import { newOrganisation } from '@tallmo/domain/sharing';
import { useState } from 'react';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import type { ScreenProps } from '@/components/kit/navigation';
import { Row } from '@/components/kit/Row';
import { EmptyState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { TextField } from '@/components/kit/TextField';
import { useAction } from '@/components/kit/useAction';
import { useDiscardGuard } from '@/components/kit/useDiscardGuard';
import { FromServer } from '@/components/sharing/FromServer';
import { dotted, formatCount } from '@/helpers/format';
import { organisations } from '@/services/sharing';
import { usePlans } from '@/stores/plans';
import { useServerList } from '@/stores/serverList';

export function OrganisationsSheet({ navigation: { navigate } }: ScreenProps<'Organisations'>) {
  const list = useServerList(organisations);
  const plans = usePlans();
  const [name, setName] = useState('');
  const [error, setError] = useState<string>();
  useDiscardGuard(name.trim() !== '');

  function type(text: string) {
    setName(text);
    setError(undefined);
  }

  const create = useAction(async () => {
    const checked = newOrganisation.safeParse({ name });
    if (!checked.success) return setError(checked.error.issues[0]?.message);
    const { id } = await organisations.create(checked.data.name);
    type('');
    await list.refresh();
    navigate('Organisation', { orgId: id });
  }, setError);

  return (
    <Sheet full title="Organisations">
      <FromServer list={list} noun="organisations">
        {(items) => (
          <>
            {items.length > 0 && (
              <Card rows>
                {items.map(({ id, name: label, memberCount, isAdmin }) => (
                  <Row
                    key={id}
                    icon={faBuilding}
                    label={label}
                    detail={dotted(
                      formatCount(memberCount, 'member'),
                      formatCount(plans.filter(({ orgId }) => orgId === id).length, 'plan'),
                    )}
                    tag={isAdmin ? 'Admin' : undefined}
                    onPress={() => navigate('Organisation', { orgId: id })}
                  />
                ))}
              </Card>
            )}
            <Card>
              <TextField
                label="Name of a new organisation"
                value={name}
                error={error}
                onChange={type}
                onSubmitEditing={() => create.run()}
              />
              <Button small label="Create organisation" busy={create.busy} onPress={create.run} />
            </Card>
            {items.length === 0 && (
              <EmptyState
                icon={faBuilding}
                title="No organisations yet"
                message="Every member of an organisation can edit its plans. Create one, or ask a colleague to add you to theirs."
              />
            )}
          </>
        )}
      </FromServer>
    </Sheet>
  );
}
