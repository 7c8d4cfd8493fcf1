import { useLocalSearchParams } from 'expo-router';
import { IdeasScreen } from '@/screens/ideas/ideas-screen';

export default function IdeasRoute() {
  const { tripId } = useLocalSearchParams<{ tripId: string }>();
  return <IdeasScreen key={tripId} tripId={tripId} />;
}
