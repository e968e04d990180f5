import { createHash } from "node:crypto"

export const DELETION_PATH = "/delete-account"

export type DeletionPage =
  | { step: "password" | "code"; email?: string; problem?: string }
  | { step: "deleted" }

const STYLE = `
:root { color-scheme: light dark; --ground: #F5F7F8; --field: #FFFFFF; --text: #10181B; --muted: #526066; --edge: #7F8D93; --accent: #0A6A58; --danger: #B3261E }
@media (prefers-color-scheme: dark) { :root { --ground: #0B1012; --field: #171E21; --text: #EBF0F1; --muted: #9EACB2; --edge: #697980; --accent: #5ED3B5; --danger: #FF8F85 } }
body { max-width: 30rem; margin: 0 auto; padding: 2rem 1rem; font: 1rem/1.5 system-ui, sans-serif; background: var(--ground); color: var(--text); overflow-wrap: anywhere }
h1 { margin: 0; font-size: 1.75rem; line-height: 1.25 }
header, li { color: var(--muted) }
ul { padding-left: 1.25rem }
label { display: block; margin-top: 1rem; font-weight: 600 }
input, button { box-sizing: border-box; width: 100%; min-height: 3rem; padding: 0 .75rem; border-radius: 10px; font: inherit }
input { margin-top: .25rem; border: 1px solid var(--edge); background: var(--field); color: inherit; font-weight: 400 }
button { margin-top: 1.5rem; border: 0; background: var(--danger); color: var(--ground); font-weight: 600; cursor: pointer }
button + button { margin-top: .5rem; background: none; color: var(--accent) }
button:active { opacity: .7 }
[role=alert] { color: var(--danger); font-weight: 600 }`

/** The page runs no script, and cannot be framed. */
export const DELETION_POLICY = [
  "default-src 'none'",
  `style-src 'sha256-${createHash("sha256").update(STYLE).digest("base64")}'`,
  "form-action 'self'",
  "frame-ancestors 'none'",
].join("; ")

const WHAT_STAYS = `<ul>
<li>The collection on your phone stays.</li>
<li>A subscription does not end here. Cancel it in Google Play or the App Store.</li>
</ul>`

function escaped(text: string): string {
  return text.replace(/[&<>"']/g, (sign) => `&#${sign.charCodeAt(0)};`)
}

function contentOf(page: DeletionPage): string {
  if (page.step === "deleted") {
    return `<h1>Account deleted</h1>
<p>Your account and its cloud backups are gone.</p>${WHAT_STAYS}`
  }
  const email = escaped(page.email ?? "")
  const [proof, resend] =
    page.step === "password"
      ? [
          `<label>Password <input name="password" type="password" autocomplete="current-password" required></label>`,
          "Forgot it? Email me a code",
        ]
      : [
          `<p>If this email has an account, a password reset code is on its way to it. Enter that code here.</p>
<label>Code <input name="code" inputmode="numeric" autocomplete="one-time-code" required></label>`,
          "Send another code",
        ]
  return `<h1>Delete your account</h1>
<p>This deletes your email address, your link to a purchase, and your cloud backups with their photos and receipts. It happens at once, and can't be undone.</p>${WHAT_STAYS}
<form method="post">
<label>Email <input name="email" type="email" autocomplete="email" value="${email}" required></label>
${proof}
${page.problem ? `<p role="alert">${escaped(page.problem)}</p>` : ""}
<button>Delete account</button>
<button name="send" value="code" formnovalidate>${resend}</button>
</form>`
}

export function deletionHtml(page: DeletionPage): string {
  return `<!doctype html>
<html lang="en-GB">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>Delete your Sneaker Collection account</title>
<style>${STYLE}</style>
<header>Sneaker Collection</header>
<main>${contentOf(page)}</main>
</html>`
}
