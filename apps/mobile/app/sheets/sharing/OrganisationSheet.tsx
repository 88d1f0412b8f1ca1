import { faRightFromBracket } from '@fortawesome/free-solid-svg-icons/faRightFromBracket';
import { t } from '@tallmo/domain/language';
import type { Person } from '@tallmo/domain/sharing';
import { Card } from '@/components/kit/Card';
import type { ScreenProps } from '@/components/kit/navigation';
import { DangerRow } from '@/components/kit/Row';
import { Sheet } from '@/components/kit/Sheet';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { FromServer } from '@/components/sharing/FromServer';
import { HandOverCard } from '@/components/sharing/HandOverCard';
import { InviteCard } from '@/components/sharing/InviteCard';
import { isMe, MemberRow } from '@/components/sharing/MemberRow';
import { OrganisationNameCard } from '@/components/sharing/OrganisationNameCard';
import { OrganisationPlans } from '@/components/sharing/OrganisationPlans';
import {
  confirmDissolving,
  confirmLeaving,
  confirmNewAdmin,
  confirmRemoval,
  currentPlans,
} from '@/components/sharing/organisationQuestions';
import { organisationMembers, organisations } from '@/stores/sharing';
import { movePlansOnServer } from '@/stores/planNews';
import { useServerList } from '@/stores/serverList';

export function OrganisationSheet({ route, navigation }: ScreenProps<'Organisation'>) {
  const { orgId } = route.params;
  const server = organisationMembers(orgId);
  const members = useServerList(server);
  const all = useServerList(organisations);
  const organisation = all.items?.find(({ id }) => id === orgId);
  const me = members.items?.find(isMe);
  const admin = members.items?.find(({ isAdmin }) => isAdmin);
  const refresh = () => Promise.all([all.refresh(), members.refresh()]);

  async function close(done: string) {
    toast(done);
    navigation.goBack();
    await all.refresh();
  }

  const { run: remove } = useAction(async (member: Person) => {
    const plans = await currentPlans(orgId);
    if (!(await confirmRemoval(plans, member))) return;
    await movePlansOnServer([...plans.kept, ...plans.lent], () => server.remove(member.email));
    toast(t('Member removed'));
    await refresh();
  });

  const leave = useAction(async ({ email }: Person, heir: Person) => {
    const plans = await currentPlans(orgId);
    if (!(await confirmLeaving(plans, heir))) return;
    await movePlansOnServer([...plans.kept, ...plans.lent], () => server.remove(email));
    await close(t('You have left the organisation'));
  });

  const { run: dissolve } = useAction(async (name: string) => {
    const plans = await currentPlans(orgId);
    if (!(await confirmDissolving(plans, name))) return;
    await movePlansOnServer([...plans.kept, ...plans.lent], () => organisations.remove(orgId));
    await close(t('Organisation deleted'));
  });

  async function handOver(heir: Person) {
    if (!(await confirmNewAdmin(await currentPlans(orgId), heir))) return;
    await organisations.handOver(orgId, heir.email);
    toast(t('Organisation handed over'));
    await refresh();
  }

  async function rename(name: string) {
    await organisations.rename(orgId, name);
    await all.refresh();
    toast(t('Saved'));
  }

  return (
    <Sheet full title={organisation?.name ?? t('Organisation')}>
      <FromServer list={members} noun="members">
        {(items) => (
          <>
            {me?.isAdmin && (
              <InviteCard
                action={t('Add member')}
                members={members}
                invite={(email) => server.add({ email }).finally(all.refresh)}
              />
            )}
            <Card rows title={t('Members, who can edit all of its plans')}>
              {items.map((member) => (
                <MemberRow
                  key={member.email}
                  member={member}
                  tag={member.isAdmin ? t('Admin') : undefined}
                  onPress={me?.isAdmin && member !== me ? () => remove(member) : undefined}
                />
              ))}
            </Card>
            {organisation && <OrganisationPlans organisation={organisation} />}
            {organisation && me?.isAdmin && (
              <>
                <OrganisationNameCard
                  label={t('Name of the organisation')}
                  action={t('Rename')}
                  name={organisation.name}
                  save={rename}
                />
                <HandOverCard
                  label={t('Hand the organisation to')}
                  hint={t('An admin hands it over before they can leave.')}
                  members={items}
                  handOver={handOver}
                />
                <Card rows>
                  <DangerRow
                    label={t('Delete organisation')}
                    onPress={() => dissolve(organisation.name)}
                  />
                </Card>
              </>
            )}
            {me && admin && !me.isAdmin && (
              <Card rows>
                <DangerRow
                  icon={faRightFromBracket}
                  label={t('Leave organisation')}
                  busy={leave.busy}
                  onPress={() => leave.run(me, admin)}
                />
              </Card>
            )}
          </>
        )}
      </FromServer>
    </Sheet>
  );
}
