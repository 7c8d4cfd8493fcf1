import { useLocalSearchParams } from 'expo-router';
import { DocumentsScreen } from '@/screens/documents/documents-screen';

export default function DocumentsRoute() {
  const { tripId } = useLocalSearchParams<{ tripId: string }>();
  return <DocumentsScreen key={tripId} tripId={tripId} />;
}
