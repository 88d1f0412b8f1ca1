import { faChevronRight } from '@fortawesome/free-solid-svg-icons/faChevronRight';
import { formatArea, formatQuantity } from '@tallmo/domain/figures';
import { projected } from '@tallmo/domain/growth';
import { t } from '@tallmo/domain/language';
import type { Stand } from '@tallmo/domain/records/stand';
import { nextOperationText, speciesText } from '@tallmo/domain/register/columns';
import type { StandFacts } from '@tallmo/domain/register/standQuery';
import { StyleSheet } from 'react-native';
import { Card } from '@/components/kit/Card';
import { Icon } from '@/components/kit/Icon';
import { SpeciesBar } from '@/components/kit/SpeciesBar';
import { Stack } from '@/components/kit/Stack';
import { Tag } from '@/components/kit/Tag';
import { DetailText, Text } from '@/components/kit/Text';
import { Touchable } from '@/components/kit/Touchable';
import { radius, size } from '@/constants/theme';
import { dotted, unbroken } from '@/helpers/format';
import { Tick } from './Selection';
import { badgesOf, StandBadges } from './StandBadges';

interface Props {
  stand: Stand;
  facts: StandFacts;
  /** Given while the user selects stands. */
  selected?: boolean;
  onPress: () => void;
}

export function StandCard({ stand, facts, selected, onPress }: Props) {
  const { ageYears, volumeM3Ha } = projected(stand, facts.season);
  const operation = nextOperationText(stand, facts);
  const badges = badgesOf(stand.id, facts);
  return (
    <Touchable
      role={selected === undefined ? 'button' : 'checkbox'}
      aria-checked={selected}
      onPress={onPress}
      style={styles.card}
    >
      <Card>
        <Stack gap="xs">
          <Stack row>
            <Text variant="heading" style={styles.fill}>
              {t('Stand {{stand}}', { stand: facts.nameOf(stand) })}
            </Text>
            <Text variant="label">{formatArea(stand.areaHa)}</Text>
            {selected === undefined ? (
              <Icon icon={faChevronRight} size="xs" tone="muted" />
            ) : (
              <Tick on={selected} />
            )}
          </Stack>
          <Stack row gap="sm">
            <Stack aria-hidden style={styles.bar}>
              <SpeciesBar mix={stand.species} legend={false} thin />
            </Stack>
            <DetailText style={styles.fill}>
              {dotted(
                speciesText(stand),
                ageYears !== null && unbroken(formatQuantity(ageYears, t('years'))),
                volumeM3Ha !== null && unbroken(formatQuantity(Math.round(volumeM3Ha), t('m³/ha'))),
              )}
            </DetailText>
          </Stack>
          {(!!operation || badges.length > 0) && (
            <Stack row wrap gap="xs">
              <StandBadges badges={badges} />
              {!!operation && <Tag label={operation} />}
            </Stack>
          )}
        </Stack>
      </Card>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  card: { borderRadius: radius.card },
  fill: { flex: 1 },
  bar: { width: size.badge },
});
