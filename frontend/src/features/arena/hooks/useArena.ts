import type { ArenaTicket } from '@cube-trainer/core/api';
import type { Play } from '@cube-trainer/core/arena';
import { useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import { useEffect, useEffectEvent, useMemo } from 'react';
import { useStore } from 'zustand';

import { showToast } from '@/components/ui';
import { api } from '@/lib/api';

import { MatchLink, type LinkState } from '../MatchLink';
import { rememberedMatch, rememberMatch } from '../rememberedMatch';

export interface Arena extends LinkState {
  loading: boolean;
  /** Why there is nothing to show. */
  trouble: Error | null;
  /** Whether joining or leaving the queue is under way. */
  busy: boolean;
  findOpponent(): void;
  cancel(): void;
  play(play: Play): void;
  /** Reconnects to the match or, with none to reconnect to, starts the visit afresh. */
  retry(): void;
}

function linkTrouble({ status, match }: LinkState): Error | null {
  return status === 'lost' && !match ? new Error("Couldn't connect to the match.") : null;
}

/** The user's way through the Arena: from the lobby to the queue, the match and its result. */
export function useArena(userId: string): Arena {
  const queryClient = useQueryClient();
  const queryKey = ['arena', userId];
  const ticket = useQuery({
    queryKey,
    queryFn: async (): Promise<ArenaTicket> => ({
      matchId: (await api.getArenaTicket()).matchId ?? rememberedMatch(userId),
    }),
    // Asked once a visit. From then on the socket has the news.
    staleTime: Infinity,
    gcTime: 0,
  });
  const queue = useMutation({
    mutationFn: (join: boolean) => (join ? api.joinArenaQueue() : api.leaveArenaQueue()),
    onMutate: () => queryClient.cancelQueries({ queryKey }),
    onSuccess: next => queryClient.setQueryData(queryKey, next),
  });

  const matchId = ticket.data?.matchId ?? null;
  const link = useMemo(() => new MatchLink(matchId), [matchId]);
  const state = useStore(link.store);
  const { status, match } = state;
  useEffect(() => {
    link.connect();
    return () => link.disconnect();
  }, [link]);

  useEffect(() => {
    if (match) rememberMatch(userId, match.state === 'active' ? match.id : null);
  }, [userId, match]);

  const unpaired = match?.players.length === 1;
  const leftQueue = unpaired && match.state === 'abandoned';
  const ticketIsVoid = leftQueue || status === 'noSuchMatch' || status === 'unauthorized';
  const askAgain = useEffectEvent(() => {
    if (unpaired && queue.variables !== false) showToast('You are no longer in the queue');
    rememberMatch(userId, null);
    // This also signs the user out if the token is what the socket was refused for.
    void ticket.refetch();
  });
  useEffect(() => {
    if (ticketIsVoid) askAgain();
  }, [ticketIsVoid]);

  const connecting = matchId !== null && status === 'connecting';
  return {
    ...state,
    match: ticketIsVoid ? undefined : match,
    loading: ticket.isPending || (connecting && queue.isIdle),
    trouble: ticket.error ?? queue.error ?? linkTrouble(state),
    busy: queue.isPending || connecting,
    findOpponent: () => queue.mutate(true),
    cancel: () => queue.mutate(false),
    play: link.play,
    retry() {
      queue.reset();
      if (status === 'lost' || status === 'replaced') link.connect();
      else void queryClient.resetQueries({ queryKey });
    },
  };
}
