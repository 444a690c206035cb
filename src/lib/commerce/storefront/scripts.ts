import { POLL_INTERVAL } from "@/config/time";
import { COUNT_COOKIE } from "./cart-cookie";

// Every page works without these, apart from paying by card or PayPal, which needs the provider's own script.

const compact = (script: string) => script.replace(/\n\s*/g, "");

/** Cached pages are the same for everyone, so the browser adds the cart's count. */
export const COUNT_SCRIPT = compact(`
  onpageshow = () => {
    const count = +/(?:^|; )${COUNT_COOKIE}=(\\d+)/.exec(document.cookie)?.[1];
    document.querySelector(".pl-cart span").textContent = count ? " (" + count + ")" : "";
  }`);

/**
 * Sends the form, and takes from the answer each part marked data-live that has changed. Fields are left as they are
 * being typed, and so is the provider's card field. Only the latest answer counts.
 */
const LIVE_FORM = `
  const form = document.querySelector("main form"), byId = (id) => document.getElementById(id), last = {};
  const tell = (text) => byId("problem").replaceChildren(Object.assign(document.createElement("p"), { className: "pl-problem", role: "alert", textContent: text }));
  let sent = 0;
  for (const part of document.querySelectorAll("[data-live]")) last[part.id] = part.innerHTML;
  async function send(more) {
    const turn = ++sent;
    try {
      const answer = await fetch(form.action, { method: "POST", body: new URLSearchParams({ ...Object.fromEntries(new FormData(form)), ...more }) });
      if (answer.url != form.action) return new Promise(() => location.assign(answer.url));
      const page = new DOMParser().parseFromString(await answer.text(), "text/html"), focused = document.activeElement.id;
      if (turn < sent) return;
      if (!page.getElementById("problem")) return answer.ok ? location.assign(form.action) : tell(form.dataset.unreachable);
      last.problem = null;
      for (const { id, innerHTML } of page.querySelectorAll("[data-live]")) if (byId(id) && last[id] != innerHTML) byId(id).innerHTML = last[id] = innerHTML;
      for (const field of form.querySelectorAll("[name][id]")) {
        const answered = page.getElementById(field.id);
        field.ariaInvalid = answered?.getAttribute("aria-invalid") ?? null;
        field.required = answered?.required;
      }
      if (document.activeElement == document.body) byId(focused)?.focus();
      return answer.ok;
    } catch { tell(form.dataset.unreachable); }
  }`;

export const CART_SCRIPT = compact(`${LIVE_FORM} form.onchange = () => send();`);

export const CHECKOUT_SCRIPT = compact(`${LIVE_FORM}
  const setup = JSON.parse(form.dataset.payments), mounted = {}, kindChosen = () => form.querySelector("[name=method]:checked")?.dataset.kind;
  const isBusy = () => form.ariaBusy == "true";
  async function attempt(work) {
    if (isBusy()) return;
    form.ariaBusy = true;
    const result = await work().catch(() => tell(setup.unreachable));
    form.ariaBusy = false;
    showMethod();
    if (!result) form.querySelector("[aria-invalid=true]")?.focus();
    return result;
  }
  const mounts = {
    card: (provider) => provider.mountCardField(byId("card"), { ...setup.card, onEnter: () => byId("place").click() }),
    paypal: (provider) => provider.mountPayPalButton(byId("paypal"), {
      ...setup.paypal,
      mayOpen: () => attempt(() => send({ intent: "check" })),
      onApprove: (paymentToken) => attempt(() => send({ intent: "place", paymentToken })),
      onCancel: () => tell(setup.cancelled),
    }),
  };
  function showMethod() {
    const chosen = kindChosen();
    for (const kind in mounts) byId(kind).hidden = kind != chosen;
    byId("place").hidden = chosen == "paypal";
    if (mounts[chosen]) mounted[chosen] ??= import(setup.moduleUrl).then(mounts[chosen], () => tell(setup.unreachable));
  }
  async function place() {
    if (kindChosen() != "card") return send({ intent: "place" });
    const expectedTotal = form.elements.expectedTotal.value;
    if (!await send({ intent: "check" })) return;
    const names = byId("name").value.trim().split(/\\s+/), lastName = names.pop();
    const { token, error } = await (await mounted.card).tokenize({ firstName: names.join(" "), lastName });
    return token ? send({ intent: "place", paymentToken: token, expectedTotal }) : tell(error);
  }
  const refresh = () => isBusy() || send().then(showMethod);
  form.onchange = ({ target: { name } }) => {
    if (name == "method") showMethod();
    if (name == "country" && byId("state").options) byId("state").value = "";
    if (["delivery", "country", "state", "coupon"].includes(name)) refresh();
  };
  form.onsubmit = (event) => {
    event.preventDefault();
    if (event.submitter?.id == "place") attempt(place); else refresh();
  };
  onpageshow = ({ persisted }) => persisted ? location.reload() : showMethod();`);

/** Follows a payment that is under way, and shows the bank's challenge if there is one. */
export const PAYING_SCRIPT = compact(`
  const challenge = document.getElementById("challenge");
  const check = () => fetch(location.pathname + "/status").then((answer) => answer.json()).then(({ data }) => data.isPaying || location.reload(), () => true);
  const poll = () => setTimeout(async () => await check().catch(() => true) && poll(), ${POLL_INTERVAL});
  poll();
  if (challenge) import(challenge.dataset.moduleUrl).then((provider) => provider.mountChallenge(challenge, { ...challenge.dataset, onDone: check }));`);
