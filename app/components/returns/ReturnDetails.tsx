import type { ReturnResponse } from "~/api/generated";
import { Fact, FactList } from "~/components/FactList";
import { GoodsLineHeading } from "~/components/goods/GoodsLineHeading";
import { PhotoStrip } from "~/components/PhotoStrip";
import { Price } from "~/components/Price";
import { Timeline } from "~/components/Timeline";
import { formatDateTime } from "~/lib/dates";
import { carrierLabels } from "~/lib/goods-labels";
import { getReturnLabel, returnReasonLabels } from "./labels";

/** The application and its history, as both the buyer and staff see them. */
export function ReturnDetails({ goodsReturn }: { goodsReturn: ReturnResponse }) {
  const { description, decision_note, return_address, photos } = goodsReturn;
  return (
    <>
      <GoodsLineHeading line={goodsReturn.line} />
      <FactList>
        <Fact name="退款金额">
          <Price amountFen={goodsReturn.amount_fen} size="small" freeLabel="¥0" />
        </Fact>
        <Fact name="退货原因">{returnReasonLabels[goodsReturn.reason]}</Fact>
        {description && <Fact name="问题说明">{description}</Fact>}
        {decision_note && <Fact name="处理意见">{decision_note}</Fact>}
        {return_address && <Fact name="寄回地址">{return_address}</Fact>}
      </FactList>
      <PhotoStrip label="凭证照片" photos={photos} />
      <Timeline steps={listSteps(goodsReturn)} />
    </>
  );
}

function listSteps(goodsReturn: ReturnResponse) {
  const { carrier, tracking_number, closed_at, due_at } = goodsReturn;
  const doneSteps = [
    { title: "提交申请", time: goodsReturn.created_at },
    { title: "同意退货", time: goodsReturn.approved_at },
    {
      title: "商品已寄回",
      time: goodsReturn.sent_back_at,
      note: carrier && `${carrierLabels[carrier]} ${tracking_number}`,
    },
    { title: "平台介入", time: goodsReturn.escalated_at },
  ]
    .flatMap(({ time, ...step }) => (time ? [{ ...step, time, state: "done" as const }] : []))
    .toSorted((left, right) => Date.parse(left.time) - Date.parse(right.time));
  const lastStep = {
    title: getReturnLabel(goodsReturn).text,
    state: closed_at ? ("done" as const) : ("current" as const),
    time: closed_at,
    note: due_at && `截止 ${formatDateTime(due_at)}`,
  };
  return [...doneSteps, lastStep];
}
