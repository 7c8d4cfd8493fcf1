import { useLocalSearchParams } from 'expo-router';
import { CostEditorScreen } from '@/screens/costs/cost-editor-screen';

export default function EditCostRoute() {
  const { tripId, costId, bookingId } = useLocalSearchParams<{
    tripId: string;
    costId?: string;
    bookingId?: string;
  }>();
  return <CostEditorScreen key={costId ?? bookingId ?? tripId} {...{ tripId, costId, bookingId }} />;
}
