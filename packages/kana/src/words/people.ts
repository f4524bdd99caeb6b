// Common and well-known names, where the dictionaries would go wrong or split them.

export const PEOPLE = `
  大谷:おおたに 白石:しらいし 萩原:はぎわら 比嘉:ひが 智子:ともこ 陽菜:ひな 結菜:ゆいな
  結愛:ゆあ 美羽:みう 優花:ゆうか 翔平:しょうへい 大翔:ひろと 悠真:ゆうま 陽翔:はると 颯太:そうた
  悠人:ゆうと 龍馬:りょうま 宮崎駿:みやざきはやお
`;
