import { useState, type ReactNode } from 'react';
import { addToCalendar } from '@/platform/calendar';
import { openDirections } from '@/platform/directions';
import { Notice } from '@/ui/notice';

const NO_MAP = 'No map app could be opened on this phone.';
const NO_CALENDAR = 'The calendar could not be opened. Check that Groundstamp may use it in your settings.';

interface OtherApps {
  showDirections: (...to: Parameters<typeof openDirections>) => void;
  showInCalendar: (...event: Parameters<typeof addToCalendar>) => void;
  /** Says so if the last one would not open. */
  failure: ReactNode;
}

/** Hands a ground to the phone's map app, or a match to its calendar. */
export function useOtherApps(): OtherApps {
  const [failure, setFailure] = useState<string>();
  const attempt = (action: Promise<void>, message: string): void => {
    setFailure(undefined);
    action.catch(() => setFailure(message));
  };
  return {
    showDirections: (to) => attempt(openDirections(to), NO_MAP),
    showInCalendar: (event) => attempt(addToCalendar(event), NO_CALENDAR),
    failure: failure && <Notice error>{failure}</Notice>,
  };
}
