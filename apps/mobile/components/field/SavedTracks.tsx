import { faDrawPolygon } from '@fortawesome/free-solid-svg-icons/faDrawPolygon';
import { faRoute } from '@fortawesome/free-solid-svg-icons/faRoute';
import { useValue } from '@legendapp/state/react';
import { useNavigation } from '@react-navigation/native';
import { formatArea, formatLength } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { newestFirst } from '@tallmo/domain/lists';
import { useState } from 'react';
import { Button } from '@/components/kit/Button';
import { Card, Section } from '@/components/kit/Card';
import { Row } from '@/components/kit/Row';
import { UnsentMark } from '@/components/sync/UnsentMark';
import { dotted, formatDay } from '@/helpers/format';
import { shownTracks$ } from '@/stores/field/mapState';
import { useRecords } from '@/stores/plan';

const PAGE = 20;

export function SavedTracks() {
  const { navigate } = useNavigation();
  const tracks = useRecords('track');
  const shown = useValue(shownTracks$.get);
  const [listed, setListed] = useState(PAGE);
  if (tracks.length === 0) return null;

  return (
    <Section title={t('Saved tracks')}>
      <Card rows>
        {newestFirst(tracks)
          .slice(0, listed)
          .map(({ id, name, lengthM, closedAreaHa, createdAt }) => (
            <Row
              key={id}
              icon={closedAreaHa === null ? faRoute : faDrawPolygon}
              label={name || t('Track')}
              detail={dotted(
                closedAreaHa !== null && formatArea(closedAreaHa),
                formatLength(lengthM),
                formatDay(createdAt),
              )}
              tag={shown.has(id) ? t('On map') : undefined}
              onPress={() => navigate('SavedTrack', { trackId: id })}
            >
              <UnsentMark id={id} />
            </Row>
          ))}
      </Card>
      {tracks.length > listed && (
        <Button
          kind="plain"
          label={t('Show older tracks')}
          onPress={() => setListed(listed + PAGE)}
        />
      )}
    </Section>
  );
}
