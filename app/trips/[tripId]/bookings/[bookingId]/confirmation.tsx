import { useLocalSearchParams } from 'expo-router';
import { ConfirmationScreen } from '@/screens/confirmation/confirmation-screen';

export default function ConfirmationRoute() {
  const { confirmationId = '' } = useLocalSearchParams<{ confirmationId?: string }>();
  return <ConfirmationScreen key={confirmationId} confirmationId={confirmationId} />;
}
