// Times the built app in Chromium for `npm run bench`. Reads a session from stdin, prints JSON.
/* global document, location, localStorage, requestAnimationFrame, performance, process, console */
import { json } from 'node:stream/consumers';
import { gzipSync } from 'node:zlib';
import { chromium } from '@playwright/test';
import { groupBy, mapValues, sortBy } from 'lodash-es';
import which from 'which';

const WARM_PASS_COUNT = 3;

const { url, token, estateId } = await json(process.stdin);
const browser = await chromium.launch({
  executablePath: process.env.CHROMIUM_PATH ?? which.sync('chromium'),
  args: ['--disable-gpu'],
});
const page = await browser.newPage({ baseURL: url, viewport: { width: 1366, height: 768 } });

async function measureLoginScripts() {
  const responses = [];
  page.on('response', (response) => responses.push(response));
  await page.goto('/login', { waitUntil: 'networkidle' });
  const scripts = responses.filter((response) => response.url().endsWith('.js'));
  const bodies = await Promise.all(scripts.map((response) => response.body()));
  return bodies.reduce((total, body) => total + gzipSync(body).length, 0);
}

/** Runs in the page. Returns the time until the new page has its heading and all of its data. */
async function clickAndWait(link) {
  const findVisible = (selector) =>
    [...document.querySelectorAll(selector)].find((element) => element.checkVisibility());
  const previousHeading = findVisible('main h1');
  const startTime = performance.now();
  link.click();
  do {
    await new Promise(requestAnimationFrame);
    if (performance.now() - startTime > 60_000) throw new Error(`${location} did not load in 60 s`);
  } while (
    [undefined, previousHeading].includes(findVisible('main h1')) ||
    findVisible('[aria-busy=true], .MuiSkeleton-root')
  );
  return [location.pathname, (performance.now() - startTime) / 1000];
}

/** Opens each menu page in a new tab of the app, and returns pairs of path and seconds. */
async function measureMenuPages() {
  const samples = [];
  const [, ...sections] = await page.locator('nav[aria-label=主菜单] a').all();
  for (const section of sections) {
    samples.push(await section.evaluate(clickAndWait));
    const [, ...tabs] = await page.locator('header [role=tab]').all();
    for (const tab of tabs) {
      await page.waitForTimeout(300);
      samples.push(await tab.evaluate(clickAndWait));
    }
    await page.getByRole('button', { name: '关闭全部' }).click();
    await page.waitForURL('/home/home');
    await page.waitForTimeout(500);
  }
  return samples;
}

const loginScriptBytes = await measureLoginScripts();
await page.evaluate(
  (values) => {
    for (const [key, content] of Object.entries(values)) {
      localStorage.setItem(`xfy-pjwy-${key}`, JSON.stringify({ content }));
    }
  },
  { token_user: token, 'estate-id': estateId },
);
await page.goto('/');
await page.locator('main h1').waitFor();
await measureMenuPages();
const samples = [];
for (let index = 0; index < WARM_PASS_COUNT; index++) samples.push(...(await measureMenuPages()));
await browser.close();

const secondsByPath = mapValues(
  groupBy(samples, 0),
  (pairs) => sortBy(pairs, 1)[Math.floor(pairs.length / 2)][1],
);
console.log(JSON.stringify({ loginScriptBytes, secondsByPath }));
