import { useFormMetadata, type SubmissionResult } from "@conform-to/react";
import Box from "@mui/material/Box";
import Typography from "@mui/material/Typography";
import { useEffect, useState } from "react";
import { useFetcher, useLocation } from "react-router";
import type { TopicPage } from "~/api/generated";
import { getPageColor } from "~/components/topics/topic-style";
import { TopicContent } from "~/components/topics/TopicContent";
import { getSubmissionError } from "~/lib/submission-results";
import { useFetcherResult } from "~/lib/use-fetcher-result";
import { radii, shadows } from "~/theme/tokens";

const PREVIEW_DELAY_MS = 400;

/** Renders the unsaved form as visitors would see it. It keeps the last valid state. */
export function LivePreview() {
  const { id: formId, value } = useFormMetadata();
  const serializedValue = JSON.stringify(value);
  const fetcher = useFetcher<TopicPage | SubmissionResult>();
  const { submit } = fetcher;
  const { pathname } = useLocation();
  const [topic, setTopic] = useState<TopicPage>();
  const error = getSubmissionError(fetcher.data);
  useFetcherResult(fetcher, (result) => "sections" in result && setTopic(result));

  useEffect(() => {
    if (!serializedValue) return;
    const timer = setTimeout(() => {
      const formData = new FormData(document.forms.namedItem(formId) ?? undefined);
      // A save may already have navigated to the list, which has no action.
      void submit(formData, { method: "put", action: pathname, defaultShouldRevalidate: false });
    }, PREVIEW_DELAY_MS);
    return () => clearTimeout(timer);
  }, [formId, pathname, serializedValue, submit]);

  return (
    <Box component="section" aria-label="实时预览" sx={{ position: { lg: "sticky" }, top: 16 }}>
      <Typography variant="body2" color="textSecondary" sx={{ mb: 1 }}>
        {error ? `预览暂未更新：${error}` : "实时预览"}
      </Typography>
      {topic && (
        <Box tabIndex={0} sx={[frameStyle, { bgcolor: getPageColor(topic.accent) }]}>
          {/* A link would leave the unsaved form. */}
          <Box inert sx={{ display: "grid", gridTemplateColumns: "minmax(0, 1fr)", gap: 1.5 }}>
            <TopicContent topic={topic} isNarrow />
          </Box>
        </Box>
      )}
    </Box>
  );
}

const frameStyle = {
  maxHeight: "80dvh",
  overflowY: "auto",
  px: 2,
  py: 1.5,
  borderRadius: radii.sheet,
  boxShadow: shadows.floating,
} as const;
