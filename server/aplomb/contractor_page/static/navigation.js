// @ts-check
// Leaves and returns to the list without losing unsent input or needing the network.

// The pages send no Referer, so window.name tells the floor plan how it was opened.
const LIST_TAB_NAME = 'aplomb-list';
const SECONDARY_TAB_NAME = 'aplomb-secondary';

function hasUnsentInput() {
  /** @type {NodeListOf<HTMLInputElement | HTMLTextAreaElement>} */
  const fields = document.querySelectorAll('input[type=file], textarea');
  return Array.from(fields).some((field) => field.value.trim() !== '');
}

/** @param {MouseEvent} event */
function handleLinkClick(event) {
  const link = event.target instanceof Element && event.target.closest('a[href^="/"]');
  if (!(link instanceof HTMLAnchorElement) || event.defaultPrevented || !hasUnsentInput()) return;
  // A photo from the camera exists only in its form, and iOS does not ask before leaving a page.
  const tab = window.open(link.href);
  if (!tab) return;
  tab.name = SECONDARY_TAB_NAME;
  event.preventDefault();
}

export function initializeNavigation() {
  window.name = LIST_TAB_NAME;
  window.onbeforeunload = () => hasUnsentInput() || null;
  document.addEventListener('click', handleLinkClick);
}

/**
 * Returns to the list that opened this page. Without one, the link loads the list.
 * @param {Event} event
 */
export function handleBackLinkClick(event) {
  if (window.name === SECONDARY_TAB_NAME && window.opener && !window.opener.closed) {
    window.close();
  } else if (window.name === LIST_TAB_NAME && history.length > 1) {
    event.preventDefault();
    history.back();
  }
}
