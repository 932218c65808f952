import type { Translation } from "../catalogue";
import type * as en from "../en";

export const subscription: Translation<typeof en.subscription> = {
  name: "Ripenプレミアム",
  headline: "実りを、すべて。",
  pitch: "年間プランひとつで、すべて使えます。",
  title: "サブスクリプション",
  subscribe: "プレミアムに登録",
  restore: "購入を復元",
  restoreShort: "復元",
  manage: "サブスクリプションを管理",
  price: "年額{{price}}",
  renewal:
    "解約するまで毎年自動更新されます。更新の24時間前までに、ストアのアカウント設定からいつでも解約できます。",
  noOffer: "現在、ストアで年間プランを提供していません。",
  alreadyMember: "登録済みです。すべての機能を使えます。",
  status: {
    free: "無料プラン",
    member: "登録中",
    memberUntil: "登録中（{{date}}まで支払い済み）",
  },
  benefits: {
    faces: "ウィジェットにも使える文字盤{{count}}種類",
    themes: "数字のテーマ{{count}}種類",
    records: "記録を{{limit}}件まで保存",
    recordsDetail: "無料プランでは{{limit}}件までです。",
  },
  store: {
    waiting: "ストアの応答を待っています…",
    unlocked: "サブスクリプションは有効です。",
    nothingToRestore: "このアカウントに有効なサブスクリプションはありません。",
    pending: "購入は保留中です。完了するとプレミアムが使えるようになります。",
    failed: "ストアで処理を完了できませんでした。もう一度お試しください。",
  },
};
