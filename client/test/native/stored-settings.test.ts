import AsyncStorage from '@react-native-async-storage/async-storage';
import { useSettings } from '@/store/settings';
import saved from './fixtures/settings-v1.json';

test('settings of format 1 open', async () => {
  await AsyncStorage.setItem('settings', JSON.stringify(saved));
  await useSettings.persist.rehydrate();
  expect(useSettings.getState()).toMatchObject(saved.state);
});
