import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { useNavigation } from '@react-navigation/native';
import type { NewsItem } from '@tallmo/domain/authority/news';
import { overlapWords, withdrawalWords } from '@tallmo/domain/authority/protection';
import { t } from '@tallmo/domain/language';
import { OPERATION_LABELS } from '@tallmo/domain/records/operation';
import { sortByNumber } from '@tallmo/domain/standOrder';
import { useMemo } from 'react';
import { HatchSwatch } from '@/components/authority/HatchSwatch';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { List } from '@/components/kit/List';
import type { ScreenProps } from '@/components/kit/navigation';
import { Row } from '@/components/kit/Row';
import { EmptyState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { WITHDRAWAL_MEANING } from '@/helpers/authorityWords';
import { planLayers, useFromLayers, useProtection } from '@/stores/authority';
import { standTitle, useRecord, useStandRecords } from '@/stores/plan';

/** The stands where the layers, or the work that is proposed in them, have changed. */
export function NewsSheet({ navigation }: ScreenProps<'AuthorityNews'>) {
  const news = useFromLayers((open) => open.surveyor.news);
  const sorted = useMemo(() => sortByNumber(news ?? []), [news]);
  const dismiss = useAction(async () => {
    navigation.goBack();
    await planLayers().surveyor.acknowledge();
  });
  return (
    <Sheet
      title={t('Stands to look over')}
      scroll={false}
      toolbar={
        <Text tone="muted">
          {sorted.some(({ kind }) => kind === 'withdrawn')
            ? `${WITHDRAWAL_MEANING} ${t('It warns until you mark this as read.')}`
            : t(
                'These stands, or the work proposed in them, newly meet a registered area. Look over any work that is planned in them.',
              )}
        </Text>
      }
      footer={<Button label={t('Mark as read')} onPress={dismiss.run} />}
    >
      <List
        data={sorted}
        gap="sm"
        keyExtractor={({ standId, layerId }) => standId + layerId}
        renderItem={({ item }) => <NewsCard {...item} />}
        empty={<EmptyState icon={faCircleCheck} title={t('Nothing unread')} />}
      />
    </Sheet>
  );
}

function NewsCard({ standId, layerId, kind }: NewsItem) {
  const navigation = useNavigation();
  const stand = useRecord('stand', standId);
  const found = useProtection(stand)?.[kind === 'withdrawn' ? kind : 'overlaps'];
  const overlap = found?.find(({ layer }) => layer.id === layerId);
  const proposed = useStandRecords('operation', standId)
    .filter(({ status }) => status === 'proposed')
    .map(({ type }) => OPERATION_LABELS[type].toLowerCase());
  if (!stand || !overlap) return null;
  return (
    <Card rows>
      <Row
        leading={<HatchSwatch pattern={overlap.layer.pattern} />}
        label={standTitle(stand)}
        detail={'since' in overlap ? withdrawalWords(overlap) : overlapWords(overlap)}
        onPress={() => navigation.navigate('Stand', { standId })}
      >
        {proposed.length > 0 && (
          <Text variant="value" tone="danger">
            {t('Proposed: {{operations}}', { operations: proposed.join(', ') })}
          </Text>
        )}
      </Row>
    </Card>
  );
}
