import { useState, type ReactElement } from 'react';
import type { Day } from '../../core/model';
import { useT } from '../../i18n';
import { useToday } from '../../queries/clock';
import { Button } from '../../ui/Button';
import { Screen } from '../shared/Screen';
import { monthOf, type Month } from './months';
import { MonthView } from './MonthView';
import { YearView } from './YearView';

export function CalendarScreen(): ReactElement {
  const t = useT();
  const today = useToday();
  /** Until the user turns a page or chooses a day, the calendar follows today. */
  const [view, setView] = useState<{ month?: Month; day?: Day; wholeYear?: boolean }>({});
  /** Today starts the month afresh: at the top, and with its chooser of months and years closed. */
  const [freshStarts, setFreshStarts] = useState(0);
  const { month = monthOf(today), day = null, wholeYear } = view;

  function showToday(): void {
    setView({});
    setFreshStarts(freshStarts + 1);
  }

  const actions = (
    <>
      <Button
        kind="quiet"
        label={t(wholeYear ? 'calendar.month' : 'calendar.year.title')}
        onPress={() => setView({ month: view.month, wholeYear: !wholeYear })}
      />
      <Button kind="quiet" label={t('calendar.today')} onPress={showToday} />
    </>
  );
  return (
    <Screen kind="tab" title={t('common.tabs.Calendar')} scrolls={false} actions={actions}>
      {wholeYear ? (
        <YearView
          month={month}
          onTurn={(next) => setView({ month: next, wholeYear })}
          onOpen={(next) => setView({ month: next })}
        />
      ) : (
        <MonthView
          key={freshStarts}
          {...{ month, day }}
          onShow={(next, chosen) => setView({ month: next, day: chosen })}
        />
      )}
    </Screen>
  );
}
