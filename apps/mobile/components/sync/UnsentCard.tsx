import { t } from '@tallmo/domain/language';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { Stack } from '@/components/kit/Stack';
import { Tag, type TagProps } from '@/components/kit/Tag';
import { DetailText, Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';

const MAX_LINES = 8;

interface Props {
  words: string;
  detail: string;
  body?: ReactNode;
  tag: TagProps;
  /** Why it has stopped. */
  reason?: string;
  onDiscard(): Promise<unknown>;
  /** The button that moves it on. */
  children: ReactNode;
}

export function UnsentCard({ words, detail, body, tag, reason, onDiscard, children }: Props) {
  const discard = useAction(onDiscard);
  return (
    <Card role="group" aria-label={words}>
      <Stack gap="sm">
        <Stack gap="xxs">
          <Text variant="label" numberOfLines={MAX_LINES}>
            {words}
          </Text>
          <DetailText>{detail}</DetailText>
        </Stack>
        {body}
        {!!reason && (
          <Text variant="value" tone={tag.tone === 'waiting' ? 'warning' : 'danger'}>
            {reason}
          </Text>
        )}
        <Stack row wrap gap="sm">
          <Tag {...tag} />
          <Stack row gap="sm" style={styles.actions}>
            <Button kind="plain" label={t('Discard')} onPress={discard.run} />
            {children}
          </Stack>
        </Stack>
      </Stack>
    </Card>
  );
}

const styles = StyleSheet.create({ actions: { marginLeft: 'auto' } });
