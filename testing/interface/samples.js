// Real media files, made by the browser so that none has to be committed.

/** A JPEG photo, a tall PNG screenshot, a WebM video and a PDF. */
async function makeSamples(browser) {
  const page = await browser.newPage({ viewport: { width: 1200, height: 900 } });
  await page.setContent(`
    <body style="margin:0"><svg viewBox="0 0 120 90" style="display:block">
      <linearGradient id="sky" x2="0" y2="1">
        <stop stop-color="#2b4a7a"/><stop offset=".7" stop-color="#f2a65e"/>
      </linearGradient>
      <path fill="url(#sky)" d="M0 0h120v90H0z"/><circle cx="78" cy="50" r="9" fill="#fff1c9"/>
      <path fill="#5b4a6b" d="M0 60l26-24 22 20 14-9 24 15 34-14v42H0z"/>
      <path fill="#2c2a44" d="M0 72l38-10 40 14 42-8v22H0z"/>
    </svg>`);
  const photo = await page.screenshot({ type: 'jpeg' });

  await page.setContent('<body style="margin:2cm"><h1>Receipt</h1><p>Two coffees: 7.40</p>');
  const pdf = await page.pdf();

  await page.setViewportSize({ width: 780, height: 900 });
  const lines = Array.from({ length: 150 }, (_, n) => `<p>${n + 1}. A line of a long conversation`);
  await page.setContent(`<body style="font:32px sans-serif">${lines.join('')}`);
  const screenshot = await page.screenshot({ fullPage: true });

  const video = await page.evaluate(async () => {
    const canvas = Object.assign(document.createElement('canvas'), { width: 320, height: 180 });
    const context = canvas.getContext('2d');
    const recorder = new MediaRecorder(canvas.captureStream(), { mimeType: 'video/webm' });
    const chunks = [];
    recorder.ondataavailable = ({ data }) => chunks.push(data);
    recorder.start(50);
    for (let frame = 0; chunks.length < 8; frame += 1) {
      context.fillStyle = `hsl(${200 + frame} 50% 45%)`;
      context.fillRect(0, 0, canvas.width, canvas.height);
      await new Promise(requestAnimationFrame);
    }
    await new Promise((resolve) => Object.assign(recorder, { onstop: resolve }).stop());
    return [...new Uint8Array(await new Blob(chunks).arrayBuffer())];
  });

  await page.close();
  return { photo, screenshot, pdf, video: Uint8Array.from(video) };
}

module.exports = { makeSamples };
