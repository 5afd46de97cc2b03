// A cut link can break off the app's download, which would leave the loading page up for good.
for (const script of document.querySelectorAll('script[src]')) {
  script.addEventListener('error', () => {
    setInterval(() => navigator.onLine && location.reload(), 3000);
  });
}
