import { t } from '@tallmo/domain/language';
import { ROLE_LABELS } from '@tallmo/domain/roles';
import type { Invitation, Membership } from '@tallmo/domain/sharing';
import type { PlanEntry } from '@tallmo/replica';
import { useState } from 'react';
import { Card } from '@/components/kit/Card';
import { ChoiceChips } from '@/components/kit/Chip';
import { choose, confirm } from '@/components/kit/dialog';
import { Field } from '@/components/kit/Field';
import { optionsOf } from '@/components/kit/Select';
import { DetailText } from '@/components/kit/Text';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { planMembers } from '@/stores/sharing';
import { useServerList } from '@/stores/serverList';
import { FromServer } from './FromServer';
import { InviteCard } from './InviteCard';
import { MemberRow, nameOfMember } from './MemberRow';

const ROLES = optionsOf({ editor: ROLE_LABELS.editor, viewer: ROLE_LABELS.viewer });

const RIGHTS = {
  editor: t('An editor changes stands, and records operations, plots and notes.'),
  viewer: t("A viewer reads the plan and writes notes, but can't change stands."),
};

export function PlanMembers({ plan }: { plan: PlanEntry }) {
  const server = planMembers(plan.id);
  const members = useServerList(server, `${plan.version} ${plan.orgId}`);
  const organisation = plan.orgName ?? '';
  const [role, setRole] = useState<Invitation['role']>('viewer');

  const { run: manage } = useAction(async (member: Membership) => {
    const name = nameOfMember(member);
    const other = member.invitedAs === 'editor' ? 'viewer' : 'editor';
    const choice = await choose({
      title: t('Change access'),
      message: member.inOrganisation
        ? t(
            '{{name}} is a member of {{organisation}}, and edits the plan whatever you choose here. Your choice counts once they or the plan leave it.',
            { name, organisation },
          )
        : `${other === 'editor' ? t('{{name}} is a viewer.', { name }) : t('{{name}} is an editor.', { name })} ${RIGHTS[other]}`,
      choices: [
        { value: 'role', label: other === 'editor' ? t('Make editor') : t('Make viewer') },
        { value: 'revoke', label: t('Revoke access'), kind: 'destructive' },
      ],
    });
    const tell = (done: string) =>
      member.inOrganisation
        ? toast(
            t('{{name}} still edits, as a member of {{organisation}}', { name, organisation }),
            'info',
          )
        : toast(done);
    if (choice === 'role') {
      await server.add({ email: member.email, role: other });
      tell(t('Role changed'));
    } else if (choice === 'revoke' && (await confirmRevoke(name))) {
      await server.remove(member.email);
      tell(t('Access revoked'));
    }
    await members.refresh();
  });

  return (
    <FromServer list={members} noun="members">
      {(items) => (
        <>
          <InviteCard
            action={t('Invite')}
            members={members}
            invite={(email) => server.add({ email, role })}
          >
            <Field label={t('Role')} hint={RIGHTS[role]}>
              <ChoiceChips label={t('Role')} options={ROLES} value={role} onChange={setRole} />
            </Field>
          </InviteCard>
          <Card rows title={t('Members')}>
            {items.map((member) => (
              <MemberRow
                key={member.email}
                member={member}
                tag={ROLE_LABELS[member.role]}
                onPress={member.role === 'owner' ? undefined : () => manage(member)}
              >
                {member.role !== member.invitedAs && (
                  <DetailText>
                    {t('Invited as a viewer, but edits as a member of {{organisation}}', {
                      organisation,
                    })}
                  </DetailText>
                )}
              </MemberRow>
            ))}
          </Card>
        </>
      )}
    </FromServer>
  );
}

const confirmRevoke = (name: string) =>
  confirm({
    title: t('Revoke access?'),
    message: t(
      'The plan leaves the devices of {{name}}, unless they also have it through its organisation. What they have written stays.',
      { name },
    ),
    confirmLabel: t('Revoke'),
    destructive: true,
  });
