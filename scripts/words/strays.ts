import ts from 'typescript';
import { isMessageCall } from './extract';
import { faultAt, nodesOf } from './sources';

/** A capitalised word, two words together, or a word beside a value. */
const PROSE =
  /(?:^|[\s“(])[A-Z][a-z]+(?:$|[\s.,:!?…’-])|(?:\{\}|[a-z])’s\b|[A-Za-z]{2,}[,.]? [a-z]{2,}\b|\{\} [a-z]{2,}\b|\b[a-z]{2,} \{\}/;
const PROTOCOL = /^(?:(?:GET|POST|PUT|PATCH|DELETE) \/|Bearer \{\}$|no key update$)/;
const PRODUCT_NAME = 'Poker Companion';
/** Any letter in one of these is read by somebody. */
const TEXT_PROPS =
  /^(?:aria-label|accessibility(?:Hint|Label)|placeholder|title|subtitle|detail|message|summary|\w*[lL]abel)$/;
/** Errors of the program, its log, the API's own description, and calls that take a key. */
const FOR_DEVELOPERS =
  /^(?:\w*Error|super|(?:.*\.)?(?:log|console)\.\w+|.*\.(?:describe|meta|inBackground|header|setHeader)|require|notFound|throttle|sql\.raw)$/s;
const SHOWN_ERRORS = /^ApiError$/;
/** A comment that begins so exempts what follows it, or at the top of a file the whole of it. It gives the reason. */
const EXEMPTION = /not-words: \S/;

/** Text that looks meant for people, and is not in a message. */
export function strayText(files: ts.SourceFile[]): string[] {
  return files.flatMap(nodesOf).flatMap((node) => {
    const text = textOf(node);
    return text !== null && isForPeople(node, text) && !ts.findAncestor(node, (above) => exempts(above, node))
      ? faultAt(node, `Text outside the catalogues: ${text.replace(/\s+/g, ' ').trim().slice(0, 60)}`)
      : [];
  });
}

function textOf(node: ts.Node): string | null {
  if (ts.isTemplateExpression(node))
    return [node.head, ...node.templateSpans.map(({ literal }) => literal)].map(({ text }) => text).join('{}');
  return ts.isStringLiteralLike(node) || ts.isJsxText(node) ? node.text : null;
}

function isForPeople(node: ts.Node, text: string): boolean {
  if (text.trim() === PRODUCT_NAME) return false;
  const holder = ts.isJsxExpression(node.parent) ? node.parent.parent : node.parent;
  const isShown = ts.isJsxAttribute(holder)
    ? TEXT_PROPS.test(holder.name.getText())
    : ts.isJsxElement(holder) || ts.isJsxFragment(holder);
  return isShown ? /\p{L}/u.test(text) : PROSE.test(text) && !PROTOCOL.test(text);
}

/** As a name in the program, which nobody reads. */
const isCompared = (node: ts.Node): boolean =>
  ts.isCaseClause(node) || (ts.isBinaryExpression(node) && /^[=!]==$/.test(node.operatorToken.getText()));

function exempts(above: ts.Node, text: ts.Node): boolean {
  const source = above.getSourceFile().text;
  if (ts.isSourceFile(above)) return source.startsWith('// not-words: ');
  if (EXEMPTION.test(source.slice(above.getFullStart(), above.getStart()))) return true;
  if (isMessageCall(above) && text.parent === above) return true;
  if (above === text.parent && isCompared(above)) return true;
  if (ts.isCallExpression(above) || ts.isNewExpression(above)) {
    return (
      above.expression.end <= text.pos &&
      FOR_DEVELOPERS.test(above.expression.getText()) &&
      !SHOWN_ERRORS.test(above.expression.getText())
    );
  }
  if (ts.isJsxAttribute(above) && above.name.getText() === 'class') return true;
  if (ts.isPropertyAssignment(above) && above.name === text) return true;
  if (ts.isPropertyAssignment(above))
    return above.name.getText() === 'summary' && above.getSourceFile().fileName.startsWith('packages/contract/');
  return (
    ts.isImportDeclaration(above) ||
    ts.isExportDeclaration(above) ||
    ts.isTypeNode(above) ||
    ts.isTaggedTemplateExpression(above)
  );
}
