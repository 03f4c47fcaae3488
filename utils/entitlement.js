// Whether a cached entitlement counts as Pro at a given moment.
import { OFFLINE_GRACE } from '../constants/durations';

export function isProAt(entitlement, now, isOnline) {
  if (!entitlement.isPro) return false;
  if (entitlement.expiresAt === null) return true;
  return now <= Date.parse(entitlement.expiresAt) + (isOnline ? 0 : OFFLINE_GRACE);
}
