import { ROLE_LABELS } from '@tallmo/domain/roles';
import type { Invitation, Membership } from '@tallmo/domain/sharing';
import { useState } from 'react';
import { Card } from '@/components/kit/Card';
import { ChoiceChips } from '@/components/kit/ChoiceChips';
import { choose, confirm } from '@/components/kit/dialog';
import { Field } from '@/components/kit/Field';
import { optionsOf } from '@/components/kit/Select';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { planMembers } from '@/services/sharing';
import { useServerList } from '@/stores/serverList';
import { FromServer } from './FromServer';
import { InviteCard } from './InviteCard';
import { MemberRow, nameOfMember } from './MemberRow';

const ROLES = optionsOf({ editor: ROLE_LABELS.editor, viewer: ROLE_LABELS.viewer });

const RIGHTS = {
  editor: 'An editor changes stands, and records operations, plots and notes.',
  viewer: "A viewer reads the plan and writes notes, but can't change stands.",
};

export function PlanMembers({ planId }: { planId: string }) {
  const server = planMembers(planId);
  const members = useServerList(server);
  const [role, setRole] = useState<Invitation['role']>('viewer');

  const { run: manage } = useAction(async (member: Membership) => {
    const name = nameOfMember(member);
    const other = member.role === 'editor' ? 'viewer' : 'editor';
    const choice = await choose({
      title: 'Change access',
      message: `${name} is ${other === 'editor' ? 'a viewer' : 'an editor'}. ${RIGHTS[other]}`,
      choices: [
        { value: 'role', label: `Make ${other}` },
        { value: 'revoke', label: 'Revoke access', kind: 'destructive' },
      ],
    });
    if (choice === 'role') {
      await server.add({ email: member.email, role: other });
      toast('Role changed');
    } else if (choice === 'revoke' && (await confirmRevoke(name))) {
      await server.remove(member.email);
      toast('Access revoked');
    }
    await members.refresh();
  });

  return (
    <FromServer list={members} noun="members">
      {(items) => (
        <>
          <InviteCard
            action="Invite"
            members={members}
            invite={(email) => server.add({ email, role })}
          >
            <Field label="Role" hint={RIGHTS[role]}>
              <ChoiceChips label="Role" options={ROLES} value={role} onChange={setRole} />
            </Field>
          </InviteCard>
          <Card rows title="Members">
            {items.map((member) => (
              <MemberRow
                key={member.email}
                member={member}
                tag={ROLE_LABELS[member.role]}
                onPress={member.role === 'owner' ? undefined : () => manage(member)}
              />
            ))}
          </Card>
        </>
      )}
    </FromServer>
  );
}

const confirmRevoke = (name: string) =>
  confirm({
    title: 'Revoke access?',
    message: `The plan leaves the devices of ${name}, unless they also have it through its organisation. What they have written stays.`,
    confirmLabel: 'Revoke',
    destructive: true,
  });
