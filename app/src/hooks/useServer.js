// Runs one of the services' actions: `server(deleteStop, { stopId })`. It rejects with a Refusal
// when the server says no.

import { useQuery } from '@tanstack/react-query';
import { Refusal } from '@voltpool/domain';
import { useCallback } from 'react';
import { useServices } from '../context/ServicesContext';
import { useIsOnline, useSessionActions } from '../context/SessionContext';
import { statusOf } from './useRecords';

export function useServer() {
  const { firebase } = useServices();
  const { checkIn } = useSessionActions();
  return useCallback(
    async (action, input) => {
      try {
        return await action(firebase, input);
      } catch (error) {
        // Silence may be the first sign of a lost connection.
        if (!(error instanceof Refusal)) checkIn();
        throw error;
      }
    },
    [checkIn, firebase],
  );
}

// An action's answer as a query, in the shape that useRecords gives, with `error` and `refetch`.
export function useServerQuery(name, action, input) {
  const server = useServer();
  const isOnline = useIsOnline();
  const { data, error, refetch } = useQuery({
    queryKey: ['answers', name, input],
    queryFn: () => server(action, input),
    enabled: isOnline,
  });
  return { data, error, refetch, status: statusOf(data, error, isOnline) };
}
