import { Camera, Files } from "lucide-react";
import { type ChangeEvent, type ReactNode, useRef } from "react";
import { RECEIPT_FILES } from "@/components/documents/file-types";
import { Button } from "@/components/ui/Button";

export function CaptureButtons({ onFiles }: { onFiles: (files: File[]) => unknown }): ReactNode {
  const chooser = useRef<HTMLInputElement>(null);
  const camera = useRef<HTMLInputElement>(null);

  function take({ target }: ChangeEvent<HTMLInputElement>): void {
    onFiles([...(target.files ?? [])]);
    target.value = "";
  }

  return (
    <div className="grid grid-cols-2 gap-3">
      <input ref={chooser} hidden type="file" multiple accept={RECEIPT_FILES} onChange={take} />
      <input ref={camera} hidden type="file" accept="image/*" capture="environment" onChange={take} />
      <Button
        variant="outline"
        size="lg"
        icon={Files}
        className="px-2"
        onClick={() => chooser.current?.click()}
      >
        Choose Files
      </Button>
      <Button
        variant="money"
        size="lg"
        icon={Camera}
        className="px-2"
        onClick={() => camera.current?.click()}
      >
        Take a Photo
      </Button>
    </div>
  );
}
