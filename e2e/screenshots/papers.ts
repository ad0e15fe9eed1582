import type { Browser } from '@playwright/test';
import type { Picture } from '@/infrastructure/imaging/types';

const SHEET = { width: 1050, height: 1485 };
const STYLE = `
  body { margin: 0; padding: 90px 100px; font: 22px/1.45 'Liberation Serif', serif; color: #1c1c20; }
  header { display: flex; justify-content: space-between; align-items: end; padding-bottom: 18px; }
  header, h1, h2, table { font-family: 'Liberation Sans', sans-serif; }
  header { color: var(--brand); border-bottom: 4px solid; }
  header b { font-size: 40px; }
  h1 { font-size: 44px; margin: 40px 0 20px; }
  h2 { font-size: 23px; margin: 24px 0 0; }
  p { margin: 6px 0; text-align: justify; }
  table { width: 100%; border-collapse: collapse; }
  td { border: 1px solid #777; padding: 9px 14px; }
  td:first-child { width: 34%; background: #e6e9ee; font-weight: bold; }
  footer { display: flex; justify-content: space-between; align-items: center; margin-top: 30px; }`;

const SIGNED = `
  <footer>
    <svg width="380" height="150" fill="none">
      <path d="M20 90C70-20 90 10 55 100c30-70 50-60 45-15s30-50 40-15 25-35 35-5 30-25 45-5 60-20 110-25"
        stroke="#1f3a93" stroke-width="3.5" />
      <path d="M0 110h380" stroke="#333" /><text y="138" fill="#333" font-size="19">Signature</text>
    </svg>
    <svg width="190" height="190" fill="none" stroke="#b3262e" style="rotate: -14deg">
      <circle cx="95" cy="95" r="88" stroke-width="5" /><circle cx="95" cy="95" r="74" stroke-width="2" />
      <text x="95" y="106" text-anchor="middle" fill="#b3262e" font-size="30" font-family="sans-serif">SIGNED</text>
    </svg>
  </footer>`;

interface Paper {
  issuer: string;
  brand: string;
  title: string;
  facts: Record<string, string>;
  clauses: Record<string, string>;
}

export const LEASE: Paper = {
  issuer: 'Specimen Lettings',
  brand: '#1f4e79',
  title: 'Tenancy agreement',
  facts: {
    Property: 'Flat 2, 14 Example Road',
    Term: '12 months from 1 February',
    Rent: '1,240.00 a month',
    Deposit: '2,480.00',
  },
  clauses: {
    '1. The property':
      'The landlord lets the flat on the second floor to the tenant, with its kitchen, its cellar room and the use of the shared garden behind it.',
    '2. Rent and deposit':
      'The rent is paid on or before the third working day of each month. The deposit is held apart, and is returned within 14 days after the keys come back.',
    '3. Repairs':
      'The tenant keeps the rooms aired and heated, and reports any damage at once. The landlord mends the roof, the pipes, the wiring and the heating in good time.',
    '4. Notice': 'Either side may end this agreement in writing, with notice of three calendar months.',
  },
};

export const POLICY: Paper = {
  issuer: 'Specimen Insurance',
  brand: '#1d7a4d',
  title: 'Policy schedule',
  facts: { Cover: 'Buildings and contents', 'Sum insured': '350,000.00', Excess: '250.00' },
  clauses: { 'What is covered': 'Fire, storm, flood, theft and escape of water, at the address above.' },
};

export const REPORT: Paper = {
  issuer: 'Specimen School',
  brand: '#a3282f',
  title: 'End of year report',
  facts: { English: 'A', Mathematics: 'B', Science: 'A', History: 'B', Art: 'A', Music: 'B', Sport: 'A' },
  clauses: { Comments: 'A curious and steady pupil, who has worked well all year.' },
};

/** The paper as a flatbed would give it. */
export async function printed(browser: Browser, paper: Paper): Promise<Picture> {
  const rows = Object.entries(paper.facts).map(([name, value]) => `<tr><td>${name}<td>${value}`);
  const clauses = Object.entries(paper.clauses).map(([name, text]) => `<h2>${name}</h2><p>${text}</p>`);
  const page = await browser.newPage({ viewport: SHEET, deviceScaleFactor: 1 });
  await page.setContent(`
    <style>${STYLE}</style>
    <header style="--brand: ${paper.brand}"><b>${paper.issuer}</b>Ref. 2041/07</header>
    <h1>${paper.title}</h1><table>${rows.join('')}</table>${clauses.join('')}${SIGNED}`);
  const jpeg = await page.screenshot({ type: 'jpeg', quality: 95 });
  await page.close();
  return { ...SHEET, jpeg };
}
