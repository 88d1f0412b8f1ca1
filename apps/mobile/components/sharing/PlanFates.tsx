import { listOf, plural } from '@tallmo/domain/language';
import { Card } from '@/components/kit/Card';
import { confirm } from '@/components/kit/dialog';
import { Stack } from '@/components/kit/Stack';
import { DetailText, Text } from '@/components/kit/Text';

type Named = readonly { name: string }[];
type Fates = [fate: string, plans: Named][];

const MOST_NAMED = 20;

export function planNames(plans: Named, most = MOST_NAMED): string {
  const names = plans.slice(0, most).map(({ name }) => name);
  const rest = plans.length - most;
  return listOf(
    rest > 0 ? [...names, plural(rest, '{{count}} more plan', '{{count}} more plans')] : names,
  );
}

function PlanFates({ fates }: { fates: Fates }) {
  const met = fates.filter(([, plans]) => plans.length > 0);
  if (met.length === 0) return null;
  return (
    <Card>
      {met.map(([fate, plans]) => (
        <Stack key={fate} gap="xxs">
          <Text variant="label">{fate}</Text>
          <DetailText>{planNames(plans)}</DetailText>
        </Stack>
      ))}
    </Card>
  );
}

/** A question that also says which plans go where. */
export const confirmFates = ({
  fates,
  ...question
}: Parameters<typeof confirm>[0] & { fates: Fates }) =>
  confirm({ ...question, content: <PlanFates fates={fates} /> });
