import AddRounded from "@mui/icons-material/AddRounded";
import Alert from "@mui/material/Alert";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import { useState } from "react";
import { href } from "react-router";
import type { AddressResponse, OrderQuoteLine } from "~/api/generated";
import { AddressDialog } from "~/components/addresses/AddressDialog";
import { AddressText } from "~/components/addresses/AddressText";
import { Fact, FactList } from "~/components/FactList";
import { GoodsPicker } from "~/components/goods/GoodsPicker";
import { GoodsTerms } from "~/components/goods/GoodsTerms";
import { OptionTile } from "~/components/OptionTile";
import { ProductHeading } from "~/components/orders/ProductHeading";
import { SectionCard } from "~/components/SectionCard";
import { describePresale, describeReturnRight, describeShippingFee } from "~/lib/goods-labels";
import { formatMoney } from "~/lib/money";
import { useChoiceParams } from "~/lib/use-choice-params";
import { CheckoutForm } from "../CheckoutForm";
import type { Checkout } from "../types";
import { findSelectedAddress, type GoodsChoices } from "./choices";

export function GoodsCheckout({
  checkout,
  choices,
}: {
  checkout: Checkout;
  choices: GoodsChoices;
}) {
  const { product, quote } = checkout;
  const { details } = product;
  if (details.kind !== "goods") return null;
  return (
    <CheckoutForm
      checkout={checkout}
      backTo={href("/goods/:productId", { productId: String(product.id) })}
      terms={
        <SectionCard title="服务说明">
          <GoodsTerms details={details} terms={product} />
        </SectionCard>
      }
    >
      <AddressPicker addresses={choices.addresses} />
      <SectionCard>
        <ProductHeading
          cover={product.cover}
          title={product.name}
          details={[product.merchant_name, describePresale(details), describeShippingFee(details)]}
        />
        {details.return_exemption && (
          <Alert severity="warning">{describeReturnRight(details)}</Alert>
        )}
        {quote?.lines[0] && <Amounts line={quote.lines[0]} />}
      </SectionCard>
      <GoodsPicker product={product} stock={choices.stock} />
    </CheckoutForm>
  );
}

function Amounts({ line: { booking, price_fen, is_flash_sale } }: { line: OrderQuoteLine }) {
  const feeFen = booking?.kind === "goods" ? booking.shipping_fee_fen : 0;
  return (
    <FactList>
      <Fact name={is_flash_sale ? "商品金额（抢购价）" : "商品金额"}>
        {formatMoney(price_fen - feeFen)}
      </Fact>
      <Fact name="运费">{feeFen === 0 ? "免运费" : formatMoney(feeFen)}</Fact>
    </FactList>
  );
}

function AddressPicker({ addresses }: { addresses: AddressResponse[] }) {
  const { searchParams, setChoices } = useChoiceParams();
  const selectedAddress = findSelectedAddress(addresses, searchParams);
  const [isDialogOpen, setDialogOpen] = useState(false);
  const selectAddress = ({ id }: AddressResponse) => setChoices({ address: String(id) });
  return (
    <SectionCard title="收货地址">
      <Box role="radiogroup" aria-label="收货地址" sx={{ display: "grid", gap: 1 }}>
        {addresses.map((address) => (
          <OptionTile
            key={address.id}
            name="address"
            checked={address === selectedAddress}
            onChange={() => selectAddress(address)}
          >
            <Box sx={{ width: "100%", p: 0.5, textAlign: "left" }}>
              <AddressText address={address} />
            </Box>
          </OptionTile>
        ))}
      </Box>
      <Button variant="tonal" startIcon={<AddRounded />} onClick={() => setDialogOpen(true)}>
        新增收货地址
      </Button>
      <AddressDialog
        open={isDialogOpen}
        onClose={() => setDialogOpen(false)}
        onSaved={selectAddress}
      />
    </SectionCard>
  );
}
