import { EVERY_DAY, HOUR, MIDNIGHT, type Hours, type Span } from '../model';

const DAYS = ['Mo', 'Tu', 'We', 'Th', 'Fr', 'Sa', 'Su'];

/** Reads rules such as `Tu-Su 10:00-17:00`. */
export function readHours(text: string | null): Hours | null {
  const week = EVERY_DAY.map((): Span[] => []);
  for (const rule of text?.split(';') ?? ['']) {
    const [, first = 'Mo', last = first, times = ''] = /^\s*(?:([A-Z][a-z])(?:-(\w\w))? )?(.*)$/s.exec(rule) ?? [];
    const spans = [...times.matchAll(/(\d+):(\d\d)-(\d+):(\d\d)/g)].map(([, a, b, c, d]): Span => {
      const [open, close] = [Number(a) * HOUR + Number(b), Number(c) * HOUR + Number(d)];
      return [open, close > open ? close : close + MIDNIGHT];
    });
    if (spans.length === 0 && times !== 'off') return null;
    week.fill(spans, DAYS.indexOf(first), times === rule.trim() ? 7 : DAYS.indexOf(last) + 1);
  }
  return { week, exceptions: [], cautions: [] };
}
