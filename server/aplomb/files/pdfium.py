from threading import Lock

# PDFium is not thread-safe, even across documents. Hold this from opening a document to closing it.
PDFIUM_LOCK = Lock()
