import { useEffect, useState } from 'react';
import { AppState } from 'react-native';
import { resetAlerts } from '@/services/alerts/sync';
import { openExactAlarmSwitch, withholdsExactAlarms } from '@/services/permissions/exactAlarms';
import { useExactAlarms } from '@/store/exactAlarms';
import { showFailure } from '@/store/notice';

/** Takes the user to Android's switch for exact alarms, once. Undefined where alerts are on time without it. */
export function useExactAlarmOffer(): (() => void) | undefined {
  const allowed = useExactAlarms((state) => state.allowed);
  const [sent, setSent] = useState(false);

  useEffect(() => {
    if (!sent) return;
    // An alarm that was set as inexact stays so, and only the user's return shows that the switch may have moved.
    const subscription = AppState.addEventListener('change', (state) => {
      if (state === 'active') resetAlerts().catch(showFailure);
    });
    return () => subscription.remove();
  }, [sent]);

  function offer(): void {
    setSent(true);
    openExactAlarmSwitch().then(() => useExactAlarms.setState({ allowed: true }), showFailure);
  }

  return withholdsExactAlarms() && !allowed ? offer : undefined;
}
