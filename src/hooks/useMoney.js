import { randomUUID } from 'expo-crypto';
import { useState } from 'react';
import { HOUR_MS, startOfIndianDay, toMs } from '../../rules/indianTime.js';
import { always, defineQuery, queriesOutdatedBy } from '../api/defineQuery.js';
import { useRuntime } from '../context/runtime.js';
import { invoiceDocument } from '../documents/invoice.js';
import { statementDocument } from '../documents/statement.js';
import { monthPeriod, weekPeriod } from '../utils/periods.js';
import { useAction } from './useAction.js';
import { meQuery, useMe, useWorkerChange } from './useMe.js';
import { useToday } from './useNow.js';
import { usePages, useRecord } from './useServerData.js';

const spanOf = ({ from, to }) => ({ from: from.toISOString(), to: to.toISOString() });

const MONEY_EVENTS = ['payment:update', 'payout:update'];

/** Her balance and today's earnings. `day` is the start of the Indian day that `today` is about. */
const totalsQuery = defineQuery({
  name: 'totals',
  fetch: async ({ api, clock }) => ({
    ...(await api.money.totals()),
    day: startOfIndianDay(clock.now()).getTime(),
  }),
  outdatedBy: MONEY_EVENTS,
  offline: {
    ahead: always,
    priority: 3,
    migrations: [(totals) => ({ ...totals, nextPayout: totals.balance, returnedPayout: null })],
  },
});

const earningDaysQuery = defineQuery({
  name: 'earningDays',
  fetch: ({ api }, span) => api.money.days(span),
  outdatedBy: ['payment:update'],
  offline: {
    ahead: ({ clock }) => [weekPeriod, monthPeriod].map((periodOf) => spanOf(periodOf(clock.now(), 0))),
    latest: 3,
    migrations: [(saved) => ({ ...saved, days: saved.days.map((day) => ({ ...day, cancelPay: 0 })) })],
  },
});

// Version 1 gave a job with no recorded end a span of exactly its billed hours, which a real timer never has.
const asInvoiceForWork = (invoice) => ({
  ...invoice,
  kind: 'work',
  basis:
    toMs(invoice.actualEnd) - toMs(invoice.actualStart) === invoice.hours * HOUR_MS ? 'unrecorded' : 'timer',
  totalHours: invoice.hours,
  issuedAt: invoice.earnedAt,
  workerName: null,
});

const invoicesQuery = defineQuery({
  name: 'invoices',
  rows: 'invoices',
  fetch: ({ api }, _, page) => api.money.invoices(page),
  outdatedBy: MONEY_EVENTS,
  offline: {
    ahead: always,
    priority: 2,
    migrations: [
      (list) => ({
        ...list,
        pages: list.pages.map((page) => ({ ...page, invoices: page.invoices.map(asInvoiceForWork) })),
      }),
    ],
  },
});

const jobPaymentsQuery = defineQuery({
  name: 'jobPayments',
  fetch: async ({ api }, jobId) => (await api.money.invoices({ jobId })).invoices,
  outdatedBy: MONEY_EVENTS,
  startsFrom: { list: invoicesQuery, by: 'jobId', many: true },
});

const payoutsQuery = defineQuery({
  name: 'payouts',
  rows: 'payouts',
  fetch: ({ api }, _, page) => api.money.payouts(page),
  outdatedBy: ['payout:update'],
  offline: { ahead: always },
});

export const useTotals = () => useRecord(totalsQuery);

/** What she has earned today, in paise. A figure that was saved on an earlier day counts as nothing. */
export function useTodaysEarnings() {
  const totals = useTotals().data;
  const today = useToday();
  return totals && (totals.day === today ? totals.today : 0);
}

export const useEarningDays = (period) => useRecord(earningDaysQuery, spanOf(period));

export const useInvoices = () => usePages(invoicesQuery);

const asIssued = (invoices) => [...invoices].sort((a, b) => (a.invoiceNo < b.invoiceNo ? -1 : 1));

/** A job's payments, each with its invoice, in the order in which they were issued. */
export const useJobPayments = (jobId) => useRecord(jobPaymentsQuery, jobId, { select: asIssued });

export const usePayouts = () => usePages(payoutsQuery);

/** `request.run(amount)` asks for a payout. `payout` follows it from the server's first answer to its end. */
export function usePayout() {
  const { api, serverData } = useRuntime();
  const { rows } = usePayouts();
  const request = useAction((amount, id) => api.money.payOut(id), {
    // Naming her last payout keeps an old unanswered id from being reused for a later, equal amount.
    writeName: `payout after ${rows[0]?.id}`,
    findOut: async (amount, id) =>
      (await serverData.ask(payoutsQuery)).payouts.find((payout) => payout.id === id),
    refreshes: queriesOutdatedBy('payout:update'),
  });
  const listed = rows.find(({ id }) => id === request.writeId);
  const isSettled = listed && listed.status !== 'processing';
  const refused = request.error?.code === 'payout_refused' && {
    id: request.writeId,
    status: 'failed',
    amount: request.input,
    reason: request.error.params.reason,
  };
  return { request, payout: isSettled ? listed : refused || (request.error ? listed : request.result) };
}

/** Runs with the sign-in code that allows the change. */
export function usePayoutAccountChange(typed) {
  const { api, serverData } = useRuntime();
  // Each account that she types has one id. They stay in memory, since `writeName` would save the account.
  const [ids] = useState(() => new Map());
  function changeId() {
    const key = JSON.stringify(typed);
    if (!ids.has(key)) ids.set(key, randomUUID());
    return ids.get(key);
  }
  async function findOut() {
    const { account } = await api.money.payoutAccount();
    return (
      account?.changeId === changeId() && serverData.write(meQuery, undefined, await serverData.ask(meQuery))
    );
  }
  return useWorkerChange((_, code) => api.money.setPayoutAccount({ ...typed, id: changeId(), code }), {
    findOut,
  });
}

export function useInvoiceSharing() {
  const { device, serverData } = useRuntime();
  async function share({ id, jobId }) {
    const { data: payments, asOf } = await serverData.freshOrDated(jobPaymentsQuery, jobId);
    const invoice = payments.find((payment) => payment.id === id);
    await device.documents.sharePdf(invoiceDocument(invoice, serverData.read(meQuery), asOf));
  }
  return useAction(share, { worksOffline: true });
}

export function useStatementSharing() {
  const { device, serverData } = useRuntime();
  const me = useMe();
  async function share({ kind, period }) {
    const { data, asOf } = await serverData.freshOrDated(earningDaysQuery, spanOf(period));
    await device.documents.sharePdf(statementDocument({ kind, period, days: data.days }, me, asOf));
  }
  return useAction(share, { worksOffline: true });
}
