/* global document */
// Inlined into the report page, so it cannot import anything.

function normalizeText(text) {
  return text.toLowerCase().replaceAll('ё', 'е');
}

function indexGroup(element) {
  const routes = [...element.querySelectorAll('.route')].map((routeElement) => {
    const textElements = [...routeElement.querySelectorAll('h3, p')];
    const text = textElements.map(({ textContent }) => textContent).join(' ');
    return { element: routeElement, searchText: normalizeText(text) };
  });
  return { element, routes };
}

const groups = [...document.querySelectorAll('.route-group')].map(indexGroup);

function filterRoutes(query) {
  const terms = normalizeText(query).match(/[\p{L}\p{N}]+/gu) ?? [];
  let totalCount = 0;
  for (const { element, routes } of groups) {
    for (const route of routes)
      route.element.hidden = !terms.every((term) => route.searchText.includes(term));
    const matchCount = routes.filter((route) => !route.element.hidden).length;
    element.querySelector('.route-count').textContent = matchCount;
    element.hidden = matchCount === 0;
    element.open = terms.length > 0;
    totalCount += matchCount;
  }
  document.getElementById('route-status').textContent =
    terms.length > 0 ? `Найдено маршрутов: ${totalCount}` : '';
}

function setGroupsOpen(isOpen) {
  for (const { element } of groups) element.open = isOpen;
}

document.getElementById('route-query').addEventListener('input', (event) => filterRoutes(event.target.value));
document.getElementById('expand-routes').addEventListener('click', () => setGroupsOpen(true));
document.getElementById('collapse-routes').addEventListener('click', () => setGroupsOpen(false));
document.getElementById('route-controls').hidden = false;
