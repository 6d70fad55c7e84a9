// @ts-check

// Progress reaches 100% once the system has buffered the body, long before a slow link has sent it.
const STALL_TIMEOUT_MS = 60 * 1000;

/**
 * Resolves with the finished request, whose status is 0 if it failed or stalled.
 * @param {string} url
 * @param {FormData} body
 * @param {HTMLProgressElement} progressBar
 * @returns {Promise<XMLHttpRequest>}
 */
export function postForm(url, body, progressBar) {
  return new Promise((resolve) => {
    // fetch reports no upload progress.
    const request = new XMLHttpRequest();
    let stallTimer = 0;
    const restartStallTimer = () => {
      clearTimeout(stallTimer);
      stallTimer = window.setTimeout(() => request.abort(), STALL_TIMEOUT_MS);
    };
    request.upload.onprogress = ({ loaded, total }) => {
      restartStallTimer();
      if (total > 0) progressBar.value = loaded / total;
    };
    request.onloadend = () => {
      clearTimeout(stallTimer);
      resolve(request);
    };
    request.open('POST', url);
    request.setRequestHeader('X-Requested-With', 'XMLHttpRequest');
    request.send(body);
    restartStallTimer();
  });
}
