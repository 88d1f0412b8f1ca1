import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { faClockRotateLeft } from '@fortawesome/free-solid-svg-icons/faClockRotateLeft';
import { faComment } from '@fortawesome/free-solid-svg-icons/faComment';
import { faMapLocationDot } from '@fortawesome/free-solid-svg-icons/faMapLocationDot';
import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import { useNavigation } from '@react-navigation/native';
import { plural, t } from '@tallmo/domain/language';
import { isForest, LAND_CLASS_LABELS } from '@tallmo/domain/records/stand';
import { memo } from 'react';
import { ProtectionCard } from '@/components/authority/ProtectionCard';
import { OverlapNotice } from '@/components/boundary/OverlapNotice';
import { DeleteStandRow, StandShapeActions } from '@/components/boundary/ShapeActions';
import { StandFieldActions } from '@/components/field/StandFieldActions';
import { StandPlots } from '@/components/field/StandPlots';
import { ActionTile, ActionTiles } from '@/components/kit/ActionTile';
import { Card } from '@/components/kit/Card';
import type { ScreenProps } from '@/components/kit/navigation';
import { Row } from '@/components/kit/Row';
import { BelowTheFold, Sheet } from '@/components/kit/Sheet';
import { Text } from '@/components/kit/Text';
import { showStand } from '@/components/map/showOnMap';
import { useMapStrip } from '@/components/map/standInSight';
import { RecordGone } from '@/components/stand/RecordFormSheet';
import { StandComments } from '@/components/stand/StandComments';
import { MoreFacts, OtherColumns, StandFigures } from '@/components/stand/StandFacts';
import { StandNotices } from '@/components/stand/StandNotices';
import { StandOperations } from '@/components/stand/StandOperations';
import { dotted, formatDay } from '@/helpers/format';
import { standTitle, useMayWrite, useRecord } from '@/stores/plan';
import { useNameOf } from '@/stores/sync';

const WorkTiles = memo(function WorkTiles({ standId }: { standId: string }) {
  const { navigate } = useNavigation();
  return (
    <ActionTiles>
      {useMayWrite('stand') && (
        <>
          <ActionTile
            broad
            icon={faCheck}
            label={t('Add operation done')}
            onPress={() => navigate('Operation', { standId, status: 'done' })}
          />
          <ActionTile
            icon={faComment}
            label={t('Add comment')}
            onPress={() => navigate('Comment', { standId })}
          />
        </>
      )}
      <StandFieldActions standId={standId} />
    </ActionTiles>
  );
});

export function StandSheet({ route, navigation: { navigate } }: ScreenProps<'Stand'>) {
  const { standId } = route.params;
  const stand = useRecord('stand', standId);
  const mayEdit = useMayWrite('stand');
  const nameOf = useNameOf();
  const mapStrip = useMapStrip();

  if (!stand) {
    return (
      <Sheet title={t('Stand')}>
        <StandNotices standId={standId} />
        <RecordGone entity="stand" />
      </Sheet>
    );
  }

  const edit = {
    icon: faPen,
    label: t('Edit'),
    shortcut: 'E',
    onPress: () => navigate('EditStand', { standId }),
  };
  return (
    <Sheet
      title={standTitle(stand)}
      subtitle={isForest(stand) ? undefined : LAND_CLASS_LABELS[stand.landClass]}
      action={mayEdit ? edit : undefined}
      headroom={mapStrip}
      full
    >
      <StandNotices standId={standId} />
      <StandFigures stand={stand} />
      <ProtectionCard stand={stand} />
      <OverlapNotice standId={standId} />
      <WorkTiles standId={standId} />
      <BelowTheFold>
        <StandOperations standId={standId} />
        {!!stand.comment && (
          <Card title={t('Stand comment')}>
            <Text selectable>{stand.comment}</Text>
          </Card>
        )}
        <StandComments standId={standId} />
        <StandShapeActions standId={standId} />
        <StandPlots stand={stand} />
        <MoreFacts stand={stand} />
        <OtherColumns columns={stand.otherColumns} />
        <Card rows>
          <Row
            icon={faClockRotateLeft}
            label={t('History')}
            detail={dotted(nameOf(stand.updatedBy), formatDay(stand.updatedAt))}
            value={
              stand.version > 0
                ? plural(stand.version, '{{count}} version', '{{count}} versions')
                : undefined
            }
            onPress={() => navigate('StandHistory', { standId })}
          />
          <Row icon={faMapLocationDot} label={t('Show on map')} onPress={() => showStand(stand)} />
          <DeleteStandRow stand={stand} />
        </Card>
      </BelowTheFold>
    </Sheet>
  );
}
