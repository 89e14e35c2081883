import { hashKey, type Query } from '@tanstack/react-query';
import type { Bike } from '@/types/entities';
import { coalesce } from './coalesce';
import { knownBikes, updateOfflineCopy } from './offline-copy';
import { queryClient } from './query-client';
import { bikeIdOf, procedureOf } from './query-facts';
import { sendReadMarks } from './read-marks';
import { hasPages } from './saved-cache';
import { trpc } from './trpc';

/** A refresh fetches every loaded page in turn, so a list scrolled this deep waits for its top. */
export const MAX_REFRESHED_PAGES = 3;

const CHANGES_WITH_A_BIKE = /^(bikes|alerts|places|push|trips|riders)\./;
const CHANGES_WITH_A_REPORT = /^(bikes|alerts|places|push)\./;

type Scope = (query: Query) => boolean;

const ofBikes =
  (bikeIds: Bike['id'][], procedures: RegExp): Scope =>
  (query) => {
    const bikeId = bikeIdOf(query);
    return procedures.test(procedureOf(query)) && (!bikeId || bikeIds.includes(bikeId));
  };

const isBeingScrolled = ({ state }: Query) =>
  (state.fetchStatus === 'fetching' && Boolean(state.fetchMeta?.fetchMore)) ||
  (hasPages(state.data) && state.data.pages.length > MAX_REFRESHED_PAGES);

const waiting: Scope[] = [];

const refreshWaiting: () => Promise<void> = coalesce(async () => {
  // Not awaited, so that a mark that hangs holds up no alert.
  void syncReadMarks();
  const scopes = waiting.splice(0);
  const predicate = (query: Query) =>
    scopes.some((covers) => covers(query)) && !isBeingScrolled(query);
  // An answer already on its way may be older than the change that prompted this.
  await queryClient.cancelQueries({ type: 'active', predicate });
  await queryClient.invalidateQueries({ predicate });
});

/** Fetches again what the screens show. The rest is fetched when it is next shown. */
function refresh(scope: Scope) {
  waiting.push(scope);
  return refreshWaiting();
}

const allBikeIds = () => knownBikes().map(({ id }) => id);

export async function refreshEverything() {
  await refresh(() => true);
  updateOfflineCopy(allBikeIds());
}

/** What is about this bike, and the lists and counts that span all bikes. */
export async function refreshBike(bikeId: Bike['id']) {
  await refresh(ofBikes([bikeId], CHANGES_WITH_A_BIKE));
  updateOfflineCopy([bikeId]);
}

export async function syncReadMarks() {
  if (await sendReadMarks()) await refresh((query) => procedureOf(query).startsWith('alerts.'));
}

const headlines = () =>
  hashKey([
    knownBikes().map(({ id, state }) => [id, state]),
    queryClient.getQueryData(trpc.alerts.summary.queryKey({})),
  ]);

/** Most polls find nothing new, so the offline copy is fetched only when a state or count moved. */
async function poll(scope: Scope) {
  const before = headlines();
  await refresh(scope);
  updateOfflineCopy(headlines() === before ? [] : allBikeIds());
}

export const pollScreens = () => poll(() => true);

export const pollMovingBikes = () =>
  poll(ofBikes(movingBikeIds(knownBikes()), CHANGES_WITH_A_REPORT));

/** A bike with its battery out stands all night. */
export const movingBikeIds = (bikes: Bike[]) =>
  bikes
    .filter(
      ({ state, incident }) => state === 'riding' || (incident && incident.phase !== 'batteryOut'),
    )
    .map(({ id }) => id);
