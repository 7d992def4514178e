import { useLocation } from "react-router";
import { excerpt } from "~/common/text";
import { PREVIEW_SIZE, previewPath } from "~/contracts/sharing/limits";
import { scriptJson } from "~/web/core/script-json";
import { useSite } from "~/web/core/site";

const DEFAULT_DESCRIPTION = "Descubra livros, organize sua biblioteca e troque reviews com leitores de todo o Brasil.";

interface Props {
  /** The home leaves it out. */
  title?: string;
  description?: string | null;
  /** The canonical address, when it is not the current path. */
  path?: string;
  /** A local path. */
  image?: string | null;
  /** The page's address by id, for a page that has a drawn preview. */
  preview?: string;
  type?: "book" | "profile" | "article";
  noIndex?: boolean;
  structuredData?: object;
}

/** Every page renders exactly one, in every state. */
export function PageHead({ title, description, path, image, preview, type, noIndex, structuredData }: Props) {
  const { name, publicUrl } = useSite();
  const { pathname } = useLocation();
  const fullTitle = title ? `${title} | ${name}` : `${name}: descubra, acompanhe e avalie livros`;
  const summary = excerpt(description || DEFAULT_DESCRIPTION, 160);
  const url = publicUrl + (path ?? pathname);
  return (
    <>
      <title>{fullTitle}</title>
      <meta name="description" content={summary} />
      {noIndex ? <meta name="robots" content="noindex" /> : <link rel="canonical" href={url} />}
      <meta property="og:site_name" content={name} />
      <meta property="og:locale" content="pt_BR" />
      <meta property="og:type" content={type ?? "website"} />
      <meta property="og:title" content={title ?? fullTitle} />
      <meta property="og:description" content={summary} />
      <meta property="og:url" content={url} />
      <meta property="og:image" content={publicUrl + (preview ? previewPath(preview) : (image ?? "/icon-512.png"))} />
      {preview && (
        <>
          <meta property="og:image:type" content="image/jpeg" />
          <meta property="og:image:width" content={String(PREVIEW_SIZE.width)} />
          <meta property="og:image:height" content={String(PREVIEW_SIZE.height)} />
          <meta property="og:image:alt" content={title} />
        </>
      )}
      <meta name="twitter:card" content={preview ? "summary_large_image" : "summary"} />
      {structuredData && (
        <script type="application/ld+json" dangerouslySetInnerHTML={{ __html: scriptJson(structuredData) }} />
      )}
    </>
  );
}
