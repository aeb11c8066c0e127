import { useTranslation } from 'react-i18next';
import { selectSourceType } from '../../stores/draftStore';
import {
  describeJobError,
  getJobErrorCause,
  type JobErrorCause,
} from '../../utils/jobErrorText';
import type { SourceRefusal } from '../../utils/sourceRefusal';
import { Button } from '../common';
import { SourceProblem } from './SourceProblem';

/** The other causes are fixed by editing the link. */
const ALTERNATIVE_SOURCE_TYPES: Partial<
  Record<JobErrorCause, 'text' | 'file'>
> = {
  url_unreadable: 'text',
  login_required: 'text',
  subscription_required: 'text',
  blocked: 'text',
  too_short: 'text',
  private_document: 'file',
  file_encrypted: 'file',
  file_unreadable: 'file',
};

export function LinkProblem({ code, reason }: SourceRefusal) {
  const { t } = useTranslation('home');
  const alternative = ALTERNATIVE_SOURCE_TYPES[getJobErrorCause(code, reason)];
  return (
    <SourceProblem {...describeJobError(code, reason)}>
      {alternative && (
        <Button
          label={t(`link.alternatives.${alternative}`)}
          icon={alternative === 'text' ? 'create-outline' : 'document-outline'}
          variant="tinted"
          size="small"
          onPress={() => selectSourceType(alternative)}
        />
      )}
    </SourceProblem>
  );
}
