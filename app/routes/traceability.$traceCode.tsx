import Alert from "@mui/material/Alert";
import Button from "@mui/material/Button";
import Typography from "@mui/material/Typography";
import { href } from "react-router";
import { lookUpTraceCode, type TraceLookup } from "~/api/generated";
import { Fact, FactList } from "~/components/FactList";
import { Page } from "~/components/layout/Page";
import { ProductHeading } from "~/components/orders/ProductHeading";
import { PhotoStrip } from "~/components/PhotoStrip";
import { SectionCard } from "~/components/SectionCard";
import { EmptyState } from "~/components/states/EmptyState";
import { Timeline } from "~/components/Timeline";
import { getApiClient, getApiError } from "~/lib/api.server";
import { createCachedLoader } from "~/lib/cached-loader";
import { formatDateTime } from "~/lib/dates";
import { formatVoucherCode } from "~/lib/order-lines";
import type { Route } from "./+types/traceability.$traceCode";

export async function loader({ context, params }: Route.LoaderArgs) {
  try {
    return {
      lookup: await lookUpTraceCode({
        client: getApiClient(context),
        body: { code: params.traceCode },
      }),
    };
  } catch (error) {
    if (![404, 422].includes(getApiError(error)?.status ?? 0)) throw error;
    return { lookup: null };
  }
}

export const clientLoader = createCachedLoader<typeof loader>({
  name: "trace-lookup",
  isPublic: true,
});

export default function TraceResultPage({ loaderData: { lookup } }: Route.ComponentProps) {
  return (
    <Page title="溯源结果" backTo={href("/traceability")} width="medium">
      <meta name="robots" content="noindex" />
      {lookup ? (
        <TraceResult lookup={lookup} />
      ) : (
        <EmptyState
          title="没有这个溯源码"
          hint="请核对数字。如果没有输错，这枚标签不是本平台签发的"
          illustration="state-error"
        >
          <Button variant="contained" href={href("/traceability")}>
            重新查询
          </Button>
        </EmptyState>
      )}
    </Page>
  );
}

function TraceResult({ lookup }: { lookup: TraceLookup }) {
  const { batch, earlier_lookup_count } = lookup;
  return (
    <>
      {earlier_lookup_count === 0 ? (
        <Alert severity="success">溯源码有效，这是第一次查询。</Alert>
      ) : (
        <Alert severity="warning">
          溯源码有效，此前已被查询 {earlier_lookup_count} 次，首次在{" "}
          {formatDateTime(lookup.first_looked_up_at)}。如果不是你查的，请向商家核实。
        </Alert>
      )}
      <SectionCard>
        <ProductHeading
          cover={batch.cover}
          title={batch.product_name}
          details={[formatVoucherCode(lookup.code)]}
        />
        <FactList>
          <Fact name="生产者">{batch.producer}</Fact>
          <Fact name="产地">{batch.origin}</Fact>
          <Fact name="批次">{batch.batch_number}</Fact>
          <Fact name="生产日期">{batch.produced_on}</Fact>
          <Fact name="登记商家">{batch.merchant_name}</Fact>
        </FactList>
      </SectionCard>
      <SectionCard title="生产环节" hint="由商家登记">
        <Timeline
          steps={batch.steps.map(({ title, completed_on, detail }) => ({
            title,
            state: "done",
            note: [completed_on, detail].filter(Boolean).join(" · "),
          }))}
        />
      </SectionCard>
      <SectionCard title="检验报告">
        <Typography color="textSecondary">
          {batch.inspection_summary ||
            (batch.report_photos.length === 0 && "商家没有提供这一批次的检验报告。")}
        </Typography>
        <PhotoStrip label="检验报告" photos={batch.report_photos} />
      </SectionCard>
      <Button variant="tonal" size="large" href={href("/traceability")}>
        再查一件
      </Button>
    </>
  );
}
