import { checkoutMetadata, CheckoutScreen } from "@/components/billing/checkout-screen";
import { type PageProps, queryOf } from "@/components/shell/page";

export const generateMetadata = checkoutMetadata("smallerPlan");

export default async function SmallerPlanPage(props: PageProps) {
  return <CheckoutScreen mode="smallerPlan" query={await queryOf(props)} />;
}
