import { useIsFocused, useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { badgeGap } from '../../rules/badges.js';
import { HOUR_MS, MINUTE_MS, toMs } from '../../rules/indianTime.js';
import { always, defineQuery } from '../api/defineQuery.js';
import { useRuntime } from '../context/runtime.js';
import { certificateDocument } from '../documents/certificate.js';
import { defineStoredValue } from '../utils/defineStoredValue.js';
import { useAction } from './useAction.js';
import { useIsConnected } from './useConnection.js';
import { useRecord } from './useServerData.js';
import { useStoredValue } from './useStoredValue.js';
import { useTickets } from './useTickets.js';

/** Release 1.0 saved no gap, praise or customers. The gap can be worked out, and the rest waits for the signal. */
const withGapAndPraise = (badge) => ({
  ...badge,
  gap: badgeGap({ ...badge, starTotal: Math.round(badge.average * badge.ratingCount) }),
  praise: {},
  customers: 0,
  repeatCustomers: 0,
  uncelebratedMilestone: null,
  certificateShowsPhoto: false,
});

export const badgesQuery = defineQuery({
  name: 'badges',
  fetch: async ({ api }) => (await api.badges.all()).badges,
  outdatedBy: ['badge:update', 'me:update'],
  offline: { ahead: always, priority: 1, migrations: [(badges) => badges.map(withGapAndPraise)] },
});

/** It counts jobs that are open now, so it is not saved for use without signal. */
const benefitsQuery = defineQuery({
  name: 'badgeBenefits',
  fetch: ({ api }, skillId) => api.badges.benefits(skillId),
  outdatedBy: ['badge:update', 'me:update', 'job:new', 'job:gone', 'job:update'],
  renewEveryMs: MINUTE_MS,
});

/**
 * Each is "<skillId> <level>" or "<skillId> <milestone>". The server may never hear that a celebration was shown,
 * so the phone remembers.
 */
const storedCelebrations = defineStoredValue({
  key: 'worker/celebratedBadges',
  shape: [String],
  initial: [],
});

export const useBadges = () => useRecord(badgesQuery);

export const useBadge = (skillId) => useBadges().data?.find((badge) => badge.skillId === skillId);

/** The real counts behind a badge, or nothing while they are unknown or were worked out for another level. */
export function useBadgeBenefits({ skillId, level, gap }) {
  const { data } = useRecord(benefitsQuery, skillId);
  return data?.now.level === level && data.next?.level === gap?.level ? data : undefined;
}

const celebrationsOwed = ({ skillId, level, uncelebrated, uncelebratedMilestone }) =>
  [uncelebrated && level, uncelebratedMilestone].filter(Boolean).map((reached) => `${skillId} ${reached}`);

const QUIET_AFTER_REPORT_MS = 6 * HOUR_MS;

const isFreshReport = ({ category, createdAt }, now) =>
  category === 'safety' && now - toMs(createdAt) < QUIET_AFTER_REPORT_MS;

/** While the app is in front, a new badge is told by its celebration alone. */
export function useNoBadgeBanner() {
  const { notifier } = useRuntime();
  useEffect(() => notifier.silence('badge_earned', ''), [notifier]);
}

/** Tells the server of a celebration that this phone has shown, once it has signal, so that no other phone repeats it. */
function useCelebrationReceipt(shown) {
  const { api, liveUpdates } = useRuntime();
  const isConnected = useIsConnected();
  const wereAllShown = (owed) => owed.length > 0 && owed.every((name) => shown.includes(name));
  const skillId = useBadges().data?.find((held) => wereAllShown(celebrationsOwed(held)))?.skillId;
  useEffect(() => {
    if (!skillId || !isConnected) return;
    api.badges.noteCelebrated(skillId).then(
      () => liveUpdates.outdate([badgesQuery]),
      () => {},
    );
  }, [api, liveUpdates, skillId, isConnected]);
}

/**
 * Opens the celebration of a new badge or a milestone while this screen is in front. Each is celebrated once.
 * It waits while her report of a customer is fresh.
 */
export function useCelebration() {
  const { clock } = useRuntime();
  const navigation = useNavigation();
  const isFocused = useIsFocused();
  const [shown, setShown] = useStoredValue(storedCelebrations);
  useCelebrationReceipt(shown);
  const badge = useBadges().data?.find((held) =>
    celebrationsOwed(held).some((name) => !shown.includes(name)),
  );
  const { data: areTicketsKnown, rows: tickets } = useTickets({ enabled: Boolean(badge) });

  useEffect(() => {
    if (!badge || !isFocused || !navigation.isFocused()) return;
    if (!areTicketsKnown || tickets.some((ticket) => isFreshReport(ticket, clock.now()))) return;
    const owed = celebrationsOwed(badge).filter((name) => !shown.includes(name));
    setShown([...shown, ...owed]);
    const isNewLevel = owed.includes(`${badge.skillId} ${badge.level}`);
    navigation.navigate(isNewLevel ? 'BadgeEarned' : 'Milestone', { badge });
  }, [clock, badge, areTicketsKnown, tickets, isFocused, navigation, shown, setShown]);
}

/** Takes `{ showsPhoto }`. The PDF is made from the record that comes with the link, so it is never an old one. */
export function useCertificateSharing(skillId) {
  const { api, device } = useRuntime();
  const share = async (choices) =>
    device.documents.sharePdf(certificateDocument(await api.badges.shareCertificate(skillId, choices)));
  return useAction(share, { refreshes: [badgesQuery] });
}

/** An action that gives a badge the `fields(input)`. They show as soon as the server has them. */
function useBadgeChange(skillId, send, fields) {
  const { api, serverData } = useRuntime();
  const show = (input) =>
    serverData.write(badgesQuery, undefined, (badges) =>
      badges.map((badge) => (badge.skillId === skillId ? { ...badge, ...fields(input) } : badge)),
    );
  async function findOut(input) {
    const badge = (await serverData.ask(badgesQuery)).find((held) => held.skillId === skillId);
    return Object.entries(fields(input)).every(([name, value]) => badge?.[name] === value) && show(input);
  }
  return useAction((input) => send(api, input).then(() => show(input)), {
    refreshes: [badgesQuery],
    findOut,
  });
}

export const useCertificatePhotoChoice = (skillId) =>
  useBadgeChange(
    skillId,
    (api, showsPhoto) => api.badges.shareCertificate(skillId, { showsPhoto }),
    (showsPhoto) => ({ certificateShowsPhoto: showsPhoto }),
  );

export const useCertificateWithdrawal = (skillId) =>
  useBadgeChange(
    skillId,
    (api) => api.badges.unshareCertificate(skillId),
    () => ({ certificateUrl: null, certificateShowsPhoto: false }),
  );
