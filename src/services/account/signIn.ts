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
}

type Mailed = { secretHash: string; language: Language };
type Credentials = { email: string; password: string };

const AWAIT_MAIL_MS = 30 * 60_000;

/** The ways into a session. */
export class SignIn {
  // In the keychain, since the system may end the app while its user is reading the mail.
  private readonly mailSecret: Secret<MailSecret>;
  private chosenLogin: Credentials | null = null;
  private proofCutOff = false;

  constructor(
    private readonly platform: Platform,
    private readonly api: Api,
    private readonly store: ScopedStore,
    private readonly onGrant: (grant: SessionGrant) => Promise<void>,
  ) {
    this.mailSecret = secretAt(platform.secrets, SIGN_IN_SECRETS.awaitedMail);
  }

  async restore(): Promise<void> {
    const stored = await this.mailSecret.read();
    const isAwaited = stored && this.platform.now() - stored.askedAt < AWAIT_MAIL_MS;
    this.store.set({ awaitedMail: isAwaited ? { email: stored.email } : null });
  }

  async withPassword(body: Credentials): Promise<void> {
    await this.enter(await this.api.call(ROUTES.login, { body }));
  }

  signUp(form: Credentials & { displayName: string }): Promise<void> {
    return this.askForMail(form, (mailed) =>
      this.api.call(ROUTES.signUp, { body: { ...form, ...mailed } }),
    );
  }

  askForMagicLink(form: { email: string }): Promise<void> {
    return this.askForMail(form, (mailed) =>
      this.api.call(ROUTES.magicLink, { body: { ...form, ...mailed } }),
    );
  }

  resetPassword(form: Credentials): Promise<void> {
    return this.askForMail(form, (mailed) =>
      this.api.call(ROUTES.passwordReset, { body: { ...form, ...mailed } }),
    );
  }

  /** Spends the typed code or the link token of the awaited mail. */
  async withProof(proof: string): Promise<void> {
    const stored = await this.mailSecret.read();
    if (!stored) {
      throw new Problem('link_elsewhere');
    }
    const body = { secret: stored.secret, proof };
    await this.enter(
      await this.api
        .call(ROUTES.verifyMail, { body })
        .catch((error) => this.afterFailedProof(error)),
    );
  }

  /** Works on any screen of a signed-out app, since the secret outlasts the code screen. */
  async followLink(url: string): Promise<void> {
    const token =
      url.startsWith(SIGN_IN_LINK) && LinkToken.safeParse(url.slice(SIGN_IN_LINK.length)).data;
    if (token && !this.store.get().user) {
      await this.withProof(token).catch((linkProblem: unknown) => this.store.set({ linkProblem }));
    }
  }

  /** Leaves the code screen. The secret stays, so that a slow first mail works beside a second. */
  stopWaiting(): void {
    this.store.set({ awaitedMail: null, linkProblem: null });
  }

  /** A proof whose reply was lost is spent. If so, the password that it confirmed works. */
  private async afterFailedProof(error: unknown): Promise<SessionGrant> {
    this.proofCutOff ||= isProblem(error, 'offline');
    if (!this.proofCutOff || !this.chosenLogin) {
      throw error;
    }
    return this.api
      .call(ROUTES.login, { body: this.chosenLogin })
      .catch(() => Promise.reject(error));
  }

  private async askForMail(
    { email, password }: { email: string; password?: string },
    ask: (mailed: Mailed) => Promise<unknown>,
  ): Promise<void> {
    const stored = await this.mailSecret.read();
    const awaited =
      stored?.email === email ? stored : { email, secret: toBase64(randomBytes(32)), askedAt: 0 };
    // Stored first: the mail may arrive although the reply does not.
    await this.mailSecret.write(awaited);
    const secretHash = await sha256(fromBase64(awaited.secret));
    await ask({ secretHash, language: this.platform.language });
    await this.mailSecret.write({ ...awaited, askedAt: this.platform.now() });
    this.chosenLogin = password ? { email, password } : null;
    this.proofCutOff = false;
    this.store.set({ awaitedMail: { email }, linkProblem: null });
  }

  private async enter(grant: SessionGrant): Promise<void> {
    this.chosenLogin = null;
    await this.mailSecret.remove();
    await this.onGrant(grant);
    this.stopWaiting();
  }
}
