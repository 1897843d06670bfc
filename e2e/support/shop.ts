/** A workspace, its staff and its customers, made and driven the way an operator and a colleague would. */
import { randomUUID } from 'node:crypto';
import type { Role } from '@staff-console/protocol';
import type { Simulator, WritingOptions } from '@staff-console/simulator';
import { createClient, request } from '../../server/test/support/client.ts';
import type { Mailbox } from '../../server/test/support/mailbox.ts';
import { until } from '../../server/test/support/until.ts';

export interface Backend {
  url: string;
  simulator: Simulator;
  mailbox: Mailbox;
  cli(...args: string[]): Promise<string>;
}

export interface ShopOptions {
  name?: string;
  /** The owner of another shop, to own this one too. */
  owner?: { email: string; name: string };
  aiMessageLimit?: number;
}

export type Shop = Awaited<ReturnType<typeof addShop>>;
export type Staff = ReturnType<typeof staffMember>;

const newPerson = (name: string) => ({ name, email: `${randomUUID().slice(0, 8)}@example.com` });
const flags = (values: object) =>
  Object.entries(values).flatMap(([name, value]) => [`--${name}`, `${value}`]);

function staffMember(
  { url, mailbox }: Backend,
  workspaceId: string,
  { email, name }: ShopOptions['owner'] & {},
) {
  let token: Promise<string> | undefined;

  /** Runs `ask`, and resolves with the sign-in code that it had mailed. */
  async function codeAfter(ask: () => Promise<unknown>) {
    const codes = () =>
      mailbox.mails.flatMap((mail) => (mail.to === email && /\d{6}/.exec(mail.subject)?.[0]) || []);
    const before = codes().length;
    await ask();
    return until(() => codes()[before]);
  }

  /** Of this member's session on another device. */
  const accessToken = () =>
    (token ??= codeAfter(() => request(url, 'POST', '/auth/code', { email }))
      .then((code) => request(url, 'POST', '/auth/verify', { email, code }))
      .then(({ body }) => body.accessToken));

  return { email, name, codeAfter, accessToken, ...createClient(() => url, accessToken, workspaceId) };
}

export async function addShop(backend: Backend, options: ShopOptions = {}) {
  const { cli, simulator } = backend;
  const { name = 'Corner Shop', owner: person = newPerson('Olivia Owner'), aiMessageLimit = 1000 } = options;
  const business = await simulator.addBusiness({ name });
  const described = { name, owner: person.email, 'owner-name': person.name, limit: aiMessageLimit };
  const { id } = JSON.parse(await cli('workspace', 'add', '--json', ...flags(described))) as { id: string };
  const number = `+${business.number.replace(/\D/g, '')}`;
  await cli(
    'channel',
    'connect',
    ...flags({ workspace: id, number, 'phone-number-id': business.phoneNumberId }),
  );
  const owner = staffMember(backend, id, person);

  const shop = {
    ...{ id, name, business, owner },
    async addMember(memberName = 'Amir Agent', role: Role = 'agent') {
      const member = newPerson(memberName);
      await cli('member', 'add', ...flags({ workspace: id, ...member, role }));
      return staffMember(backend, id, member);
    },
    /** Someone who has not written yet. */
    customer: (customerName: string) => simulator.customer(business, { name: customerName }),
    /** A new customer writes. Resolves once the AI has had its turn, so that the conversation is at rest. */
    async startConversation(customerName: string, text = 'Hello', writing?: WritingOptions) {
      const customer = simulator.customer(business, { name: customerName });
      await customer.says(text, writing);
      const conversation = await until(async () => {
        const [found] = (await owner.get(`/conversations?q=${customer.chat.phone}`)).items;
        return (found?.lastMessageSender === 'ai' || found?.status === 'waiting_human') && found;
      });
      await until(async () =>
        (await owner.messages(conversation.id)).every(({ state }) => state !== 'pending'),
      );
      return { customer, id: conversation.id };
    },

    /** The same, taken over. `heard` leaves out what the AI had said by then. */
    async heldConversation(customerName: string, holder = owner) {
      const { customer, id } = await shop.startConversation(customerName);
      await holder.takeOver(id);
      const earlier = (await customer.heard()).length;
      return { customer, id, heard: async () => (await customer.heard()).slice(earlier) };
    },

    /** Resolves once the AI can answer from it. */
    async teach(title: string, body: string) {
      const item = await owner.post('/knowledge', { type: 'text', title, body });
      await until(async () => (await owner.get(`/knowledge/${item.id}`)).status === 'ready');
    },
  };
  return shop;
}
