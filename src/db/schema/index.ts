export { accounts, attempts, passkeys, secrets, sessions, users, verifications } from './accounts';
export { alerts, incidentEvents, mergedAlerts, tracePoints, unreadAlerts } from './alerts';
export { bikes, devices, members, places, tenures } from './bikes';
export { deliveries, pushInbox, pushTokens, targets } from './deliveries';
export { deletions, positions, reviews, trips } from './rides';
