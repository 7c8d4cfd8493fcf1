import { useLocalSearchParams } from 'expo-router';
import { FindPinsScreen } from '@/screens/find-pins/find-pins-screen';

export default function FindPinsRoute() {
  const { tripId } = useLocalSearchParams<{ tripId: string }>();
  return <FindPinsScreen key={tripId} tripId={tripId} />;
}
