import { escapeRegExp } from 'es-toolkit/string/escapeRegExp';
import { applyArctangent, FUNCTIONS, OPERATORS, type MacroValue } from './operators';
import type { TokenReader } from './tokenReader';

/** The number of `#101`, or the upper-case name of LinuxCNC's `#<depth>`. */
export type VariableKey = number | string;

export interface Scope {
  readonly isFanuc: boolean;
  /** The number of decimals that ROUND keeps. */
  readonly roundingDecimalCount: number;
  readVariable(key: VariableKey): MacroValue;
  hasVariable(key: VariableKey): boolean;
}

/** Expressions compile to closures, so that a loop parses its body once. */
export type Expression = (scope: Scope) => MacroValue;
export type VariableReference = (scope: Scope) => VariableKey;

const NUMBER = /\d+\.?\d*|\.\d+/y;
const VARIABLE_NAME = /<([^>]+)>/y;
const OPERATOR = new RegExp(Object.keys(OPERATORS).map(escapeRegExp).join('|'), 'y');
const FUNCTION_CALL = new RegExp(`(${Object.keys(FUNCTIONS).join('|')})\\[`, 'y');

/** Parses what follows a `#`. */
export function parseVariableReference(reader: TokenReader): VariableReference {
  const name = reader.matchPattern(VARIABLE_NAME)?.[1];
  if (name) return () => name;
  const index = parseOperand(reader);
  return (scope) => Math.round(index(scope) ?? 0);
}

function parseBracketedExpression(reader: TokenReader): Expression {
  const expression = parseExpression(reader);
  reader.expectToken(']');
  return expression;
}

function parseFunctionCall(reader: TokenReader, name: string): Expression {
  const argument = parseExpression(reader);
  if (name === 'ATAN' && (reader.acceptToken(']/[') || reader.acceptToken(','))) {
    const divisor = parseBracketedExpression(reader);
    return (scope) => applyArctangent(argument(scope), divisor(scope), scope.isFanuc);
  }
  reader.expectToken(']');
  const applyFunction = FUNCTIONS[name];
  if (name === 'ROUND') {
    return (scope) => {
      const scale = 10 ** scope.roundingDecimalCount;
      return applyFunction((argument(scope) ?? 0) * scale, scope.isFanuc) / scale;
    };
  }
  return (scope) => applyFunction(argument(scope) ?? 0, scope.isFanuc);
}

/** A number, variable, function call or bracketed expression: what may follow an address letter. */
export function parseOperand(reader: TokenReader): Expression {
  if (reader.acceptToken('[')) return parseBracketedExpression(reader);
  if (reader.acceptToken('+')) return parseOperand(reader);
  if (reader.acceptToken('-')) {
    const operand = parseOperand(reader);
    return (scope) => {
      const value = operand(scope);
      return value === null ? null : 0 - value;
    };
  }
  if (reader.acceptToken('#')) {
    const reference = parseVariableReference(reader);
    return (scope) => scope.readVariable(reference(scope));
  }
  if (reader.acceptToken('EXISTS[#')) {
    const reference = parseVariableReference(reader);
    reader.expectToken(']');
    return (scope) => Number(scope.hasVariable(reference(scope)));
  }
  const functionName = reader.matchPattern(FUNCTION_CALL)?.[1];
  if (functionName) return parseFunctionCall(reader, functionName);

  const value = Number(reader.matchPattern(NUMBER)?.[0]);
  if (Number.isNaN(value)) reader.recordFailure();
  return () => value;
}

/** Parses operands joined by binary operators, which associate to the left. */
export function parseExpression(reader: TokenReader): Expression {
  const operands = [parseOperand(reader)];
  const operators: (typeof OPERATORS)[string][] = [];

  function combineOperands(minPrecedence: number): void {
    while (operators.length > 0 && operators[operators.length - 1].precedence >= minPrecedence) {
      const [{ applyOperator }] = operators.splice(-1);
      const [left, right] = operands.splice(-2);
      operands.push((scope) => applyOperator(left(scope), right(scope), scope.isFanuc));
    }
  }

  for (let match = reader.matchPattern(OPERATOR); match; match = reader.matchPattern(OPERATOR)) {
    const operator = OPERATORS[match[0]];
    combineOperands(operator.precedence);
    operators.push(operator);
    operands.push(parseOperand(reader));
  }
  combineOperands(0);
  return operands[0];
}
