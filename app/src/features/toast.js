import Toast from 'react-native-toast-message';
import { selectLocale } from './Settings/useLocale';

export const toastError = (error) => (_dispatch, getState) =>
  Toast.show({ type: 'error', text1: selectLocale(getState()).errorText(error) });

export const toastDone = (textKey) => (_dispatch, getState) =>
  Toast.show({ type: 'good', text1: selectLocale(getState()).t(textKey) });
