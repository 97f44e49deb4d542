import { messageKey } from '@poker/words';
import ts from 'typescript';
import { placeholdersOf } from './placeholders';
import { faultAt, nodesOf } from './sources';

export interface Extracted {
  /** Each message's English, by its key. */
  messages: Map<string, string>;
  faults: string[];
}

export const isMessageCall = (node: ts.Node): node is ts.CallExpression =>
  ts.isCallExpression(node) && ['t', 'tAs', 'tParts'].includes(node.expression.getText());

export function extractMessages(files: ts.SourceFile[]): Extracted {
  const messages = new Map<string, string>();
  const faults: string[] = [];
  for (const call of files.flatMap(nodesOf).filter(isMessageCall)) {
    const [context, english, values] =
      call.expression.getText() === 'tAs' ? call.arguments : [undefined, ...call.arguments];
    if (!english || !ts.isStringLiteralLike(english) || (context && !ts.isStringLiteralLike(context))) {
      faults.push(faultAt(call, 'A message must be written out in its call'));
      continue;
    }
    messages.set(messageKey(english.text, context?.text), english.text);
    const fault = ts.findAncestor(call, ts.isFunctionLike)
      ? faultOfValues(english.text, values)
      : 'A message outside a function is worded before the language is known';
    if (fault) faults.push(faultAt(call, fault));
  }
  return { messages, faults };
}

function faultOfValues(english: string, values: ts.Expression | undefined): string | null {
  let needed: string;
  try {
    needed = placeholdersOf(english).join();
  } catch (error) {
    return `Not an ICU message: ${(error as Error).message}`;
  }
  const given =
    values && ts.isObjectLiteralExpression(values) ? values.properties.map(({ name }) => name?.getText()) : [];
  return given.sort().join() === needed
    ? null
    : `The message needs {${needed}} written out as its values, and is given {${given}}`;
}
