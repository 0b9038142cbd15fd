/** While on, real SQLite refuses every write: each is swapped for one that breaks a constraint. */
export async function setWritesFailing(phone, isFailing) {
  await phone.page.evaluate((fails) => {
    window.workingPostMessage ??= Worker.prototype.postMessage;
    Worker.prototype.postMessage = function (message, ...rest) {
      const source = message?.data?.source ?? '';
      if (fails && /^\s*(INSERT|DELETE)/.test(source)) {
        const parameters = source.match(/\?/g).join(' || ');
        message.data.source = `INSERT INTO projects (id, body) VALUES (${parameters}, NULL)`;
      }
      return window.workingPostMessage.call(this, message, ...rest);
    };
  }, isFailing);
}
