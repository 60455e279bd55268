import { useMutation } from '@tanstack/react-query';
import { useServices } from '../../src/providers/context';
import { useNotice } from '../components/Notice';

export function useShare() {
  const { sharing } = useServices();
  const { tellFailure } = useNotice();
  return useMutation({ mutationFn: sharing.share, onError: tellFailure });
}
