import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import { href } from "react-router";
import type { GateSummary, PageGatePlace } from "~/api/generated";
import { useStaffRole } from "~/components/console/use-staff";
import { CameraScanner } from "~/components/scanner/CameraScanner";
import { SectionCard } from "~/components/SectionCard";
import { EmptyState } from "~/components/states/EmptyState";
import { isServerFailure } from "~/lib/server-failure";
import type { Route } from "./+types/route";
import { CredentialForm } from "./CredentialForm";
import { GateHeader } from "./GateHeader";
import { GroupForm } from "./GroupForm";
import { ResultBanner } from "./ResultBanner";
import { useGate } from "./use-gate";

export { action } from "./action.server";
export { loader } from "./loader.server";

export async function clientAction({ serverAction }: Route.ClientActionArgs) {
  try {
    return await serverAction();
  } catch (error) {
    if (!isServerFailure(error)) throw error;
    return { errorText: "网络异常，请检查网络" };
  }
}

export default function RedemptionPage({ loaderData: { places, summary } }: Route.ComponentProps) {
  const isGateClerk = useStaffRole() === "gate_clerk";
  if (!summary && !isGateClerk) {
    return (
      <EmptyState title="还没有可核销的场所" hint="为场所上架门票、房型或餐券后，就能在这里核销">
        <Button variant="contained" href={href("/admin/products")}>
          去上架商品
        </Button>
      </EmptyState>
    );
  }
  if (!summary) {
    return (
      <EmptyState title="还没有可核销的景区" hint="请联系管理员，把账号关联到有门票的商家">
        <Button variant="contained" href={href("/")}>
          返回首页
        </Button>
      </EmptyState>
    );
  }
  return <Gate key={summary.place.slug} places={places} summary={summary} />;
}

function Gate({ places, summary }: { places: PageGatePlace; summary: GateSummary }) {
  const { outcome, isPending, sendCommand, retryCommand } = useGate();
  const checkCredential = (credential: string) => sendCommand({ credential });
  return (
    <>
      <GateHeader places={places} summary={outcome?.summary ?? summary} />
      <Box sx={columnsStyle}>
        <SectionCard>
          <CameraScanner isPaused={isPending} onScan={checkCredential} />
          <CredentialForm isPending={isPending} onSubmit={checkCredential} />
        </SectionCard>
        <Box sx={{ display: "grid", gap: "inherit" }}>
          <ResultBanner
            isPending={isPending}
            response={outcome?.response}
            errorText={outcome?.errorText}
            onRetry={retryCommand}
          />
          {outcome?.response && !isPending && (
            <GroupForm key={outcome.requestId} response={outcome.response} onSubmit={sendCommand} />
          )}
        </Box>
      </Box>
    </>
  );
}

const columnsStyle = {
  display: "grid",
  gridTemplateColumns: { xs: "minmax(0, 1fr)", md: "minmax(0, 5fr) minmax(0, 6fr)" },
  alignItems: "start",
  gap: "inherit",
} as const;
