import { useLocalSearchParams } from 'expo-router';
import { IdeaEditorScreen } from '@/screens/ideas/idea-editor-screen';

export default function IdeaEditorRoute() {
  const { ideaId } = useLocalSearchParams<{ ideaId: string }>();
  return <IdeaEditorScreen key={ideaId} ideaId={ideaId} />;
}
