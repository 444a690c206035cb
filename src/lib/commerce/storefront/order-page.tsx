import QRCode from "react-qr-code";
import { formats } from "@/config/formats";
import { paymentOffer } from "@/lib/payments/server/provider";
import { LinkedText } from "@/lib/platform/linked-text";
import type { Refusal } from "@/lib/platform/refusal";
import { currentLocale, moneyIn, translate } from "@/lib/platform/translate";
import type { PaymentAction } from "@/lib/providers/payments";
import type { Visit } from "@/lib/sites/server/visit";
import type { SiteDocument } from "@/website/document/schema";
import type { StoreSettings } from "../model";
import { buyerMayCancel } from "../order-actions";
import { type Order, orderPathOf } from "../server/stored-order";
import { addressLinesOf, listNextSteps } from "../server/wording";
import { BillView, CHECKOUT_PATH, Figure, Problem } from "./parts";
import { personalPage } from "./responses";
import { PAYING_SCRIPT } from "./scripts";

interface OrderFacts {
  order: Order;
  store: StoreSettings;
  /** What the provider wants of the buyer, while the order is being paid. */
  action: PaymentAction | null;
  refusal?: Refusal;
}

const CancelButton = ({ order, label }: { order: Order; label: string }) => (
  <form className="pl-form" method="post" action={orderPathOf(order)}>
    <button className="pl-second">{label}</button>
  </form>
);

function Paying({ order, action }: OrderFacts) {
  const method = translate(`store.methods.${order.method}`);
  return (
    <>
      <p>{translate(`storefront.paying.${action?.kind ?? "waiting"}`, { method })}</p>
      {action?.kind === "qr" && (
        <div className="pl-paper">
          <QRCode value={action.text} size={208} role="img" aria-label={translate("storefront.paying.code")} />
        </div>
      )}
      {/* A phone can't scan its own screen. */}
      {action?.kind === "qr" && /^https?:/.test(action.text) && (
        <a href={action.text} target="_blank">
          {translate("storefront.paying.onThisDevice", { method })}
        </a>
      )}
      {action?.kind === "challenge" && (
        <div
          id="challenge"
          className="pl-paper"
          data-data={action.data}
          data-title={translate("storefront.paying.challengeTitle")}
          data-module-url={paymentOffer(order.currency)?.moduleUrl}
        />
      )}
      {action?.kind === "redirect" && (
        <p>
          <a className="pl-button" href={action.url}>
            {translate("storefront.paying.continue")}
          </a>
        </p>
      )}
      <noscript>
        <a href={orderPathOf(order)}>{translate("storefront.paying.check")}</a>
      </noscript>
      <CancelButton order={order} label={translate("storefront.paying.giveUp")} />
    </>
  );
}

const Abandoned = () => (
  <div className="pl-words">
    <p>{translate("storefront.order.abandoned")}</p>
    <a className="pl-button" href={CHECKOUT_PATH}>
      {translate("storefront.order.tryAgain")}
    </a>
  </div>
);

function Placed({ order, store, timeZone }: OrderFacts & { timeZone: string }) {
  const moments = new Intl.DateTimeFormat(currentLocale(), {
    ...formats.dateTime.moment,
    timeZone,
    timeZoneName: "short",
  });
  const notes = [listNextSteps(order, store).join("\n"), ...order.timeline.map(({ note }) => note)].filter(Boolean);
  const address = addressLinesOf(order.delivery);
  return (
    <>
      <p>{translate("storefront.order.mailed", { number: String(order.number), email: order.email })}</p>
      {notes.length > 0 && (
        <p className="pl-callout">
          <LinkedText text={notes.join("\n\n")} />
        </p>
      )}
      {address.length > 0 && <p>{[translate("storefront.order.shipsTo"), order.name, ...address].join("\n")}</p>}
      <dl className="pl-steps">
        {order.timeline.map(({ kind, at, amount = 0 }, index) => (
          <Figure
            key={index}
            row={[
              translate(`store.events.${kind}`, { amount: moneyIn(order.currency)(amount) }),
              moments.format(new Date(at)),
            ]}
          />
        ))}
      </dl>
      {store.contactEmail && (
        <p>
          {translate("storefront.order.questions")} <a href={`mailto:${store.contactEmail}`}>{store.contactEmail}</a>
        </p>
      )}
      {buyerMayCancel(order) && (
        <details>
          <summary>{translate("storefront.order.changedMind")}</summary>
          <CancelButton order={order} label={translate("storefront.order.cancel")} />
        </details>
      )}
    </>
  );
}

/** An offline site shows none of its content, so there an order keeps only its design. */
const withoutContent = (document: SiteDocument): SiteDocument => ({
  ...document,
  ...{ logo: null, favicon: null, wordmark: null, connectedSites: [] },
  pages: [{ ...document.pages[0]!, sections: [] }],
});

export function orderPage(visit: Visit, facts: OrderFacts) {
  const { order, refusal } = facts;
  const { status, payment, bill, currency } = order;
  const isLive = visit.site.state === "published";
  const title = translate(`storefront.order.titles.${status}`);
  const body = (
    <>
      <h1>{title}</h1>
      <div className="pl-columns">
        <div className="pl-stack">
          <Problem refusal={refusal} />
          {status === "paying" && <Paying {...facts} />}
          {status === "abandoned" && <Abandoned />}
          {order.number !== null && <Placed {...facts} timeZone={visit.site.timeZone} />}
        </div>
        <div className="pl-sheet">
          <h2 className="pl-subtitle">{translate("storefront.checkout.summary")}</h2>
          <BillView {...{ bill, currency }} />
          <dl className="pl-fine">
            <Figure row={[translate(`store.methods.${order.method}`), translate(`store.payments.states.${payment}`)]} />
          </dl>
        </div>
      </div>
    </>
  );
  return personalPage(
    visit,
    {
      ...{ title, body },
      back: isLive ? { label: translate("storefront.home"), href: "/" } : undefined,
      script: status === "paying" ? PAYING_SCRIPT : undefined,
    },
    { refusal, document: isLive ? visit.document : withoutContent(visit.document) },
  );
}
