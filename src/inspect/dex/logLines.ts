// The shapes of a log's lines that name a class. No other word of a log is taken for one.

/** A class, and perhaps its member, as a line writes them. */
export interface Named {
  className: string;
  member?: string;
  /** The line says that it could not be found. */
  isSought?: boolean;
}

export interface LoggedFrame {
  /** All of the line before the class, and after the brackets. */
  before: string;
  after: string;
  className: string;
  member: string;
  file: string;
  line: number | null;
}

export interface Thrown {
  /** Such as "Caused by: ". */
  lead: string;
  className: string;
  message: string;
}

const NAME = String.raw`[^\s"'(),/:;<>#[\]]+`;
const MEMBER = String.raw`[^\s"'(),./:;+]+`;
const shape = (pattern: RegExp) => new RegExp(pattern.source.replaceAll('NAME', NAME).replaceAll('MEMBER', MEMBER));

// A loader or module can come before the class, and Crashlytics can put the line before the brackets too.
const FRAME = shape(/(\bat |^(?!.* at )\s*)((?:\S*\/)?)(NAME)\.(MEMBER)(?: \+ \d+)? ?\(([^()]*?)(?::(-?\d+))?\)/);
// Logcat's level and tag, the words that lead to an exception, and its class.
const THROWN = shape(
  /^(?:.*?(?:\b[VDIWEF][ /][^:]{1,60}:| [VDIWEF] ) )??\s*(Caused by:? |Suppressed: |(?:Fatal )?Exception:? (?:in thread "[^"]*" )?)?(NAME)(: .*|:?)$/,
);

/** `Java_org_example_Main_run_1now` is the native side of `org.example.Main.run_now`. */
function fromJniSymbol(symbol: string): Named {
  const parts = symbol
    .replace(/__(?![01]).*/, '')
    .split(/_(?![01])/)
    .map((part) =>
      part.replace(/_(1|0[\da-f]{4})/g, (_, code: string) =>
        code === '1' ? '_' : String.fromCharCode(parseInt(code, 16)),
      ),
    );
  return { member: parts.pop(), className: parts.join('.') };
}

const named = (className: string, member?: string): Named => ({ className: className.replaceAll('/', '.'), member });
const sought = (className: string, member?: string): Named => ({ ...named(className, member), isSought: true });

/** The first that fits counts. Looking for its cue spares most lines the pattern. */
const SHAPES: [cue: string, pattern: RegExp, read: (...groups: string[]) => Named | Named[]][] = [
  ['class "', shape(/class "(NAME)"/), sought],
  [' in class L', /(?:method|field) ([^\s(]+).* in class L([^\s;]+);/, (member, owner) => sought(owner, member)],
  ['resolution of', /resolution of: \[*L([^\s;]+);/, sought],
  ['Found', shape(/(?:ClassNotFoundException|NoClassDefFoundError): ([^\s"'(),:;]+)$/), sought],
  ['NoSuchMethod', shape(/NoSuchMethod\w+: '?(?:\S+ )??(NAME)\.(MEMBER)(?:\(| \[|$)/), sought],
  [" method '", shape(/ method '\S+ (NAME)\.(MEMBER)\(/), named],
  [
    ' cast to ',
    shape(/(NAME) cannot be cast to (?:non-null type |class )?(NAME)/),
    (from, to) => [from, to].filter((name) => name !== 'null').map((name) => named(name)),
  ],
  ['> (a ', shape(/> \(a (NAME)\)/), named],
  ['Java_', /\bJava_(\w+)/, fromJniSymbol],
  [' pc ', shape(/\((NAME)\.(MEMBER)\+\d+\)/), named],
  [';->', /\bL([^\s;]+);->([^\s(:]+)/, named],
  ['#', shape(/^\s*(NAME\.NAME)#(MEMBER)$/), named],
];

export function namedIn(line: string): Named[] {
  for (let i = 0; i < SHAPES.length; i++) {
    const match = line.includes(SHAPES[i][0]) && SHAPES[i][1].exec(line);
    if (match) return [SHAPES[i][2](...match.slice(1))].flat();
  }
  return [];
}

export function frameIn(text: string): LoggedFrame | null {
  const match = (text.endsWith(')') || (text.includes('at ') && text.includes(')'))) && FRAME.exec(text);
  if (!match) return null;
  const [whole, lead, loader, className, member, file, line] = match;
  // Without its "at", only its brackets tell a frame from a call.
  if (lead !== 'at ' && line === undefined && !/Source|\.java$|\.kt$/.test(file)) return null;
  const [before, after] = [text.slice(0, match.index) + lead + loader, text.slice(match.index + whole.length)];
  return { before, after, className, member, file, line: Number(line) >= 0 ? Number(line) : null };
}

/** The exception that a line begins. A renamed one shows only by the words before it, or by `hasFrames` under it. */
export function thrownIn(line: string, hasFrames: boolean): Thrown | null {
  const [, lead = '', className, message] =
    ((hasFrames || /Exception|Error|Caused by|Suppressed/.test(line)) && THROWN.exec(line)) || [];
  if (!className || !(hasFrames || lead.includes(':') || /\..*(?:Exception|Error)$/.test(className))) return null;
  return { className, lead, message };
}
