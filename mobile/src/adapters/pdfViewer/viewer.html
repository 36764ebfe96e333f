<!doctype html>
<html>
  <head>
    <meta charset="utf-8" />
    <meta
      http-equiv="Content-Security-Policy"
      content="default-src 'none'; script-src 'unsafe-inline' 'wasm-unsafe-eval' blob:; style-src 'unsafe-inline'; font-src data:"
    />
    <meta name="viewport" content="width=device-width, initial-scale=1, minimum-scale=1, maximum-scale=5" />
    <style>
      html {
        overflow-y: scroll;
        /* Suits both themes. A color-scheme that differs from the parent page's would make the iframe opaque. */
        scrollbar-color: gray transparent;
      }
      body {
        margin: 0;
      }
      main {
        box-sizing: border-box;
        width: calc(min(100%, 860px) * var(--zoom, 1));
        margin: 0 auto;
        padding: 12px 12px 64px;
      }
      canvas {
        display: block;
        width: 100%;
        margin-bottom: 12px;
        background: white;
        box-shadow: 0 1px 4px #0003;
      }
      @page {
        margin: 0;
      }
      @media print {
        main {
          width: 100%;
          padding: 0;
        }
        canvas {
          max-height: 100vh;
          margin: 0;
          object-fit: contain;
          box-shadow: none;
        }
      }
    </style>
    <script type="module">
      // pdf.js uses these two methods, which WebKit lacks before iOS 17.4.
      Promise.withResolvers ??= () => {
        const resolvers = {};
        resolvers.promise = new Promise((resolve, reject) => Object.assign(resolvers, { resolve, reject }));
        return resolvers;
      };
      ArrayBuffer.prototype.transferToFixedLength ??= function (byteLength) {
        return this.slice(0, byteLength);
      };
    </script>
    <!-- PDFJS_ELEMENTS -->
  </head>
  <body>
    <main></main>
    <script type="module">
      const MAX_CANVAS_AREA_PIXELS = 4_000_000;
      /** Canvas pixels per screen pixel. It keeps a pinch zoom sharp; browsers scale a greater ratio down coarsely. */
      const OVERSAMPLING_FACTOR = 2;

      const binaryFiles = JSON.parse(document.getElementById("binary-files").textContent);
      const container = document.querySelector("main");

      function reportStatus(status) {
        (window.ReactNativeWebView ?? window.parent).postMessage(status);
      }

      function reportFailure(error) {
        if (error.name !== "RenderingCancelledException") {
          console.error(error);
          reportStatus("failed");
        }
      }

      function decodeBase64(base64) {
        const characters = atob(base64);
        return new Uint8Array(characters.length).map((_, index) => characters.charCodeAt(index));
      }

      class BinaryDataFactory {
        async fetch({ filename }) {
          if (!binaryFiles[filename]) {
            throw new Error(`filename=${filename} is not embedded in the viewer`);
          }
          return decodeBase64(binaryFiles[filename]);
        }
      }

      function createPageView(page) {
        const { width, height } = page.getViewport({ scale: 1 });
        const maxScale = Math.sqrt(MAX_CANVAS_AREA_PIXELS / (width * height));
        const canvas = container.appendChild(document.createElement("canvas"));
        canvas.style.aspectRatio = `${width} / ${height}`;
        let renderTask = null;

        /** Screen readers read the label. getTextContent needs async stream iteration, which WebKit lacks. */
        async function labelCanvas() {
          const reader = page.streamTextContent().getReader();
          const words = [];
          for (let chunk = await reader.read(); !chunk.done; chunk = await reader.read()) {
            words.push(...chunk.value.items.map((item) => item.str));
          }
          canvas.setAttribute("role", "img");
          canvas.setAttribute("aria-label", words.join(" "));
        }

        return {
          canvas,
          async drawPage(pixelWidth = canvas.clientWidth * devicePixelRatio * OVERSAMPLING_FACTOR) {
            if (!renderTask) {
              // A hidden viewer has no width.
              const viewport = page.getViewport({ scale: Math.min(pixelWidth / width || maxScale, maxScale) });
              canvas.width = viewport.width;
              canvas.height = viewport.height;
              renderTask = page.render({ canvas, viewport });
            }
            await Promise.all([renderTask.promise, labelCanvas()]);
          },
          releasePage() {
            renderTask?.cancel();
            renderTask = null;
            canvas.width = 1;
            canvas.height = 1;
          },
        };
      }

      async function loadPageViews(pdfBase64) {
        const pdf = await pdfjsLib.getDocument({ data: decodeBase64(pdfBase64), BinaryDataFactory }).promise;
        const pageViews = [];
        for (let pageNumber = 1; pageNumber <= pdf.numPages; pageNumber += 1) {
          pageViews.push(createPageView(await pdf.getPage(pageNumber)));
        }
        return pageViews;
      }

      /** Only pages near the viewport hold pixels, so that memory use does not grow with the page count. */
      function drawPageWhileVisible({ canvas, drawPage, releasePage }) {
        const observer = new IntersectionObserver(
          (entries) => (entries.at(-1).isIntersecting ? drawPage().catch(reportFailure) : releasePage()),
          { root: document, rootMargin: "50% 0px" },
        );
        // Observing again reports the page's visibility again, so that it is drawn at the new width.
        let observedWidth = canvas.clientWidth;
        new ResizeObserver(() => {
          if (canvas.clientWidth !== observedWidth) {
            observedWidth = canvas.clientWidth;
            releasePage();
            observer.unobserve(canvas);
            observer.observe(canvas);
          }
        }).observe(canvas);
        observer.observe(canvas);
      }

      const commandHandlers = {
        async showPdf({ pdfBase64 }) {
          const pageViews = await loadPageViews(pdfBase64);
          await pageViews[0].drawPage();
          pageViews.forEach(drawPageWhileVisible);
          reportStatus("rendered");
        },
        async renderAllPages({ pdfBase64 }) {
          for (const pageView of await loadPageViews(pdfBase64)) {
            await pageView.drawPage(Infinity);
          }
          const { width, height } = container.firstChild;
          document.styleSheets[0].insertRule(`@page { size: ${width > height ? "landscape" : "portrait"} }`);
          reportStatus("rendered");
        },
        async setZoom({ zoom }) {
          const scrollRatio = window.scrollY / document.body.scrollHeight;
          container.style.setProperty("--zoom", zoom);
          window.scrollTo(window.scrollX, scrollRatio * document.body.scrollHeight);
        },
      };

      window.addEventListener("message", ({ data }) => commandHandlers[data.type]?.(data).catch(reportFailure));
      reportStatus("ready");
    </script>
  </body>
</html>
