/** A "no" with a reason that the caller can act on. `code` is one of `ERROR_STATUS` where the API can give it. */
export class Refusal extends Error {
  constructor(code, message, options) {
    super(message, options);
    this.name = 'Refusal';
    this.code = code;
  }
}
