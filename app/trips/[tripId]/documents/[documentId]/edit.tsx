import { useLocalSearchParams } from 'expo-router';
import { navigateBack } from '@/components/navigation';
import { DocumentEditorScreen } from '@/screens/documents/document-editor-screen';
import { DocumentLoader } from '@/screens/documents/document-loader';

export default function EditDocumentRoute() {
  const { tripId, documentId } = useLocalSearchParams<{ tripId: string; documentId: string }>();
  return (
    <DocumentLoader documentId={documentId}>
      {(document) => <DocumentEditorScreen tripId={tripId} document={document} onSaved={navigateBack} />}
    </DocumentLoader>
  );
}
