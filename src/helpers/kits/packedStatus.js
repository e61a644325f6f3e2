import { getExpiryStatus } from '../dates/expiryStatus';

export const isKitItemExpired = ({ expires }, currentDate) => expires !== null && getExpiryStatus(expires, currentDate) === 'expired';

export const isKitItemPacked = (item, currentDate) => item.packed && !isKitItemExpired(item, currentDate);
