import Button from "@mui/material/Button";
import { href } from "react-router";
import type { PassSummary } from "~/api/generated";
import { PassFace, describePass, getPassPath } from "~/components/passes/PassFace";

/** The user's active or unactivated pass, or else an invitation to buy one. */
export function PassEntry({ annualPass }: { annualPass?: PassSummary }) {
  const isActive = annualPass?.status === "active";
  if (annualPass && (isActive || annualPass.status === "inactive")) {
    return (
      <PassFace name={annualPass.name} detail={describePass(annualPass)}>
        <Button href={getPassPath(annualPass.id)} sx={buttonStyle}>
          {isActive ? "出示" : "激活"}
        </Button>
      </PassFace>
    );
  }
  return (
    <div data-promotion>
      <PassFace name="旅游年卡" detail="一张卡，玩一年">
        <Button href={href("/passes")} sx={buttonStyle}>
          去看看
        </Button>
      </PassFace>
    </div>
  );
}

const buttonStyle = {
  flex: "none",
  px: 2,
  color: "primary.dark",
  "&, &:hover": { bgcolor: "highlight" },
} as const;
