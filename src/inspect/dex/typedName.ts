/** What a typed name, or the start of one, is looked for as. */
export interface TypedName {
  /** Null where a sign shows that the last part is a member. */
  className: string | null;
  /** An empty owner is any class. */
  member: { owner: string; name: string } | null;
}

const MAX_LENGTH = 600;
const FRAME = /\((?:Unknown Source|[^"()]*(?::\d+|\.java|\.kt|SourceFile))\)$/;
// Up to two deep, and perhaps not closed yet.
const ARGUMENTS = /\((?:"[^"]*"|[^()"]|\([^()]*\))*(?:\)|["(].*$|$)/g;
const NAME = /^([^\s():;#]+)(?:;(?:->?|\.)?|#|::?)?([^\s():;#]*)$/;

/** Null for a text that is no single name, and so is a log. */
export function typedName(input: string): TypedName | null {
  const text = input.trim();
  if (text.length > MAX_LENGTH || /\n|^Java_/.test(text) || FRAME.test(text)) return null;
  const calls = text
    .replace(/^new |^\[*L(?=[a-z]\w*\/|[^\s(;]+;)|\.(?:java|kt)(?::\d+)?$|\.(?:class|smali)$/g, '')
    // A descriptor's types.
    .replace(/(;->[^(:]*).*/, '$1')
    .replace(ARGUMENTS, '()')
    .split(/\(\)\s*[?;]?\.?/);
  // Of a chain, the last call counts. What it is called on is not known.
  const [, path, signed] = NAME.exec(calls.filter(Boolean).pop() ?? '') ?? [];
  if (!path || calls.some((call) => /\s/.test(call))) return null;
  const name = path.replaceAll('/', '.').replace(/(.)\.$/, '$1');
  if (signed) return { className: null, member: { owner: name, name: signed } };
  const dot = name.lastIndexOf('.');
  const member = dot < name.length - 1 ? { owner: name.slice(0, Math.max(0, dot)), name: name.slice(dot + 1) } : null;
  return { className: name, member };
}
