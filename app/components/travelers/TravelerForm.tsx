import { getFormProps } from "@conform-to/react";
import Typography from "@mui/material/Typography";
import { href, useFetcher } from "react-router";
import type { DocumentType, TravelerSummary } from "~/api/generated";
import { CheckboxField } from "~/components/forms/CheckboxField";
import { stackedFormStyle } from "~/components/forms/form-style";
import { FormErrors } from "~/components/forms/FormErrors";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SubmitButton } from "~/components/forms/SubmitButton";
import { listOptions } from "~/lib/options";
import { documentTypeLabels } from "~/lib/travelers";
import { useFetcherResult } from "~/lib/use-fetcher-result";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { clientAction } from "~/routes/me.travelers";
import { documentFormats, mayBeChild, travelerFormSchema } from "./traveler-input";

const documentOptions = listOptions(documentTypeLabels);

interface TravelerFormProps {
  traveler?: TravelerSummary;
  onSaved: (traveler: TravelerSummary) => void;
}

export function TravelerForm({ traveler, onSaved }: TravelerFormProps) {
  const fetcher = useFetcher<typeof clientAction>();
  const [form, fields] = useSchemaForm({
    schema: travelerFormSchema,
    lastResult: fetcher.data && "traveler" in fetcher.data ? null : fetcher.data,
    defaultValue: { document_type: "resident_id", ...traveler },
  });
  useFetcherResult(fetcher, (result) => "traveler" in result && onSaved(result.traveler));

  const documentType = fields.document_type.value as DocumentType;
  const { hint, encodesBirthDate } = documentFormats[documentType];
  const documentNumber = fields.document_number.value;
  const birthDate = encodesBirthDate ? traveler?.birth_date : fields.birth_date.value;
  const keepsNumber = traveler?.document_type === documentType;

  return (
    <fetcher.Form
      method="post"
      action={href("/me/travelers")}
      style={stackedFormStyle}
      {...getFormProps(form)}
    >
      {traveler && <input type="hidden" name={fields.id.name} value={traveler.id} />}
      <InputField field={fields.name} label="姓名" helperText="与证件上一致" autoComplete="off" />
      <SelectField field={fields.document_type} label="证件类型" options={documentOptions} />
      <InputField
        field={fields.document_number}
        label="证件号码"
        autoComplete="off"
        helperText={keepsNumber ? `当前为 ${traveler.masked_document_number}，不修改请留空` : hint}
      />
      <div hidden={encodesBirthDate}>
        <InputField field={fields.birth_date} label="出生日期" type="date" />
      </div>
      <InputField
        field={fields.height_centimeters}
        label="身高（厘米，选填）"
        helperText="部分景区按身高给儿童优惠"
        slotProps={{ htmlInput: { inputMode: "numeric" } }}
      />
      <div hidden={!mayBeChild(encodesBirthDate ? documentNumber : undefined, birthDate)}>
        <CheckboxField
          field={fields.has_guardian_consent}
          label="我是这位儿童的监护人或已获得监护人同意，允许桂途使用其信息订票"
        />
      </div>
      <FormErrors errors={form.errors} />
      <SubmitButton loading={fetcher.state !== "idle"}>保存</SubmitButton>
      <Typography variant="caption" sx={{ color: "text.tertiary", textAlign: "center" }}>
        证件号码加密保存，只用于实名订票和入园核验
      </Typography>
    </fetcher.Form>
  );
}
