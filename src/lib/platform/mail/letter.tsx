import { DEFAULT_LOCALE } from "@/config/formats";
import type { RichText } from "@/website/document/rich-text";
import { addressesUnder } from "@/website/render/addresses";
import { renderBlocks } from "@/website/render/rich-text";
import { LinkedText } from "../linked-text";
import { currentLocale, inLanguage, translate } from "../translate";
import { textOfBlocks } from "./plain-text";

/** What a mail says. Every value is plain text. */
export interface Letter {
  to: string;
  language?: string;
  /** A site that the mail is from, in place of us. */
  sender?: string;
  replyTo?: string;
  unsubscribeUrl?: string;
  subject: string;
  paragraphs: string[];
  /** The web addresses in the paragraphs that become links. Any other may be a stranger's, and stays text. */
  links?: string[];
  /** Its links must be whole addresses. */
  body?: RichText;
  /** A small table, such as a receipt's lines. Its last row is the total. */
  rows?: [label: string, value: string][];
  action?: { label: string; url: string };
}

const cell = { padding: "8px 0", borderTop: "1px solid #E5E7EB" };
const button = {
  display: "inline-block",
  padding: "12px 20px",
  borderRadius: 12,
  background: "#2563EB",
  color: "#FFFFFF",
  fontWeight: 700,
  textDecoration: "none",
};

function LetterView({ sender, subject, paragraphs, links = [], body, rows, action, unsubscribeUrl }: Letter) {
  return (
    <html lang={currentLocale()}>
      <meta name="viewport" content="width=device-width, initial-scale=1" />
      <body
        style={{
          margin: 0,
          padding: "24px 12px",
          background: "#F3F4F6",
          color: "#111827",
          overflowWrap: "anywhere",
          font: "16px/1.5 Roboto, Arial, sans-serif",
        }}
      >
        <div style={{ maxWidth: 520, margin: "0 auto", padding: "32px 24px", borderRadius: 16, background: "#FFFFFF" }}>
          <p style={{ margin: 0, color: "#1D4ED8", fontSize: 20, fontWeight: 900 }}>
            {sender ?? translate("common.brand")}
          </p>
          <h1 style={{ fontSize: 22, lineHeight: 1.3 }}>{subject}</h1>
          {paragraphs.map((text, index) => (
            <p key={index} style={{ whiteSpace: "pre-line" }}>
              <LinkedText text={text} links={links} />
            </p>
          ))}
          {body && renderBlocks(body.content, (link) => ("url" in link ? link.url : ""), addressesUnder(""))}
          {rows && (
            <table style={{ width: "100%", margin: "16px 0 24px", borderCollapse: "collapse" }}>
              <tbody>
                {rows.map(([label, value], index) => (
                  <tr key={label} style={{ fontWeight: index === rows.length - 1 ? 700 : 400 }}>
                    <td style={cell}>{label}</td>
                    <td style={{ ...cell, textAlign: "right" }}>{value}</td>
                  </tr>
                ))}
              </tbody>
            </table>
          )}
          {action && (
            <a href={action.url} style={button}>
              {action.label}
            </a>
          )}
        </div>
        {unsubscribeUrl && (
          <p style={{ color: "#4B5563", fontSize: 13, textAlign: "center" }}>
            {sender && translate("mail.newsletter.why", { site: sender })}{" "}
            <a href={unsubscribeUrl} style={{ color: "inherit" }}>
              {translate("mail.newsletter.leave")}
            </a>
          </p>
        )}
      </body>
    </html>
  );
}

async function renderParts(letter: Letter) {
  // Next.js refuses this module as a static import.
  const { renderToStaticMarkup } = await import("react-dom/server");
  const { to, subject, paragraphs, body, rows = [], action, unsubscribeUrl } = letter;
  const table = rows.map((row) => row.join(": ")).join("\n");
  return {
    to,
    subject,
    text: [
      ...paragraphs,
      body && textOfBlocks(body.content),
      table,
      action && `${action.label}: ${action.url}`,
      unsubscribeUrl && `${translate("mail.newsletter.leave")}: ${unsubscribeUrl}`,
    ]
      .filter(Boolean)
      .join("\n\n"),
    html: `<!doctype html>${renderToStaticMarkup(<LetterView {...letter} />)}`,
  };
}

export const renderLetter = (letter: Letter) =>
  inLanguage(letter.language ?? DEFAULT_LOCALE, () => renderParts(letter));
