import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { LineCounter, parseDocument, visit } from 'yaml';

const FRONT_MATTER = /^\s*---[ \t]*\n([^]*?)\n---[ \t]*(?:\n|$)/;
const CODE_FENCE = /^(\s*)```\w*[ \t]*(\n[^]*\n)```\s*$/;
// Text copied from a web page brings no-break spaces, which YAML takes for letters.
const NO_BREAK_LAYOUT = /^[ \u00a0-]+|:\u00a0/gm;
const SYSTEM_FILE = /^(\.|thumbs\.db$|desktop\.ini$)/i;
const YAML_HINT =
  'Indent with spaces, not tabs; follow a name with a plain colon and a space; and put text in "quotes" if it holds ": " or starts with a symbol.';

/** The first slip in the YAML itself, as `{ offset, message }`. */
function findSyntaxSlip(document) {
  const [error] = document.errors;
  if (error) return { offset: error.pos[0], message: `${error.message}. ${YAML_HINT}` };
  let slip;
  const note = (node, message) => void (slip ??= { offset: node.range[0], message });
  visit(document, {
    // Text such as *Important* parses as a reference, and would fail later without its place.
    Alias(_, alias) {
      if (!alias.resolve(document)) note(alias, 'Text cannot start with *, unless it is in "quotes".');
    },
    // { ageMonths: 1,5 } would be published as 1, beside an empty field named 5.
    Pair(_, { key, value }) {
      if (!value && typeof key?.value === 'number') note(key, 'Write a number with a point and no comma, like 1.5.');
    },
    // "Tip #1" would be published as "Tip".
    Scalar(_, scalar) {
      const isCutShort =
        scalar.type === 'PLAIN' && typeof scalar.value === 'string' && /^\d/.test(scalar.comment ?? '');
      if (isCutShort) note(scalar, 'All that follows # is a comment. Put the text in "quotes" to keep it.');
    },
  });
  return slip;
}

/** A field with nothing after its colon counts as left out. */
function withoutEmptyFields(_, value) {
  return value === null && !Array.isArray(this) ? undefined : value;
}

const stemOf = (name) => name.toLowerCase().replace(/(\.ya?ml|\.txt)+$/, '');

/** A content folder being read. It gathers every problem, each with its file, line and cause. */
export function openFolder(root) {
  const problems = [];
  const report = (place, cause) => void problems.push(`${place}: ${cause}`);

  function readText(file) {
    try {
      const text = new TextDecoder('utf-8', { fatal: true }).decode(readFileSync(path.join(root, file)));
      return text.replace(/\r\n?/g, '\n').replace(CODE_FENCE, '$1$2');
    } catch (error) {
      return report(
        file,
        error.code === 'ENOENT' ? 'this file is missing.' : 'this is not UTF-8 text. Save it again as UTF-8.',
      );
    }
  }

  /** Returns `{ value, complain(path, cause) }`, or nothing if the text does not fit the schema. */
  function readDocument(file, text, schema) {
    const lineCounter = new LineCounter();
    const plainlySpaced = text.replace(NO_BREAK_LAYOUT, (spaces) => spaces.replaceAll('\u00a0', ' '));
    const document = parseDocument(plainlySpaced, { lineCounter, prettyErrors: false });
    const placeOf = (offset) => `${file}:${lineCounter.linePos(offset).line}`;
    const slip = findSyntaxSlip(document);
    if (slip) return report(placeOf(slip.offset), slip.message);

    function complain(keys, cause) {
      const nodes = keys.map((_, depth) => document.getIn(keys.slice(0, depth + 1), true));
      const field = keys.filter((key) => typeof key === 'string').join('.');
      report(placeOf(nodes.findLast((node) => node?.range)?.range[0] ?? 0), field ? `${field}: ${cause}` : cause);
    }
    const { data, error } = schema.safeParse(document.toJS({ reviver: withoutEmptyFields }));
    for (const { path: keys, message, expected } of error?.issues ?? []) {
      // YAML reads 1984 as a number, and "Water: 200 ml" as a field.
      const needsQuotes = expected === 'string' && document.getIn(keys) != null;
      complain(keys, needsQuotes ? `${message} Put it in "quotes".` : message);
    }
    return error ? undefined : { value: data, complain };
  }

  return {
    problems,
    report,
    pathOf: (file) => path.join(root, file),
    filesIn: (folder) =>
      readdirSync(path.join(root, folder))
        .filter((name) => !SYSTEM_FILE.test(name))
        .sort(),

    /** Reports the likes of `Foods.yml`, which would otherwise be passed over. */
    reportMisnamed(rightNames) {
      const names = readdirSync(root);
      for (const right of rightNames.filter((name) => !names.includes(name))) {
        const found = names.find((name) => stemOf(name) === stemOf(right));
        if (found) report(found, `name this ${right}.`);
      }
    },

    yaml(file, schema) {
      const text = readText(file);
      return text === undefined ? undefined : readDocument(file, text, schema);
    },

    /** Like `yaml` for the front matter, with the rest as `body`. */
    markdown(file, schema) {
      const text = readText(file);
      if (text === undefined) return undefined;
      const [whole] = FRONT_MATTER.exec(text) ?? [];
      if (!whole) return report(`${file}:1`, 'the file must begin with its details between two lines of ---.');
      const document = readDocument(file, whole.replace(/---\s*$/, ''), schema);
      return document && { ...document, body: text.slice(whole.length).trim() };
    },
  };
}
