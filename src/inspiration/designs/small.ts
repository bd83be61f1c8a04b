import type { InspirationDesign } from "./design";

import { design } from "./design";

export const SMALL: InspirationDesign[] = [
  design("heart", ["love"])`
    .........
    .RRR.RRR.
    RPPRRRRRR
    RPRRRRRRM
    RRRRRRRRM
    .RRRRRRM.
    ..RRRRM..
    ...RRM...
    ....M....`,
  design("tulip", ["thanks", "spring"])`
    ..R.R.R..
    ..RRRRM..
    ..RPRRM..
    ..RRRRM..
    ...RRM...
    .L..G..L.
    .LL.G.LL.
    ..LLGLL..
    ....G....`,
  design("duck", ["animals"])`
    ....YYY..
    ...YYYYY.
    ...YYKYOO
    Y..YYYYY.
    YYYYYYY..
    YYOOYYYY.
    YYYOOYYY.
    CYYYYYYCC
    CCCCCCCCC`,
  design("present", ["birthday"])`
    ..YY.YY..
    ..Y.Y.Y..
    ...YYY...
    VVVVYVVVV
    VVVVYVVVV
    .BBBYBBB.
    .BBBYBBB.
    .BBBYBBB.
    .BBBYBBB.`,
  design("iceCream", ["summer"])`
    ....R....
    ...PPP...
    ..PWPPP..
    .PPPPPPP.
    .PPePPeP.
    ..tetet..
    ...tet...
    ...ete...
    ....t....`,
  design("tree", ["winter"])`
    ....Y....
    ....G....
    ...GGR...
    ..GYGGG..
    ...GGG...
    ..RGGYG..
    .GGGGGGG.
    GGYGGRGGG
    ....N....`,
  design("wink", ["faces"])`
    ..YYYYY..
    .YYYYYYY.
    YYKYYYYYY
    YYKYYKKYY
    YPYYYYYPY
    YYNYYYNYY
    YYYNNNYYY
    .YYYYYYY.
    ..YYYYY..`,
  design("cool", ["faces", "summer"])`
    ..YYYYY..
    .YYYYYYY.
    KKKKKKKKK
    YKgKYKgKY
    YKKKYKKKY
    YYYYYYYYY
    YYYYYYNYY
    .YYNNNYY.
    ..YYYYY..`,
];
