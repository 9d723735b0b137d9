import { translatePage } from '../pages/translate.js';
import { TEXTS } from './texts.js';

// Deletes an account for someone who no longer has the app.

const TEXT_BY_REASON = {
  'account.codeLength': 'codeWrong',
  'account.codeWrong': 'codeWrong',
  'account.mailFailed': 'mailFailed',
  'common.emailInvalid': 'mailFailed',
  'common.notFound': 'noAccount',
  'common.tooManyTries': 'tooManyTries',
};

const texts = translatePage(TEXTS);
const { ask: askForm, confirm: confirmForm } = document.forms;
const failure = document.getElementById('failure');

async function call(name, data) {
  const { functionsUrl } = await (await fetch('/settings.json')).json();
  const response = await fetch(`${functionsUrl}/${name}`, {
    method: 'POST',
    headers: { 'content-type': 'application/json' },
    body: JSON.stringify({ data }),
  });
  const { error } = await response.json();
  if (error) throw Object.assign(new Error(error.message), error.details);
}

function showFailure({ reason, params }) {
  const text = texts[TEXT_BY_REASON[reason] ?? 'unreachable'];
  failure.textContent = text.replace('{{minutes}}', params?.minutes);
  failure.scrollIntoView();
}

function onSubmit(form, action) {
  const button = form.querySelector('button');
  form.addEventListener('submit', async (event) => {
    event.preventDefault();
    failure.textContent = '';
    button.disabled = true;
    try {
      await action();
    } catch (error) {
      showFailure(error);
    }
    button.disabled = false;
  });
}

onSubmit(askForm, async () => {
  const { lang } = document.documentElement;
  await call('requestMagicCode', { email: askForm.email.value, lang });
  confirmForm.hidden = false;
  confirmForm.code.focus();
});

onSubmit(confirmForm, async () => {
  await call('deleteAccountByCode', {
    email: askForm.email.value,
    code: confirmForm.code.value,
    withCompany: confirmForm.withCompany.checked,
    confirmation: confirmForm.confirmation.value,
  });
  askForm.hidden = true;
  confirmForm.hidden = true;
  document.getElementById('done').textContent = texts.done;
});
