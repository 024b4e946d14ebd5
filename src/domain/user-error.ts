/** A refusal whose message is written for the user and shown as it is. */
export class UserError extends Error {
  override readonly name = 'UserError';
}
