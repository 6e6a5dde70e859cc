import { toMerged } from "es-toolkit";
import { type ReactNode, useState } from "react";
import { Banner } from "@/components/ui/Banner";
import { Button } from "@/components/ui/Button";
import { Loaded } from "@/components/ui/States";
import { usePreviewedUpload } from "@/hooks/use-previewed-upload";
import { type ImportChoices, importQuestion, importStatementCall } from "@/lib/contracts/imports";
import { counted } from "@/lib/domain/wording";
import { ImportDone } from "./ImportDone";
import { ImportPreview } from "./ImportPreview";
import { Question } from "./Question";
import { UploadActions } from "./UploadActions";

interface StatementUploadProps {
  companyPk: number;
  file: File;
  reviewHref?: string;
  onRestart: () => void;
  onClose: () => void;
}

export function StatementUpload({
  companyPk,
  file,
  reviewHref,
  onRestart,
  onClose,
}: StatementUploadProps): ReactNode {
  const [made, setMade] = useState<ImportChoices[]>([]);
  const choices = made.reduce<ImportChoices>((earlier, later) => toMerged(earlier, later), {});
  const choose = (choice: ImportChoices) => setMade([...made, choice]);
  const input = { company_pk: companyPk, file, ...choices };
  const { preview, commit, progress } = usePreviewedUpload(importStatementCall, input);
  if (commit.data)
    return (
      <ImportDone result={commit.data} reviewHref={reviewHref} onRestart={onRestart} onClose={onClose} />
    );

  const { data: shown, error } = preview;
  const question = importQuestion.safeParse(error?.body?.question).data;
  const isRefused = error?.status === 422 || error?.status === 413;
  return (
    <>
      {question && <Question question={question} onAnswer={choose} />}
      {isRefused && !question && <Banner tone="bad">{error.message}</Banner>}
      {!isRefused && (
        <Loaded query={preview} loading="Reading the file...">
          {(result) => (
            <fieldset disabled={commit.isPending} className="min-w-0 space-y-4">
              <ImportPreview companyPk={companyPk} result={result} choices={choices} onChoose={choose} />
            </fieldset>
          )}
        </Loaded>
      )}
      <UploadActions progress={progress} failure={commit.error}>
        {isRefused && made.length > 0 && (
          <Button variant="outline" onClick={() => setMade(made.slice(0, -1))}>
            Back
          </Button>
        )}
        <Button variant="ghost" disabled={commit.isPending} onClick={onRestart}>
          Choose Another File
        </Button>
        {!error && shown && shown.imported > 0 && (
          <Button
            variant="money"
            busy={progress !== null}
            onClick={() => commit.mutate({ ...input, preview_token: shown.preview_token })}
          >
            Import {counted(shown.imported, "Transaction")}
          </Button>
        )}
      </UploadActions>
    </>
  );
}
