:root {
  --ink: #0b0d12;
  --muted: #566070;
  --line: #dfe2e8;
  --accent: #0b6844;
  --accent-tint: #e0f4e8;
}

body { margin: 0 0 32px; background: var(--line); color: var(--ink); font: 17px/1.6 system-ui, sans-serif; }
main { max-width: 390px; margin: auto; overflow: hidden; border-radius: 32px; background: white; }
article { position: relative; margin-top: -28px; padding: 20px; border-radius: 28px; background: white; }
h1 { margin: 4px 0 8px; font-size: 28px; line-height: 1.2; }
h2, h3 { margin: 24px 0 8px; font-size: 20px; line-height: 1.3; }
h3 { font-size: 17px; }
img { max-width: 100%; }
figure { margin: 16px 0; }
blockquote { margin: 16px 0; padding: 16px; border-radius: 20px; background: var(--accent-tint); }
blockquote p { margin: 0; }
blockquote p:first-child { color: var(--accent); font-size: 20px; font-weight: 700; }
table { width: 100%; border-collapse: collapse; font-size: 15px; }
th, td { padding: 8px 8px 8px 0; border-bottom: 1px solid var(--line); text-align: left; }

.notice { text-align: center; }
.cover { display: grid; width: 100%; height: 330px; background: var(--accent-tint); object-fit: cover; place-items: center; }
.topic { margin: 0; color: var(--accent); font-size: 12px; font-weight: 700; letter-spacing: 0.08em; text-transform: uppercase; }
.details, figcaption { margin: 0; color: var(--muted); font-size: 13px; }
.summary { color: var(--muted); }
