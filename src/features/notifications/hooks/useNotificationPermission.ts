import { useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import { useDevice } from '../../../shared/device';

interface NotificationPermission {
  /** Undefined until the system has answered. A request that was not granted makes it `refused`. */
  status: 'granted' | 'missing' | 'refused' | undefined;
  /** Prompts, unless the user has already answered. */
  request(): void;
}

/** The notification permission, read again whenever the user returns from the system's settings. */
export function useNotificationPermission(): NotificationPermission {
  const { notifier } = useDevice();
  const queryClient = useQueryClient();
  const queryKey = ['notificationPermission'];
  const { data: status } = useQuery({
    queryKey,
    async queryFn(): Promise<NotificationPermission['status']> {
      if (await notifier.isPermissionGranted()) {
        return 'granted';
      }
      const wasRefused = queryClient.getQueryData(queryKey) === 'refused';
      return wasRefused ? 'refused' : 'missing';
    },
    networkMode: 'always',
    staleTime: 0,
  });
  const { mutate } = useMutation({
    mutationFn: () => notifier.requestPermission(),
    onSuccess: isGranted =>
      queryClient.setQueryData(queryKey, isGranted ? 'granted' : 'refused'),
  });
  return {
    status,
    request() {
      if (status !== 'granted' && status !== 'refused') {
        mutate();
      }
    },
  };
}
