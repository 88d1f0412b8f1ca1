import { useNavigation } from '@react-navigation/native';
import { useNow } from '@/components/kit/hooks';
import { ProgressBar } from '@/components/kit/ProgressBar';
import { Row, type RowProps } from '@/components/kit/Row';
import { useOfflineState } from '@/stores/offline/offlineState';
import type { PlanEntry } from '@/stores/plans';
import { offlineWords } from './offlineWords';

interface Props extends Pick<RowProps, 'value' | 'onPress'> {
  plan: PlanEntry;
  /** Leads with the plan's name, for a list of several plans. */
  named?: boolean;
}

export function OfflineStatusRow({ plan, named, ...row }: Props) {
  const state = useOfflineState(plan);
  const words = offlineWords(state, plan, useNow());
  const detail = state.kind === 'none' ? words.detail : words.label;
  return (
    <Row {...words} {...(named && { label: plan.name, detail })} {...row}>
      {'doneBytes' in state && (
        <ProgressBar
          label={`Download of ${plan.name}`}
          fraction={state.doneBytes / state.totalBytes}
        />
      )}
    </Row>
  );
}

/** A plan's download state, which opens its download. */
export function OfflineRow(props: Omit<Props, 'onPress'>) {
  const navigation = useNavigation();
  const open = () => navigation.navigate('OfflineArea', { planId: props.plan.id });
  return <OfflineStatusRow {...props} onPress={open} />;
}
