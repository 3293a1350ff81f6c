// Every screen, sheet and dialog, as a Japanese fan of the demo agency meets them.
import { button, chooseBackup, press, see } from './fan.mjs';
import { chooseView, restoreLived } from './memoriesFan.mjs';

/**
 * Calls `look(name, notOurs)` at each stop. `notOurs` selects text that others wrote, if any.
 */
export async function walkInJapanese(page, look) {
  async function visit(name, text, notOurs) {
    await button(page, name).last().click();
    await see(page, text);
    await look(`${name} → ${text}`, notOurs);
  }
  const dismiss = async (name = '閉じる') => {
    await press(page.getByRole('dialog'), name);
    await page.getByRole('dialog').waitFor({ state: 'detached' });
  };
  const back = () => press(page, '戻る');

  // A first check tries a HEAD, and then a GET.
  await page.context().route('**/manifest.json', (route) => route.abort(), { times: 2 });
  await page.goto('/');
  await see(page, '初回はネット接続が必要です');
  await look('Launch');
  await visit('再試行', 'シュガーコメット');
  await visit(/^胡桃沢/, '推し：胡桃沢');
  await visit('次へ', 'タマゴに名前をつけよう');
  await visit('次へ', '名前を1〜12文字');
  await page.getByRole('textbox').fill('うちっちーうちっちーもち');
  await visit('次へ', '通知を許可しますか？');
  await visit('許可する', 'もうすぐ');

  await visit(/^マスコット/, '個性');
  await visit('きせかえ', 'つけられるものは');
  await dismiss();
  await visit('名前を変える', 'マスコットの名前');
  await dismiss();
  await back();

  await visit(/^カレンダー/, 'この先の予定');
  await visit('2027年3月', '12月');
  await dismiss();
  await visit('絞り込み', '予定の種類');
  await dismiss();
  await page.getByRole('searchbox').fill('ツアー');
  await see(page, '件見つかりました');
  await look('Calendar search');
  await press(page, '検索をやめる');
  await visit('予定を追加', '新しい予定');
  await visit('保存', '保存できません');
  await page.getByLabel('タイトル').fill('遠征');
  await page.getByLabel('日付', { exact: true }).fill('2027-03-03');
  await page.getByRole('checkbox', { name: /^1時間前/ }).click();
  await dismiss('保存');
  await visit(/^遠征/, '編集');
  await visit('削除', 'この予定を削除しますか？');
  await dismiss();
  await visit(/｜(リリース|ライブ|放送)/, '公式・');
  await dismiss();
  await back();

  await visit(/^チケット/, '申込忘れを防ごう');
  await visit('完了', '受付中');
  await visit('通知を受け取る', '自分用メモ');
  await dismiss();
  await visit('通知の設定', 'すべての受付を通知する');
  await dismiss();
  await visit('受付を追加', '新しい受付');
  await visit('保存', '保存できません');
  await dismiss();
  await back();

  await visit(/^おみくじ/, 'この7日間');
  await visit('今日のおみくじを引く', 'ラッキーアイテム');
  await back();

  await visit(/^ストーリー/, 'アプリ限定');
  await visit('タレント', '胡桃沢');
  await dismiss();
  await visit(/橘さんの瓶/, '1/13ページ');
  await visit('次のページ', '2/13ページ');
  await back();
  await back();

  await visit(/^パズル/, 'ピースをスワイプ');
  await visit('ヒント', '動かしてみましょう');
  await back();

  await visit(/^楽曲/, '新しい順');
  await page.getByRole('searchbox').fill('ほしぞれぱれーど');
  await see(page, 'もしかして');
  await look('Near misses');
  await visit(/^ホシゾラ/, '歌唱メンバー');
  await page
    .getByRole('link', { name: / プロフィール$/ })
    .first()
    .click();
  await see(page, '今後の予定');
  await look('Talent');
  await back();
  await back();
  await back();

  await press(page, /^カメラ/);
  await button(page, '撮影する').click({ trial: true });
  await look('Camera');
  await visit('タレント', 'コメットステージ');
  await visit('撮影する', '撮り直す');
  await visit('削除', 'この写真を削除しますか？');
  await dismiss('キャンセル');
  await page.goto('/camera');
  await visit(/^最近の写真/, 'この端末にのみ保存');

  await page.goto('/');
  await visit(/^推し/, '推し：胡桃沢');
  await visit('フォロー', 'タップしてフォローすると');
  await visit(/^星村/, 'フォロー中：星村');
  await back();
  await back();
  await visit(/^設定/, '最終確認');
  await visit(/^言語/, '端末の設定に合わせる');
  await dismiss();
  await visit(/^週の始まり/, '土曜日');
  await dismiss();
  await visit(/^メニュー編集/, 'ドラッグで並べ替え');
  await visit('パズルを非表示にする', '非表示');
  await visit('カメラのアイコン', 'かえると解放');
  await dismiss('完了');
  await visit('戻る', '変更を破棄しますか？');
  await press(page, '破棄する');
  await visit('リセット', 'すべてリセットしますか？');
  await dismiss('キャンセル');

  const download = page.waitForEvent('download');
  await visit('バックアップを保存', 'ダウンロードフォルダに保存しました');
  await chooseBackup(page, await (await download).path(), 'バックアップから復元');
  await see(page, 'このバックアップを復元しますか？');
  await look('Restore');
  await dismiss('キャンセル');

  await visit(/^端末チェック/, '最近の通信', '[data-testid="logged"]');
  await visit(
    'レポートをシェア',
    '内容はこれで全部です',
    '[data-testid="logged"], [data-testid="report"]',
  );
  await dismiss();
  await back();
  await visit('プライバシー', '保存するデータ');
  await back();
  await visit(/^ライセンス/, '@babel/runtime', 'button:not([aria-label])');

  await page.goto('/mascot/memories');
  await see(page, 'つづきは、これから');
  await look('A new diary');
  await restoreLived(page, { language: 'ja', mascot: { name: 'うちっちーうちっちーもち' } });
  await look('Memories');
  await visit('1年のカードを見る', '身につける');
  await dismiss();
  await visit(/^2026年の冬/, 'このすがたにする');
  await visit('このすがたにする', '季節のすがたに戻す');
  await dismiss();
  for (const [view, text] of [
    ['思い出の品', /^思い出の品\d+個/],
    ['すがた', '2026年の秋'],
  ]) {
    await chooseView(page, view);
    await see(page, text);
    await look(view);
  }
}
