import { SummaryView } from '../components/summary/SummaryView';
import type { RootScreenProps } from '../navigation/routes';

export function SummaryScreen({
  navigation,
  route,
}: RootScreenProps<'Summary'>) {
  return (
    <SummaryView
      summaryId={route.params.summaryId}
      onBack={navigation.goBack}
      onClose={navigation.goBack}
    />
  );
}
