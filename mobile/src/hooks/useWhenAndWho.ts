import { serverNow } from '../store/clock';
import { useFormat } from './useFormat';

/** Words for when something was done, and by whom: "Wed 6 Jan, 14:05 · Ada". */
export function useWhenAndWho(): (at: string, byName?: string | null) => string {
  const format = useFormat();
  return (at, byName) => [format.moment(at, serverNow()), byName].filter(Boolean).join(' · ');
}
