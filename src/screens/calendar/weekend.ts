import type { TextStyle } from 'react-native';
import type { Day } from '../../core/model';
import { useLanguage } from '../../i18n';
import { themed } from '../../ui/theme';

const [SUNDAY, SATURDAY] = [0, 6];

const useStyles = themed((colours) => ({ sunday: { color: colours.danger }, saturday: { color: colours.saturday } }));

/** Japanese calendars print Sundays in red and Saturdays in blue. */
export function useWeekendStyle(): (day: Day) => TextStyle | null {
  const styles = useStyles();
  const isJapanese = useLanguage() === 'ja';
  return (day) => {
    const weekday = isJapanese && new Date(day).getUTCDay();
    return weekday === SUNDAY ? styles.sunday : weekday === SATURDAY ? styles.saturday : null;
  };
}
