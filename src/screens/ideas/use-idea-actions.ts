import { useTranslation } from 'react-i18next';
import { showAlert } from '@/components/overlay/dialog';
import { useUndo } from '@/components/overlay/use-undo';
import { useFormatter } from '@/i18n/locale-provider';
import { MAX_IDEA_COUNT, type Idea, type IdeaInput } from '@/modules/ideas/idea';
import { addIdeas, removeIdeas } from '@/modules/ideas/idea-actions';
import { deleteIdea, restoreIdea, tripIdeasQuery } from '@/modules/ideas/idea-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useServices } from '@/services/services-context';

export function useIdeaActions(tripId: string) {
  const { t } = useTranslation();
  const { formatNumber } = useFormatter();
  const services = useServices();
  const runUndoable = useUndo();
  const ideaCount = useLiveQuery(tripIdeasQuery, tripId).data?.length ?? 0;
  return {
    /** Resolves to whether they were added. */
    async addIdeas(inputs: IdeaInput[]): Promise<boolean> {
      if (ideaCount + inputs.length > MAX_IDEA_COUNT) {
        void showAlert({
          title: t('ideas.review.failed'),
          message: t('ideas.full', { value: formatNumber(MAX_IDEA_COUNT, 0) }),
        });
        return false;
      }
      return runUndoable({
        message:
          inputs.length === 1
            ? t('ideas.added', { title: inputs[0]?.title })
            : t('ideas.addedCount', { count: inputs.length }),
        applyAction: () => addIdeas(services, tripId, inputs),
        revertAction: (ids) => removeIdeas(services, tripId, ids),
      });
    },
    deleteIdea: (idea: Idea) =>
      runUndoable({
        message: t('ideas.deleted', { title: idea.title }),
        applyAction: () => deleteIdea(services, idea),
        revertAction: () => restoreIdea(services, idea),
      }),
  };
}
