import { faRightFromBracket } from '@fortawesome/free-solid-svg-icons/faRightFromBracket';
import type { OrganisationMember } from '@tallmo/domain/sharing';
import { Card } from '@/components/kit/Card';
import { confirm } from '@/components/kit/dialog';
import type { ScreenProps } from '@/components/kit/navigation';
import { Row } from '@/components/kit/Row';
import { Sheet } from '@/components/kit/Sheet';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { FromServer } from '@/components/sharing/FromServer';
import { InviteCard } from '@/components/sharing/InviteCard';
import { MemberRow, nameOfMember } from '@/components/sharing/MemberRow';
import { OrganisationPlans } from '@/components/sharing/OrganisationPlans';
import { organisationMembers, organisations } from '@/services/sharing';
import { replica } from '@/stores/replica';
import { useServerList } from '@/stores/serverList';
import { session$ } from '@/stores/session';

export function OrganisationSheet({ route, navigation }: ScreenProps<'Organisation'>) {
  const { orgId } = route.params;
  const server = organisationMembers(orgId);
  const members = useServerList(server);
  const all = useServerList(organisations);
  const organisation = all.items?.find(({ id }) => id === orgId);
  const me = members.items?.find(({ userId }) => userId === session$.peek()?.user.id);

  const { run: remove } = useAction(async (member: OrganisationMember) => {
    const leaving = member === me;
    const confirmed = await confirm({
      title: leaving ? 'Leave this organisation?' : `Remove ${nameOfMember(member)}?`,
      message: leaving
        ? 'Its plans leave your devices, but for those that you own or were invited to.'
        : 'Its plans leave their devices. What they have written stays.',
      confirmLabel: leaving ? 'Leave' : 'Remove',
      destructive: true,
    });
    if (!confirmed) return;
    await server.remove(member.email);
    toast(leaving ? 'You have left the organisation' : 'Member removed');
    if (leaving) navigation.goBack();
    await Promise.all([all.refresh(), leaving ? replica().syncNow() : members.refresh()]);
  });

  return (
    <Sheet full title={organisation?.name ?? 'Organisation'}>
      <FromServer list={members} noun="members">
        {(items) => (
          <>
            {me?.isAdmin && (
              <InviteCard
                action="Add member"
                members={members}
                invite={(email) => server.add({ email }).finally(all.refresh)}
              />
            )}
            <Card rows title="Members, who can edit all of its plans">
              {items.map((member) => (
                <MemberRow
                  key={member.email}
                  member={member}
                  tag={member.isAdmin ? 'Admin' : undefined}
                  onPress={me?.isAdmin && member !== me ? () => remove(member) : undefined}
                />
              ))}
            </Card>
            {organisation && <OrganisationPlans organisation={organisation} />}
            {me && !me.isAdmin && (
              <Card rows>
                <Row
                  icon={faRightFromBracket}
                  tone="danger"
                  label="Leave organisation"
                  chevron={false}
                  onPress={() => remove(me)}
                />
              </Card>
            )}
          </>
        )}
      </FromServer>
    </Sheet>
  );
}
