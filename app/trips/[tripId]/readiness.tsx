import { useLocalSearchParams } from 'expo-router';
import { ReadinessScreen } from '@/screens/readiness/readiness-screen';

export default function ReadinessRoute() {
  const { tripId } = useLocalSearchParams<{ tripId: string }>();
  return <ReadinessScreen key={tripId} tripId={tripId} />;
}
