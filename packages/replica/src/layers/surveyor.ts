import {
  newsBetween,
  newsOfWork,
  standingNews,
  workAtRisk,
  type NewsItem,
} from '@tallmo/domain/authority/news';
import { lacks } from '@tallmo/domain/authority/patches';
import { protectionOf, type Protection } from '@tallmo/domain/authority/protection';
import {
  acknowledged,
  isUpToDate,
  NO_SURVEY,
  resurvey,
  type Survey,
} from '@tallmo/domain/authority/survey';
import type { Stand } from '@tallmo/domain/records/stand';
import pLimit from 'p-limit';
import { inSlices, letScreenDraw, untilReleased } from '../slices';
import type { PlanView } from '../view/planView';
import type { Layers } from './layers';
import type { layerShelf } from './layerShelf';
import type { PlanLayers } from './planLayers';

/** What the authority's layers overlap in one plan, and the news of it. Each field is replaced whole. */
export class Surveyor {
  /** Undefined until it has been read. It is in memory only while the plan is in use. */
  survey: Survey | undefined;
  news: NewsItem[] = [];
  /** Ids of records. A proposal that was made here has asked first, and is no news. */
  readonly editedHere = new Set<string>();

  private readonly inTurn = pLimit(1);
  private knownWork: Set<string> | undefined;

  constructor(
    private readonly layers: Layers,
    private readonly plan: PlanLayers,
    private readonly shelf: ReturnType<typeof layerShelf>,
  ) {}

  /** Marks the news as read, of one stand or of all. What is no longer registered stops warning. */
  acknowledge(standId?: string): Promise<void> {
    const read = this.news.filter((item) => item.standId === (standId ?? item.standId));
    const standIds = standId ? [standId] : read.map((item) => item.standId);
    return this.inTurn(async () => {
      const survey = acknowledged(await this.readSurvey(), standIds);
      const wasRead = new Set(read);
      const left = { survey, news: this.news.filter((item) => !wasRead.has(item)) };
      this.show(left);
      await this.shelf.put(left);
    });
  }

  /** What the layers say of a stand, once any check of it that is under way has ended. */
  async settledProtection(view: PlanView, stand: Stand): Promise<Protection> {
    const read = () =>
      protectionOf(view.get('stand', stand.id) ?? stand, view, {
        layers: this.layers.catalogue.layers,
        patches: this.plan.patches,
        survey: this.survey ?? NO_SURVEY,
      });
    // If the check fails, the stand stays not checked.
    if (read().unchecked.length > 0) await this.check(view).catch(() => {});
    return read();
  }

  /** Reads the stored survey, for a screen that needs it before any check. */
  load(): void {
    this.inTurn(() => this.readSurvey()).catch(() => {});
  }

  async restore(): Promise<void> {
    const [news = [], knownWork] = await Promise.all([
      this.shelf.get('news'),
      this.shelf.get('knownWork'),
    ]);
    this.knownWork = knownWork && new Set(knownWork);
    this.news = news;
  }

  private show(values: Partial<Pick<Surveyor, 'survey' | 'news'>>): void {
    Object.assign(this, values);
    this.layers.changed.send();
  }

  private async readSurvey(): Promise<Survey> {
    await this.plan.restored.then(untilReleased);
    const survey = this.survey ?? (await this.shelf.get('survey')) ?? NO_SURVEY;
    if (!this.survey) this.show({ survey });
    return survey;
  }

  /** The first full check of a plan is how the user finds it. What differs from that is news. */
  private async noteFirstCheck(survey: Survey, view: PlanView): Promise<void> {
    if (this.knownWork || !this.layers.device.hasRecords(this.plan.planId)) return;
    const layers = Object.values(survey.patches);
    const cells = Object.entries(this.plan.reach?.cells ?? {});
    const counts = [this.plan.reach?.standCount, Object.keys(survey.findings).length];
    const isFull =
      layers.length > 0 &&
      counts.every((count) => count === view.list('stand').length) &&
      layers.every((held) => cells.every(([cell, box]) => !lacks(held[cell], box)));
    if (!isFull) return;
    const knownWork = workAtRisk(view.list('operation'), survey).map(({ id }) => id);
    this.knownWork = new Set(knownWork);
    // A full disk must not stop the check.
    await this.shelf.put({ knownWork }).catch(() => {});
  }

  /** Brings the overlaps and the news in line with the plan and the stored layers. */
  readonly check = (view: PlanView) =>
    this.inTurn(async () => {
      const before = await this.readSurvey();
      await this.noteFirstCheck(before, view);
      const { knownWork, editedHere } = this;
      const layers = this.layers.catalogue.layers.filter(({ warns }) => warns);
      const patches = Object.fromEntries(layers.map(({ id }) => [id, this.plan.patches[id] ?? {}]));
      let survey = before;
      if (!isUpToDate(before, view, patches)) {
        const areas = await this.plan.areasOf(
          Object.entries(patches).flatMap(([layerId, held]) =>
            Object.keys(held).map((cell) => ({ layerId, cell })),
          ),
        );
        survey = await inSlices(resurvey(before, view, { layers, patches, areas }));
      }
      const work = workAtRisk(view.list('operation'), survey);
      const newWork = work.filter(({ id }) => knownWork && !knownWork.has(id));
      if (survey === before && newWork.length === 0) return;

      for (const { id } of newWork) knownWork?.add(id);
      const ofWork = newsOfWork(
        newWork.filter(({ id }) => !editedHere.has(id)),
        survey,
        view,
      );
      const ofGround = newsBetween(before, survey, view, !!knownWork);
      // Comparing, drawing and storing a survey each take a good part of a frame's time.
      await letScreenDraw();
      // Shown before it is stored: a full disk must not hide a warning.
      this.show({
        survey,
        news: standingNews([...ofWork, ...this.news, ...ofGround], survey, work),
      });
      if (ofWork[0] ?? ofGround[0]) this.layers.newsCame.send(this.plan.planId);
      await letScreenDraw();
      await this.shelf.put({
        news: this.news,
        ...(survey !== before && { survey }),
        ...(knownWork && { knownWork: [...knownWork] }),
      });
      await this.noteFirstCheck(survey, view);
    });
}
