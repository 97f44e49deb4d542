import { createHmac, randomBytes, timingSafeEqual } from 'node:crypto';

/** Makes random codes that any server on the database can later tell for its own, with nothing stored. */
export class Seals {
  constructor(private readonly key: Buffer) {}

  issue(purpose: string): string {
    return this.sealed(purpose, randomBytes(16).toString('base64url'));
  }

  isIssued(purpose: string, code: string): boolean {
    const [given, expected] = [Buffer.from(code), Buffer.from(this.sealed(purpose, code.split('.')[0] ?? ''))];
    return given.length === expected.length && timingSafeEqual(given, expected);
  }

  private sealed(purpose: string, nonce: string): string {
    return `${nonce}.${createHmac('sha256', this.key).update(`${purpose}\n${nonce}`).digest('base64url')}`;
  }
}
