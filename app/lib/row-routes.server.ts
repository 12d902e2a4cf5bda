import { data } from "react-router";
import * as v from "valibot";
import { submitForm } from "./forms.server";
import { redirectWithToast } from "./redirects";

/** The row id in a path or a search parameter. Any other value is a 404. */
export function parseRowId(parameter: string) {
  if (!/^[1-9]\d{0,14}$/.test(parameter)) throw data(null, { status: 404 });
  return Number(parameter);
}

/** Answers a `DeleteButton`: deletes and returns to `listPath`, or reports the API's refusal. */
export function submitDeletion(listPath: string, deleteRow: () => Promise<unknown>) {
  return submitForm(new FormData(), v.object({}), async () => {
    await deleteRow();
    return redirectWithToast(listPath, "已删除");
  });
}

interface RowCalls<InputSchema extends v.GenericSchema, UpdateSchema extends v.GenericSchema> {
  listPath: string;
  inputSchema: InputSchema;
  updateSchema: UpdateSchema;
  createRow: (body: v.InferOutput<InputSchema>) => Promise<unknown>;
  updateRow: (id: number, body: v.InferOutput<UpdateSchema>) => Promise<unknown>;
  deleteRow?: (id: number) => Promise<unknown>;
}

/** A console editor's action: creates for the id "new", and otherwise updates or deletes. */
export async function submitRowForm<
  InputSchema extends v.GenericSchema,
  UpdateSchema extends v.GenericSchema,
>(
  request: Request,
  idParameter: string,
  {
    listPath,
    inputSchema,
    updateSchema,
    createRow,
    updateRow,
    deleteRow,
  }: RowCalls<InputSchema, UpdateSchema>,
) {
  if (idParameter === "new") {
    return submitForm(await request.formData(), inputSchema, async (body) => {
      await createRow(body);
      return redirectWithToast(listPath, "已创建");
    });
  }
  const id = parseRowId(idParameter);
  if (deleteRow && request.method === "DELETE")
    return submitDeletion(listPath, () => deleteRow(id));
  return submitForm(await request.formData(), updateSchema, async (body) => {
    await updateRow(id, body);
    return redirectWithToast(listPath, "已保存");
  });
}
