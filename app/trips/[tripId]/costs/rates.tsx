import { useLocalSearchParams } from 'expo-router';
import { RatesScreen } from '@/screens/costs/rates-screen';

export default function RatesRoute() {
  const { tripId } = useLocalSearchParams<{ tripId: string }>();
  return <RatesScreen key={tripId} tripId={tripId} />;
}
