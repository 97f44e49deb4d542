import { Refused } from '../../refused';

type Question = 'ambiguous-date' | 'ambiguous-number' | 'missing-year' | 'unfinished';

/** What a file does not settle. Unlike a fault, it holds up the whole file until the query answers it. */
export class Unsettled extends Refused {
  constructor(
    code: Question,
    message: string,
    /** The players whom an `unfinished` night has left. */
    readonly stillIn: string[] = [],
  ) {
    super(422, code, () => message);
  }
}
