import {useQuery} from '@tanstack/react-query';
import {useLanguage} from '../localization/i18n';
import {queryClient} from '../services/api/queryClient';
import {changeUser, refreshUser} from '../store/sessionActions';

/** Keeps the stored user fresh, and the server's notices in the app's language. A change made offline is sent once online. */
export const useUserSync = (): void => {
  const language = useLanguage();
  useQuery({
    queryKey: ['me', language],
    gcTime: 0,
    queryFn: async () => {
      const user = await refreshUser();
      if (user.language === language) return user;
      const changed = await changeUser({language});
      // Notifications come worded by the server.
      void queryClient.invalidateQueries({queryKey: ['notifications']});
      return changed;
    },
  });
};
