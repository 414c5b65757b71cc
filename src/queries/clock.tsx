/** The time as screens show it. It follows the clock, and catches up when the user comes back to the app. */
import { useQueryClient } from '@tanstack/react-query';
import { createContext, useContext, useEffect, useRef, useState, type ReactElement, type ReactNode } from 'react';
import type { App } from '../core/app';
import { MINUTE_MS, today } from '../core/days';
import type { ItemFilter } from '../core/library/filter';
import type { Day, Instant } from '../core/model';
import type { Clock } from '../core/ports';

const TodayContext = createContext<Day>('');
const MinuteContext = createContext<Instant>(0);

/** The device's local day. At midnight the caller is drawn again, and every read runs again. */
export const useToday = (): Day => useContext(TodayContext);

/** The start of the current minute. The caller is drawn again each minute, so keep it small. */
export const useMinute = (): Instant => useContext(MinuteContext);

const timeOn = (clock: Clock): { day: Day; minute: Instant } => ({
  day: today(clock),
  minute: Math.floor(clock.now() / MINUTE_MS) * MINUTE_MS,
});

const asksOpenNow = ({ queryKey }: { queryKey: readonly unknown[] }): boolean =>
  queryKey.some((argument) => (argument as ItemFilter | null)?.open === true);

export function ClockProvider({ app, children }: { app: App; children: ReactNode }): ReactElement {
  const { clock, foreground } = app;
  const client = useQueryClient();
  const [{ day, minute }, setTime] = useState(() => timeOn(clock));

  useEffect(() => {
    let timer: ReturnType<typeof setTimeout>;
    function update(): void {
      clearTimeout(timer);
      setTime(timeOn(clock));
      timer = setTimeout(update, MINUTE_MS - (clock.now() % MINUTE_MS));
    }
    update();
    // A phone stops timers in the background, and may have changed its zone meanwhile.
    const unsubscribe = foreground.subscribe(update);
    return () => {
      unsubscribe();
      clearTimeout(timer);
    };
  }, [clock, foreground]);

  // Reads depend on the day too: a planned visit becomes a past one with no write to say so.
  const readAt = useRef({ day, minute });
  useEffect(() => {
    if (readAt.current.day !== day) void client.invalidateQueries();
    else if (readAt.current.minute !== minute) void client.invalidateQueries({ predicate: asksOpenNow });
    readAt.current = { day, minute };
  }, [day, minute, client]);

  return (
    <TodayContext value={day}>
      <MinuteContext value={minute}>{children}</MinuteContext>
    </TodayContext>
  );
}
