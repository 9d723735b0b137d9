import { I18nextProvider } from 'react-i18next';
import { LookProvider } from '../../../context/LookContext';
import { ToastProvider } from '../../../context/ToastContext';
import { createTranslator } from '../../../i18n/createTranslator';
import { TYPEFACES } from '../../../theme/theme';

const translator = createTranslator('en');
const NoIcon = () => null;

/** What every part of the kit needs around it. */
export default function Surroundings({ children }) {
  return (
    <LookProvider IconSet={NoIcon} typefaces={TYPEFACES}>
      <I18nextProvider i18n={translator}>
        <ToastProvider>{children}</ToastProvider>
      </I18nextProvider>
    </LookProvider>
  );
}
