import { useQuery } from '@tanstack/react-query';
import { takesNewShops } from '../../api/auth.api';

/** False until the server has said so. Without an answer the form is offered, and its save decides. */
export function useClosedToNewShops(): boolean {
  return useQuery({ queryKey: ['newShops'], queryFn: takesNewShops }).data === false;
}
