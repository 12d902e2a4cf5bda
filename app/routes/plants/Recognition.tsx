import { getFormProps } from "@conform-to/react";
import Alert from "@mui/material/Alert";
import Button from "@mui/material/Button";
import Link from "@mui/material/Link";
import { href, useFetcher } from "react-router";
import type { PlantRecognition } from "~/api/generated";
import { vPlantPhoto } from "~/api/generated/valibot.gen";
import { Fact, FactList } from "~/components/FactList";
import { stackedFormStyle } from "~/components/forms/form-style";
import { FormErrors } from "~/components/forms/FormErrors";
import { SubmitButton } from "~/components/forms/SubmitButton";
import { UploadField } from "~/components/forms/UploadField";
import { SectionCard } from "~/components/SectionCard";
import { errorMessages } from "~/lib/error-messages";
import { getLoginPath } from "~/lib/redirects";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { clientAction } from "./route";

export function Recognition({
  isAvailable,
  isSignedIn,
}: {
  isAvailable: boolean;
  isSignedIn: boolean;
}) {
  if (!isAvailable) return <Alert severity="info">{errorMessages.recognition_unavailable}。</Alert>;
  return (
    <SectionCard title="拍照识别" hint="对准一朵花或一片叶子">
      {isSignedIn ? (
        <RecognitionForm />
      ) : (
        <Button variant="tonal" href={getLoginPath(href("/plants"))}>
          登录后拍照识别
        </Button>
      )}
    </SectionCard>
  );
}

function RecognitionForm() {
  const fetcher = useFetcher<typeof clientAction>();
  const result = fetcher.data;
  const isRecognized = result && "candidates" in result;
  const [form, fields] = useSchemaForm({
    schema: vPlantPhoto,
    lastResult: isRecognized ? undefined : result,
  });
  return (
    <fetcher.Form
      method="post"
      {...getFormProps(form)}
      style={{ ...stackedFormStyle, maxWidth: 560 }}
    >
      <UploadField field={fields.upload_id} label="植物照片" visibility="private" />
      {isRecognized ? <Candidates recognition={result} /> : <FormErrors errors={form.errors} />}
      <SubmitButton loading={fetcher.state !== "idle"}>开始识别</SubmitButton>
    </fetcher.Form>
  );
}

function Candidates({ recognition: { candidates, is_sample } }: { recognition: PlantRecognition }) {
  if (candidates.length === 0)
    return <Alert severity="info">没有认出来，请换张照片，或在图鉴里查找。</Alert>;
  return (
    <>
      <Alert severity="warning">
        {is_sample ? "这是示例结果，与你的照片无关。" : "结果仅供参考，请勿据此采食。"}
      </Alert>
      <FactList>
        {candidates.map(({ name, latin_name, confidence_percent }) => (
          <Fact
            key={latin_name}
            name={
              <Link href={`${href("/plants")}?${new URLSearchParams({ keyword: latin_name })}`}>
                {name}
              </Link>
            }
          >
            相似度 {confidence_percent}%
          </Fact>
        ))}
      </FactList>
    </>
  );
}
