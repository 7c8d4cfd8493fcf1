import { useLocalSearchParams } from 'expo-router';
import { IdeaImportScreen } from '@/screens/idea-import/idea-import-screen';

export default function IdeaImportRoute() {
  const { fileId, tripId } = useLocalSearchParams<{ fileId?: string; tripId?: string }>();
  return <IdeaImportScreen key={fileId} fileId={String(fileId)} tripId={tripId} />;
}
