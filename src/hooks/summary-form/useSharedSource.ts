import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { selectSourceType } from '../../stores/draftStore';
import {
  acceptSharedSource,
  useSharedSourceStore,
  wouldOverwriteText,
} from '../../stores/sharedSourceStore';

/** Brings Home to the front and fills it with what another app shared, unless that loses a text. */
export function useSharedSource(): { needsConfirmation: boolean } {
  const navigation = useNavigation();
  const source = useSharedSourceStore(state => state.source);
  const needsConfirmation = source !== null && wouldOverwriteText(source);

  useEffect(() => {
    if (source === null) {
      return;
    }
    if (!navigation.isFocused()) {
      navigation.navigate('Main', { screen: 'New' }, { pop: true });
    }
    if (needsConfirmation) {
      selectSourceType('text');
    } else {
      acceptSharedSource();
    }
  }, [navigation, needsConfirmation, source]);

  return { needsConfirmation };
}
