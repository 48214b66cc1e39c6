import {
  LinkToken,
  ROUTES,
  SIGN_IN_LINK,
  fromBase64,
  randomBytes,
  sha256,
  toBase64,
} from '@beiratsakte/protocol';
import type { Language, SessionGrant } from '@beiratsakte/protocol';
import { SIGN_IN_SECRETS, type Platform } from '../../platform/types';
import type { ScopedStore } from '../../stores/appStore';
import type { Api } from '../api/api';
import { Problem, isProblem } from '../problem';
import { secretAt, type Secret } from '../storage/secret';

interface MailSecret {
  email: string;
  secret: string;
  askedAt: number;
  /** The server takes no more guesses for it. */
  exhausted?: boolean;
}

type Mailed = { secretHash: string; language: Language };
type Credentials = { email: string; password: string };

const AWAIT_MAIL_MS = 30 * 60_000;

/** The ways into a session. */
export class SignIn {
  // In the keychain, since the system may end the app while its user is reading the mail.
  private readonly mailSecret: Secret<MailSecret>;

  constructor(
    private readonly platform: Platform,
    private readonly api: Api,
    private readonly store: ScopedStore,
    private readonly onGrant: (grant: SessionGrant) => Promise<void>,
  ) {
    this.mailSecret = secretAt(platform.secrets, SIGN_IN_SECRETS.awaitedMail);
  }

  async restore(): Promise<void> {
    const held = await this.currentSecret();
    this.store.set({ awaitedMail: held && { email: held.email } });
  }

  async withPassword(body: Credentials): Promise<void> {
    await this.enter(await this.api.call(ROUTES.login, { body }));
  }

  signUp(form: Credentials & { displayName: string }): Promise<void> {
    return this.askForMail(form.email, (mailed) =>
      this.api.call(ROUTES.signUp, { body: { ...form, ...mailed } }),
    );
  }

  askForMagicLink(form: { email: string }): Promise<void> {
    return this.askForMail(form.email, (mailed) =>
      this.api.call(ROUTES.magicLink, { body: { ...form, ...mailed } }),
    );
  }

  resetPassword(form: Credentials): Promise<void> {
    return this.askForMail(form.email, (mailed) =>
      this.api.call(ROUTES.passwordReset, { body: { ...form, ...mailed } }),
    );
  }

  /** Spends the typed code or the link token of the awaited mail. */
  async withProof(proof: string): Promise<void> {
    const held = await this.mailSecret.read();
    if (!held) {
      throw new Problem('wrong_code');
    }
    try {
      await this.enter(
        await this.api.call(ROUTES.verifyMail, { body: { secret: held.secret, proof } }),
      );
    } catch (error) {
      if (isProblem(error, 'too_many_attempts')) {
        await this.mailSecret.write({ ...held, exhausted: true });
        throw new Problem('code_exhausted');
      }
      throw error;
    }
  }

  async followLink(url: string): Promise<void> {
    const token =
      url.startsWith(SIGN_IN_LINK) && LinkToken.safeParse(url.slice(SIGN_IN_LINK.length)).data;
    const { awaitedMail } = this.store.get();
    if (token && awaitedMail) {
      await this.withProof(token).catch((linkProblem: unknown) => {
        if (this.store.get().awaitedMail) {
          this.store.set({ awaitedMail: { ...awaitedMail, linkProblem } });
        }
      });
    }
  }

  /** Leaves the code screen. The secret stays, so that a slow first mail works beside a second. */
  stopWaiting(): void {
    this.store.set({ awaitedMail: null });
  }

  private async currentSecret(): Promise<MailSecret | null> {
    const held = await this.mailSecret.read();
    return held && !held.exhausted && this.platform.now() - held.askedAt < AWAIT_MAIL_MS
      ? held
      : null;
  }

  private async askForMail(
    email: string,
    ask: (mailed: Mailed) => Promise<unknown>,
  ): Promise<void> {
    const held = await this.currentSecret();
    const secret = held?.email === email ? held.secret : toBase64(randomBytes(32));
    await ask({ secretHash: await sha256(fromBase64(secret)), language: this.platform.language });
    await this.mailSecret.write({ email, secret, askedAt: this.platform.now() });
    this.store.set({ awaitedMail: { email } });
  }

  private async enter(grant: SessionGrant): Promise<void> {
    await this.mailSecret.remove();
    await this.onGrant(grant);
    this.stopWaiting();
  }
}
