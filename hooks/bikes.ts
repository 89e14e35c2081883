import { useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import { queryClient, TOAST_ERRORS } from '@/lib/api/query-client';
import { api, trpc } from '@/lib/api/trpc';
import { newId } from '@/lib/platform/new-id';
import type { Bike } from '@/types/entities';
import { SECOND } from '@/types/time';
import { useAction, useRemoval } from './useAction';

const BIKES = trpc.bikes.list.queryOptions(undefined, { refetchOnMount: false });

export const useBikes = () => useQuery(BIKES);

/** From the list, so it is there offline. The data is null for a bike that is not the user's. */
export const useBike = (bikeId: string) =>
  useQuery({ ...BIKES, select: (bikes) => bikes.find(({ id }) => id === bikeId) ?? null });

/** It polls every 5 s while waiting for a fix or told to follow, whatever the bike's state. */
export const useLiveView = (bikeId: string, { follow = false } = {}) =>
  useQuery(
    trpc.bikes.live.queryOptions(
      { bikeId },
      {
        refetchInterval: ({ state }) =>
          follow || state.data?.position === null ? 5 * SECOND : false,
      },
    ),
  );

export const useMembers = (bikeId: string) => useQuery(trpc.riders.list.queryOptions({ bikeId }));

/** Each tracker tried gets its bike's id here, once, so that a retry finds the bike it made. */
export function useClaimBike() {
  const [bikeIds] = useState(() => new Map<string, string>());
  return useAction((details: Parameters<typeof api.bikes.claim.mutate>[0]) => {
    const bikeId = bikeIds.get(details.deviceId) ?? newId();
    bikeIds.set(details.deviceId, bikeId);
    return api.bikes.claim.mutate({ ...details, bikeId });
  });
}

/** The screens show these copies, and the refresh that follows a change may fail. */
function showSaved(saved: Bike) {
  queryClient.setQueryData(BIKES.queryKey, (bikes) =>
    bikes?.map((bike) => (bike.id === saved.id ? saved : bike)),
  );
  queryClient.setQueryData(
    trpc.bikes.live.queryKey({ bikeId: saved.id }),
    (live) => live && { ...live, bike: saved },
  );
}

const useBikeChange = <Input>(send: (input: Input) => Promise<Bike>) =>
  useAction((input: Input) => send(input).then(showSaved), TOAST_ERRORS);

type SettingsChange = Parameters<typeof api.bikes.update.mutate>[0] & { muted?: boolean };

export const useUpdateBike = () =>
  useAction(async ({ muted, ...change }: SettingsChange) => {
    if (muted !== undefined) await api.preferences.update.mutate({ bikeId: change.bikeId, muted });
    showSaved(await api.bikes.update.mutate(change));
  });

export const useAnswerOffer = () => useBikeChange(api.bikes.update.mutate);
export const useGuard = () => useBikeChange(api.bikes.guard.mutate);
export const usePause = () =>
  useAction((input: { bikeId: string; minutes: number }) =>
    api.bikes.pause.mutate(input).then(showSaved),
  );
export const useResume = () =>
  useBikeChange((bikeId: string) => api.bikes.pause.mutate({ bikeId, minutes: 0 }));
export const useUnpairBike = () => useRemoval(api.bikes.unpair.mutate);
export const useInviteRider = () => useAction(api.riders.invite.mutate);
export const useRemoveRider = () => useRemoval(api.riders.remove.mutate);
export const useLeaveBike = () => useRemoval(api.riders.leave.mutate);
export const useUpdatePreferences = () => useAction(api.preferences.update.mutate, TOAST_ERRORS);
