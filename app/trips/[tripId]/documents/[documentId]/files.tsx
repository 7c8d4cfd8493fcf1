import { useLocalSearchParams } from 'expo-router';
import { routes } from '@/lib/routes';
import { updateDocumentAttachments } from '@/modules/documents/document-actions';
import { AttachmentViewerScreen } from '@/screens/attachment-viewer/attachment-viewer-screen';
import { DocumentLoader } from '@/screens/documents/document-loader';

export default function DocumentFilesRoute() {
  const { tripId, documentId, attachmentId } = useLocalSearchParams<{
    tripId: string;
    documentId: string;
    attachmentId?: string;
  }>();
  return (
    <DocumentLoader documentId={documentId}>
      {(document) => (
        <AttachmentViewerScreen
          owner={document}
          ownerLink={{
            icon: 'document-text',
            labelKey: 'documents.open',
            href: routes.document(tripId, documentId),
          }}
          updateOwnerAttachments={updateDocumentAttachments}
          attachmentId={attachmentId}
          initialPageIndex={0}
        />
      )}
    </DocumentLoader>
  );
}
