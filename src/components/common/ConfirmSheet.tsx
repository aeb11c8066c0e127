import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { SheetStateProps } from '../../hooks/common/useSheet';
import { Banner } from './Banner';
import { Button } from './Button';
import type { IconName } from './Icon';
import { IconTile } from './IconTile';
import { Sheet } from './Sheet';
import { Text } from './Text';

interface ConfirmSheetProps extends SheetStateProps {
  icon: IconName;
  title: string;
  message: string;
  confirmLabel: string;
  cancelLabel?: string;
  /** The sheet stays open, so that it can show `isLoading` and `error`. */
  onConfirm(): void;
  tone?: 'danger' | 'primary';
  isLoading?: boolean;
  isConfirmDisabled?: boolean;
  error?: string | null;
  /** Pinned above the buttons, such as a field for a typed confirmation. */
  children?: ReactNode;
}

export function ConfirmSheet({
  icon,
  message,
  confirmLabel,
  cancelLabel,
  onConfirm,
  tone = 'danger',
  isLoading = false,
  isConfirmDisabled = false,
  error,
  children,
  ...sheetProps
}: ConfirmSheetProps) {
  const { t } = useTranslation();
  return (
    <Sheet
      {...sheetProps}
      isDismissible={!isLoading}
      illustration={<IconTile icon={icon} tone={tone} size="large" />}
      footer={
        <>
          {children}
          {!!error && <Banner tone="danger" message={error} />}
          <Button
            label={confirmLabel}
            variant={tone}
            haptic={tone === 'danger' ? 'warning' : undefined}
            isLoading={isLoading}
            isDisabled={isConfirmDisabled}
            // A second press must not confirm again while the sheet slides away.
            onPress={() => sheetProps.isOpen && onConfirm()}
          />
          <Button
            label={cancelLabel ?? t('actions.cancel')}
            variant="plain"
            isDisabled={isLoading}
            onPress={sheetProps.onClose}
          />
        </>
      }
    >
      <Text color="textSecondary">{message}</Text>
    </Sheet>
  );
}
