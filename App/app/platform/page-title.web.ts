export function setPageTitle(title: string) {
  document.title = title;
}
