import * as v from "valibot";
import { submitForm } from "./forms.server";

interface RowOperations<Body> {
  createRow: (body: Body) => Promise<unknown>;
  updateRow: (id: number, body: Body & { version: number }) => Promise<unknown>;
  deleteRow: (id: number) => Promise<unknown>;
}

/** The action of a list whose rows are edited in sheets. A form with `id` updates that row. */
export async function submitInlineRow<Schema extends v.GenericSchema<unknown, object>>(
  request: Request,
  schema: Schema,
  { createRow, updateRow, deleteRow }: RowOperations<v.InferOutput<Schema>>,
) {
  const formData = await request.formData();
  const id = Number(formData.get("id"));
  if (request.method === "DELETE") {
    return submitForm(formData, v.object({}), async () => {
      await deleteRow(id);
    });
  }
  const version = Number(formData.get("version"));
  return submitForm(formData, schema, async (body) => {
    await (id ? updateRow(id, { ...body, version }) : createRow(body));
  });
}
