export const moneyCalls = (http) => ({
  totals: () => http.get('/earnings'),
  days: (params) => http.get('/earnings/days', { params }),
  invoices: (params) => http.get('/invoices', { params }),
  payouts: (params) => http.get('/payouts', { params }),
  payoutAccount: () => http.get('/me/payout-account'),
  setPayoutAccount: (account) => http.put('/me/payout-account', account),
  payOut: (id) => http.post('/payouts', { id }),
});
