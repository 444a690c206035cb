import { type Theme, themeStyles } from "../themes/theme";
import { type FormProps, FormView } from "./form";
import { formStyles, ownerFormStyles } from "./form-styles";
import { renderHtml } from "./html";

export interface Notice {
  language: string;
  siteName?: string;
  logo?: string;
  /** Left out where there is no site, or none that may be shown. */
  theme?: Theme;
  heading: string;
  text: string;
  link?: { label: string; url: string };
  form?: FormProps;
}

const plainTheme: Theme = {
  palette: {
    page: "#F3F4F6",
    soft: "#FFFFFF",
    text: "#111827",
    accent: "#2563EB",
    button: "#2563EB",
    onButton: "#FFFFFF",
    strong: "#111827",
    onStrong: "#FFFFFF",
  },
  headingFont: "dm-sans",
  headingWeight: 700,
  bodyFont: "dm-sans",
  corners: "soft",
  buttons: "solid",
  wordmarkCase: "none",
};

const darkPalette = { ...plainTheme.palette, page: "#111827", text: "#F9FAFB", accent: "#93C5FD" };
const plainInTheDark = `@media(prefers-color-scheme:dark){html ${themeStyles({ ...plainTheme, palette: darkPalette })}}`;

/** A page that stands in for content: Under Construction, or not found. */
export function renderNotice({ language, siteName, logo, theme = plainTheme, heading, text, link, form }: Notice) {
  return renderHtml({
    title: siteName ? `${heading} · ${siteName}` : heading,
    theme,
    language,
    sectionTypes: [],
    styles: form && formStyles + ownerFormStyles,
    assetRoot: "/",
    icon: logo,
    head: (
      <>
        <meta name="robots" content="noindex" />
        {theme === plainTheme && <style dangerouslySetInnerHTML={{ __html: plainInTheDark }} />}
      </>
    ),
    body: (
      <main className="pl-band pl-notice" data-ground="page">
        {logo && <img src={logo} alt="" style={{ width: 56, height: 56, marginBottom: -14 }} />}
        {siteName && (
          <p className="pl-wordmark">
            <mark>{siteName}</mark>
          </p>
        )}
        <h1>{heading}</h1>
        <p className="pl-quiet">{text}</p>
        {form && <FormView {...form} />}
        {link && (
          <a className="pl-button" href={link.url}>
            {link.label}
          </a>
        )}
      </main>
    ),
  });
}
