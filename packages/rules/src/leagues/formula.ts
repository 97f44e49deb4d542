import jsep from 'jsep';

/** Money is in whole currency units, and `table` is the points table's figure for the place. */
const FORMULA_VALUES = [
  'place',
  'players',
  'buyIn',
  'spent',
  'pool',
  'knockouts',
  'rebuys',
  'addOns',
  'winnings',
  'paidPlaces',
  'table',
] as const;
export type FormulaValues = Record<(typeof FORMULA_VALUES)[number], number>;
export type Formula = (values: FormulaValues) => number;

export interface FormulaProblem {
  code:
    | 'syntax'
    | 'unclosed'
    | 'not-a-number'
    | 'unknown-value'
    | 'unknown-operator'
    | 'unknown-function'
    | 'missing-operator'
    | 'argument-count'
    | 'division-by-zero'
    | 'no-answer';
  /** Counts from 1. */
  position: number;
  /** The name, number or operator there. */
  token: string;
}

export class FormulaFault extends Error {
  readonly problem: FormulaProblem;

  constructor(code: FormulaProblem['code'], position: number, token = '') {
    super(code);
    this.problem = { code, position, token };
  }
}

const roundTo = (value: number, decimals = 0): number => Math.round(value * 10 ** decimals) / 10 ** decimals;

/** Each with the fewest and most arguments that it takes. */
const FUNCTIONS = new Map<string, [apply: (...values: number[]) => number, fewest: number, most: number]>([
  ...(['sqrt', 'abs', 'floor', 'ceil', 'exp', 'log10'] as const).map(
    (name): [string, [(value: number) => number, number, number]] => [name, [Math[name], 1, 1]],
  ),
  ['ln', [Math.log, 1, 1]],
  ['pow', [Math.pow, 2, 2]],
  ['round', [roundTo, 1, 2]],
  ['min', [Math.min, 1, 20]],
  ['max', [Math.max, 1, 20]],
]);

const OPERATORS: Record<string, (a: number, b: number) => number | boolean> = {
  '+': (a, b) => a + b,
  '-': (a, b) => a - b,
  '*': (a, b) => a * b,
  '/': (a, b) => a / b,
  '%': (a, b) => a % b,
  '^': (a, b) => a ** b,
  '<': (a, b) => a < b,
  '>': (a, b) => a > b,
  '<=': (a, b) => a <= b,
  '>=': (a, b) => a >= b,
  '=': (a, b) => a === b,
  '==': (a, b) => a === b,
  '!=': (a, b) => a !== b,
};

// As in a spreadsheet.
jsep.addBinaryOp('^', 11, true);
jsep.addBinaryOp('=', 6);

/** Parses a formula into a function. It is never run as code. Both throw a `FormulaFault`. */
export function compileFormula(typed: string): Formula {
  // One character for one, so that a fault's position is the one typed.
  const text = typed
    .replace(/^(\s*)=/, '$1 ')
    .replaceAll('×', '*')
    .replaceAll('÷', '/')
    .replace(/[−–]/g, '-');
  // jsep records no positions, so each name and operator is found in the text in reading order.
  let cursor = 0;
  function find(token: string): number {
    cursor = text.indexOf(token, cursor) + token.length;
    return cursor - token.length + 1;
  }

  function compile(expression: jsep.Expression): Formula {
    const node = expression as jsep.CoreExpression;
    switch (node.type) {
      case 'Literal': {
        const [{ value, raw }, at] = [node, find(node.raw)];
        if (typeof value !== 'number' || !Number.isFinite(value)) throw new FormulaFault('not-a-number', at, raw);
        return () => value;
      }
      case 'Identifier': {
        const at = find(node.name);
        const name = FORMULA_VALUES.find((known) => known.toLowerCase() === node.name.toLowerCase());
        if (!name) throw new FormulaFault('unknown-value', at, node.name);
        return (values) => values[name];
      }
      case 'UnaryExpression': {
        const [at, argument] = [find(node.operator), compile(node.argument)];
        if (node.operator === '~') throw new FormulaFault('unknown-operator', at, '~');
        return node.operator === '!'
          ? (values) => Number(!argument(values))
          : (values) => (node.operator === '-' ? -1 : 1) * argument(values);
      }
      case 'BinaryExpression':
        return compileOperator(compile(node.left), node.operator, find(node.operator), compile(node.right));
      case 'ConditionalExpression':
        return choice([node.test, node.consequent, node.alternate].map(compile));
      case 'CallExpression': {
        const name = String(node.callee.name ?? '(');
        return compileCall(name, find(name), node.arguments.map(compile));
      }
      default:
        throw new FormulaFault('missing-operator', cursor + 1);
    }
  }

  return compile(parse(text));
}

function parse(text: string): jsep.Expression {
  try {
    return jsep(text);
  } catch (error) {
    const { description, index } = error as { description: string; index: number };
    throw new FormulaFault(/^(Expected \)|Unclosed \()/.test(description) ? 'unclosed' : 'syntax', index + 1);
  }
}

function finite(value: number, code: FormulaProblem['code'], at: number, token: string): number {
  if (!Number.isFinite(value)) throw new FormulaFault(code, at, token);
  return value;
}

function compileOperator(left: Formula, operator: string, at: number, right: Formula): Formula {
  if (operator === '&&') return (values) => Number(Boolean(left(values) && right(values)));
  if (operator === '||') return (values) => Number(Boolean(left(values) || right(values)));
  const apply = OPERATORS[operator];
  if (!apply) throw new FormulaFault('unknown-operator', at, operator);
  const code = '/%'.includes(operator) ? 'division-by-zero' : 'no-answer';
  return (values) => finite(Number(apply(left(values), right(values))), code, at, operator);
}

const choice =
  ([test, then, otherwise]: Formula[]): Formula =>
  (values) =>
    (test?.(values) ? then : otherwise)?.(values) ?? 0;

function compileCall(name: string, at: number, parts: Formula[]): Formula {
  const isChoice = name.toLowerCase() === 'if';
  const [apply, fewest = 2, most = 3] = FUNCTIONS.get(name.toLowerCase()) ?? [];
  if (!apply && !isChoice) throw new FormulaFault('unknown-function', at, name);
  if (parts.length < fewest || parts.length > most) throw new FormulaFault('argument-count', at, name);
  if (!apply) return choice(parts);
  return (values) => finite(apply(...parts.map((part) => part(values))), 'no-answer', at, name);
}
