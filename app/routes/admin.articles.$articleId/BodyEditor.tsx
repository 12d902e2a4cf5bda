import type { FieldMetadata, SubmissionResult } from "@conform-to/react";
import Box from "@mui/material/Box";
import { useDeferredValue, useRef } from "react";
import { useFetcher } from "react-router";
import type { ArticleVideo, UploadedImage } from "~/api/generated";
import { FileButton } from "~/components/console/FileButton";
import { Markdown } from "~/components/content/Markdown";
import { FormErrors } from "~/components/forms/FormErrors";
import { InputField } from "~/components/forms/InputField";
import { UploadField } from "~/components/forms/UploadField";
import { CardGrid } from "~/components/lists/CardGrid";
import { SectionCard } from "~/components/SectionCard";
import { getSubmissionError } from "~/lib/submission-results";
import { useFetcherResult } from "~/lib/use-fetcher-result";
import { radii } from "~/theme/tokens";

interface BodyEditorProps {
  bodyField: FieldMetadata<string>;
  photosField: FieldMetadata<unknown>;
  photos?: UploadedImage[];
}

/** Markdown beside its preview. An upload is inserted at the cursor. */
export function BodyEditor({ bodyField, photosField, photos }: BodyEditorProps) {
  const textRef = useRef<HTMLTextAreaElement>(null);
  const previewText = useDeferredValue(bodyField.value);

  function insertMedia(label: string, url: string) {
    const input = textRef.current;
    input?.setRangeText(
      `\n\n![${label}](${url})\n\n`,
      input.selectionEnd,
      input.selectionEnd,
      "end",
    );
    input?.dispatchEvent(new Event("input", { bubbles: true }));
  }

  return (
    <SectionCard title="正文" hint="Markdown：## 小标题，- 列表，**加粗**，[文字](链接)">
      <CardGrid columns={{ xs: 1, md: 2 }}>
        <InputField field={bodyField} label="正文内容" inputRef={textRef} multiline minRows={12} />
        <Box component="section" aria-label="预览" sx={previewStyle}>
          <Markdown>{previewText ?? "预览会显示在这里"}</Markdown>
        </Box>
      </CardGrid>
      <UploadField
        field={photosField}
        label="插图"
        visibility="public"
        maxCount={20}
        defaultImages={photos}
        onUploaded={(image) => insertMedia("插图", image.large_url)}
      />
      <VideoButton onUploaded={(url) => insertMedia("视频", url)} />
    </SectionCard>
  );
}

function VideoButton({ onUploaded }: { onUploaded: (url: string) => void }) {
  const fetcher = useFetcher<ArticleVideo | SubmissionResult>();
  const error = getSubmissionError(fetcher.data);
  useFetcherResult(fetcher, (result) => "url" in result && onUploaded(result.url));

  function uploadVideo(file: File) {
    const formData = new FormData();
    formData.set("file", file);
    void fetcher.submit(formData, { method: "put", encType: "multipart/form-data" });
  }

  return (
    <>
      <FileButton
        inputLabel="视频文件"
        accept=".mp4"
        isPending={fetcher.state !== "idle"}
        onSelect={uploadVideo}
      >
        插入视频（MP4，20 MB 以内）
      </FileButton>
      <FormErrors errors={error ? [error] : undefined} />
    </>
  );
}

const previewStyle = { p: 2, borderRadius: radii.field, bgcolor: "background.default" } as const;
