import { createHmac, randomUUID } from 'node:crypto';
import type { Transport } from '@test/support/apiClient';

/** Plays an operator's payment system by the protocol in docs/billing.md. It shares no code with the app. */
export function createFakePaymentGateway(transport: Transport, secret: string) {
  const signLines = (...lines: unknown[]) =>
    createHmac('sha256', secret).update(lines.join('\n')).digest('hex');
  const sendSigned = (path: string, init?: RequestInit, signedBody = init?.body) =>
    transport(path, {
      ...init,
      headers: { ...init?.headers, 'X-Payment-Signature': signLines('notification', signedBody) },
    });
  return {
    sendSigned,

    /** Checks a checkout address as the payment page would, and returns the notification of its payment. */
    completeCheckout(checkoutUrl: string) {
      const { checkoutId, amountCents, notifyUrl, returnUrl, signature } = Object.fromEntries(
        new URL(checkoutUrl).searchParams,
      );
      if (signature !== signLines('checkout', checkoutId, amountCents, notifyUrl, returnUrl)) {
        throw new Error(`checkoutUrl has a wrong signature: ${checkoutUrl}`);
      }
      return { checkoutId, amountCents: Number(amountCents), transactionId: randomUUID() };
    },

    /** Returns the status of the reply. The signature covers `signedNotification`. */
    async sendNotification(notification: object, signedNotification = notification) {
      const response = await sendSigned(
        'order/notify',
        {
          method: 'POST',
          headers: { 'Content-Type': 'application/json' },
          body: JSON.stringify(notification),
        },
        JSON.stringify(signedNotification),
      );
      return response.status;
    },
  };
}
