import { faBuilding } from '@fortawesome/free-solid-svg-icons/faBuilding';
import { plural, t } from '@tallmo/domain/language';
import { countedRecords } from '@tallmo/domain/wording/kinds';
import { Card } from '@/components/kit/Card';
import type { ScreenProps } from '@/components/kit/navigation';
import { Row } from '@/components/kit/Row';
import { EmptyState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { FromServer } from '@/components/sharing/FromServer';
import { OrganisationNameCard } from '@/components/sharing/OrganisationNameCard';
import { dotted } from '@/helpers/format';
import { organisations } from '@/stores/sharing';
import { usePlans } from '@/stores/plans';
import { useServerList } from '@/stores/serverList';

export function OrganisationsSheet({ navigation: { navigate } }: ScreenProps<'Organisations'>) {
  const list = useServerList(organisations);
  const plans = usePlans();

  async function create(name: string) {
    const { id } = await organisations.create(name);
    await list.refresh();
    navigate('Organisation', { orgId: id });
  }

  return (
    <Sheet full title={t('Organisations')}>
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
                      plural(memberCount, '{{count}} member', '{{count}} members'),
                      countedRecords('plan', plans.filter(({ orgId }) => orgId === id).length),
                    )}
                    tag={isAdmin ? t('Admin') : undefined}
                    onPress={() => navigate('Organisation', { orgId: id })}
                  />
                ))}
              </Card>
            )}
            <OrganisationNameCard
              label={t('Name of a new organisation')}
              action={t('Create organisation')}
              save={create}
            />
            {items.length === 0 && (
              <EmptyState
                icon={faBuilding}
                title={t('No organisations yet')}
                message={t(
                  'Every member of an organisation can edit its plans. Create one, or ask a colleague to add you to theirs.',
                )}
              />
            )}
          </>
        )}
      </FromServer>
    </Sheet>
  );
}
