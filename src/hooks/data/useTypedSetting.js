import { useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';
import { AppState } from 'react-native';
import { changeSettings } from '../../club/settings';
import { useClub } from '../../context/ClubContext';
import { useForm } from '../ui/useForm';

/**
 * The props of a setting's field: a form of one field, with no Save. A step is stored at once, and typed text when the
 * field, the tab or the app is left, because the 9 on the way to 90 is not a choice.
 */
export function useTypedSetting(name, format) {
  const navigation = useNavigation();
  const stored = useClub((club) => club.settings[name]);
  const form = useForm({ [name]: format(stored) }, changeSettings, { eager: true });
  const save = () => form.dirty && form.submit({ focus: false });

  const onLeave = useEffectEvent(save);
  useEffect(() => {
    const stopListening = navigation.addListener('blur', () => onLeave());
    const background = AppState.addEventListener('change', () => onLeave());
    return () => {
      stopListening();
      background.remove();
    };
  }, [navigation]);

  return { ...form.field(name), onBlur: save, onStepped: (text) => form.submit({ changes: { [name]: text } }) };
}
