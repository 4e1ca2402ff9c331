import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { Text } from '@/components/Text';
import { confirm } from '@/store/dialog';
import { toastError } from '@/store/toast';
import { NOBODY_TOLD, WriteNotice } from './QueuedNotice';
import { dropUnsent } from './send-or-queue';
import type { UnsentPlan } from './useUnsentPlans';

interface UnsentCardProps {
  write: UnsentPlan<'createGroup' | 'createGetaway'>;
  title: string;
  onEdit: () => void;
  onDiscarded?: () => void;
  /** Its facts. */
  children?: ReactNode;
}

const HALF = { variant: 'secondary', size: 'small', className: 'grow' } as const;

/** A new group or getaway that is only on this device. */
export function UnsentCard({ write, title, onEdit, onDiscarded, children }: UnsentCardProps) {
  async function discard() {
    const sure = await confirm({
      title: `Discard “${title}”?`,
      message: 'It is only on this device, and will not be sent.',
      confirmLabel: 'Discard',
      cancelLabel: 'Keep it',
      destructive: true,
    });
    if (!sure) return;
    await dropUnsent(write.planId);
    onDiscarded?.();
  }
  return (
    <Card className="gap-3" testID="unsent">
      <Text variant="card">{title}</Text>
      {children && <View className="flex-row flex-wrap gap-x-5 gap-y-2">{children}</View>}
      <WriteNotice write={write} meanwhile={NOBODY_TOLD} />
      {write.state !== 'applied' && (
        <View className="flex-row flex-wrap gap-3">
          <Button {...HALF} label="Edit" accessibilityLabel={`Edit ${title}`} onPress={onEdit} />
          <Button
            {...HALF}
            label="Discard"
            accessibilityLabel={`Discard ${title}`}
            onPress={() => discard().catch(toastError)}
          />
        </View>
      )}
    </Card>
  );
}
