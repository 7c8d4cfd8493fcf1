import { useLocalSearchParams } from 'expo-router';
import { planMoveSchema } from '@/modules/planner/move-days';
import { MovePlanScreen } from '@/screens/move-plan/move-plan-screen';
import { NotFoundScreen } from '@/screens/not-found-screen';

export default function MovePlanRoute() {
  const parameters = useLocalSearchParams<{ tripId: string }>();
  const move = planMoveSchema.safeParse(parameters).data;
  return move ? <MovePlanScreen tripId={parameters.tripId} move={move} /> : <NotFoundScreen />;
}
