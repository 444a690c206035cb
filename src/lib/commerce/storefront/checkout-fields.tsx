import type { ComponentProps, ReactNode } from "react";
import { MAX_NAME_LENGTH, MAX_NOTE_LENGTH } from "@/config/limits";
import { currentLocale, translate } from "@/lib/platform/translate";
import { statesOf } from "../places";
import type { VisitorForm } from "../schemas";
import type { Checkout } from "../server/checkout";
import { placeName } from "../server/names";
import { Live } from "./parts";

export interface FormState {
  checkout: Checkout;
  form: VisitorForm;
  /** By the field's name. */
  errors: Partial<Record<string, string>>;
}

export const FieldProblem = ({ name, errors }: { name: string } & Pick<FormState, "errors">) => (
  <Live id={`${name}-problem`}>{errors[name] && <p className="pl-problem">{errors[name]}</p>}</Live>
);

export const controlOf = (name: string, { form, errors }: FormState) => ({
  name,
  id: name,
  defaultValue: form[name] ?? "",
  "aria-invalid": name in errors || undefined,
  "aria-describedby": `${name}-problem`,
});

type FieldProps = { state: FormState; name: string; label: string } & ComponentProps<"input">;

/** A text input, unless it is given another control. */
function Field({ state, name, label, children, ...input }: FieldProps) {
  return (
    <div className="pl-field">
      <Live id={`${name}-label`}>
        <label htmlFor={name}>{label}</label>
      </Live>
      {children ?? <input maxLength={MAX_NAME_LENGTH} {...input} {...controlOf(name, state)} />}
      <FieldProblem name={name} errors={state.errors} />
    </div>
  );
}

function PlaceField({
  places,
  value,
  autoComplete,
  ...field
}: FieldProps & { places: { code: string; name: string }[] }) {
  return (
    <Field {...field}>
      <select {...controlOf(field.name, field.state)} defaultValue={value} autoComplete={autoComplete} required>
        <option value="">{translate("storefront.checkout.choose")}</option>
        {places
          .toSorted((a, b) => a.name.localeCompare(b.name, currentLocale()))
          .map(({ code, name }) => (
            <option key={code} value={code}>
              {name}
            </option>
          ))}
      </select>
    </Field>
  );
}

const Group = ({ title, children }: { title: string; children: ReactNode }) => (
  <fieldset>
    <legend>
      <h2 className="pl-subtitle">{title}</h2>
    </legend>
    {children}
  </fieldset>
);

function Choice({ label, hint, ...input }: { label: string; hint?: string } & ComponentProps<"input">) {
  return (
    <label className="pl-choice">
      <input type="radio" id={`${input.name}-${input.value}`} {...input} />
      {label} {hint && <small>{hint}</small>}
    </label>
  );
}

export function ContactFields({ state }: { state: FormState }) {
  return (
    <Group title={translate("storefront.checkout.contact")}>
      <Field state={state} name="name" label={translate("fields.name")} autoComplete="name" required />
      <div className="pl-pair">
        <Field
          state={state}
          name="email"
          label={translate("fields.email")}
          type="email"
          autoComplete="email"
          required
        />
        <Field
          state={state}
          name="phone"
          label={translate("storefront.checkout.phone")}
          type="tel"
          autoComplete="tel"
        />
      </div>
    </Group>
  );
}

function AddressFields({ state }: { state: FormState }) {
  const { countries, country, needs, isPricedByState, state: chosen } = state.checkout.place;
  const byCountry = (name: keyof typeof needs) => ({
    ...{ state, name },
    label: translate(country && !needs[name] ? `storefront.checkout.optional.${name}` : `fields.${name}`),
    required: needs[name],
  });
  const stateField = { ...byCountry("state"), autoComplete: "address-level1" };
  const street = (
    <Field state={state} name="street" label={translate("fields.street")} autoComplete="street-address" required />
  );
  const city = (
    <Field state={state} name="city" label={translate("fields.city")} autoComplete="address-level2" required />
  );
  const postalCode = <Field {...byCountry("postalCode")} autoComplete="postal-code" />;
  const region = (
    <Live id="state-field">
      {isPricedByState ? (
        <PlaceField {...stateField} value={chosen?.code} places={statesOf(country)} />
      ) : (
        <Field {...stateField} />
      )}
    </Live>
  );
  return (
    <div className="pl-stack pl-address">
      <PlaceField
        state={state}
        name="country"
        label={translate("fields.country")}
        autoComplete="country"
        value={country}
        places={countries.map((code) => ({ code, name: placeName(code) }))}
      />
      {/^(ja|zh)/.test(currentLocale()) ? (
        <>
          <div className="pl-pair">
            {postalCode}
            {region}
            {city}
          </div>
          {street}
        </>
      ) : (
        <>
          {street}
          <div className="pl-pair">
            {city}
            {region}
            {postalCode}
          </div>
        </>
      )}
    </div>
  );
}

export function DeliveryFields({ state }: { state: FormState }) {
  const { deliveries, delivery, store } = state.checkout;
  return (
    <Group title={translate("storefront.checkout.delivery")}>
      {deliveries.map((kind) => (
        <Choice
          key={kind}
          name="delivery"
          value={kind}
          defaultChecked={kind === delivery}
          label={translate(`storefront.deliveries.${kind}`)}
          hint={kind === "pickup" ? store.pickup.instructions : undefined}
        />
      ))}
      {deliveries.includes("shipping") && <AddressFields state={state} />}
      <FieldProblem name="delivery" errors={state.errors} />
      <Field state={state} name="note" label={translate("storefront.checkout.note")}>
        <textarea rows={2} maxLength={MAX_NOTE_LENGTH} {...controlOf("note", state)} />
      </Field>
    </Group>
  );
}

export function PaymentFields({ state: { checkout, form, errors } }: { state: FormState }) {
  const { ways } = checkout;
  const chosen = ways.find(({ method }) => method === form.method) ?? ways[0];
  return (
    <Group title={translate("storefront.checkout.payment")}>
      <Live id="methods">
        {ways.map(({ method, online }) => (
          <Choice
            key={method}
            name="method"
            value={method}
            data-kind={online?.channel.kind}
            defaultChecked={method === chosen?.method}
            label={translate(`store.methods.${method}`)}
          />
        ))}
      </Live>
      <div id="card" className="pl-paper" hidden />
      <FieldProblem name="method" errors={errors} />
    </Group>
  );
}
