import { drawRecoveryCode } from '@beiratsakte/protocol';
import { randomBytes } from 'node:crypto';
import type { Surroundings } from '../../server/src/server';
import type { Application } from '../../src/types/board';
import { LocalServer } from '../stack/localServer';
import { until } from '../until';
import { Phone } from './phone';

export interface Login {
  email: string;
  password: string;
}

export const MANAGEMENT = 'buero@verwaltung.example';

/** A local server and the phones around it, set up the way people would: through the real API. */
export class World {
  /** The recovery key of every founder here. */
  readonly recoveryCode = drawRecoveryCode();
  private readonly phones: Phone[] = [];
  private readonly passwords = new Map<string, string>();

  constructor(readonly server: LocalServer) {}

  static async start(
    env?: Record<string, string>,
    surroundings?: Partial<Surroundings>,
  ): Promise<World> {
    return new World(await LocalServer.start(env, surroundings));
  }

  async blankPhone(): Promise<Phone> {
    const phone = new Phone(this.server.url);
    this.phones.push(phone);
    await phone.client.start();
    return phone;
  }

  async signUp(displayName: string): Promise<Phone> {
    const email = `${displayName.toLowerCase().replace(/\W+/g, '.')}@post.example`;
    const password = randomBytes(9).toString('base64url');
    this.passwords.set(email, password);
    const phone = await this.blankPhone();
    await phone.client.signIn.signUp({ displayName, email, password });
    await phone.client.signIn.withProof((await this.server.sink.takeProof(email)).code);
    await phone.session.refresh();
    return phone;
  }

  loginOf(phone: Phone): Login {
    const { email } = phone.session.user;
    return { email, password: this.passwords.get(email) ?? '' };
  }

  /** Another phone of the same person, signed in but not confirmed. */
  async secondPhone(first: Phone): Promise<Phone> {
    const phone = await this.blankPhone();
    await phone.client.signIn.withPassword(this.loginOf(first));
    await phone.session.refresh();
    return phone;
  }

  async found(displayName = 'Anna Vogt', name = 'WEG Lindenhof 12'): Promise<Phone> {
    const phone = await this.signUp(displayName);
    await phone.session.joining.createAssociation({
      name,
      managementEmail: MANAGEMENT,
      unitLabel: 'Whg. 2',
    });
    await phone.session.admin.saveRecoveryKey(this.recoveryCode);
    await phone.session.refresh();
    return phone;
  }

  async applicant(admin: Phone, displayName: string, unitLabel = 'Whg. 7'): Promise<Phone> {
    const phone = await this.signUp(displayName);
    await phone.session.joining.apply({ code: admin.board.code ?? '', unitLabel });
    return phone;
  }

  /** A pending request as the admin's phone shows it. */
  async applicationOf(admin: Phone, applicant: Phone | string): Promise<Application> {
    const address = typeof applicant === 'string' ? applicant : applicant.session.user.email;
    await admin.session.membership.refresh();
    return until(`the request of ${address}`, () =>
      admin.board.applications.find(({ email }) => email === address),
    );
  }

  async member(admin: Phone, displayName: string, unitLabel?: string): Promise<Phone> {
    const phone = await this.applicant(admin, displayName, unitLabel);
    await admin.session.admin.confirm(await this.applicationOf(admin, phone));
    await phone.session.refresh();
    return phone;
  }

  async coAdmin(admin: Phone, displayName: string): Promise<Phone> {
    const phone = await this.member(admin, displayName);
    await admin.session.admin.setRole(phone.board.self.membershipId, 'admin');
    await phone.session.refresh();
    return phone;
  }

  async discardPhones(): Promise<void> {
    await Promise.all(this.phones.splice(0).map((phone) => phone.discard()));
  }

  async close(): Promise<void> {
    await this.discardPhones();
    await this.server.close();
  }
}
