import type { SubmissionResult } from "@conform-to/react";
import * as v from "valibot";
import type { ProductKind, ProductRecord } from "~/api/generated";
import { vProductCreation } from "~/api/generated/valibot.gen";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { KindEditor } from "./kind-editors";

export type ProductForm = ReturnType<typeof useProductForm>[0];
export type ProductFields = ReturnType<typeof useProductForm>[1];
export type VariantField = ReturnType<ProductFields["variants"]["getFieldList"]>[number];

const newProduct = {
  status: "draft",
  max_quantity_per_order: 10,
  sale_cutoff_minutes: 0,
  entry_tolerance_minutes: 30,
  refund_terms: { late_fee_percent: 0 },
};

export function useProductForm(
  kind: ProductKind,
  editor: KindEditor,
  product: ProductRecord | null,
  lastResult?: SubmissionResult,
) {
  const { entries } = vProductCreation;
  const place_id = editor.hasPlace && !product ? v.number("请选择场所") : entries.place_id;
  return useSchemaForm({
    schema: v.object({ ...entries, place_id, details: editor.detailsSchema }),
    lastResult,
    defaultValue: product ?? {
      ...newProduct,
      ...editor.newProduct,
      details: { ...editor.newProduct.details, kind },
    },
  });
}
