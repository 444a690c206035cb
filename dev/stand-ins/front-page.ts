import { html } from "hono/html";
import { layout } from "./layout";
import { TEST_CARDS } from "./payments/cards";
import { priceOf } from "./payments/pages";
import { FAULTS, type PaymentSimulator } from "./payments/simulator";
import { type TextMessage } from "./sms";

export function frontPage({
  appUrl,
  heldAt,
  payments,
  texts,
}: {
  appUrl: string;
  heldAt: string | null;
  payments: PaymentSimulator;
  texts: TextMessage[];
}) {
  const orders = payments.listUnpaidCodes().map(
    (order) =>
      html`<tr>
        <td>${order.email}</td>
        <td>${priceOf(order)}</td>
        <td>${order.channel}</td>
        <td><a href="/qr/${order.reference}">${order.result.status === "closed" ? "Scan late" : "Scan"}</a></td>
      </tr>`,
  );
  const charges = payments
    .listCharges()
    .slice(-20)
    .reverse()
    .map(
      (charge) =>
        html`<tr>
          <td>${charge.email}</td>
          <td>${priceOf(charge)}</td>
          <td>${charge.status}</td>
        </tr>`,
    );
  const faults = Object.entries(FAULTS).map(
    ([name, label]) =>
      html`<p>
        <label
          ><input type="checkbox" name="${name}" ${payments.faults.has(name as keyof typeof FAULTS) ? "checked" : ""} />
          ${label}</label
        >
      </p>`,
  );
  const table = (rows: unknown[]) =>
    rows.length > 0
      ? html`<table>
          ${rows}
        </table>`
      : html`<p>None.</p>`;

  return layout(
    "Porchlight stand-ins",
    html`<main>
      <h1>Porchlight stand-ins</h1>
      <p>
        <a href="${appUrl}">Open Porchlight</a> · <a href="/inbox/">Mail inbox</a> ·
        <a href="/domains">DNS and registrar</a> · <a href="/events">Events</a> · <a href="/crashes">Crash reports</a>
      </p>
      <h2>Clock</h2>
      <p>${heldAt ? `Held at ${heldAt}.` : "Following the system's time."} Due jobs run within a few seconds.</p>
      <form method="post" action="/clock">
        <input name="now" aria-label="Time" size="26" value="${heldAt ?? new Date().toISOString()}" />
        <button>Hold at this time</button> <button name="release" value="1">Release</button>
      </form>
      <h2>SMS messages</h2>
      ${table(
        texts
          .slice(-10)
          .reverse()
          .map(
            ({ to, text }) =>
              html`<tr>
                <td>${to}</td>
                <td>${text}</td>
              </tr>`,
          ),
      )}
      <h2>Social feeds</h2>
      <form method="post" action="/feeds/expire"><button>End every account's session</button></form>
      <h2>Waiting QR orders</h2>
      ${table(orders)}
      <h2>Test cards</h2>
      ${table(
        TEST_CARDS.map(
          ({ number, description }) =>
            html`<tr>
              <td>${number}</td>
              <td>${description}</td>
            </tr>`,
        ),
      )}
      <h2>Faults</h2>
      <form method="post" action="/faults">${faults}<button>Save faults</button></form>
      <h2>Latest charges</h2>
      ${table(charges)}
    </main>`,
  );
}
