import { useLocalSearchParams } from 'expo-router';
import { WalkScreen, type WalkParameters } from '@/screens/walk/walk-screen';

export default function WalkRoute() {
  const parameters = useLocalSearchParams<WalkParameters>();
  return <WalkScreen key={`${parameters.from};${parameters.to}`} {...parameters} />;
}
