import type { FormulaProblem } from '@poker/rules';
import { t } from './messages';

export function describeFormulaProblem({ code, position, token }: FormulaProblem): string {
  switch (code) {
    case 'syntax':
      return t('Something is missing or out of place at character {position}.', { position });
    case 'unclosed':
      return t('Expected ) at character {position}.', { position });
    case 'not-a-number':
      return t('{token} is not a number at character {position}.', { token, position });
    case 'unknown-value':
      return t('Unknown value “{token}” at character {position}.', { token, position });
    case 'unknown-operator':
      return t('Unknown operator “{token}” at character {position}.', { token, position });
    case 'unknown-function':
      return t('Unknown function “{token}” at character {position}.', { token, position });
    case 'missing-operator':
      return t('Expected one formula, with an operator between its parts, at character {position}.', { position });
    case 'argument-count':
      return t('The wrong number of values for “{token}” at character {position}.', { token, position });
    case 'division-by-zero':
      return t('Division by zero at character {position}.', { position });
    case 'no-answer':
      return t('“{token}” has no answer at character {position}.', { token, position });
  }
}
