import Clock from 'lucide-react-native/icons/clock';
import { Notice } from '@/components/Notice';
import { useDeviceQuery } from '@/store/queries/useDeviceQuery';
import { writeLocally } from '@/store/record-actions';
import { dropGroupPhoto, unsentGroupPhoto } from '@/store/records/group-photos';
import { toastError } from '@/store/toast';

/** Nothing where no photo of the group is in the upload queue. */
export function UnsentPhotoNotice({ id }: { id: string }) {
  const photo = useDeviceQuery(['group-photo', id], (sql, account) =>
    unsentGroupPhoto(sql, account, id),
  ).data;
  if (!photo) return null;
  const onPress = () =>
    writeLocally((sql, account) => dropGroupPhoto(sql, account, id)).catch(toastError);
  if (photo.problem === null) {
    const text = 'The new photo is not sent yet.';
    return <Notice icon={Clock} text={text} action={{ label: 'Do not send', onPress }} />;
  }
  const text = `The new photo was not sent. ${photo.problem}`;
  return <Notice tone="error" text={text} action={{ label: 'Dismiss', onPress }} />;
}
