import { LoadingSpinner } from '../components/LoadingSpinner';
import { useSignInReturn } from '../hooks/useSignInReturn';
import type { StackScreenProps } from '../types/routes';

export function SignInReturnScreen(props: StackScreenProps<'SignInReturn'>) {
  useSignInReturn(props);
  return <LoadingSpinner />;
}
