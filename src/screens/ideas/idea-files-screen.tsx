import { useTranslation } from 'react-i18next';
import { Screen } from '@/components/layout/screen';
import { QueryFallback } from '@/components/states';
import { routes } from '@/lib/routes';
import { ideaQuery, ideaRepository } from '@/modules/ideas/idea-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { AttachmentViewerScreen } from '../attachment-viewer/attachment-viewer-screen';

export function IdeaFilesScreen({ ideaId, attachmentId }: { ideaId: string; attachmentId?: string }) {
  const { t } = useTranslation();
  const query = useLiveQuery(ideaQuery, ideaId);
  if (!query.data) {
    return (
      <Screen title={t('ideas.idea')}>
        <QueryFallback query={query} />
      </Screen>
    );
  }
  return (
    <AttachmentViewerScreen
      owner={query.data}
      ownerLink={{ icon: 'bulb', labelKey: 'bookings.openBooking', href: routes.idea(query.data) }}
      updateOwnerAttachments={ideaRepository.updateAttachments}
      attachmentId={attachmentId}
      initialPageIndex={0}
    />
  );
}
