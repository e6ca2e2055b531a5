import { alertSchema, type Alert } from '../../../contracts/alert';
import type { AlertReading } from '../../../trading/alertReading';
import type { AppThunk } from '../store';
import { editDocument, editValue } from '../userData/documents';
import { tombstone } from '../userData/edits';
import { selectDelivery, type Delivery } from './selectors';

type NewAlert = Pick<Alert, 'id' | 'symbol' | 'level' | 'start' | 'open'>;

/** Also undoes a deletion. */
export function setAlert(alert: NewAlert): AppThunk<Delivery> {
  return (dispatch, getState) => {
    dispatch(
      editDocument('alerts', alert.id, (_before, stamp) =>
        alertSchema.parse({
          splitRatio: 1,
          ...alert,
          changedAt: { start: stamp },
          updatedAt: stamp,
        }),
      ),
    );
    return selectDelivery(getState(), alert.id);
  };
}

export const deleteAlert = (id: string): AppThunk =>
  editValue('alerts', id, (_alert, stamp) => tombstone(stamp));

/** Keeps what a phone's check found, so that the server can take the alert over from there. */
export const noteReading = (
  id: string,
  { splitRatio, found }: Pick<AlertReading, 'splitRatio' | 'found'>,
): AppThunk =>
  editValue('alerts', id, (alert, updatedAt) => {
    const shown = found[0] && { shownFiring: found[0].id };
    return shown || splitRatio !== alert.splitRatio
      ? { ...alert, ...shown, splitRatio, updatedAt }
      : alert;
  });
