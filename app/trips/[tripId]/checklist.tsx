import { useLocalSearchParams } from 'expo-router';
import { ChecklistScreen } from '@/screens/checklist/checklist-screen';

export default function ChecklistRoute() {
  const { tripId } = useLocalSearchParams<{ tripId: string }>();
  return <ChecklistScreen key={tripId} tripId={tripId} />;
}
