import { useNavigation } from '@react-navigation/native';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import type { Stand } from '@tallmo/domain/records/stand';
import { toast } from '@/components/kit/toast';
import { MapTool } from '@/components/map/MapTool';
import { showStand } from '@/components/map/showOnMap';
import { following$ } from '@/stores/field/mapState';
import { startTool, stopTool } from '@/stores/map/tools';
import { standById, standOfPlanAt } from '@/stores/plan';
import { planState } from '@/stores/scope';
import { HereButton } from './HereButton';
import { confirmPlotStand } from './savePlot';
import { ToolPanel } from './ToolPanel';

const PLOT_TOOL = 'sample plot';

/** The stand from whose sheet the tool was started. */
const meantStandId$ = planState<string | undefined>(undefined);

const close = () => stopTool(PLOT_TOOL);

export function startPlotTool(meantStandId?: string) {
  meantStandId$.set(meantStandId);
  startTool(PLOT_TOOL);
}

/** Shows the stand on the map, for the centre of its next plot to be tapped. */
export function placePlotIn(stand: Stand) {
  following$.set(false);
  showStand(stand);
  startPlotTool(stand.id);
}

/** Chooses a new plot's centre, and with it the plot's stand. */
export function PlotTool() {
  const { navigate } = useNavigation();

  async function place(centre: LonLat, byGps?: true) {
    const stand = standOfPlanAt(centre);
    if (!stand) return toast(t('A sample plot must lie inside a stand.'), 'info');
    const meant = standById(meantStandId$.peek());
    if (!(await confirmPlotStand(stand, meant))) return;
    close();
    navigate('SamplePlot', { standId: stand.id, centre, byGps });
  }

  return (
    <MapTool name={PLOT_TOOL} onTap={(centre) => place(centre)}>
      <ToolPanel title={t('Sample plot')} hint={t('Tap its centre on the map.')} onClose={close}>
        <HereButton onPlace={(centre) => place(centre, true)} />
      </ToolPanel>
    </MapTool>
  );
}
