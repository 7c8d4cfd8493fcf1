import { useLocalSearchParams } from 'expo-router';
import { navigateBack } from '@/components/navigation';
import { DocumentEditorScreen } from '@/screens/documents/document-editor-screen';

export default function NewDocumentRoute() {
  const { tripId } = useLocalSearchParams<{ tripId: string }>();
  return <DocumentEditorScreen key={tripId} tripId={tripId} onSaved={navigateBack} />;
}
