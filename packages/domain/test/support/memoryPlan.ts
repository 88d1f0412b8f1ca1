import { randomUUID } from 'node:crypto';
import { expect } from 'vitest';
import { boundaryFigures } from '../../src/geo/boundaryFigures';
import { sumOf } from '../../src/lists';
import { checkPayload } from '../../src/records/checkPayload';
import { kindOf } from '../../src/records/kinds';
import { findOverlaps, UNCHECKED } from '../../src/reshaping/overlaps';
import { reshape, type Recipe } from '../../src/reshaping/tools';
import { sortByNumber } from '../../src/standOrder';

/** A plan that takes edits as the server does. A stand's id starts as its number. */
export class MemoryPlan {
  planId = 'plan';
  constructor(private records = new Map<string, any>()) {}

  static of(stands: { geometry: unknown; properties: any }[]) {
    const plan = new MemoryPlan();
    for (const { geometry, properties } of stands) {
      const { operations = [], ...fields } = properties;
      const id = plan.records.has(fields.number) ? randomUUID() : fields.number;
      plan.add('stand', { ...fields, geometry }, id);
      for (const operation of operations) plan.add('operation', { ...operation, standId: id });
    }
    return plan;
  }

  copy = () => new MemoryPlan(new Map(this.records));
  get = (_: string, id: string) =>
    this.records.get(id)?.deleted ? undefined : this.records.get(id);
  list = (kind: string) =>
    [...this.records.values()].filter(({ entity, deleted }) => entity === kind && !deleted);
  ofStand = (entity: string, id: string) =>
    this.list(entity).filter(({ standId }) => standId === id);
  boundary = (id: string) => this.get('stand', id)?.geometry;
  numbered = (number: string) => this.list('stand').find((stand) => stand.number === number);
  numbers = () => sortByNumber(this.list('stand')).map(({ number }) => number);
  areaHa = () => sumOf(this.list('stand'), ({ areaHa }) => areaHa);
  volumeM3 = () => sumOf(this.list('stand'), ({ areaHa, volumeM3Ha }) => areaHa * volumeM3Ha);

  add(entity: string, fields: object, id: string = randomUUID()) {
    this.save([{ op: 'create', ref: { entity, id }, fields }]);
    return id;
  }

  edit = (id: string, fields: object) =>
    this.save([{ op: 'update', ref: { entity: this.records.get(id).entity, id }, fields }]);

  save(edits: any[]) {
    return edits.map(({ op, ref, fields = {} }) => {
      const { standId, ...others } = fields;
      const checked = checkPayload(ref.entity, others);
      if (!checked.ok) throw new Error(checked.message);
      const previous = this.records.get(ref.id);
      expect(!previous || !!previous.deleted).toBe(op === 'create' || op === 'restore');
      const values: any = { ...checked.value, ...(standId && { standId }) };
      if (values.standId) expect(this.get('stand', values.standId)).toBeDefined();
      const figures = values.geometry && boundaryFigures(values.geometry);
      const held = previous ?? kindOf(ref.entity).defaults;
      this.records.set(ref.id, {
        ...held,
        ...values,
        ...figures,
        ...ref,
        deleted: op === 'delete',
      });
      return { ref, action: op, values, previous: previous ?? {} };
    });
  }

  reshape(recipe: Recipe) {
    const reshaped = reshape(this, recipe, randomUUID);
    return { ...reshaped, changes: this.save(reshaped.edits) };
  }

  tiling(earlier = UNCHECKED) {
    const steps = findOverlaps(earlier, this);
    for (let step = steps.next(); ; step = steps.next()) if (step.done) return step.value;
  }
}
