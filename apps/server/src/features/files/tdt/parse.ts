import { FILE_LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { type Expression, parseExpressionAt, type SpreadElement } from 'acorn';
import { Refused } from '../../../refused';
import { tooBig, unreadable } from '../unreadable';

export const isSave = (text: string): boolean => /^\s*\{\s*"?[VT]"?\s*:/.test(text.slice(0, 200));

export const damagedSave = (): Refused =>
  unreadable(t('This Tournament Director save is damaged, or from a version that cannot be read.'));

/** A save is written as a JavaScript expression. It is parsed into plain data, and never run. */
export function parseSave(text: string): unknown {
  try {
    return dataOf(parseExpressionAt(text, 0, { ecmaVersion: 2020 }), 0);
  } catch (error) {
    throw error instanceof Refused ? error : damagedSave();
  }
}

function dataOf(node: Expression | SpreadElement | null | undefined, depth: number): unknown {
  if (depth > FILE_LIMITS.nesting) throw tooBig(FILE_LIMITS.nesting, 'nesting');
  switch (node?.type) {
    case 'Literal':
      return node.value;
    case 'UnaryExpression':
      return node.operator === '-' ? -Number(dataOf(node.argument, depth + 1)) : null;
    case 'ArrayExpression':
      return node.elements.map((element) => dataOf(element, depth + 1));
    case 'ObjectExpression':
      return Object.fromEntries(
        node.properties.flatMap((property) => {
          if (property.type !== 'Property') return [];
          const key = property.key.type === 'Identifier' ? property.key.name : dataOf(property.key, depth + 1);
          return [[String(key), dataOf(property.value, depth + 1)]];
        }),
      );
    // `new GamePlayer({…})` and `new Map({…})` stand for their argument, and `Map.from([[key, value]])` for an object.
    case 'NewExpression':
    case 'CallExpression': {
      const argument = dataOf(node.arguments[0], depth);
      return node.type === 'CallExpression' && Array.isArray(argument) && argument.every(Array.isArray)
        ? Object.fromEntries(argument)
        : argument;
    }
    default:
      return null;
  }
}
