import { faChevronRight } from '@fortawesome/free-solid-svg-icons/faChevronRight';
import { faEllipsis } from '@fortawesome/free-solid-svg-icons/faEllipsis';
import { useValue } from '@legendapp/state/react';
import { useNavigation } from '@react-navigation/native';
import { plural, t } from '@tallmo/domain/language';
import { formatArea } from '@tallmo/domain/figures';
import { mayWrite, ROLE_LABELS } from '@tallmo/domain/roles';
import type { PlanEntry } from '@tallmo/replica';
import { StyleSheet } from 'react-native';
import { AuthorityNewsRow } from '@/components/authority/AuthorityNotices';
import { Card, CardLine } from '@/components/kit/Card';
import { Icon } from '@/components/kit/Icon';
import { useLargeText } from '@/components/kit/layout';
import { RoundButton } from '@/components/kit/RoundButton';
import { Row } from '@/components/kit/Row';
import { Stack } from '@/components/kit/Stack';
import { DetailText, Text } from '@/components/kit/Text';
import { Touchable } from '@/components/kit/Touchable';
import { OfflineRow } from '@/components/offline/OfflineRow';
import { CHANGE_STATES } from '@/components/sync/syncWords';
import { radius, space } from '@/constants/theme';
import { dotted, unbroken } from '@/helpers/format';
import { waiting$ } from '@/stores/sync';
import { PlanPicture } from './PlanPicture';

/** Nothing for a plan that is the user's alone: its role says that. */
export function whosePlan({ role, ownerName, orgId, orgName, orgOwns }: PlanEntry) {
  if (orgOwns)
    return orgName ? t('Belongs to {{name}}', { name: orgName }) : t('Owned by the organisation');
  if (role !== 'owner') return ownerName && t('Belongs to {{name}}', { name: ownerName });
  return orgId && orgName && t('Lent to {{name}}', { name: orgName });
}

/** Says why a plan that the server no longer lists is still here. */
function LostRow({ planId }: { planId: string }) {
  const { navigate } = useNavigation();
  const reason = useValue(
    () =>
      waiting$
        .get()
        .find(
          ({ state, action, ref }) => state === 'lost' && action === 'create' && ref.id === planId,
        )?.reason,
  );
  if (!reason) return null;
  return (
    <Row
      icon={CHANGE_STATES.lost.icon}
      tone="warning"
      label={t('Only on this device')}
      detail={reason}
      onPress={() => navigate('WaitingChanges')}
    />
  );
}

export function PlanCard({ plan }: { plan: PlanEntry }) {
  const navigation = useNavigation();
  const { id: planId, name, role, municipality, standCount, areaHa } = plan;
  const largeText = useLargeText();
  const own = mayWrite(role, 'plan');
  const whose = whosePlan(plan);
  return (
    <Card rows role="group" aria-label={name}>
      <CardLine style={styles.row}>
        <Touchable
          onPress={() => navigation.navigate('Plan', { planId })}
          style={[styles.row, styles.open]}
        >
          {!largeText && <PlanPicture plan={plan} />}
          <Stack grow gap="xxs">
            <Text variant="heading" numberOfLines={2}>
              {name}
            </Text>
            <DetailText numberOfLines={1}>{dotted(ROLE_LABELS[role], municipality)}</DetailText>
            {!!whose && <DetailText numberOfLines={1}>{whose}</DetailText>}
            <DetailText>
              {standCount
                ? dotted(
                    plural(standCount, '{{count}} stand', '{{count}} stands'),
                    unbroken(formatArea(areaHa)),
                  )
                : t('No stands yet')}
            </DetailText>
          </Stack>
          {!own && <Icon icon={faChevronRight} size="xs" tone="muted" />}
        </Touchable>
        {own && (
          <RoundButton
            bare
            icon={faEllipsis}
            label={t('Rename or delete {{name}}', { name })}
            onPress={() => navigation.navigate('PlanForm', { planId })}
          />
        )}
      </CardLine>
      <LostRow planId={planId} />
      <AuthorityNewsRow plan={plan} />
      <OfflineRow key={planId} plan={plan} />
    </Card>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: 0 },
  open: { flex: 1, gap: space.md, borderRadius: radius.control },
});
