import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { formatPaise } from '../../../rules/rupees.js';
import { useDevice } from '../../hooks/useDevice.js';
import { placeOf, useMe } from '../../hooks/useMe.js';
import { minutesText, skillName } from '../../utils/figures.js';
import { spokenHours } from '../../utils/jobTimes.js';
import { sumOf } from '../../utils/sums.js';
import { Card } from '../common/Card.js';
import { Deferred } from '../common/Deferred.js';
import { Row } from '../common/layout.js';
import { Caption, Txt } from '../common/Txt.js';
import { TravelModeButton } from '../work/TravelModeButton.js';

function PlanMap({ jobs, place }) {
  const { t } = useTranslation();
  const { Map } = useDevice();
  const pins = jobs.map(({ id, lat, lng, held, skillId }, index) => ({
    id,
    lat,
    lng,
    text: String(index + 1),
    tone: held ? 'money' : 'brand',
    label: skillName(skillId),
  }));
  const points = [place, ...jobs].map(({ lat, lng }) => ({ lat, lng }));
  return (
    <Map
      style={styles.map}
      label={t('dayPlan.mapLabel')}
      view={{ points, minSpanKm: 0.8 }}
      pins={pins}
      me={place}
      route={points}
      routeDashed
      interactive={false}
    />
  );
}

/** A plan's jobs, numbered on a map, over its total. */
export const PlanSummary = memo(function PlanSummary({ plan }) {
  const { t } = useTranslation();
  const me = useMe();
  const hours = spokenHours(sumOf(plan.jobs, (job) => job.hours));
  const travel = t(`dayPlan.by.${me.travelMode}`, { duration: minutesText(plan.travelMinutes) });
  return (
    <Card style={styles.card}>
      <Deferred placeholder={<View style={styles.map} />}>
        <PlanMap jobs={plan.jobs} place={placeOf(me)} />
      </Deferred>
      <Row style={styles.footing}>
        <Row spread wrap grow gap={0}>
          <Txt size="figure" bold color="money" style={styles.total}>
            {formatPaise(plan.amount)}
          </Txt>
          <Caption color="textSoft">{`${t('dayPlan.work', { hours })}\n${travel}`}</Caption>
        </Row>
        <TravelModeButton />
      </Row>
    </Card>
  );
});

const styles = StyleSheet.create({
  card: { gap: 0, padding: 0, overflow: 'hidden' },
  map: { height: 140 },
  footing: { paddingLeft: 14, paddingRight: 6, paddingVertical: 6 },
  total: { marginRight: 8 },
});
