import {
  DocumentHeadTags,
  documentGetInitialProps,
  type DocumentHeadTagsProps,
} from "@mui/material-nextjs/v16-pagesRouter";
import {
  Head,
  Html,
  Main,
  NextScript,
  type DocumentContext,
  type DocumentInitialProps,
  type DocumentProps,
} from "next/document";
import type { ReactNode } from "react";
import { nonceOf } from "#Modules/platform/http/securityHeaders";

type OwnProps = DocumentHeadTagsProps & { nonce?: string };

export default function ConsoleDocument(
  props: DocumentProps & OwnProps,
): ReactNode {
  return (
    <Html lang="en">
      <Head nonce={props.nonce}>
        <link rel="icon" href="/favicon.svg" type="image/svg+xml" />
        <DocumentHeadTags {...props} />
      </Head>
      <body>
        <Main />
        <NextScript nonce={props.nonce} />
      </body>
    </Html>
  );
}

ConsoleDocument.getInitialProps = async (
  context: DocumentContext,
): Promise<DocumentInitialProps & OwnProps> => ({
  ...(await documentGetInitialProps(context)),
  nonce: nonceOf(context.res),
});
