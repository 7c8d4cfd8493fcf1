import { useLocalSearchParams } from 'expo-router';
import { SHARE_FORMATS } from '@/lib/routes';
import { PlanPreviewScreen } from '@/screens/share/plan-preview/plan-preview-screen';

export default function PlanPreviewRoute() {
  const { tripId, format } = useLocalSearchParams<{ tripId: string; format?: string }>();
  const shareFormat = SHARE_FORMATS.find((name) => name === format) ?? 'file';
  return <PlanPreviewScreen key={tripId} tripId={tripId} format={shareFormat} />;
}
