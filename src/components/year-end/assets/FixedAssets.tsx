"use client";

import { Armchair, Plus } from "lucide-react";
import { type ReactNode, useState } from "react";
import { Button } from "@/components/ui/Button";
import { Chip } from "@/components/ui/Chip";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import type { OutputOf } from "@/lib/contracts/call";
import { assetRegisterCall, type PurchaseView } from "@/lib/contracts/fixed-assets";
import { formatDay } from "@/lib/domain/day";
import type { YearEndProps } from "../YearEndSteps";
import { AssetAgreementPanel } from "./AssetAgreementPanel";
import { AssetDialog } from "./AssetDialog";
import { AssetTable } from "./AssetTable";
import { DepreciationDialog } from "./DepreciationDialog";
import { PurchasesPanel } from "./PurchasesPanel";

type Register = OutputOf<typeof assetRegisterCall>;

function RegisterPanels({ register, ...props }: YearEndProps & { register: Register }): ReactNode {
  const { assets, purchases, agreement, depreciated_through: through } = register;
  const [adding, setAdding] = useState<{ purchase?: PurchaseView } | null>(null);
  const [depreciating, setDepreciating] = useState(false);
  const actions = (
    <>
      {through && <Chip>Depreciated to {formatDay(through)}</Chip>}
      <Button size="sm" variant="outline" icon={Plus} onClick={() => setAdding({})}>
        Add Asset
      </Button>
      {assets.length > 0 && (
        <Button size="sm" variant="money" onClick={() => setDepreciating(true)}>
          Post Depreciation
        </Button>
      )}
    </>
  );
  return (
    <>
      {purchases.length > 0 && (
        <PurchasesPanel purchases={purchases} onAdd={(purchase) => setAdding({ purchase })} />
      )}
      <Panel title="Fixed-asset register" actions={actions}>
        {assets.length > 0 ? (
          <AssetTable {...props} assets={assets} />
        ) : (
          <EmptyState icon={Armchair} title="No fixed assets yet">
            Purchases coded to a fixed-asset account are offered here. Add by hand anything held when the
            books start.
          </EmptyState>
        )}
      </Panel>
      {agreement.length > 0 && <AssetAgreementPanel rows={agreement} />}
      {adding && <AssetDialog {...props} {...adding} onClose={() => setAdding(null)} />}
      {depreciating && <DepreciationDialog {...props} onClose={() => setDepreciating(false)} />}
    </>
  );
}

export function FixedAssets(props: YearEndProps): ReactNode {
  const query = useCall(assetRegisterCall, { company_pk: props.companyPk });
  return <Loaded query={query}>{(register) => <RegisterPanels {...props} register={register} />}</Loaded>;
}
