import { router } from 'expo-router';
import moment from 'moment';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Column, Dialog, Divider, Loaded, Pill, Row } from '@/components';
import { usePeriod, usePlayedMonths } from '../hooks/use-period';
import { LAST_12_MONTHS, periodName } from '../services/periods';

function PeriodDialog({ onClose }: { onClose: () => void }): ReactElement {
  const { t } = useTranslation();
  const { period: current } = usePeriod();
  const months = usePlayedMonths();
  const pill = (period: string | undefined, label = periodName(period)): ReactElement => (
    <Pill
      key={period}
      label={label}
      spoken={periodName(period)}
      fill={label === periodName(period)}
      selected={period === current}
      onPress={() => {
        onClose();
        router.setParams({ period });
      }}
    />
  );

  return (
    <Dialog title={t('stats.periods.title')} onClose={onClose}>
      <Row wrap>
        {pill(undefined)}
        {pill(LAST_12_MONTHS)}
      </Row>
      <Loaded read={months}>
        {({ items }) =>
          [...new Set(items.map(({ month }) => month.slice(0, 4)))].reverse().map((year) => (
            <Column key={year}>
              <Divider />
              <Row>{pill(year)}</Row>
              <Row wrap>
                {items
                  .filter(({ month }) => month.startsWith(year))
                  .map(({ month }) => pill(month, moment(month).format('MMM')))}
              </Row>
            </Column>
          ))
        }
      </Loaded>
    </Dialog>
  );
}

/** Sets the screen's period. It offers the years and months that have sessions. */
export function PeriodPill(): ReactElement {
  const { t } = useTranslation();
  const { period } = usePeriod();
  const [isOpen, setIsOpen] = useState(false);
  const label = periodName(period);

  return (
    <>
      <Pill
        role="button"
        icon="date-range"
        label={label}
        spoken={`${t('stats.periods.title')}: ${label}`}
        selected={period !== undefined}
        onPress={() => setIsOpen(true)}
      />
      {isOpen && <PeriodDialog onClose={() => setIsOpen(false)} />}
    </>
  );
}
