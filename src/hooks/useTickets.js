import { always, defineQuery } from '../api/defineQuery.js';
import { useRuntime } from '../context/runtime.js';
import { useAction } from './useAction.js';
import { useFormDraft } from './useDraft.js';
import { useOutbox } from './useOutbox.js';
import { usePages, useRecord } from './useServerData.js';

export const ticketsQuery = defineQuery({
  name: 'tickets',
  rows: 'tickets',
  fetch: ({ api }, _, page) => api.support.tickets(page),
  outdatedBy: ['ticket:update'],
  offline: { ahead: always },
});

const ticketQuery = defineQuery({
  name: 'ticket',
  fetch: ({ api }, ticketId) => api.support.ticket(ticketId),
  outdatedBy: ['ticket:update'],
  startsFrom: { list: ticketsQuery, by: 'id' },
});

export const useTickets = (options) => usePages(ticketsQuery, undefined, options);

export function useTicket(ticketId) {
  const { api, serverData, liveUpdates } = useRuntime();
  const ticket = useRecord(ticketQuery, ticketId);
  async function deliver(message) {
    await serverData.write(ticketQuery, ticketId, await api.support.write(ticketId, message));
    liveUpdates.outdate([ticketsQuery]);
  }
  const delivered = [...(ticket.data?.messages ?? [])].reverse();
  return {
    ...ticket,
    ...useOutbox(ticketId, { query: ticketQuery, delivered, refetch: ticket.refetch, deliver }),
  };
}

/** A new ticket that she has not sent. Each job has a draft of its own. */
export const useTicketDraft = ({ category = 'payment', jobId }) =>
  useFormDraft(`ticket ${jobId}`, { category, jobId: jobId ?? null, text: '' });

// A safety ticket can join an open one, and its id is then that of a message there.
const wasSentAs = (id) => (ticket) => [ticket, ...ticket.messages].some((part) => part.id === id);

export function useTicketOpening(options) {
  const { api, serverData } = useRuntime();
  return useAction((ticket, id) => api.support.open({ id, ...ticket }), {
    writeName: 'ticket',
    refreshes: [ticketsQuery],
    findOut: async (_, id) => (await serverData.ask(ticketsQuery)).tickets.find(wasSentAs(id)),
    ...options,
  });
}
