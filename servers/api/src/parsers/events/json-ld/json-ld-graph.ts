import { isPlainObject } from 'es-toolkit';

const MAX_NESTING_DEPTH = 50;

export type JsonLdNode = Record<string, unknown>;

/** Any JSON-LD value may be an array. */
function getValues(value: unknown): unknown[] {
  return Array.isArray(value) ? value : [value];
}

export function getNodes(value: unknown): JsonLdNode[] {
  return getValues(value).filter(isPlainObject);
}

/** Reads literals, value objects and the names of nodes. */
export function getLiterals(value: unknown): string[] {
  return getValues(value)
    .map(item =>
      isPlainObject(item) ? (item['@value'] ?? item.name ?? item['@id']) : item,
    )
    .filter(item => ['string', 'number', 'boolean'].includes(typeof item))
    .map(String);
}

export function getLiteral(value: unknown): string {
  return getLiterals(value)[0]?.trim() ?? '';
}

/** Returns "Event" for "Event", "schema:Event" and "https://schema.org/Event". */
export function getTerms(value: unknown): string[] {
  return getLiterals(value).map(term => term.replace(/^.*[/:]/, ''));
}

/** Returns the nodes at any depth of `value`. */
export function collectNodes(value: unknown, depth = 0): JsonLdNode[] {
  if (typeof value !== 'object' || value === null) {
    return [];
  }
  if (depth > MAX_NESTING_DEPTH) {
    throw new Error(
      `the JSON is nested deeper than ${MAX_NESTING_DEPTH} levels`,
    );
  }
  const descendants = Object.values(value).flatMap(child =>
    collectNodes(child, depth + 1),
  );
  return isPlainObject(value) ? [value, ...descendants] : descendants;
}

function isReference(node: JsonLdNode): boolean {
  return '@id' in node && Object.keys(node).every(key => key.startsWith('@'));
}

/** Fills each `@id` reference in `nodes` from its target, and returns the other nodes. */
export function resolveReferences(nodes: JsonLdNode[]): JsonLdNode[] {
  const definitions = nodes.filter(node => !isReference(node));
  const definitionById = new Map(definitions.map(node => [node['@id'], node]));
  for (const reference of nodes.filter(isReference)) {
    Object.assign(reference, definitionById.get(reference['@id']));
  }
  return definitions;
}
