/** The placeholders of docs/dish-format.md, parsed. */
export type Piece =
  | { type: 'text'; text: string }
  | { type: 'roles'; roles: { name: string; share: number | null }[] }
  | { type: 'field'; role: string; field: string }
  | { type: 'cook'; roles: string[] }
  | { type: 'batches'; holds: number }
  | { type: 'size' }
  | { type: 'maybe'; test: { role: string; sort: string; holds: boolean } | null; pieces: Piece[] };

/** Sentences, each a run of pieces. A sentence is the unit that an empty role drops. */
export type Template = Piece[][];

function parsePlaceholder(body: string): Piece {
  const [, keyword, rest = ''] = /^(cook |batches:)(.+)$/.exec(body) ?? [];
  if (keyword === 'cook ') return { type: 'cook', roles: rest.split(',').map((name) => name.trim()) };
  if (keyword === 'batches:') return { type: 'batches', holds: Number(rest) };

  if (body === 'size') return { type: 'size' };
  const [, role, field] = /^([\w-]+)\.(\w+)$/.exec(body) ?? [];
  if (role && field) return { type: 'field', role, field };
  const roles = body.split(',').map((mention) => {
    const [name = '', parts] = mention.trim().split('/');
    return { name, share: parts ? 1 / Number(parts) : null };
  });
  return { type: 'roles', roles };
}

function parseBracket(body: string): Piece {
  const [, role, verb, sort, rest] = /^([\w-]+) (is|not) ([^:{]+):(.*)$/.exec(body) ?? [];
  if (!role || !sort || rest === undefined) return { type: 'maybe', test: null, pieces: parsePieces(body) };
  return { type: 'maybe', test: { role, sort, holds: verb === 'is' }, pieces: parsePieces(rest) };
}

function parsePieces(text: string): Piece[] {
  return [...text.matchAll(/\[([^\][]*)\]|\{([^{}]*)\}|[^{}[\]]+|./g)].map(([whole, bracket, placeholder]): Piece => {
    if (bracket !== undefined) return parseBracket(bracket);
    if (placeholder !== undefined) return parsePlaceholder(placeholder);
    if (/^[{}[\]]$/.test(whole)) throw new Error(`a stray or nested "${whole}" in: ${text}`);
    return { type: 'text', text: whole };
  });
}

// A full stop, or a placeholder that is whole sentences, and then a space that is outside brackets.
const SENTENCE_END = /(?<=\.|\{cook [^}]+\}|\{[\w-]+\.(?:mix|make|fry|pour|finish)\}|\.\])\s+(?![^[]*\])/;

export const parseTemplate = (text: string): Template => text.trim().split(SENTENCE_END).map(parsePieces);

/** Every piece of a template, those in brackets included. */
export const piecesOf = (template: Template): Piece[] =>
  template.flat().flatMap((piece) => (piece.type === 'maybe' ? [piece, ...piece.pieces] : [piece]));

export function rolesIn(template: Template): string[] {
  return piecesOf(template).flatMap((piece) => {
    if (piece.type === 'roles') return piece.roles.map(({ name }) => name);
    if (piece.type === 'field') return [piece.role];
    if (piece.type === 'maybe') return piece.test ? [piece.test.role] : [];
    return piece.type === 'cook' ? piece.roles : [];
  });
}

export const literalText = (template: Template): string =>
  piecesOf(template)
    .map((piece) => (piece.type === 'text' ? piece.text : ' | '))
    .join('');
