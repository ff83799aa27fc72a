import { useSessionStore } from '#/store/session.js';

export function useSession() {
  const session = useSessionStore();
  return { ...session, isAdmin: session.user?.role === 'admin' };
}
