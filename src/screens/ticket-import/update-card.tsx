import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { Divider } from '@/components/card';
import type { Proposal } from '@/modules/ticket-import/review/ticket-proposals';
import { ProposalCard } from './proposal-card';

interface UpdateCardProps {
  proposal: Proposal;
  onOpen(proposal: Proposal): void;
}

/** A proposal that concerns a booking of the trip. */
export function UpdateCard({ proposal, onOpen }: UpdateCardProps) {
  const { t } = useTranslation();
  const { alternative } = proposal;
  return (
    <ProposalCard proposal={proposal} isSaved={false} onOpen={onOpen}>
      {alternative && (
        <>
          <Divider />
          <Button
            variant="plain"
            size="medium"
            label={t('ticketImport.review.addSeparately')}
            onPress={() => onOpen(alternative)}
          />
        </>
      )}
    </ProposalCard>
  );
}
