import type { ImportJob } from '@moto/core/schemas/transfer.schemas';
import { View } from 'react-native';
import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { counted } from '@/components/counted';
import { Notice } from '@/components/Notice';
import { ProgressBar } from '@/components/ProgressBar';
import { Text } from '@/components/Text';
import { cancelUploads, sendWaiting, useUploadQueue } from './upload-queue';

function Progress({ label, detail, share }: { label: string; detail: string; share: number }) {
  return (
    <View className="gap-2">
      <Text tabular className="font-semibold">
        {label}
      </Text>
      <ProgressBar label={label} share={share} />
      <Text variant="meta">{detail}</Text>
    </View>
  );
}

export function SendingProgress() {
  const { waiting, progress, setback } = useUploadQueue();
  if (!waiting[0]) return null;
  const left = `${counted(waiting.length, 'file')} to send.`;
  return (
    <Card className="gap-2">
      {setback ? (
        <Notice
          tone="error"
          className="border-0 px-0"
          text={`${setback} ${left}`}
          action={{ label: 'Try again', onPress: sendWaiting }}
        />
      ) : (
        <Progress
          label={`Sending ${waiting[0].part.name}`}
          detail={`${left} Keep the app open until then.`}
          share={progress}
        />
      )}
      <Button label="Cancel sending" variant="secondary" size="small" onPress={cancelUploads} />
    </Card>
  );
}

export function ReadingProgress({ running }: { running: ImportJob[] }) {
  if (running.length === 0) return null;
  const total = running.reduce((sum, job) => sum + job.total, 0);
  const done = running.reduce((sum, job) => sum + job.done, 0);
  return (
    <Card>
      <Progress
        label={`Read ${done.toLocaleString('en')} of ${counted(total, 'file')}`}
        detail="This carries on if you leave the app."
        share={done / total}
      />
    </Card>
  );
}
