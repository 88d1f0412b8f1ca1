import { faListCheck } from '@fortawesome/free-solid-svg-icons/faListCheck';
import { faMagnifyingGlass } from '@fortawesome/free-solid-svg-icons/faMagnifyingGlass';
import { faSliders } from '@fortawesome/free-solid-svg-icons/faSliders';
import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import { useNavigation } from '@react-navigation/native';
import { formatArea } from '@tallmo/domain/figures';
import { projected } from '@tallmo/domain/growth';
import { grouped, plural, t } from '@tallmo/domain/language';
import type { Stand } from '@tallmo/domain/records/stand';
import { isFiltering, NO_FILTER } from '@tallmo/domain/register/standQuery';
import { totalArea } from '@tallmo/domain/reports/totals';
import { memo, useCallback, useMemo } from 'react';
import { UncheckedStandsNotice } from '@/components/authority/AuthorityNotices';
import { OverlapNotice } from '@/components/boundary/OverlapNotice';
import { Button } from '@/components/kit/Button';
import { useWide } from '@/components/kit/layout';
import { PlacedList } from '@/components/kit/List';
import { useOpenStandId, useTabShown } from '@/components/kit/navigation';
import { Page } from '@/components/kit/Page';
import { RoundButton } from '@/components/kit/RoundButton';
import { EmptyState } from '@/components/kit/ScreenStates';
import { SearchField } from '@/components/kit/SearchField';
import { Text } from '@/components/kit/Text';
import { SyncBanner } from '@/components/sync/SyncBanner';
import { EmptyPlanActions } from '@/components/transfer/EmptyPlanActions';
import { size, space } from '@/constants/theme';
import { dotted } from '@/helpers/format';
import { useMayWrite, usePlan } from '@/stores/plan';
import { changeQuery, selection$, setSelected, useRegister, useSelection } from '@/stores/register';
import { RegisterTable } from './RegisterTable';
import { SelectionBar } from './Selection';
import { StandCard } from './StandCard';

/** The plan's stands: cards on a phone, and a table on a wide window. */
export function Register({ besideMap }: { besideMap?: boolean }) {
  const openId = useOpenStandId();
  return (
    <RegisterPage
      {...useRegister(useTabShown())}
      besideMap={besideMap}
      planName={usePlan()?.name}
      openId={useWide() ? openId : null}
    />
  );
}

interface PageProps extends ReturnType<typeof useRegister> {
  besideMap?: boolean;
  planName?: string;
  openId: string | null;
}

// The register catches up after a save, so the save itself has nothing here to draw.
const RegisterPage = memo(function RegisterPage(props: PageProps) {
  const { query, facts, shown, all, besideMap, planName, openId } = props;
  const { navigate } = useNavigation();
  const wide = useWide();
  const mayAdd = useMayWrite('stand');
  const total = all.length;
  // The whole plan's sums then outlast a sort.
  const counted = shown.length < total ? shown : all;
  const areaHa = useMemo(() => totalArea(counted), [counted]);
  const count =
    shown.length < total
      ? plural(total, '{{some}} of {{count}} stand', '{{some}} of {{count}} stands', {
          some: grouped(shown.length),
        })
      : plural(total, '{{count}} stand', '{{count}} stands');
  const anyProjected = useMemo(
    () => counted.some((stand) => projected(stand, facts.season) !== stand),
    [counted, facts.season],
  );
  const scrollKey = JSON.stringify(query);
  // On a phone the same key puts the keyboard away, so there it opens only a sure match.
  const [first] = shown;
  const asked =
    (wide || shown.length === 1 || (first && facts.nameOf(first) === query.search.trim())) && first;
  const selection = useSelection();
  const open = useCallback(
    (stand: Stand) =>
      selection
        ? setSelected([stand], !selection.has(stand.id))
        : navigate('Stand', { standId: stand.id }),
    [selection, navigate],
  );
  const renderCard = useCallback(
    (stand: Stand) => (
      <StandCard
        stand={stand}
        facts={facts}
        selected={selection?.has(stand.id)}
        onPress={() => open(stand)}
      />
    ),
    [facts, selection, open],
  );

  const empty =
    total > 0 ? (
      <EmptyState
        icon={faMagnifyingGlass}
        title={t('No stand matches')}
        message={t('Try another number, or fewer filters.')}
      >
        <Button
          kind="secondary"
          label={t('Show all stands')}
          onPress={() => changeQuery({ search: '', filter: NO_FILTER })}
        />
      </EmptyState>
    ) : (
      <EmptyState
        icon={faTree}
        title={t('No stands yet')}
        message={
          mayAdd
            ? t('Draw them on the map, or import a file.')
            : t('They appear here when the owner adds them.')
        }
      >
        <EmptyPlanActions />
      </EmptyState>
    );

  return (
    <Page
      title={(besideMap && planName) || t('Stands')}
      subtitle={total > 0 ? dotted(count, formatArea(areaHa)) : planName}
      compact={besideMap}
      scroll={false}
      fullWidth={wide}
      actions={
        total > 0 && (
          <>
            {mayAdd && (
              <RoundButton
                icon={selection ? faXmark : faListCheck}
                label={selection ? t('Stop selecting') : t('Select stands')}
                onPress={() => selection$.set(selection ? null : new Set())}
              />
            )}
            <RoundButton
              icon={faSliders}
              label={t('Sort and filter')}
              accent={isFiltering(query.filter)}
              onPress={() => navigate('StandFilter')}
            />
          </>
        )
      }
      toolbar={
        <>
          {!besideMap && <SyncBanner />}
          {total > 0 && (
            <SearchField
              label={t('Search stands')}
              value={query.search}
              onChange={(search) => changeQuery({ search })}
              onSubmit={() => asked && open(asked)}
            />
          )}
          {anyProjected && (
            <Text variant="caption" tone="muted">
              {t('Ages and volumes are projected to today.')}
            </Text>
          )}
          {selection && <SelectionBar shown={shown} />}
          {query.filter.overlapped && <UncheckedStandsNotice />}
          {!query.search && <OverlapNotice />}
        </>
      }
    >
      {wide && shown.length > 0 ? (
        <RegisterTable
          items={shown}
          all={all}
          facts={facts}
          scrollKey={scrollKey}
          sort={query.sort}
          openId={selection ? null : openId}
          selectedIds={selection}
          onOpen={open}
        />
      ) : (
        <PlacedList
          gap="sm"
          items={shown}
          scrollKey={scrollKey}
          estimatedItemSize={size.thumbnail + 2 * space.lg}
          renderItem={renderCard}
          empty={empty}
        />
      )}
    </Page>
  );
});
