export type SentColumn<Item> = [
  name: string,
  type: string,
  valueOf: (item: Item, index: number) => unknown,
];

const isScalar = (value: unknown) => value === null || typeof value !== 'object';

const fromText = (text: string, type: string) =>
  type.endsWith('[]')
    ? `CASE WHEN ${text} IS NOT NULL
         THEN ARRAY(SELECT json_array_elements_text(${text}::json))::${type} END`
    : `${text}::${type}`;

/**
 * The items, no two of them alike, as a subquery with its parameters. PostgreSQL takes in a list
 * for each column faster than an object for each row, and a value that all share only once.
 */
export function sentRows<Item>(items: readonly Item[], columns: SentColumn<Item>[]) {
  const parameters: unknown[] = [];
  const lists: string[] = [];
  const selected = columns.map(([name, type, valueOf]) => {
    const values = items.map(valueOf);
    const [first = null] = values;
    if (isScalar(first) && values.every((value = null) => value === first)) {
      return `$${parameters.push(first)}::${type} AS "${name}"`;
    }
    lists.push(`json_array_elements_text($${parameters.push(JSON.stringify(values))}) "${name}"`);
    return `${fromText(`"${name}"`, type)} AS "${name}"`;
  });
  // OFFSET hides the shared values from the planner, which takes a newly imported plan for empty.
  const rows = `(SELECT ${selected.join()} FROM (SELECT ${lists.join()}) sent
    WHERE ${items.length > 0} OFFSET 0)`;
  return { rows, parameters };
}
