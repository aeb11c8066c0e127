import { Screen } from '../common';

export interface SummaryViewProps {
  summaryId: string;
  /** Omit it in a detail pane, which has no back button. */
  onBack?(): void;
  /** Called once the summary has been deleted. */
  onClose(): void;
}

export function SummaryView({ onBack }: SummaryViewProps) {
  return <Screen onBack={onBack} background="surface" />;
}
