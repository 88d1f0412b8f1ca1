import { faGear } from '@fortawesome/free-solid-svg-icons/faGear';
import { faMagnifyingGlass } from '@fortawesome/free-solid-svg-icons/faMagnifyingGlass';
import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import { useValue } from '@legendapp/state/react';
import { useNavigationState } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import { useMemo, useState } from 'react';
import { Button } from '@/components/kit/Button';
import { List } from '@/components/kit/List';
import type { ScreenProps } from '@/components/kit/navigation';
import { Page } from '@/components/kit/Page';
import { RoundButton } from '@/components/kit/RoundButton';
import { EmptyState, LoadingState } from '@/components/kit/ScreenStates';
import { SearchField } from '@/components/kit/SearchField';
import { DeletedPlans } from '@/components/plans/DeletedPlans';
import { PlanCard } from '@/components/plans/PlanCard';
import { PlanNotices } from '@/components/plans/PlanNotices';
import { orderPlans, searchPlans } from '@/components/plans/planOrder';
import { UpdateNotice } from '@/components/plans/UpdateNotice';
import { SyncBanner } from '@/components/sync/SyncBanner';
import { size } from '@/constants/theme';
import { recentPlans$ } from '@/stores/place';
import { usePlans } from '@/stores/plans';
import { useDeletedPlans, useOrganisations } from '@/stores/serverList';
import { useAwaitsFirstSync } from '@/stores/sync';

/** Fewer plans than this fit on one screen. */
const SEARCH_FROM = 4;

export function PlansScreen({ navigation }: ScreenProps<'Plans'>) {
  const hidden = useNavigationState(({ routes }) => routes.some(({ name }) => name === 'Plan'));
  const plans = usePlans({ hidden });
  const recentIds = useValue(recentPlans$.get);
  const firstSync = useAwaitsFirstSync();
  const [search, setSearch] = useState('');
  const ordered = useMemo(() => orderPlans(plans, recentIds), [plans, recentIds]);
  const found = useMemo(() => searchPlans(ordered, search), [ordered, search]);
  const create = { label: t('Create plan'), onPress: () => navigation.navigate('PlanForm', {}) };
  // Fetched here, so that the form has them where there is no coverage.
  useOrganisations();
  const deletedPlans = useDeletedPlans();
  const deleted = search ? null : <DeletedPlans plans={deletedPlans} />;
  const none = plans.length === 0 && !firstSync;

  return (
    <Page
      title={t('Plans')}
      scroll={false}
      mainAction={none ? undefined : create}
      actions={
        <RoundButton
          icon={faGear}
          label={t('Settings')}
          onPress={() => navigation.navigate('AccountSettings')}
        />
      }
      toolbar={
        <>
          <UpdateNotice />
          <SyncBanner />
          <PlanNotices />
          {(plans.length >= SEARCH_FROM || !!search) && (
            <SearchField label={t('Search plans')} value={search} onChange={setSearch} />
          )}
        </>
      }
    >
      <List
        data={found}
        scrollKey={search + recentIds[0]}
        keyExtractor={({ id }) => id}
        estimatedItemSize={size.row * 3}
        renderItem={({ item }) => <PlanCard plan={item} />}
        ListFooterComponent={deleted}
        empty={
          none ? (
            <>
              <EmptyState
                icon={faTree}
                title={t('No plans yet')}
                message={t('Create a plan for your own forest. Shared plans will appear here.')}
              >
                <Button {...create} />
              </EmptyState>
              {deleted}
            </>
          ) : plans.length === 0 ? (
            <LoadingState title={t('Looking for your plans')} />
          ) : (
            <EmptyState
              icon={faMagnifyingGlass}
              title={t('No plan matches')}
              message={t('Try another name or municipality.')}
            />
          )
        }
      />
    </Page>
  );
}
