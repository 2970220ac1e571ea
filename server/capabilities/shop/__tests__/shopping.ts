export const order = (member, productId, more = {}, headers = {}) =>
  member.post('/orders', { productId, paymentToken: 'test_approved', ...more }, headers);

export const orderAtDesk = (member, productId, more = {}) => member.post('/orders', { productId, ...more });

export const list = async (member, what) => (await member.get(`/me/${what}`)).body;

export const statuses = async member => (await list(member, 'orders')).map(each => each.status).sort();

export const refusal = ({ status, body }) => [status, body.error];

/** The member's entitlements, the first to end first. */
export const periods = async member =>
  (await list(member, 'entitlements'))
    .map(each => `${each.startsAt} ${each.endsAt} ${each.status}${each.autoRenew ? ' renews' : ''}`)
    .reverse();
