const BY_EXTENSION = {
  json: { mimeType: "application/json", UTI: "public.json" },
  csv: { mimeType: "text/csv", UTI: "public.comma-separated-values-text" },
  pdf: { mimeType: "application/pdf", UTI: "com.adobe.pdf" },
  jpg: { mimeType: "image/jpeg", UTI: "public.jpeg" },
};

/** The type of a file of ours, as Android (`mimeType`) and iOS (`UTI`) name it. */
export const fileTypeOf = (name) => BY_EXTENSION[name.split(".").pop()];
