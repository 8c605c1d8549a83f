import { wording } from './wording.js';

export const CREDENTIALS = { email: 'holder@example.org', password: 'a long enough password' };

/** Works the wallet's screens in `root`, a page or a frame, by role and accessible name. */
export function screensOf(root, language = () => 'en') {
  const say = (key, values) => wording(language(), key, values);
  const byRole = (role) => (name) => root.getByRole(role, { name });
  const [button, heading, textbox] = ['button', 'heading', 'textbox'].map(byRole);
  const tap = (name) => button(name).click();
  const done = () => tap(say('common.done'));
  const prompt = () => root.getByRole('dialog', { name: say('demo.promptName') });
  const gauge = () => root.getByRole('progressbar', { name: say('home.trustScore') });
  const answerPrompt = (key) =>
    prompt()
      .getByRole('button', { name: say(key) })
      .click();
  const confirmPrompt = () => answerPrompt('demo.confirm');

  async function sendCredentials(action, { email, password }) {
    await tap(say(action));
    await textbox(say('auth.email')).fill(email);
    await textbox(say('auth.password')).fill(password);
    await tap(say(action));
    await confirmPrompt();
  }

  /** On Add document, shows the list of specimens and the reader's switches. */
  async function unfoldSpecimens() {
    const fold = button(say('enrolment.specimens.others'));
    const unfolded = button(say('enrolment.specimens.hideOthers'));
    await fold.or(unfolded).waitFor();
    if (!(await unfolded.isVisible())) await fold.click();
  }

  /** On Add document, puts a specimen on the reader. */
  async function pickSpecimen({ name, note }) {
    await unfoldSpecimens();
    const hasText = note && say(`enrolment.specimens.${note}`);
    return root.getByRole('radio', { name }).filter({ hasText }).click();
  }

  /** From Home, types a specimen's key, with any `changes`, and starts the read. */
  async function readChip(specimen, changes) {
    await button(say('home.addFirst'))
      .or(button(say('home.addDocument')))
      .click();
    await pickSpecimen(specimen);
    for (const [field, value] of Object.entries({ ...specimen.printed, ...changes })) {
      await textbox(say(`enrolment.fields.${field}`)).fill(value);
    }
    await tap(say('enrolment.read'));
  }

  const atConsent = () => button(say('consent.decline')).waitFor();
  const approveButton = () => button(say('consent.approve'));

  /** Scrolls past every row, as Consent requires, and taps Approve. The prompt follows. */
  async function tapApprove() {
    await atConsent();
    await root.getByRole('main').evaluate((screen) => {
      for (const part of screen.querySelectorAll('*')) part.scrollTop = part.scrollHeight;
    });
    await approveButton().click();
  }

  async function pasteLink(text) {
    await tap(say('home.scan'));
    await textbox(say('scanner.paste')).fill(text);
    await tap(say('scanner.open'));
  }

  return {
    say,
    button,
    heading,
    textbox,
    tap,
    /** Waits for visible text. Screens lower in the stack stay in the page, hidden. */
    sees: (text) => root.getByText(text).filter({ visible: true }).first().waitFor(),

    prompt,
    confirmPrompt,
    cancelPrompt: () => answerPrompt('common.cancel'),

    /** Fills and sends the form behind `auth.signUp` or `auth.signIn`, and confirms the prompt. */
    sendCredentials,
    /** From Welcome, through Lock setup. */
    async signUp(credentials = CREDENTIALS) {
      await sendCredentials('auth.signUp', credentials);
      await heading(say('lock.setup')).waitFor();
      await tap(say('lock.continue'));
    },
    async signIn(credentials = CREDENTIALS) {
      await sendCredentials('auth.signIn', credentials);
      await prompt().getByText(say('auth.signIn')).waitFor();
      await confirmPrompt();
    },

    atHome: () => gauge().waitFor(),
    score: async () => Number(await gauge().getAttribute('aria-valuenow')),

    unfoldSpecimens,
    pickSpecimen,
    readChip,
    /** From Home to Home. */
    async enrol(specimen) {
      await readChip(specimen);
      await done();
      await gauge().waitFor();
    },

    /** From Home, opens a link by the scanner's text field. */
    pasteLink,
    atConsent,
    /** The values that Consent shows as going out, by field name. */
    async shownValues() {
      await atConsent();
      const rows = await root
        .getByTestId(/^value-/)
        .evaluateAll((all) => all.map((row) => [row.dataset.testid, row.textContent]));
      return Object.fromEntries(rows.map(([id, text]) => [id.replace('value-', ''), text]));
    },
    approveButton,
    tapApprove,
    async approve() {
      await tapApprove();
      await confirmPrompt();
    },
    decline: () => tap(say('consent.decline')),
    /** Waits for `sent`, `declined`, `expired`, `unconfirmed` or `failed`. */
    outcome: (name) =>
      root.getByRole('heading', { name: say(`outcomes.${name}.title`), exact: true }).waitFor(),
    done,

    /** From Home to Home. Gives each entry's lines of text, newest first. */
    async history() {
      await tap(say('home.history'));
      const entries = button(/\d\d:\d\d/);
      await entries
        .first()
        .or(heading(say('history.empty')))
        .waitFor();
      const texts = await entries.allInnerTexts();
      await tap(say('common.back'));
      // An icon is a private-use character.
      return texts.map((text) => text.split(/[\n\p{Co}]/u).filter((line) => line.trim()));
    },
  };
}
