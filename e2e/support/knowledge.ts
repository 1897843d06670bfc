/** A fact to teach the AI, and a way to find out whether it knows it. Jest's tests use these too. */
import type { Shop } from './shop.ts';

export const PARKING = {
  title: 'Parking',
  body: 'Customer parking is free for two hours in the Juniper Street garage.',
};

export async function listKnowledge(shop: Shop) {
  return (await shop.owner.get('/knowledge')).items;
}

/** What a new customer hears when they ask about it. */
export async function askAboutParking(shop: Shop) {
  const { customer } = await shop.startConversation('Curious Customer', 'Is customer parking free?');
  return (await customer.heard()).join('\n');
}
