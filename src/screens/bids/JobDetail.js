import { startTransition, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { BidForm, SendBid, useBidDraftReset } from '../../components/bids/BidForm.js';
import { ClosedJob, ClosedJobActions } from '../../components/bids/ClosedJob.js';
import { OpenJobActions } from '../../components/bids/OpenJobActions.js';
import { OpenJobFacts } from '../../components/bids/OpenJobFacts.js';
import { ReachAnswers, ReachQuestion, reachWarningOf } from '../../components/bids/ReachQuestion.js';
import { WonJob, WonJobActions } from '../../components/bids/WonJob.js';
import { Deferred } from '../../components/common/Deferred.js';
import { Unloaded } from '../../components/common/Loaded.js';
import { Sheet } from '../../components/common/Sheet.js';
import { useShieldedFooter } from '../../components/common/TapShield.js';
import { takesBids, useBidding, useJobAsItStands } from '../../hooks/useBids.js';
import { useNotificationOnScreen } from '../../hooks/useNotifications.js';

// This is a component of its own, so that a change under the bell does not redraw the sheet.
function Effects({ jobId }) {
  useNotificationOnScreen(['job_new', 'job_invited', 'job_awarded', 'bid_lost', 'bid_expired'], jobId);
  return null;
}

/** One sheet shows a job at every standing, so that it follows a win, a loss or a cancel while it is open. */
export function JobDetail({ route }) {
  const { jobId } = route.params;
  useShieldedFooter();
  return (
    <>
      <JobSheet key={jobId} jobId={jobId} />
      <Deferred>
        <Effects jobId={jobId} />
      </Deferred>
    </>
  );
}

function JobSheet({ jobId }) {
  const { t } = useTranslation();
  const { source, job, bid, standing } = useJobAsItStands(jobId);
  const [isBidding, setIsBidding] = useState(false);
  const [bidInQuestion, setBidInQuestion] = useState(null);
  const resetDraft = useBidDraftReset(jobId);
  const bidding = useBidding(jobId, {
    onDone() {
      resetDraft();
      setIsBidding(false);
    },
  });

  function showBidForm(isShown) {
    if (bidding.error) bidding.reset();
    startTransition(() => setIsBidding(isShown));
  }

  const send = (input) => (reachWarningOf(job) ? setBidInQuestion(input) : bidding.run(input));

  function sendAnyway() {
    bidding.run(bidInQuestion);
    setBidInQuestion(null);
  }

  const sheet = (view, content, footer) => (
    <Sheet label={t('jobSheet.title')} footer={footer} view={view}>
      {content}
    </Sheet>
  );

  if (standing.isHers)
    return sheet(
      'won',
      <WonJob job={job} standing={standing} />,
      <WonJobActions job={job} standing={standing} />,
    );
  if (!takesBids(standing))
    return sheet('closed', <ClosedJob bid={bid} standing={standing} />, <ClosedJobActions bid={bid} />);
  if (!job) return sheet('loading', <Unloaded source={source} skeleton={{ hero: true, cards: 2 }} />);

  if (bidInQuestion && standing.kind === 'open') {
    return sheet(
      'question',
      <ReachQuestion job={job} />,
      <ReachAnswers onSend={sendAnyway} onLeave={() => setBidInQuestion(null)} />,
    );
  }
  if (isBidding && standing.kind === 'open') {
    return sheet(
      'bid',
      <BidForm job={job} bidding={bidding} />,
      <SendBid job={job} bidding={bidding} onSend={send} onBack={() => showBidForm(false)} />,
    );
  }
  return sheet(
    'detail',
    <OpenJobFacts job={job} />,
    <OpenJobActions job={job} bidding={bidding} onSend={send} onBid={() => showBidForm(true)} />,
  );
}
