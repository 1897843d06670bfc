/** WhatsApp and the model, holding every call until a step decides its fate. */

export function takeAt(list, pick: number) {
  return list.length > 0 ? list.splice(pick % list.length, 1)[0] : undefined;
}

const REFUSAL_CODES = { throttles: 130429, refuses: 131026, wantsToken: 190 };

export class HeldWhatsApp {
  /** Every request to send, in order. */
  attempts = [];
  onTheWire = [];
  /** Statuses that have not had their 200. */
  statuses = [];

  constructor(private readonly onAttempt) {}

  receive(life, { body, signal }) {
    const sent = JSON.parse(body);
    if (sent.status === 'read') return Promise.resolve(Response.json({ success: true }));
    return new Promise((answer, cut) => {
      const reference = sent.biz_opaque_callback_data;
      const attempt = {
        life,
        signal,
        answer,
        cut,
        reference,
        messageId: reference.split(':')[0],
        text: sent.text.body,
        wamid: `wamid.out.${this.attempts.length}`,
      };
      signal.addEventListener('abort', () => cut(new Error('No answer')));
      this.onAttempt(attempt);
      this.attempts.push(attempt);
      this.onTheWire.push(attempt);
    });
  }

  decide(pick: number, fate: string) {
    const attempt = takeAt(this.onTheWire, pick);
    if (!attempt) return;
    const code = REFUSAL_CODES[fate];
    const isAnswered =
      fate !== 'drops' && fate !== 'acceptsAndDrops' && !attempt.signal.aborted && !attempt.life.isDead;
    attempt.isTaken = !code && fate !== 'drops';
    attempt.arrives = attempt.isTaken && fate !== 'failsLater';
    attempt.isKnownRefused = isAnswered && Boolean(code);
    const status = (state, more = {}) => ({
      attempt,
      value: { id: attempt.wamid, status: state, biz_opaque_callback_data: attempt.reference, ...more },
    });
    if (attempt.isTaken)
      this.statuses.push(
        status('sent'),
        attempt.arrives ? status('delivered') : status('failed', { errors: [{ code: 131026 }] }),
      );
    if (!isAnswered) attempt.cut(new Error('The connection was cut'));
    else
      attempt.answer(
        code
          ? Response.json({ error: { code } }, { status: 400 })
          : Response.json({ messages: [{ id: attempt.wamid }] }),
      );
  }
}

export class HeldModel {
  calls = [];
  thinking = [];

  constructor(private readonly describeMoment) {}

  answer(turn, signal) {
    return new Promise((resolve, reject) => {
      const call = {
        number: this.calls.length,
        asked: turn.unanswered,
        resolve,
        reject,
        ...this.describeMoment(),
      };
      signal.addEventListener('abort', () => reject(new Error('Abandoned')));
      this.calls.push(call);
      this.thinking.push(call);
    });
  }

  decide(pick: number, fate: string) {
    const call = takeAt(this.thinking, pick);
    if (!call) return;
    const nothing = { text: null, smallTalk: false, sources: [], used: [], handOver: null };
    if (fate === 'fails') call.reject(new Error('The model is down.'));
    else if (fate === 'handsOver') call.resolve({ ...nothing, handOver: { note: null, suggestions: [] } });
    else call.resolve({ ...nothing, text: `Reply ${call.number}`, used: [call.knowledge] });
  }

  /** The call that wrote this message, if the model wrote it. */
  callBehind({ sender, text }) {
    return sender === 'ai' ? this.calls[Number(/^Reply (\d+)/.exec(text)?.[1])] : undefined;
  }
}
