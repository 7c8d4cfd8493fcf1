import { useLocalSearchParams } from 'expo-router';
import { IdeaFilesScreen } from '@/screens/ideas/idea-files-screen';

export default function IdeaFilesRoute() {
  const { ideaId, attachmentId } = useLocalSearchParams<{ ideaId: string; attachmentId?: string }>();
  return <IdeaFilesScreen key={ideaId} ideaId={ideaId} attachmentId={attachmentId} />;
}
