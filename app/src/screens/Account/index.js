import NewPassword from '../Auth/NewPassword';
import AccountEmail from './AccountEmail';
import AddPasskey from './AddPasskey';
import Assurance from './Assurance';
import ChangePassword from './ChangePassword';
import DeleteAccount from './DeleteAccount';

export const accountScreens = {
  AccountEmail,
  ChangePassword,
  NewPassword,
  AddPasskey,
  Assurance,
  DeleteAccount,
};
