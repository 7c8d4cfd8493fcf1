import { useLocalSearchParams } from 'expo-router';
import { DocumentLoader } from '@/screens/documents/document-loader';
import { DocumentScreen } from '@/screens/documents/document-screen';

export default function DocumentRoute() {
  const { tripId, documentId } = useLocalSearchParams<{ tripId: string; documentId: string }>();
  return (
    <DocumentLoader documentId={documentId}>
      {(document) => <DocumentScreen tripId={tripId} document={document} />}
    </DocumentLoader>
  );
}
