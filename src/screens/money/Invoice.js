import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { HOUR_MS, toMs } from '../../../rules/indianTime.js';
import { isContactOpen } from '../../../rules/jobSteps.js';
import { mayRateCustomer } from '../../../rules/reviews.js';
import { Button, IconButton } from '../../components/common/Button.js';
import { Card, RowsCard, SectionTitle } from '../../components/common/Card.js';
import { Deferred } from '../../components/common/Deferred.js';
import { Hairline, Row } from '../../components/common/layout.js';
import { Loaded } from '../../components/common/Loaded.js';
import { FailureNotice, Notice } from '../../components/common/Notice.js';
import { Body, Footer, Page } from '../../components/common/Page.js';
import { Placeholder } from '../../components/common/Placeholder.js';
import { FactRow } from '../../components/common/rows.js';
import { Caption } from '../../components/common/Txt.js';
import { JobHeading } from '../../components/jobs/JobCard.js';
import { BillLines } from '../../components/money/BillLines.js';
import { InvoiceHeading } from '../../components/money/InvoiceHeading.js';
import { InvoiceHelp } from '../../components/money/InvoiceHelp.js';
import { PaymentRow } from '../../components/money/PaymentRow.js';
import { CustomerSafety } from '../../components/safety/CustomerSafety.js';
import { CustomerCard } from '../../components/work/CustomerCard.js';
import { NextJobButton } from '../../components/work/NextJobButton.js';
import { useCelebration } from '../../hooks/useBadges.js';
import { useJob } from '../../hooks/useJobs.js';
import { useInvoiceSharing, useJobPayments } from '../../hooks/useMoney.js';
import { useNotificationOnScreen } from '../../hooks/useNotifications.js';
import { useNow } from '../../hooks/useNow.js';
import { space } from '../../styles/theme.js';
import { billOf, howHoursWereBilled, invoiceTimeText, referenceLines } from '../../utils/billText.js';
import { skillName } from '../../utils/figures.js';
import { shortName } from '../../utils/names.js';

const NEW_FOR_MS = HOUR_MS;
const SKELETON = { hero: true, cards: 2 };

const Bill = memo(function Bill({ invoice }) {
  // The bill's words come from helpers, so this is what redraws it in another language.
  useTranslation();
  const bill = billOf(invoice);
  const how = howHoursWereBilled(bill);
  return (
    <Card>
      <JobHeading
        skillId={invoice.skillId}
        title={`${skillName(invoice.skillId)} · ${invoice.customerName}`}
        detail={invoiceTimeText(invoice)}
      />
      <Hairline />
      <BillLines bill={bill} />
      {invoice.basis === 'unrecorded' ? <Notice icon="time" text={how} /> : <Caption>{how}</Caption>}
    </Card>
  );
});

/** Just after a job, the main action leads to her next one. */
const Actions = memo(function Actions({ invoice, isNew }) {
  const { t } = useTranslation();
  const sharing = useInvoiceSharing();
  const share = { label: t('common.sharePdf'), busy: sharing.busy, onPress: () => sharing.run(invoice) };
  return (
    <Footer>
      <FailureNotice of={sharing} />
      {isNew && invoice.kind !== 'correction' ? (
        <Row>
          <IconButton name="share-social" size={54} {...share} />
          <NextJobButton afterJobId={invoice.jobId} flex={1} />
        </Row>
      ) : (
        <Button icon="share-social" {...share} />
      )}
    </Footer>
  );
});

/** The references and the customer lie below the first screenful, so the bill is drawn ahead of them. */
const UnderTheBill = memo(function UnderTheBill({ invoice, now }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { jobId } = invoice;
  const job = useJob(jobId).data;
  const rate = { label: t('rating.rateNow'), onPress: () => navigation.navigate('RateCustomer', { jobId }) };
  return (
    <>
      <Card style={{ gap: space.xs }}>
        {referenceLines(invoice).map((line) => (
          <FactRow key={line.label} {...line} />
        ))}
      </Card>
      {job?.starsGiven === null && mayRateCustomer(job) && (
        <Notice icon="star" text={t('rating.how', { name: shortName(invoice.customerName) })} action={rate} />
      )}
      {job && isContactOpen(job, now) && <CustomerCard job={job} />}
      <CustomerSafety jobId={jobId} />
    </>
  );
});

/** A payment that has just come is celebrated, unless something went wrong with its job. */
function NewInvoiceHeading({ invoice }) {
  const { jobId, kind, status, basis } = invoice;
  const job = useJob(jobId).data;
  const wentWell =
    kind !== 'cancellation' && basis !== 'unrecorded' && status !== 'failed' && job?.reportTicketId === null;
  return <InvoiceHeading invoice={invoice} celebrated={wentWell} />;
}

function InvoiceBody({ invoice, payments }) {
  const { t } = useTranslation();
  const { id, jobId } = invoice;
  const now = useNow();
  const isNew = now - toMs(invoice.issuedAt) < NEW_FOR_MS;
  const others = payments.filter((payment) => payment.id !== id);

  return (
    <>
      <Body>
        {isNew ? <NewInvoiceHeading invoice={invoice} /> : <InvoiceHeading invoice={invoice} />}
        <Bill invoice={invoice} />
        {others.length > 0 && (
          <>
            <SectionTitle title={t('invoice.others')} />
            <RowsCard>
              {others.map((payment) => (
                <PaymentRow key={payment.id} payment={payment} />
              ))}
            </RowsCard>
          </>
        )}
        <InvoiceHelp jobId={jobId} payments={payments} />
        <Deferred>
          <UnderTheBill invoice={invoice} now={now} />
        </Deferred>
      </Body>
      <Actions invoice={invoice} isNew={isNew} />
    </>
  );
}

// This is a component of its own, so that what it watches does not redraw the invoice.
function Effects({ jobId }) {
  useCelebration();
  useNotificationOnScreen(['job_completed', 'payment_available', 'cancel_pay'], jobId);
  return null;
}

/** Its params are a `jobId` and, for any payment but the job's first, a `paymentId`. */
export function Invoice({ route }) {
  const { t } = useTranslation();
  const { jobId, paymentId } = route.params;
  const source = useJobPayments(jobId);
  const named = source.data?.find(({ id }) => id === paymentId);
  // A payment that is newer than the saved ones has yet to load.
  const isAwaited = paymentId && !named && !source.isConfirmed();
  const invoice = named ?? source.data?.[0];
  return (
    <Page title={t('invoice.title')}>
      <Loaded source={isAwaited ? { ...source, data: undefined } : source} skeleton={SKELETON}>
        {(payments) =>
          invoice ? (
            <InvoiceBody key={invoice.id} invoice={invoice} payments={payments} />
          ) : (
            <Body>
              <Placeholder scene="noEarnings" title={t('invoice.none')} />
              <InvoiceHelp jobId={jobId} payments={payments} />
            </Body>
          )
        }
      </Loaded>
      <Deferred>
        <Effects jobId={jobId} />
      </Deferred>
    </Page>
  );
}
