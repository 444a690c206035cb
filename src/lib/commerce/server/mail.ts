import { paths } from "@/config/paths";
import type { Tx } from "@/lib/platform/database";
import type { Site } from "@/lib/platform/generated/client";
import { webAddressesIn } from "@/lib/platform/linked-text";
import { mailUser } from "@/lib/platform/mail/queue";
import { appUrl } from "@/lib/platform/settings";
import { moneyIn, translate } from "@/lib/platform/translate";
import { publicUrlOf } from "@/lib/sites/server/addresses";
import { listHolders } from "@/lib/sites/server/notify-team";
import { asShown } from "@/lib/sites/server/shown-details";
import { languageOfSite } from "@/lib/sites/server/site-language";
import { type StoreSettings } from "../model";
import type { OrderEvent } from "../model";
import { loadStore } from "./store";
import { type Order, orderPathOf } from "./stored-order";
import { addressLinesOf, describeItem, describeTotals, listNextSteps } from "./wording";

/** The owner, and whoever else on the team may see orders. */
const listSellers = async (tx: Tx, site: Site) =>
  tx.user.findMany({ where: { id: { in: await listHolders(tx, site, "store") } } });

const paragraphsOf = (...texts: (string | false | undefined)[]) =>
  texts.flatMap((text) => (text ? text.split(/\n+/) : []));

/** `amount` is the money that the step sent back. */
function describeStep(site: Site, order: Order, { by, amount }: OrderEvent) {
  const money = moneyIn(order.currency);
  const { lines, total, footnote } = describeTotals(order.bill, order.currency);
  const items = order.bill.items.map((item): [string, string] => [describeItem(item), money(item.amount)]);
  const values = {
    site: asShown(site).name,
    number: String(order.number),
    buyer: order.name,
    email: order.email,
    by: by ?? order.name,
    total: money(order.total),
    amount: money(amount ?? 0),
    delivery: order.delivery.kind,
    address: addressLinesOf(order.delivery).join(", "),
    payment: order.payment,
    method: translate(`store.methods.${order.method}`),
    way: order.attemptId ? "online" : "direct",
  };
  return { values, footnote, rows: [...items, ...lines, total] };
}

function writeToBuyer(site: Site, store: StoreSettings, order: Order, event: OrderEvent) {
  const { kind, note, amount } = event;
  const { values, footnote, rows } = describeStep(site, order, event);
  const instructions = paragraphsOf(note, ...listNextSteps(order, store));
  return {
    sender: asShown(site).name,
    replyTo: store.contactEmail || undefined,
    subject: translate(`mail.toBuyer.${kind}.subject`, values),
    paragraphs: paragraphsOf(
      translate(`mail.toBuyer.${kind}.text`, values),
      Boolean(amount) && translate("mail.toBuyer.moneyBack", values),
      ...instructions,
      kind === "placed" && values.address && translate("mail.toBuyer.address", values),
      store.contactEmail && translate("mail.toBuyer.contact", { email: store.contactEmail }),
      footnote,
    ),
    links: instructions.flatMap(webAddressesIn),
    rows,
    action: { label: translate("mail.toBuyer.action"), url: publicUrlOf(site) + orderPathOf(order) },
  };
}

function writeToSeller(site: Site, order: Order, event: OrderEvent) {
  const { values, footnote, rows } = describeStep(site, order, event);
  return {
    replyTo: order.email,
    subject: translate(`mail.toSeller.${event.kind}.subject`, values),
    paragraphs: paragraphsOf(
      translate(`mail.toSeller.${event.kind}.text`, values),
      event.kind === "placed" && order.note && translate("mail.toSeller.note", { note: order.note }),
      footnote,
    ),
    rows,
    action: { label: translate("mail.toSeller.action"), url: appUrl(paths.storeOrder(site.id, order.id)) },
  };
}

/** Tells the buyer of one step in the site's language, and each seller in their own. */
export async function mailAbout(tx: Tx, site: Site, order: Order, event: OrderEvent) {
  const store = await loadStore(tx, site.id);
  const buyer = { email: order.email, locale: await languageOfSite(tx, site.id) };
  await mailUser(tx, buyer, () => writeToBuyer(site, store, order, event));
  for (const seller of await listSellers(tx, site)) await mailUser(tx, seller, () => writeToSeller(site, order, event));
}
