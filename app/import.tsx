import { useLocalSearchParams } from 'expo-router';
import { ImportScreen } from '@/screens/import/import-screen';

export default function ImportRoute() {
  const { fileId, mode } = useLocalSearchParams();
  return <ImportScreen key={String(fileId)} fileId={String(fileId)} expectsBackup={mode === 'restore'} />;
}
