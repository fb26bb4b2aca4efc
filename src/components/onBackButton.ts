import { BackHandler } from 'react-native';

/** Takes over the back button until the returned function is called. The newest handler wins. */
export function onBackButton(handler: () => void): () => void {
  const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
    handler();
    return true;
  });
  return () => subscription.remove();
}
