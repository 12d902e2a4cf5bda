import Button from "@mui/material/Button";
import { useState } from "react";
import { CountStepper } from "~/components/CountStepper";
import { Sheet } from "~/components/Sheet";
import {
  MAX_GUEST_COUNT,
  MAX_ROOM_COUNT,
  buildPartyParams,
  type HotelParty,
} from "~/lib/hotel-party";
import { useChoiceParams } from "~/lib/use-choice-params";
import { radii } from "~/theme/tokens";

/** Sets the `room_count` and `guest_count` parameters. */
export function PartyField({ party }: { party: HotelParty }) {
  const [draft, setDraft] = useState<HotelParty>();
  const { setChoices } = useChoiceParams();
  const { room_count, guest_count } = draft ?? party;

  function handleConfirm() {
    setDraft(undefined);
    setChoices(buildPartyParams({ room_count, guest_count }));
  }

  return (
    <>
      <Button
        aria-haspopup="dialog"
        onClick={() => setDraft(party)}
        sx={{
          px: 1.25,
          borderRadius: radii.field,
          color: "text.primary",
          bgcolor: "background.default",
        }}
      >
        {party.room_count} 间 {party.guest_count} 人
      </Button>
      <Sheet
        open={draft !== undefined}
        title="房间和人数"
        onClose={() => setDraft(undefined)}
        footer={
          <Button variant="contained" size="large" onClick={handleConfirm}>
            确定
          </Button>
        }
      >
        <CountStepper
          label="房间数"
          value={room_count}
          max={MAX_ROOM_COUNT}
          onChange={(count) =>
            setDraft({ room_count: count, guest_count: Math.max(count, guest_count) })
          }
        />
        <CountStepper
          label="住客数"
          value={guest_count}
          min={room_count}
          max={MAX_GUEST_COUNT}
          onChange={(count) => setDraft({ room_count, guest_count: count })}
        />
      </Sheet>
    </>
  );
}
