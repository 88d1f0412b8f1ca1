import { useWindowDimensions, View } from 'react-native';
import { useWide } from '@/components/kit/layout';
import { Register } from '@/components/register/Register';
import { makeStyles, size } from '@/constants/theme';
import { useFromPlan } from '@/stores/plan';
import { MapTab } from './tabs/MapTab';

/** Of the width that a stand's panel leaves. */
const REGISTER_SHARE = 0.46;

/** The Map tab. On a wide window the register stands at its left. */
export function Planner() {
  const styles = useStyles();
  const wide = useWide();
  const hasStands = useFromPlan((view) => view.list('stand').length > 0);
  const width = Math.min(size.column, (useWindowDimensions().width - size.panel) * REGISTER_SHARE);
  return (
    <View style={styles.planner}>
      {wide && hasStands && (
        <View style={[styles.register, { width }]}>
          <Register besideMap />
        </View>
      )}
      <View style={styles.map}>
        <MapTab />
      </View>
    </View>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  planner: { flex: 1, flexDirection: 'row' },
  register: { borderRightWidth: size.line, borderRightColor: colors.outline },
  map: { flex: 1, overflow: 'hidden' },
}));
