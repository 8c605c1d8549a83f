import ForgotPassword from './ForgotPassword';
import KeysLost from './KeysLost';
import NewPassword from './NewPassword';
import NewPhone from './NewPhone';
import RemoveWallet from './RemoveWallet';
import Repair from './Repair';
import SignIn from './SignIn';
import SignUp from './SignUp';
import Unlock from './Unlock';
import Welcome from './Welcome';

export const signedOutScreens = {
  Welcome,
  SignUp,
  SignIn,
  ForgotPassword,
  NewPassword,
  KeysLost,
  NewPhone,
  RemoveWallet,
  Repair,
};
export const lockedScreens = { Unlock, KeysLost, NewPhone, Repair };
