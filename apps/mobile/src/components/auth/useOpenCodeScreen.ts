import {useNavigation} from '@react-navigation/native';
import {startVerification} from '@/stores/verification';
import type {CodeRequest} from '@/types/auth';

/** The returned function does nothing for null, which means that no code was mailed. */
export function useOpenCodeScreen() {
  const navigation = useNavigation();

  return (request: CodeRequest | null) => {
    if (!request) return;
    startVerification(request);
    navigation.navigate('EnterCode', {purpose: request.purpose, email: request.email});
  };
}
