// A browser makes no file. Its print dialog offers to save the page as a PDF.
let frame = null;

export async function printPage(html) {
  frame?.remove();
  const own = (frame = document.createElement("iframe"));
  Object.assign(own, { srcdoc: html, inert: true });
  own.style.cssText = "position: fixed; width: 0; height: 0; border: 0";
  await new Promise((resolve) => {
    own.onload = resolve;
    document.body.append(own);
  });
  own.contentWindow.onafterprint = () => own.remove();
  own.contentWindow.print();
  return false;
}
