export const OUTAGE_RESPONSE = {
  status: 503,
  body: { code: 'database_unavailable', message: 'The academy is not responding right now.' }
};

export const EMPTY_LIST_RESPONSE = { body: [], headers: { 'x-wp-total': '0' } };

/** A handler for `setUpApiServer` that never responds. */
export function holdResponse() {
  return new Promise(() => {});
}
