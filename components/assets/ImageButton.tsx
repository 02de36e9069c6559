import { Stack } from "@mui/material";
import type { ReactNode } from "react";
import { Crest } from "#components/common/Crest";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog } from "#components/common/form/ConfirmDialog";
import { FormDialog } from "#components/common/form/FormDialog";
import { useCloseDialog } from "#Modules/client/dialogs";

interface Props {
  noun: "club" | "player";
  row: { id: number; name: string; image: string | null };
}

function ImageDialog({ noun, row: { id, name, image } }: Props): ReactNode {
  const close = useCloseDialog();
  const removal = (
    <ConfirmDialog
      title="Remove image"
      call={`PUT /v1/admin/${noun}/:id`}
      fixed={{ id, image: null }}
      submitLabel="Remove"
      destructive
      onDone={close}
    >
      {name} will have no image.
    </ConfirmDialog>
  );
  return (
    <FormDialog
      title={`Image of ${name}`}
      call={`PUT /v1/admin/${noun}/:id/image`}
      fixed={{ id }}
      submitLabel="Upload"
      fields={[
        {
          name: "file",
          label: "Image file",
          kind: "file",
          accept: "image/jpeg,image/png,image/webp,image/gif",
          help: "JPEG, PNG, WebP or GIF. It is turned upright and made small.",
        },
      ]}
    >
      {image && (
        <Stack direction="row" sx={{ gap: 2, alignItems: "center" }}>
          <Crest name={name} code="" image={image} size={96} />
          <DialogButton variant="outlined" color="error" dialog={removal}>
            Remove image
          </DialogButton>
        </Stack>
      )}
    </FormDialog>
  );
}

export function ImageButton(props: Props): ReactNode {
  return <DialogButton dialog={<ImageDialog {...props} />}>Image</DialogButton>;
}
