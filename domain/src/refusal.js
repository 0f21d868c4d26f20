/** A request that a rule turns down. Its message is fit to show the user. */
export class Refusal extends Error {
  constructor(code, message, fields) {
    super(message);
    this.name = 'Refusal';
    this.code = code;
    this.fields = fields;
  }

  static invalid(fields) {
    return new Refusal('invalid', Object.values(fields)[0], fields);
  }

  toJSON() {
    return { code: this.code, message: this.message, fields: this.fields };
  }
}

export const notFound = (noun) => new Refusal('not_found', `That ${noun} wasn’t found.`);

export const signedOut = () => new Refusal('signed_out', 'Please sign in again.');

/** The HTTP status of each refusal's code. */
export const STATUS_OF_CODE = {
  invalid: 400,
  signed_out: 401,
  wrong_credentials: 401,
  forbidden: 403,
  not_found: 404,
  exists: 409,
  limit: 409,
  rule: 409,
  app_outdated: 409,
  server_outdated: 409,
  deleted: 410,
  too_large: 413,
  rate_limited: 429,
  server_error: 500,
  unavailable: 503,
};
