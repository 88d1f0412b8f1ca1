import { observe } from '@legendapp/state';
import { language } from '@tallmo/domain/language';
import { questions$ } from '@/components/kit/dialog';
import {
  navigationRef,
  paramsIn,
  routesOf,
  showPlans,
  showTab,
  TAB_LABELS,
  type Routes,
} from '@/components/kit/navigation';
import { destinationAt, pathOf, queryIn, searchOf, type Destination } from '@/helpers/address';
import { dotted } from '@/helpers/format';
import type { FormRoute as Route } from '@/stores/drafts';
import { standById, standTitle } from '@/stores/plan';
import { plans$ } from '@/stores/plans';
import { query$ } from '@/stores/register';
import { planScope$ } from '@/stores/scope';

const ADDRESSED = new Set<string>([
  'Plans',
  'AccountSettings',
  'Plan',
  'Stand',
] satisfies (keyof Routes)[]);
const RETRY_MS = 1_000;

function destinationOf(routes: Route[]): Destination {
  const plan = paramsIn(routes, 'Plan');
  if (!plan) return { page: routes[1]?.name === 'AccountSettings' ? 'AccountSettings' : 'Plans' };
  const { planId, screen: tab = 'Map' } = plan;
  return { page: 'Plan', planId, tab, standId: paramsIn(routes, 'Stand')?.standId };
}

function routesTo(to: Destination): Route[] {
  if (to.page !== 'Plan') return [...new Set(['Plans', to.page])].map((name) => ({ name }));
  const { planId, tab: screen, standId } = to;
  const stand = standId ? [{ name: 'Stand', params: { standId } }] : [];
  return [{ name: 'Plans' }, { name: 'Plan', params: { planId, screen } }, ...stand];
}

/** The screens that were open last, with any form among them, unless the address names others. */
export function startingRoutes(kept: Route[] | undefined): Route[] | undefined {
  const asked = destinationAt(location.pathname);
  const resumes = asked.page === 'Plans' || (kept && pathOf(destinationOf(kept)) === pathOf(asked));
  return resumes ? kept : routesTo(asked);
}

/** A screen reader chooses its voice by it. */
export function markPageLanguage(): void {
  document.documentElement.lang = language();
}

function titleOf(to: Destination): string {
  if (to.page !== 'Plan') return 'Tallmo';
  const plan = plans$.peek().find(({ id }) => id === to.planId);
  const stand = standById(to.standId);
  return dotted(stand ? standTitle(stand) : TAB_LABELS[to.tab], plan?.name, 'Tallmo');
}

function onScreen() {
  const routes = routesOf(navigationRef.getRootState());
  // A form or a pop-up lies over the destination, and has no address of its own.
  const isCovered = questions$.peek().length > 0 || !ADDRESSED.has(routes.at(-1)?.name ?? '');
  return { at: destinationOf(routes), isCovered };
}

function goTo(to: Destination, from: Destination) {
  if (to.page !== 'Plan' || to.planId !== from.planId) showPlans();
  if (to.page === 'AccountSettings') navigationRef.navigate('AccountSettings');
  if (to.page !== 'Plan') return;
  if (to.planId === from.planId) showTab(to.tab);
  else navigationRef.navigate('Plan', { planId: to.planId, screen: to.tab });
  if (to.standId) navigationRef.navigate('Stand', { standId: to.standId });
}

/** Going down the register is one step for Back, however many stands it opens. */
const isStep = (from: Destination, to: Destination) =>
  from.page === 'Plan' && to.page === 'Plan' && from.standId && to.standId
    ? from.tab !== to.tab
    : pathOf(from) !== pathOf(to);

/**
 * Keeps the address and the screens in step, and gives a function to stop. React Navigation's own
 * linking goes back in the history as a sheet closes, which would also take the map back to the
 * view in the earlier address.
 */
export function followAddressBar(): () => void {
  let queriedPlan: unknown;
  let hasSettled = false;
  let timer: ReturnType<typeof setTimeout>;

  function write() {
    if (!navigationRef.isReady()) return;
    const { at, isCovered } = onScreen();
    const named = destinationAt(location.pathname);
    const { search = '', hash = '' } = at.planId && at.planId === named.planId ? location : {};
    const plan = planScope$.peek();
    const isOpen = plan && plan.view.planId === at.planId;
    if (isOpen && plan !== queriedPlan) {
      queriedPlan = plan;
      if (search) query$.set(queryIn(search));
    }

    const address = pathOf(at) + (isOpen ? searchOf(query$.peek()) : search) + hash;
    const isShown = () => location.pathname + location.search + location.hash === address;
    // Back can close a form only if the entry before is the app's own.
    const adds = hasSettled && (isStep(named, at) || (isCovered && !history.state?.followsOwn));
    try {
      if (adds) history.pushState({ followsOwn: true }, '', address);
      else if (!isShown()) history.replaceState(history.state, '', address);
    } catch {
      // Browsers allow some ten changes a second, and a held arrow key makes more.
    }
    if (!isShown()) writeAfter(RETRY_MS);
    document.title = titleOf(at);
  }

  function writeAfter(delayMs: number) {
    clearTimeout(timer);
    timer = setTimeout(() => {
      write();
      hasSettled = true;
    }, delayMs);
  }

  function onTravel() {
    const { at, isCovered } = onScreen();
    const to = destinationAt(location.pathname);
    if (isCovered) {
      const [question] = questions$.peek();
      if (question) question.answer(null);
      else navigationRef.goBack();
      return write();
    }
    hasSettled = false;
    if (pathOf(to) !== pathOf(at)) goTo(to, at);
    // The map reads its view at this event, which a browser sends only if nothing else differs.
    dispatchEvent(new HashChangeEvent('hashchange'));
    writeAfter(0);
  }

  writeAfter(0);
  addEventListener('popstate', onTravel);
  const stopNavigation = navigationRef.addListener('state', write);
  const stopQuery = observe(() => [planScope$.get(), query$.get()], write);
  return () => {
    clearTimeout(timer);
    removeEventListener('popstate', onTravel);
    stopNavigation();
    stopQuery();
    history.replaceState(history.state, '', '/');
    document.title = titleOf({ page: 'Plans' });
  };
}
