import { useState } from "react";
import type { Refusal } from "#Modules/shared/api/refusal";
import { fetchFile } from "./api";
import { useToast } from "./toasts";
import { wordsOf } from "./wording";

/** Saves the file at an address once all of it has come. A plain link would save a refusal as a file. */
export function useDownload(): {
  download(address: string): Promise<void>;
  downloading: boolean;
} {
  const toast = useToast();
  const [downloading, setDownloading] = useState(false);

  async function download(address: string): Promise<void> {
    setDownloading(true);
    try {
      const file = await fetchFile(address);
      const link = document.createElement("a");
      link.href = URL.createObjectURL(file);
      link.download = file.name;
      link.click();
      URL.revokeObjectURL(link.href);
    } catch (error) {
      toast({
        severity: "error",
        message: `Nothing was downloaded. ${wordsOf((error as Refusal).body)}`,
      });
    }
    setDownloading(false);
  }

  return { download, downloading };
}
