import { useLocalSearchParams } from 'expo-router';
import { CostsScreen } from '@/screens/costs/costs-screen';

export default function CostsRoute() {
  const { tripId } = useLocalSearchParams<{ tripId: string }>();
  return <CostsScreen key={tripId} tripId={tripId} />;
}
