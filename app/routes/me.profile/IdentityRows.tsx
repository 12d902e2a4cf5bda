import Button from "@mui/material/Button";
import type { IdentityProviderName, IdentitySummary } from "~/api/generated";
import { ActionButton } from "~/components/ActionButton";
import { ConfirmedAction } from "~/components/ConfirmedAction";
import { providerLabels } from "~/lib/identity-providers";
import { SettingRow } from "./SettingRow";

interface IdentityRowsProps {
  providers: IdentityProviderName[];
  identities: IdentitySummary[];
}

/** A linked provider stays listed after the deployment disables it, so it can be unlinked. */
export function IdentityRows({ providers, identities }: IdentityRowsProps) {
  const names = new Set([...providers, ...identities.map(({ provider }) => provider)]);
  return [...names].map((provider) => {
    const identity = identities.find((item) => item.provider === provider);
    return (
      <SettingRow
        key={provider}
        title={providerLabels[provider]}
        description={identity ? `已绑定 ${identity.nickname}` : "未绑定"}
      >
        {identity ? <UnlinkButton provider={provider} /> : <LinkButton provider={provider} />}
      </SettingRow>
    );
  });
}

function LinkButton({ provider }: { provider: IdentityProviderName }) {
  return (
    <ActionButton variant="tonal" size="small" values={{ intent: "link-identity", provider }}>
      绑定{providerLabels[provider]}
    </ActionButton>
  );
}

function UnlinkButton({ provider }: { provider: IdentityProviderName }) {
  const label = providerLabels[provider];
  return (
    <ConfirmedAction
      title={`解绑${label}？`}
      confirmLabel="解绑"
      values={{ intent: "unlink-identity", provider }}
      renderTrigger={(openDialog) => (
        <Button variant="tonal" color="neutral" size="small" onClick={openDialog}>
          解绑{label}
        </Button>
      )}
    >
      解绑后不能再用{label}登录这个账号。
    </ConfirmedAction>
  );
}
