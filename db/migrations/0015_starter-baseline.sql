-- Release 1.0.0 kept no record of what it seeded. For a database that it seeded, this supplies that record.
-- Each line is a row's id and then, in the listed order, its fields as hashField of seed/mergeRow.ts hashes them.

CREATE TEMPORARY TABLE seeded_tables (table_name text, fields text[], lines text) ON COMMIT DROP;

INSERT INTO seeded_tables VALUES
('steps', '{order, prompt, route_weight}', '
hero a4ayc/ YXm7b6 zl06p5
situation 1HNeOi GRtxEI zl06p5
problem TgdAhW 7TFqUc TgdAhW
ending SyJ3d9 PxucdW Ivo85J
'),
('tags', '{facet, title, definition}', '
realism WAE4sD G1RGry AOMJg+
fantasy WAE4sD c4xEY4 ZDig8i
fairy_tale WAE4sD /QFCsu 9S2IiQ
science_fiction WAE4sD Ti3GfQ Txfb8U
dystopia WAE4sD 3CvujA bTkL5P
detective WAE4sD WinYSf CepRJL
horror WAE4sD L/H+hi cfp3lP
adventure WAE4sD bm3wn1 7lT6GA
historical WAE4sD NlRKvv eXiWQT
humour WAE4sD ztcEqp +Oj3yt
romance WAE4sD 8Vo5EH T5H+Qy
memoir WAE4sD 3YxITp D6DERe
outsider i2TPCC 2wWBsx rbT9xU
quiet_observer i2TPCC 3kkDy5 qcNRwM
rebel i2TPCC 7fAZep 6ukkDD
dreamer i2TPCC VeBIAl OIj/h9
protector i2TPCC aY8iZf /JNFRw
thinker i2TPCC JyFw/6 BkzCij
adventurer i2TPCC YV/ON4 q7UV2v
joker i2TPCC 1XgK4s miHq2f
school_life LzoLJ4 m2p4Me zqZ9mY
family_home LzoLJ4 UkCgbm s2VQbU
new_school_moving LzoLJ4 5NfJUU /c0Vpq
summer_holidays LzoLJ4 Aj+lO6 +glSpu
big_passion LzoLJ4 d57MLD Yg/HJ0
on_their_own LzoLJ4 42vG9K OffDtO
animals_nature LzoLJ4 cGIajI AW8nuB
journey LzoLJ4 bS7I/C UeJUp1
investigation LzoLJ4 60gL9K coWfV9
magic_world LzoLJ4 zisBYW iDZOEN
magic_nearby LzoLJ4 nmX+JE a7R5U2
future_science LzoLJ4 VBzjdb bVOWWa
past_era LzoLJ4 5dKYJw 41lwev
hard_times LzoLJ4 Iihfsv HHGr2s
bullying rdrLmB VGqI7+ vNcjhZ
loneliness rdrLmB XDxV9d TdJ2vT
friendship rdrLmB F3Le5e W04PnP
betrayal rdrLmB 4DwMiW WE0uMJ
peer_pressure rdrLmB G3HOx5 XV/lMV
prejudice rdrLmB BF/FQy C0O1lH
first_love rdrLmB +aFCcd oW5Zpy
self_acceptance rdrLmB XRdkcn BsbmJm
vocation rdrLmB qMqT9r KhS1rj
rivalry rdrLmB aj1NmW 9VEUtZ
fear_courage rdrLmB 7ScAzx T4ftMX
guilt_conscience rdrLmB 3pYtyG tAZde9
temptation rdrLmB eIz5VB xmiJ6p
parents_conflict rdrLmB sN5R8U i35hJZ
divorce rdrLmB 9qXXfX 6hjWvz
siblings rdrLmB VCv9aR viHkGJ
family_secret rdrLmB jXBA0v 79BiYB
early_responsibility rdrLmB vyj1b1 y5tQyD
orphan_adoption rdrLmB D3dlcS WoO4zp
poverty rdrLmB 1v814q NQ/VCY
grief rdrLmB bcb/KL O/TXGE
illness_disability rdrLmB g/KCsF r0y2o3
war rdrLmB H17Jzt xXCgSf
injustice_repression rdrLmB HYyc+r uthKE4
survival rdrLmB thONsj kigxHf
unsolved_mystery rdrLmB Hz/CH9 MXAB2I
great_evil rdrLmB B3gXUz bptEZb
comic_trouble rdrLmB 8njSdV 7vkMid
finds_friends nO0ryE sbRBOz wavbjm
finds_home nO0ryE XqBSE6 PFqfwx
makes_peace nO0ryE 5zGg4c FTjKTr
lets_go nO0ryE ajdWIG GTohOx
accepts_self nO0ryE 8P00TY mHEApo
stands_ground nO0ryE Y/hbu0 pQited
finds_path nO0ryE q1SYvg hmpNLj
grows_brave nO0ryE Tn3lky s7g4aN
learns_truth nO0ryE drq25n lJ/j4L
endures nO0ryE /dpuYZ 98fnQ4
saves_others nO0ryE FMzUPO Rkoel/
grows_wiser nO0ryE Lxsx5I pc6pd8
opens_heart nO0ryE CrCMMK fBUxpR
laughs_it_off nO0ryE c9YUDj fss+oG
emigration sDsiUC qDulnV Hlfg4S
addiction sDsiUC WZHMTb uZGE8r
sport sDsiUC E67VqV KZxivr
art_music sDsiUC of/L46 t4CeDj
books_writing sDsiUC rsZbXU /vIO1F
internet sDsiUC 8PCA8e qSHgE4
science sDsiUC nVCYII VVgsks
space sDsiUC YOle+9 NTny7X
time_travel sDsiUC y7ZIxw DF96iI
sea sDsiUC Rm65b+ Sw4Ewx
myths sDsiUC 0GVjPC LxBr91
grandparents sDsiUC FbjwpG xZgizz
teacher sDsiUC L/RYge fuOnLB
holocaust sDsiUC XQb/cm tpLENQ
ecology sDsiUC +rq67S V0Eykk
'),
('options', '{step, title, body, tags, parent_option_ids, published, emblem, sensitive, position}', '
0482259f-e619-5612-adc4-f2f3ee46ba9e i2TPCC 2wWBsx CDlIFj {6MmfXv} {} tb6kG2 6MmfXv /LzxZZ SkTcFT
3bbda89a-3f01-52d5-b0eb-e2336ec6ffd7 i2TPCC 3kkDy5 6UNDvB {V8+Xsa} {} tb6kG2 V8+Xsa /LzxZZ 9co490
2521dd1c-c8cb-5a83-b655-b9282d230a4d i2TPCC 7fAZep OXF5XZ {wrzUjM} {} tb6kG2 wrzUjM /LzxZZ YktgxY
4d99bdc2-e0c1-56e0-ad8d-4c46ebdcf944 i2TPCC VeBIAl Ezy4EF {fMnXGn} {} tb6kG2 fMnXGn /LzxZZ 1Z7O0d
c5660f61-129c-503f-922e-38c54f0c84b5 i2TPCC aY8iZf ftJBCt {IX6OPV} {} tb6kG2 IX6OPV /LzxZZ GmViWQ
da3d19f2-c908-585e-9d82-1413da594d1e i2TPCC JyFw/6 leYBmZ {BPfSqw} {} tb6kG2 BPfSqw /LzxZZ OfqewZ
4cfe26a9-1fbe-54fc-9b24-521c42ef37b0 i2TPCC YV/ON4 Ulaqs1 {FiPFID} {} tb6kG2 FiPFID /LzxZZ /1oa4B
1c99a922-641a-5b17-aeff-24e2e1f66724 i2TPCC 1XgK4s 4wf81p {bGbtco} {} tb6kG2 bGbtco /LzxZZ SESaFK
fdd0d71e-8657-5032-a6c3-156e03a0732c LzoLJ4 0qKKls p1+Ogc {Ri2sXT} {3EDOoi} tb6kG2 Ri2sXT /LzxZZ afWcJz
ec1645f8-5a90-55a1-9072-f7aa4699b434 LzoLJ4 0Msl6a BLN9uE {/oBj+A} {3EDOoi} tb6kG2 /oBj+A /LzxZZ rVc2aG
9a07cb5c-3061-58f7-965b-9b781a4cb08c LzoLJ4 5NfJUU Q1Q5sf {sEIsy1} {3EDOoi} tb6kG2 sEIsy1 /LzxZZ m9sq9n
907f451d-567b-57eb-a435-b8c337e381bb LzoLJ4 JbMaVn OvgAhs {qzkfVj} {3EDOoi} tb6kG2 qzkfVj /LzxZZ KrrKSR
014e91f0-655e-5f97-9fab-ede7945e5f16 LzoLJ4 W25vNg Pxyjda {ThBon/,JWTqf8,OSnAi6,DworXI} {3EDOoi} tb6kG2 ThBon/ /LzxZZ ONZtlp
ee5dffd3-c91c-5982-aaa1-d3355fbb62ab LzoLJ4 4R1+TR QQ1tb/ {Ri2sXT} {nhnDNr} tb6kG2 Ri2sXT /LzxZZ 2653Lb
f1701627-af4c-5ea2-ac28-fadcd8b222b0 LzoLJ4 NyZjBG xkl/a2 {/oBj+A} {nhnDNr} tb6kG2 /oBj+A /LzxZZ muK917
08728024-a11b-5d70-acbb-df70db1e6793 LzoLJ4 b0n8Mx 3FswcH {sEIsy1} {nhnDNr} tb6kG2 sEIsy1 /LzxZZ pRLbJ0
616bfb59-9d0e-5141-a568-6b8848a97acb LzoLJ4 g8W4Es 18xkgH {ThBon/,JWTqf8,OSnAi6,DworXI} {nhnDNr} tb6kG2 ThBon/ /LzxZZ c00HWc
1db48947-3e5e-5016-89fa-7c58580f5d3e LzoLJ4 nM9BTH yvceeq {HwyEgc} {nhnDNr} tb6kG2 HwyEgc /LzxZZ e2l1lj
1e9e5993-732d-5522-bd9e-490e47b84eea LzoLJ4 m5ZZcD SWaK7F {Ri2sXT} {1Hh6D/} tb6kG2 Ri2sXT /LzxZZ I5c0a0
d1abb425-74a7-5331-9a98-27ed03321f86 LzoLJ4 lSaA/1 w2oHvL {/oBj+A} {1Hh6D/} tb6kG2 /oBj+A /LzxZZ J7rcmD
be0510d5-3c36-57a8-a537-db7f0ca48353 LzoLJ4 o5ZFxx 3Uk1oz {RJweqj,GtXnWT,LXUQ5W} {1Hh6D/} tb6kG2 RJweqj /LzxZZ 0p1TcB
ae8fa567-0fcd-5912-9d28-6cef3f21b240 LzoLJ4 IGOJ0K ycFPOt {zgW6C3} {1Hh6D/} tb6kG2 zgW6C3 /LzxZZ NnkOzV
a6921d01-922c-5b8f-aba3-7bbe2af2be33 LzoLJ4 6Ig99t oZdW8/ {HwyEgc} {1Hh6D/} tb6kG2 HwyEgc /LzxZZ oOrsWl
404268fa-3440-5844-bd23-19f2887e327d LzoLJ4 fV0Cm1 43EPFY {Ri2sXT} {cu0CVt} tb6kG2 Ri2sXT /LzxZZ avH2ku
a5f8338c-b772-5dee-8a02-c95ee7b65642 LzoLJ4 F4xMNV yN+M55 {/oBj+A} {cu0CVt} tb6kG2 /oBj+A /LzxZZ HkcrOb
eecaec79-a2a6-53b8-9052-70540c15184c LzoLJ4 k1zuXS a6YJWC {5OOwz2} {cu0CVt} tb6kG2 5OOwz2 /LzxZZ ObuI9A
612db6ad-0c2e-5c6e-9631-c2eec89ac7b8 LzoLJ4 E3DtUE krXaFq {UiXtUv,JWTqf8,OSnAi6} {cu0CVt} tb6kG2 UiXtUv /LzxZZ 2NF5Bz
eccb75d1-d400-5e57-a13b-e926653843c9 LzoLJ4 5Vw6bp +TVrrx {ThBon/,JWTqf8,OSnAi6,DworXI} {cu0CVt} tb6kG2 ThBon/ /LzxZZ fwoiEX
d930dd6e-33a3-56a2-b1b2-fe0608f2b42d LzoLJ4 kQmIHu kToSZt {Ri2sXT} {62fTsE} tb6kG2 Ri2sXT /LzxZZ CYld4E
0b0597b7-9c9b-51ac-875d-03f9d295a995 LzoLJ4 dYndgM byDPTi {/oBj+A} {62fTsE} tb6kG2 /oBj+A /LzxZZ mDvWFL
d4284a68-2efe-58c9-95ed-87965faa8e67 LzoLJ4 uUfllf PBI26U {7oeF8H} {62fTsE} tb6kG2 7oeF8H /LzxZZ Im92tV
c14d8c75-30de-53b2-be77-6919a5bb3308 LzoLJ4 FcuU2j 31PS2S {UiXtUv,JWTqf8,OSnAi6} {62fTsE} tb6kG2 UiXtUv /LzxZZ iIIEYh
95959c05-5c22-53e3-8360-7cf17c7294a1 LzoLJ4 IXQmTQ 6nPskW {HwyEgc} {62fTsE} tb6kG2 HwyEgc /LzxZZ VCbSyl
e5625cc7-1cc9-5b80-bc91-e2f328e7d00f LzoLJ4 q2wGFJ YvYRqr {Ri2sXT} {rUXIVe} tb6kG2 Ri2sXT /LzxZZ lkQpSs
263590bb-151e-570c-b26b-fbfe3d24a62e LzoLJ4 dUXVMy B/3x/T {Y7NZ/l,cM0Tjj} {rUXIVe} tb6kG2 Y7NZ/l /LzxZZ 3u613z
27ffc1ad-296f-5414-826c-f14583b2b533 LzoLJ4 0oiIEG nY97he {ThBon/,JWTqf8,OSnAi6,DworXI} {rUXIVe} tb6kG2 ThBon/ /LzxZZ g49GHC
897de8cb-b7cb-5d48-b830-e10971d0f559 LzoLJ4 /TbcLs hX3TcM {RJweqj,GtXnWT,LXUQ5W} {rUXIVe} tb6kG2 RJweqj /LzxZZ 8WB8Ga
021b5a4b-1d88-5170-9a11-8cd8a52fa04f LzoLJ4 n6Sgw/ 5YfNU7 {zgW6C3} {rUXIVe} tb6kG2 zgW6C3 /LzxZZ KvTdSD
09258eca-b986-5838-85fe-b6e178c8b671 LzoLJ4 vL8Ied ZGz+dH {Xqnc/4} {Q9V/u3} tb6kG2 Xqnc/4 /LzxZZ SKGnVv
21e2c3b3-8b31-595e-bc41-f81e71c2c2dc LzoLJ4 42vG9K 9G3NYd {qzkfVj} {Q9V/u3} tb6kG2 qzkfVj /LzxZZ JtIoZj
46998dff-817f-5d8f-9696-cbb212a2ff55 LzoLJ4 ohorar penMGg {ToMAHN} {Q9V/u3} tb6kG2 ToMAHN /LzxZZ YSERo1
7b2a77c9-8c32-54ee-bc84-3b0dd34a93dc LzoLJ4 pzRV9I 3Q97iF {Y7NZ/l,cM0Tjj} {Q9V/u3} tb6kG2 Y7NZ/l /LzxZZ 21XaP8
9d4023b3-9ed2-5733-9a91-f546a57b49e6 LzoLJ4 77HXFk N4mNPz {UiXtUv,JWTqf8,OSnAi6} {Q9V/u3} tb6kG2 UiXtUv /LzxZZ /tiLQK
ee2e203f-de7f-5a8f-90f5-1ce29f58caeb LzoLJ4 RGHfy0 +SqcF0 {Ri2sXT} {gLYaJI} tb6kG2 Ri2sXT /LzxZZ 4/aVl4
8fee79d4-0e25-5661-900e-f825ac314491 LzoLJ4 /81vvZ ApBeB3 {/oBj+A} {gLYaJI} tb6kG2 /oBj+A /LzxZZ gxURV8
ec6652da-f3e4-5f8a-b1ff-44465b171598 LzoLJ4 ld92a9 7/i5QQ {Xqnc/4} {gLYaJI} tb6kG2 Xqnc/4 /LzxZZ hBoF/T
20ade520-6717-5e85-9388-59f5a2d5449a LzoLJ4 40OXtx OznVVG {ToMAHN} {gLYaJI} tb6kG2 ToMAHN /LzxZZ MO7Ind
676743e8-e8ac-5cc6-92e1-b180e7efa10e LzoLJ4 bpMZwc IvlOcO {zgW6C3} {gLYaJI} tb6kG2 zgW6C3 /LzxZZ 3f4OjU
615deccd-711c-54a7-8cde-1590d79eeaf0 rdrLmB VGqI7+ 0pOkyI {m/Ccki} {KzsbwN,dQnB2t,Bb+sCV,+RztR9} tb6kG2 m/Ccki tb6kG2 y9Atl7
e0828f07-32ac-5402-91eb-03c844c5c928 rdrLmB wFE2Hg QR0LcT {Y74e6h} {dQnB2t,n0tccE,Bb+sCV,59XLZk,KMzbyZ,rdsFuR} tb6kG2 Y74e6h tb6kG2 BgTNMT
9dbf4855-cab8-5c88-8a0c-cfcc8e9db663 rdrLmB rCN/2t K5XbWE {C+k3kr} {Rwv2Jd,Bb+sCV,+RztR9,aA6FSS,hAOuR8,HA6ud+,JNvAqA} tb6kG2 C+k3kr /LzxZZ Xlx0Og
fa5da323-bddf-540c-bebf-aaaceb278b70 rdrLmB 4DwMiW 4VYsA9 {WrXRKu} {n0tccE,OEUdxh,IOlHif,rdsFuR} tb6kG2 WrXRKu /LzxZZ CzWwai
20ffa401-124d-5901-8099-68ae95249f02 rdrLmB V5aGTc GjEQW7 {2xlw/X} {KzsbwN,FRKkwm,RhVhuD,pq9lVG} tb6kG2 2xlw/X /LzxZZ h+KWdt
9d67cdb5-6496-5af0-aeed-aa3a30745479 rdrLmB BF/FQy qQcwmM {E2trqb} {dQnB2t,Bb+sCV,oXYQ/Z,+RztR9,pq9lVG,YDdPg6} tb6kG2 E2trqb /LzxZZ hPAd2X
65e8b9f3-0857-5a26-8533-1d75830ca030 rdrLmB +aFCcd djOQvc {l+imDY} {KzsbwN,9TDzqZ,lKrnMs,OEUdxh,z7Tp9l,dJqNvx,+RztR9,vJGPKD,MzhwHp,IbJ42y} tb6kG2 l+imDY /LzxZZ +J+NDn
ac312358-03da-5761-8227-9191741f61e2 rdrLmB L4dY1/ 0L2npp {vIAmW1} {KzsbwN,Rwv2Jd,PRuJiv,FRKkwm,7jtCPh,OEUdxh,z7Tp9l,aA6FSS,vJGPKD,MzhwHp} tb6kG2 vIAmW1 tb6kG2 a8rqmI
f085984a-1bce-5b80-a8e5-82f4b26fd81c rdrLmB qMqT9r vDqQYi {EgMO1V} {lKrnMs,2uepKu,z7Tp9l,aA6FSS,rdsFuR,HA6ud+} tb6kG2 EgMO1V /LzxZZ CFsqOI
727b2804-7f8f-580a-ab3d-fb77efe076a1 rdrLmB xDtcCg CzbEqN {dY2bMf} {2uepKu,pq9lVG,HA6ud+} tb6kG2 dY2bMf /LzxZZ 3gAj45
ea9f33c5-6147-547b-b77e-6e136b12287a rdrLmB uIVgMJ CqDyk7 {mj0WE+} {59XLZk,2uepKu,yE6pwx,KF6vfz,PDH7et,JNvAqA} tb6kG2 mj0WE+ /LzxZZ 5vzAJT
7a7f7d19-04bf-5d9a-a540-a385e9914ae4 rdrLmB vGS+Ti nVtqUi {8Ekdbt} {OEUdxh,AKv3G6,ue83ET,jiGHqO,4GIz1Z,rdsFuR,IeC5sl} tb6kG2 8Ekdbt /LzxZZ KEt+bX
537b40c0-ab7b-5633-877a-e768e4f0eda9 rdrLmB snkvGC mhycON {Nx004T} {RhVhuD,dJqNvx,pq9lVG,YDdPg6} tb6kG2 Nx004T /LzxZZ Ac5LKR
49c218dc-c73c-5576-bc36-46958e430a68 rdrLmB sN5R8U fOenkr {JnzTSr} {jfHxT8,9TDzqZ,7jtCPh,AKv3G6,pq9lVG} tb6kG2 JnzTSr tb6kG2 UkFI8k
0636f563-c566-5242-acca-1c10e8983974 rdrLmB Z9So+J 8EqQwz {vst/c5} {PRuJiv,9TDzqZ,KMzbyZ,IeC5sl} tb6kG2 vst/c5 tb6kG2 IZAPQe
8ac9c75b-d1d7-58b5-a16b-aede5a162aec rdrLmB VCv9aR VNK/Ue {XQ1uQE} {KMzbyZ,AKv3G6,yE6pwx} tb6kG2 XQ1uQE /LzxZZ Pxu3wN
111956eb-3f23-5ccc-9a41-218961adf731 rdrLmB jXBA0v xn/NS2 {bOaXmX} {Rwv2Jd,PRuJiv,ue83ET,PDH7et} tb6kG2 bOaXmX /LzxZZ IJmptf
d94da8a0-b3db-5cde-aa22-bb0c9ed51d0b rdrLmB a68oda dTYQvx {k+Ewus} {OyTKO3,AKv3G6,hAOuR8} tb6kG2 k+Ewus tb6kG2 /J6RzH
88c53929-2ba3-5774-9ee6-8f750d9a5b9d rdrLmB D3dlcS mhBaph {HiJbDp} {dQnB2t,OyTKO3,lKrnMs,KF6vfz} tb6kG2 HiJbDp tb6kG2 Fy4Wdu
bdc2c3f0-750f-5d31-a595-584dcfef29b7 rdrLmB Z65b5K 1Wex6n {s1JQbm} {jfHxT8,7jtCPh,hAOuR8,IbJ42y} tb6kG2 s1JQbm /LzxZZ pMavDL
9e4936b1-5510-5a58-9985-1b3590cd45ba rdrLmB bcb/KL BZlyAS {LMyhvh} {jfHxT8,PRuJiv,KMzbyZ,IOlHif} tb6kG2 LMyhvh tb6kG2 9hA8oe
562ef452-1fcf-5bc1-bbca-fb3bc45d33b2 rdrLmB PYfEEv QLEmdz {xuqMMb} {jfHxT8,FRKkwm,IeC5sl} tb6kG2 xuqMMb tb6kG2 me5QIh
ce1a85b2-23d5-5676-9414-a7b080bfa31c rdrLmB H17Jzt s1q5IO {kZDUvp} {OyTKO3,oXYQ/Z,KF6vfz} tb6kG2 kZDUvp tb6kG2 TsJKLX
3893741a-0732-572a-95ad-bc13e71f2ade rdrLmB HYyc+r 48IFvD {v68ccL} {n0tccE,RhVhuD,OEUdxh,KF6vfz,pq9lVG} tb6kG2 v68ccL /LzxZZ 2CmFfr
291b023f-c7f1-55ac-b2ba-67cc1096ecc3 rdrLmB Twf5nB cMfQHK {KITdbW} {oXYQ/Z,IOlHif,4GIz1Z,rdsFuR} tb6kG2 KITdbW /LzxZZ YRgvOY
65a147d1-475f-5db1-80ff-aae84f7162ac rdrLmB Hz/CH9 LHe5qa {8KNBX6} {59XLZk,FRKkwm,aA6FSS,ue83ET,jiGHqO,4GIz1Z,pq9lVG,rdsFuR,PDH7et,JNvAqA} tb6kG2 8KNBX6 /LzxZZ I0Zm12
31aed5af-b3bc-50a6-a568-435889ea046b rdrLmB B3gXUz z749cE {amE2xG} {yE6pwx,jiGHqO,rdsFuR,YDdPg6} tb6kG2 amE2xG /LzxZZ ZNCV8v
d78a7165-88b4-5a11-9f5b-6624132ae36c rdrLmB 8njSdV GLU9rd {ZOjOR/} {7jtCPh,dJqNvx,vJGPKD,HA6ud+,IeC5sl,MzhwHp,IbJ42y} tb6kG2 ZOjOR/ /LzxZZ r8zZN+
a7799d2c-f73d-5e3d-b6ed-b6e3cbec2211 nO0ryE +2AzoB Nv598e {vVue8i} {4iWJvU} tb6kG2 vVue8i /LzxZZ ygzsf2
3f7f8c6c-67ff-509c-868c-d18638b5ac29 nO0ryE ZL512E cbXUBX {qYmK66} {4iWJvU} tb6kG2 qYmK66 /LzxZZ DnhDeA
cc29519c-cf28-5922-8e7e-d120554f5e22 nO0ryE WiC4rP GBaZ68 {chC7H2} {4iWJvU} tb6kG2 chC7H2 /LzxZZ Gm2cl3
08978ffa-76c1-5d7a-81d7-1293d9c75ebd nO0ryE exvUk9 hLr4t+ {vVue8i} {N+qWp+} tb6kG2 vVue8i /LzxZZ Ghz3l/
3a7a948c-cad2-5c00-bcc6-3828b52d4acd nO0ryE JKD1PW Y0/AG2 {H+rIZW} {N+qWp+} tb6kG2 H+rIZW /LzxZZ XYW+TM
5fd580f5-7edb-5b8a-9f0d-317f2ea9d3ac nO0ryE aHQWGa dlLPp1 {/flu6D} {N+qWp+} tb6kG2 /flu6D /LzxZZ 7brYCp
e8495f79-ece7-525a-b4fe-427225706790 nO0ryE CDBjnm I5tlYc {vVue8i} {eVeiHf} tb6kG2 vVue8i /LzxZZ EHFlZP
6a92254c-c734-528d-a956-29b1e3b9ab89 nO0ryE 8sFG6k ZJvz/f {mIPnc5} {eVeiHf} tb6kG2 mIPnc5 /LzxZZ /Q9+U8
fcf3aa1b-fdfb-522d-96f8-00cc2c555f3b nO0ryE HuDhxJ oIDUZW {Hq66sZ} {eVeiHf} tb6kG2 Hq66sZ /LzxZZ f/wgZu
68e24485-da66-5806-a66c-4d5bae97b044 nO0ryE UZscnS Czikz3 {1/fee0} {QtY45f} tb6kG2 1/fee0 /LzxZZ AvmdIA
c42a866c-39f6-51ca-a608-d0934a87588c nO0ryE yIgzIr 0vn/Cw {chC7H2} {QtY45f} tb6kG2 chC7H2 /LzxZZ ipoC1z
0a2a3145-c4b6-5106-9eae-ff0332e35ca6 nO0ryE JZZvLu VPcYba {vVue8i} {QtY45f} tb6kG2 vVue8i /LzxZZ Uu/Sqt
5907f61c-7c8d-5a01-8565-db253f71f95c nO0ryE OG3QCd wUkEnd {chC7H2} {yld8Eg} tb6kG2 chC7H2 /LzxZZ 5vCV6Y
af05eb91-9a2a-5f00-97b0-7d11bb06d3c0 nO0ryE OcgjkU qoAOMC {Hq66sZ} {yld8Eg} tb6kG2 Hq66sZ /LzxZZ vcXYpI
e7086df4-62bf-5a7e-bdf8-83e5a1d181a8 nO0ryE cWsDYl SQiSZr {vVue8i} {yld8Eg} tb6kG2 vVue8i /LzxZZ OeGKST
f56771b6-ded6-59c8-a324-b70048f07da5 nO0ryE O7A6pO 5acH/t {vVue8i} {wsxjjq} tb6kG2 vVue8i /LzxZZ covzOq
926aba0c-d5e6-52e2-9166-da6098123901 nO0ryE KoMLTG 10sBoa {chC7H2} {wsxjjq} tb6kG2 chC7H2 /LzxZZ v/OZLB
c8c83f87-e464-5f95-aa53-44e33fcc1ac2 nO0ryE 65oBUF Io5ZqN {/flu6D} {wsxjjq} tb6kG2 /flu6D /LzxZZ WQTJMH
daa40c39-9a87-5b3a-b904-5d7e4cf8180c nO0ryE yFCMxT A2AdPg {H+rIZW} {vEBZy0} tb6kG2 H+rIZW /LzxZZ VTjncZ
2f2ec662-cf16-5ca6-ad68-ff8e7d182011 nO0ryE LhJW21 S74tYN {Hq66sZ} {vEBZy0} tb6kG2 Hq66sZ /LzxZZ f1ZCzQ
69eced6b-f059-549d-9ab2-8ab56f8c0be4 nO0ryE YbY1zn P8sJ5X {rIpTRM} {vEBZy0} tb6kG2 rIpTRM /LzxZZ zn2Rbz
20595e91-84a7-59d5-af58-d7f081f57a46 nO0ryE fjoxrP BwKfpT {qYmK66} {z01OaT} tb6kG2 qYmK66 /LzxZZ OIebY3
f4837fcc-ce3c-5772-a238-049572fffa96 nO0ryE b3ZvHq nltzLa {vVue8i} {z01OaT} tb6kG2 vVue8i /LzxZZ /lC2SV
e5c16269-8d7c-5aa5-be2b-21b440b3e6b5 nO0ryE N74FXj qQMBdb {Hq66sZ} {z01OaT} tb6kG2 Hq66sZ /LzxZZ QFEBdY
60a075a1-67de-5e74-a6d5-68d6cb64ea4b nO0ryE FXKcth jzfXOr {A4Q6Wn} {yrz6i2} tb6kG2 A4Q6Wn /LzxZZ el31/6
4797a4b4-353e-5c92-a708-9e9fef781d64 nO0ryE XRlWSY 2ySiao {vVue8i} {yrz6i2} tb6kG2 vVue8i /LzxZZ 8paGeD
968cac12-79ac-5b63-a3fa-dc5564457024 nO0ryE fnN9yZ Teu1XW {Hq66sZ} {yrz6i2} tb6kG2 Hq66sZ /LzxZZ LxmHv5
883c19b2-cc06-5968-97a8-273e443abdc9 nO0ryE UU/tol 0DkqCM {Hq66sZ} {A4tOEa} tb6kG2 Hq66sZ /LzxZZ DSGuEp
88881a70-89b4-5c79-8f0b-0784eb691ac1 nO0ryE JuKsH+ y+f8GD {A4Q6Wn} {A4tOEa} tb6kG2 A4Q6Wn /LzxZZ /6YFm5
a160b553-e6cf-5ba0-99c4-ddcff21c4e31 nO0ryE qvvWpZ O2sAFT {vVue8i} {A4tOEa} tb6kG2 vVue8i /LzxZZ jf0T9D
229f000c-de5f-5626-90c2-a7a3cfee135e nO0ryE dEn0tT sK1tOg {JEqy6K} {houTcw} tb6kG2 JEqy6K /LzxZZ 0PRRgB
1b76aa41-0d7d-5619-ab52-baa4685f4d8b nO0ryE zKoS6C ScfptM {/flu6D} {houTcw} tb6kG2 /flu6D /LzxZZ Musaja
e8ad149c-5a9e-5ce5-9ece-f96c41c2916b nO0ryE Ki8MUn O7E/yz {vVue8i} {houTcw} tb6kG2 vVue8i /LzxZZ t3aPux
21fe60e5-c3ca-573c-8599-496959190667 nO0ryE 4CrtFO LVt7kW {Hq66sZ} {4ZcIuG} tb6kG2 Hq66sZ /LzxZZ q5goyj
9b39f08c-0bf6-51dc-9f7b-5361f8d8348e nO0ryE UXg+dU DCYkxk {mIPnc5} {4ZcIuG} tb6kG2 mIPnc5 /LzxZZ BV94lA
3ffbbf85-d82c-52d5-a562-a30d420270a9 nO0ryE 9ZB9vk p0y260 {Gekl6E} {4ZcIuG} tb6kG2 Gekl6E /LzxZZ gp8AoR
c689225a-3032-56d8-b806-e0ece6e347f5 nO0ryE Vx5nR9 UtVqX+ {Hq66sZ} {NOO/8i} tb6kG2 Hq66sZ /LzxZZ eMB4Gg
38d7dca1-c684-5420-9909-d51f18913df2 nO0ryE ID6WpX aYIKq/ {chC7H2} {NOO/8i} tb6kG2 chC7H2 /LzxZZ vBC1dR
6201dea9-bef8-5fb4-9de5-c6cf8d445a8e nO0ryE EZJIYB utKKla {1/fee0} {NOO/8i} tb6kG2 1/fee0 /LzxZZ DqppoW
e629055d-75e8-5ffc-ba49-8b9d92ecd185 nO0ryE d+bhiY bji41f {mIPnc5} {X3FOjh} tb6kG2 mIPnc5 /LzxZZ d1I6oD
16a8c537-1f7d-5862-b758-59d247f8f619 nO0ryE OqKpoj Lp3Tu1 {chC7H2} {X3FOjh} tb6kG2 chC7H2 /LzxZZ GdCw1A
3b9a4297-55df-5288-a280-bc49da12fb53 nO0ryE lZ9oX0 Epv8Ly {Hq66sZ} {X3FOjh} tb6kG2 Hq66sZ /LzxZZ LFizpo
25a49341-1cce-5405-bc2b-887c4c0aa63c nO0ryE /hRfDu p5O6cw {rIpTRM} {4+ewED} tb6kG2 rIpTRM /LzxZZ WOsN2Y
3d913f14-3193-528f-93d6-d925ab1781e5 nO0ryE iwdNO/ PGSV1o {mIPnc5} {4+ewED} tb6kG2 mIPnc5 /LzxZZ FRl89y
0e07282e-fdc4-5b6e-bb33-e4b5c728dc19 nO0ryE IkS586 tNd1vG {Hq66sZ} {4+ewED} tb6kG2 Hq66sZ /LzxZZ RSl8Yz
d92f61ef-fadf-5f7f-b248-a8a7b4ff5fd1 nO0ryE YT0Qd+ 9Nzh3l {mIPnc5} {GE1xDR} tb6kG2 mIPnc5 /LzxZZ 95uJd3
88dc9b88-12ef-5526-a0ae-0314cc644936 nO0ryE BQ1mj6 v5EZNX {Gekl6E} {GE1xDR} tb6kG2 Gekl6E /LzxZZ IqL6fQ
aed87d2d-c879-56d1-9183-a70ad0e46f3f nO0ryE EiD5RD OFW3Qp {Hq66sZ} {GE1xDR} tb6kG2 Hq66sZ /LzxZZ HADhbA
d159d8d1-53b2-5da5-8355-02f179431ffa nO0ryE 3Lo8YC o40NHv {1/fee0} {KHXHSi} tb6kG2 1/fee0 /LzxZZ 38r65p
c02d6e07-7588-5667-bab0-23ef2d15e88f nO0ryE JLKY2k jJxOlD {PWe3tC} {KHXHSi} tb6kG2 PWe3tC /LzxZZ nBnynQ
f2c9090d-7266-5752-94d1-9761d583f506 nO0ryE juG/sr l2UG0o {Hq66sZ} {KHXHSi} tb6kG2 Hq66sZ /LzxZZ k2VLRU
2a3be979-7212-5f2b-aa73-b47f51e63f71 nO0ryE 8Erw8X L9bFlz {/flu6D} {dw61a8} tb6kG2 /flu6D /LzxZZ bxPTn1
3ee30a02-b400-5b2c-b7ce-23b4478cafeb nO0ryE fvs5VO IkqgYs {vVue8i} {dw61a8} tb6kG2 vVue8i /LzxZZ jI9rQ4
d0e5b0e4-71a3-54cf-8688-e79e16f5a6a2 nO0ryE IgibQi bIUfZs {JEqy6K} {dw61a8} tb6kG2 JEqy6K /LzxZZ oDen36
439366de-426b-571a-a1a0-f80203fe0632 nO0ryE qRyx6f c1Ycsl {PWe3tC} {TDvwJh} tb6kG2 PWe3tC /LzxZZ KJlaLA
20a1e20a-585b-534d-9330-72df25607e0b nO0ryE FYnv4p Ie2SYY {vVue8i} {TDvwJh} tb6kG2 vVue8i /LzxZZ Xw+/wS
1f8f1924-b9bc-5d0a-8ee5-6aad7cbee7b8 nO0ryE /wp/Yd kBF3hQ {/flu6D} {TDvwJh} tb6kG2 /flu6D /LzxZZ BUZUK5
bfb33b55-5531-5298-8e49-8ec6d391d6a6 nO0ryE VfflGY GEIPlI {/flu6D} {mx9Dqx} tb6kG2 /flu6D /LzxZZ ngvAqa
960b8568-e9fc-5d2d-8685-ab6ffca233bc nO0ryE oAUkJe FadcEM {vVue8i} {mx9Dqx} tb6kG2 vVue8i /LzxZZ y6jTo5
0045c7f3-67ba-5b84-ae1c-0fba09a84a3d nO0ryE wSxFhR JNOio3 {Hq66sZ} {mx9Dqx} tb6kG2 Hq66sZ /LzxZZ 0DSpBO
94fe3f0c-9c3c-5ef3-91db-8671300a7fdb nO0ryE my47Wd Lnik90 {rIpTRM} {o5ePsq} tb6kG2 rIpTRM /LzxZZ B+m7oc
38627b0b-a35d-5355-b377-6d756090d272 nO0ryE uvk/MB 4vj+ee {vVue8i} {o5ePsq} tb6kG2 vVue8i /LzxZZ rs7zZA
5ca49b5a-fbc9-5584-bd99-7a8dd143c509 nO0ryE GMVX61 v0brOh {PWe3tC} {o5ePsq} tb6kG2 PWe3tC /LzxZZ u0070S
b32a93db-5372-5141-a46a-64e8dcdaa20e nO0ryE Klwkme +6qOQi {vVue8i} {uSq9ZX} tb6kG2 vVue8i /LzxZZ Vf3slj
e906e5ce-c4b0-5a44-94c2-6008d73536f9 nO0ryE Z0VbM6 hLSY7t {qYmK66} {uSq9ZX} tb6kG2 qYmK66 /LzxZZ QQPwpO
2516377b-de5f-53a6-a337-64d2dcb47bc9 nO0ryE x9i6kT 9A5RLV {H+rIZW} {uSq9ZX} tb6kG2 H+rIZW /LzxZZ MUHZx0
c15e9163-1559-518f-86d7-da842f6d6427 nO0ryE kRh0qL ze9Alw {/flu6D} {ZXavju} tb6kG2 /flu6D /LzxZZ dLvPdz
a1d7fa01-b948-5df4-b6d2-55b3862f2299 nO0ryE RYQc9j e0YHDG {Gekl6E} {ZXavju} tb6kG2 Gekl6E /LzxZZ pP860n
ff5f19b0-8aa6-5e4c-bbbe-1aab2b438e5d nO0ryE z0ukv9 m6+hvK {chC7H2} {ZXavju} tb6kG2 chC7H2 /LzxZZ sBk861
6f56cb75-e07b-5cd3-a0be-a68577ab62a5 nO0ryE Uj3FqS AIscQz {chC7H2} {poMNS5} tb6kG2 chC7H2 /LzxZZ Y9lC2h
3c8501d0-fd97-57f4-ac0c-528c468bfc3c nO0ryE NgWPfD qOLiNe {1/fee0} {poMNS5} tb6kG2 1/fee0 /LzxZZ V/sDA+
2f0d72e1-1f2b-5b4e-a7a3-fdad4a07f07f nO0ryE W5LUIR 1Zq/0E {/flu6D} {poMNS5} tb6kG2 /flu6D /LzxZZ IrlURU
4cef3b1b-cd8d-571c-9d50-7f990609cbc0 nO0ryE J478kt 5EBXZF {vVue8i} {poMNS5} tb6kG2 vVue8i /LzxZZ oScWQs
ca4745aa-7ea7-5b55-a457-147f33cbbb51 nO0ryE BrL0dS WR5IbT {/flu6D} {7qw5n9} tb6kG2 /flu6D /LzxZZ n2mZhW
33ee0152-f701-509e-9c02-30b710ff3827 nO0ryE OLgGjg 8Ot008 {Gekl6E} {7qw5n9} tb6kG2 Gekl6E /LzxZZ QxaISX
2c68cc87-1ff0-5bec-b0d0-464cb2931a6e nO0ryE 4MmW7b m1clUj {PWe3tC} {7qw5n9} tb6kG2 PWe3tC /LzxZZ jwj7ic
ff06752d-03ff-5a35-972a-030144e39d13 nO0ryE zyK4d+ YgEFBa {1/fee0} {7qw5n9} tb6kG2 1/fee0 /LzxZZ j/lTjm
88ad0996-3c66-585a-bac2-0e8346053d1f nO0ryE Ld81Cp +BR2os {1/fee0} {Ool4+A} tb6kG2 1/fee0 /LzxZZ xzxjGY
4c8b5a37-02f3-5c8b-9522-b7df8f88b639 nO0ryE iWUV+b VIuGCp {Gekl6E} {Ool4+A} tb6kG2 Gekl6E /LzxZZ wnSExw
97594a73-b207-5a3c-856c-bda17d5ad20f nO0ryE k/R1sf OMHsPL {vVue8i} {Ool4+A} tb6kG2 vVue8i /LzxZZ xkmxXn
d90d28e4-bbd9-51d1-b42c-c6745dde8a93 nO0ryE vV7E+B /d0UI+ {Gekl6E} {UfRvdB} tb6kG2 Gekl6E /LzxZZ Okgeco
f97174c5-72b3-5f63-bc05-891ff5c30d97 nO0ryE v+lYm3 gqTteF {vVue8i} {UfRvdB} tb6kG2 vVue8i /LzxZZ 6X4v/v
e45bee5b-e332-5dc3-80b7-a860ea6751bd nO0ryE UCuinV 0M/3DN {chC7H2} {UfRvdB} tb6kG2 chC7H2 /LzxZZ bHe2B+
99128325-1bcc-577c-ad16-8eaead22f7a2 nO0ryE V1TO5+ FhnBSU {QGVLgU} {027TIm} tb6kG2 QGVLgU /LzxZZ tFiUTZ
1e4e3fcc-ca9d-54af-a7ab-c4ee40aa03d6 nO0ryE GobFJr qxvTQN {vVue8i} {027TIm} tb6kG2 vVue8i /LzxZZ MdjtuZ
01b49773-e39f-5fd9-a8a9-db06540d23b7 nO0ryE j+guMc UO7R+A {Hq66sZ} {027TIm} tb6kG2 Hq66sZ /LzxZZ POWehJ
'),
('books', '{title, author, year, genre, age_min, age_max, length, annotation, content_notes, tags, cover_url, shop_url, read_url, published}', '
c212bd63-ffa2-501f-8bcf-665c76db0673 xDFNl7 ODa1kJ fRK6Vu NPlfh1 T8grJq RSNUDx YNTJDu IHyzVr {unnL9p} {ZOjOR/,C+k3kr,bGbtco,FiPFID,/oBj+A,Xqnc/4,QGVLgU,vVue8i,/cvNDe} dCNOmK dzUouz dCNOmK tb6kG2
131d03b5-ee61-5afc-91bf-1d8fda55e29f /XveyV XaD5p/ BRwuOA JWTqf8 T8grJq 5in6ZZ RcZKcB zS/piH {} {dY2bMf,vIAmW1,fMnXGn,5OOwz2,ThBon/,A4Q6Wn,qYmK66,CJ/1wk} dCNOmK PNq/nJ dCNOmK tb6kG2
81056d13-c5f4-52ef-8e46-0797bd029dcd wJc5RK uGIjZv lK0LWw GtXnWT T8grJq hSeoke wyxJff 8J8XA9 {1vLy/z} {WrXRKu,KITdbW,FiPFID,ToMAHN,RJweqj,1/fee0,JEqy6K,YSSN5Z,Dr9Xal} dCNOmK geUWSZ VUwDQB tb6kG2
aaf0c804-b634-5e3f-ac82-4e4c0b1f2300 dXKfwv TyZ+oE EdH/Tt GtXnWT P9ujXw RSNUDx YNTJDu hwFD8n {KwFz37,frWfOp} {ZOjOR/,bGbtco,V8+Xsa,ToMAHN,RJweqj,QGVLgU,hb2T7W} dCNOmK 0XUrWr dCNOmK tb6kG2
693c70f5-6403-5793-82f5-748206da7bdd ZRRZfO XKcLke CpWtv4 syqLP5 a1HUMd RSNUDx wyxJff OCp5Dr {4kpdJM,Frnm8K} {k+Ewus,v68ccL,KITdbW,IX6OPV,7oeF8H,ToMAHN,PWe3tC,chC7H2,0ouxqu} dCNOmK 44lYgd dCNOmK tb6kG2
55886d66-801c-5644-b7e8-3d4e166e44e3 j8a2hH tA1RI4 WTOws1 fSTWux a1HUMd sX720Z RcZKcB ZMZsdR {FtVDMO,dvcdMz} {vst/c5,Y74e6h,WrXRKu,V8+Xsa,fMnXGn,sEIsy1,/oBj+A,PWe3tC,H+rIZW,/cvNDe,OihNRN} dCNOmK ZaeJKI Sxj0Gv tb6kG2
1f8d621e-786e-535c-94db-f7d84bab5451 bR0VKS n+Miz7 2m4vU5 LXUQ5W hSeoke RSNUDx wyxJff 3kiJKK {7qNAJY,g450WP} {v68ccL,E2trqb,WrXRKu,wrzUjM,BPfSqw,RJweqj,Ri2sXT,chC7H2,Hq66sZ} dCNOmK +z9o8i dCNOmK tb6kG2
d715220e-4284-555b-9c7a-d4ab06c1e77d mYtzPI KtYnLm khUfzb fSTWux T8grJq 5in6ZZ wyxJff eXBW8o {Wyo8Uq,7h7flJ,v07hL0} {JnzTSr,mj0WE+,V8+Xsa,fMnXGn,/oBj+A,7oeF8H,Hq66sZ,HizYme,/cvNDe} dCNOmK 5uPeKV q/c20x tb6kG2
45d285b5-d388-5483-9eff-0c23f7136b6c OYc9VC BOmfEP rR84id syqLP5 T8grJq hSeoke YNTJDu lbwr/d {kHPW8o} {amE2xG,FiPFID,BPfSqw,ToMAHN,Gekl6E,vVue8i,YSSN5Z} dCNOmK 5GvPBL dCNOmK tb6kG2
edc62baf-02c9-5aa2-873f-0171dee28412 QLylCd 1Lb2dr wAzwMV fSTWux T8grJq 5in6ZZ RcZKcB 9pXRXy {} {bOaXmX,8Ekdbt,IX6OPV,/oBj+A,Hq66sZ,1/fee0} dCNOmK W5DjRA dCNOmK tb6kG2
cd0b0cc1-c1e7-5557-98b9-37a522c375ab zdRZaO 1Lb2dr TDqto3 fSTWux a1HUMd sX720Z RcZKcB 8sORQO {3n1Iy/} {8Ekdbt,dY2bMf,fMnXGn,6MmfXv,/oBj+A,Ri2sXT,Hq66sZ,1/fee0,0/whgM,OihNRN} dCNOmK 5gwjdU dCNOmK tb6kG2
7e5d9c2a-4edb-5842-8e8a-0b68039029d5 tzrefu 1Lb2dr pIYitT fSTWux T8grJq P9ujXw RcZKcB j+vDnT {} {XQ1uQE,8Ekdbt,bGbtco,fMnXGn,/oBj+A,Ri2sXT,Hq66sZ,OihNRN} dCNOmK hSoDrQ dCNOmK tb6kG2
5994da32-e0c4-5c60-8329-910a159fe1df jQ6L0i 1Lb2dr /SHMPL cM0Tjj T8grJq P9ujXw RcZKcB 7hXGe6 {} {8KNBX6,l+imDY,BPfSqw,bGbtco,Y7NZ/l,Ri2sXT,1/fee0,Gekl6E,HizYme} dCNOmK N0bSvA dCNOmK tb6kG2
1c64f553-fd6c-527d-b8ca-537dba83aec4 e2sjDj FJhp+f S5p/UM OSnAi6 T8grJq a1HUMd YNTJDu 45sMXr {Zsxz0m} {EgMO1V,mj0WE+,WrXRKu,fMnXGn,FiPFID,ToMAHN,5OOwz2,A4Q6Wn,mIPnc5,0/whgM} dCNOmK 2OsCS1 dCNOmK tb6kG2
14752825-b439-5551-9c7b-a3cb3e81a2bf s8lI7S FJhp+f fRK6Vu fSTWux T8grJq hSeoke YNTJDu o7VSb7 {FtVDMO} {vIAmW1,Y74e6h,fMnXGn,6MmfXv,/oBj+A,Ri2sXT,qYmK66,JEqy6K,HizYme} dCNOmK YBLViV dCNOmK tb6kG2
d7d88aa1-2c2a-524a-8313-aec0eb5b89f8 ol1h8N FJhp+f 1UEj3k OSnAi6 T8grJq 5in6ZZ YNTJDu d9Jsb7 {xL6OUO} {xuqMMb,mj0WE+,IX6OPV,V8+Xsa,ThBon/,sEIsy1,Gekl6E,vVue8i} dCNOmK VvfElZ dCNOmK tb6kG2
a7fb7851-963f-5315-94aa-776109610c7b +vxSU5 35rJhk lto36V fSTWux T8grJq P9ujXw YNTJDu a/hpyF {XmYOfA} {JnzTSr,EgMO1V,vst/c5,fMnXGn,wrzUjM,5OOwz2,/oBj+A,A4Q6Wn,chC7H2,CJ/1wk} dCNOmK 0SeBPv dCNOmK tb6kG2
82dc609b-8213-5b1c-b727-0c818a649ce0 8NM4nv +8PE3j zoRX1Z fSTWux 5in6ZZ RSNUDx YNTJDu iet3Qd {QbAObV,gnoazf,srCuC8,SsLYN1} {mj0WE+,m/Ccki,Y74e6h,6MmfXv,V8+Xsa,Ri2sXT,JEqy6K,chC7H2,OihNRN,0/whgM} dCNOmK Ve6RKd dCNOmK tb6kG2
40e60b36-147e-50ec-91e3-b2a73d83d2cb 9jZAw4 H0wB5l FS5pzz JWTqf8 T8grJq hSeoke YNTJDu DlBskj {Nh0FZg,eqvG3X} {EgMO1V,Y74e6h,LMyhvh,wrzUjM,fMnXGn,ThBon/,/oBj+A,A4Q6Wn,rIpTRM,A57xyv,/cvNDe} dCNOmK nWO0MS dCNOmK tb6kG2
e5df1790-6a74-5c06-a0fe-7e5b41e09c53 r9EgHI PuQaJY fHIGbG fSTWux T8grJq hSeoke RcZKcB BaSvdN {CTSbV/,sMwOx8} {s1JQbm,V8+Xsa,Xqnc/4,zgW6C3} dCNOmK GO5xcW LoKvKy tb6kG2
dd94b6e6-34db-515c-9549-e09d861d46a7 eMLIF7 pWxPO5 zcjQGm fSTWux T8grJq hSeoke RcZKcB NMJdZ+ {jRNToW,PqM7df} {XQ1uQE,HiJbDp,IX6OPV,wrzUjM,sEIsy1,zgW6C3,chC7H2,A4Q6Wn} dCNOmK Snlva3 RySdGr tb6kG2
a881a7b6-964c-5985-9436-6423e2a4fb80 USBMdC pWxPO5 P2E8Vd fSTWux T8grJq hSeoke RcZKcB jmF8tr {58sD1t,2EiLt9} {HiJbDp,EgMO1V,IX6OPV,6MmfXv,sEIsy1,zgW6C3,A4Q6Wn,PWe3tC} dCNOmK h6iQAs Sb/gXh tb6kG2
c45fc29b-19cf-5491-bbb4-d5a3a249b620 ex3J+W pWxPO5 dCNOmK fSTWux T8grJq sX720Z RcZKcB Ez2ER3 {} {E2trqb,EgMO1V,JnzTSr,BPfSqw,wrzUjM,/oBj+A,zgW6C3,A4Q6Wn,chC7H2,Dr9Xal} dCNOmK 8L7SYm t/fC04 tb6kG2
00ba6f9d-17bc-5cb5-a78b-ec6e52833d44 EjoIIh pWxPO5 dCNOmK fSTWux T8grJq hSeoke RcZKcB i4kyFc {UGlQSM,g450WP,2EiLt9} {Y74e6h,HiJbDp,m/Ccki,6MmfXv,V8+Xsa,zgW6C3,qzkfVj,A4Q6Wn,vVue8i,0/whgM} dCNOmK qsljj2 g84O68 tb6kG2
0419db8f-1f2d-5c24-82c0-941716da6697 kyUcxJ mY507U c6KviG JWTqf8 5in6ZZ RSNUDx YNTJDu B+Mj7E {6YIDXl,58sD1t} {LMyhvh,WrXRKu,6MmfXv,wrzUjM,UiXtUv,1/fee0,A57xyv} dCNOmK aCqRsE dCNOmK tb6kG2
1f160e3b-3f4f-57f8-8c70-59ae9226deb0 GybFUY 3K31dC FS5pzz DworXI T8grJq hSeoke YNTJDu C00bG/ {jRNToW,560h3l} {LMyhvh,mj0WE+,6MmfXv,BPfSqw,ThBon/,qzkfVj,rIpTRM,vVue8i,HizYme} dCNOmK YLUw/H dCNOmK tb6kG2
7368a0f7-3ee0-5b78-8ed3-939a47919508 Yu0Ips U2LxpC S5p/UM fSTWux P9ujXw RSNUDx YNTJDu rz4sZ6 {u3bC78,58sD1t} {LMyhvh,C+k3kr,IX6OPV,bGbtco,ToMAHN,7oeF8H,rIpTRM,PWe3tC} dCNOmK 5IIkIg dCNOmK tb6kG2
fc37a796-096d-55e7-bd56-f66ead34ee10 DQw1/X aJZByz fRK6Vu fSTWux T8grJq 5in6ZZ YNTJDu N6mYfu {XmYOfA} {8Ekdbt,V8+Xsa,fMnXGn,Ri2sXT,Hq66sZ,0/whgM,/cvNDe} dCNOmK THQVPb dCNOmK tb6kG2
32f91846-5064-5dd7-ba49-59dc1b5769d0 7WZWO+ THRutt zoRX1Z NPlfh1 T8grJq a1HUMd RcZKcB UniBz4 {} {XQ1uQE,ZOjOR/,bGbtco,fMnXGn,/oBj+A,QGVLgU} dCNOmK Nj+Dbb dCNOmK tb6kG2
38282bcc-e627-5cfe-8881-4e7a079e6593 lfCTth 27HpoC dCNOmK syqLP5 T8grJq a1HUMd RcZKcB AUfORB {v07hL0} {KITdbW,mj0WE+,FiPFID,BPfSqw,7oeF8H,qzkfVj,/flu6D,JEqy6K} dCNOmK SIqwYT dCNOmK tb6kG2
9077498f-eeca-5129-adb4-e07f5017348c ZB5QEr aNnV9/ gPje0p NPlfh1 hSeoke RSNUDx RcZKcB Av/hxK {frWfOp} {ZOjOR/,dY2bMf,bGbtco,zgW6C3,5OOwz2,Hq66sZ,HizYme} dCNOmK R21v+s j1s5XA tb6kG2
8ca20858-e5b7-563e-8a5c-5f84401444f8 vCC0gc ckg827 S5p/UM fSTWux hSeoke RSNUDx YNTJDu rtQWtw {IEebLv,Xo33kE,fs8w3x} {JnzTSr,8Ekdbt,wrzUjM,BPfSqw,/oBj+A,Hq66sZ,/cvNDe,HizYme} dCNOmK pBEdoh dCNOmK tb6kG2
14acaf29-210c-5d1a-997a-d4aaf50c7481 QACLOv BRxeM5 muwl2j Hlc80J P9ujXw RSNUDx RcZKcB fFLNA5 {PGTLvN,QbAObV,dxbYav} {E2trqb,HiJbDp,fMnXGn,IX6OPV,Ri2sXT,zgW6C3,A4Q6Wn,chC7H2,0/whgM} dCNOmK 9hULbv dCNOmK tb6kG2
608848dd-171c-5ae2-9527-b56dccf5233e nx1mI2 BRxeM5 IO4jW1 Hlc80J a1HUMd RSNUDx RcZKcB laqL8n {4u5Lmc,OhcS4/,6YIDXl} {k+Ewus,l+imDY,kZDUvp,IX6OPV,fMnXGn,HwyEgc,7oeF8H,JEqy6K,H+rIZW} dCNOmK MlO7nC dCNOmK tb6kG2
f229024d-4d06-5af9-8346-3e9b67664eb6 PcQWjZ U2mPZx tTpykr GtXnWT hSeoke RSNUDx YNTJDu +JrqoZ {} {l+imDY,8Ekdbt,BPfSqw,wrzUjM,RJweqj,1/fee0,H+rIZW,J8cRkW,Dr9Xal} dCNOmK ilCQ5x dCNOmK tb6kG2
80b6b324-6804-5d94-bc3d-2b1270bb1ca6 cBNLai U2mPZx 0hKyrH GtXnWT a1HUMd RSNUDx RcZKcB Mjcct3 {} {EgMO1V,vIAmW1,6MmfXv,BPfSqw,RJweqj,A4Q6Wn,1/fee0,Dr9Xal,HizYme} dCNOmK dAUrzp dCNOmK tb6kG2
1fb28092-bdd5-5a95-8ab3-73c1648f66aa 0YbITi U2mPZx P184Bu GtXnWT T8grJq RSNUDx YNTJDu j+gicR {} {8KNBX6,BPfSqw,RJweqj,Y7NZ/l,1/fee0,Dr9Xal,hb2T7W} dCNOmK yHqScA dCNOmK tb6kG2
ebe94f45-c9c7-5504-afdf-cf6a613e7f7e UjryOW l2a9jK eTGqKh fSTWux hSeoke RSNUDx wyxJff JPCvdJ {7h7flJ,g450WP,xNCUfI} {LMyhvh,bOaXmX,Y74e6h,6MmfXv,BPfSqw,/oBj+A,rIpTRM,mIPnc5,/cvNDe} dCNOmK 4E3R8E dCNOmK tb6kG2
4afcd89a-21c7-5eef-8d16-4117cb949c5f axtlxm iqVy5k 2m4vU5 R3j5/p 5in6ZZ RSNUDx YNTJDu PtS7su {58sD1t,g450WP,IuAS9X,BHCdOp} {LMyhvh,l+imDY,vst/c5,6MmfXv,V8+Xsa,sEIsy1,Ri2sXT,H+rIZW,rIpTRM,PPwARC} dCNOmK 7RPcxW dCNOmK tb6kG2
6e3cec9d-933a-54a0-9985-e30cb92308dc YAz1st dz0Uop muwl2j fSTWux hSeoke RSNUDx YNTJDu kLEihS {/oge/P,frWfOp,Kg4JpO} {l+imDY,EgMO1V,fMnXGn,Xqnc/4,zgW6C3,Hq66sZ,rIpTRM,YSSN5Z} dCNOmK sV6mNu dCNOmK tb6kG2
a822b164-2b15-527b-889f-5bc2674d508a 9C48QY Da7ea3 2m4vU5 OSnAi6 T8grJq 5in6ZZ wyxJff r2ay/5 {Y33LEg,7h7flJ} {bOaXmX,HiJbDp,v68ccL,fMnXGn,IX6OPV,UiXtUv,/oBj+A,1/fee0,PWe3tC,/cvNDe} dCNOmK pGr6nJ dCNOmK tb6kG2
1b265004-00e2-5f6b-9821-06f329a3994e bATDwt VZQ+Kf c6KviG cM0Tjj hSeoke RSNUDx wyxJff MWaLtf {UEdxu1,pGPIzs,jRNToW,HH61i6,frWfOp} {8KNBX6,dY2bMf,s1JQbm,BPfSqw,Y7NZ/l,sEIsy1,1/fee0} dCNOmK 9gX6Mu dCNOmK tb6kG2
189e8131-887d-5809-ba2b-972e320311c2 D8FKPR yZqF7G 2m4vU5 fSTWux P9ujXw sX720Z YNTJDu SWc7YT {g450WP,BjLmQy} {s1JQbm,Y74e6h,6MmfXv,BPfSqw,sEIsy1,Ri2sXT,Hq66sZ,PPwARC} dCNOmK DABgnz dCNOmK tb6kG2
473687ad-1c03-5058-9503-4813ac7982b7 8oGOLY F+w5N6 2m4vU5 fSTWux a1HUMd 5in6ZZ RcZKcB QQAvbB {NBjq8r,hrNE5E} {E2trqb,xuqMMb,6MmfXv,Ri2sXT,qYmK66,HizYme} dCNOmK flecRI dCNOmK tb6kG2
4e6656dc-fbb1-54e7-b7a2-c8bb3ae12e21 /3IOK2 H5xKrj qF6dtI DworXI 5in6ZZ RSNUDx YNTJDu GIRu4Q {dz3Qku,HOLTTh,w7t8jZ,OhcS4/,TJqM5z} {8KNBX6,mj0WE+,IX6OPV,ThBon/,Y7NZ/l,1/fee0,/flu6D} dCNOmK mHdUtK dCNOmK tb6kG2
4156f947-bd70-59e9-8265-70ede60c18b4 xtucTZ 1Tppv1 m67Y/O DworXI T8grJq P9ujXw YNTJDu EuzAJZ {wDJix8,560h3l} {C+k3kr,8Ekdbt,V8+Xsa,6MmfXv,sEIsy1,ThBon/,JEqy6K,PWe3tC} dCNOmK zJNbeH dCNOmK tb6kG2
446bc8b8-4fa4-5940-9679-d5d19ada9c57 8CkCnz uP3mnn WTOws1 GtXnWT T8grJq sX720Z YNTJDu LYoYxd {2EiLt9,sGu4LV,2irdde} {v68ccL,Y74e6h,bOaXmX,6MmfXv,IX6OPV,RJweqj,ToMAHN,vVue8i,chC7H2,Dr9Xal} dCNOmK r6Dkog Pxni8y tb6kG2
f96afbd2-fbf3-5436-b1e3-22eb8d640e50 Y2Gw9T uP3mnn rvZir8 GtXnWT T8grJq sX720Z YNTJDu mDr8ca {8Sl2Ja,sGu4LV,qNdSrY} {Y74e6h,l+imDY,v68ccL,6MmfXv,fMnXGn,RJweqj,7oeF8H,rIpTRM,YSSN5Z,Dr9Xal} dCNOmK PMlJVt bGFsrf tb6kG2
681c4bec-9f4f-5558-9f83-076f31b3b09a gGiVIb uP3mnn Y5wRFa GtXnWT P9ujXw RSNUDx RcZKcB NKvMyz {montVZ,BNhsd+} {vIAmW1,6MmfXv,wrzUjM,RJweqj,5OOwz2,chC7H2,OihNRN,Dr9Xal} dCNOmK w8s0Ki E72nUP tb6kG2
53421fe0-215e-51fd-b401-ac276a0b8eb7 9bGQTk uP3mnn gPje0p GtXnWT a1HUMd RSNUDx YNTJDu 03hAgU {9pDeKa,HuVCUS,AZtJdh,qNdSrY} {8Ekdbt,v68ccL,Nx004T,wrzUjM,IX6OPV,RJweqj,Y7NZ/l,chC7H2,1/fee0,Dr9Xal} dCNOmK 7Gi2h7 CGPd3J tb6kG2
e7dde016-05eb-5b56-8d19-17f6a8c1f615 5N+xMw uP3mnn JVrGTy GtXnWT P9ujXw RSNUDx YNTJDu HUenZ1 {wRkMuf,1vLy/z,2irdde} {Nx004T,l+imDY,BPfSqw,RJweqj,Hq66sZ,Dr9Xal} dCNOmK PKNeso MofZAY tb6kG2
0d45a363-5e02-5e5c-bca3-d2ac1ff58449 +9D4y4 uP3mnn P0a96g GtXnWT T8grJq 5in6ZZ YNTJDu tEKYgN {} {EgMO1V,l+imDY,BPfSqw,RJweqj,ToMAHN,A4Q6Wn,H+rIZW,hb2T7W,Dr9Xal} dCNOmK y/2hde XhSSAJ tb6kG2
53cbdf54-2a9e-5aed-8f94-eaf182583451 SXBJ7o qEWxNW zoRX1Z NPlfh1 P9ujXw RSNUDx YNTJDu A9n9Jd {frWfOp,mLH55S} {8KNBX6,ZOjOR/,BPfSqw,bGbtco,Y7NZ/l,UiXtUv,1/fee0,QGVLgU,A57xyv} dCNOmK PheDGZ dCNOmK tb6kG2
a0c5faf3-b5fb-5a1c-a2e3-ef2b62d93732 +3jJS1 qRXqWD PV0sKX fSTWux a1HUMd RSNUDx wyxJff zPEOJN {7kduwc,iMzVzf,zRge/o,frWfOp,g450WP} {HiJbDp,2xlw/X,wrzUjM,bGbtco,Ri2sXT,zgW6C3,vVue8i,A4Q6Wn,0/whgM,HizYme} dCNOmK LgZ9w5 dCNOmK tb6kG2
86a661e2-3233-58a3-8fb8-527ad04fc252 nslO8I gCDETZ qF6dtI fSTWux a1HUMd 5in6ZZ YNTJDu Lw3Klc {dx4aDd,g450WP} {LMyhvh,8Ekdbt,C+k3kr,BPfSqw,6MmfXv,Ri2sXT,Y7NZ/l,rIpTRM,vVue8i,Dr9Xal} dCNOmK 1x+nab dCNOmK tb6kG2
2b49c900-8011-5f88-91b5-4847f8962188 E1pdgi r1Ti7h ogore7 NPlfh1 T8grJq a1HUMd YNTJDu J4yehG {} {XQ1uQE,JnzTSr,ZOjOR/,FiPFID,IX6OPV,Xqnc/4,/oBj+A,vVue8i,mIPnc5,OihNRN} dCNOmK 5JV3Ib dCNOmK tb6kG2
c31f037f-6443-562a-ba5e-986c3583b05d YDiAuv W69Lb9 VqOkaj fSTWux T8grJq P9ujXw YNTJDu esI2PG {UGlQSM,shR4UG,+LE6Nv} {s1JQbm,m/Ccki,HiJbDp,fMnXGn,Ri2sXT,zgW6C3,/flu6D,PWe3tC} dCNOmK N16Xil dCNOmK tb6kG2
4b894989-ece0-52c4-a887-00020d10d460 EogcAn W69Lb9 3EvIho fSTWux T8grJq hSeoke YNTJDu s1MzTj {2CHcZ8} {Y74e6h,xuqMMb,bOaXmX,6MmfXv,wrzUjM,sEIsy1,7oeF8H,vVue8i,PWe3tC} dCNOmK Fbl+V3 dCNOmK tb6kG2
10e981e0-1e7a-5f55-b171-46b422871f85 bn0fI9 MT6aZ5 G6cfto syqLP5 P9ujXw RSNUDx RcZKcB tZIhfo {4u5Lmc,1vLy/z,mLH55S} {l+imDY,KITdbW,FiPFID,zgW6C3,HwyEgc,H+rIZW,Gekl6E,YSSN5Z} dCNOmK wZ5mSz AbEwHP tb6kG2
6d85f380-1262-5a39-b35a-2ab34e5cb2b9 11akyr 37AYdm pIYitT OSnAi6 P9ujXw RSNUDx YNTJDu GVU+lB {MO3ySk} {Y74e6h,l+imDY,6MmfXv,fMnXGn,ToMAHN,UiXtUv,Gekl6E,Hq66sZ,A57xyv} dCNOmK S+Uv5u dCNOmK tb6kG2
9c3f77f7-4e48-5c96-9d34-62e2bd548c8b jg9DLW QjwE47 qF6dtI cM0Tjj T8grJq hSeoke YNTJDu 3lXlOJ {K3vVtt,560h3l} {8KNBX6,vIAmW1,6MmfXv,IX6OPV,Y7NZ/l,ThBon/,1/fee0,vVue8i} dCNOmK GLDInm dCNOmK tb6kG2
c830cb68-af3d-5473-8380-5b80446587e0 vS+zWC wqm1kI f7dUwH syqLP5 T8grJq a1HUMd YNTJDu +LbEIL {} {8KNBX6,Y74e6h,FiPFID,wrzUjM,Xqnc/4,Y7NZ/l,vVue8i,1/fee0,YSSN5Z} dCNOmK aBWMNU dCNOmK tb6kG2
58b36b41-9035-58f0-acf5-e34c74fb329a v/oJ1Y wqm1kI ZqelgH cM0Tjj T8grJq a1HUMd YNTJDu CNZZwW {} {8KNBX6,C+k3kr,BPfSqw,FiPFID,Y7NZ/l,Xqnc/4,1/fee0,vVue8i} dCNOmK ras6+D dCNOmK tb6kG2
08f2407b-8fb1-57f2-b574-495d8a095407 ryKj/i wqm1kI 0KuGSh fSTWux T8grJq a1HUMd YNTJDu uZ/Vvf {} {vIAmW1,C+k3kr,wrzUjM,Ri2sXT,sEIsy1,vVue8i,qYmK66,OihNRN} dCNOmK t4TfMm dCNOmK tb6kG2
95053f15-a11a-5e2a-a6b3-f0c6bcd9923b 3NnbEt N/uLG8 d0Wbm5 JWTqf8 T8grJq P9ujXw wyxJff VEfD0b {IgO2+R,560h3l} {vst/c5,XQ1uQE,wrzUjM,FiPFID,sEIsy1,ThBon/,mIPnc5,Gekl6E,A57xyv} dCNOmK X1VLI0 dCNOmK tb6kG2
0956bb3b-7a92-517a-acba-adff5ea3499b UtePN5 bBJYqk lto36V JWTqf8 T8grJq 5in6ZZ YNTJDu 0ZCmVq {4HFNgI,FR2niX} {bOaXmX,xuqMMb,6MmfXv,wrzUjM,Ri2sXT,UiXtUv,vVue8i,1/fee0,0/whgM} dCNOmK NrL6mo dCNOmK tb6kG2
246fc6e6-73d5-543b-bf51-b2b806f25c11 +84mFA tCB1fU qF6dtI JWTqf8 5in6ZZ RSNUDx wyxJff 47c403 {4u5Lmc,6YIDXl,58sD1t} {EgMO1V,k+Ewus,IX6OPV,FiPFID,zgW6C3,ThBon/,A4Q6Wn,Hq66sZ,A57xyv} dCNOmK aHuUGt dCNOmK tb6kG2
13b49cf3-e05e-5685-8ae8-7ff02b7c397c 0TmXNX tCB1fU Aj4zUE fSTWux a1HUMd 5in6ZZ YNTJDu DmLjFQ {} {XQ1uQE,xuqMMb,IX6OPV,/oBj+A,7oeF8H,Hq66sZ,CJ/1wk} dCNOmK 6D9pns dCNOmK tb6kG2
f72a42e0-81a2-5f34-a11e-44f28264a5ab BddXNi 0HTlwE Ui5hmK Hlc80J a1HUMd RSNUDx RcZKcB QwraRO {4u5Lmc,HOLTTh} {kZDUvp,LMyhvh,wrzUjM,FiPFID,HwyEgc,chC7H2} dCNOmK PNTPQ4 dCNOmK tb6kG2
637b36c8-c1b5-5934-9d4f-b0bcf280adf9 8O2kUd 0HTlwE 7FTplR cM0Tjj hSeoke RSNUDx wyxJff ss9960 {4u5Lmc,1vLy/z} {8KNBX6,kZDUvp,BPfSqw,Y7NZ/l,HwyEgc,1/fee0,Gekl6E} dCNOmK QO0ohd dCNOmK tb6kG2
5d32e368-5b6c-5c22-9813-0d151b2e509c t/B7GM AoSLCX FS5pzz fSTWux a1HUMd 5in6ZZ YNTJDu 62zqGj {} {XQ1uQE,IX6OPV,V8+Xsa,/oBj+A,sEIsy1,chC7H2,/cvNDe} dCNOmK pqMkhk dCNOmK tb6kG2
37641234-9952-5a7b-9abf-da1a5a759cfd 7pLTcb AoSLCX 2m4vU5 fSTWux a1HUMd 5in6ZZ YNTJDu A4CRey {hW0Yu2} {C+k3kr,bGbtco,V8+Xsa,Ri2sXT,/oBj+A,mIPnc5,Hq66sZ} dCNOmK 5VHzZS dCNOmK tb6kG2
64371567-e316-5428-965d-cd7e83459d90 ZtlVBj lWhX4u S5p/UM 0fn195 hSeoke RSNUDx YNTJDu T8oaOd {nGVV/Y,JFc9X9} {Y74e6h,s1JQbm,6MmfXv,IX6OPV,7oeF8H,vVue8i,/flu6D,/jx+Cw,OihNRN} dCNOmK md9P8d dCNOmK tb6kG2
5de3fe0c-29aa-54d8-9e91-a0e933a88ed6 CpYmqO dQdxKg qF6dtI NPlfh1 P9ujXw RSNUDx YNTJDu +Q+gAb {Q5uoBK,iUM3ET} {m/Ccki,vIAmW1,bGbtco,6MmfXv,ToMAHN,Xqnc/4,qYmK66,vVue8i,PPwARC} dCNOmK 8PeHtE dCNOmK tb6kG2
6d1a78b5-704d-53a6-99ff-a58917d96410 KrFKlY 7L0iVF qF6dtI Hlc80J hSeoke RSNUDx YNTJDu Cu0wuq {GqQvLg,p9Th3k,2CHcZ8,t6+sRT} {Nx004T,8Ekdbt,V8+Xsa,HwyEgc,sEIsy1,Hq66sZ,ZC7UET} dCNOmK f0oHHX dCNOmK tb6kG2
fe700bba-35fd-5ccf-9c04-417f974fa558 TLIdIW 7L0iVF b2pOVg Hlc80J P9ujXw RSNUDx YNTJDu 9Pm9Dv {dQmnN/,9twWO9} {E2trqb,C+k3kr,kZDUvp,V8+Xsa,FiPFID,HwyEgc,sEIsy1,ZC7UET} dCNOmK WXPnCx dCNOmK tb6kG2
30630788-5665-5155-927c-a2d540a895bc IYvIcQ 6o0iH6 S5p/UM LXUQ5W hSeoke RSNUDx wyxJff impi3N {SiFrm4,w7t8jZ,66CM0v} {vIAmW1,v68ccL,V8+Xsa,6MmfXv,qzkfVj,ToMAHN,vVue8i,JEqy6K} dCNOmK Hk3QtV dCNOmK tb6kG2
4d3958c1-ab18-5fc8-a47a-2edb3eb03a49 CVV0rF 0Vwsy6 2m4vU5 JWTqf8 T8grJq P9ujXw YNTJDu BKAWLN {} {vIAmW1,Y74e6h,6MmfXv,FiPFID,Ri2sXT,7oeF8H,vVue8i,chC7H2} dCNOmK jXAwXU dCNOmK tb6kG2
4c1a1150-dbcd-5b7a-93d9-5c993dbe1c6f P+TjnD lzZ+0m 2m4vU5 GtXnWT T8grJq a1HUMd YNTJDu trmmpJ {4kpdJM} {E2trqb,HiJbDp,6MmfXv,IX6OPV,7oeF8H,RJweqj,PWe3tC,vVue8i,0ouxqu} dCNOmK nXUdpW dCNOmK tb6kG2
75ae10cc-b6af-5ade-ac70-ad314118abac tm+2iP zPC87G 838/Kw fSTWux sX720Z RSNUDx wyxJff jtv93q {LdNz3O,tVt2xS,wft07T,g450WP} {8Ekdbt,m/Ccki,6MmfXv,Ri2sXT,/oBj+A,rIpTRM,mIPnc5} dCNOmK MViUbC dCNOmK tb6kG2
6d014370-9bd0-5866-8b2f-540f5f86b59a L4/0g1 xjvgrs WS++1v LXUQ5W P9ujXw RSNUDx YNTJDu 5mYJ66 {1vLy/z,GhCI1G,wft07T} {2xlw/X,v68ccL,wrzUjM,RJweqj,HwyEgc,chC7H2,vVue8i,HizYme} dCNOmK yb9/uM dCNOmK tb6kG2
69b4ac88-38b5-5eb8-8588-aeffb18f1ed9 KlcyBi xjvgrs P184Bu GtXnWT P9ujXw RSNUDx YNTJDu lrx/Zt {1vLy/z,HUvCeD} {Y74e6h,LMyhvh,fMnXGn,RJweqj,sEIsy1,Hq66sZ,PWe3tC,hb2T7W} dCNOmK svPWyB dCNOmK tb6kG2
c3f2ac49-c0c5-5263-89a2-057674d2a1b8 TQMW1h xjvgrs muwl2j DworXI P9ujXw RSNUDx YNTJDu Mnlqf3 {Av0o51} {Nx004T,C+k3kr,mj0WE+,FiPFID,IX6OPV,ThBon/,Gekl6E,JEqy6K} dCNOmK Ak1sUF dCNOmK tb6kG2
78976710-de29-5f98-a3d9-1a166d192149 tiu79G xjvgrs 0hKyrH fSTWux a1HUMd RSNUDx YNTJDu xOLuaU {7h7flJ,HuVCUS} {LMyhvh,mj0WE+,C+k3kr,fMnXGn,Xqnc/4,/oBj+A,Hq66sZ,rIpTRM,/cvNDe} dCNOmK veCziA dCNOmK tb6kG2
9039498f-9d4d-5fea-958f-4134920977a9 tD9ois bQxwAN 838/Kw cM0Tjj P9ujXw RSNUDx wyxJff 8n7E9E {HuVCUS,j/G2kU,qNdSrY} {8KNBX6,bOaXmX,XQ1uQE,BPfSqw,wrzUjM,Y7NZ/l,/oBj+A,1/fee0,Gekl6E,Dr9Xal} dCNOmK 49esVE dCNOmK tb6kG2
1c45f9f9-fad8-5228-a80c-6d3513191ddf 6YqkF/ 1Fl9VC qF6dtI Hlc80J a1HUMd 5in6ZZ wyxJff D8sjUU {7L5MjZ,rUGrW+} {JnzTSr,xuqMMb,kZDUvp,6MmfXv,IX6OPV,HwyEgc,sEIsy1,PWe3tC,H+rIZW} dCNOmK hOC74l dCNOmK tb6kG2
200111c1-1810-5aea-87bc-15e3c498026e 0zw/9c xzZBLi qF6dtI NPlfh1 T8grJq P9ujXw YNTJDu CwZPno {PpIayw} {HiJbDp,KITdbW,bGbtco,FiPFID,qzkfVj,ThBon/,vVue8i} dCNOmK bIogVa dCNOmK tb6kG2
15cd83be-0517-59e3-b4a1-e91e7e9bd95d MU1AdP UBX8/r hdY4W5 fSTWux hSeoke RSNUDx YNTJDu kfvXEA {xhAPOB,YqPkQk} {C+k3kr,vst/c5,l+imDY,fMnXGn,wrzUjM,Xqnc/4,Hq66sZ,mIPnc5} dCNOmK I6cISX dCNOmK tb6kG2
1a35dfd9-b009-5afb-ab51-7e18d58b064d G5egS6 WKAaWj eTGqKh 0fn195 P9ujXw RSNUDx YNTJDu Zx6Eod {7kduwc,7h7flJ} {HiJbDp,KITdbW,FiPFID,BPfSqw,qzkfVj,Y7NZ/l,PWe3tC,1/fee0,eDepoM,PPwARC} dCNOmK 8tTcoS dCNOmK tb6kG2
423ddeb7-6d89-592f-b870-fd80af32aab7 R3yzAH +Sn7p0 Wf76yx R3j5/p a1HUMd RSNUDx wyxJff zHH3kz {2EiLt9,dx4aDd,9El7kG,wft07T} {l+imDY,HiJbDp,wrzUjM,V8+Xsa,zgW6C3,sEIsy1,chC7H2,H+rIZW} dCNOmK ncH3r4 dCNOmK tb6kG2
3e6b44d6-3d46-5ce0-a141-4e8b848db783 c9SyB6 BQVFRQ BKo5/L fSTWux T8grJq 5in6ZZ YNTJDu uERp87 {SMRuLl,wdXaVW,mwnhe1} {v68ccL,s1JQbm,xuqMMb,wrzUjM,BPfSqw,/oBj+A,zgW6C3,Hq66sZ,vVue8i,0/whgM} dCNOmK WRgbIt dCNOmK tb6kG2
a69e0298-3238-5239-a465-1889baad529b sI5ZlR x0ts11 WSeTQe GtXnWT hSeoke RSNUDx YNTJDu xJwwyP {jO6RJ8,9pDeKa} {E2trqb,BPfSqw,6MmfXv,RJweqj,1/fee0,chC7H2,hb2T7W,Dr9Xal} dCNOmK tb1dOo dCNOmK tb6kG2
d15c60a1-85ef-5c2b-8b62-eb60272568bc NpydQs 04/iFX wAzwMV JWTqf8 sX720Z RSNUDx wyxJff Dt43fe {p9Th3k,KsbRfx,XEMYOn,6OgTxo} {8Ekdbt,EgMO1V,l+imDY,fMnXGn,IX6OPV,ThBon/,zgW6C3,Gekl6E,rIpTRM,HizYme} dCNOmK OpPI/P 3oEevS tb6kG2
f0775c01-7e0b-5b5d-9d59-114e27042e41 GjqCyi 04/iFX gPje0p GtXnWT hSeoke RSNUDx RcZKcB GeY2JM {1vLy/z,NfcNQM} {Nx004T,KITdbW,BPfSqw,RJweqj,Dr9Xal} dCNOmK 7/oJwv lAVdlz tb6kG2
2d96c1a1-828c-587b-9c2e-1e771e375e74 oK6i1C 04/iFX pIYitT GtXnWT hSeoke RSNUDx RcZKcB 2KYaXo {5dPCCU,ftEfz8,tnmY47} {8Ekdbt,Nx004T,ZOjOR/,BPfSqw,bGbtco,RJweqj,zgW6C3,Hq66sZ,Dr9Xal} dCNOmK H/loCy SmWAxO tb6kG2
b697b333-da95-5a52-93ea-f4e27ed9beec KhC1GM 04/iFX JVrGTy fSTWux hSeoke RSNUDx RcZKcB ZvkrN9 {W/2JJo,vVn0R5,WmximY} {mj0WE+,EgMO1V,k+Ewus,BPfSqw,IX6OPV,5OOwz2,sEIsy1,JEqy6K,A4Q6Wn,Dr9Xal} dCNOmK +X5WVi Em2DIZ tb6kG2
2a44cc4a-21ec-5f7e-b7f4-17204ae65128 Anvmgv NWufYV gmZJjZ GtXnWT a1HUMd RSNUDx YNTJDu 4HvQ/6 {1vLy/z} {KITdbW,k+Ewus,BPfSqw,FiPFID,RJweqj,ToMAHN,/flu6D,Gekl6E,hb2T7W,0/whgM} dCNOmK sT8G9+ dCNOmK tb6kG2
a0048ae8-9c2d-56ca-8a31-a28a9d42f48d kGvCIp NWufYV 7FTplR GtXnWT T8grJq a1HUMd YNTJDu RFaExw {} {8KNBX6,FiPFID,BPfSqw,RJweqj,ToMAHN,1/fee0,Gekl6E,hb2T7W} dCNOmK 78ccgM dCNOmK tb6kG2
e32257be-0251-5ede-99de-43bf39d8b274 oMlpOL NWufYV RmNbVt GtXnWT T8grJq P9ujXw YNTJDu 9NvR0d {j/G2kU} {amE2xG,8Ekdbt,FiPFID,bGbtco,RJweqj,Ri2sXT,Gekl6E,vVue8i,J8cRkW} dCNOmK 5QfHZ0 dCNOmK tb6kG2
96389717-c8a2-5333-9921-4ef61d9711f2 pPRvu1 yuOruu LjVfqL OSnAi6 a1HUMd RSNUDx RcZKcB qZkapd {JQppEN,fs8w3x} {8Ekdbt,Nx004T,V8+Xsa,ThBon/,7oeF8H,H+rIZW,Hq66sZ,0ouxqu} dCNOmK tVMqJV dCNOmK tb6kG2
04e8a655-c830-5d00-b874-2531ee73bbb6 6ei8w2 UJM8IR P0a96g GtXnWT hSeoke RSNUDx YNTJDu kXnP8R {EewdN2,1vLy/z,/MhBjJ} {Nx004T,8Ekdbt,FiPFID,V8+Xsa,RJweqj,HwyEgc,Hq66sZ,YSSN5Z,0ouxqu} dCNOmK 3c/Mbt dCNOmK tb6kG2
d5040b93-475d-5872-aadb-371deaf4c4b0 DCEesj ytdY7E JisG0Q syqLP5 T8grJq hSeoke YNTJDu D6mGQZ {58sD1t,g450WP,mLH55S} {vst/c5,Y74e6h,m/Ccki,FiPFID,wrzUjM,zgW6C3,Ri2sXT,vVue8i,mIPnc5} dCNOmK Fph+15 70hGFq tb6kG2
65ebb940-1d41-509c-b176-b4417966144c zgbLB+ ytdY7E QzLNdl fSTWux T8grJq hSeoke YNTJDu 8IqivE {58sD1t,2AzY4W} {HiJbDp,C+k3kr,V8+Xsa,Ri2sXT,zgW6C3,vVue8i,A4Q6Wn,0/whgM} dCNOmK +8eUAD F/EkXR tb6kG2
f6a9b4ee-341c-5505-8545-a93381161b1a PiKbRl ytdY7E pWtU4c fSTWux T8grJq hSeoke YNTJDu Pfgk7E {qeeTRj,JNlrXH,gnoazf} {C+k3kr,Y74e6h,LMyhvh,V8+Xsa,Ri2sXT,sEIsy1,vVue8i,rIpTRM} dCNOmK Hoo4L3 /SShjC tb6kG2
d74c1077-b52c-5fbe-a72e-db0274f25aff dSxNc/ fXIXYU ctG12m cM0Tjj T8grJq hSeoke wyxJff +RCO/5 {j/G2kU} {8KNBX6,C+k3kr,BPfSqw,wrzUjM,Y7NZ/l,1/fee0,A4Q6Wn} dCNOmK yM04Sb dCNOmK tb6kG2
6c9fd81d-c1f7-56ec-ba17-20171e47aa5a crikyG i44F5I gC4Dv0 fSTWux hSeoke RSNUDx RcZKcB C6Z4/6 {fs8w3x} {mj0WE+,2xlw/X,6MmfXv,Ri2sXT,zgW6C3} dCNOmK iS78ew 6Xvcir tb6kG2
df14ec6f-4f7a-524d-a67e-a7d50e9f2077 K6sA4c i44F5I jpPkQP fSTWux T8grJq P9ujXw RcZKcB 7q+oYj {CnB24Y,ixm+M3} {Y74e6h,LMyhvh,V8+Xsa,7oeF8H,sEIsy1,PWe3tC,OihNRN} dCNOmK tcVFBB /t+z7Z tb6kG2
9960c4d9-3602-549a-90a4-a6788afdba3d RLWkiH i44F5I nOBNUq fSTWux 5in6ZZ RSNUDx RcZKcB kwxdEH {PqM7df,7h7flJ,kPSOrn,tnmY47} {JnzTSr,EgMO1V,2xlw/X,wrzUjM,6MmfXv,/oBj+A,zgW6C3,chC7H2,/flu6D} dCNOmK kPr/p2 QG6R5n tb6kG2
bbed2bd3-3a78-501b-bd23-a6db5e4226b5 XCf3lr i44F5I JisG0Q fSTWux hSeoke RSNUDx RcZKcB OGtvLE {xhAPOB} {EgMO1V,JnzTSr,fMnXGn,wrzUjM,/oBj+A,zgW6C3,JEqy6K,A4Q6Wn} dCNOmK eq2FG1 yc6GLt tb6kG2
a8ec9a02-ff5b-5721-bbfc-e4b60905190c Mmm9o9 i44F5I 44q30w cM0Tjj P9ujXw RSNUDx RcZKcB aMslo0 {tnmY47,kPSOrn} {8KNBX6,ZOjOR/,BPfSqw,bGbtco,Y7NZ/l,zgW6C3,1/fee0,QGVLgU} dCNOmK YNbtcf resNR5 tb6kG2
6261330f-967d-503f-b25a-b779167053a4 NkbYpi i44F5I mYitCm fSTWux P9ujXw RSNUDx RcZKcB UEHBgm {mLH55S} {Y74e6h,mj0WE+,V8+Xsa,ToMAHN,7oeF8H,rIpTRM,Hq66sZ} dCNOmK P85DVm Zg9H9L tb6kG2
64ae0764-9234-5875-9738-6d06d9dacaf6 NrBBOW i44F5I kLvJUz fSTWux 5in6ZZ RSNUDx RcZKcB TOwfgS {MepzxP,meTiAK} {s1JQbm,LMyhvh,fMnXGn,/oBj+A,zgW6C3,rIpTRM} dCNOmK MrPAey X6vkFp tb6kG2
c7000c7b-01de-550f-a7d4-4a56882e9cd4 /70pFO UQKLf9 PV0sKX NPlfh1 T8grJq a1HUMd RcZKcB cqIq+q {} {ZOjOR/,Y74e6h,bGbtco,BPfSqw,7oeF8H,/oBj+A,QGVLgU,PWe3tC,HizYme} dCNOmK irORUN ccKPyi tb6kG2
45e7eea0-49d6-5e41-8ced-15d0ce914698 1EpZLW hx+lrZ 3EvIho cM0Tjj P9ujXw RSNUDx YNTJDu ce4OpF {KsbRfx,wft07T} {8KNBX6,8Ekdbt,V8+Xsa,BPfSqw,Y7NZ/l,1/fee0,Gekl6E} dCNOmK 57Bf6c dCNOmK tb6kG2
c5d5cc86-dfa3-5c15-8896-053e9b3f1e51 gH2RPW IaTLbg ogore7 cM0Tjj a1HUMd 5in6ZZ wyxJff GAoXTw {HuVCUS,zQILFy} {v68ccL,8KNBX6,IX6OPV,FiPFID,ToMAHN,Y7NZ/l,Gekl6E,1/fee0} dCNOmK eJl3vl dCNOmK tb6kG2
523c2310-30a0-5a13-b633-1848e548a5cd De3qDA I3lkQv 18dnO6 Hlc80J hSeoke RSNUDx RcZKcB uU68b/ {97d6ve,wft07T} {v68ccL,2xlw/X,V8+Xsa,HwyEgc,/oBj+A} dCNOmK DANVQa dCNOmK tb6kG2
4c37a03e-848a-5530-8242-2cc68c36b67e DesEba kWmZI8 eTGqKh JWTqf8 P9ujXw RSNUDx wyxJff KrF28F {PGTLvN,6YIDXl} {KITdbW,vIAmW1,8KNBX6,V8+Xsa,6MmfXv,UiXtUv,sEIsy1,chC7H2,JEqy6K} dCNOmK qch9t3 dCNOmK tb6kG2
cd8cf0e8-ddee-5713-acc6-f1cf5346f41a 5Bee6q TFc0Ww 7YI+wy OSnAi6 T8grJq a1HUMd YNTJDu u0Fp/Z {+LE6Nv} {s1JQbm,Nx004T,V8+Xsa,fMnXGn,ThBon/,Gekl6E,/cvNDe} dCNOmK iiLv4s dCNOmK tb6kG2
ece663de-4ac2-52fa-aebe-45827b602bea 9kAIAu TFc0Ww gmZJjZ OSnAi6 T8grJq a1HUMd YNTJDu Xt7ziu {QJpk1J} {JnzTSr,v68ccL,BPfSqw,wrzUjM,Ri2sXT,/oBj+A,PWe3tC,chC7H2,HizYme,0/whgM} dCNOmK f4HAGv dCNOmK tb6kG2
dbc3aca1-5a52-5fa2-929d-5a95e3e6bf49 2gF/xq CPkukj 7FTplR JWTqf8 T8grJq a1HUMd YNTJDu RZgtzW {} {amE2xG,FiPFID,IX6OPV,UiXtUv,Xqnc/4,Gekl6E,vVue8i,A57xyv,0ouxqu} dCNOmK 219SL5 dCNOmK tb6kG2
6024f3ae-bb2b-5a50-9ca6-5c79838ed8a9 caHndE CPkukj BKo5/L NPlfh1 T8grJq RSNUDx YNTJDu Rj3cj9 {} {ZOjOR/,XQ1uQE,EgMO1V,BPfSqw,bGbtco,7oeF8H,sEIsy1,A4Q6Wn,QGVLgU,eDepoM,Dr9Xal,0/whgM,YSSN5Z} dCNOmK 3XKFoP dCNOmK tb6kG2
263db321-c57f-54f8-bef2-1d82dd848686 tEFgm8 CPkukj pIYitT NPlfh1 T8grJq P9ujXw RcZKcB 27oLH9 {UGlQSM} {ZOjOR/,v68ccL,bGbtco,IX6OPV,Xqnc/4,Gekl6E,QGVLgU} dCNOmK XPRgjK dCNOmK tb6kG2
99b8f278-3223-5dc8-960c-8f2d1ba872c5 NdsIZF CPkukj WS++1v 0fn195 T8grJq RSNUDx YNTJDu FUFdsr {4kpdJM} {EgMO1V,FiPFID,BPfSqw,7oeF8H,ToMAHN,A4Q6Wn,Dr9Xal} dCNOmK VInxdq dCNOmK tb6kG2
6f7bd416-8491-5497-9104-cf4f085a282e INqgc4 QCUuCY FS5pzz fSTWux a1HUMd sX720Z YNTJDu QWxwWo {kKySVn} {vIAmW1,dY2bMf,C+k3kr,6MmfXv,BPfSqw,Ri2sXT,5OOwz2,vVue8i,qYmK66,OihNRN,Dr9Xal,/cvNDe} dCNOmK z1wJZF dCNOmK tb6kG2
fe940779-bef9-5e49-b95e-8176c8e68092 OJ8RR/ QCUuCY lto36V fSTWux T8grJq sX720Z RcZKcB 3H68Hn {} {Y74e6h,EgMO1V,vIAmW1,V8+Xsa,fMnXGn,5OOwz2,Ri2sXT,vVue8i,qYmK66,OihNRN} dCNOmK CtuTJv dCNOmK tb6kG2
942235db-8b1d-5e72-a05a-d5db97f28fdf f0tNby QCUuCY qF6dtI fSTWux T8grJq hSeoke RcZKcB FtAWvs {} {C+k3kr,EgMO1V,fMnXGn,V8+Xsa,5OOwz2,vVue8i,A4Q6Wn,OihNRN,0/whgM} dCNOmK /vuJt7 dCNOmK tb6kG2
77acc614-b3fa-504d-b365-04ee327c1774 uEWlr3 QCUuCY qF6dtI OSnAi6 T8grJq a1HUMd RcZKcB 5/LuPI {} {Y74e6h,C+k3kr,fMnXGn,V8+Xsa,ThBon/,vVue8i} dCNOmK dKSiH2 dCNOmK tb6kG2
f2a9d8c6-511a-51a0-9a37-b2a4836936ff Si1/Zm QCUuCY qF6dtI fSTWux T8grJq 5in6ZZ RcZKcB aYwqYa {} {vIAmW1,Y74e6h,bGbtco,fMnXGn,/oBj+A,Ri2sXT,vVue8i,qYmK66,HizYme,OihNRN} dCNOmK 0NHK4q dCNOmK tb6kG2
a6b70b9b-ee8f-5f0d-bc51-95e0e34412bf oPuHzj xwzIg/ fRK6Vu R3j5/p hSeoke RSNUDx YNTJDu k4mP3x {5OC+RD,0UVd7z} {l+imDY,xuqMMb,fMnXGn,wrzUjM,Ri2sXT,Hq66sZ,H+rIZW,0/whgM} dCNOmK 32Mja8 dCNOmK tb6kG2
b4fc052c-953f-56c7-8320-39e390b9aaf8 R5f+if AtSh+F dCNOmK NPlfh1 T8grJq P9ujXw YNTJDu 6PWOaq {} {ZOjOR/,bGbtco,fMnXGn,Y7NZ/l,QGVLgU} dCNOmK 3cJKOb dCNOmK tb6kG2
6f1e0fb0-fbfa-5d89-82b5-8f5682b62f7d CFs+KU cVVdND SDAp1S JWTqf8 T8grJq hSeoke wyxJff jf1CkG {Xo33kE,MO3ySk} {E2trqb,Y74e6h,6MmfXv,IX6OPV,UiXtUv,ToMAHN,Gekl6E,vVue8i} dCNOmK 9q6/JE dCNOmK tb6kG2
4dca9002-c416-5a18-996a-08dd349c8d9f KVm2x/ btnYxa 2m4vU5 fSTWux T8grJq hSeoke YNTJDu s83bX2 {} {mj0WE+,EgMO1V,bGbtco,FiPFID,7oeF8H,/oBj+A,JEqy6K,A4Q6Wn,CJ/1wk} dCNOmK 7AoiSv dCNOmK tb6kG2
4a10dc22-0501-5d95-9128-b4a30f3fea62 +/iH5Y DxHWZx 838/Kw LXUQ5W P9ujXw RSNUDx wyxJff ty8WXl {tVt2xS,w7t8jZ} {KITdbW,8KNBX6,FiPFID,BPfSqw,qzkfVj,RJweqj,/flu6D,vVue8i} dCNOmK Br/pkM dCNOmK tb6kG2
2981a7c5-fcaa-5445-ae6d-d82ee1c3573b JbfL2K e5/oD9 SDAp1S R3j5/p hSeoke RSNUDx wyxJff hft8df {FtVDMO,frWfOp} {LMyhvh,vIAmW1,l+imDY,V8+Xsa,Xqnc/4,5OOwz2,rIpTRM,H+rIZW} dCNOmK A8mmBq dCNOmK tb6kG2
a798a4e9-e727-5fcd-acc7-f992ba580308 Eudubf 4/7sLU b2pOVg OSnAi6 T8grJq P9ujXw RcZKcB Y8soiC {JNlrXH,QJpk1J} {LMyhvh,Y74e6h,V8+Xsa,ToMAHN,H+rIZW,PWe3tC} dCNOmK 1yMZxK dCNOmK tb6kG2
d1b01274-1a73-54f7-a5d1-39b44fccbf4e RnA1K8 4/7sLU hdY4W5 fSTWux T8grJq P9ujXw RcZKcB DQE8jP {jRNToW,g450WP,OhcS4/} {LMyhvh,Y74e6h,V8+Xsa,6MmfXv,7oeF8H,sEIsy1,rIpTRM,vVue8i} dCNOmK YGfYDz dCNOmK tb6kG2
f6af7cf2-f69c-5b13-8b88-0360d2807857 2U68/s 4/7sLU 2m4vU5 fSTWux T8grJq P9ujXw YNTJDu 0xs/ng {Ob2I1O,OVCWRJ,NBDgIF} {vst/c5,C+k3kr,V8+Xsa,fMnXGn,Xqnc/4,vVue8i,Gekl6E} dCNOmK 2wXTNe dCNOmK tb6kG2
587002f6-60e8-579f-a059-48376b1512b5 kgz8rD 4/7sLU gag1RM fSTWux T8grJq a1HUMd RcZKcB lw10EA {5Q3jwQ,ovqrxa} {Y74e6h,vst/c5,fMnXGn,IX6OPV,sEIsy1,7oeF8H,vVue8i,rIpTRM} dCNOmK OV3UqO dCNOmK tb6kG2
af3e4875-7bda-52c5-90da-b9bfc48bfa6a Kp38Xm /rWh0V Tuxjcs fSTWux hSeoke RSNUDx wyxJff LNbF3k {shR4UG,58sD1t} {Nx004T,l+imDY,fMnXGn,zgW6C3,sEIsy1,Hq66sZ,1/fee0} dCNOmK mQrigG dCNOmK tb6kG2
a1ae526c-6e3c-5c63-a9ef-e05c0697cd3a S2ypLb OqxMwP SDAp1S DworXI a1HUMd 5in6ZZ YNTJDu PERXSl {560h3l,fxrrKm} {mj0WE+,EgMO1V,V8+Xsa,IX6OPV,UiXtUv,5OOwz2,JEqy6K,A4Q6Wn,0/whgM,A57xyv} dCNOmK sTA26f dCNOmK tb6kG2
7a1dbcb8-9e35-5116-8919-0d53dce89ac7 vIWliA sv9oYZ 0mdcR4 fSTWux T8grJq P9ujXw YNTJDu K8Akud {1IIq/C} {s1JQbm,xuqMMb,dY2bMf,IX6OPV,/oBj+A,zgW6C3,Gekl6E,1/fee0,CJ/1wk} dCNOmK gORC7f dCNOmK tb6kG2
73086f19-5134-51ef-969d-b1a91e8d279c TwwzFm H6pKeM jnGyRT Hlc80J T8grJq P9ujXw YNTJDu wDWsMu {58sD1t,2EiLt9} {HiJbDp,s1JQbm,KITdbW,FiPFID,qzkfVj,zgW6C3,/flu6D,PWe3tC} dCNOmK Lha+wC dCNOmK tb6kG2
030b4f9e-a7c4-5d29-8edc-679586b24363 3NY5c5 5Q18A7 dcxzKM fSTWux 5in6ZZ RSNUDx YNTJDu aAYKY8 {ps5dpj,58sD1t,tnmY47} {s1JQbm,Y74e6h,V8+Xsa,IX6OPV,zgW6C3,H+rIZW,HizYme} dCNOmK JaN9pT OLTQbG tb6kG2
8e186f9a-b383-511e-bb39-1bbd6a165ec8 unnLCW 5Q18A7 M6/WYs R3j5/p hSeoke RSNUDx RcZKcB 3YC1iS {} {l+imDY,Y74e6h,fMnXGn,V8+Xsa,zgW6C3,H+rIZW,rIpTRM} dCNOmK 4/uQjN 6j2EW4 tb6kG2
45409e9b-e56e-5206-adbe-44d6f1aaa7ff lMrmta 5Q18A7 JVr8zI R3j5/p a1HUMd sX720Z RcZKcB zF4ZPV {} {l+imDY,mj0WE+,V8+Xsa,IX6OPV,Xqnc/4,zgW6C3,JEqy6K,H+rIZW} dCNOmK 8frwBp 4jV6zl tb6kG2
ce5f84a3-21e3-5e8b-92a1-dbf0e0cae858 tJSp8U 5Q18A7 Hn+JjT fSTWux 5in6ZZ RSNUDx YNTJDu /09wS1 {2CHcZ8,tnmY47,kuqHoa} {HiJbDp,8Ekdbt,bOaXmX,fMnXGn,V8+Xsa,/oBj+A,zgW6C3,JEqy6K,OihNRN,/jx+Cw,HizYme} dCNOmK IgitrN a3U6iM tb6kG2
a8fed5f0-e144-50aa-9cb0-1f719f67a22d GLCTZ2 5Q18A7 vVStqF fSTWux 5in6ZZ RSNUDx wyxJff 7njSJf {HuVCUS,wft07T,4As7CH,tnmY47,ftEfz8,qT6sDf} {8Ekdbt,Nx004T,s1JQbm,BPfSqw,wrzUjM,Y7NZ/l,zgW6C3,Hq66sZ,H+rIZW,/jx+Cw} dCNOmK qO3wb/ 5wxDP+ tb6kG2
db5ffccb-08d5-5d2c-9c3a-7381af8a8fea DGyt+S bnjQsS RuZ8Ul fSTWux hSeoke RSNUDx YNTJDu pvhYWT {0gPcGM,1vLy/z,EHGXNY} {mj0WE+,xuqMMb,V8+Xsa,sEIsy1,JEqy6K,vVue8i,HizYme,/cvNDe} dCNOmK QP3Ssa dCNOmK tb6kG2
30332b15-78ab-52b2-8814-222a6be03450 /bygF1 bnjQsS qF6dtI fSTWux a1HUMd 5in6ZZ YNTJDu VkJHgt {Ob2I1O} {vst/c5,bOaXmX,fMnXGn,V8+Xsa,/oBj+A,1/fee0,rIpTRM} dCNOmK fWO/h2 dCNOmK tb6kG2
3bcb0495-f028-540a-9da6-dec24c876b0c 8/yKcN fW92zc SJyiGR cM0Tjj T8grJq RSNUDx YNTJDu beBhCO {HuVCUS,Av0o51} {8KNBX6,mj0WE+,BPfSqw,Y7NZ/l,zgW6C3,1/fee0,Gekl6E} dCNOmK M4X5pL dCNOmK tb6kG2
58f00665-b0b5-564a-9a90-1e548cbad8a7 GsH7ZA fW92zc qZG4nu GtXnWT T8grJq sX720Z YNTJDu tpbZN0 {1vLy/z,BNhsd+} {KITdbW,mj0WE+,FiPFID,BPfSqw,ToMAHN,7oeF8H,JEqy6K,vVue8i,Dr9Xal} dCNOmK XIQRLo dCNOmK tb6kG2
8e3ae627-5850-5db2-8b10-24523fc5e977 +dsdAD SOpjls hdY4W5 R3j5/p T8grJq 5in6ZZ YNTJDu h+WB/A {} {l+imDY,2xlw/X,fMnXGn,V8+Xsa,Ri2sXT,/oBj+A,Hq66sZ,H+rIZW,/cvNDe} dCNOmK Y4ET1z dCNOmK tb6kG2
0cf13de3-d7f0-538d-9f91-7f95586c837e JDhGj/ UVRwZc dCNOmK NPlfh1 T8grJq P9ujXw YNTJDu wEXRkn {} {ZOjOR/,bGbtco,fMnXGn,Ri2sXT,ThBon/,QGVLgU} dCNOmK negG3i dCNOmK tb6kG2
c430441b-2295-55b6-8075-69b28d671310 BiCldi UL7yNg dCNOmK Hlc80J hSeoke RSNUDx RcZKcB Z00047 {4u5Lmc,/oge/P,frWfOp} {kZDUvp,l+imDY,fMnXGn,IX6OPV,HwyEgc,Hq66sZ,vVue8i} dCNOmK D99RBF dCNOmK tb6kG2
e776543c-3a7a-5506-b316-88b517d15b40 p3c62C 4l3utg muwl2j syqLP5 T8grJq hSeoke wyxJff Od6j3f {HuVCUS} {EgMO1V,KITdbW,IX6OPV,FiPFID,ToMAHN,vVue8i,A4Q6Wn} dCNOmK +QhPKl dCNOmK tb6kG2
d2a43b86-77a2-5d2d-bea4-67f8feb823b0 Mxv7wj 8Vxv5T fRK6Vu fSTWux T8grJq 5in6ZZ YNTJDu XIj4NQ {4k+L7p,lmdELw} {xuqMMb,WrXRKu,6MmfXv,BPfSqw,Ri2sXT,/oBj+A,chC7H2,qYmK66} dCNOmK +tSyGG dCNOmK tb6kG2
5041e3ea-85e3-5171-b8d2-80d04744f662 SoZ8Pj s+IpAn wAzwMV fSTWux a1HUMd sX720Z RcZKcB AG54ST {h8pOO2,dxbYav,diaEWA} {JnzTSr,Y74e6h,V8+Xsa,6MmfXv,/oBj+A,Xqnc/4,Hq66sZ,/jx+Cw,YSSN5Z} dCNOmK urk91m dCNOmK tb6kG2
4d07773b-3785-50c1-a56c-cff821ae930b M4wb46 kTVWLO pIYitT fSTWux P9ujXw RSNUDx YNTJDu yRclgk {unnL9p,+LE6Nv,+h7B62} {JnzTSr,k+Ewus,wrzUjM,bGbtco,/oBj+A,HwyEgc,Hq66sZ} dCNOmK HqE3yB dCNOmK tb6kG2
effb7a05-0a7b-5986-95b6-2e90f6b05c1c Dt0jRR jQ4K3F ZgZ1Pl NPlfh1 P9ujXw RSNUDx YNTJDu 4B1rak {4u5Lmc,7h7flJ,frWfOp} {ZOjOR/,l+imDY,bGbtco,/oBj+A,zgW6C3,Hq66sZ,H+rIZW,/cvNDe} dCNOmK KKqNAj dCNOmK tb6kG2
498aa4ed-4360-5fb8-857d-31f967974124 eVEvSH qW3wz3 7FTplR DworXI P9ujXw sX720Z YNTJDu 1RrbYY {560h3l,FtVDMO} {8KNBX6,v68ccL,wrzUjM,Ri2sXT,ThBon/,1/fee0,chC7H2,OihNRN} dCNOmK VV01gs dCNOmK tb6kG2
184409b4-6bf0-57fd-9ee2-2fe5da32dc38 LSP2TZ BzoZY7 ZZVshT 0fn195 P9ujXw RSNUDx YNTJDu UTzz+c {4u5Lmc,OhcS4/,7L5MjZ} {EgMO1V,E2trqb,JnzTSr,wrzUjM,FiPFID,HwyEgc,zgW6C3,A4Q6Wn,chC7H2} dCNOmK R+IsEx kxzz2j tb6kG2
04136f29-da34-5404-8bdc-a4e98d277ffc 2yUixv oQywoC ogore7 JWTqf8 T8grJq 5in6ZZ YNTJDu HOkuR9 {} {vIAmW1,mj0WE+,8Ekdbt,wrzUjM,IX6OPV,UiXtUv,ToMAHN,JEqy6K,Hq66sZ,0/whgM} dCNOmK h0AGiF dCNOmK tb6kG2
db234dc5-28c2-5444-96a3-4bf7b6520247 49nhr2 oQywoC PR5Ve1 R3j5/p hSeoke RSNUDx YNTJDu nQR1Pp {} {l+imDY,vIAmW1,6MmfXv,fMnXGn,UiXtUv,H+rIZW,qYmK66,YSSN5Z} dCNOmK 59aUUH dCNOmK tb6kG2
c92c8b95-34a2-5636-9aa9-72faa413ba6b 051w0u oQywoC 8c+l67 JWTqf8 sX720Z RSNUDx wyxJff XRDNr2 {kuqHoa,B+D79s,DwDkDA,frWfOp} {mj0WE+,EgMO1V,BPfSqw,V8+Xsa,Ri2sXT,ThBon/,qYmK66,JEqy6K,0/whgM} dCNOmK V8Hi1S dCNOmK tb6kG2
f0ca6161-1cdd-51d4-8917-df360d750bfa HikrRC 55RvAx i3pob8 syqLP5 P9ujXw RSNUDx wyxJff /LC5fl {KsbRfx,wft07T,HOLTTh,JbwNy4} {WrXRKu,v68ccL,BPfSqw,FiPFID,zgW6C3,1/fee0,Hq66sZ,YSSN5Z,0/whgM} dCNOmK KtzTVt dCNOmK tb6kG2
c032b003-4946-5684-959f-e33968f2e41f tgh47R 55RvAx i3pob8 syqLP5 T8grJq RSNUDx wyxJff wxMaYW {KsbRfx,p9Th3k} {C+k3kr,FiPFID,zgW6C3,ToMAHN,vVue8i,A4Q6Wn} dCNOmK 0egdzz dCNOmK tb6kG2
9b614e5c-5fcc-5701-8c52-180f5d8ccd55 PI5iBR WtlQRR bqwCwq cM0Tjj 5in6ZZ RSNUDx wyxJff Dgya1J {HuVCUS,kuqHoa,RkTAiB} {vIAmW1,bOaXmX,V8+Xsa,sEIsy1,/oBj+A,1/fee0,JEqy6K,YSSN5Z} dCNOmK RBLHhL dCNOmK tb6kG2
6839f331-9168-5866-9d7e-a309f96193f2 mwnWbS HzHKTS d0Wbm5 LXUQ5W T8grJq hSeoke YNTJDu W7vhZe {7h7flJ} {8KNBX6,2xlw/X,BPfSqw,FiPFID,RJweqj,Y7NZ/l,1/fee0,Gekl6E} dCNOmK NSU7gI dCNOmK tb6kG2
2460e6e0-ef81-533b-8ff9-eb58742e1934 4thj2x UVGNWn fRK6Vu 0fn195 P9ujXw RSNUDx YNTJDu NCus+J {1vLy/z,CTSbV/,6YIDXl} {KITdbW,E2trqb,FiPFID,6MmfXv,ToMAHN,qzkfVj,PWe3tC,/flu6D,eDepoM} dCNOmK B+A7xX dCNOmK tb6kG2
7c6f42f2-c5e0-5bf3-b397-096dec6d44a6 P9Z3/N 99HMnT KF+Oeg NPlfh1 T8grJq RSNUDx YNTJDu kM6SYV {qNdSrY} {ZOjOR/,C+k3kr,bGbtco,ToMAHN,Xqnc/4,QGVLgU} dCNOmK UaqSJ9 dCNOmK tb6kG2
972f0f6a-8429-5f19-9cf5-70eff5d6988c ZGMggy q6hW8K saseiS R3j5/p sX720Z RSNUDx wyxJff xBGkAZ {g450WP,6YIDXl,Zs1W24,UGlQSM} {l+imDY,m/Ccki,vst/c5,6MmfXv,wrzUjM,sEIsy1,Ri2sXT,H+rIZW} dCNOmK XkgGda dCNOmK tb6kG2
b9d978f2-21ae-5007-a32d-aab818459e52 q2CHUW o+h2GH j4Ryov JWTqf8 T8grJq RSNUDx wyxJff KlWHWa {} {vIAmW1,l+imDY,V8+Xsa,UiXtUv,qYmK66,H+rIZW} dCNOmK 55lTr1 dCNOmK tb6kG2
5125da7c-b721-5577-955c-a8c0b0a9a4f9 W2yS/M o+h2GH SN63Mu JWTqf8 T8grJq hSeoke YNTJDu Tti1m7 {g450WP,v099Kl} {m/Ccki,2xlw/X,6MmfXv,Ri2sXT,ThBon/,qYmK66,vVue8i} dCNOmK T54Ad7 dCNOmK tb6kG2
4c8d6488-cd6f-5d3b-9edd-82c82a8f265e SoYjut o+h2GH V2yFxY JWTqf8 T8grJq hSeoke YNTJDu jlC8Kp {wDJix8,3ntpgw} {XQ1uQE,WrXRKu,V8+Xsa,UiXtUv,sEIsy1,1/fee0,JEqy6K} dCNOmK Cw7O+f dCNOmK tb6kG2
2efe5b8e-7acd-5e5c-b36f-ecd59bcf8e53 WK0+fv cbZ2eC gohwBt syqLP5 a1HUMd sX720Z wyxJff Ye3ntN {YcIx6J,1vLy/z,v07hL0} {KITdbW,EgMO1V,fMnXGn,FiPFID,zgW6C3,ToMAHN,vVue8i,PWe3tC,OihNRN} dCNOmK d66sVl dCNOmK tb6kG2
fcd27c74-e0b2-55c6-9740-01596b426245 zlgBNr cbZ2eC 0hKyrH GtXnWT P9ujXw RSNUDx wyxJff nPj3lE {1vLy/z} {KITdbW,8Ekdbt,BPfSqw,FiPFID,RJweqj,ToMAHN,/flu6D,A4Q6Wn,hb2T7W,Dr9Xal} dCNOmK kZFF7D dCNOmK tb6kG2
b4e23bda-4fb0-5a1b-ba60-dc925780c660 14oKoN kXJqHE ctG12m Hlc80J T8grJq hSeoke YNTJDu TOaH7S {afjTdc,d1/NEX,g450WP} {v68ccL,8Ekdbt,2xlw/X,fMnXGn,HwyEgc,Ri2sXT,Hq66sZ,chC7H2} dCNOmK ffmQtX dCNOmK tb6kG2
de501698-7106-5768-bc83-7772757e7075 ZLp75m sI/TFm SDAp1S JWTqf8 a1HUMd sX720Z wyxJff r4k5dR {vwQcNw,6YIDXl} {Nx004T,amE2xG,wrzUjM,ThBon/,chC7H2} dCNOmK uqv0s5 dCNOmK tb6kG2
3b53ab61-81eb-5b21-8e6a-f64aeb161b67 Zs1QLF sI/TFm fRK6Vu JWTqf8 P9ujXw RSNUDx wyxJff Cp3KwJ {MO3ySk} {Nx004T,EgMO1V,FiPFID,fMnXGn,ThBon/,Ri2sXT,vVue8i,A4Q6Wn} dCNOmK f0mxJD dCNOmK tb6kG2
43375463-7a77-5ce3-b31f-b11adee5cfd8 bDzd+R sI/TFm bJTjXM JWTqf8 T8grJq hSeoke wyxJff 4SwHrV {wDJix8,caAsRq} {HiJbDp,amE2xG,6MmfXv,FiPFID,UiXtUv,Ri2sXT,vVue8i,Gekl6E,A57xyv,CJ/1wk} dCNOmK zyLFS0 dCNOmK tb6kG2
139a2e63-f5e5-53af-83c1-49e9b76ff360 3sTGkp rCSsZY EdH/Tt JWTqf8 T8grJq 5in6ZZ wyxJff rHfkJb {UGlQSM,g450WP} {vIAmW1,Nx004T,fMnXGn,6MmfXv,UiXtUv,ToMAHN,qYmK66,mIPnc5,HizYme} dCNOmK i02ENL dCNOmK tb6kG2
44fb87b8-29ec-5681-bc64-4bf4cccae92f PPTzuz rCSsZY m67Y/O OSnAi6 T8grJq 5in6ZZ YNTJDu ibJMVH {} {amE2xG,Y74e6h,2xlw/X,V8+Xsa,IX6OPV,ThBon/,qzkfVj,Gekl6E} dCNOmK CWtHkb dCNOmK tb6kG2
172729e5-1090-537e-bea4-ce1f4822e57e ky4R2c GmZvq+ S5p/UM OSnAi6 T8grJq P9ujXw YNTJDu q/X+dx {EewdN2,4kpdJM} {v68ccL,Y74e6h,IX6OPV,fMnXGn,7oeF8H,Gekl6E,PWe3tC,OihNRN,0ouxqu} dCNOmK b4BZ4V dCNOmK tb6kG2
5227ad87-1fc0-508a-830a-cff30805f1e5 CeWaWP GXvWxx d3q7wQ OSnAi6 T8grJq a1HUMd RcZKcB zWFBJe {KQZjHv} {ZOjOR/,v68ccL,bGbtco,FiPFID,UiXtUv,ToMAHN,QGVLgU,vVue8i,A57xyv} dCNOmK C/Vfi1 xVRKzL tb6kG2
f6da1ef5-fc66-5429-ba6e-784b7ab1f51c E1/tfA LttqIa P4PprV fSTWux T8grJq 5in6ZZ RcZKcB JmmUph {Ob2I1O} {vst/c5,ZOjOR/,bGbtco,Ri2sXT,/oBj+A,rIpTRM,Hq66sZ} dCNOmK CnfyAH dCNOmK tb6kG2
db9f4e8f-8cec-56ec-a497-bb9ddde5b7bf dJOVTa LttqIa kRO5jf NPlfh1 T8grJq 5in6ZZ YNTJDu 7FWLOc {} {vst/c5,JnzTSr,wrzUjM,bGbtco,/oBj+A,mIPnc5,Hq66sZ} dCNOmK xux16H dCNOmK tb6kG2
79d14046-7f7f-5e6c-ad3e-7e7689ee47c8 oYALjf l5crKj wAzwMV syqLP5 P9ujXw RSNUDx wyxJff 77Zg6A {1vLy/z,v07hL0} {8KNBX6,mj0WE+,FiPFID,BPfSqw,7oeF8H,Y7NZ/l,1/fee0,/flu6D} dCNOmK tA2Icp dCNOmK tb6kG2
b4d397ca-3d8a-5e37-9f21-8f4b58765386 1u+w8c KKzpd6 fRK6Vu JWTqf8 a1HUMd sX720Z YNTJDu Oe9NWq {MO3ySk} {2xlw/X,Nx004T,IX6OPV,wrzUjM,UiXtUv,5OOwz2,chC7H2,1/fee0,0ouxqu} dCNOmK tDqx9Q dCNOmK tb6kG2
f33819c5-1b78-5202-9538-3dc6a1cf8fdb sBk/ZR uk3PIq dEuT+Z NPlfh1 a1HUMd RSNUDx RcZKcB fL1swT {eCsgvF} {ZOjOR/,v68ccL,FiPFID,bGbtco,UiXtUv,chC7H2,QGVLgU,A57xyv} dCNOmK 5zVHCk dCNOmK tb6kG2
e5282f51-a980-54be-90bb-e88a2a3b0fb7 BGN2zg XhGA80 8c+l67 LXUQ5W P9ujXw RSNUDx wyxJff waXc4k {w7t8jZ} {v68ccL,vIAmW1,wrzUjM,FiPFID,RJweqj,ToMAHN,1/fee0,/flu6D} dCNOmK eX+2Kv dCNOmK tb6kG2
898ebcfb-ee34-53ab-9823-57401ec7960c ixc9gy XhGA80 FS5pzz JWTqf8 T8grJq a1HUMd YNTJDu luOcdw {Xo33kE,KsoCtr} {8KNBX6,HiJbDp,FiPFID,BPfSqw,sEIsy1,ThBon/,PWe3tC,Gekl6E,A57xyv} dCNOmK 8P0xxK dCNOmK tb6kG2
d9bac5f2-c87b-5f36-a23e-57c25f19d2fb ah4xnw lV0yVJ gPje0p R3j5/p 5in6ZZ RSNUDx YNTJDu mBVkqy {HuVCUS,wft07T,frWfOp,kPSOrn} {l+imDY,Nx004T,fMnXGn,V8+Xsa,zgW6C3,sEIsy1,Hq66sZ} dCNOmK /v+KR0 dCNOmK tb6kG2
fd7ec565-0754-5762-acf4-9c8f070b9349 j1Og0j SolfZS SDAp1S JWTqf8 T8grJq hSeoke YNTJDu fIqNMX {g450WP,FR2niX} {EgMO1V,m/Ccki,FiPFID,UiXtUv,5OOwz2,A4Q6Wn,vVue8i,0/whgM} dCNOmK pzBCkj dCNOmK tb6kG2
40fc26db-b0a6-5465-8184-2310d852c1c1 dVfBC2 EbFmSL 838/Kw GtXnWT T8grJq 5in6ZZ RcZKcB k144+S {qeeTRj} {l+imDY,Y74e6h,IX6OPV,fMnXGn,RJweqj,Gekl6E,H+rIZW,0ouxqu} dCNOmK mUlMke dCNOmK tb6kG2
787d4aee-334f-554d-8d1a-59e7f063f68d 6Xt80b EbFmSL b2pOVg JWTqf8 T8grJq hSeoke wyxJff 9YOtZj {Dwd+gi,81kDcD} {v68ccL,KITdbW,WrXRKu,FiPFID,IX6OPV,UiXtUv,qzkfVj,/flu6D,chC7H2,0ouxqu} dCNOmK aUbClS dCNOmK tb6kG2
4c6d2e90-773f-5543-bb2f-54a3e395718a DYhQzH EbFmSL fRK6Vu syqLP5 P9ujXw RSNUDx wyxJff IkMIXJ {KsbRfx} {bOaXmX,KITdbW,FiPFID,6MmfXv,ToMAHN,zgW6C3,1/fee0} dCNOmK PlUwwa dCNOmK tb6kG2
f3c79628-d270-54aa-b4d7-b6642f2b22e6 bKRq96 +ZW93i haDIWq NPlfh1 P9ujXw sX720Z RcZKcB UaX8aO {CWY52Q} {ZOjOR/,v68ccL,bGbtco,/oBj+A,zgW6C3} dCNOmK 7gK10K 49PU86 tb6kG2
3232cb16-8111-5068-9c64-56a7b668480c jI/ZSd cojy8+ rR84id Hlc80J T8grJq hSeoke YNTJDu EaNrQF {JHVo+Y,+LE6Nv,ilC5/2,HOLTTh,OhcS4/} {kZDUvp,KITdbW,V8+Xsa,HwyEgc,/oBj+A,/flu6D} dCNOmK hJ7GyS dCNOmK tb6kG2
cf19677d-0eef-599a-86a9-a35a159ae37b r3f1hS R6+P4C 838/Kw R3j5/p 5in6ZZ RSNUDx YNTJDu 2eHQE9 {4xRiWb,+h7B62,MyizX9,YyMSvy} {LMyhvh,l+imDY,fMnXGn,V8+Xsa,5OOwz2,ThBon/,rIpTRM,/flu6D,OihNRN} dCNOmK BMFj+g dCNOmK tb6kG2
d3956dd3-ac6a-5ee3-9b41-ac39ab23e5be oEN5NT x5UA3t lK0LWw R3j5/p T8grJq 5in6ZZ RcZKcB CEMPjE {} {l+imDY,vst/c5,fMnXGn,/oBj+A,Ri2sXT,mIPnc5,rIpTRM} dCNOmK wHQv1W dCNOmK tb6kG2
2b0a9a79-ee7f-59f2-b8fe-90ebf9125135 ZP4hla V1cjA3 juwnZT 0fn195 P9ujXw RSNUDx YNTJDu v71HoI {XQb/cm,lYdSup,uBIUtq} {kZDUvp,JnzTSr,Y74e6h,fMnXGn,wrzUjM,HwyEgc,/oBj+A,Hq66sZ,ZC7UET,HizYme} dCNOmK hmu2Gz dCNOmK tb6kG2
11804f5a-fbd5-5a8b-ab3d-d6f392cdb2b0 bQg8RV jujg0i wAzwMV fSTWux P9ujXw sX720Z YNTJDu wlU+AE {5Q3jwQ,frWfOp,iMzVzf} {vst/c5,bOaXmX,l+imDY,wrzUjM,IX6OPV,/oBj+A,Ri2sXT,1/fee0,Hq66sZ} dCNOmK JHLiwa dCNOmK tb6kG2
9778a0b4-7615-5d8b-ae58-58f469688ece qnhxpo FrIQ7E d0Wbm5 JWTqf8 T8grJq 5in6ZZ wyxJff HCaMpy {j/G2kU,U1cQI7} {amE2xG,bOaXmX,fMnXGn,IX6OPV,ThBon/,ToMAHN,Gekl6E,1/fee0,HizYme} dCNOmK DvOx5f dCNOmK tb6kG2
329e0424-4091-5a54-9172-5479993f3e22 m9RVHe FrIQ7E gag1RM syqLP5 T8grJq hSeoke wyxJff nK1RmT {Xo33kE} {k+Ewus,HiJbDp,IX6OPV,FiPFID,qzkfVj,ThBon/,PWe3tC,vVue8i} dCNOmK /AJ5y3 dCNOmK tb6kG2
ed248824-be18-57fe-b059-80c29ec4e569 EGK/DY 8w87TR Wf76yx Hlc80J T8grJq P9ujXw RcZKcB RmFKAu {} {EgMO1V,JnzTSr,IX6OPV,FiPFID,zgW6C3,5OOwz2,mIPnc5,vVue8i,YSSN5Z} dCNOmK 9Li/q5 LjyptD tb6kG2
c12582fd-fd4f-54a7-aa40-3b9200708567 AptmM3 cmQdiq eTGqKh JWTqf8 a1HUMd sX720Z wyxJff zmEp5F {560h3l,6YIDXl} {bOaXmX,amE2xG,FiPFID,ThBon/,Y7NZ/l,1/fee0,vVue8i} dCNOmK g7PbAl dCNOmK tb6kG2
7f7e0cec-0d1a-5bfb-ab7b-bfbd481087ad xr94FT +cy2a4 FS5pzz JWTqf8 P9ujXw RSNUDx wyxJff QZWRUC {1vLy/z,IVkJ72} {EgMO1V,KITdbW,xuqMMb,BPfSqw,6MmfXv,UiXtUv,ToMAHN,A4Q6Wn,HizYme} dCNOmK AtC7WW dCNOmK tb6kG2
1f99de90-22ca-55ff-a78b-4d68f9b4f518 O50ZNb +USLP7 G+og4d JWTqf8 5in6ZZ RSNUDx wyxJff kYiK/Y {H+Xvjh,w7t8jZ} {l+imDY,XQ1uQE,fMnXGn,UiXtUv,Hq66sZ} dCNOmK mvZB7L dCNOmK tb6kG2
464d70b4-561d-5699-8292-d94e5acc400b K+z1Uc 0opF4Y ZkECDY fSTWux T8grJq hSeoke YNTJDu nnSciB {unnL9p,7h7flJ,fVwkES,ftEfz8} {8Ekdbt,JnzTSr,mj0WE+,FiPFID,bGbtco,/oBj+A,Ri2sXT,Hq66sZ,mIPnc5} dCNOmK m6ZGki AXEPEz tb6kG2
8481b5b2-5994-5284-8529-c99c58129f2e B4GCv0 Md0VTn jpPkQP fSTWux T8grJq 5in6ZZ RcZKcB pyS7PT {z+saA/,C+HI71,dxbYav} {8Ekdbt,v68ccL,IX6OPV,zgW6C3,Gekl6E} dCNOmK Y483Bc aJRSkf tb6kG2
a73b87ef-12ed-52ff-aca8-783cfd347d78 q3i/+E yfMcHN bJTjXM fSTWux T8grJq hSeoke RcZKcB sNheen {OMpgKq,5vYIXQ} {EgMO1V,JnzTSr,6MmfXv,fMnXGn,Ri2sXT,/oBj+A,A4Q6Wn,/cvNDe} dCNOmK IqRt2K dCNOmK tb6kG2
20c348e8-8741-5bb7-a3c5-1ea747094108 X9ELAL kXq0BL lK0LWw syqLP5 T8grJq hSeoke RcZKcB A5LzsP {afjTdc,HGwmcF,frWfOp} {Y74e6h,8Ekdbt,fMnXGn,qzkfVj,ToMAHN,JEqy6K,1/fee0} dCNOmK 6CnSg+ xJH8qB tb6kG2
43dd6277-1da6-5f41-a70d-1974bf9c7117 XipdaG kXq0BL 0KuGSh syqLP5 T8grJq a1HUMd RcZKcB fPCBwl {} {C+k3kr,XQ1uQE,IX6OPV,FiPFID,Xqnc/4,vVue8i,chC7H2} dCNOmK VXDuN9 CWhQVS tb6kG2
2f476e64-e036-507f-a99b-9f6879d69a86 qGb+5i cjSNPm P184Bu OSnAi6 T8grJq P9ujXw YNTJDu wwqb+A {hrNE5E,sMn25A} {C+k3kr,WrXRKu,Y74e6h,fMnXGn,IX6OPV,7oeF8H,qzkfVj,vVue8i,JEqy6K} dCNOmK IzsH47 dCNOmK tb6kG2
f902a4e5-2c1c-5088-8333-a866ee051244 lOqknR cjSNPm 0hKyrH OSnAi6 T8grJq 5in6ZZ YNTJDu P5vBy3 {zja3Av,v/5jwt,ftEfz8} {LMyhvh,JnzTSr,fMnXGn,6MmfXv,/oBj+A,7oeF8H,mIPnc5,H+rIZW,A57xyv} dCNOmK C9YpFE dCNOmK tb6kG2
874db954-104f-5371-9163-9ca8c0d8c016 FvqQBQ hu4v2L Aj4zUE syqLP5 T8grJq 5in6ZZ YNTJDu 2Un39g {+h7B62,FsUQgo} {LMyhvh,JnzTSr,FiPFID,ToMAHN,rIpTRM,mIPnc5} dCNOmK 5sTlXr dCNOmK tb6kG2
28f14f47-924d-559b-a822-f6dd09e1a00b sMM3RU AFnG0e QzLNdl NPlfh1 T8grJq RSNUDx RcZKcB zSBkCs {MIqtz7} {ZOjOR/,bGbtco,7oeF8H,QGVLgU} dCNOmK xbqZ0f dCNOmK tb6kG2
0a78780a-d991-5a52-8496-2fd90a110128 a2U0nY 4PgAWv hdY4W5 Hlc80J a1HUMd sX720Z YNTJDu vxodeM {2CHcZ8,aJcgKb} {LMyhvh,C+k3kr,fMnXGn,bGbtco,zgW6C3,/oBj+A,vVue8i,rIpTRM,ZC7UET} dCNOmK HS/ArN dCNOmK tb6kG2
aa6bdf84-23bd-5dcc-a798-fd701abc96ba siqoA/ DsBYLD 5eU8eE JWTqf8 T8grJq 5in6ZZ YNTJDu tuIPjW {1G1MDk,560h3l,qNdSrY} {HiJbDp,vIAmW1,6MmfXv,ThBon/,/oBj+A,Hq66sZ,rIpTRM,0/whgM} dCNOmK X34ucw dCNOmK tb6kG2
688772f6-4e05-5b60-925f-e26dceacf4d5 DHB9eY DsBYLD bJTjXM DworXI T8grJq hSeoke RcZKcB I5KX+o {560h3l} {mj0WE+,JnzTSr,FiPFID,ThBon/,sEIsy1,JEqy6K,Gekl6E} dCNOmK VExg6K dCNOmK tb6kG2
1d753155-147d-51e4-9d02-63a57b66afce GOZoSx DsBYLD 5eU8eE OSnAi6 T8grJq P9ujXw RcZKcB T0Vw1i {UGlQSM,A926st} {xuqMMb,vst/c5,6MmfXv,BPfSqw,ToMAHN,UiXtUv,Gekl6E,Hq66sZ,A57xyv} dCNOmK 4nBJXw dCNOmK tb6kG2
aed31a5d-6650-5fab-8889-29f47391f0fc vwYhSs Pbr+vU UIKDJ8 0fn195 sX720Z RSNUDx wyxJff Mz/K9D {97d6ve,7qNAJY,6YIDXl,JNlrXH} {v68ccL,KITdbW,BPfSqw,wrzUjM,HwyEgc,/flu6D,Hq66sZ,HizYme} dCNOmK U2p6NT dCNOmK tb6kG2
da43500b-bdab-5ae8-bca3-e55e8322451e TMn/dE Ua7Ccn 838/Kw JWTqf8 a1HUMd sX720Z YNTJDu Io1oir {} {bOaXmX,l+imDY,dY2bMf,bGbtco,ThBon/,zgW6C3,H+rIZW,JEqy6K,J8cRkW} dCNOmK r3z6jC dCNOmK tb6kG2
396f355c-b335-5005-809d-dfbc18bf10be /33arP Ua7Ccn RuZ8Ul R3j5/p P9ujXw RSNUDx wyxJff /eHtTo {j/G2kU} {l+imDY,8KNBX6,EgMO1V,bGbtco,IX6OPV,5OOwz2,Y7NZ/l,H+rIZW,Gekl6E} dCNOmK 8SU4ZI dCNOmK tb6kG2
f6b80527-96e6-528a-a8fe-198f90d8464e Hwzf70 ekbmxI ogore7 NPlfh1 T8grJq P9ujXw RcZKcB JXM3lb {} {ZOjOR/,bGbtco,wrzUjM,Ri2sXT,/oBj+A,QGVLgU} dCNOmK T8E1t1 dCNOmK tb6kG2
25dec283-04e9-55e8-b5af-698d0a91b732 m7RMJu Y5EwXG P4PprV NPlfh1 T8grJq P9ujXw RcZKcB znjlAT {rt1F2i,7h7flJ} {xuqMMb,JnzTSr,6MmfXv,bGbtco,sEIsy1,/oBj+A,vVue8i,mIPnc5} dCNOmK ENTLiM dCNOmK tb6kG2
3e3a998b-bbcc-589c-a995-ab94ed179e30 SZNlNA tFT5iZ qF6dtI JWTqf8 P9ujXw sX720Z YNTJDu L9Le54 {MO3ySk,g450WP} {8KNBX6,l+imDY,fMnXGn,UiXtUv,Y7NZ/l,1/fee0,Gekl6E,HizYme} dCNOmK yeVedd dCNOmK tb6kG2
c177ab6b-2a6d-55c3-a8c2-334277dc520e njT7Hu V2DcCV eTGqKh cM0Tjj P9ujXw sX720Z wyxJff nwso9S {KsbRfx,0rZu0y,4YXAvA} {dY2bMf,8KNBX6,BPfSqw,FiPFID,Y7NZ/l,UiXtUv,vVue8i,A57xyv,J8cRkW} dCNOmK JEvSbX dCNOmK tb6kG2
983e9eea-a21b-53e4-8797-fd30f58746d9 TLaFsu QJK31B ZZVshT NPlfh1 a1HUMd RSNUDx RcZKcB mD0FLY {} {ZOjOR/,vIAmW1,bGbtco,ThBon/,zgW6C3,QGVLgU} dCNOmK ctq4qt 2ASAL3 tb6kG2
5c872da2-0cbb-5045-a4b3-6e1a755bce3a iFbPd9 QJK31B sYpea1 DworXI hSeoke RSNUDx RcZKcB ihoHK6 {2xs6ck,fs8w3x,qNdSrY} {Nx004T,EgMO1V,dY2bMf,fMnXGn,ThBon/,5OOwz2,1/fee0,OihNRN} dCNOmK LT+kH4 MTQyVg tb6kG2
8589053f-abe3-5068-b4bd-c5843dfb0ecb HWAYMA QJK31B ZZVshT NPlfh1 a1HUMd RSNUDx RcZKcB bEEIov {} {ZOjOR/,Nx004T,bGbtco,zgW6C3,QGVLgU,1/fee0} dCNOmK lXw53A lpHDPW tb6kG2
f84a6ac6-664d-57b4-9fd2-8ff8e4e57942 R6SEaj QJK31B OrVyIP fSTWux P9ujXw RSNUDx RcZKcB /hr+br {g450WP,fs8w3x} {m/Ccki,s1JQbm,v68ccL,V8+Xsa,6MmfXv,zgW6C3} dCNOmK eOr/0A EhJ92N tb6kG2
77ce114e-e449-59ca-96f6-678306a1e2cf 0f7I7B QJK31B sYpea1 Hlc80J P9ujXw RSNUDx RcZKcB WDGs/1 {4u5Lmc,16Kcq7,jWYRt5,mLH55S} {WrXRKu,kZDUvp,JnzTSr,FiPFID,IX6OPV,HwyEgc,zgW6C3,chC7H2} dCNOmK 1VLnaH nB/DVa tb6kG2
7681e61e-58c9-53e6-ad1d-82f3047c1b6a PBPxyV QJK31B G6cfto DworXI T8grJq sX720Z YNTJDu rJvKCc {or3Fo8,KsbRfx,qNdSrY,mLH55S} {l+imDY,Nx004T,ZOjOR/,FiPFID,bGbtco,ThBon/,zgW6C3,QGVLgU,H+rIZW,A57xyv} dCNOmK iACxQl zTHYEI tb6kG2
3dfc816e-3d5f-5613-8d6a-58294def6e3b NR03Dj QJK31B sYpea1 DworXI P9ujXw RSNUDx RcZKcB 83YGkw {560h3l,fs8w3x,6YIDXl,tnmY47,mLH55S} {mj0WE+,amE2xG,bGbtco,ThBon/,zgW6C3,A57xyv} dCNOmK vzsC2I q3Shbt tb6kG2
76d0ed4d-8581-5822-aca9-ebc151b7b4a0 mLJfL3 jSZoG0 mPOqp5 LXUQ5W hSeoke RSNUDx YNTJDu +Szp/h {g450WP,Ri+aEA,n3BN+q} {2xlw/X,m/Ccki,mj0WE+,IX6OPV,BPfSqw,qzkfVj,Hq66sZ,YSSN5Z} dCNOmK zzsySc dCNOmK tb6kG2
d7628bf7-cfc6-5a26-94c6-33aced2621ee UVE9C7 GGjN+T XAsa5+ cM0Tjj T8grJq P9ujXw YNTJDu G4gcq1 {} {8KNBX6,BPfSqw,FiPFID,Y7NZ/l,Xqnc/4,1/fee0,vVue8i,OihNRN} dCNOmK RN80W9 dCNOmK tb6kG2
61b1a3b1-829e-517e-bb9c-f5d1ce6ae0c4 kpzEKR PekFTy 7YI+wy fSTWux T8grJq P9ujXw RcZKcB fk9icU {4u5Lmc,7h7flJ} {kZDUvp,LMyhvh,V8+Xsa,/oBj+A,HwyEgc,Hq66sZ,rIpTRM,OihNRN} dCNOmK QaW9Fv dCNOmK tb6kG2
efedc2b7-e7cf-503b-9723-1a8ca32dd5d7 /nNKX6 C8Cf2l Wf76yx fSTWux 5in6ZZ RSNUDx wyxJff o+Y88X {BjLmQy} {EgMO1V,l+imDY,vIAmW1,fMnXGn,sEIsy1,zgW6C3,Hq66sZ,HizYme} dCNOmK 5QSBMc CBeozp tb6kG2
905bc673-a530-5764-94f0-5e96a969d9c1 qes0Kb Xx47N5 d0Wbm5 R3j5/p P9ujXw RSNUDx YNTJDu d54vne {UGlQSM} {LMyhvh,l+imDY,BPfSqw,fMnXGn,/oBj+A,rIpTRM,1/fee0,hb2T7W} dCNOmK J1uYWj dCNOmK tb6kG2
d2567366-6da4-554d-b981-69e09cb7517a UB/2xh Xx47N5 jptmkQ OSnAi6 hSeoke RSNUDx wyxJff msvFj/ {} {8KNBX6,vIAmW1,BPfSqw,Y7NZ/l,ThBon/,1/fee0,Hq66sZ,0/whgM,HizYme} dCNOmK aJMwHP dCNOmK tb6kG2
8f97da5b-b664-525c-b3ba-802fdf336ec0 KrK3Iq LHfzWO dCNOmK OSnAi6 P9ujXw RSNUDx RcZKcB Eed/lp {y867gz} {2xlw/X,vIAmW1,fMnXGn,6MmfXv,zgW6C3,chC7H2,qYmK66} dCNOmK bcItTy dCNOmK tb6kG2
d88baa13-b8ba-5f0b-a2fe-599bafa31757 w2ZGOQ dA/Y90 Ox+6Bh fSTWux a1HUMd RSNUDx YNTJDu nV19G9 {PqM7df,unnL9p,58sD1t,tnmY47} {JnzTSr,HiJbDp,s1JQbm,wrzUjM,V8+Xsa,/oBj+A,zgW6C3,/flu6D,Hq66sZ,/cvNDe} dCNOmK mdzYCs zrHowP tb6kG2
106d5644-d3d0-5596-9806-5ae22d2be957 B6iX89 dA/Y90 WTLLbl OSnAi6 hSeoke RSNUDx RcZKcB ZzP1ht {HuVCUS,fs8w3x,fVwkES,cfrZaD} {Y74e6h,2xlw/X,IX6OPV,wrzUjM,zgW6C3,Gekl6E,A57xyv} dCNOmK 3R3tPo FRzdou tb6kG2
720f2169-ebdd-54fd-bdbf-419de67f99bc n7o3Cq svHzSO gag1RM syqLP5 a1HUMd 5in6ZZ YNTJDu viDP9y {v3Wevl,kHPW8o} {KITdbW,bOaXmX,FiPFID,Y7NZ/l,Gekl6E,1/fee0} dCNOmK fhzeSy dCNOmK tb6kG2
def6869b-4f1b-51f4-8e66-9741790cba79 OUuWJz iADDpW ZgZ1Pl NPlfh1 T8grJq a1HUMd RcZKcB 70q9Pb {} {ZOjOR/,bGbtco,Ri2sXT,/oBj+A,QGVLgU} dCNOmK yddxa2 dCNOmK tb6kG2
a1c786d7-6dd5-568d-b608-1881f5411a86 yxOd8o Yx/Vfu eTGqKh cM0Tjj T8grJq P9ujXw YNTJDu W12VYa {} {dY2bMf,8KNBX6,bGbtco,BPfSqw,Y7NZ/l,vVue8i,1/fee0,HizYme,PPwARC} dCNOmK kL8YrT dCNOmK tb6kG2
d59976a6-6afa-574d-8dbb-939b28e66a65 e05K/8 eNfKO/ 5eU8eE LXUQ5W a1HUMd sX720Z YNTJDu MxOr9r {8xyxqn,6YIDXl} {v68ccL,8KNBX6,wrzUjM,BPfSqw,Ri2sXT,Y7NZ/l,chC7H2,vVue8i} dCNOmK Vj2940 dCNOmK tb6kG2
0c323304-ab5f-5f2c-9425-9e996eeb9ecf SGosbo Fydw5U yRvNnv NPlfh1 hSeoke RSNUDx RcZKcB JZRSTK {} {2xlw/X,l+imDY,WrXRKu,wrzUjM,BPfSqw,zgW6C3,chC7H2,1/fee0} dCNOmK YtOCqC voP6Hr tb6kG2
70d9f1b6-93b7-5aff-a4ce-ad7f22a33c61 qxQZre 7ijPeH +ARmPZ fSTWux T8grJq hSeoke RcZKcB 5z6a17 {2EiLt9,HOLTTh,tnmY47} {HiJbDp,v68ccL,V8+Xsa,zgW6C3,5OOwz2,OihNRN} dCNOmK ilNqRp as5b1A tb6kG2
ca70ea0b-7f6f-564f-b223-243dee9d1086 PM14NZ slZzM9 1C7RnA R3j5/p T8grJq sX720Z RcZKcB 37em75 {g450WP,jRNToW} {m/Ccki,l+imDY,Y74e6h,fMnXGn,6MmfXv,/oBj+A,ToMAHN,H+rIZW,YSSN5Z} dCNOmK +MRN2V uZeF+y tb6kG2
c2a5e974-c4ec-5db8-a2c2-5197c69b3ecb 0uMLTd slZzM9 rvZir8 syqLP5 P9ujXw RSNUDx YNTJDu OrqVz9 {HuVCUS} {l+imDY,8KNBX6,fMnXGn,ToMAHN,ThBon/,H+rIZW,1/fee0,YSSN5Z} dCNOmK M5/tV+ A7z9TW tb6kG2
9116abbf-56d0-5462-80f9-f8040c544750 wNCNiU fEtqKF 5eU8eE fSTWux 5in6ZZ RSNUDx YNTJDu B7S66f {qNdSrY,frWfOp,t+PToi} {l+imDY,8KNBX6,C+k3kr,V8+Xsa,BPfSqw,Y7NZ/l,ToMAHN,Hq66sZ,rIpTRM} dCNOmK Y/N163 dCNOmK tb6kG2
29223f3c-f794-5981-9a85-21ee9def5d37 RYlwAb fEtqKF RuZ8Ul fSTWux 5in6ZZ RSNUDx YNTJDu 1a8U1w {v3fdRG,SsLYN1,UGlQSM} {xuqMMb,C+k3kr,BPfSqw,V8+Xsa,Y7NZ/l,Ri2sXT,qYmK66,mIPnc5} dCNOmK kUU3Tp dCNOmK tb6kG2
cc40e2f6-a85b-5ee5-94fb-5f2074ec00ba DYhifx slZzM9 cPplaq syqLP5 hSeoke RSNUDx YNTJDu 3VU+gL {81kDcD,HB055R,fs8w3x,mP4hOo} {v68ccL,JnzTSr,fMnXGn,IX6OPV,qzkfVj,chC7H2,vVue8i} dCNOmK l7ZKH5 8P+p44 tb6kG2
1509fa3d-3ae5-5f01-9547-b7bdb5a7b1a0 oKCbG2 slZzM9 Y5wRFa fSTWux 5in6ZZ RSNUDx YNTJDu Qf1uku {H+Xvjh,wft07T} {XQ1uQE,dY2bMf,fMnXGn,6MmfXv,/oBj+A,1/fee0,H+rIZW} dCNOmK LY2lqB Pqonf6 tb6kG2
1cdaa732-fbed-5601-9231-faa6c13d091b 4QMYDx fEtqKF S5p/UM R3j5/p 5in6ZZ RSNUDx YNTJDu WaZj9h {Smkner,7h7flJ,YyMSvy} {xuqMMb,l+imDY,LMyhvh,BPfSqw,/oBj+A,ToMAHN,H+rIZW,rIpTRM,HizYme} dCNOmK H3iINO dCNOmK tb6kG2
9254a7e1-b9ce-5cec-85e1-73d30733b562 YSaaJp nUKbX0 RmNbVt cM0Tjj T8grJq 5in6ZZ YNTJDu H+duDx {zIjoLr} {8KNBX6,BPfSqw,fMnXGn,Y7NZ/l,Xqnc/4,1/fee0} dCNOmK mp3UKm dCNOmK tb6kG2
d5a08464-63c1-5d68-b8ab-57b7cb2dcc59 2/nyYn xNorrT fRK6Vu cM0Tjj T8grJq 5in6ZZ YNTJDu QWDITD {HuVCUS} {8Ekdbt,EgMO1V,BPfSqw,IX6OPV,Y7NZ/l,5OOwz2,chC7H2} dCNOmK bW+kXX dCNOmK tb6kG2
48885e86-12ef-5796-9179-4be2518368af B1P8Rb SYQOah lto36V Hlc80J T8grJq RSNUDx YNTJDu +lCXAt {97d6ve,HpPqbT,elADbL,+LE6Nv,7h7flJ} {v68ccL,E2trqb,mj0WE+,6MmfXv,fMnXGn,HwyEgc,sEIsy1,/flu6D,HizYme} dCNOmK NI3zJY dCNOmK tb6kG2
341eea42-e2b2-5a45-8975-dca62b675503 I4u6oz Y5GVz6 d0Wbm5 JWTqf8 hSeoke RSNUDx wyxJff SWI7RT {6YIDXl} {E2trqb,8KNBX6,bGbtco,FiPFID,UiXtUv,Y7NZ/l,1/fee0,vVue8i} dCNOmK j+4Gl7 dCNOmK tb6kG2
7be982bf-cd05-5f3c-88c8-7a38a6129396 SWoNTo Fvow8L ctG12m GtXnWT 5in6ZZ RSNUDx wyxJff keVkh+ {frWfOp,6YIDXl} {ZOjOR/,E2trqb,bGbtco,6MmfXv,RJweqj,ToMAHN,vVue8i,QGVLgU,hb2T7W,Dr9Xal} dCNOmK j9xmHO dCNOmK tb6kG2
6d9dbe85-46c9-58a5-a75b-769723ca651d QF+JwQ Pnsdhh G8MgGp syqLP5 a1HUMd sX720Z YNTJDu xhxuyX {UGlQSM} {bOaXmX,vIAmW1,FiPFID,bGbtco,ToMAHN,Y7NZ/l,1/fee0,qYmK66} dCNOmK 9OCapi dCNOmK tb6kG2
0c6916c2-4870-5bf3-bae1-3e362c307963 6gXPgU 9G6ySp lto36V JWTqf8 a1HUMd 5in6ZZ wyxJff Dm9hjy {j/G2kU,UkQ3kY} {8KNBX6,vIAmW1,BPfSqw,FiPFID,ToMAHN,UiXtUv,Gekl6E,vVue8i,J8cRkW} dCNOmK iM5AD1 dCNOmK tb6kG2
97f0097a-49e7-51d4-8c3d-f13242a4b05d IBLV43 52nrz5 fRK6Vu fSTWux T8grJq P9ujXw YNTJDu sNpgIe {7h7flJ} {C+k3kr,XQ1uQE,bGbtco,wrzUjM,/oBj+A,Ri2sXT,mIPnc5,Hq66sZ,HizYme} dCNOmK cBHdBG dCNOmK tb6kG2
61d49a21-82cf-5ac4-9d34-bf3f2781621c +novv9 kdcyvM gag1RM cM0Tjj T8grJq P9ujXw YNTJDu 2Lr+Av {} {8KNBX6,FiPFID,bGbtco,Y7NZ/l,Xqnc/4,1/fee0} dCNOmK dtBZp0 dCNOmK tb6kG2
66f26651-6e6f-5daa-917c-22f5f87f897e BOohPi 8at/8a FS5pzz cM0Tjj T8grJq P9ujXw wyxJff 8qLtwL {Xo33kE,560h3l} {8KNBX6,C+k3kr,BPfSqw,Y7NZ/l,ThBon/,PWe3tC,1/fee0,HizYme} dCNOmK H9Pv0Y dCNOmK tb6kG2
a78b73cf-17ba-5c7c-b995-ed5a78141aa8 xtyKDS cQ4Gdg LB8/X2 R3j5/p P9ujXw RSNUDx wyxJff ndqzMO {JNlrXH,4m8N71} {WrXRKu,l+imDY,E2trqb,wrzUjM,bGbtco,zgW6C3,ToMAHN,A4Q6Wn,H+rIZW,0/whgM} dCNOmK tP0Szh dCNOmK tb6kG2
68e38e68-c48b-5ac1-a668-ed67551df169 yq+frX 5PFZRm 838/Kw R3j5/p hSeoke RSNUDx YNTJDu wLtr+N {vLld6V,frWfOp} {l+imDY,bOaXmX,fMnXGn,Xqnc/4,Hq66sZ,H+rIZW,YSSN5Z} dCNOmK NE4eRQ dCNOmK tb6kG2
1fa07ccd-00b7-516f-960f-188ae788acba DIAkLa 5PFZRm lto36V R3j5/p hSeoke RSNUDx wyxJff NhBZmq {ktf9hg,oFOgvS} {l+imDY,XQ1uQE,fMnXGn,V8+Xsa,Ri2sXT,/oBj+A,H+rIZW,mIPnc5} dCNOmK eDUz5c dCNOmK tb6kG2
813ecdbc-e24a-5e8e-bd24-0e3c6542f98e 43bT3+ 1kJrdp qF6dtI fSTWux T8grJq P9ujXw YNTJDu XXkZzu {dvcdMz} {vIAmW1,xuqMMb,m/Ccki,6MmfXv,fMnXGn,Ri2sXT,qYmK66,vVue8i,0/whgM} dCNOmK AyxOWA dCNOmK tb6kG2
aa622d74-2f56-5fc3-9aad-827973f9536a twctSs NhhxJ2 d0Wbm5 JWTqf8 T8grJq P9ujXw YNTJDu 4PCQfn {4kpdJM,FR2niX} {E2trqb,WrXRKu,FiPFID,6MmfXv,7oeF8H,sEIsy1,vVue8i,A4Q6Wn} dCNOmK DLA8uy dCNOmK tb6kG2
9e2c1eb8-d656-5945-948d-fd377e8dadf4 aVkwn3 3/kz4L qF6dtI cM0Tjj P9ujXw RSNUDx wyxJff q85+RI {f+jIqf,5CPy9S} {E2trqb,Nx004T,bOaXmX,BPfSqw,V8+Xsa,Y7NZ/l,zgW6C3,1/fee0,Hq66sZ,Dr9Xal} dCNOmK 4q/7sY dCNOmK tb6kG2
6c198ae8-f695-5e15-b7d0-f678902ed280 zF9tfb 3/kz4L lto36V DworXI P9ujXw RSNUDx wyxJff yo7vvv {560h3l,NVxEQ4} {vIAmW1,XQ1uQE,bOaXmX,6MmfXv,ThBon/,/oBj+A,qYmK66,Gekl6E,A57xyv} dCNOmK pjGqBh dCNOmK tb6kG2
77f122a2-94f4-519a-8c43-ead14bb6cfa1 a10yZq Ic7g2N 2m4vU5 JWTqf8 T8grJq hSeoke YNTJDu j2TXAi {9twWO9,sRKPVa} {C+k3kr,amE2xG,FiPFID,fMnXGn,ToMAHN,UiXtUv,Gekl6E,JEqy6K,A57xyv} dCNOmK aJ/CP9 dCNOmK tb6kG2
c5fd5ece-3966-5602-bb36-578bb8dd3f11 qZdtcp aTisoi d0Wbm5 cM0Tjj hSeoke RSNUDx YNTJDu cWRptf {OhcS4/,HCE8L8,NBDgIF} {xuqMMb,bOaXmX,8KNBX6,BPfSqw,6MmfXv,Y7NZ/l,/oBj+A,1/fee0,JEqy6K,Dr9Xal} dCNOmK 1Gu65F dCNOmK tb6kG2
2e1e7fc7-874b-51d3-a234-22b7405fb028 Rc3UnG hEKoN1 S5p/UM OSnAi6 T8grJq P9ujXw YNTJDu VjbE1k {g450WP,ELf+E0} {vIAmW1,m/Ccki,6MmfXv,V8+Xsa,ThBon/,qYmK66,JEqy6K} dCNOmK M04jCU dCNOmK tb6kG2
c62763ef-56bd-558a-b75a-8dc58d879412 o+z5yH iwCkex UIKDJ8 fSTWux P9ujXw RSNUDx YNTJDu FR6W4V {iMzVzf,HuVCUS,tVt2xS,PqM7df,BjLmQy,v1/a6h} {E2trqb,XQ1uQE,LMyhvh,fMnXGn,6MmfXv,qzkfVj,/oBj+A,Hq66sZ,mIPnc5,HizYme} dCNOmK WHRgwL dCNOmK tb6kG2
52fb2a7e-73ac-5003-a696-933ccc8b5297 1pX16s 6O8qHt 8c+l67 GtXnWT T8grJq a1HUMd YNTJDu +H3Nv1 {g450WP} {EgMO1V,JnzTSr,BPfSqw,fMnXGn,RJweqj,Ri2sXT,Gekl6E,A4Q6Wn,hb2T7W,Dr9Xal,0ouxqu} dCNOmK JkQ5BD dCNOmK tb6kG2
d66b4c29-f3a2-5ca0-89c8-392792103d01 9lUDQk MdkpLw rvZir8 NPlfh1 P9ujXw RSNUDx wyxJff ka4kAt {njjhjB,tnmY47,HuVCUS} {ZOjOR/,Nx004T,bGbtco,FiPFID,ToMAHN,zgW6C3} dCNOmK N7Yu+T 9MkjRP tb6kG2
6f7556ab-398d-52e8-8fae-2a5a37a7a78e 0+OIre MdkpLw XAbkbF NPlfh1 hSeoke RSNUDx wyxJff HvH66q {njjhjB,4yTz+Q} {Nx004T,ZOjOR/,bGbtco,FiPFID,ToMAHN,zgW6C3,Hq66sZ} dCNOmK mKqg13 WXHLWu tb6kG2
df46ae36-95bb-5390-a6c8-bc46659610b8 nm9nD8 dJkMmc i6XvTi 0fn195 T8grJq hSeoke YNTJDu Bhmo9I {4u5Lmc,Gnu5Gd} {mj0WE+,kZDUvp,FiPFID,wrzUjM,5OOwz2,HwyEgc,JEqy6K,chC7H2,CJ/1wk,OihNRN} dCNOmK eXZjVd dCNOmK tb6kG2
0f0cd4ea-e900-581f-ac29-5ffeb17a23dd Xi+EIK 8AG1kM dCNOmK NPlfh1 a1HUMd RSNUDx wyxJff HZz5lh {iMzVzf,3n1Iy/,YHfL99} {8Ekdbt,mj0WE+,ZOjOR/,BPfSqw,IX6OPV,/oBj+A,zgW6C3,Hq66sZ} dCNOmK D+y93c dCNOmK tb6kG2
f7a31a34-0409-569c-96b1-01fb95b1267b UMA1aa 8AG1kM dCNOmK OSnAi6 hSeoke RSNUDx YNTJDu y0mmQr {Gnu5Gd} {v68ccL,WrXRKu,2xlw/X,BPfSqw,wrzUjM,7oeF8H,HwyEgc,1/fee0} dCNOmK u4za6Q dCNOmK tb6kG2
83b5bf1d-18f2-574f-86f3-76465b1f7a84 lkaRzV PXR+Fs dCNOmK fSTWux T8grJq hSeoke YNTJDu arXKC3 {IgO2+R,zRge/o} {vst/c5,IX6OPV,wrzUjM,/oBj+A,Hq66sZ} dCNOmK 15weQO dCNOmK tb6kG2
75ee943b-83f5-5334-8d9e-37c14f398818 xO9kUL /LposK PR5Ve1 cM0Tjj T8grJq hSeoke YNTJDu zA8dD+ {} {8KNBX6,BPfSqw,FiPFID,Y7NZ/l,Xqnc/4,1/fee0} dCNOmK BKt7dq dCNOmK tb6kG2
a52e6ac9-06bb-5e4f-afb8-46e0214cee84 ioxybo WriXo4 dCNOmK fSTWux T8grJq hSeoke YNTJDu +AgvEH {} {dY2bMf,EgMO1V,fMnXGn,wrzUjM,5OOwz2,A4Q6Wn,vVue8i,CJ/1wk,0/whgM} dCNOmK +BAYs8 dCNOmK tb6kG2
277da085-c780-5a56-b11d-5525bbb178da 3ICIn2 J7mRW/ 2m4vU5 GtXnWT a1HUMd sX720Z YNTJDu cdPVKm {hHR3DA} {KITdbW,vIAmW1,FiPFID,ThBon/,Gekl6E,vVue8i,PPwARC} dCNOmK imjfba dCNOmK tb6kG2
040cf965-fd26-510e-b0f2-3b5341f2763d wPBGis J7mRW/ S5p/UM DworXI 5in6ZZ RSNUDx wyxJff KFfrvr {560h3l,6YIDXl,9x6k9j} {mj0WE+,k+Ewus,XQ1uQE,IX6OPV,ThBon/,qzkfVj,Gekl6E,JEqy6K,A57xyv} dCNOmK jXLY6L dCNOmK tb6kG2
7b43d22d-6b2a-5f4a-beb9-d60389851784 Fsd2uE jbYYVQ eONwtY OSnAi6 T8grJq P9ujXw YNTJDu jnqUr+ {} {EgMO1V,Y74e6h,FiPFID,fMnXGn,sEIsy1,5OOwz2,A4Q6Wn,vVue8i} dCNOmK YaGTwu dCNOmK tb6kG2
febf9306-d5e5-513f-9978-72f809d82c91 0LzwAx Evd+PP fRK6Vu JWTqf8 hSeoke RSNUDx wyxJff 6JvfIs {FR2niX,g450WP,66CM0v} {XQ1uQE,bOaXmX,IX6OPV,6MmfXv,UiXtUv,ToMAHN,Gekl6E,1/fee0,A57xyv} dCNOmK tMGlYe dCNOmK tb6kG2
16f85d98-2cc4-5530-b1ee-4f1550333625 qnJ3M9 5XdWwV lto36V NPlfh1 T8grJq hSeoke YNTJDu tgA6Tx {} {8KNBX6,ZOjOR/,FiPFID,bGbtco,Y7NZ/l,Xqnc/4,1/fee0,QGVLgU} dCNOmK U3o6AI dCNOmK tb6kG2
a32ab905-4d08-5d5d-a7cd-07c624faa80c D4sthG QSSOJo eONwtY GtXnWT hSeoke RSNUDx wyxJff 54dY14 {g450WP,9twWO9,4u5Lmc} {8Ekdbt,k+Ewus,m/Ccki,BPfSqw,6MmfXv,RJweqj,Ri2sXT,Hq66sZ,1/fee0,hb2T7W,PPwARC} dCNOmK 4iJLTa dCNOmK tb6kG2
6b08bba4-f5c5-52bc-8f49-d1d654ca186c GsReAM KeLDUm eTGqKh R3j5/p a1HUMd 5in6ZZ YNTJDu vuK67B {} {WrXRKu,l+imDY,V8+Xsa,FiPFID,ToMAHN,Xqnc/4,1/fee0,mIPnc5,YSSN5Z} dCNOmK ddZ5Ai dCNOmK tb6kG2
52232311-5618-5dc2-983a-1ab14302c0a6 tcnhWD Lpp+iO fRK6Vu cM0Tjj P9ujXw sX720Z YNTJDu EzPYv/ {ekkvGF,62OWaY,BsRjzM} {k+Ewus,EgMO1V,8KNBX6,BPfSqw,FiPFID,Y7NZ/l,ToMAHN,Gekl6E,vVue8i,OihNRN} dCNOmK keB0GA dCNOmK tb6kG2
e18450dd-e915-521a-a13a-751e6dea9914 R4QcB3 7MbGRw BKo5/L fSTWux a1HUMd sX720Z YNTJDu 7j8XiQ {} {dY2bMf,EgMO1V,wrzUjM,5OOwz2,A4Q6Wn,H+rIZW,CJ/1wk,0/whgM} dCNOmK uEucGi dCNOmK tb6kG2
e217a5f1-5f77-5bd2-9d5e-5737a2ba2ac8 y51HO7 7MbGRw LjVfqL NPlfh1 T8grJq 5in6ZZ YNTJDu I7rdg+ {oeF64H,2HFHs0} {ZOjOR/,v68ccL,fMnXGn,bGbtco,zgW6C3,Ri2sXT,Hq66sZ} dCNOmK Zas8S+ dCNOmK tb6kG2
f284f8b5-3acf-5f5b-af21-1f2c0cedb8b9 KFfam3 7MbGRw WTOws1 fSTWux T8grJq 5in6ZZ wyxJff g/tu/R {4u5Lmc,7h7flJ} {Nx004T,EgMO1V,vIAmW1,fMnXGn,V8+Xsa,5OOwz2,HwyEgc,Hq66sZ,A4Q6Wn,OihNRN,0/whgM} dCNOmK 5IZPpd dCNOmK tb6kG2
8c21dbd5-e9ba-5ba4-8674-66d518c17ff6 6HRCOU QR/b9m P0a96g syqLP5 T8grJq hSeoke YNTJDu VIPvQd {jWYRt5,7h7flJ,oeF64H,5br6SF} {C+k3kr,s1JQbm,FiPFID,fMnXGn,zgW6C3,HwyEgc,Gekl6E,Hq66sZ,YSSN5Z,/cvNDe} dCNOmK Tjrc/b dCNOmK tb6kG2
6513ee68-f590-5ec7-a291-a8d4668a4d8b EZAdR5 QR/b9m BgZyuF Hlc80J T8grJq P9ujXw YNTJDu wToOZ5 {4u5Lmc,+h7B62} {kZDUvp,HiJbDp,FiPFID,wrzUjM,HwyEgc,PWe3tC,A4Q6Wn} dCNOmK vqXhRv dCNOmK tb6kG2
691ffba5-b685-5959-936a-5f2aec532b54 /qAVXS /dM01U dCNOmK fSTWux hSeoke RSNUDx YNTJDu 7f2/+a {fVwkES,T6SruE} {EgMO1V,Y74e6h,fMnXGn,IX6OPV,Ri2sXT,5OOwz2,A4Q6Wn,0/whgM,HizYme} dCNOmK lUJO0P dCNOmK tb6kG2
81bd9349-633d-58f9-bfef-ad54c09fdf25 K/VYA3 mYa54C 0KuGSh syqLP5 a1HUMd RSNUDx wyxJff gkGX/K {2CHcZ8,wft07T,4u5Lmc} {8KNBX6,EgMO1V,l+imDY,FiPFID,fMnXGn,Y7NZ/l,zgW6C3,1/fee0,A4Q6Wn,YSSN5Z,0/whgM} dCNOmK WGdkI2 dCNOmK tb6kG2
8c967828-f463-5131-b108-a6f958e24c7a R6CISo Dz58eM dCNOmK fSTWux T8grJq RSNUDx RcZKcB AWHt9d {OhcS4/,v07hL0} {xuqMMb,EgMO1V,6MmfXv,7oeF8H,A4Q6Wn} dCNOmK ktO5XZ dCNOmK tb6kG2
7774f7e8-a4d3-5b1f-8d98-fdb6e98a85ab VMAk/Y aEWxBF gag1RM NPlfh1 P9ujXw sX720Z YNTJDu IDLqaA {} {vIAmW1,ZOjOR/,l+imDY,6MmfXv,bGbtco,Ri2sXT,/oBj+A,qYmK66,vVue8i,/cvNDe} dCNOmK mYi5Ft dCNOmK tb6kG2
3ba819ee-e2cf-5961-b3fa-9f829d358757 KfWyV8 oABlo1 838/Kw Hlc80J T8grJq hSeoke YNTJDu jq8yIY {} {EgMO1V,E2trqb,JnzTSr,BPfSqw,wrzUjM,zgW6C3,7oeF8H,A4Q6Wn,Dr9Xal,/cvNDe} dCNOmK l5pGGZ dCNOmK tb6kG2
dd06cc67-4fdb-5a59-bbcd-a9df539ac5df gaqYe1 9kWqHk 2m4vU5 Hlc80J T8grJq 5in6ZZ YNTJDu KQ2Q5p {} {E2trqb,2xlw/X,wrzUjM,bGbtco,zgW6C3,Ri2sXT,chC7H2,JEqy6K} dCNOmK Y7XhHF dCNOmK tb6kG2
ec7cc712-33e2-5b80-921a-d32f66a4738f GN5UfH IvcrX0 K10rpY Hlc80J T8grJq P9ujXw YNTJDu 7cFTCY {oeF64H,qNdSrY} {v68ccL,E2trqb,s1JQbm,fMnXGn,sEIsy1,HwyEgc,/flu6D,rIpTRM,eDepoM} dCNOmK uuY+2q dCNOmK tb6kG2
750484d0-eb1d-5fdf-83b1-30121421692e ATkv9E K33wQ6 J03+xu syqLP5 T8grJq hSeoke YNTJDu 47AlGy {4kpdJM,e9hG9I} {C+k3kr,KITdbW,FiPFID,7oeF8H,ToMAHN,vVue8i,/flu6D} dCNOmK o+krKl dCNOmK tb6kG2
413f433d-12ac-5522-9d82-77fa0a0f1d74 K3yuUp EJpdsn d0Wbm5 JWTqf8 T8grJq a1HUMd YNTJDu N7DdFi {5l95TM} {bOaXmX,vIAmW1,6MmfXv,FiPFID,ThBon/,1/fee0,PWe3tC,YSSN5Z} dCNOmK aCJh0L dCNOmK tb6kG2
8d4badff-6fea-5df7-bd7c-9d1bafff3c24 yzCZoG ohB9gi Y5wRFa cM0Tjj T8grJq P9ujXw RcZKcB Qk525p {} {8KNBX6,s1JQbm,FiPFID,IX6OPV,Y7NZ/l,qzkfVj,vVue8i,chC7H2} dCNOmK 2Gw6Zy dCNOmK tb6kG2
6ae7667b-03f3-5a83-bbcc-60e00647b535 AOLIFH ohB9gi XAbkbF fSTWux T8grJq P9ujXw RcZKcB vpOFlB {Yn34pF} {s1JQbm,k+Ewus,JnzTSr,bGbtco,IX6OPV,/oBj+A,mIPnc5,vVue8i} dCNOmK yU3gxU dCNOmK tb6kG2
0fc5e793-673b-5536-bb53-d329516d14ff iZb5dp ohB9gi yMgX6A fSTWux T8grJq hSeoke YNTJDu 9vTFq5 {iMzVzf,ckUplK,qNqk4N} {mj0WE+,s1JQbm,C+k3kr,IX6OPV,V8+Xsa,Ri2sXT,vVue8i,JEqy6K,0/whgM} dCNOmK XQmIZo dCNOmK tb6kG2
9235ed3d-13b3-5c82-b35c-554ba6552ded WnvNdS ohB9gi gohwBt NPlfh1 T8grJq P9ujXw RcZKcB +gGv1V {IgO2+R} {vst/c5,XQ1uQE,bOaXmX,FiPFID,V8+Xsa,/oBj+A,Xqnc/4,mIPnc5,PWe3tC} dCNOmK 5h4f4B dCNOmK tb6kG2
540a8b73-4f37-5a12-84c2-708e2012c821 4R1+TR bSpUBb dCNOmK fSTWux T8grJq P9ujXw YNTJDu zezN+x {EFniuI} {E2trqb,Y74e6h,6MmfXv,wrzUjM,sEIsy1,Ri2sXT,vVue8i} dCNOmK RO2tGB dCNOmK tb6kG2
0866529c-a0f6-5c6e-9bfb-047a5c62d1a9 LvxRRO PjQpT6 G+og4d fSTWux P9ujXw RSNUDx YNTJDu rZZxzN {jRNToW,g450WP,iMzVzf} {LMyhvh,HiJbDp,m/Ccki,wrzUjM,fMnXGn,/oBj+A,Y7NZ/l,PWe3tC,1/fee0} dCNOmK KEFG7i dCNOmK tb6kG2
4adbc119-18aa-5d51-aad1-f4514b39e808 PBJDWn 7vFtfE WS++1v GtXnWT T8grJq sX720Z YNTJDu PdB2ZJ {1vLy/z} {EgMO1V,8Ekdbt,fMnXGn,BPfSqw,RJweqj,ToMAHN,A4Q6Wn,Gekl6E,hb2T7W} dCNOmK 1NYBmb dCNOmK tb6kG2
8ab1d5d1-33b4-553c-b1d3-9212a3fedbd0 C7Q1/c 7vFtfE BKo5/L GtXnWT hSeoke RSNUDx YNTJDu HKwbX8 {frWfOp,Xy2jYm} {WrXRKu,8KNBX6,BPfSqw,RJweqj,chC7H2,PWe3tC,J8cRkW,Dr9Xal} dCNOmK wTjoJD dCNOmK tb6kG2
1ff3b31e-7cc3-55fb-81e3-c786c670c0df h5SKzk 7vFtfE Ui5hmK GtXnWT T8grJq 5in6ZZ YNTJDu jRLedR {} {KITdbW,EgMO1V,BPfSqw,FiPFID,RJweqj,ToMAHN,Gekl6E,A4Q6Wn,hb2T7W,Dr9Xal} dCNOmK AJPjsi dCNOmK tb6kG2
1b187b27-917a-5825-af06-f9c6fe552fb4 W42rWZ 7vFtfE 0hKyrH GtXnWT a1HUMd RSNUDx YNTJDu eAAyWF {YcIx6J,7h7flJ} {HiJbDp,v68ccL,6MmfXv,wrzUjM,RJweqj,ToMAHN,1/fee0,A4Q6Wn,hb2T7W,0/whgM} dCNOmK 4B0Xpc dCNOmK tb6kG2
0a66f813-5aac-52b7-bd8d-d4a36598bacf TL93Vi 7vFtfE tTpykr GtXnWT a1HUMd RSNUDx YNTJDu 4nEy4u {tVt2xS} {KITdbW,dY2bMf,k+Ewus,FiPFID,IX6OPV,qzkfVj,RJweqj,/flu6D,A4Q6Wn,hb2T7W} dCNOmK eADRxE dCNOmK tb6kG2
f3fbef53-4ab6-50f8-9b0d-bb5cb5ada7fa rkbcVF 7vFtfE mPOqp5 GtXnWT T8grJq 5in6ZZ YNTJDu yWkL6y {} {ZOjOR/,JnzTSr,IX6OPV,RJweqj,7oeF8H,chC7H2,QGVLgU,hb2T7W} dCNOmK oc5bw4 dCNOmK tb6kG2
e7cc2c39-a5ba-540b-a2dd-dae016f7033a wPhP60 F7UNUH btcBz+ fSTWux P9ujXw RSNUDx RcZKcB 77ONJi {4kpdJM} {KITdbW,Y74e6h,6MmfXv,FiPFID,7oeF8H,5OOwz2,/flu6D,YSSN5Z} dCNOmK RxZ3vB dCNOmK tb6kG2
e1004d68-b16b-5c95-aac2-2af96fec8f41 AP+DY8 qKsQ3R A7C9Nm 0fn195 T8grJq RSNUDx YNTJDu WyzD2V {} {2xlw/X,KITdbW,FiPFID,BPfSqw,ToMAHN,7oeF8H,chC7H2,A4Q6Wn,YSSN5Z,Dr9Xal} dCNOmK BociJZ dCNOmK tb6kG2
659a1f47-0f45-5f7d-81c8-42389fef3b48 ew4qEo m0qAD9 Tuxjcs fSTWux hSeoke RSNUDx RcZKcB PktHni {PGTLvN,VX463l} {EgMO1V,JnzTSr,V8+Xsa,wrzUjM,zgW6C3,Ri2sXT,A4Q6Wn,chC7H2,OihNRN,HizYme} dCNOmK Wk03/9 pfhsQQ tb6kG2
cfb71805-e6cc-5a48-9adf-5578cf6d14a4 Nf90Qk Th9dYc RuZ8Ul fSTWux a1HUMd sX720Z YNTJDu wZ8rul {uZk9iJ,66CM0v} {m/Ccki,2xlw/X,vIAmW1,6MmfXv,fMnXGn,Ri2sXT,vVue8i,qYmK66} dCNOmK gbb9Ma dCNOmK tb6kG2
d6b2cf77-2c3e-5f58-b75b-fd70ea6aefbf sop59p cO+Obb dCNOmK Hlc80J 5in6ZZ RSNUDx wyxJff LcCS0A {CUeSW7,ZWCyES,wft07T,4HFNgI} {bOaXmX,8Ekdbt,E2trqb,fMnXGn,6MmfXv,sEIsy1,7oeF8H,PWe3tC,1/fee0} dCNOmK A2HPmI dCNOmK tb6kG2
4660154f-450a-54eb-9141-6fad92df888d J2rpyI t7IpS9 SDAp1S fSTWux hSeoke RSNUDx YNTJDu 79FktD {EZ0b9G} {LMyhvh,Y74e6h,V8+Xsa,/oBj+A,Ri2sXT,rIpTRM,vVue8i,OihNRN} dCNOmK nnLuXt dCNOmK tb6kG2
a399649f-23ad-5873-a321-5129fde7436f NiwLMQ Ky1wa+ cPplaq cM0Tjj T8grJq P9ujXw YNTJDu qTjTG9 {} {8KNBX6,BPfSqw,FiPFID,Y7NZ/l,1/fee0,Gekl6E} dCNOmK 0FH2G7 dCNOmK tb6kG2
50ce2671-dcd8-5423-ba3e-cae93e2b10ed +LZI6e mZdJps zoRX1Z DworXI hSeoke RSNUDx YNTJDu 4aDyuf {560h3l,IgO2+R,JI5j9B} {KITdbW,mj0WE+,vst/c5,fMnXGn,qzkfVj,7oeF8H,/flu6D,JEqy6K,CJ/1wk} dCNOmK vMK9oT dCNOmK tb6kG2
a3c3e39e-77de-5856-9e30-a80133d69c16 lKizP+ x4UQR3 8c+l67 NPlfh1 T8grJq P9ujXw YNTJDu 72Rxja {} {ZOjOR/,C+k3kr,bGbtco,Ri2sXT,/oBj+A,QGVLgU,mIPnc5} dCNOmK 3uHW6u dCNOmK tb6kG2
0757cb6f-44c3-5fd0-875c-463eb099bbe5 s/mbLY UNfjfD qF6dtI R3j5/p P9ujXw RSNUDx YNTJDu NNOOws {B6+Yjs,rXwr+C} {xuqMMb,mj0WE+,m/Ccki,V8+Xsa,/oBj+A,JEqy6K,H+rIZW,PPwARC} dCNOmK U6Ov5B dCNOmK tb6kG2
f0d47f77-4f3b-5c56-8756-7aff9dbbbe8a umK4xX fqFZyI DjxJxX syqLP5 T8grJq 5in6ZZ YNTJDu /ByTln {MINDqQ} {vIAmW1,C+k3kr,wrzUjM,ToMAHN,5OOwz2,Hq66sZ,vVue8i,YSSN5Z} dCNOmK SEm1tS dCNOmK tb6kG2
63e8e062-4547-52fc-8bae-a4e998a2d55b wBa5ub 2MOUY2 wAzwMV fSTWux T8grJq 5in6ZZ YNTJDu PMcEET {CDIAMX,6whvki,HuVCUS} {vst/c5,C+k3kr,BPfSqw,fMnXGn,Ri2sXT,/oBj+A,Hq66sZ,vVue8i,Dr9Xal,HizYme} dCNOmK Kkoe4w dCNOmK tb6kG2
2189af73-bbcd-5c8f-88d0-e387ff590f43 2zbGSs j9myj3 wAzwMV GtXnWT 5in6ZZ RSNUDx YNTJDu nF2gLC {shR4UG,Rc7qc6,frWfOp,BjLmQy} {xuqMMb,Y74e6h,m/Ccki,6MmfXv,BPfSqw,RJweqj,Hq66sZ,Dr9Xal} dCNOmK mlExaa dCNOmK tb6kG2
ff8d6f56-7b06-5019-906a-13f5d4a29c2a jjDU4x cZ0Ggd BKo5/L GtXnWT P9ujXw RSNUDx YNTJDu TVGVzn {} {2xlw/X,Y74e6h,6MmfXv,FiPFID,RJweqj,ToMAHN,1/fee0,vVue8i,hb2T7W} dCNOmK mxciFQ dCNOmK tb6kG2
0d45fc5d-839f-574f-8dac-5a91b08252b9 eGHr0M cZ0Ggd 96xpci GtXnWT a1HUMd RSNUDx YNTJDu dM+Zl2 {} {KITdbW,BPfSqw,IX6OPV,RJweqj,/flu6D,Gekl6E,hb2T7W,Dr9Xal} dCNOmK ATmWwy dCNOmK tb6kG2
5ea9153b-4696-59e4-9017-aead0a956944 7O3exr p7jMw8 qF6dtI cM0Tjj T8grJq hSeoke YNTJDu v6ORw9 {PKSiQO,QJpk1J} {XQ1uQE,8KNBX6,V8+Xsa,Y7NZ/l,Ri2sXT,1/fee0,JEqy6K} dCNOmK u+DCKI dCNOmK tb6kG2
88140d48-d0cf-5091-b420-7926206cc0b5 vhSKBI jfD4as c6KviG NPlfh1 hSeoke RSNUDx RcZKcB r+yD8u {PXvbyv,Ug2nS8} {vIAmW1,bGbtco,BPfSqw,Xqnc/4,Ri2sXT,Hq66sZ,HizYme,PPwARC,0/whgM} dCNOmK AB9QY8 dCNOmK tb6kG2
b4764983-c50f-5e23-a538-d7bd773dc7e7 tceD7i mIok5b hdY4W5 JWTqf8 T8grJq 5in6ZZ wyxJff uCnzOD {j/G2kU,uHdl7J,FR2niX} {Nx004T,8Ekdbt,BPfSqw,ThBon/,Hq66sZ,A57xyv,Dr9Xal} dCNOmK zao3GD dCNOmK tb6kG2
578c7b7e-6ffd-5eda-ab91-d27e8d5dd55b o9SEo7 xAv5oe S5p/UM JWTqf8 T8grJq P9ujXw wyxJff 4fWYu5 {FtVDMO} {LMyhvh,XQ1uQE,fMnXGn,bGbtco,UiXtUv,ToMAHN,1/fee0,PWe3tC,A57xyv,/cvNDe} dCNOmK ryZBsK dCNOmK tb6kG2
94151980-9572-5ee2-bce5-9178e13c1890 24tX5z mx7orP 5eU8eE LXUQ5W hSeoke RSNUDx wyxJff tJkgpX {tVt2xS,w7t8jZ,+LE6Nv,O4xWm3,jdOrrx} {v68ccL,KITdbW,k+Ewus,IX6OPV,wrzUjM,RJweqj,HwyEgc,/flu6D,chC7H2} dCNOmK x7M94F dCNOmK tb6kG2
0b5a8f9a-2c66-5442-a273-687d2da7c44e cnIgpf y9niaq jJ7aW7 cM0Tjj P9ujXw RSNUDx wyxJff p/K6In {wft07T,HuVCUS,zsJ2Kf} {8KNBX6,l+imDY,BPfSqw,Y7NZ/l,zgW6C3,1/fee0,mIPnc5} dCNOmK 6Jkcf0 dCNOmK tb6kG2
e0e7151a-e070-5487-bfb7-26242d857580 HjgsM/ 7RrniM RuZ8Ul Hlc80J T8grJq hSeoke RcZKcB j+u6qL {/j6W6D,+LE6Nv,fs8w3x} {E2trqb,v68ccL,kZDUvp,V8+Xsa,6MmfXv,HwyEgc,sEIsy1,/flu6D} dCNOmK n527OR dCNOmK tb6kG2
dace3bfb-f3f0-5b20-8f5b-58f901076ab1 GY7OnZ dvkIHj EdH/Tt Hlc80J hSeoke RSNUDx RcZKcB LCG6D6 {4u5Lmc,1vLy/z,frWfOp} {8Ekdbt,kZDUvp,IX6OPV,HwyEgc,chC7H2,/flu6D} dCNOmK C3l6Nx dCNOmK tb6kG2
e2586b5c-5fdf-597b-9499-620750fd9ebf Yvccn4 CISeGJ UIKDJ8 cM0Tjj T8grJq P9ujXw YNTJDu lPdOtn {aKC0j8} {vIAmW1,8KNBX6,XQ1uQE,BPfSqw,FiPFID,qzkfVj,Y7NZ/l,1/fee0,Hq66sZ,OihNRN} dCNOmK akA8Rs dCNOmK tb6kG2
d1a01b1d-59be-55ea-a0d9-f848e0ad0379 AQ9wla yiyTbO dCNOmK OSnAi6 T8grJq hSeoke YNTJDu 6a7bLH {7h7flJ} {Nx004T,8Ekdbt,bGbtco,wrzUjM,ThBon/,ToMAHN,Hq66sZ,/cvNDe} dCNOmK 9VWt0Z dCNOmK tb6kG2
06f0baeb-aa41-55ca-8356-4b825eb0cdd5 PIIzts yiyTbO 1C7RnA OSnAi6 T8grJq hSeoke YNTJDu pS1wmi {2CHcZ8,4u5Lmc,BNhsd+} {k+Ewus,Y74e6h,fMnXGn,wrzUjM,HwyEgc,Hq66sZ,/flu6D} dCNOmK mNdgGE dCNOmK tb6kG2
4af5d379-5726-564f-b88b-3d740b3263f6 271voU ZxNIsf RuZ8Ul fSTWux T8grJq 5in6ZZ YNTJDu Fbtw15 {g450WP,6aERZk} {8Ekdbt,m/Ccki,2xlw/X,FiPFID,IX6OPV,Ri2sXT,Hq66sZ,vVue8i,CJ/1wk,OihNRN} dCNOmK ud7xGp dCNOmK tb6kG2
7c434be5-69b3-5625-9975-ee5e35c28cc9 mzVmIO J9C/ux 2m4vU5 Hlc80J T8grJq hSeoke YNTJDu o+S2qr {} {8KNBX6,IX6OPV,fMnXGn,zgW6C3,ThBon/,1/fee0,vVue8i,YSSN5Z} dCNOmK Jsb1pt dCNOmK tb6kG2
9ed1ed08-e179-526c-b4a3-f43c6211c3b0 jsu/Ne MLKSJh WTLLbl fSTWux P9ujXw RSNUDx YNTJDu 7tG3rI {wft07T,iMzVzf,mLH55S} {Y74e6h,E2trqb,6MmfXv,sEIsy1,ToMAHN,PWe3tC,/flu6D,eDepoM} dCNOmK m1dk0N P9TfEu tb6kG2
29708a17-ba4c-5447-af70-289dfbfbefe7 jFTz1a MLKSJh E7QIjy fSTWux a1HUMd RSNUDx YNTJDu gqfCrZ {} {xuqMMb,vIAmW1,EgMO1V,fMnXGn,6MmfXv,/oBj+A,5OOwz2,A4Q6Wn,qYmK66,OihNRN,0/whgM} dCNOmK G+0g8M fWJwfv tb6kG2
749bb66e-0675-5527-95cd-88578ce704e3 R9msk1 MLKSJh A1m9ty fSTWux T8grJq hSeoke RcZKcB 6lMlIY {jRNToW,JNlrXH,ps5dpj,tnmY47} {s1JQbm,JnzTSr,C+k3kr,IX6OPV,6MmfXv,zgW6C3,/oBj+A,mIPnc5,vVue8i} dCNOmK 2/fvgV xAfL+P tb6kG2
a04b6535-7875-5c8b-a7d0-4b04eac9c53f KQbF4b 0RpuHT UIKDJ8 NPlfh1 T8grJq a1HUMd YNTJDu ltUsKH {} {ZOjOR/,EgMO1V,fMnXGn,FiPFID,ToMAHN,5OOwz2,A4Q6Wn,vVue8i,YSSN5Z} dCNOmK mNsuMz dCNOmK tb6kG2
f99d4900-c016-5fb2-bbda-384e20473cb3 2diO+C KZpUCH lto36V fSTWux a1HUMd 5in6ZZ YNTJDu OPl7Ae {gnoazf} {m/Ccki,vIAmW1,6MmfXv,sEIsy1,Ri2sXT,qYmK66,Hq66sZ} dCNOmK 7y/RwH dCNOmK tb6kG2
7104d56b-36fe-51c2-8baf-f6a85d13ed21 5AO8Mg KZpUCH dCNOmK fSTWux a1HUMd sX720Z YNTJDu 6qH+Wl {} {WrXRKu,JnzTSr,wrzUjM,/oBj+A,sEIsy1,Hq66sZ,eDepoM} dCNOmK gSaD8D dCNOmK tb6kG2
5c83dfa6-772c-5fe9-a928-6b9553f4f084 vdrqXE 2pFWGy 5eU8eE NPlfh1 T8grJq hSeoke YNTJDu ILk3Z2 {} {ZOjOR/,k+Ewus,bGbtco,FiPFID,ToMAHN,RJweqj,Hq66sZ,Gekl6E,hb2T7W,PPwARC} dCNOmK 1rx+a5 dCNOmK tb6kG2
6e1f6c24-8826-591d-bf83-3ceee4592276 wtFqTl YHzrL7 d0Wbm5 JWTqf8 T8grJq a1HUMd YNTJDu 3+C4D1 {kKySVn} {vIAmW1,JnzTSr,6MmfXv,BPfSqw,UiXtUv,7oeF8H,Gekl6E,qYmK66,YSSN5Z} dCNOmK scUKs8 dCNOmK tb6kG2
a07f6fb2-51ca-5cdb-8c4f-d3687f74688d 7rvLXp shMRSM IO4jW1 syqLP5 T8grJq P9ujXw YNTJDu OR1Xar {} {v68ccL,8Ekdbt,wrzUjM,fMnXGn,7oeF8H,ToMAHN,chC7H2,vVue8i} dCNOmK 1Au1nC dCNOmK tb6kG2
d33ef39c-cbd6-5537-99b1-a80f9805ebed qjqIzw shMRSM K10rpY cM0Tjj T8grJq P9ujXw RcZKcB s7ZCe3 {} {ZOjOR/,8KNBX6,bGbtco,FiPFID,Y7NZ/l,QGVLgU,1/fee0} dCNOmK eu5IEZ dCNOmK tb6kG2
61db50a1-b62c-5ce0-9705-456032bfe01a CfcbpZ pDMcec qF6dtI JWTqf8 P9ujXw RSNUDx wyxJff SKfenv {} {vIAmW1,8KNBX6,V8+Xsa,fMnXGn,UiXtUv,Ri2sXT,vVue8i,A57xyv} dCNOmK LCJ9YX dCNOmK tb6kG2
80b7552f-1dbe-5f68-8723-e5a3a9af8e00 aeD5vi S87RYG p76OH+ Hlc80J a1HUMd sX720Z YNTJDu iNm35R {97d6ve,4u5Lmc,58sD1t} {v68ccL,bOaXmX,V8+Xsa,HwyEgc,/oBj+A,/flu6D,Hq66sZ} dCNOmK J6RqIL dCNOmK tb6kG2
0bc75f2a-a8a3-5ab8-8941-98721699316f IakDYy D1GfO0 p48ZlS JWTqf8 T8grJq P9ujXw YNTJDu qGfv3G {unnL9p,zR8gsq} {amE2xG,mj0WE+,IX6OPV,FiPFID,UiXtUv,Gekl6E,JEqy6K} dCNOmK hOAfRs dCNOmK tb6kG2
e6aba926-6f86-544d-8b7d-41a32bbb94d1 OVS1nz D1GfO0 EdH/Tt fSTWux T8grJq hSeoke YNTJDu +VhtJ+ {pN1Iz/,Ry1i8H,g450WP} {v68ccL,m/Ccki,mj0WE+,IX6OPV,wrzUjM,Ri2sXT,chC7H2,JEqy6K} dCNOmK hCIUgk dCNOmK tb6kG2
88517689-1e50-5078-9b72-8eb89971c351 WyE6CV D1GfO0 IO4jW1 fSTWux T8grJq hSeoke wyxJff M/xiWA {/kh7o1} {v68ccL,mj0WE+,IX6OPV,wrzUjM,5OOwz2,Ri2sXT,chC7H2,vVue8i,CJ/1wk,0/whgM} dCNOmK RYEmKN dCNOmK tb6kG2
6ad887cf-22e0-57eb-84bb-7ff38a8340f3 XMaj+y D1GfO0 G8MgGp JWTqf8 T8grJq 5in6ZZ YNTJDu t2I6ul {OVfuoV,HOLTTh} {xuqMMb,C+k3kr,fMnXGn,V8+Xsa,ThBon/,Xqnc/4,vVue8i,JEqy6K} dCNOmK s08DEB dCNOmK tb6kG2
a8d1c20b-bcfd-5817-bda3-a54b3248c37c oisKpD D1GfO0 EdH/Tt fSTWux T8grJq hSeoke YNTJDu g7KehT {uBSgfK,HOLTTh} {C+k3kr,JnzTSr,vst/c5,fMnXGn,IX6OPV,sEIsy1,Ri2sXT,vVue8i,PWe3tC,YSSN5Z} dCNOmK ftmfPE dCNOmK tb6kG2
495ce645-6e29-5d63-98a3-b3767fa2de9c bb4FA1 D1GfO0 SN63Mu fSTWux T8grJq hSeoke YNTJDu C2Spro {uBSgfK,58sD1t} {JnzTSr,WrXRKu,fMnXGn,wrzUjM,/oBj+A,sEIsy1,chC7H2,JEqy6K,HizYme,/cvNDe} dCNOmK 9+xvyV dCNOmK tb6kG2
7cb6a5cc-70a9-5aeb-833e-e7388da05e9e aGjcqX d2QTZO FS5pzz fSTWux T8grJq a1HUMd YNTJDu p6G/vW {IgO2+R} {bOaXmX,vst/c5,BPfSqw,fMnXGn,/oBj+A,Y7NZ/l,1/fee0,mIPnc5,/cvNDe,PPwARC} dCNOmK ZyTr3l dCNOmK tb6kG2
51043f6e-3532-5717-88c0-95df55268cc2 dlnbHq d2QTZO 2m4vU5 fSTWux a1HUMd 5in6ZZ RcZKcB tC2zcr {g450WP,UxEZE+} {m/Ccki,2xlw/X,6MmfXv,V8+Xsa,sEIsy1,Ri2sXT,Hq66sZ,/flu6D} dCNOmK R3CUbV dCNOmK tb6kG2
b57eb19a-1e03-55e6-81b2-e9b42abb310a qpxqJ0 EPfkTs RuZ8Ul fSTWux a1HUMd sX720Z YNTJDu bBr5HT {7h7flJ} {Y74e6h,JnzTSr,fMnXGn,6MmfXv,/oBj+A,Ri2sXT,Hq66sZ,HizYme,/cvNDe} dCNOmK +2rR2b dCNOmK tb6kG2
facf4122-e3a0-5290-9af7-04b3d6d0fe2a AaWILY tuacc9 G8MgGp fSTWux T8grJq 5in6ZZ YNTJDu ipqhPV {58sD1t} {LMyhvh,vst/c5,fMnXGn,V8+Xsa,ToMAHN,sEIsy1,rIpTRM,1/fee0,/cvNDe} dCNOmK xcGCSZ dCNOmK tb6kG2
5c02a865-acbd-57a6-b8f3-b078651a7d28 O8LhN5 tuacc9 gag1RM syqLP5 T8grJq hSeoke YNTJDu oKIXvS {+h7B62} {HiJbDp,mj0WE+,FiPFID,fMnXGn,ToMAHN,PWe3tC,JEqy6K,YSSN5Z,/cvNDe} dCNOmK I0o2uV dCNOmK tb6kG2
2585fa9e-5801-5527-8e53-1fc90148371c oYGMCx Y28ROX qF6dtI NPlfh1 T8grJq P9ujXw YNTJDu +uErcB {HuVCUS,Xo33kE} {ZOjOR/,HiJbDp,bGbtco,Y7NZ/l,ThBon/,1/fee0} dCNOmK jvVLxM dCNOmK tb6kG2
a725701d-3a1d-518d-86a1-e01dc7d93c34 HH3a8T Ir/zTK lK0LWw cM0Tjj hSeoke RSNUDx YNTJDu XTRIF8 {KsbRfx,wft07T,HOLTTh,JGaRw0} {8KNBX6,8Ekdbt,BPfSqw,Y7NZ/l,1/fee0,YSSN5Z} dCNOmK TaaXCT dCNOmK tb6kG2
0cb6500d-86a7-569d-b0a6-aec69fe8a2a4 kRv1xH Ir/zTK LB8/X2 cM0Tjj a1HUMd RSNUDx YNTJDu 8KutRP {HuVCUS,j/G2kU,wft07T} {8KNBX6,l+imDY,FiPFID,Y7NZ/l,1/fee0,H+rIZW} dCNOmK Er5taY dCNOmK tb6kG2
bb26530a-f424-5f59-8bf1-c6c75f5790f6 7fJXNk Ir/zTK JVrGTy cM0Tjj P9ujXw RSNUDx YNTJDu XrnufX {HuVCUS,wft07T,yKro8m} {8KNBX6,BPfSqw,Y7NZ/l,1/fee0} dCNOmK ZYE+nB dCNOmK tb6kG2
fe296232-924b-57e3-ab53-a68c46cb1e50 NuVJPF Ir/zTK kUyUg4 cM0Tjj a1HUMd RSNUDx YNTJDu 7L7UE+ {HuVCUS,HOLTTh,qNdSrY} {8KNBX6,8Ekdbt,BPfSqw,Y7NZ/l,ToMAHN,1/fee0} dCNOmK PJM0Cr dCNOmK tb6kG2
364f7026-0c10-57f7-8121-50aaa8611b9e b9PFWN X2CRsa 9ROgqk fSTWux P9ujXw RSNUDx wyxJff B7nf2m {2CHcZ8,dz3Qku,g450WP} {EgMO1V,HiJbDp,E2trqb,6MmfXv,BPfSqw,sEIsy1,Ri2sXT,A4Q6Wn,/flu6D,/cvNDe,Dr9Xal,0/whgM} dCNOmK FKISi9 dCNOmK tb6kG2
4a29304d-1956-5e37-981b-1e35c9e74d63 RmDiNh YepVLU qF6dtI fSTWux 5in6ZZ RSNUDx YNTJDu tg3DJP {qeeTRj,7h7flJ,VRRa9Q,vVFPvi,v1/a6h} {XQ1uQE,xuqMMb,6MmfXv,V8+Xsa,sEIsy1,/oBj+A,vVue8i,/flu6D} dCNOmK PWkVR8 dCNOmK tb6kG2
97953bfb-811f-58c3-9b01-823d14bf4653 RWmpqk 5X/xbV dCNOmK R3j5/p a1HUMd sX720Z YNTJDu BquDgE {OVfuoV,u2IGPX} {l+imDY,xuqMMb,Y74e6h,6MmfXv,IX6OPV,Xqnc/4,H+rIZW,JEqy6K} dCNOmK XxUL+l dCNOmK tb6kG2
8fd942ed-90d2-5e16-8b82-4428737bb2d7 mElGBw 5X/xbV d0Wbm5 NPlfh1 T8grJq P9ujXw YNTJDu JXRlNz {} {ZOjOR/,bGbtco,Ri2sXT,QGVLgU} dCNOmK wU1sfX dCNOmK tb6kG2
41135f6d-63aa-5181-bc38-e62d542a87e9 TYsM51 5X/xbV ogore7 GtXnWT a1HUMd 5in6ZZ YNTJDu Ifw8lf {HuVCUS} {8Ekdbt,KITdbW,FiPFID,zgW6C3,ThBon/,Hq66sZ,Gekl6E,J8cRkW,PPwARC} dCNOmK bHxVS6 dCNOmK tb6kG2
634251b6-83f3-5eb6-aadc-2642c340a151 KDHpz+ WGyZY1 muwl2j OSnAi6 T8grJq hSeoke YNTJDu jBBfDS {UGlQSM} {Nx004T,s1JQbm,BPfSqw,wrzUjM,ThBon/,ToMAHN,vVue8i,chC7H2} dCNOmK /r454B dCNOmK tb6kG2
11d95cde-8dce-5814-99ad-540715eae1bb bC3era w2Ji5M 5B1k21 fSTWux a1HUMd sX720Z RcZKcB Dd7bDy {g450WP,unnL9p} {m/Ccki,2xlw/X,V8+Xsa,Ri2sXT,sEIsy1,/flu6D} dCNOmK uMy+40 T0NwPW tb6kG2
b66f8a8e-d217-521b-a0f9-ec4d6cf4593a WngDak w2Ji5M gC4Dv0 R3j5/p hSeoke RSNUDx RcZKcB WN0LB1 {Hh7Vqy,0B7goI} {l+imDY,E2trqb,6MmfXv,fMnXGn,7oeF8H,zgW6C3,H+rIZW,A57xyv} dCNOmK AFJTiI tBykOL tb6kG2
eaac1f11-a8a5-57a2-ab3a-567a9b55712e 6DQb0/ d59L4s p48ZlS 0fn195 T8grJq P9ujXw YNTJDu iFMeQR {/bjFmg,4u5Lmc} {vIAmW1,ZOjOR/,bGbtco,6MmfXv,Ri2sXT,zgW6C3,qYmK66,vVue8i,0/whgM} dCNOmK cKhjNq dCNOmK tb6kG2
b9f786e6-5904-5961-9d9a-bda89a7a4d48 a3Jr1O MqlYGA ctG12m JWTqf8 hSeoke RSNUDx wyxJff PmjxR4 {6YIDXl,560h3l,2CHcZ8,g450WP} {8KNBX6,E2trqb,IX6OPV,6MmfXv,Ri2sXT,Y7NZ/l,vVue8i,1/fee0} dCNOmK bpt0sf dCNOmK tb6kG2
4890e245-3354-5f20-af9f-821e7f45cdc8 646zoD I+yb91 eTGqKh fSTWux a1HUMd 5in6ZZ YNTJDu XMosdF {XJuQ+K,kKySVn} {Y74e6h,v68ccL,6MmfXv,V8+Xsa,/oBj+A,Ri2sXT,vVue8i,/flu6D,HizYme} dCNOmK w9gbkA dCNOmK tb6kG2
73985c16-739a-5e77-a095-61ee9433cdd4 ABlQY8 I+yb91 2m4vU5 fSTWux a1HUMd sX720Z YNTJDu XgcMe+ {} {EgMO1V,s1JQbm,fMnXGn,BPfSqw,5OOwz2,/oBj+A,A4Q6Wn,Hq66sZ,0/whgM} dCNOmK /HRTFy dCNOmK tb6kG2
1bfd41bf-a28c-581f-a260-c2d735d7e59a Q6Nocv I+yb91 eTGqKh fSTWux a1HUMd 5in6ZZ YNTJDu 6RetkG {rEpYUy} {JnzTSr,s1JQbm,IX6OPV,fMnXGn,/oBj+A,Hq66sZ,mIPnc5,/cvNDe} dCNOmK 1TrnVR dCNOmK tb6kG2
5b780a7f-2a43-50a6-a1aa-5e47c28ded5a DWMx4T I+yb91 ctG12m fSTWux T8grJq 5in6ZZ RcZKcB m9Byrz {ss6HBl,eSQ2iT,fs8w3x} {xuqMMb,mj0WE+,fMnXGn,V8+Xsa,/oBj+A,/flu6D,vVue8i} dCNOmK LTmDj9 dCNOmK tb6kG2
c547e547-a298-53e1-be18-23b08d8be942 Uvptcd Q82/Tl fRK6Vu fSTWux sX720Z RSNUDx YNTJDu i3r+Gq {CTSbV/,YyMSvy,DqXqoT,BHCdOp} {s1JQbm,k+Ewus,E2trqb,BPfSqw,IX6OPV,sEIsy1,Ri2sXT,A4Q6Wn,/flu6D,eDepoM} dCNOmK XVlKY6 dCNOmK tb6kG2
d7addc07-c399-5caf-a0f7-43598b97cb46 +eS+dc XpD9Zs SDAp1S fSTWux T8grJq 5in6ZZ RcZKcB eqxFsc {PqM7df} {mj0WE+,JnzTSr,fMnXGn,V8+Xsa,/oBj+A,ThBon/,JEqy6K,vVue8i,HizYme} dCNOmK 74ZJ4/ dCNOmK tb6kG2
b05a201f-36ce-5443-ac8f-4442c79cfd8d nLUCLp 9xTQDr lto36V fSTWux a1HUMd 5in6ZZ RcZKcB tyZWIq {Xo33kE} {HiJbDp,fMnXGn,V8+Xsa,qzkfVj,vVue8i,/flu6D} dCNOmK bb8yL9 dCNOmK tb6kG2
3f7c43b0-e8dc-5c55-956e-e0286fe18a76 jnILTy FfE8YQ 2m4vU5 fSTWux P9ujXw RSNUDx YNTJDu l758eh {YA+pFR} {mj0WE+,IX6OPV,wrzUjM,/oBj+A,JEqy6K,rIpTRM} dCNOmK xKyR+p dCNOmK tb6kG2
4fd0d78a-e066-59aa-b3bf-84927a8657e3 OVy5tS FCgrBS 8c+l67 cM0Tjj T8grJq P9ujXw wyxJff wbEkxI {9N3Nfv,560h3l} {8KNBX6,JnzTSr,BPfSqw,FiPFID,Y7NZ/l,ThBon/,Gekl6E,A57xyv} dCNOmK DSHYnp dCNOmK tb6kG2
34b5020b-2f61-577b-a2ab-c2129d06b2b1 YuWZ/w s2ie7/ bqwCwq NPlfh1 T8grJq P9ujXw wyxJff OiB6t7 {} {ZOjOR/,C+k3kr,bGbtco,IX6OPV,ThBon/,vVue8i,QGVLgU,A57xyv} dCNOmK qoGS8S dCNOmK tb6kG2
adeb25f0-134f-5e59-b9b7-15ba7e7f2ee0 TAUBV6 VH5Vhd xvXEb5 GtXnWT T8grJq a1HUMd YNTJDu XdQXuU {} {KITdbW,FiPFID,BPfSqw,7oeF8H,ToMAHN,PWe3tC,/flu6D,Dr9Xal} dCNOmK X+WouT dCNOmK tb6kG2
6e3a042a-c1ee-5405-85d6-eff3f66fceee zJg3J/ iJD7z8 2m4vU5 JWTqf8 T8grJq P9ujXw YNTJDu lN5/jL {f+jIqf,A926st,FR2niX} {mj0WE+,XQ1uQE,bGbtco,IX6OPV,UiXtUv,qzkfVj,JEqy6K,Gekl6E} dCNOmK TENrm6 dCNOmK tb6kG2
bb731d29-f642-5bf5-8fe0-a5eccc921aea ebKJy7 nPbyzf fRK6Vu JWTqf8 T8grJq P9ujXw YNTJDu 7CC8pm {4kpdJM} {xuqMMb,HiJbDp,6MmfXv,7oeF8H,ToMAHN,/flu6D,qYmK66} dCNOmK KYEh6J dCNOmK tb6kG2
e65d2547-6a16-527b-92d0-dee87ceea1e0 R82zZ1 4waata Aj4zUE R3j5/p 5in6ZZ RSNUDx YNTJDu QgZ710 {} {l+imDY,8Ekdbt,wrzUjM,ThBon/,H+rIZW,Hq66sZ} dCNOmK E25VwF dCNOmK tb6kG2
8a8031ca-3701-5fcb-add1-1687fdfd1382 mltp/1 ltmRiT lto36V OSnAi6 T8grJq 5in6ZZ YNTJDu vIzf3c {} {amE2xG,fMnXGn,ToMAHN,ThBon/,Gekl6E,Hq66sZ,A57xyv,HizYme,0ouxqu} dCNOmK ASA6Yk dCNOmK tb6kG2
6c816d82-aea5-57b6-994e-4cbab13faee2 WyduD7 8NUoHj pIYitT JWTqf8 a1HUMd RSNUDx YNTJDu sUyjAe {JNlrXH} {8Ekdbt,dY2bMf,Nx004T,wrzUjM,BPfSqw,UiXtUv,ToMAHN,qYmK66,Hq66sZ,YSSN5Z,0/whgM} dCNOmK ykNlch dCNOmK tb6kG2
119800b4-4cd6-52f0-b908-fb0ec1b475c5 vERhBw +FgOrX QzLNdl cM0Tjj a1HUMd RSNUDx YNTJDu BIKMvR {ekkvGF,HuVCUS} {8KNBX6,bGbtco,BPfSqw,Y7NZ/l,zgW6C3,1/fee0,QGVLgU} dCNOmK duU8ko dCNOmK tb6kG2
80151291-caaf-5e6d-96b6-8f873973a153 +gdvTg +AoX6R 2m4vU5 GtXnWT T8grJq hSeoke YNTJDu Da1L5q {} {C+k3kr,8Ekdbt,Y74e6h,wrzUjM,V8+Xsa,Ri2sXT,ThBon/,vVue8i,Hq66sZ,J8cRkW} dCNOmK cLl/h6 dCNOmK tb6kG2
090febbf-1cc3-5d5b-a9cb-93ada462c858 bfEwob +AoX6R 2m4vU5 R3j5/p 5in6ZZ RSNUDx YNTJDu kQ+omb {LAP/Nk} {l+imDY,vst/c5,bGbtco,wrzUjM,Ri2sXT,/oBj+A,Hq66sZ} dCNOmK wOJx8f dCNOmK tb6kG2
02c44482-302d-5c0a-9a93-f8fd2fb29f0d kZPymG +AoX6R FS5pzz GtXnWT T8grJq 5in6ZZ YNTJDu CR18Kg {} {Y74e6h,C+k3kr,6MmfXv,ThBon/,Ri2sXT,vVue8i,Hq66sZ,PPwARC,Dr9Xal} dCNOmK 5GfvoD dCNOmK tb6kG2
2c72f9b2-5723-55a7-bfdb-4ed2b0dc5b54 kP8RfP +AoX6R RuZ8Ul R3j5/p T8grJq P9ujXw RcZKcB PtEIOG {FrmAyj,ltWu4L} {l+imDY,dY2bMf,C+k3kr,FiPFID,V8+Xsa,Ri2sXT,sEIsy1,Hq66sZ} dCNOmK DI13Io dCNOmK tb6kG2
1c544f2c-6c5b-5190-a46b-01776e5bfd8d Zq7y/q 5zP3Gy 7YI+wy GtXnWT P9ujXw RSNUDx YNTJDu ngO6qX {1vLy/z} {8KNBX6,mj0WE+,BPfSqw,FiPFID,RJweqj,Y7NZ/l,1/fee0,Hq66sZ,hb2T7W,Dr9Xal} dCNOmK 6BmHjI dCNOmK tb6kG2
beaad65f-157e-57d6-9863-8869e7c1f833 4ME1oc 5zP3Gy pIYitT GtXnWT a1HUMd RSNUDx wyxJff Aj3VlV {1vLy/z} {8KNBX6,vIAmW1,V8+Xsa,BPfSqw,RJweqj,5OOwz2,A4Q6Wn,1/fee0,hb2T7W,Dr9Xal} dCNOmK 3UwwbW dCNOmK tb6kG2
4531c6df-5eef-567a-adca-6f5b5a388cbf SlinFO 5zP3Gy 0hKyrH NPlfh1 P9ujXw RSNUDx wyxJff 6Xw0H6 {} {ZOjOR/,bGbtco,FiPFID,RJweqj,ToMAHN,QGVLgU,hb2T7W,J8cRkW} dCNOmK kQ0C5D dCNOmK tb6kG2
bc6ecdd7-a181-5fc5-868b-3698ac3e0189 Idy340 1P4DGq 8c+l67 cM0Tjj a1HUMd 5in6ZZ YNTJDu 5vc/3c {KsbRfx,FR2niX,7qNAJY} {8KNBX6,amE2xG,FiPFID,wrzUjM,ThBon/,Y7NZ/l,Gekl6E,A4Q6Wn,0/whgM} dCNOmK D8dIGg dCNOmK tb6kG2
8bc1e46e-7e5f-5284-a9ca-b48805806ad6 8EI/hW oZf5cB muwl2j GtXnWT T8grJq hSeoke YNTJDu +rrV+d {} {vIAmW1,2xlw/X,XQ1uQE,6MmfXv,IX6OPV,ToMAHN,RJweqj,Gekl6E,qYmK66,hb2T7W,Dr9Xal} dCNOmK uhQiQU dCNOmK tb6kG2
21c03c01-83ab-5f6d-956e-1b8bb6a6ae0a 0cfTvd hy5MhG dcxzKM OSnAi6 T8grJq P9ujXw RcZKcB iM5Sh6 {jdOrrx} {l+imDY,Nx004T,fMnXGn,ToMAHN,ThBon/,PWe3tC,H+rIZW,OihNRN,A57xyv} dCNOmK GVgFoh 9xY0k4 tb6kG2
90ba3966-0048-5b15-8bd8-9f733f0100a4 Sy6YN2 hy5MhG 8jFzpq fSTWux hSeoke RSNUDx YNTJDu A908c9 {KsbRfx,Vricwh,lX3Nt9,ZLW3Bn} {vIAmW1,Y74e6h,dY2bMf,wrzUjM,BPfSqw,zgW6C3,ToMAHN} dCNOmK 2mVlXX uNctAV tb6kG2
a114fd94-9dc0-52bb-9a5f-2c848f485120 1qX1fH hy5MhG 8jFzpq syqLP5 P9ujXw RSNUDx RcZKcB GmAeio {fs8w3x,8Sl2Ja} {Y74e6h,v68ccL,wrzUjM,fMnXGn,qzkfVj,7oeF8H,chC7H2} dCNOmK JziGwF wYZT7b tb6kG2
597fb61e-a330-52ad-9fe1-e5d48f845c77 MnX8rG 0nW5YO QzLNdl cM0Tjj a1HUMd RSNUDx YNTJDu moI9lt {BY43kw,HuVCUS} {8KNBX6,dY2bMf,BPfSqw,Y7NZ/l,1/fee0,Gekl6E} dCNOmK +r0qCS dCNOmK tb6kG2
5609e309-78f6-5fce-9de4-5efccad093bd xTY4aC cbVEyK jpPkQP Hlc80J T8grJq sX720Z RcZKcB SKM4Lk {unnL9p} {8Ekdbt,v68ccL,IX6OPV,zgW6C3,Gekl6E} dCNOmK bLZSQ6 yDgifE tb6kG2
83672602-72f4-57ae-848c-117b233bef80 m05pCZ cbVEyK dO1lot OSnAi6 T8grJq 5in6ZZ RcZKcB /rmNra {tnmY47,dxbYav,fs8w3x} {dY2bMf,v68ccL,EgMO1V,BPfSqw,zgW6C3,5OOwz2,chC7H2,Dr9Xal} dCNOmK iTOTX5 tgtIM1 tb6kG2
960006d2-5142-5366-b12c-6fcac67ac847 XzCNis uPSyfU fRK6Vu R3j5/p hSeoke RSNUDx YNTJDu GqbIZO {Ob2I1O,7h7flJ} {l+imDY,vst/c5,V8+Xsa,fMnXGn,ThBon/,Ri2sXT,H+rIZW,Gekl6E} dCNOmK SMYmpz dCNOmK tb6kG2
0aa9d3d0-fcb7-5908-90c5-af0a530dbe54 vTxlaJ Tnbb1o fRK6Vu cM0Tjj a1HUMd 5in6ZZ YNTJDu V3KhWl {KsbRfx,w7t8jZ} {8KNBX6,EgMO1V,BPfSqw,FiPFID,Y7NZ/l,zgW6C3,1/fee0,vVue8i,0/whgM} dCNOmK nUcNcE dCNOmK tb6kG2
6ec626ad-d0fb-58ff-80e4-dc61bebdc7f4 5OYAPg IS3fo+ ZgZ1Pl fSTWux P9ujXw RSNUDx wyxJff jUwz8T {ZWCyES,6eHuks,diaEWA,dh3St4} {E2trqb,v68ccL,2xlw/X,wrzUjM,/oBj+A,zgW6C3,Hq66sZ,chC7H2} dCNOmK qBn0RY dCNOmK tb6kG2
f5c5efcc-d8ee-5518-9781-5c126d5a9d66 QN2Tvp IqN8wS TepcfL Hlc80J T8grJq 5in6ZZ RcZKcB AzpeTp {4u5Lmc,+LE6Nv,7h7flJ} {kZDUvp,k+Ewus,s1JQbm,IX6OPV,V8+Xsa,HwyEgc,Hq66sZ,Gekl6E} dCNOmK +JHkbL dCNOmK tb6kG2
9be1365a-28cc-53c7-8f72-6b461b097093 duBcpE IqN8wS V2yFxY R3j5/p a1HUMd sX720Z RcZKcB zIwxWU {OVfuoV,VRRa9Q,dx4aDd} {xuqMMb,l+imDY,JnzTSr,6MmfXv,IX6OPV,/oBj+A,H+rIZW,rIpTRM,/jx+Cw} dCNOmK MlvJsJ dCNOmK tb6kG2
a109952c-d632-5411-913d-49bddf21b9c3 g2NZEj Avo9vD G+og4d JWTqf8 P9ujXw RSNUDx wyxJff xtnaMj {oZJfZz,FR2niX} {XQ1uQE,vst/c5,wrzUjM,IX6OPV,UiXtUv,ToMAHN,Gekl6E,1/fee0,A57xyv} dCNOmK aZYo0D dCNOmK tb6kG2
3676364e-24d2-5ccf-bdc0-d5568bfdd5cf wsTH4L pWoOLi i6XvTi cM0Tjj T8grJq P9ujXw RcZKcB Mo4FaS {} {8KNBX6,BPfSqw,fMnXGn,Y7NZ/l,Xqnc/4,1/fee0} dCNOmK mxLfxZ dCNOmK tb6kG2
1d4afd7c-2f1c-5593-8a0b-c7f69862ea9c kvgMvg pWoOLi mPOqp5 OSnAi6 T8grJq a1HUMd RcZKcB bzWdtL {FUIbfO} {mj0WE+,HiJbDp,amE2xG,fMnXGn,V8+Xsa,UiXtUv,PWe3tC,JEqy6K} dCNOmK Z5ZN0i dCNOmK tb6kG2
3e04c776-d90b-5522-ac3b-2e92a740f816 K/yhbw pWoOLi BKo5/L syqLP5 T8grJq a1HUMd YNTJDu vYn0SW {Xo33kE} {HiJbDp,fMnXGn,FiPFID,ToMAHN,zgW6C3,PWe3tC,vVue8i} dCNOmK uvCYZc dCNOmK tb6kG2
8c15a1dd-7d37-57a7-87ff-f2da1ddd382e +hgGds pWoOLi p48ZlS OSnAi6 T8grJq P9ujXw YNTJDu 2YF6SP {7h7flJ} {JnzTSr,C+k3kr,wrzUjM,FiPFID,7oeF8H,qzkfVj,mIPnc5,chC7H2} dCNOmK g8B3WD dCNOmK tb6kG2
10d5fa59-e480-59ed-88c7-259fac7187cf +ceS2P XXGr3c G8MgGp NPlfh1 T8grJq P9ujXw RcZKcB O/1dQA {} {ZOjOR/,bGbtco,/oBj+A,Ri2sXT,QGVLgU,/cvNDe} dCNOmK bEiiYU dCNOmK tb6kG2
179ca95e-fec6-5f8d-81d0-b53c3e0e991d nz5zMg X60hyM CYW4ia OSnAi6 T8grJq hSeoke YNTJDu 0HGzwU {jRNToW,aRmfMs} {2xlw/X,l+imDY,vst/c5,wrzUjM,UiXtUv,ToMAHN,chC7H2,H+rIZW} dCNOmK lD+TL6 dCNOmK tb6kG2
dbca2e66-47ff-5e8d-8ba1-3d2a0382c004 8GCycg z2kjuQ qF6dtI syqLP5 T8grJq hSeoke YNTJDu GxY+jd {} {v68ccL,k+Ewus,BPfSqw,IX6OPV,sEIsy1,Ri2sXT,chC7H2,vVue8i,0ouxqu} dCNOmK nsax3p dCNOmK tb6kG2
a8e35b49-939f-5aed-a6a9-88a9d4295239 eM5ifH tJScc3 dCNOmK JWTqf8 5in6ZZ RSNUDx wyxJff Xz7cEm {n3BN+q,+h7B62,+LE6Nv} {EgMO1V,Y74e6h,amE2xG,6MmfXv,wrzUjM,UiXtUv,ToMAHN,chC7H2,/flu6D} dCNOmK UTikek dCNOmK tb6kG2
770ba532-dbc6-5269-af90-70c907e14f0d Vvg2cN 1DGCMW 5eU8eE fSTWux hSeoke RSNUDx YNTJDu cU+1Dc {frWfOp} {E2trqb,dY2bMf,l+imDY,wrzUjM,BPfSqw,Ri2sXT,chC7H2,Hq66sZ} dCNOmK knnGjU dCNOmK tb6kG2
615cfa4a-948e-5af6-99e5-5d9378b629bd XhH0Ai fpsX2k pIblVY syqLP5 T8grJq sX720Z YNTJDu 0OjVYE {ftEfz8,e9hG9I} {m/Ccki,Y74e6h,6MmfXv,7oeF8H,H+rIZW,PWe3tC} dCNOmK za5zET dCNOmK tb6kG2
dae70a13-d6b7-50c9-8198-42fabc56e922 7VwXzg I65AdU jnGyRT LXUQ5W a1HUMd RSNUDx YNTJDu lxZQmJ {74AHhx,qNdSrY} {2xlw/X,v68ccL,Y74e6h,BPfSqw,wrzUjM,RJweqj,1/fee0,chC7H2,0/whgM} dCNOmK 3+uD3u dCNOmK tb6kG2
a0415153-4e2e-5544-b7f7-8dc9a61e7ca6 pwY1nr TzvqU1 Evt7g1 0fn195 a1HUMd sX720Z YNTJDu Zs0EJq {58sD1t,2AzY4W} {2xlw/X,C+k3kr,wrzUjM,bGbtco,Ri2sXT,zgW6C3,vVue8i,Hq66sZ,0/whgM} dCNOmK XPtKPC pOTcWg tb6kG2
891035f4-a992-58d7-b197-49dd9c8e1fcd JoqhN9 OBHNoN CYW4ia JWTqf8 hSeoke RSNUDx YNTJDu PKLU1A {n3BN+q,A926st,MO3ySk,/HGfKn} {amE2xG,C+k3kr,mj0WE+,FiPFID,IX6OPV,UiXtUv,Gekl6E,Hq66sZ} dCNOmK oKuhQx dCNOmK tb6kG2
e5eef33c-0cac-5ac5-b0ca-d020f0aad4f0 GEOtKs OBHNoN 838/Kw JWTqf8 T8grJq 5in6ZZ wyxJff qciqAM {TN82CO} {EgMO1V,ZOjOR/,v68ccL,bGbtco,fMnXGn,UiXtUv,ToMAHN,A4Q6Wn,vVue8i,0/whgM} dCNOmK h493xf dCNOmK tb6kG2
7bd9ddb9-9926-5cda-9fc1-9fc1d7bf9ee6 OsuSyD OBHNoN P4PprV GtXnWT P9ujXw RSNUDx YNTJDu eMDX5W {tVt2xS,6YIDXl} {KITdbW,WrXRKu,8Ekdbt,wrzUjM,FiPFID,qzkfVj,1/fee0,Hq66sZ,YSSN5Z} dCNOmK gJgBZl dCNOmK tb6kG2
7e5ddaa3-55b3-5995-9027-04e094f9473e bb+EKc OBHNoN hdY4W5 GtXnWT P9ujXw RSNUDx wyxJff KvXcSS {r1WPhM,6YIDXl} {HiJbDp,amE2xG,8Ekdbt,IX6OPV,FiPFID,RJweqj,qzkfVj,Hq66sZ,vVue8i,hb2T7W} dCNOmK 5F/hw+ dCNOmK tb6kG2
a666a058-ac4c-5e55-a47c-e55caa6bdf4e 3+XnSo m4VbeC ctG12m LXUQ5W P9ujXw RSNUDx YNTJDu wRBcN9 {+h7B62,7qNAJY,PgmpOY} {v68ccL,l+imDY,wrzUjM,BPfSqw,RJweqj,Y7NZ/l,1/fee0,chC7H2} dCNOmK niYNKQ dCNOmK tb6kG2
5c8d6ae9-546c-5568-8a4c-3eebd95e2a38 9l8Nnl X+doCN P184Bu JWTqf8 T8grJq P9ujXw YNTJDu +hfx5f {IizGFc,xamid2} {WrXRKu,XQ1uQE,amE2xG,IX6OPV,fMnXGn,UiXtUv,Gekl6E,mIPnc5,A57xyv} dCNOmK Xd0oYA dCNOmK tb6kG2
2541d47b-cb7f-55d5-bfe0-55af38d3e41f 3uBFpe LQ/c2E 2m4vU5 JWTqf8 T8grJq hSeoke YNTJDu XjWRT4 {ELf+E0} {vIAmW1,C+k3kr,6MmfXv,wrzUjM,UiXtUv,ToMAHN,qYmK66,vVue8i} dCNOmK 5Uf30I dCNOmK tb6kG2
8876744e-dc5c-58f1-9e24-85c29033c63e dkrosB Zmg8X4 qF6dtI fSTWux a1HUMd sX720Z RcZKcB t4WvZ1 {IgO2+R} {vst/c5,V8+Xsa,fMnXGn,/oBj+A,mIPnc5,rIpTRM,OihNRN} dCNOmK dFbO96 dCNOmK tb6kG2
b553fd6d-902b-5e30-8ef4-295bed3e8c3c D3dlcS 5l3bMF ioDv5x syqLP5 T8grJq hSeoke wyxJff 9AipNR {7h7flJ,4kpdJM,2EiLt9} {HiJbDp,s1JQbm,IX6OPV,ToMAHN,qzkfVj,PWe3tC,vVue8i,OihNRN,0/whgM} dCNOmK 417p2S dCNOmK tb6kG2
636c687e-654f-5b65-a064-799e59813dfa NXBXAU ZJvtqI ZkECDY fSTWux T8grJq P9ujXw RcZKcB jqYCn2 {OhcS4/,fs8w3x} {Y74e6h,LMyhvh,V8+Xsa,IX6OPV,7oeF8H,zgW6C3} dCNOmK b2p65/ TPyJQ1 tb6kG2
45c02849-1f46-5494-a9ad-22cdc5c12d3f cR0KSQ a0qKYj tTpykr 0fn195 T8grJq sX720Z YNTJDu DoF8yJ {qeeTRj,ZNF/lz,unnL9p} {xuqMMb,vIAmW1,FiPFID,wrzUjM,/oBj+A,7oeF8H,qYmK66,chC7H2} dCNOmK xd4xH9 dCNOmK tb6kG2
a86fc259-6693-54e5-b8ca-aa90776172c2 bFabB0 t8Zu4n hdY4W5 syqLP5 5in6ZZ RSNUDx wyxJff F1XS5f {vnBr4/,4kpdJM,KsbRfx,1qn0hn} {KITdbW,mj0WE+,BPfSqw,fMnXGn,qzkfVj,7oeF8H,/flu6D,YSSN5Z} dCNOmK P3Rb4V dCNOmK tb6kG2
c83c8cd6-9617-538b-9e57-0a350dede561 ezXpKQ vOrqO5 2m4vU5 Hlc80J a1HUMd sX720Z RcZKcB VEp7zq {AIUwN3,vmMDru,58sD1t} {E2trqb,kZDUvp,6MmfXv,HwyEgc,Ri2sXT,/flu6D,eDepoM} dCNOmK gWhR7j dCNOmK tb6kG2
6845cdcf-d0de-517a-a9a5-7d845b4f5f3d K/g/Xx pQr6XT EdH/Tt NPlfh1 T8grJq a1HUMd RcZKcB JwUY38 {} {JnzTSr,C+k3kr,BPfSqw,V8+Xsa,/oBj+A,Ri2sXT,vVue8i,qYmK66,/cvNDe} dCNOmK XfMsd5 dCNOmK tb6kG2
8fcf69dd-1744-5a4b-9add-d5f3ceb3b06a zDnfY9 2BLunw BgZyuF cM0Tjj T8grJq hSeoke YNTJDu kRUk+C {4u5Lmc,CDIAMX} {8KNBX6,kZDUvp,FiPFID,IX6OPV,Y7NZ/l,HwyEgc,Gekl6E,1/fee0} dCNOmK JheMYH dCNOmK tb6kG2
23318b54-1c50-5ac6-93ed-d5f31a93e78b EYEG19 BoELwq muwl2j NPlfh1 T8grJq a1HUMd RcZKcB D5kOCV {} {ZOjOR/,vIAmW1,bGbtco,fMnXGn,ThBon/,7oeF8H,qYmK66,QGVLgU} dCNOmK woIrND dCNOmK tb6kG2
0e32f1d9-ece9-5f92-86c3-09ca44189427 4KsjGf d2JY96 S5p/UM JWTqf8 T8grJq hSeoke wyxJff 1ksgm/ {I0OghJ,j/G2kU} {vIAmW1,HiJbDp,6MmfXv,BPfSqw,UiXtUv,Ri2sXT,PWe3tC,vVue8i} dCNOmK TEmJzU dCNOmK tb6kG2
ea1fa5a5-fe50-5355-9cfc-fe24389624c2 VsNtQA Bz9/4t lto36V fSTWux hSeoke RSNUDx wyxJff 4FNOxK {frWfOp} {C+k3kr,mj0WE+,vIAmW1,V8+Xsa,Xqnc/4,JEqy6K,vVue8i} dCNOmK AOHdJ8 dCNOmK tb6kG2
10886c11-81a8-5cf2-a424-411c88786639 zwiSNA anPmDY ZgZ1Pl cM0Tjj T8grJq 5in6ZZ RcZKcB SuqtX8 {SnNubl,NTNTh8,HuVCUS} {C+k3kr,WrXRKu,IX6OPV,7oeF8H,Y7NZ/l,vVue8i} dCNOmK avT/DS dCNOmK tb6kG2
369ef4e1-4aec-50db-83f2-637661211864 bardUQ n8zx7O S5p/UM GtXnWT P9ujXw RSNUDx wyxJff sHKX2b {PgmpOY,7h7flJ} {E2trqb,l+imDY,6MmfXv,BPfSqw,RJweqj,1/fee0,qYmK66,Dr9Xal} dCNOmK grwZA2 dCNOmK tb6kG2
bc823011-89c8-58e7-bd78-e2ca9cda9f7c d5uvy6 I8oEkF 7FTplR R3j5/p a1HUMd sX720Z YNTJDu Spn1zo {} {l+imDY,EgMO1V,BPfSqw,Ri2sXT,H+rIZW,Hq66sZ,Dr9Xal} dCNOmK UaCnoo dCNOmK tb6kG2
ef30d8b0-8ab2-5355-b7cf-3eae3c089354 7m8tKH 1YggJn dCNOmK syqLP5 T8grJq P9ujXw YNTJDu HUbNBm {2CHcZ8} {8KNBX6,8Ekdbt,FiPFID,IX6OPV,7oeF8H,Y7NZ/l,Gekl6E,vVue8i,YSSN5Z,Dr9Xal,0ouxqu} dCNOmK LjdNpO dCNOmK tb6kG2
445db1ad-765e-5816-a45e-99dd4060cd86 f+k5g+ 1YggJn S5p/UM fSTWux T8grJq hSeoke YNTJDu pw2e82 {Xo33kE,T8PT7f,AIUwN3} {HiJbDp,vst/c5,V8+Xsa,sEIsy1,Xqnc/4,PWe3tC,/cvNDe,0ouxqu} dCNOmK 4rVp3x dCNOmK tb6kG2
f1fb56cb-87b3-5b9a-ae2d-fb63093ce219 yg4dC8 1YggJn fRK6Vu fSTWux a1HUMd 5in6ZZ YNTJDu lT54rv {g450WP} {m/Ccki,WrXRKu,l+imDY,6MmfXv,V8+Xsa,Ri2sXT,qYmK66,Hq66sZ} dCNOmK +xT/qT dCNOmK tb6kG2
146104e3-0cd0-5414-bb39-079f1f28bc79 lBb5I7 1YggJn eTGqKh fSTWux P9ujXw sX720Z YNTJDu fhul1w {IgO2+R,fs8w3x,VIEtHc} {vst/c5,l+imDY,wrzUjM,fMnXGn,sEIsy1,/oBj+A,rIpTRM,Hq66sZ,YSSN5Z} dCNOmK JA0WGY dCNOmK tb6kG2
9bbeaaf1-5f75-5ecf-bcb4-4db1fe5cd4ad 6/zdt7 CcSy9J jptmkQ 0fn195 T8grJq 5in6ZZ YNTJDu la+mQL {JHVo+Y,+LE6Nv,iDRlJ1,JNlrXH} {kZDUvp,LMyhvh,V8+Xsa,HwyEgc,/oBj+A} dCNOmK xHsB07 dCNOmK tb6kG2
c3e9ce42-7c46-5b65-9d5d-5a8db46f273e vFuYul 3uVK5f lto36V cM0Tjj T8grJq hSeoke wyxJff /3Ebk8 {MepzxP} {HiJbDp,8KNBX6,vIAmW1,V8+Xsa,BPfSqw,Y7NZ/l,/oBj+A,1/fee0,qYmK66} dCNOmK F2YMK5 dCNOmK tb6kG2
bd2337bf-e73d-5e4a-a9a3-2dcad6c0538e aI18q2 Vp6Y8r hdY4W5 fSTWux T8grJq 5in6ZZ YNTJDu HaP652 {} {C+k3kr,vIAmW1,fMnXGn,V8+Xsa,/oBj+A,Hq66sZ,vVue8i} dCNOmK +chy9v dCNOmK tb6kG2
5c5b96d8-ceac-5409-bca5-02f5ea74c7bc PPs/gD SeK2KJ TDqto3 GtXnWT T8grJq 5in6ZZ wyxJff Q06pBJ {MO3ySk} {amE2xG,mj0WE+,FiPFID,BPfSqw,RJweqj,Y7NZ/l,Gekl6E,hb2T7W} dCNOmK LD+UPN dCNOmK tb6kG2
99fab934-6f14-5297-8dd1-adc2f8f7ac38 5U/U9k aN43Dt SDAp1S JWTqf8 P9ujXw RSNUDx wyxJff 24GJ5Z {w7t8jZ} {EgMO1V,8KNBX6,KITdbW,fMnXGn,bGbtco,UiXtUv,Y7NZ/l,A4Q6Wn,1/fee0,HizYme} dCNOmK ifvPfn dCNOmK tb6kG2
d3c41e4b-3ed2-53c4-aedd-0a2834eb2d76 tXKOIc 4vLS/k pIblVY fSTWux T8grJq hSeoke YNTJDu UmGhNv {qeeTRj,JNlrXH,iMzVzf} {mj0WE+,WrXRKu,dY2bMf,V8+Xsa,IX6OPV,Ri2sXT,zgW6C3,chC7H2,Hq66sZ} dCNOmK 1ulgE5 dCNOmK tb6kG2
81297d19-1d76-5b55-afe1-6bd7e0e0b70c f7Vc3/ CnaGtk APYRL+ fSTWux T8grJq 5in6ZZ wyxJff XEiiWx {7h7flJ} {HiJbDp,ZOjOR/,dY2bMf,fMnXGn,bGbtco,sEIsy1,Ri2sXT,PWe3tC,vVue8i,HizYme} dCNOmK evmv6z dCNOmK tb6kG2
89192c55-c73d-5880-ad87-18d17dacb952 DHNdvg VX1CS1 SN63Mu Hlc80J T8grJq hSeoke RcZKcB YBk8Id {4u5Lmc,BzYI7F} {kZDUvp,C+k3kr,IX6OPV,HwyEgc,7oeF8H,/flu6D,PWe3tC} dCNOmK Ni46XS dCNOmK tb6kG2
141620e2-7a67-53b9-a027-a6d1a6efba7b ZhH6v7 bzd8TI FS5pzz LXUQ5W T8grJq 5in6ZZ YNTJDu aovwz6 {} {v68ccL,2xlw/X,wrzUjM,RJweqj,chC7H2,1/fee0,/cvNDe} dCNOmK Tu2T3x dCNOmK tb6kG2
b493f6c8-657d-56f1-9de5-b0de6d3ff9f8 sYXfiC CnXr0E 0hKyrH NPlfh1 T8grJq 5in6ZZ YNTJDu KEsSXI {v07hL0,OhcS4/} {ZOjOR/,bGbtco,7oeF8H,/oBj+A,vVue8i,QGVLgU} dCNOmK t4NEzf dCNOmK tb6kG2
9e633a8d-126c-55e4-949c-2e8c8c653af1 YOV5/e zj3td/ SDAp1S syqLP5 T8grJq P9ujXw YNTJDu 4mPDHI {} {8KNBX6,FiPFID,BPfSqw,Y7NZ/l,ThBon/,1/fee0,J8cRkW,YSSN5Z} dCNOmK 1dDxZG dCNOmK tb6kG2
554b3026-8603-51bf-904b-1f574dc95ebf rIg7TQ tQAqA3 5eU8eE fSTWux a1HUMd sX720Z wyxJff Oe3UMd {5V9tKi,qeeTRj,fs8w3x} {Y74e6h,8KNBX6,6MmfXv,BPfSqw,sEIsy1,Ri2sXT,vVue8i,Gekl6E} dCNOmK /b02CD dCNOmK tb6kG2
ede31a8e-bd79-5031-abff-b18afa1c8e3c 8HNjFa tQAqA3 8c+l67 fSTWux P9ujXw RSNUDx YNTJDu OerTWI {OVfuoV,fs8w3x,6YIDXl,j/G2kU,hW0Yu2} {xuqMMb,E2trqb,C+k3kr,6MmfXv,IX6OPV,Ri2sXT,ThBon/,vVue8i,Hq66sZ} dCNOmK EMpSO1 dCNOmK tb6kG2
bea1e98d-fde1-5515-85a7-ab79461c891b MWlhio tQAqA3 fRK6Vu GtXnWT P9ujXw sX720Z wyxJff /XLNAi {5V9tKi,6YIDXl,qeeTRj,fs8w3x} {E2trqb,8Ekdbt,IX6OPV,6MmfXv,qzkfVj,ThBon/,Gekl6E,Hq66sZ} dCNOmK kMmh3v dCNOmK tb6kG2
348b8f13-7f0d-5327-ab8c-72d62237f281 Py1u7h La4jRo zoRX1Z fSTWux a1HUMd 5in6ZZ RcZKcB lJsUzU {2EiLt9,aKC0j8} {XQ1uQE,JnzTSr,6MmfXv,BPfSqw,qzkfVj,ToMAHN,/flu6D} dCNOmK L5ClyJ dCNOmK tb6kG2
53385833-04c7-55fe-a981-a0decddbb599 xZGFgC La4jRo gag1RM OSnAi6 T8grJq P9ujXw YNTJDu Q2nay9 {} {l+imDY,fMnXGn,FiPFID,ToMAHN,UiXtUv,H+rIZW,Hq66sZ} dCNOmK B8/as3 dCNOmK tb6kG2
2dd33f25-6a11-571b-9acd-7e0e28c89516 Ml9GZp La4jRo b2pOVg LXUQ5W P9ujXw RSNUDx wyxJff GD+49w {6YIDXl,/HKUsz,MO3ySk} {v68ccL,l+imDY,wrzUjM,IX6OPV,HwyEgc,qzkfVj,chC7H2,/flu6D,OihNRN} dCNOmK +/uhYr dCNOmK tb6kG2
2b2d68f1-9df6-527a-9fe7-9a41fcb9c4ce vKU3D5 yoPXpQ V2yFxY NPlfh1 a1HUMd sX720Z YNTJDu Lh57Cv {} {vIAmW1,l+imDY,ZOjOR/,V8+Xsa,IX6OPV,/oBj+A,Ri2sXT,qYmK66,H+rIZW} dCNOmK xbrtDH dCNOmK tb6kG2
edf45b54-581c-595c-adb8-400ef6d35ec0 Eb++ST CzUC15 5eU8eE Hlc80J a1HUMd RSNUDx wyxJff M3wIYP {9El7kG,4kpdJM} {EgMO1V,E2trqb,Y74e6h,fMnXGn,BPfSqw,zgW6C3,5OOwz2,A4Q6Wn,H+rIZW,OihNRN,HizYme} dCNOmK bvxurI dCNOmK tb6kG2
e7897ecf-b4af-5e7d-b507-be4d3eaddcf6 6gfETB CzUC15 SDAp1S fSTWux hSeoke RSNUDx YNTJDu QCW5hU {HRsFRQ,IuAS9X} {k+Ewus,xuqMMb,XQ1uQE,IX6OPV,qzkfVj,sEIsy1,PWe3tC,vVue8i} dCNOmK zyWpwJ dCNOmK tb6kG2
643d4d1c-fc7e-5524-b771-5e76a8c46116 vQkjod 7jtIUt dCNOmK fSTWux T8grJq sX720Z RcZKcB Vz6s2u {kKySVn} {WrXRKu,2xlw/X,6MmfXv,fMnXGn,Xqnc/4,Hq66sZ,mIPnc5,YSSN5Z} dCNOmK 18nqOg dCNOmK tb6kG2
bbe4fa87-7551-50b6-b4d5-34ee1362ae0d WS62IE lasrls RuZ8Ul OSnAi6 P9ujXw RSNUDx YNTJDu 2/pDMt {7h7flJ} {Y74e6h,LMyhvh,V8+Xsa,BPfSqw,ThBon/,H+rIZW,A4Q6Wn,HizYme,/cvNDe} dCNOmK tovS+p dCNOmK tb6kG2
2209e00a-1153-5d3d-a555-fe45349b0ee3 yj8f4Q fYiyn5 8c+l67 fSTWux T8grJq P9ujXw RcZKcB lSJCXy {k+zMmA,555Ftu} {xuqMMb,C+k3kr,bGbtco,fMnXGn,qzkfVj,vVue8i,/flu6D} dCNOmK kkAzSv dCNOmK tb6kG2
a236509d-9e40-54c8-ac4e-fc97d46047f9 IVpuBn 5cCU0b gag1RM cM0Tjj T8grJq hSeoke YNTJDu 1JWcb7 {} {8KNBX6,BPfSqw,FiPFID,Y7NZ/l,1/fee0,Gekl6E} dCNOmK ato7my dCNOmK tb6kG2
7d700543-34ef-5f07-a5d2-be7a83d601fc 867kh4 q+n9K0 xvXEb5 NPlfh1 T8grJq P9ujXw YNTJDu nGaBcS {} {ZOjOR/,bGbtco,FiPFID,ToMAHN,QGVLgU,YSSN5Z} dCNOmK 6gpyKf dCNOmK tb6kG2
3ef50d27-5a15-5268-b925-bcde20720c06 xwdcY1 nMVuSY r50Agb fSTWux T8grJq a1HUMd RcZKcB oyOup8 {aKC0j8,2QJwfv,CTSbV/} {JnzTSr,8Ekdbt,bGbtco,fMnXGn,Xqnc/4,/oBj+A,mIPnc5,Hq66sZ} dCNOmK jjmRlf JDI1Hk tb6kG2
24257d17-5142-5c52-9760-0c9bd5a5a309 e8QpSO lFObkt dCNOmK fSTWux a1HUMd sX720Z YNTJDu PAENmP {} {vIAmW1,C+k3kr,V8+Xsa,fMnXGn,ToMAHN,sEIsy1,Hq66sZ,vVue8i,HizYme,YSSN5Z} dCNOmK YHC7B3 dCNOmK tb6kG2
2faa4c63-ea2c-541e-944e-f554d384e6d9 jk7PbJ lFObkt c6KviG cM0Tjj P9ujXw RSNUDx YNTJDu cQCxCm {4xRiWb,OVfuoV,g450WP} {8KNBX6,6MmfXv,Y7NZ/l,5OOwz2,1/fee0,PPwARC,OihNRN} dCNOmK EDi46P dCNOmK tb6kG2
e4552ade-dc38-5a52-a3a5-44a56ca9bd52 OWrW6S 8pqZce SJyiGR JWTqf8 T8grJq a1HUMd YNTJDu iZYgA5 {} {ZOjOR/,Nx004T,bGbtco,FiPFID,ThBon/,Xqnc/4,QGVLgU,Hq66sZ} dCNOmK U+LRpl dCNOmK tb6kG2
3263f75b-64d6-5b12-986b-b9246de886a6 AbF52x 2fEd99 ctG12m OSnAi6 a1HUMd RSNUDx YNTJDu yO4g4X {XgOIzN,g450WP} {LMyhvh,8Ekdbt,xuqMMb,V8+Xsa,IX6OPV,ThBon/,/oBj+A,rIpTRM,1/fee0,/cvNDe} dCNOmK QBDr6h dCNOmK tb6kG2
6cc32219-4106-5559-9c82-59c0815e09ca y0Dbza 2fEd99 5eU8eE GtXnWT hSeoke RSNUDx wyxJff QTabkM {6YIDXl,KsbRfx,OhcS4/} {8Ekdbt,KITdbW,bOaXmX,FiPFID,IX6OPV,RJweqj,ToMAHN,1/fee0,Hq66sZ,hb2T7W} dCNOmK yIZVX9 dCNOmK tb6kG2
fc997b81-59f6-5efc-ac35-46082697ae33 79kFrz PgOVdN dCNOmK NPlfh1 T8grJq P9ujXw wyxJff DQiqJI {} {ZOjOR/,C+k3kr,bGbtco,FiPFID,Xqnc/4,QGVLgU,mIPnc5} dCNOmK t+dRoy dCNOmK tb6kG2
7f4cf06b-685c-5e1b-9a51-1776e6f05d58 P5AA9W RHNG5C jptmkQ fSTWux T8grJq P9ujXw RcZKcB 9SH7Jk {EewdN2} {8Ekdbt,mj0WE+,IX6OPV,7oeF8H,/oBj+A,Gekl6E,chC7H2} dCNOmK gMu72G dCNOmK tb6kG2
14d4aa1a-0920-5f44-9807-dd8c614b92c2 JgTts/ EujBQL lto36V syqLP5 hSeoke RSNUDx YNTJDu PPO/8w {Av0o51} {KITdbW,8Ekdbt,wrzUjM,qzkfVj,Hq66sZ,Gekl6E} dCNOmK 8nTZ9d dCNOmK tb6kG2
1263a277-faa7-541d-92b2-725da737b2f8 i1SE5l NLDsGg fRK6Vu Hlc80J T8grJq 5in6ZZ YNTJDu HpaCYr {JHVo+Y,+LE6Nv,fs8w3x} {kZDUvp,8Ekdbt,KITdbW,IX6OPV,fMnXGn,HwyEgc,/oBj+A,/flu6D} dCNOmK EErnko dCNOmK tb6kG2
4aa31017-5553-5f3b-9a8c-9b0e8d3d5579 w3YUAD EujBQL 2m4vU5 fSTWux a1HUMd sX720Z YNTJDu gpbm4E {jRNToW} {C+k3kr,LMyhvh,fMnXGn,V8+Xsa,/oBj+A,Ri2sXT,Hq66sZ,mIPnc5} dCNOmK J9mLS8 dCNOmK tb6kG2
8422a7b1-2a0b-5439-8e92-8fe78babd770 WziIIP B7KGez qF6dtI syqLP5 T8grJq hSeoke wyxJff cbjmYe {FUIbfO,ftEfz8,MO3ySk} {XQ1uQE,mj0WE+,KITdbW,IX6OPV,ToMAHN,qzkfVj,Gekl6E,JEqy6K,YSSN5Z,0ouxqu} dCNOmK 5MnpFT dCNOmK tb6kG2
af89b3f1-54ec-52a7-be50-2a94ccffca61 rk1hXa aREhQl 2m4vU5 R3j5/p 5in6ZZ RSNUDx wyxJff XTiOKk {uZk9iJ,jRNToW,frWfOp,BHCdOp} {vIAmW1,m/Ccki,l+imDY,6MmfXv,bGbtco,Ri2sXT,qYmK66,H+rIZW,OihNRN} dCNOmK bs7ZwY dCNOmK tb6kG2
bb19bfd3-df34-5498-b75b-1fb525fcbb14 OVVVCR RpfRfM XAsa5+ fSTWux hSeoke RSNUDx YNTJDu 9QGWAI {5RyEQb,0UVd7z,70OoRB} {dY2bMf,8Ekdbt,C+k3kr,V8+Xsa,BPfSqw,Ri2sXT,HwyEgc,Hq66sZ,mIPnc5,CJ/1wk} dCNOmK 6TsLXh dCNOmK tb6kG2
a97f0a65-c7ab-590e-bf2b-4c7377b2b14b HIgBVk x8uG7G FS5pzz JWTqf8 5in6ZZ RSNUDx wyxJff fOX2wZ {PqM7df,oeF64H,O4xWm3,PGTLvN,1vLy/z} {E2trqb,s1JQbm,BPfSqw,IX6OPV,UiXtUv,Gekl6E,PWe3tC,A57xyv} dCNOmK 6P4Qka dCNOmK tb6kG2
f3840619-cc14-5e46-853e-3a88c7e04587 d6C9j0 Ps+vyO OEm6CE NPlfh1 a1HUMd RSNUDx YNTJDu UjzTbj {unnL9p} {ZOjOR/,bGbtco,Ri2sXT,zgW6C3,QGVLgU} dCNOmK bZggsb dCNOmK tb6kG2
8deea5a9-e81f-5215-bbec-c86b76406d6c HWY5qq ZUsqE7 b2pOVg 0fn195 T8grJq P9ujXw YNTJDu 2Gepfj {k4oK6v} {ZOjOR/,E2trqb,fMnXGn,bGbtco,/oBj+A,7oeF8H,QGVLgU,Hq66sZ,/cvNDe} dCNOmK 7jY+Ia dCNOmK tb6kG2
dbf1238d-bd32-5eb2-938b-7f6a18c3baec o023d1 tX3onk CpWtv4 NPlfh1 T8grJq P9ujXw RcZKcB kJ8bO1 {} {JnzTSr,ZOjOR/,wrzUjM,/oBj+A,ThBon/,chC7H2,QGVLgU} dCNOmK +eagWe dCNOmK tb6kG2
e6037e10-ed66-5205-b702-42f7cbbe1b0d wTH0Z/ tX3onk m67Y/O Hlc80J a1HUMd 5in6ZZ YNTJDu Hop0Lj {4u5Lmc,rUGrW+,hW0Yu2} {kZDUvp,E2trqb,wrzUjM,FiPFID,HwyEgc,/oBj+A,/flu6D,vVue8i} dCNOmK M5jacd dCNOmK tb6kG2
25f2b18e-4c12-5c42-9170-ddf5e7d9551f xW7vj5 tX3onk p48ZlS cM0Tjj T8grJq hSeoke RcZKcB nvSoix {ZWCyES,Skc/2w} {E2trqb,8KNBX6,BPfSqw,IX6OPV,Ri2sXT,Y7NZ/l,1/fee0,Gekl6E} dCNOmK GbL3km dCNOmK tb6kG2
a631cab4-bbba-5b14-85f9-a287772c90b1 LvbuHo tX3onk jptmkQ fSTWux T8grJq 5in6ZZ YNTJDu GUrlFJ {IgO2+R,kPSOrn} {vst/c5,XQ1uQE,BPfSqw,bGbtco,/oBj+A,rIpTRM} dCNOmK JWMfUY dCNOmK tb6kG2
dd1042ac-50db-558b-91ed-ec8fdffbed40 2/YZKm OxnYXu ZgZ1Pl syqLP5 T8grJq hSeoke YNTJDu /4YUjD {+h7B62,4kpdJM} {KITdbW,Y74e6h,LMyhvh,IX6OPV,qzkfVj,7oeF8H,/flu6D,vVue8i,YSSN5Z,0ouxqu} dCNOmK 2hHplC dCNOmK tb6kG2
c0a628f9-113f-591e-9ee8-100643f35239 tFQEBE pJx/2s i3pob8 DworXI hSeoke RSNUDx RcZKcB uazy8p {fs8w3x,NTNTh8} {8Ekdbt,V8+Xsa,ThBon/,zgW6C3,1/fee0} dCNOmK jp4uup cR8GcG tb6kG2
c101a4db-6340-5e06-8b99-532213088fce xHTd5M reHZDY 96xpci Hlc80J hSeoke RSNUDx RcZKcB z4b2y0 {4u5Lmc,1vLy/z,frWfOp} {kZDUvp,mj0WE+,V8+Xsa,fMnXGn,HwyEgc,Hq66sZ,/flu6D} dCNOmK EIKj+g dCNOmK tb6kG2
6464762b-7c72-52f7-81d9-fe9398bbb283 6jyNd4 ZQZGKp 0hKyrH syqLP5 T8grJq RSNUDx RcZKcB bPmq4/ {6qiFrG} {JnzTSr,mj0WE+,k+Ewus,V8+Xsa,ToMAHN,qzkfVj,JEqy6K,mIPnc5,YSSN5Z} dCNOmK yTKmHB dCNOmK tb6kG2
a30afe8f-584b-5d71-ab58-8a52f9939d68 pIVfl/ ZQZGKp 7FTplR syqLP5 T8grJq P9ujXw RcZKcB jrwbEc {ftEfz8} {C+k3kr,KITdbW,IX6OPV,wrzUjM,7oeF8H,ToMAHN,PWe3tC,vVue8i,0ouxqu} dCNOmK nIhtZe dCNOmK tb6kG2
b6286e5c-cbca-5c55-b1fb-83cfd77b9c12 sgXOzU /lZa/O rvZir8 OSnAi6 T8grJq P9ujXw YNTJDu aPHkfD {1vLy/z,zR8gsq} {v68ccL,FiPFID,IX6OPV,UiXtUv,HwyEgc,Gekl6E,1/fee0} dCNOmK OhVBD7 dCNOmK tb6kG2
d51b6bec-c4d3-53ca-b200-a0cf915b0cde iPMzFU He9SDC Aj4zUE fSTWux a1HUMd 5in6ZZ RcZKcB 81XnXe {kKySVn} {Y74e6h,6MmfXv,V8+Xsa,Ri2sXT,/flu6D,OihNRN} dCNOmK kvPpMs dCNOmK tb6kG2
97ebf779-4c93-5932-b6ab-9b84d70dc8ac M9K4h/ IYwlYZ ctG12m LXUQ5W hSeoke RSNUDx wyxJff uitJo+ {6YIDXl,rxHx19} {l+imDY,v68ccL,V8+Xsa,wrzUjM,RJweqj,H+rIZW,chC7H2} dCNOmK xYaaO3 dCNOmK tb6kG2
7690f4a5-ddf2-50a5-8362-744f9f172b06 D2wO5z IYwlYZ fRK6Vu DworXI sX720Z RSNUDx wyxJff P0r4K7 {LMceAP,g450WP,wft07T,/IY9Op,IuAS9X} {8Ekdbt,m/Ccki,2xlw/X,FiPFID,Ri2sXT,ThBon/,Hq66sZ,Gekl6E} dCNOmK y8pXNz dCNOmK tb6kG2
cb31bbc4-6455-5f96-9b65-56c1710119e9 E67ZSC OYogUo jJ7aW7 fSTWux T8grJq 5in6ZZ wyxJff g4WCyI {qeeTRj} {XQ1uQE,s1JQbm,wrzUjM,fMnXGn,/oBj+A,zgW6C3,mIPnc5,Hq66sZ,HizYme} dCNOmK gVU14X dCNOmK tb6kG2
2eb10967-2bc2-5a7d-9c0e-cff52e41d2e9 +/bajn MGgklm lto36V syqLP5 T8grJq hSeoke YNTJDu qZUJYQ {HuVCUS,EM7jyv} {EgMO1V,KITdbW,fMnXGn,FiPFID,ToMAHN,zgW6C3,A4Q6Wn,JEqy6K,OihNRN} dCNOmK WLnEaq dCNOmK tb6kG2
b86724eb-b077-5caa-8e15-3c4ee696553f bsJsZL oCKfF6 hdY4W5 Hlc80J a1HUMd sX720Z YNTJDu Mf2qE/ {aJcgKb,+h7B62,Lhc68X} {KITdbW,kZDUvp,FiPFID,6MmfXv,HwyEgc,qzkfVj,/flu6D,ZC7UET} dCNOmK XqCVYF dCNOmK tb6kG2
e7d9596c-9587-5bdd-afac-694411452b9b 8wjxw8 oCKfF6 p48ZlS Hlc80J T8grJq 5in6ZZ YNTJDu iQINVt {aJcgKb,1vLy/z} {KITdbW,kZDUvp,Y74e6h,BPfSqw,FiPFID,HwyEgc,qzkfVj,/flu6D,ZC7UET} dCNOmK n2Q+mn dCNOmK tb6kG2
c7ffff0a-8eda-5210-971b-f460d390bfc5 bIpJyk GMZW8f BgZyuF LXUQ5W P9ujXw RSNUDx RcZKcB aTaPiL {ynA3U9,4kpdJM} {v68ccL,Nx004T,2xlw/X,wrzUjM,V8+Xsa,HwyEgc,1/fee0} dCNOmK ZqhxQi dCNOmK tb6kG2
067426ec-0681-5550-90e0-196971e0babd C+hb+p 5q3Dum XAsa5+ fSTWux T8grJq hSeoke wyxJff EXE9w7 {shR4UG} {C+k3kr,HiJbDp,vIAmW1,wrzUjM,FiPFID,Xqnc/4,zgW6C3,vVue8i,Gekl6E} dCNOmK fTw/PF dCNOmK tb6kG2
1eb73254-820f-5305-8f72-1dd30d8d54bc 9dRYa8 dKR9vy p7tEcl R3j5/p hSeoke RSNUDx wyxJff qp6EmM {UGlQSM} {WrXRKu,XQ1uQE,l+imDY,fMnXGn,IX6OPV,/oBj+A,zgW6C3,H+rIZW,Hq66sZ} dCNOmK kCJuBa dCNOmK tb6kG2
059a02ba-5373-5773-9a0b-8a8a7256db0f ma1zqb dKR9vy zmPqCA R3j5/p P9ujXw RSNUDx wyxJff 9kfcag {} {l+imDY,E2trqb,wrzUjM,BPfSqw,/oBj+A,zgW6C3,H+rIZW,Hq66sZ} dCNOmK iKqKFN dCNOmK tb6kG2
c7f0cd78-7acd-565a-b669-0e4894d86f82 du8vr6 oWp6o0 FS5pzz NPlfh1 a1HUMd sX720Z YNTJDu RE+LLy {} {ZOjOR/,s1JQbm,FiPFID,bGbtco,/oBj+A,QGVLgU,Hq66sZ} dCNOmK sKHw3/ dCNOmK tb6kG2
23d678dc-fa34-5ca3-91fa-7ea0824c0d9a oHPyi2 Cs5suE S5p/UM fSTWux T8grJq 5in6ZZ wyxJff sqRfMe {g450WP,wtni00} {m/Ccki,xuqMMb,C+k3kr,6MmfXv,Ri2sXT,sEIsy1,vVue8i,qYmK66} dCNOmK J1Bf2o dCNOmK tb6kG2
34298f03-2adf-5478-bcd7-5ffa64ac0567 QULBv8 V7FpUs M6/WYs fSTWux 5in6ZZ RSNUDx RcZKcB JkgPrg {PqM7df,XCJYXB,tnmY47,ftEfz8,mLH55S} {JnzTSr,vIAmW1,wrzUjM,6MmfXv,/oBj+A,zgW6C3,/flu6D,H+rIZW} dCNOmK cj7Z8r 7tX5QW tb6kG2
5091822d-de6d-5f68-805b-d5af53aa30c7 uuWKVA x2TF2i bJTjXM JWTqf8 a1HUMd sX720Z wyxJff ppgAhp {+h7B62,FR2niX,7qNAJY} {amE2xG,k+Ewus,FiPFID,IX6OPV,UiXtUv,ToMAHN,JEqy6K,Gekl6E,0/whgM} dCNOmK nfsTDL dCNOmK tb6kG2
bf22398f-26fc-5ce7-be31-43e2e233c8b4 ochVfo ANlRdb 838/Kw fSTWux T8grJq P9ujXw YNTJDu D7vHe0 {} {bOaXmX,C+k3kr,FiPFID,IX6OPV,/oBj+A,7oeF8H,mIPnc5,vVue8i,OihNRN} dCNOmK yap308 dCNOmK tb6kG2
2a9e1ec8-2717-5d64-9ac4-8e4190211066 qQ5ztP ANlRdb ogore7 NPlfh1 T8grJq a1HUMd YNTJDu AkaNyL {7h7flJ} {C+k3kr,LMyhvh,ZOjOR/,V8+Xsa,bGbtco,/oBj+A,vVue8i,rIpTRM,/cvNDe,YSSN5Z} dCNOmK 3qUB2v dCNOmK tb6kG2
f93dc9b1-fd37-584f-9bee-9c97514ed550 YNUtLg K5NVtR dCNOmK fSTWux P9ujXw RSNUDx YNTJDu 7yPK1P {0UVd7z} {EgMO1V,fMnXGn,V8+Xsa,5OOwz2,Ri2sXT,A4Q6Wn,OihNRN} dCNOmK 3X0YYk dCNOmK tb6kG2
e95689dc-f8a3-56b6-8480-4f16da14feaa 8/WeZH oEc+2/ RuZ8Ul syqLP5 a1HUMd RSNUDx wyxJff FvEVvL {KsbRfx,6YIDXl} {KITdbW,l+imDY,IX6OPV,FiPFID,zgW6C3,ToMAHN,Gekl6E,H+rIZW,A57xyv} dCNOmK h42ens dCNOmK tb6kG2
8970d4c2-dfc5-5de8-a4ea-29d35644fb0b W0P1lz lBNj3O eTGqKh NPlfh1 T8grJq a1HUMd YNTJDu 7+9DhG {} {ZOjOR/,s1JQbm,bGbtco,fMnXGn,Y7NZ/l,Ri2sXT,QGVLgU} dCNOmK cLsnx/ dCNOmK tb6kG2
120ae9af-ff64-5fe5-b11a-f0954d224125 RIZJWg sPiYuj RmNbVt fSTWux T8grJq hSeoke YNTJDu 2FNZEH {0GDORd,ZWCyES} {HiJbDp,8Ekdbt,wrzUjM,sEIsy1,/oBj+A,H+rIZW,Hq66sZ} dCNOmK 4UB3bw dCNOmK tb6kG2
7507f375-c7b2-5283-803e-6211d406b9c4 yUT3z9 sPiYuj BRwuOA fSTWux P9ujXw RSNUDx YNTJDu 3foDXw {7h7flJ} {XQ1uQE,dY2bMf,EgMO1V,V8+Xsa,wrzUjM,/oBj+A,zgW6C3,A4Q6Wn,qYmK66,YSSN5Z} dCNOmK /TM+1J dCNOmK tb6kG2
18435ddd-eec3-5d35-bf0a-b0dca4055242 YdITHo sPiYuj V2yFxY fSTWux T8grJq hSeoke YNTJDu eUtz1J {7h7flJ,g450WP} {LMyhvh,Y74e6h,fMnXGn,V8+Xsa,Ri2sXT,/oBj+A,rIpTRM,JEqy6K,OihNRN} dCNOmK AxpfoR dCNOmK tb6kG2
c7f52cc4-1b14-5a01-92cc-4786689bd8ff 2J8mrp DUwIUD dEuT+Z LXUQ5W hSeoke RSNUDx YNTJDu JLglgQ {+h7B62,HOLTTh,vdur29,x98Jt+} {KITdbW,LMyhvh,IX6OPV,wrzUjM,HwyEgc,qzkfVj,/flu6D,chC7H2,0ouxqu} dCNOmK TB+rCb dCNOmK tb6kG2
d89503c1-55fe-5d8a-a074-91400f396971 /+q7y5 +v/VK0 dCNOmK GtXnWT hSeoke RSNUDx wyxJff adJAEP {1vLy/z} {vIAmW1,8KNBX6,6MmfXv,BPfSqw,RJweqj,Y7NZ/l,1/fee0,hb2T7W,Dr9Xal} dCNOmK 05Hg6x dCNOmK tb6kG2
c3adf74e-3561-5ef5-95ab-7006046ceeb4 CrPyCi hnf6bV bJTjXM JWTqf8 hSeoke RSNUDx wyxJff +0zTMc {6YIDXl,MO3ySk} {amE2xG,KITdbW,FiPFID,UiXtUv,ToMAHN,vVue8i} dCNOmK wj3ocK dCNOmK tb6kG2
42e5b5cb-9883-5ac6-bdbd-467202cef53a AIH76W COnJhA TepcfL OSnAi6 T8grJq P9ujXw RcZKcB JQUyLJ {+c1xgc,Xo33kE} {Y74e6h,V8+Xsa,fMnXGn,7oeF8H,ToMAHN,H+rIZW,vVue8i,0ouxqu} dCNOmK 3uXWMI dCNOmK tb6kG2
9e4edd6b-0dd6-53fb-9d98-5ba0e059d329 pidbtZ COnJhA P4PprV cM0Tjj T8grJq hSeoke RcZKcB GPM2Dh {} {8KNBX6,l+imDY,wrzUjM,IX6OPV,Y7NZ/l,Ri2sXT,1/fee0,HizYme} dCNOmK /eJLwO dCNOmK tb6kG2
bd1f25a6-da2f-5952-aee1-e1660d2ff386 KMtb9Q COnJhA SN63Mu syqLP5 T8grJq P9ujXw YNTJDu GGsM3e {ftEfz8,4kpdJM} {WrXRKu,C+k3kr,6MmfXv,7oeF8H,qzkfVj,PWe3tC,mIPnc5} dCNOmK SHH3sx dCNOmK tb6kG2
4dae6812-ed9a-5459-832a-ac0b7bd51435 zN2t7z g/+UpT 2m4vU5 syqLP5 T8grJq hSeoke YNTJDu yAAzej {4u5Lmc,1iXczE} {8Ekdbt,C+k3kr,kZDUvp,IX6OPV,7oeF8H,ToMAHN,rIpTRM,Hq66sZ,0ouxqu} dCNOmK wsrxp6 dCNOmK tb6kG2
115132ef-7396-5568-9ea7-c7e56aeb291f Z7/uNu Bf+mbc FS5pzz fSTWux T8grJq hSeoke YNTJDu jHxixP {4gMbYt,7h7flJ} {xuqMMb,mj0WE+,fMnXGn,6MmfXv,Ri2sXT,vVue8i,JEqy6K} dCNOmK va5fOX dCNOmK tb6kG2
7ef862f3-e4eb-5735-a87a-18c5675ac977 CipzFS lWp0N4 fRK6Vu R3j5/p 5in6ZZ RSNUDx wyxJff fGFO46 {frWfOp,Yn34pF} {l+imDY,WrXRKu,fMnXGn,sEIsy1,Ri2sXT,H+rIZW,mIPnc5,OihNRN} dCNOmK nQ2Pad dCNOmK tb6kG2
7ac92db1-6a1b-52af-bf2b-9e105fd82add tQT+M1 X9iZSZ S5p/UM fSTWux T8grJq P9ujXw RcZKcB SboKbU {nDt+XC} {vIAmW1,mj0WE+,BPfSqw,V8+Xsa,/oBj+A,Ri2sXT,qYmK66} dCNOmK VWZ/tm dCNOmK tb6kG2
3895e89b-854f-52ec-8131-fb88252a9b6b OkRS+c oXwxHZ SDAp1S syqLP5 T8grJq hSeoke YNTJDu S/00/+ {f+jIqf,YHPEgc} {KITdbW,LMyhvh,6MmfXv,IX6OPV,7oeF8H,ToMAHN,vVue8i,Gekl6E,A57xyv} dCNOmK NKMT+T dCNOmK tb6kG2
279e5fea-03d8-5047-b0ed-a1e2f2ed36e4 6C0bg4 yIxBLh 7FTplR Hlc80J a1HUMd sX720Z YNTJDu QIHxzY {4u5Lmc,+h7B62} {EgMO1V,kZDUvp,fMnXGn,FiPFID,HwyEgc,5OOwz2,A4Q6Wn,/flu6D,YSSN5Z} dCNOmK Vtq5xK dCNOmK tb6kG2
014ac4d6-2340-56f5-8c78-7b1f51fc216b rjkhxR dATds3 Ui5hmK JWTqf8 T8grJq hSeoke YNTJDu qjWe/u {} {Y74e6h,C+k3kr,fMnXGn,ThBon/,Xqnc/4,vVue8i,1/fee0,J8cRkW} dCNOmK xeEnp4 dCNOmK tb6kG2
ae7d6a1a-1915-5d4c-85ea-6590a7179ecf ge6jhF hA9eEp ctG12m fSTWux P9ujXw RSNUDx YNTJDu pBx4QU {NdyH8O,VRRa9Q,g450WP,ZWCyES,hcz8H+} {LMyhvh,E2trqb,vst/c5,V8+Xsa,fMnXGn,sEIsy1,/oBj+A,rIpTRM,vVue8i,/jx+Cw} dCNOmK +HHza4 dCNOmK tb6kG2
c30338cc-f904-53fc-8ce2-1874fe97ed48 t4ebTL +4smnr jptmkQ fSTWux T8grJq P9ujXw wyxJff 6zn6Rd {x/46BE} {v68ccL,s1JQbm,wrzUjM,fMnXGn,Ri2sXT,zgW6C3,chC7H2,HizYme} dCNOmK jQoKmG dCNOmK tb6kG2
faff30aa-9682-50e4-b1c2-7c5cc197ad20 +jfsT7 EQOUhF V2yFxY fSTWux T8grJq a1HUMd RcZKcB 04LvOO {} {8Ekdbt,C+k3kr,V8+Xsa,bGbtco,Ri2sXT,vVue8i,mIPnc5} dCNOmK PXz9Ru dCNOmK tb6kG2
9f16df81-15b9-5984-a841-d1b5219eb129 HtQ4pM MVeYlS 7ZCfYE cM0Tjj T8grJq sX720Z RcZKcB IFhPSE {BNhsd+} {8KNBX6,BPfSqw,6MmfXv,Y7NZ/l,1/fee0} dCNOmK iqm0/A dCNOmK tb6kG2
cdda62b6-df89-57af-89fb-fbee99a5f423 wKZcRP 92zXBu dCNOmK fSTWux T8grJq hSeoke RcZKcB KPvqT0 {} {Y74e6h,C+k3kr,wrzUjM,6MmfXv,Xqnc/4,Hq66sZ,YSSN5Z} dCNOmK c562db dCNOmK tb6kG2
ae3dac92-6fa7-5fa3-accb-7ac048b1041d afxF+d Wc4CHi GeY5sG OSnAi6 T8grJq a1HUMd RcZKcB dWnv9/ {unnL9p} {Nx004T,8Ekdbt,fMnXGn,ThBon/,Ri2sXT,Hq66sZ} dCNOmK LzBL4/ 5Xejnv tb6kG2
b6a16703-8aea-5094-ae52-a8b263816749 my7f6K Wc4CHi qksNIk R3j5/p P9ujXw RSNUDx YNTJDu uXDFfJ {PGTLvN,mLH55S} {HiJbDp,l+imDY,fMnXGn,sEIsy1,zgW6C3,PWe3tC,H+rIZW} dCNOmK Tp5qdZ QNzqlL tb6kG2
da8ddab7-f27a-56bb-8a43-1930d5ae113e tvKNHD T6YxCV i6XvTi Hlc80J a1HUMd RSNUDx wyxJff iV+iYd {4u5Lmc,pebAcp} {xuqMMb,KITdbW,FiPFID,wrzUjM,HwyEgc,5OOwz2,/flu6D,A4Q6Wn} dCNOmK iFF3OS dCNOmK tb6kG2
88dd6351-ab48-5f70-9c83-41a267b1b542 M3Co+e WnESKV 2m4vU5 fSTWux P9ujXw RSNUDx YNTJDu tpJYnt {4u5Lmc,+h7B62,AIUwN3} {kZDUvp,LMyhvh,E2trqb,fMnXGn,IX6OPV,HwyEgc,/flu6D,vVue8i,HizYme} dCNOmK f6Akcm dCNOmK tb6kG2
135bd0e1-47c2-54c1-b27d-cfab03566403 5hQUXM bO4mQR rR84id fSTWux P9ujXw RSNUDx RcZKcB vatZPi {} {Y74e6h,l+imDY,EgMO1V,wrzUjM,fMnXGn,Ri2sXT,chC7H2,Hq66sZ,0/whgM,HizYme} dCNOmK rNr8hA dCNOmK tb6kG2
9396c4b8-5b00-5a99-8534-4886443339d4 cRXFtw uNebfO FpVkRV fSTWux 5in6ZZ RSNUDx YNTJDu SeV1Ep {g450WP,unnL9p,/CfmJg,tnmY47} {m/Ccki,v68ccL,6MmfXv,wrzUjM,Ri2sXT,zgW6C3,/flu6D} dCNOmK D/u//K XLiYqX tb6kG2
a1a48f7b-e81c-52f1-851d-458e848688c9 zbmyUb 32b8n3 fRK6Vu fSTWux P9ujXw RSNUDx YNTJDu nkjZgQ {wDJix8,b2n5bn,8R2kDg} {LMyhvh,HiJbDp,6MmfXv,V8+Xsa,sEIsy1,qzkfVj,PWe3tC,rIpTRM,0/whgM} dCNOmK duseW+ dCNOmK tb6kG2
c9782637-bf37-50ad-a902-fffb4658a33d DVL8wv yGUQ0y Ox+6Bh fSTWux T8grJq P9ujXw YNTJDu e//sqS {2CHcZ8,5RyEQb} {HiJbDp,xuqMMb,fMnXGn,sEIsy1,/oBj+A,PWe3tC,vVue8i} dCNOmK LEhxS8 dCNOmK tb6kG2
db0c6556-cf06-59da-b2ce-3a2491c710d4 a1BZZ2 538qUJ ZkECDY fSTWux T8grJq hSeoke YNTJDu ONb3Jj {g450WP,IfijtH,JNlrXH} {C+k3kr,2xlw/X,LMyhvh,IX6OPV,V8+Xsa,Ri2sXT,sEIsy1,vVue8i,Hq66sZ} dCNOmK nz8sxf UWoFU5 tb6kG2
b4e2189c-ece7-5ff4-acf0-b1295e3104c3 Tr7Gca WlpmJl hdY4W5 JWTqf8 a1HUMd sX720Z YNTJDu U6Ar8W {ftEfz8,560h3l} {8Ekdbt,E2trqb,bGbtco,BPfSqw,UiXtUv,7oeF8H,Hq66sZ,PWe3tC} dCNOmK 0Znw5T dCNOmK tb6kG2
9d17c342-efba-5a9a-8ea7-b40e984a8dd7 Jr2FQY WlpmJl d0Wbm5 JWTqf8 T8grJq 5in6ZZ wyxJff Ui+WLm {7h7flJ,MIqtz7} {XQ1uQE,LMyhvh,EgMO1V,BPfSqw,IX6OPV,ThBon/,UiXtUv,Gekl6E,A4Q6Wn,/cvNDe} dCNOmK trYhXC dCNOmK tb6kG2
e419d828-c40b-5acd-80b2-a15293085688 TiD/q/ WlpmJl dEuT+Z JWTqf8 P9ujXw RSNUDx YNTJDu fFx+75 {Nh0FZg,frWfOp} {ZOjOR/,EgMO1V,bGbtco,fMnXGn,UiXtUv,5OOwz2,chC7H2,Hq66sZ,0/whgM} dCNOmK 2CUZgf dCNOmK tb6kG2
1eb30de1-f62e-5eb6-ace3-85c246d7e207 0usHSM WlpmJl P4PprV GtXnWT T8grJq hSeoke YNTJDu UuXWYe {nYHbpH,JHoJjD} {kZDUvp,vst/c5,V8+Xsa,IX6OPV,ThBon/,Gekl6E,Hq66sZ,PPwARC,hb2T7W} dCNOmK y+/8xO dCNOmK tb6kG2
c541d683-c07a-5fa3-a385-d597b77a5d45 MEOuFY EJxuEP dEuT+Z Hlc80J hSeoke RSNUDx YNTJDu ukr54S {MW7dMT,/j6W6D,+LE6Nv,4u5Lmc,frWfOp} {kZDUvp,XQ1uQE,v68ccL,IX6OPV,FiPFID,HwyEgc,qzkfVj,/flu6D,vVue8i} dCNOmK d7BNEL dCNOmK tb6kG2
a08621da-8e05-5f30-a636-b1944ed5a77b AybHS6 81AIlp K10rpY DworXI T8grJq 5in6ZZ YNTJDu GuGDLy {/oge/P,fVwkES,2AnqK5} {Nx004T,amE2xG,wrzUjM,BPfSqw,ThBon/,zgW6C3,chC7H2,H+rIZW,A57xyv} dCNOmK Gnfb9o dCNOmK tb6kG2
68a06122-c1ab-5b62-852d-7c0a058c8b8f ujBgV4 M92kVy 548nqz OSnAi6 T8grJq a1HUMd RcZKcB e8SiRY {} {EgMO1V,JnzTSr,wrzUjM,fMnXGn,5OOwz2,ToMAHN,A4Q6Wn,mIPnc5} dCNOmK ULEFxJ dCNOmK tb6kG2
744e82bc-7df9-5110-9406-969e79a2d78d 6fDZbc M92kVy eONwtY cM0Tjj P9ujXw sX720Z YNTJDu cVuYeM {KsbRfx,foqd8V,FtVDMO} {8KNBX6,bOaXmX,BPfSqw,wrzUjM,Y7NZ/l,zgW6C3,1/fee0,vVue8i,/jx+Cw} dCNOmK ySFQ2o dCNOmK tb6kG2
ceb825f2-63db-5c03-94e2-f2965785e3c0 choJjE M92kVy 548nqz JWTqf8 a1HUMd RSNUDx wyxJff jqaJHO {FUIbfO,9twWO9,9pDeKa} {amE2xG,bOaXmX,WrXRKu,wrzUjM,FiPFID,UiXtUv,ToMAHN,1/fee0,Hq66sZ,Dr9Xal} dCNOmK bhKrHV dCNOmK tb6kG2
837f62f6-4879-589c-823c-2297c926ed61 6O+seA jGN2fV nmRYMZ syqLP5 T8grJq sX720Z RcZKcB f6uPXf {FtVDMO,pQli3w,PGTLvN} {v68ccL,l+imDY,JnzTSr,wrzUjM,FiPFID,zgW6C3,rIpTRM} dCNOmK /4ueSU UUnofx tb6kG2
55c1e457-f608-5a5b-8ca7-781fe0b96df3 B6wN6E jGN2fV yRvNnv R3j5/p hSeoke RSNUDx YNTJDu RxFXF1 {Vricwh,fs8w3x} {l+imDY,2xlw/X,C+k3kr,fMnXGn,6MmfXv,zgW6C3,Hq66sZ,chC7H2,HizYme} dCNOmK flexNp 1h1l0s tb6kG2
4bcb273f-a2c4-5bcd-960a-0b6414b9fc32 HPQvM9 jGN2fV ZZVshT Hlc80J a1HUMd RSNUDx RcZKcB /9Ocbi {4u5Lmc,ynA3U9} {8Ekdbt,kZDUvp,l+imDY,IX6OPV,FiPFID,HwyEgc,zgW6C3,chC7H2,Gekl6E} dCNOmK 2u8uoM VikxzQ tb6kG2
a168291f-fed4-52bb-a084-815b07254a5c 8UDdsO jGN2fV G6cfto Hlc80J P9ujXw RSNUDx RcZKcB Y1+kSz {H+Xvjh} {dY2bMf,WrXRKu,BPfSqw,fMnXGn,5OOwz2,zgW6C3,OihNRN} dCNOmK XMBJod jjorE9 tb6kG2
6303d0b4-4a7a-56d2-be69-22345755dd7e JrckTs jGN2fV d3q7wQ DworXI P9ujXw RSNUDx RcZKcB E+zs27 {htqqbS,fs8w3x,2xs6ck} {Nx004T,WrXRKu,BPfSqw,ThBon/,zgW6C3,/jx+Cw} dCNOmK A53q8u f7l7ps tb6kG2
343eb10f-a9af-599d-87b6-2d428604f0c5 j5LuzU jGN2fV G6cfto fSTWux T8grJq RSNUDx RcZKcB naF3OO {Vricwh,fs8w3x} {l+imDY,dY2bMf,8Ekdbt,fMnXGn,bGbtco,zgW6C3,H+rIZW,mIPnc5} dCNOmK v4rZ3A 2bcg8E tb6kG2
37bf37f0-7e5b-53eb-bc56-d9506858d42d 6n/jZF jGN2fV anoTgv OSnAi6 T8grJq hSeoke RcZKcB iQR6j7 {FR2niX} {amE2xG,dY2bMf,FiPFID,IX6OPV,UiXtUv,ToMAHN,Gekl6E,A57xyv} dCNOmK rlB7xf 0vRT+I tb6kG2
ccbc59bc-a591-5f62-bccd-3cba446e62d9 lCNjRU 2fxnNl ctG12m fSTWux a1HUMd 5in6ZZ YNTJDu TiKwIx {g450WP,dxbYav} {m/Ccki,vIAmW1,V8+Xsa,6MmfXv,Ri2sXT,JEqy6K,vVue8i} dCNOmK ZQ6zcn dCNOmK tb6kG2
d5d3848c-48c8-5466-9aba-0fba2e8a5319 h8x7Tx 2fxnNl 5eU8eE fSTWux a1HUMd sX720Z wyxJff KYVbbG {hW0Yu2} {EgMO1V,k+Ewus,BPfSqw,FiPFID,Xqnc/4,sEIsy1,vVue8i,Gekl6E,PPwARC,/cvNDe} dCNOmK R6ltdI dCNOmK tb6kG2
8649f8e2-2832-5087-b4a9-b607e1a07ac8 xhvU0a 3q1ysb 05iynT JWTqf8 T8grJq hSeoke wyxJff WDwrgt {+h7B62,4kpdJM} {amE2xG,k+Ewus,IX6OPV,FiPFID,UiXtUv,ToMAHN,Gekl6E,vVue8i,A57xyv,0ouxqu,YSSN5Z} dCNOmK Lxe3th dCNOmK tb6kG2
87eac59a-030d-5e78-adfb-7b15c81ca62d B6CHye BquJ29 XAsa5+ fSTWux T8grJq hSeoke YNTJDu OK05VS {hrNE5E,NRQ6XT} {Y74e6h,s1JQbm,fMnXGn,6MmfXv,Ri2sXT,/oBj+A,vVue8i,PWe3tC,/cvNDe,HizYme} dCNOmK H5Bdfu dCNOmK tb6kG2
727f75cf-4905-5340-b0f1-303bceae2a98 vIcU5X OGfmrq m67Y/O fSTWux T8grJq RSNUDx RcZKcB 5MHUm5 {+LE6Nv,Ry1i8H,lB/SJx} {s1JQbm,Y74e6h,V8+Xsa,6MmfXv,sEIsy1,Ri2sXT,vVue8i,/flu6D,0/whgM} dCNOmK O2ZA+s dCNOmK tb6kG2
6f97a0ae-4fbc-5b5e-beec-ff1e63109478 vQkjod GU2J5w qF6dtI Hlc80J T8grJq 5in6ZZ wyxJff qK9oTG {GqQvLg,Xo33kE,4k+L7p} {E2trqb,EgMO1V,HiJbDp,fMnXGn,IX6OPV,HwyEgc,5OOwz2,A4Q6Wn,PWe3tC,OihNRN} dCNOmK Dg/QD1 dCNOmK tb6kG2
4a3fb3ee-6997-50f7-8713-cd0a7c4a6e29 UP/LZa GOGZIi rR84id fSTWux T8grJq 5in6ZZ YNTJDu hQ8Ief {} {EgMO1V,vIAmW1,fMnXGn,5OOwz2,Ri2sXT,A4Q6Wn,rIpTRM,OihNRN,0/whgM} dCNOmK iSTe0G dCNOmK tb6kG2
f9644b0f-aa2b-591e-bcef-c8b14e69d27d a0uVsv cM1Ejt Y5wRFa Hlc80J 5in6ZZ RSNUDx YNTJDu WQeSmu {4u5Lmc,/oge/P,ESH4Xh} {kZDUvp,LMyhvh,V8+Xsa,HwyEgc,Hq66sZ} dCNOmK wJlX2L dCNOmK tb6kG2
cb04f428-6015-5bde-a93a-eb592c35c5b8 Hw7HFr cM1Ejt P0a96g R3j5/p 5in6ZZ RSNUDx wyxJff xgEfKb {58sD1t,qeeTRj,frWfOp,wft07T} {C+k3kr,l+imDY,LMyhvh,IX6OPV,zgW6C3,HwyEgc,H+rIZW,/flu6D} dCNOmK HH7QSU dCNOmK tb6kG2
0ea7ad1c-3984-5eb6-83c9-0ef55bb24e31 fjSBLk hmeo+7 cPplaq syqLP5 T8grJq P9ujXw wyxJff ML5GlS {} {dY2bMf,XQ1uQE,FiPFID,fMnXGn,Xqnc/4,qzkfVj,vVue8i,1/fee0} dCNOmK zTQfjj dCNOmK tb6kG2
4f13a61a-4fd3-5003-a882-8d05ab92e680 Ex5AlX EdtKua 0mdcR4 syqLP5 T8grJq sX720Z wyxJff ZpzsP5 {HuVCUS,vOcvkO,BNhsd+} {8KNBX6,v68ccL,FiPFID,Y7NZ/l,zgW6C3,1/fee0,H+rIZW} dCNOmK xyVsLR dCNOmK tb6kG2
4c801d4b-358c-53b4-8169-72e73a32fc38 hNVZt5 2IP9e/ eTGqKh cM0Tjj T8grJq a1HUMd YNTJDu DDS4Ui {jRNToW} {Y74e6h,JnzTSr,8KNBX6,V8+Xsa,BPfSqw,Y7NZ/l,/oBj+A,mIPnc5,vVue8i} dCNOmK Jp8UX7 dCNOmK tb6kG2
722c1d51-3bcf-5287-a549-152c9da713c8 GiclQP HYGzn2 ctG12m DworXI hSeoke RSNUDx wyxJff r3f+rm {oZJfZz,560h3l,4u5Lmc,IOqX0y} {bOaXmX,LMyhvh,vIAmW1,6MmfXv,ThBon/,Y7NZ/l,1/fee0,vVue8i,/cvNDe,J8cRkW} dCNOmK vhF+Km dCNOmK tb6kG2
65549cb7-bb78-596b-b91f-92372933fd9c fKvB16 zx/9nt G+og4d GtXnWT T8grJq 5in6ZZ wyxJff V2GhaX {wDJix8,1vLy/z} {k+Ewus,WrXRKu,IX6OPV,BPfSqw,ToMAHN,RJweqj,JEqy6K,Gekl6E,YSSN5Z,Dr9Xal} dCNOmK 4P2Ejv dCNOmK tb6kG2
536fda90-9bb4-5dcd-8697-d649885dd62b JqbEMq zx/9nt fRK6Vu JWTqf8 T8grJq 5in6ZZ wyxJff vOMRyX {73XEcl,FR2niX} {XQ1uQE,amE2xG,FiPFID,wrzUjM,ThBon/,ToMAHN,mIPnc5,Gekl6E,A57xyv} dCNOmK NOukGT dCNOmK tb6kG2
96ef3b70-84ec-594c-84c7-cb9ec5ad2a2a uaNLmE zx/9nt ogore7 JWTqf8 T8grJq 5in6ZZ wyxJff mWwGwV {PqM7df,FR2niX} {vIAmW1,vst/c5,FiPFID,6MmfXv,ThBon/,ToMAHN,qYmK66,Gekl6E,A57xyv} dCNOmK XGzTku dCNOmK tb6kG2
2688fbbc-a7b7-543b-bba2-0f5791ec6425 d3n6VT GMwHHb lto36V cM0Tjj P9ujXw RSNUDx YNTJDu UrdOoH {KsbRfx} {8KNBX6,EgMO1V,FiPFID,BPfSqw,Y7NZ/l,ThBon/,1/fee0,A4Q6Wn,A57xyv} dCNOmK JEBuIZ dCNOmK tb6kG2
2a3561a5-c9c3-59a8-9edd-faa9e5de8ea9 sQ/Dgr p6mJHT hdY4W5 LXUQ5W a1HUMd sX720Z wyxJff qhINQk {MO3ySk,A926st} {WrXRKu,2xlw/X,fMnXGn,FiPFID,RJweqj,ToMAHN,Hq66sZ,1/fee0} dCNOmK RXqjxN dCNOmK tb6kG2
5b86f81e-4043-510d-ae6d-ff294e53d041 vkb310 R0LDPJ UIKDJ8 OSnAi6 T8grJq hSeoke YNTJDu Cqy+2V {Xo33kE} {Y74e6h,HiJbDp,V8+Xsa,fMnXGn,Xqnc/4,ThBon/,1/fee0,H+rIZW,YSSN5Z} dCNOmK nt0Cqv dCNOmK tb6kG2
0483556c-c585-5037-9874-7f69e0d207b7 YOJMaE DICbkz dCNOmK OSnAi6 T8grJq a1HUMd RcZKcB Lcc3+C {} {v68ccL,vIAmW1,6MmfXv,bGbtco,UiXtUv,chC7H2,A4Q6Wn,OihNRN} dCNOmK msnz39 dCNOmK tb6kG2
77f67aba-1566-5613-b950-c63c2cb86d07 ZoFt/H WWqVf0 RuZ8Ul JWTqf8 hSeoke RSNUDx YNTJDu 2kGu7U {w7t8jZ} {l+imDY,EgMO1V,fMnXGn,UiXtUv,5OOwz2,H+rIZW,chC7H2,OihNRN} dCNOmK qPOcx5 dCNOmK tb6kG2
7afd5b1e-5c2a-58ca-bc8a-15baa8be623e L39nSl QP+lrp Aj4zUE fSTWux P9ujXw RSNUDx YNTJDu S2HROY {3NJqN2,jTTwct} {vst/c5,s1JQbm,V8+Xsa,6MmfXv,/oBj+A,HwyEgc,/flu6D,Hq66sZ} dCNOmK XEh2V3 dCNOmK tb6kG2
99bc613b-e1e6-5978-a784-d05844dc1150 asaC5q QP+lrp 2m4vU5 fSTWux P9ujXw sX720Z YNTJDu hbF07D {} {vIAmW1,V8+Xsa,fMnXGn,Ri2sXT,/oBj+A,Hq66sZ,qYmK66,PPwARC,HizYme} dCNOmK 3W5gFj dCNOmK tb6kG2
8d744997-eb6c-5abb-983d-d87a9766f530 QQnnKM ep6oOe DjxJxX R3j5/p P9ujXw RSNUDx YNTJDu 986JaT {Gnu5Gd} {vIAmW1,l+imDY,wrzUjM,fMnXGn,zgW6C3,chC7H2,1/fee0,HizYme} dCNOmK CFWXmj dCNOmK tb6kG2
bf5a8f24-bba3-529c-a368-3bae774c3570 Lees3l IDgs+i ctG12m LXUQ5W hSeoke RSNUDx wyxJff C/NsPP {w7t8jZ,+h7B62,wft07T,66CM0v} {vIAmW1,mj0WE+,EgMO1V,wrzUjM,FiPFID,RJweqj,sEIsy1,JEqy6K,qYmK66} dCNOmK 9Y0vmF dCNOmK tb6kG2
71042c0b-4c2e-5cdf-956f-80b33637631a KLGHBf RdbpDo CYW4ia JWTqf8 T8grJq hSeoke wyxJff YPkxBX {wDJix8,cHXhPk,g450WP} {HiJbDp,amE2xG,6MmfXv,FiPFID,Ri2sXT,UiXtUv,vVue8i,PWe3tC} dCNOmK MfH1+w dCNOmK tb6kG2
ad96dc9a-cd39-5ca3-b54f-f7d8a00316db JUleOO 4U+NkI fRK6Vu JWTqf8 T8grJq P9ujXw YNTJDu LLV4tH {6YIDXl,560h3l} {amE2xG,FiPFID,Xqnc/4,UiXtUv,1/fee0,Gekl6E,HizYme,/cvNDe} dCNOmK BOCVel dCNOmK tb6kG2
5829d23a-25fb-55a0-9a91-2a5ec07856a5 5mR3vU gm0lgg dCNOmK R3j5/p hSeoke RSNUDx RcZKcB VJKbkm {qeeTRj,jRNToW} {xuqMMb,vst/c5,l+imDY,fMnXGn,bGbtco,/oBj+A,H+rIZW,mIPnc5} dCNOmK 3xXZMl dCNOmK tb6kG2
27a1ef2e-3c5d-5e59-b6c8-97be3799ef7e AA7sX+ klLJ/9 2m4vU5 fSTWux T8grJq 5in6ZZ YNTJDu Kd5ugj {ftEfz8} {8Ekdbt,vst/c5,IX6OPV,FiPFID,7oeF8H,/oBj+A,Hq66sZ,0ouxqu,A57xyv,/cvNDe} dCNOmK Le1qqo dCNOmK tb6kG2
7635f63d-2b65-533f-928e-a83e314de817 Py7K/j klLJ/9 RuZ8Ul syqLP5 a1HUMd sX720Z wyxJff xeSUe4 {6YIDXl,1vLy/z} {8KNBX6,WrXRKu,KITdbW,FiPFID,fMnXGn,ToMAHN,Y7NZ/l,1/fee0,JEqy6K,/cvNDe} dCNOmK CGZqYs dCNOmK tb6kG2
9621b163-3e53-5662-b490-9bc30ea95ae1 d/8LwP klLJ/9 RuZ8Ul fSTWux a1HUMd sX720Z YNTJDu 49D46P {v07hL0,4kpdJM} {2xlw/X,8Ekdbt,V8+Xsa,wrzUjM,7oeF8H,chC7H2,Hq66sZ,0ouxqu} dCNOmK LCIGJS dCNOmK tb6kG2
31edab67-d87a-502c-82bb-74dc7a5d5af6 Dkddfp klLJ/9 qF6dtI fSTWux a1HUMd RSNUDx YNTJDu wZQ0kx {4u5Lmc,fs8w3x,OhcS4/} {C+k3kr,kZDUvp,fMnXGn,IX6OPV,7oeF8H,/oBj+A,vVue8i,YSSN5Z} dCNOmK ivQ0px dCNOmK tb6kG2
e2a0eae5-cdbd-5419-8f9e-b8eaa9df9cb5 kaxtJw kxIf6z dEuT+Z Hlc80J 5in6ZZ RSNUDx wyxJff OtJOo6 {97d6ve,Rc7qc6,CYFdoX,frWfOp} {v68ccL,WrXRKu,wrzUjM,HwyEgc,zgW6C3,/flu6D,Hq66sZ} dCNOmK XSt1JW dCNOmK tb6kG2
84c650c8-0987-5294-9b73-fa31226114ce YsqeWf kxIf6z wAzwMV cM0Tjj a1HUMd sX720Z YNTJDu uXiUWH {97d6ve} {Nx004T,8KNBX6,BPfSqw,bGbtco,Y7NZ/l,Xqnc/4,1/fee0,chC7H2,OihNRN} dCNOmK iutGNU dCNOmK tb6kG2
7b91f95b-a873-542e-9ac6-b05cb6f42900 QlXuEA kxIf6z A7C9Nm cM0Tjj T8grJq P9ujXw YNTJDu BYkGW2 {2HFHs0,HuVCUS} {8KNBX6,FiPFID,BPfSqw,Y7NZ/l,zgW6C3,1/fee0,vVue8i} dCNOmK 0t0Uww dCNOmK tb6kG2
166d3236-feb4-50cf-b334-bfa0c1b04448 yx1aE0 kR1rmn S5p/UM R3j5/p a1HUMd sX720Z YNTJDu ylLaUR {4gMbYt} {l+imDY,xuqMMb,bGbtco,IX6OPV,Ri2sXT,H+rIZW,Hq66sZ,OihNRN} dCNOmK 2PKqPQ dCNOmK tb6kG2
6405c9f2-65b7-5ea9-acc2-c9346862c57d diguQJ 3AiW0L LB8/X2 syqLP5 T8grJq RSNUDx wyxJff MJsmOm {YcIx6J,7qNAJY,PuP0xz} {v68ccL,l+imDY,FiPFID,BPfSqw,zgW6C3,ToMAHN,chC7H2,H+rIZW,YSSN5Z} dCNOmK n+4GBm dCNOmK tb6kG2
e0784568-dfe3-5f1c-9d7b-910f17767c42 BM4MFz 01VINk ctG12m fSTWux a1HUMd sX720Z YNTJDu BReEML {58sD1t,Xo33kE} {HiJbDp,k+Ewus,LMyhvh,IX6OPV,qzkfVj,/oBj+A,PWe3tC,/flu6D,/cvNDe} dCNOmK 38Mvb0 dCNOmK tb6kG2
7de9b744-85f0-5f53-aa30-633c6bcefb9a HhQAya 01VINk S5p/UM fSTWux a1HUMd sX720Z YNTJDu ViMjfl {ihGzZf,58sD1t,Xo33kE} {HiJbDp,WrXRKu,s1JQbm,V8+Xsa,sEIsy1,/oBj+A,/flu6D,qYmK66,/jx+Cw} dCNOmK bsOzub dCNOmK tb6kG2
ddcf2995-636c-5632-be05-8301aebeedcb PyQ3FD 01VINk 5eU8eE OSnAi6 T8grJq a1HUMd YNTJDu NVLe6f {Xo33kE} {HiJbDp,fMnXGn,ToMAHN,5OOwz2,PWe3tC,vVue8i,OihNRN} dCNOmK jLB+0v dCNOmK tb6kG2
138418b8-10f1-5bc0-979a-42f7bfbbda52 r5byto sr8OEJ muwl2j fSTWux a1HUMd 5in6ZZ YNTJDu hLaKRD {crWTAh} {l+imDY,WrXRKu,JnzTSr,fMnXGn,/oBj+A,Ri2sXT,Hq66sZ,mIPnc5} dCNOmK 3cqJvu dCNOmK tb6kG2
881d3d7f-1ce2-5e5e-8211-4c379caf99a2 WDl4B7 l+CW4B zoRX1Z DworXI hSeoke RSNUDx YNTJDu lBV75l {IVkJ72,KsbRfx,u3bC78} {8KNBX6,l+imDY,fMnXGn,FiPFID,Y7NZ/l,ThBon/,1/fee0,Hq66sZ} dCNOmK RuGyCf dCNOmK tb6kG2
e7789605-1d7c-5a1c-991a-0b86b3210431 HASb7w l+CW4B jnGyRT DworXI a1HUMd sX720Z YNTJDu 9cxR// {IVkJ72,KQZjHv} {amE2xG,bOaXmX,BPfSqw,IX6OPV,sEIsy1,ThBon/,1/fee0,Hq66sZ,YSSN5Z} dCNOmK YxOXQY dCNOmK tb6kG2
a4223e42-a23c-5d90-bc44-cdcf703749e5 Jtj++H cjiecD lto36V R3j5/p P9ujXw sX720Z YNTJDu XmlVwV {aAL+aZ,EHGXNY} {m/Ccki,l+imDY,WrXRKu,V8+Xsa,fMnXGn,ToMAHN,Ri2sXT,qYmK66,H+rIZW,PPwARC} dCNOmK ipc9lh dCNOmK tb6kG2
79db8dac-ac34-5746-8706-175e1b493333 8pqXEt hTVfxZ +ARmPZ OSnAi6 a1HUMd RSNUDx RcZKcB MYHcwc {fs8w3x} {mj0WE+,Y74e6h,V8+Xsa,7oeF8H,Hq66sZ} dCNOmK rkNtaV HER1uW tb6kG2
1f3edeb8-924a-5972-8d5c-c06a2241f9ad G+hOK9 BXcYYG 05iynT JWTqf8 P9ujXw RSNUDx wyxJff uF+/YV {1vLy/z} {mj0WE+,vIAmW1,V8+Xsa,BPfSqw,UiXtUv,ToMAHN,JEqy6K,Gekl6E,YSSN5Z} dCNOmK HYkXXs dCNOmK tb6kG2
085176b3-074b-5ee1-acf2-81e6a0729784 jwJyHL BXcYYG eTGqKh GtXnWT hSeoke RSNUDx wyxJff rCa7Ln {f+jIqf,kHPW8o,Fa4ODH} {amE2xG,LMyhvh,BPfSqw,FiPFID,RJweqj,HwyEgc,vVue8i,chC7H2} dCNOmK fhgI9/ dCNOmK tb6kG2
aaea9624-56a1-5924-a395-5b4eafa13f64 0yXK4F sIzXI5 IO4jW1 syqLP5 P9ujXw RSNUDx YNTJDu 7rvmLe {4J/zPv} {KITdbW,8Ekdbt,IX6OPV,FiPFID,ToMAHN,7oeF8H,/flu6D} dCNOmK +kYGgn dCNOmK tb6kG2
8110786c-8524-55f2-b623-586d2cd00f88 0D9jy9 kN1VW0 ZqelgH fSTWux a1HUMd RSNUDx YNTJDu n5tqNA {11c2Yy,frWfOp} {k+Ewus,LMyhvh,kZDUvp,IX6OPV,HwyEgc,/oBj+A,Hq66sZ,rIpTRM} dCNOmK h9bQpW dCNOmK tb6kG2
abeab84c-2972-56dd-ba8e-aae0393de8ae 3VlaFE UBRSBp dEuT+Z fSTWux T8grJq P9ujXw YNTJDu Mbyahv {iMzVzf} {Y74e6h,vIAmW1,6MmfXv,wrzUjM,Ri2sXT,vVue8i,qYmK66,0/whgM} dCNOmK zDJ+hF dCNOmK tb6kG2
68402754-ca0b-5d4c-9948-5d8cb360cc01 o8PE9X UBRSBp 1UEj3k syqLP5 T8grJq 5in6ZZ YNTJDu RO4WYz {2EiLt9,ZWCyES,HuVCUS} {v68ccL,C+k3kr,8KNBX6,6MmfXv,IX6OPV,qzkfVj,Y7NZ/l,vVue8i,1/fee0} dCNOmK fD9dFf dCNOmK tb6kG2
26092a21-2198-5fab-b878-5a077c9e669a 0qEkhO YcB1Iy mPOqp5 Hlc80J a1HUMd sX720Z YNTJDu A1MqbK {fVRna6,vxpegm} {C+k3kr,xuqMMb,8KNBX6,FiPFID,IX6OPV,zgW6C3,ToMAHN,1/fee0,PWe3tC} dCNOmK nsqSiG dCNOmK tb6kG2
73ff953e-3399-56e8-8724-8524ad6338d7 3dW/yQ J9tRpm WSeTQe GtXnWT P9ujXw RSNUDx YNTJDu AA2T63 {PqM7df} {Y74e6h,E2trqb,V8+Xsa,IX6OPV,RJweqj,Gekl6E,rIpTRM,hb2T7W} dCNOmK Erm3mE dCNOmK tb6kG2
0e05e3fe-ed56-568e-a4ad-b4aa6ef37242 t4/Pfm J9tRpm pIYitT GtXnWT a1HUMd RSNUDx YNTJDu jKheTK {frWfOp} {8KNBX6,BPfSqw,RJweqj,Y7NZ/l,1/fee0,A57xyv,J8cRkW} dCNOmK NVQdnx dCNOmK tb6kG2
648f55bf-5ccb-5268-9f46-38d190b33fdb uKjRvL OPSdFV S5p/UM JWTqf8 T8grJq hSeoke YNTJDu OHOEbW {4u5Lmc,8FX4kw,w7t8jZ} {vIAmW1,HiJbDp,kZDUvp,IX6OPV,UiXtUv,HwyEgc,qYmK66,vVue8i} dCNOmK /ptHpL dCNOmK tb6kG2
f93a8461-fef3-530e-9464-9baaffcdaaf6 KV3qMx KqFqrt NRCpL8 fSTWux 5in6ZZ RSNUDx YNTJDu JjV4q5 {k2+AeR,frWfOp,qNdSrY,IuAS9X} {Y74e6h,LMyhvh,wrzUjM,6MmfXv,qzkfVj,Hq66sZ} dCNOmK UsXvwY dCNOmK tb6kG2
96be7a58-a71a-5d6a-917a-60af1a2f2d85 857eiP PmCWtN 548nqz Hlc80J hSeoke RSNUDx wyxJff wzY3x3 {6YIDXl,MO3ySk} {E2trqb,l+imDY,2xlw/X,wrzUjM,6MmfXv,zgW6C3,H+rIZW,chC7H2,A57xyv} dCNOmK 3Q3gqw dCNOmK tb6kG2
2c4b5f2c-79db-5d29-a203-0f0e763bd434 GNLO3J PmCWtN 548nqz JWTqf8 5in6ZZ RSNUDx wyxJff BLFbtK {6YIDXl,YcIx6J,vnBr4/,/5MbL6} {v68ccL,LMyhvh,E2trqb,IX6OPV,6MmfXv,UiXtUv,ToMAHN,Gekl6E,vVue8i,A57xyv} dCNOmK YhVCmk dCNOmK tb6kG2
96650070-aee1-5980-bc9d-3f3fd4d87f42 R4kA8U 7j7mTv ZqelgH OSnAi6 T8grJq RSNUDx RcZKcB uiBEuf {Nh0FZg} {C+k3kr,Y74e6h,l+imDY,fMnXGn,ToMAHN,vVue8i,rIpTRM,hb2T7W} dCNOmK tpXr6Z dCNOmK tb6kG2
552a2cb5-1e50-5e6b-bc0a-17bb8ba4b3bd DEL8Fw 7j7mTv lK0LWw 0fn195 hSeoke RSNUDx YNTJDu VyHJia {yhmnIS,YcIx6J} {KITdbW,EgMO1V,fMnXGn,FiPFID,5OOwz2,ToMAHN,/flu6D,A4Q6Wn} dCNOmK piCM5i dCNOmK tb6kG2
96e33de8-168a-5b9e-9e47-2cfc4b31c35e 4lM0Mb a7C4V9 EdH/Tt OSnAi6 T8grJq 5in6ZZ RcZKcB vLn1Hm {4kpdJM,ftEfz8} {Y74e6h,WrXRKu,6MmfXv,fMnXGn,7oeF8H,qzkfVj,PWe3tC,/flu6D} dCNOmK /S2i3L dCNOmK tb6kG2
4a0b2ef7-0ff2-5571-af92-8f6b6a3def6b 0cz4J0 a7C4V9 IO4jW1 syqLP5 T8grJq hSeoke YNTJDu p8VQ99 {4u5Lmc,1vLy/z} {kZDUvp,C+k3kr,FiPFID,bGbtco,zgW6C3,ToMAHN,Gekl6E,vVue8i} dCNOmK jm+HaW dCNOmK tb6kG2
df0937a9-2239-5894-af29-6db218171a00 WVl2AG YG/vI3 JisG0Q syqLP5 T8grJq hSeoke YNTJDu chzuPg {v07hL0} {EgMO1V,mj0WE+,fMnXGn,BPfSqw,7oeF8H,Xqnc/4,A4Q6Wn,vVue8i,Dr9Xal} dCNOmK O2RxFZ dCNOmK tb6kG2
9d5fe8a8-8cc8-513f-8e1e-9dcebc62d96c yt7exi ltxCnG eTGqKh LXUQ5W hSeoke RSNUDx wyxJff e27otI {tVt2xS,wft07T} {dY2bMf,KITdbW,BPfSqw,IX6OPV,RJweqj,ToMAHN,/flu6D,1/fee0} dCNOmK L22CjT dCNOmK tb6kG2
c8304183-70ba-5afa-b759-47fb058fd74b 9P7wrw YFJepn ctG12m Hlc80J hSeoke RSNUDx wyxJff QUojop {oeF64H,ySTPk5,jWYRt5} {E2trqb,mj0WE+,v68ccL,6MmfXv,IX6OPV,HwyEgc,5OOwz2,JEqy6K,Gekl6E,CJ/1wk,ZC7UET,OihNRN} dCNOmK UQE/3N dCNOmK tb6kG2
2c517a20-b461-5e36-a4a5-621f01e26b9d Ip8rK0 YD39+2 ctG12m JWTqf8 T8grJq 5in6ZZ wyxJff vpcJuk {caAsRq,g450WP} {JnzTSr,bOaXmX,m/Ccki,6MmfXv,wrzUjM,UiXtUv,sEIsy1,vVue8i,JEqy6K} dCNOmK 1N38/d dCNOmK tb6kG2
084af03c-2241-5888-918d-b606f2d48182 xwbmqe OeAwjH EdH/Tt R3j5/p hSeoke RSNUDx RcZKcB 7+aT+D {hrNE5E,yBJ+ds} {l+imDY,JnzTSr,fMnXGn,wrzUjM,Ri2sXT,/oBj+A,H+rIZW,1/fee0} dCNOmK ZDbHM/ dCNOmK tb6kG2
d5991f40-0e5c-5abf-835d-d5b14927012c 3ty67u XF3BGD /SHMPL R3j5/p hSeoke RSNUDx YNTJDu +Z/0mn {4u5Lmc,JHVo+Y,+h7B62,frWfOp} {l+imDY,LMyhvh,kZDUvp,bGbtco,fMnXGn,HwyEgc,H+rIZW,rIpTRM} dCNOmK YGOmig dCNOmK tb6kG2
3a4fe4e6-9b71-5c41-adc3-9fc974defcf1 FltApy Ad7xHs tTpykr NPlfh1 hSeoke RSNUDx RcZKcB +Gdecw {4Tj917} {ZOjOR/,fMnXGn,RJweqj,sEIsy1,Hq66sZ,QGVLgU,hb2T7W} dCNOmK vWxCKt dCNOmK tb6kG2
0eca2eca-c2c0-56d1-a03c-f00d1c4ef8c0 Z5YfW0 YyvuTt j/6EWR DworXI hSeoke RSNUDx YNTJDu hv2pak {KsbRfx,HOLTTh,p9Th3k,BjLmQy} {8Ekdbt,Y74e6h,E2trqb,BPfSqw,6MmfXv,RJweqj,zgW6C3,Hq66sZ,Dr9Xal} dCNOmK 56UZPw dCNOmK tb6kG2
a7091645-91d7-5942-bc07-a26297b1a8f5 ulB7qq /p0lfY A7C9Nm fSTWux a1HUMd RSNUDx wyxJff Ifn1nI {PblsRd} {LMyhvh,8Ekdbt,V8+Xsa,/oBj+A,zgW6C3,Hq66sZ,0/whgM} dCNOmK ayaxmA XVCLlc tb6kG2
53effe87-a728-5a53-bfe8-7517edc83771 7kAVHv jPybxw 8c+l67 fSTWux T8grJq 5in6ZZ wyxJff MJ/N1z {kz0X2W} {JnzTSr,ZOjOR/,bGbtco,V8+Xsa,Ri2sXT,/oBj+A,Hq66sZ,vVue8i,0/whgM,HizYme} dCNOmK k1G9Cv dCNOmK tb6kG2
70d60fc1-0344-5620-a818-af481497d36e EyrHq6 jPybxw Aj4zUE fSTWux T8grJq hSeoke YNTJDu Hv3zvz {7h7flJ,Ob2I1O} {vst/c5,LMyhvh,IX6OPV,bGbtco,/oBj+A,5OOwz2,rIpTRM,Hq66sZ,CJ/1wk,0/whgM} dCNOmK AMB4nW dCNOmK tb6kG2
177b5da4-ff38-5796-bca8-2399bde7e2aa XTJeS1 jPybxw ctG12m fSTWux a1HUMd RSNUDx wyxJff Mp4CvE {PqM7df,siHq7J,qeeTRj,M7hWps} {JnzTSr,E2trqb,EgMO1V,wrzUjM,6MmfXv,sEIsy1,5OOwz2,vVue8i,A4Q6Wn,OihNRN,0/whgM} dCNOmK O4OgGo dCNOmK tb6kG2
6aafe655-7ba3-5033-bd4e-8b2dd43bf178 47G6Ox 5B0Qy1 bJTjXM fSTWux P9ujXw RSNUDx RcZKcB RnyKzb {u3bC78,JNlrXH} {xuqMMb,JnzTSr,BPfSqw,bGbtco,/oBj+A,mIPnc5,H+rIZW} dCNOmK TuDCfL dCNOmK tb6kG2
17847233-d06e-517f-afaa-9c7f301fe0b4 Dkwtmo 3eSIKZ lto36V R3j5/p sX720Z RSNUDx YNTJDu nyAGBJ {g450WP,/CfmJg,dxbYav} {2xlw/X,m/Ccki,l+imDY,V8+Xsa,wrzUjM,Ri2sXT,JEqy6K,H+rIZW} dCNOmK 9bO8Kj dCNOmK tb6kG2
85524b20-73dd-5e25-ace6-8b522bf41aaf JPbdOh J02zsN QzLNdl NPlfh1 T8grJq sX720Z YNTJDu +1B5xW {UGlQSM,vv1KFh} {s1JQbm,ZOjOR/,bGbtco,fMnXGn,zgW6C3,ToMAHN,PWe3tC,/flu6D,eDepoM} dCNOmK tPOUM4 dCNOmK tb6kG2
7614055b-dece-5299-8aa6-5cbec281d790 dRpuBO FLYf2A Ox+6Bh NPlfh1 P9ujXw RSNUDx RcZKcB lCAebY {} {E2trqb,vIAmW1,wrzUjM,6MmfXv,zgW6C3,sEIsy1,chC7H2,qYmK66,0/whgM} dCNOmK MHeh1H dCNOmK tb6kG2
98c3e9d5-0dec-513e-bbc4-40beb98104e0 6FNzqy fLYeXx 5eU8eE cM0Tjj T8grJq P9ujXw YNTJDu +JZhVb {FUIbfO} {xuqMMb,8KNBX6,C+k3kr,6MmfXv,IX6OPV,Y7NZ/l,/oBj+A,vVue8i,Gekl6E} dCNOmK 3vN5PO dCNOmK tb6kG2
3aa3b0e0-964d-5083-b469-99855a30b7ca ZepNhE uCwlRH Ui5hmK syqLP5 a1HUMd RSNUDx wyxJff 2vlXrX {KsbRfx,3YvNdH} {v68ccL,bOaXmX,FiPFID,ToMAHN,zgW6C3,1/fee0,chC7H2,YSSN5Z} dCNOmK IIucqb dCNOmK tb6kG2
ae0954e0-c8f5-5811-8b83-4137a0ce662c wIaW2H vCXZcV p48ZlS fSTWux P9ujXw RSNUDx RcZKcB rX/XCG {1w58Oy,2gN8RO} {2xlw/X,Nx004T,wrzUjM,BPfSqw,Ri2sXT,chC7H2,Hq66sZ,0/whgM} dCNOmK smby0M dCNOmK tb6kG2
dbe2ad92-9104-5625-987d-10a79250e76a SW12Wy jxDcmq saseiS DworXI P9ujXw RSNUDx wyxJff ODag/X {+h7B62,560h3l,g450WP,qNdSrY} {HiJbDp,bOaXmX,xuqMMb,6MmfXv,wrzUjM,ThBon/,sEIsy1,PWe3tC,1/fee0} dCNOmK jcRVsV dCNOmK tb6kG2
368d7391-fa12-56f4-9da9-ae8c712a6f5e viQG29 jxDcmq FS5pzz DworXI T8grJq hSeoke YNTJDu rIh0y1 {560h3l,Nh0FZg} {mj0WE+,C+k3kr,6MmfXv,FiPFID,ThBon/,ToMAHN,JEqy6K,A4Q6Wn} dCNOmK LmU6+G dCNOmK tb6kG2
f4cea7c7-10a4-50aa-b6fc-39e650f118f3 z9Sfce wiRNTG dCNOmK OSnAi6 P9ujXw RSNUDx RcZKcB hMUrO9 {sRKPVa,PGTLvN} {amE2xG,2xlw/X,IX6OPV,wrzUjM,UiXtUv,HwyEgc,chC7H2,Gekl6E} dCNOmK VU+tq9 dCNOmK tb6kG2
14620f48-33a0-5c6b-baa4-3150e701bf23 ampXWZ wiRNTG dCNOmK OSnAi6 a1HUMd RSNUDx RcZKcB Q+bjeT {} {l+imDY,mj0WE+,fMnXGn,UiXtUv,H+rIZW,JEqy6K} dCNOmK or/PZX dCNOmK tb6kG2
2caea3ff-84ff-57f4-a4db-673774ad3c61 6n9+9v AsAAjL juwnZT cM0Tjj a1HUMd RSNUDx RcZKcB i3MXxk {} {8KNBX6,BPfSqw,Y7NZ/l,1/fee0,Gekl6E} dCNOmK gD94uE dCNOmK tb6kG2
60b899fa-8d5e-5897-b606-d88aaba90d2d YFiDSL VzXag2 2m4vU5 R3j5/p P9ujXw RSNUDx YNTJDu 959WHB {zLqwFd} {l+imDY,8KNBX6,fMnXGn,IX6OPV,ThBon/,Ri2sXT,Gekl6E,H+rIZW,A57xyv} dCNOmK AjFcuP dCNOmK tb6kG2
dff3cb20-6e69-5eb7-a4c4-234e96a48d81 k1yEE7 rDO/3k RuZ8Ul OSnAi6 T8grJq hSeoke YNTJDu dTh0Eu {siHq7J,2EiLt9} {vIAmW1,k+Ewus,JnzTSr,IX6OPV,6MmfXv,sEIsy1,ThBon/,Gekl6E,qYmK66,YSSN5Z} dCNOmK 8sbIj0 dCNOmK tb6kG2
00756ddf-f93a-5c4c-aa88-758beec1509a L6JqBM 0ujls6 eTGqKh fSTWux a1HUMd sX720Z wyxJff hWJsbg {wDJix8} {LMyhvh,HiJbDp,BPfSqw,6MmfXv,sEIsy1,/oBj+A,PWe3tC,rIpTRM,Dr9Xal} dCNOmK QzW6bj dCNOmK tb6kG2
020ae440-4581-5e04-8b82-c6507a8e8d91 OGIhjh CTvbm+ ZqelgH fSTWux hSeoke RSNUDx wyxJff FygZAK {VRRa9Q,7h7flJ,dnWbs9,IuAS9X} {s1JQbm,EgMO1V,XQ1uQE,fMnXGn,V8+Xsa,/oBj+A,zgW6C3,A4Q6Wn,/flu6D,HizYme,/jx+Cw} dCNOmK zhIuOB dCNOmK tb6kG2
1cc59ac0-99a3-5161-8ff6-a66f5709abfc LgKjJ1 nGi8DD A7C9Nm R3j5/p hSeoke RSNUDx wyxJff 12PiVX {} {l+imDY,XQ1uQE,s1JQbm,fMnXGn,V8+Xsa,/oBj+A,Hq66sZ,HizYme} dCNOmK N9dHe3 dCNOmK tb6kG2
32bf6450-ce35-53f5-bcd3-1f295a3dbb05 wXYxu8 c3a+En zoRX1Z syqLP5 T8grJq P9ujXw YNTJDu UBShHw {wDJix8,QvJqoK,PGTLvN,frWfOp} {HiJbDp,v68ccL,BPfSqw,IX6OPV,sEIsy1,/oBj+A,/flu6D,HizYme} dCNOmK xtEAQ7 dCNOmK tb6kG2
c9c303cc-d2a7-5000-a362-3d58ed60baa3 75WS2l xwW8Q6 2m4vU5 JWTqf8 T8grJq sX720Z wyxJff oIKTbD {} {vIAmW1,Y74e6h,6MmfXv,UiXtUv,ToMAHN,vVue8i,qYmK66} dCNOmK vACWO2 dCNOmK tb6kG2
15e5e1bf-e83d-5ef7-b100-24c371dfaedd Fp7E4O IkQH/v dCNOmK syqLP5 a1HUMd RSNUDx wyxJff 6i/S37 {ynA3U9,unnL9p} {v68ccL,ZOjOR/,bGbtco,IX6OPV,zgW6C3,ToMAHN,Gekl6E,QGVLgU,A57xyv} dCNOmK qWLGIo dCNOmK tb6kG2
fd199f59-aa00-5c3f-a195-c2ad41cb5434 nN4sYx 0FDzxg muwl2j Hlc80J hSeoke RSNUDx RcZKcB b+Ii+t {HpPqbT,+LE6Nv,0IU/6f} {v68ccL,KITdbW,V8+Xsa,HwyEgc,/flu6D} dCNOmK AVZ1JH dCNOmK tb6kG2
c187bb90-960b-5028-80ba-d211f8cae5f1 xUiLPW KUxUL7 RmNbVt NPlfh1 T8grJq P9ujXw YNTJDu IGnj7V {} {Nx004T,ZOjOR/,bGbtco,Ri2sXT,ThBon/,Hq66sZ,QGVLgU,Dr9Xal,0/whgM} dCNOmK /uUTCO dCNOmK tb6kG2
99578fb7-e812-56da-9947-603e526f2edd kQIQvq Ve326b zoRX1Z R3j5/p P9ujXw RSNUDx YNTJDu QaKNTa {u3bC78} {l+imDY,2xlw/X,bGbtco,6MmfXv,Ri2sXT,H+rIZW,Hq66sZ} dCNOmK kBfNKk dCNOmK tb6kG2
845eb35e-66c8-544a-9784-963ea5489555 yfn+jr 6SfAGI gag1RM R3j5/p a1HUMd sX720Z YNTJDu XG4ZFp {gnoazf} {2xlw/X,l+imDY,6MmfXv,V8+Xsa,Ri2sXT,Hq66sZ,qYmK66} dCNOmK u0Bm7Y dCNOmK tb6kG2
9b7e66dd-8c39-5f9f-804d-f93b8020a7b6 dMQxO4 o9yQeA b2pOVg cM0Tjj T8grJq 5in6ZZ YNTJDu arsqib {WDcUZm,j/G2kU,RMai+9} {E2trqb,8KNBX6,Y74e6h,wrzUjM,BPfSqw,Y7NZ/l,zgW6C3,A4Q6Wn,chC7H2} dCNOmK e4fObY dCNOmK tb6kG2
96d1f772-fb62-594e-b422-69420fb2cdad aAZII7 NIFg5f 05iynT fSTWux T8grJq hSeoke YNTJDu Mnjz0E {g450WP} {m/Ccki,mj0WE+,V8+Xsa,6MmfXv,Xqnc/4,7oeF8H,JEqy6K,vVue8i} dCNOmK OwA+Aj dCNOmK tb6kG2
bca754d1-9637-5f20-945f-00af885687a7 XfjCf4 W8lxKK WTLLbl fSTWux a1HUMd sX720Z YNTJDu jpR8qm {2EiLt9,tnmY47,7h7flJ} {HiJbDp,s1JQbm,FiPFID,IX6OPV,qzkfVj,zgW6C3,PWe3tC,A4Q6Wn,0/whgM,/jx+Cw} dCNOmK N/CmRp TGXavn tb6kG2
85921faf-d843-5443-8779-c5dff1fd6ec5 LQFRbY W8lxKK WTLLbl fSTWux T8grJq hSeoke RcZKcB faCIAi {unnL9p,tnmY47} {v68ccL,C+k3kr,JnzTSr,IX6OPV,/oBj+A,zgW6C3,vVue8i,JEqy6K,0/whgM,YSSN5Z} dCNOmK bwC/9D PSfuwc tb6kG2
03b3cb2d-8b42-5224-878b-247d9c0823dc iiNRJc W8lxKK WTLLbl syqLP5 T8grJq sX720Z wyxJff 37aeZ3 {nfqr80,BNhsd+} {EgMO1V,mj0WE+,FiPFID,ToMAHN,5OOwz2,A4Q6Wn,JEqy6K,YSSN5Z,0/whgM} dCNOmK CqpnFg BfIOZe tb6kG2
cc21a7f3-6850-5e68-9d18-91664275cdcb 9yxPU/ PMqTr1 j4Ryov fSTWux a1HUMd 5in6ZZ YNTJDu 9ahfdb {IgO2+R} {vst/c5,vIAmW1,bGbtco,wrzUjM,/oBj+A,sEIsy1,qYmK66} dCNOmK gZCdCo dCNOmK tb6kG2
4edc6b71-9ba8-5701-8e7e-e4c1f3f43bae 1Cw+tO dpdI3m 2m4vU5 cM0Tjj T8grJq P9ujXw wyxJff oTNBqj {} {8KNBX6,vIAmW1,BPfSqw,bGbtco,Y7NZ/l,7oeF8H,1/fee0} dCNOmK XZOMl7 dCNOmK tb6kG2
5e33067c-ddb1-52f9-b8b1-3a3deff11a16 cUpAfu yPcasJ lK0LWw cM0Tjj P9ujXw RSNUDx YNTJDu WHCVzj {HuVCUS,wft07T} {8KNBX6,BPfSqw,bGbtco,Y7NZ/l,1/fee0} dCNOmK TzmUQg dCNOmK tb6kG2
2da1babd-4757-5af2-b728-c51573a118d2 1n2Fvy yPcasJ WS++1v cM0Tjj hSeoke RSNUDx YNTJDu De+1a3 {KsbRfx,HOLTTh,EXWsYR} {8KNBX6,BPfSqw,bGbtco,Y7NZ/l,1/fee0} dCNOmK LJTMJ0 dCNOmK tb6kG2
d1887313-4f72-59c5-8881-cecc35da7c2f O7YqW1 95KTBI P4PprV DworXI T8grJq P9ujXw RcZKcB iibbbb {560h3l,OhcS4/} {mj0WE+,8KNBX6,V8+Xsa,IX6OPV,sEIsy1,ThBon/,Gekl6E,1/fee0} dCNOmK VR44Tp dCNOmK tb6kG2
1f7d5ce8-b1f8-518c-ae6a-347e74c5aaa8 PuItVB tdNFk2 838/Kw GtXnWT T8grJq 5in6ZZ YNTJDu G8BUVQ {diaEWA} {C+k3kr,8KNBX6,BPfSqw,V8+Xsa,Ri2sXT,Y7NZ/l,1/fee0,vVue8i,J8cRkW,HizYme} dCNOmK rqhaYR dCNOmK tb6kG2
31f6e445-aa5f-596a-801f-d672ebd480e2 LC2jXZ IDxgIO juwnZT OSnAi6 hSeoke RSNUDx RcZKcB lfy+Ez {HOLTTh,KsbRfx,PqM7df} {Nx004T,s1JQbm,IX6OPV,wrzUjM,/oBj+A,ToMAHN,Hq66sZ,YSSN5Z} dCNOmK oXupWK dCNOmK tb6kG2
dbe0219a-38e6-5f55-9a48-53f659d48146 bUqkda 5xwZMG ctG12m JWTqf8 T8grJq hSeoke wyxJff XtGkdg {hRy9x5,ztIne9} {k+Ewus,XQ1uQE,IX6OPV,UiXtUv,sEIsy1,Gekl6E,J8cRkW} dCNOmK k59O1k dCNOmK tb6kG2
31372438-e53b-530f-a1d7-e0dbcd42c98f c+e2fa Hp45Rc lto36V cM0Tjj T8grJq hSeoke YNTJDu ic/Krf {HuVCUS,EM7jyv,qNdSrY} {8KNBX6,C+k3kr,E2trqb,V8+Xsa,BPfSqw,Y7NZ/l,Ri2sXT,1/fee0,vVue8i,eDepoM} dCNOmK gwgMQf dCNOmK tb6kG2
b55d3725-d256-5e0d-9c9b-0c13e0e0d222 kMBvvo x7QnBE E7QIjy DworXI P9ujXw RSNUDx RcZKcB VdSVFs {HuVCUS,wft07T} {Nx004T,vIAmW1,BPfSqw,Y7NZ/l,zgW6C3,1/fee0,Dr9Xal} dCNOmK Ft44BY dCNOmK tb6kG2
4bfb68b3-e3da-5f1c-a1e7-1e6f7019d45e v3rmei x7QnBE +ARmPZ syqLP5 T8grJq sX720Z YNTJDu CO8k83 {KsbRfx,frWfOp} {KITdbW,WrXRKu,FiPFID,ToMAHN,zgW6C3,JEqy6K,Gekl6E,YSSN5Z} dCNOmK VM7WvQ dCNOmK tb6kG2
c9326ee4-b011-51f1-a3a8-e18bcd96e777 HC0Moe pg7OWn d0Wbm5 JWTqf8 a1HUMd sX720Z wyxJff BqjYEz {1vLy/z,QJpk1J} {Nx004T,8Ekdbt,BPfSqw,bGbtco,UiXtUv,Gekl6E} dCNOmK oDVPTS dCNOmK tb6kG2
ddb4b2c4-4d28-5fcb-9163-043c513a752c E45Q9f pg7OWn eTGqKh DworXI a1HUMd sX720Z wyxJff IQaLZe {560h3l,HuVCUS,9twWO9} {mj0WE+,8KNBX6,FiPFID,Y7NZ/l,ThBon/,vVue8i,1/fee0} dCNOmK 13HYh5 dCNOmK tb6kG2
fb3b0ded-a204-5886-aab7-3a0520ac4ccc 2wKXpR fEzn3a /SHMPL LXUQ5W hSeoke RSNUDx wyxJff eJaRNV {4u5Lmc,ynA3U9,8JVg+6,7qNAJY} {2xlw/X,v68ccL,wrzUjM,FiPFID,RJweqj,HwyEgc,1/fee0,Hq66sZ,hb2T7W} dCNOmK LXzTp/ dCNOmK tb6kG2
e041856b-a7cf-58a5-a356-4041b86f24cf zBC2Vf fEzn3a rR84id cM0Tjj hSeoke RSNUDx YNTJDu S+Twaj {1vLy/z,frWfOp} {8KNBX6,8Ekdbt,BPfSqw,Y7NZ/l,1/fee0,Hq66sZ} dCNOmK OREepT dCNOmK tb6kG2
f940ef81-a408-5643-893d-a0ce15943f94 YEg7vB fEzn3a 18dnO6 NPlfh1 a1HUMd RSNUDx YNTJDu sbLUBB {} {EgMO1V,ZOjOR/,BPfSqw,ThBon/,5OOwz2,A4Q6Wn,vVue8i,Dr9Xal,A57xyv} dCNOmK Xikqu4 dCNOmK tb6kG2
2712cbc5-c859-5fda-b7b7-faa9ec824ea7 q1J7DX fEzn3a 7YI+wy GtXnWT hSeoke RSNUDx YNTJDu TTGpNI {7qNAJY,KsbRfx,+h7B62,frWfOp} {8Ekdbt,v68ccL,IX6OPV,BPfSqw,HwyEgc,RJweqj,Hq66sZ} dCNOmK FJQZco dCNOmK tb6kG2
9f4b8654-ddcf-5ff2-b4c0-78c206929430 hjM3q7 3ELocA 8c+l67 cM0Tjj T8grJq hSeoke wyxJff pzcNk4 {Xo33kE} {8KNBX6,Nx004T,Y74e6h,BPfSqw,6MmfXv,Y7NZ/l,Ri2sXT,vVue8i,PWe3tC,Dr9Xal} dCNOmK AyJffw dCNOmK tb6kG2
41b5bd31-d5d1-5869-b0cb-f7a6a856315b JXEWGN cI9B95 1UEj3k JWTqf8 T8grJq hSeoke YNTJDu mF4Oea {560h3l,dz3Qku} {vIAmW1,KITdbW,6MmfXv,FiPFID,UiXtUv,ToMAHN,PWe3tC,1/fee0} dCNOmK hVt5DK dCNOmK tb6kG2
1c29c15b-3f04-5798-8230-1db11297cc64 VRyRNU rKV6aw qF6dtI R3j5/p 5in6ZZ RSNUDx YNTJDu cjfj8Y {u3bC78,0UVd7z,frWfOp} {Y74e6h,xuqMMb,LMyhvh,V8+Xsa,Ri2sXT,H+rIZW,rIpTRM} dCNOmK Uo2t7f dCNOmK tb6kG2
c16268aa-c685-536c-8cf2-fbf112c078a8 ST7y7O C1bp5/ pWtU4c syqLP5 T8grJq hSeoke wyxJff CLoJXo {7kduwc,2EiLt9,tnmY47,fs8w3x} {HiJbDp,s1JQbm,FiPFID,bGbtco,qzkfVj,ToMAHN,vVue8i,/flu6D} dCNOmK p5QUPw qbtuWo tb6kG2
5095c752-4cba-5b72-bbf0-9488f1cd8c03 ytqYnF N4J7ll SN63Mu NPlfh1 P9ujXw RSNUDx YNTJDu OaW/Vc {eaYDpY,C5OHS0,bplgNd,frWfOp} {ZOjOR/,vst/c5,l+imDY,fMnXGn,bGbtco,/oBj+A,Ri2sXT,QGVLgU,Hq66sZ,HizYme} dCNOmK TgrdWo dCNOmK tb6kG2
12e85152-01a5-5974-9b80-6e1b631ea1f9 LNQ/yc +mV8cW RuZ8Ul JWTqf8 T8grJq hSeoke wyxJff 7FkStd {d2DzAy} {Y74e6h,dY2bMf,vIAmW1,6MmfXv,UiXtUv,sEIsy1,PWe3tC,qYmK66,0/whgM} dCNOmK gfuNA3 dCNOmK tb6kG2
31cdf96d-f3e0-54b7-9372-841a1ccbbe3f KTpefP Qb6I9w wwxrOq fSTWux P9ujXw RSNUDx RcZKcB yb8CYP {5vYIXQ,PGa8aS} {vst/c5,Y74e6h,V8+Xsa,fMnXGn,/oBj+A,zgW6C3} dCNOmK u3Bkxn dCNOmK tb6kG2
7f21a689-8dc6-567e-80a9-d21c8caa1b52 tfBAeZ O/t0sC 7FTplR fSTWux hSeoke RSNUDx RcZKcB sWlB1G {+58h2w,frWfOp} {C+k3kr,EgMO1V,8Ekdbt,wrzUjM,BPfSqw,Ri2sXT,Hq66sZ,0/whgM} dCNOmK Dt6PKR dCNOmK tb6kG2
0e455c8d-98b4-5108-b80a-664534500e10 ObWorQ O/t0sC m67Y/O fSTWux T8grJq 5in6ZZ RcZKcB eE0tbj {ftEfz8,V5FOSg,g450WP} {l+imDY,2xlw/X,m/Ccki,fMnXGn,IX6OPV,Ri2sXT,/oBj+A,chC7H2,Hq66sZ} dCNOmK t3xIHD dCNOmK tb6kG2
aed9840f-7680-5020-a937-c7b34e9f6211 3If5Oi bhN9K8 CpWtv4 Hlc80J a1HUMd sX720Z YNTJDu lQsyk0 {4u5Lmc,ynA3U9,7h7flJ} {kZDUvp,k+Ewus,WrXRKu,IX6OPV,FiPFID,HwyEgc,Y7NZ/l,Hq66sZ,1/fee0} dCNOmK 88QLMP dCNOmK tb6kG2
9300c497-98b5-5aaf-8cf2-232dbf9b7e34 znGme8 1Do2jV S5p/UM cM0Tjj T8grJq hSeoke YNTJDu 2hrUuD {HuVCUS,PqM7df,O4xWm3} {HiJbDp,8KNBX6,wrzUjM,bGbtco,Y7NZ/l,Xqnc/4,1/fee0,PWe3tC,/jx+Cw} dCNOmK 4aEwt+ dCNOmK tb6kG2
cdb09895-f1c9-5923-8330-027a8fa38735 4Nw5ts uY7VcF NRCpL8 cM0Tjj hSeoke RSNUDx YNTJDu 4cPLDe {osftQH} {8KNBX6,2xlw/X,BPfSqw,Y7NZ/l,1/fee0,HizYme} dCNOmK LfFNVI dCNOmK tb6kG2
c3446c71-a475-5416-9427-4394434894ff kkElj1 yCdpj4 Aj4zUE cM0Tjj T8grJq P9ujXw YNTJDu +s7XbA {UkQ3kY} {8KNBX6,HiJbDp,V8+Xsa,FiPFID,Y7NZ/l,ThBon/,vVue8i,JEqy6K,YSSN5Z} dCNOmK ZqkC0y dCNOmK tb6kG2
fcfd5f95-68c3-5539-ac44-7fd80cd74646 z5tSka R9Ma4o mPOqp5 JWTqf8 a1HUMd RSNUDx wyxJff u0slCP {+Koppk} {amE2xG,Nx004T,C+k3kr,V8+Xsa,IX6OPV,UiXtUv,ToMAHN,JEqy6K,vVue8i} dCNOmK Vd/ok0 dCNOmK tb6kG2
2db45cd0-a791-54df-ab8d-00c86bdfc8f6 5/Botq R9Ma4o xvXEb5 JWTqf8 T8grJq RSNUDx YNTJDu UB2aMs {+Koppk} {mj0WE+,Nx004T,V8+Xsa,UiXtUv,ToMAHN,JEqy6K,vVue8i} dCNOmK atrmuv dCNOmK tb6kG2
e2d4a9d1-e2c0-53e6-86d9-4051f839767e B5g99H MdBWb0 FpVkRV Hlc80J a1HUMd RSNUDx wyxJff MjSHI2 {16Kcq7} {v68ccL,8Ekdbt,IX6OPV,FiPFID,HwyEgc,zgW6C3,chC7H2} dCNOmK dxHY57 MEy+OD tb6kG2
6d7ef7bb-5538-59eb-b03e-1cda2851a58d F9oGGf MdBWb0 nmRYMZ DworXI P9ujXw RSNUDx RcZKcB JdckUq {560h3l,fs8w3x,Vricwh} {8KNBX6,bOaXmX,IX6OPV,ThBon/,zgW6C3,1/fee0,H+rIZW,A57xyv} dCNOmK 9dj8qa cGdVw1 tb6kG2
77e10fad-3c89-5903-84b7-eddf22f2f952 u4iRJx 95jAEl LB8/X2 GtXnWT P9ujXw RSNUDx YNTJDu M2GQAz {1vLy/z,fVwkES,0B7goI} {l+imDY,LMyhvh,fMnXGn,FiPFID,RJweqj,ToMAHN,H+rIZW,hb2T7W,Dr9Xal} dCNOmK Uf4imN mXZZ0x tb6kG2
fa04b74b-4e0f-541e-9e7c-bccf2641f577 Jy6L5W 95jAEl LB8/X2 fSTWux T8grJq P9ujXw RcZKcB Z0161r {} {l+imDY,mj0WE+,fMnXGn,/oBj+A,7oeF8H,H+rIZW,JEqy6K} dCNOmK MwuNuF W8jvTL tb6kG2
33dab0a2-5925-5486-b040-74f5dba0cd8a AaDLMe 95jAEl PV0sKX GtXnWT P9ujXw RSNUDx YNTJDu nLcbdU {KsbRfx} {Nx004T,amE2xG,BPfSqw,FiPFID,RJweqj,Y7NZ/l,chC7H2,Dr9Xal,YSSN5Z} dCNOmK gWQWh6 evCgjX tb6kG2
b96a8596-3e22-5e08-9f90-3c13bc838b0a w2ZGOQ L6wJIA UBiDzh fSTWux T8grJq 5in6ZZ RcZKcB K5LqrC {7h7flJ} {LMyhvh,2xlw/X,vIAmW1,V8+Xsa,fMnXGn,/oBj+A,zgW6C3,Hq66sZ} dCNOmK EDfm8C imIIE7 tb6kG2
4a775b0e-fa4e-5d5c-90b1-15c8795136d9 S/POLr L6wJIA P2E8Vd syqLP5 T8grJq P9ujXw RcZKcB boUrTC {4u5Lmc,U1cQI7,OhcS4/} {KITdbW,C+k3kr,FiPFID,BPfSqw,HwyEgc,zgW6C3,/flu6D,vVue8i} dCNOmK 1vJVLO U6X8xZ tb6kG2
20bce5a3-3cd7-547c-a12c-ad8310fafacd 7L+SCP L6wJIA qZG4nu Hlc80J hSeoke RSNUDx RcZKcB sdRijz {4u5Lmc,w7t8jZ,1vLy/z} {kZDUvp,v68ccL,IX6OPV,wrzUjM,HwyEgc,zgW6C3,chC7H2} dCNOmK p7i+Ol CErsrU tb6kG2
1e5553d5-0edd-51fd-9437-c5be196d9a7a uyVcXx L6wJIA 9+wtJg fSTWux a1HUMd sX720Z RcZKcB TX1NP9 {7h7flJ,3dbPaG} {Y74e6h,vIAmW1,XQ1uQE,V8+Xsa,BPfSqw,/oBj+A,zgW6C3,vVue8i,Hq66sZ} dCNOmK UHHi5P gUmj9x tb6kG2
a9d23eff-69ae-5026-9bf1-40c8cae60199 v9NjSu L6wJIA 3EvIho fSTWux P9ujXw RSNUDx RcZKcB eSd8Rj {avlo6r} {8Ekdbt,v68ccL,fMnXGn,V8+Xsa,zgW6C3,Hq66sZ} dCNOmK Vu8snx rD9coJ tb6kG2
9930bbc3-50cf-50e0-b77d-0d78f1a905f6 7DAUFk Twnvdd WSeTQe OSnAi6 T8grJq P9ujXw YNTJDu w+93iR {} {Nx004T,C+k3kr,bGbtco,ThBon/,Ri2sXT,Gekl6E,Hq66sZ} dCNOmK ShY9AM dCNOmK tb6kG2
82bda5ad-bb54-5da8-a164-00615319d4c7 Nrgmk0 x3ryMN 838/Kw Hlc80J T8grJq 5in6ZZ YNTJDu TCeTA6 {nZeCyv,uBSgfK,Ob2I1O} {vst/c5,JnzTSr,fMnXGn,wrzUjM,sEIsy1,zgW6C3,chC7H2,Hq66sZ,YSSN5Z} dCNOmK hYTJBy dCNOmK tb6kG2
0ba02379-d826-5ac9-87cb-b10b76ac4d42 I20tqj ABOwp7 PR5Ve1 Hlc80J T8grJq 5in6ZZ YNTJDu ww6bN1 {hRy9x5,oeF64H,g450WP} {E2trqb,Y74e6h,kZDUvp,6MmfXv,IX6OPV,sEIsy1,HwyEgc,PWe3tC,/flu6D,eDepoM,ZC7UET,YSSN5Z} dCNOmK ZTOg0Q dCNOmK tb6kG2
5f6458c9-686c-5cdd-b7f6-378acb7c9e3e VM0IGN ABOwp7 CYW4ia fSTWux a1HUMd 5in6ZZ YNTJDu 4N675R {g450WP,iUM3ET,frWfOp} {2xlw/X,WrXRKu,m/Ccki,V8+Xsa,Ri2sXT,Hq66sZ} dCNOmK +1jOzG dCNOmK tb6kG2
0b607a68-ee78-5075-be8c-1572c2038ba4 lyf8zm BxZaEC FS5pzz cM0Tjj T8grJq P9ujXw YNTJDu zexQKg {H+Xvjh,g450WP} {8KNBX6,m/Ccki,V8+Xsa,Y7NZ/l,ThBon/,1/fee0,JEqy6K} dCNOmK pasuiW dCNOmK tb6kG2
a49cd025-26b4-56a1-86c3-4bdad02fc58e DjCy8G gOaaiT 0KuGSh Hlc80J T8grJq hSeoke YNTJDu Sl7PLW {HuVCUS} {8KNBX6,dY2bMf,FiPFID,zgW6C3,Y7NZ/l,Gekl6E,vVue8i,OihNRN} dCNOmK xxnQ3a dCNOmK tb6kG2
c2244c97-0ff4-5d86-937a-819dd0cc3ea8 akhOmN uqdmeT K10rpY fSTWux T8grJq sX720Z YNTJDu 1qbcFT {ftEfz8,OhcS4/} {Y74e6h,WrXRKu,IX6OPV,6MmfXv,7oeF8H,qzkfVj,/flu6D} dCNOmK yCZpWN dCNOmK tb6kG2
69e3e969-87c2-5d0a-882e-2397a575270b s9pXGJ eagjrT dCNOmK Hlc80J T8grJq 5in6ZZ RcZKcB iZcT/o {JHVo+Y,+LE6Nv,58sD1t,0GDORd} {k+Ewus,kZDUvp,HiJbDp,IX6OPV,HwyEgc,qzkfVj,Gekl6E,PWe3tC} dCNOmK zIrjJl dCNOmK tb6kG2
006dd3a5-e8be-58e9-9a68-baf4285c4a99 N6oen0 vZlT8F uqim7L GtXnWT T8grJq hSeoke RcZKcB yYsjYa {} {8KNBX6,KITdbW,BPfSqw,RJweqj,ToMAHN,1/fee0,hb2T7W,Dr9Xal} dCNOmK YHsiD9 nKIwnz tb6kG2
62bff6ae-a0d4-5b6f-8b89-2776c80e4e2f AeZK3v fjl08x RuZ8Ul JWTqf8 P9ujXw RSNUDx wyxJff j8LEpg {g450WP,cBzRP6,7h7flJ} {m/Ccki,Y74e6h,V8+Xsa,6MmfXv,ThBon/,vVue8i,Gekl6E} dCNOmK DDmQ37 dCNOmK tb6kG2
11742fbe-1a9d-5c5b-85da-e3346c5f3924 RvpXkg gckCTR khUfzb R3j5/p P9ujXw RSNUDx RcZKcB LN+U8b {} {l+imDY,vIAmW1,6MmfXv,fMnXGn,ToMAHN,zgW6C3,Hq66sZ} dCNOmK TE/Un4 /O1DCz tb6kG2
757e2517-9468-564b-b682-aa909439a75e 1tDskJ gckCTR 9+wtJg fSTWux T8grJq hSeoke RcZKcB bLD9qk {OhcS4/,tnmY47} {v68ccL,Y74e6h,6MmfXv,IX6OPV,7oeF8H,zgW6C3,chC7H2} dCNOmK CsEJY/ SSQKn+ tb6kG2
84f479a7-e718-52ca-be73-5e7b49022a25 nbEq97 gckCTR XNXm6D R3j5/p 5in6ZZ RSNUDx YNTJDu MtRxTy {Wyo8Uq,fs8w3x} {l+imDY,EgMO1V,fMnXGn,wrzUjM,zgW6C3,Xqnc/4,H+rIZW,A4Q6Wn} dCNOmK d8GoUB GGhXjU tb6kG2
e97abb71-c7e7-54ff-a07a-9dbd9585dc54 fRxG7m gckCTR FpVkRV fSTWux hSeoke RSNUDx YNTJDu ussYQN {fs8w3x,Vricwh} {JnzTSr,l+imDY,C+k3kr,wrzUjM,BPfSqw,/oBj+A,zgW6C3,Hq66sZ,Dr9Xal} dCNOmK Qo9tuO czSH0J tb6kG2
00ec7cec-f61f-5696-becc-7eef5a123a30 5IlnTZ gckCTR XNXm6D R3j5/p hSeoke RSNUDx RcZKcB J2FlpF {kPSOrn,fs8w3x,+dhpYe} {l+imDY,bOaXmX,fMnXGn,Xqnc/4,zgW6C3,Hq66sZ} dCNOmK CCe9/b IRTnWH tb6kG2
323e2293-919e-53d9-bc51-e0bb34a7bb28 AOj8ES ZTXgyP 44q30w syqLP5 T8grJq RSNUDx YNTJDu sfwgb9 {YcIx6J,PqM7df,KsbRfx,JGaRw0} {8Ekdbt,E2trqb,C+k3kr,wrzUjM,FiPFID,ToMAHN,qzkfVj,vVue8i,Hq66sZ,/jx+Cw} dCNOmK N7Wwjg dCNOmK tb6kG2
c701c0f6-fdca-5cb3-aae2-cd8e32d9907a 8HZUbA ZTXgyP FCH/YR syqLP5 T8grJq hSeoke YNTJDu iTvgxr {HuVCUS,unnL9p,BNhsd+} {ZOjOR/,8Ekdbt,mj0WE+,bGbtco,FiPFID,zgW6C3,Xqnc/4,JEqy6K,QGVLgU} dCNOmK JWe8af dCNOmK tb6kG2
f6fa5233-3017-54eb-a362-0b2a68978dc4 uVsCEa ZTXgyP dO1lot Hlc80J T8grJq hSeoke YNTJDu 9H4PX7 {PqM7df,ynA3U9} {v68ccL,s1JQbm,Nx004T,fMnXGn,wrzUjM,zgW6C3,qzkfVj,Hq66sZ,PWe3tC} dCNOmK 6FBG7f dCNOmK tb6kG2
d679d93b-f3db-5067-8883-2820a819a232 /ux+od Z8DRRP jpPkQP NPlfh1 T8grJq sX720Z RcZKcB HyKUbW {5+NvKr} {ZOjOR/,Y74e6h,IX6OPV,6MmfXv,ThBon/,sEIsy1,Gekl6E,mIPnc5} dCNOmK UeES7L dCNOmK tb6kG2
5329ad16-3e48-5b4b-9e58-9e349f005f8d lLh2Xs Z8DRRP UyUwLm DworXI 5in6ZZ RSNUDx YNTJDu qf6Qi3 {HuVCUS,wft07T,4YXAvA} {Nx004T,8Ekdbt,fMnXGn,ThBon/,zgW6C3,1/fee0,OihNRN} dCNOmK B7Vdbu dCNOmK tb6kG2
19a6079d-89e6-57f9-b9b9-3564840386cc S5+VAp 0uxSgO bqwCwq JWTqf8 T8grJq sX720Z YNTJDu o3UEsf {v07hL0} {XQ1uQE,EgMO1V,V8+Xsa,fMnXGn,UiXtUv,7oeF8H,A4Q6Wn,Hq66sZ,A57xyv,0/whgM} dCNOmK 3N9G1n dCNOmK tb6kG2
48b9f204-97c1-5d6a-b29b-a6c1465a4222 YSD4gj Es0ZNR qZG4nu R3j5/p T8grJq sX720Z YNTJDu STwgeo {} {HiJbDp,l+imDY,EgMO1V,fMnXGn,bGbtco,Ri2sXT,sEIsy1,H+rIZW,A4Q6Wn,HizYme} dCNOmK Mo3M43 dCNOmK tb6kG2
2ca18e0b-3f4f-5b6f-83c6-b0de38d54bde /IoYXQ H95/sb 2m4vU5 R3j5/p P9ujXw RSNUDx wyxJff Qh+6i+ {jRNToW} {bOaXmX,LMyhvh,l+imDY,fMnXGn,FiPFID,sEIsy1,Y7NZ/l,1/fee0,PWe3tC} dCNOmK VBV0hY dCNOmK tb6kG2
44ffca5b-8289-5166-9591-425b348956ea wFfrmX MLFaet dCNOmK GtXnWT T8grJq hSeoke wyxJff aoHsIS {FtVDMO,deyXrw,g450WP} {LMyhvh,vst/c5,BPfSqw,FiPFID,RJweqj,/oBj+A,Gekl6E,Hq66sZ,J8cRkW,/cvNDe} dCNOmK d2lXB9 dCNOmK tb6kG2
082c8574-2625-554a-a52a-ab5e2e257c09 pCRL47 MLFaet FS5pzz JWTqf8 T8grJq hSeoke wyxJff JiG59Z {4HFNgI} {Y74e6h,LMyhvh,6MmfXv,ThBon/,sEIsy1,vVue8i,rIpTRM} dCNOmK 8G9+Xu dCNOmK tb6kG2
e7d17bca-e14a-5044-863a-1cebeaeb8040 ckcX8o COZduv DjxJxX GtXnWT T8grJq RSNUDx YNTJDu xP4ycK {HuVCUS,qNdSrY} {Nx004T,Y74e6h,BPfSqw,6MmfXv,RJweqj,1/fee0,Dr9Xal} dCNOmK zzuFqp dCNOmK tb6kG2
e86a7daf-db87-5116-a45e-ad5e2a8bd89f 0Yn/Yc IUrO5V lto36V R3j5/p P9ujXw RSNUDx YNTJDu dvzdPa {7h7flJ,2ewZL0,qNdSrY} {vIAmW1,l+imDY,FiPFID,/oBj+A,Xqnc/4,qYmK66,H+rIZW,CJ/1wk} dCNOmK 7pqfHq dCNOmK tb6kG2
dbbd0475-795c-51b7-b6cf-b5053d23eaa1 Wvo6gL IUrO5V 2m4vU5 R3j5/p P9ujXw RSNUDx YNTJDu G/6LVD {} {l+imDY,vIAmW1,fMnXGn,6MmfXv,Ri2sXT,H+rIZW,JEqy6K,OihNRN} dCNOmK Qq8UlE dCNOmK tb6kG2
b67bdab0-5045-597f-aa42-1d19ace2d352 i7/CmX Dih7s8 hdY4W5 fSTWux a1HUMd 5in6ZZ YNTJDu dSLhi6 {0GDORd,Ti08Ei,g450WP} {HiJbDp,vIAmW1,V8+Xsa,6MmfXv,ToMAHN,/oBj+A,PWe3tC,mIPnc5} dCNOmK wt4e0s dCNOmK tb6kG2
f2ef2b3d-4b38-5a61-9b05-e28147e139a9 btYyDG Dih7s8 ctG12m fSTWux T8grJq P9ujXw YNTJDu kEItZp {Coz1ax,pmqLe+,frWfOp} {k+Ewus,JnzTSr,IX6OPV,fMnXGn,qzkfVj,/oBj+A,/flu6D,Hq66sZ} dCNOmK qbgGqj dCNOmK tb6kG2
8c483551-eff5-5f87-bd9c-9c08e681d626 yOXU49 Dih7s8 5eU8eE fSTWux T8grJq P9ujXw YNTJDu 16CdOG {PqM7df,g450WP,hcz8H+} {JnzTSr,m/Ccki,V8+Xsa,6MmfXv,/oBj+A,Ri2sXT,PWe3tC,JEqy6K} dCNOmK LabeHR dCNOmK tb6kG2
8eb598ab-6ac8-5086-adc6-61808c1e7007 iH/1jk Dih7s8 b2pOVg fSTWux T8grJq P9ujXw YNTJDu v2onbH {g450WP,Rl6RAj} {vst/c5,C+k3kr,s1JQbm,IX6OPV,fMnXGn,/oBj+A,Ri2sXT,vVue8i,Hq66sZ} dCNOmK 0jRCaM dCNOmK tb6kG2
7fd7c566-1f59-55dc-a055-83f45a5e39b6 2e7imo Dih7s8 jptmkQ fSTWux T8grJq a1HUMd RcZKcB MsVEw7 {TIoQk7} {HiJbDp,Y74e6h,wrzUjM,fMnXGn,qzkfVj,vVue8i,H+rIZW,HizYme} dCNOmK x5x2mg dCNOmK tb6kG2
5589616f-4f61-583b-98a1-5d9a7a0b230a UZGcEE RrpGPe lto36V fSTWux T8grJq P9ujXw YNTJDu om7Kq/ {Ob2I1O} {vst/c5,WrXRKu,fMnXGn,bGbtco,/oBj+A,Ri2sXT,rIpTRM,PWe3tC} dCNOmK kgmJdr dCNOmK tb6kG2
4a5b3721-c216-58a2-a9b2-3ad5fc49c807 TfqHRT n6/RVf NRCpL8 LXUQ5W P9ujXw RSNUDx YNTJDu kDMi9r {1vLy/z,wTptMu,PgmpOY} {KITdbW,8Ekdbt,BPfSqw,IX6OPV,HwyEgc,RJweqj,/flu6D,PWe3tC,Dr9Xal} dCNOmK dun3Qh dCNOmK tb6kG2
0eef01c0-a116-58f2-9409-cfa69098712a XhAx08 n6/RVf tTpykr LXUQ5W P9ujXw RSNUDx YNTJDu hNr7JM {PqM7df,7qNAJY,wft07T} {E2trqb,JnzTSr,6MmfXv,IX6OPV,RJweqj,/oBj+A,vVue8i,/flu6D} dCNOmK Qxg1m1 dCNOmK tb6kG2
8cdbbcf6-30ca-59d7-ad5e-42790d008585 voqEDt Qr5/HS S5p/UM GtXnWT hSeoke RSNUDx YNTJDu 8qzIdS {uxfwku,Wyo8Uq,DB++gO,g450WP,7h7flJ} {Y74e6h,l+imDY,bOaXmX,V8+Xsa,/oBj+A,HwyEgc,Hq66sZ,rIpTRM,0ouxqu} dCNOmK f7jBB/ dCNOmK tb6kG2
7510614c-ea5d-53fc-8670-2ba509dfcf41 dBpBPx dMT4Nc 2m4vU5 Hlc80J a1HUMd sX720Z YNTJDu IM+B+A {g450WP,+GttBP,ftEfz8,MO3ySk} {m/Ccki,v68ccL,8Ekdbt,IX6OPV,zgW6C3,Ri2sXT,Hq66sZ,chC7H2} dCNOmK WGGkFu dCNOmK tb6kG2
506a9e26-ace2-53b0-bda3-b0a23c5f312a jRi7VD MewaFD ogore7 0fn195 sX720Z RSNUDx wyxJff o42xFX {VRRa9Q,+LE6Nv,TbjXGS,4m8N71} {JnzTSr,s1JQbm,k+Ewus,IX6OPV,FiPFID,/oBj+A,ToMAHN,/flu6D,A4Q6Wn,/jx+Cw} dCNOmK v8UDs0 dCNOmK tb6kG2
159873ff-a0e1-5b91-9571-7e08a05320d2 i0Z7fF ZKWYRN ctG12m NPlfh1 T8grJq a1HUMd YNTJDu CUUGBz {PblsRd} {ZOjOR/,JnzTSr,FiPFID,bGbtco,/oBj+A,mIPnc5,H+rIZW,/cvNDe} dCNOmK komZ5q dCNOmK tb6kG2
dfde3d9d-9bab-5fe4-9dcd-38f6430aacbb 5q1R4p ZKWYRN fRK6Vu NPlfh1 T8grJq a1HUMd YNTJDu JvCAtF {g450WP} {Nx004T,C+k3kr,Y74e6h,6MmfXv,bGbtco,sEIsy1,Ri2sXT,vVue8i,Hq66sZ} dCNOmK E9feGi dCNOmK tb6kG2
aa07781f-7eda-5d0c-bc3e-e20b5b44e155 9wqy0Q QCDx1Z fRK6Vu 0fn195 a1HUMd RSNUDx wyxJff Us7uod {} {EgMO1V,mj0WE+,FiPFID,fMnXGn,ToMAHN,5OOwz2,A4Q6Wn,/flu6D,YSSN5Z,CJ/1wk} dCNOmK Zqxigf dCNOmK tb6kG2
767ccd2f-077a-51d7-b998-96770baa1029 bpxLN6 99NZKw dCNOmK DworXI a1HUMd 5in6ZZ RcZKcB NRTYMf {560h3l} {8KNBX6,mj0WE+,V8+Xsa,Xqnc/4,ThBon/,1/fee0,CJ/1wk,YSSN5Z} dCNOmK 4g/qXh dCNOmK tb6kG2
c70ffc61-60e9-5a3f-b142-9b473aec4dc3 VwvMnQ N9agC4 p76OH+ DworXI T8grJq hSeoke RcZKcB U5rfhR {560h3l,1vLy/z,frWfOp} {8KNBX6,mj0WE+,BPfSqw,FiPFID,Y7NZ/l,ThBon/,1/fee0,JEqy6K,A57xyv} dCNOmK 9Vx/xy dCNOmK tb6kG2
c235c17b-e0e7-5ded-8aab-95ed7b103c05 8gXrqi sZHEY2 548nqz NPlfh1 5in6ZZ RSNUDx wyxJff OKzqkg {y4UuV9,frWfOp} {ZOjOR/,C+k3kr,bGbtco,FiPFID,ToMAHN,UiXtUv,Gekl6E,vVue8i,A57xyv} dCNOmK 4D2sba dCNOmK tb6kG2
54540cd9-749c-508d-b91c-583b69853218 tWkCDl sT/SBj pIYitT NPlfh1 hSeoke RSNUDx RcZKcB sWTms4 {frWfOp} {8Ekdbt,JnzTSr,bGbtco,/oBj+A,PWe3tC,H+rIZW} dCNOmK 3snq1p dCNOmK tb6kG2
892bab80-4dc8-5552-a29d-9890c60a8218 mKYa8s BLfZhV RuZ8Ul fSTWux a1HUMd 5in6ZZ YNTJDu sZCa8B {hW0Yu2,OMpgKq} {mj0WE+,vIAmW1,6MmfXv,fMnXGn,5OOwz2,Xqnc/4,JEqy6K,vVue8i,CJ/1wk,/cvNDe} dCNOmK 7I50X8 dCNOmK tb6kG2
83646728-4bc8-5a68-bbcc-4a1fb70fe0b2 +OK0xM BBWe3S dCNOmK fSTWux a1HUMd sX720Z RcZKcB How0BK {ICL8yg,fs8w3x} {xuqMMb,XQ1uQE,IX6OPV,/oBj+A,/flu6D,mIPnc5} dCNOmK G+Pbrh dCNOmK tb6kG2
a9442363-f614-5fd3-86f4-62e8f8b60536 0qB8dy qVcwbv /SHMPL Hlc80J P9ujXw RSNUDx RcZKcB Airdwo {4u5Lmc,Gnu5Gd} {kZDUvp,mj0WE+,IX6OPV,HwyEgc,chC7H2,/flu6D} dCNOmK PkiJQy dCNOmK tb6kG2
db044beb-a5f0-59bd-81cb-9841b893ef52 2n/ZQC qVcwbv 7FTplR Hlc80J hSeoke RSNUDx YNTJDu RdPbC9 {4u5Lmc,n3BN+q,Gnu5Gd,wft07T,Ds3XP6} {kZDUvp,mj0WE+,l+imDY,IX6OPV,HwyEgc,chC7H2,/flu6D} dCNOmK S7j14B dCNOmK tb6kG2
1deb0389-859e-5616-9e25-cebd51231a9a G2zGPE qVcwbv TepcfL Hlc80J hSeoke RSNUDx YNTJDu LUH566 {97d6ve,wft07T,uBSgfK} {v68ccL,2xlw/X,WrXRKu,wrzUjM,IX6OPV,Ri2sXT,HwyEgc,chC7H2,Hq66sZ,0/whgM} dCNOmK 6yIW3x dCNOmK tb6kG2
6c55a762-8cd8-5158-901b-5964d2a17cc6 gG80+U D2RVtO IO4jW1 cM0Tjj hSeoke RSNUDx wyxJff KjL8X9 {KsbRfx,+h7B62,frWfOp} {8Ekdbt,8KNBX6,IX6OPV,BPfSqw,Y7NZ/l,zgW6C3,1/fee0,chC7H2} dCNOmK LeJgsw dCNOmK tb6kG2
02e52ea2-8bcb-5ca5-8385-a6ad99ebdd48 f8a0pf txgYBk lto36V cM0Tjj T8grJq 5in6ZZ wyxJff /WktKm {Skc/2w,81kDcD} {v68ccL,8KNBX6,IX6OPV,6MmfXv,Y7NZ/l,ToMAHN,Gekl6E,vVue8i,YSSN5Z,OihNRN} dCNOmK FQsAsY dCNOmK tb6kG2
4811aa83-9f68-5cc1-a6db-fe3dd6dbd8cf 6PnV0i wss9c9 zoRX1Z 0fn195 P9ujXw RSNUDx RcZKcB JbF0EV {97d6ve,2CHcZ8,qeeTRj} {xuqMMb,HiJbDp,V8+Xsa,fMnXGn,HwyEgc,/flu6D,/cvNDe} dCNOmK WJJS46 dCNOmK tb6kG2
6cda4f75-3fbf-5423-a0a0-6d3de64fe59e xbfrnZ NY8k2B 7YI+wy GtXnWT T8grJq P9ujXw YNTJDu jzvV/j {} {vIAmW1,ZOjOR/,bGbtco,BPfSqw,Ri2sXT,RJweqj,qYmK66,vVue8i,Dr9Xal} dCNOmK 2rVUx+ dCNOmK tb6kG2
0c343673-331a-5771-9c17-890d1eb58d83 OFLwdX ZrC4dj ogore7 DworXI P9ujXw sX720Z YNTJDu /HhqYS {560h3l,6YIDXl,4kpdJM} {mj0WE+,HiJbDp,IX6OPV,6MmfXv,ThBon/,/oBj+A,Gekl6E} dCNOmK aOtUYI dCNOmK tb6kG2
72e5b9c0-bab7-51d9-88c6-3ca08132b66e DV/XZX ZrC4dj fRK6Vu fSTWux hSeoke RSNUDx YNTJDu iwWHvv {YwTqV8,iMzVzf,LL9VTc} {l+imDY,s1JQbm,k+Ewus,wrzUjM,IX6OPV,/oBj+A,Hq66sZ,/flu6D,/jx+Cw} dCNOmK g4XnR4 dCNOmK tb6kG2
368e9aa8-8497-5ddc-81fa-044aab7ccbd2 /1ltuw ZrC4dj lto36V fSTWux hSeoke RSNUDx wyxJff J+cuvg {dh3St4,8R2kDg,ftEfz8} {mj0WE+,8Ekdbt,V8+Xsa,fMnXGn,/oBj+A,7oeF8H,Hq66sZ,1/fee0} dCNOmK EfAvV6 dCNOmK tb6kG2
cdf1f5ec-cf0f-5413-ba14-b180a45594c0 6vjvQT ZrC4dj S5p/UM Hlc80J P9ujXw RSNUDx YNTJDu 3CROrD {4u5Lmc,9twWO9,n3BN+q} {kZDUvp,LMyhvh,V8+Xsa,FiPFID,HwyEgc,zgW6C3,/flu6D} dCNOmK msoR+o dCNOmK tb6kG2
bd9441b4-5f86-540a-9c8f-dcb33dbf062f G7Mnjq LZ2uej ioDv5x syqLP5 T8grJq 5in6ZZ wyxJff BXs7Fi {3YvNdH,1vLy/z,BNhsd+} {k+Ewus,KITdbW,IX6OPV,FiPFID,ToMAHN,zgW6C3,/flu6D,Gekl6E,YSSN5Z} dCNOmK sgcN75 dCNOmK tb6kG2
e20b2109-f233-5c4b-bc9f-441625ab4779 Et3w5U LZ2uej r50Agb syqLP5 T8grJq sX720Z wyxJff PzcbA7 {1vLy/z,v07hL0} {KITdbW,8KNBX6,BPfSqw,IX6OPV,7oeF8H,ToMAHN,/flu6D,1/fee0,YSSN5Z,Dr9Xal} dCNOmK aFBycW dCNOmK tb6kG2
4aa8ce96-12fa-5961-928f-2969e5aa8c08 8kpSWw hSHk0q ogore7 LXUQ5W P9ujXw sX720Z wyxJff otkSin {p0Ibjq,frWfOp,diaEWA} {vIAmW1,8Ekdbt,2xlw/X,FiPFID,wrzUjM,RJweqj,ToMAHN,Hq66sZ,1/fee0,0ouxqu} dCNOmK 1HL/lH dCNOmK tb6kG2
268d1571-e653-5d18-b0db-dad4a3d363ae bMP53Q 1B9AnK lto36V 0fn195 a1HUMd sX720Z YNTJDu tXyMyi {OATlXO,xhAPOB} {Y74e6h,vIAmW1,V8+Xsa,6MmfXv,Ri2sXT,JEqy6K,vVue8i,HizYme} dCNOmK CKy9QC dCNOmK tb6kG2
7533269f-901a-56e5-bb0c-1e3542a3c892 hNrx+O B7EaEp ctG12m GtXnWT hSeoke RSNUDx wyxJff 6YcHtC {JI5j9B} {KITdbW,Y74e6h,BPfSqw,bGbtco,RJweqj,qzkfVj,/flu6D,hb2T7W,Dr9Xal} dCNOmK jp6Kja dCNOmK tb6kG2
d7f0bc1a-6013-5412-b863-f9d4033a16f9 KsPBEQ B7EaEp G+og4d GtXnWT hSeoke RSNUDx wyxJff H1icWG {dW/Jo2,unk5BR} {C+k3kr,mj0WE+,KITdbW,BPfSqw,bGbtco,RJweqj,ToMAHN,vVue8i,Gekl6E,hb2T7W,Dr9Xal} dCNOmK j/TpUR dCNOmK tb6kG2
6c53781c-f68b-5d31-a402-1712e96ee8fd 2pYll6 NgtM+f ctG12m fSTWux T8grJq hSeoke YNTJDu ZW3xCf {yZCQVr,Wyo8Uq} {8Ekdbt,xuqMMb,FiPFID,V8+Xsa,Xqnc/4,Hq66sZ,vVue8i} dCNOmK +Lq9OP dCNOmK tb6kG2
5150c956-8701-53d3-87c2-44fe860c12e0 QFRy3Y kZU3El PR5Ve1 cM0Tjj T8grJq hSeoke YNTJDu aES2rP {} {8KNBX6,FiPFID,BPfSqw,Y7NZ/l,1/fee0,vVue8i,/cvNDe} dCNOmK SvTVPA dCNOmK tb6kG2
3732331c-5f63-59ca-87be-8a0653b6a599 di+roL u030Rm IO4jW1 Hlc80J 5in6ZZ RSNUDx YNTJDu jl+CqB {umkN8x,n3BN+q,4kpdJM} {v68ccL,WrXRKu,IX6OPV,HwyEgc,7oeF8H} dCNOmK cRd4dC dCNOmK tb6kG2
bde105a8-d97a-565b-91b2-570f60b37959 SGOAFZ xQohyF SN63Mu syqLP5 T8grJq 5in6ZZ YNTJDu STHCPC {} {KITdbW,Y74e6h,BPfSqw,qzkfVj,7oeF8H,/flu6D,JEqy6K,YSSN5Z} dCNOmK FEMLD/ dCNOmK tb6kG2
1bd39b27-68ac-5915-aee2-faf3ccbc0e48 xUUEpq Ua3qnw dCNOmK 0fn195 T8grJq 5in6ZZ YNTJDu U2eNdf {58sD1t,2EiLt9} {v68ccL,JnzTSr,V8+Xsa,BPfSqw,zgW6C3,Ri2sXT,A4Q6Wn,Hq66sZ,0/whgM} dCNOmK I3g8Gj dCNOmK tb6kG2
a5c920c6-5a77-5fb4-a3bf-a53122d9081b AWytGH 4uXdZs FS5pzz cM0Tjj T8grJq 5in6ZZ YNTJDu 2FeKvC {bCwfF1} {8KNBX6,v68ccL,BPfSqw,IX6OPV,Y7NZ/l,Ri2sXT,1/fee0,chC7H2,0/whgM,HizYme} dCNOmK z8et51 dCNOmK tb6kG2
e1bf44c6-9dde-5d77-a9af-468030dc46e5 Hy6M2H KIEy6O 2m4vU5 fSTWux T8grJq hSeoke YNTJDu niq6nG {FxAHTz,XSRzPA} {xuqMMb,mj0WE+,dY2bMf,6MmfXv,wrzUjM,Ri2sXT,7oeF8H,vVue8i,JEqy6K,PPwARC} dCNOmK 5slLmh dCNOmK tb6kG2
f11adc66-ea8f-55bd-8503-23e76ef37aa1 galrxQ KIEy6O qF6dtI fSTWux T8grJq hSeoke YNTJDu sGSSUJ {IgO2+R,qNqk4N} {vst/c5,l+imDY,wrzUjM,/oBj+A,mIPnc5,rIpTRM} dCNOmK JjUa7z dCNOmK tb6kG2
81f221f5-938a-570e-93c7-cafc63286453 Bop2mZ e2cirv dCNOmK JWTqf8 T8grJq 5in6ZZ YNTJDu NT3exX {j/G2kU,PjvE4f,560h3l} {Nx004T,WrXRKu,FiPFID,wrzUjM,ThBon/,chC7H2,qYmK66,A57xyv} dCNOmK 2NmCJ1 dCNOmK tb6kG2
2e169601-1eea-591d-9fcd-de5f58397523 y/ly+o Q9mnhF b2pOVg fSTWux T8grJq P9ujXw RcZKcB HFaj2C {wmU+7f} {vst/c5,E2trqb,IX6OPV,/oBj+A,Ri2sXT,vVue8i,Hq66sZ} dCNOmK CdOhWS dCNOmK tb6kG2
c2f5c053-1cf9-5e15-8399-fb6fbac59342 v5APWu /SkCt2 RuZ8Ul NPlfh1 T8grJq 5in6ZZ RcZKcB LJT7z2 {} {EgMO1V,ZOjOR/,fMnXGn,bGbtco,7oeF8H,5OOwz2,A4Q6Wn,0ouxqu} dCNOmK NEDyVH dCNOmK tb6kG2
996725db-ba43-5c7e-a91e-f7b9900e62ba NakcEV /SkCt2 lto36V NPlfh1 T8grJq a1HUMd RcZKcB ZZ12tX {RTe6zq} {ZOjOR/,k+Ewus,IX6OPV,FiPFID,/oBj+A,qzkfVj,QGVLgU,chC7H2,/cvNDe} dCNOmK //kc8Q dCNOmK tb6kG2
417e0c09-a695-5149-8fdf-423c8bb3a112 D90mfV ca4JhU DjxJxX Hlc80J P9ujXw RSNUDx YNTJDu uiEeqO {p9Th3k,+W+N5U,0rZu0y} {WrXRKu,bOaXmX,wrzUjM,zgW6C3,HwyEgc,chC7H2,1/fee0} dCNOmK VfOOua dCNOmK tb6kG2
5c1a79ad-e3ec-544e-b634-78b48c38600b GUUNpt /HpI+D qF6dtI cM0Tjj T8grJq hSeoke YNTJDu jCbFeu {Xo33kE,Skc/2w} {8KNBX6,s1JQbm,BPfSqw,FiPFID,Y7NZ/l,zgW6C3,1/fee0,vVue8i} dCNOmK KfnsVv dCNOmK tb6kG2
61afa332-c6ff-520c-9eac-035405f4251b ScV9SO M+vwk3 bqwCwq NPlfh1 P9ujXw RSNUDx YNTJDu G26n4i {} {ZOjOR/,C+k3kr,bGbtco,/oBj+A,zgW6C3,QGVLgU,Gekl6E} dCNOmK j3vZ3u dCNOmK tb6kG2
2ff1ab7c-3bd2-5e4d-ba86-55a7567c9bea DBYee5 M+vwk3 1C7RnA NPlfh1 P9ujXw RSNUDx YNTJDu fG+qwO {} {ZOjOR/,l+imDY,bGbtco,FiPFID,/oBj+A,zgW6C3,QGVLgU,H+rIZW} dCNOmK u89pUE dCNOmK tb6kG2
66a574e9-1b1e-56ff-9067-a550d9740b3d B1ycso WuIv1X SN63Mu fSTWux hSeoke RSNUDx RcZKcB DIucG/ {dcvKlx} {Y74e6h,Nx004T,BPfSqw,6MmfXv,Ri2sXT,Hq66sZ,0/whgM} dCNOmK I3MjJl dCNOmK tb6kG2
4ecc70dc-ceda-5ac8-a781-edce623e4629 LrIKqv YVxWFY 2m4vU5 Hlc80J T8grJq 5in6ZZ YNTJDu 3Qwf8a {97d6ve,tLebIf} {v68ccL,mj0WE+,FiPFID,IX6OPV,HwyEgc,ThBon/,1/fee0,JEqy6K} dCNOmK i/9MJ+ dCNOmK tb6kG2
98bacbe4-6fa6-54be-b8a5-9eee8ca97d4a alkMj9 OEW+AU eTGqKh GtXnWT 5in6ZZ RSNUDx wyxJff 0MhK2C {wDJix8,7qfqFL,w7t8jZ} {KITdbW,XQ1uQE,IX6OPV,qzkfVj,HwyEgc,Gekl6E,/flu6D} dCNOmK SorPIr dCNOmK tb6kG2
8f9a041a-5959-5ba3-a73a-7cd2bb1ee0cd rdEQda Ss5K5J 0hKyrH OSnAi6 T8grJq hSeoke RcZKcB obQt/j {Nh0FZg} {Y74e6h,mj0WE+,V8+Xsa,IX6OPV,UiXtUv,qzkfVj,JEqy6K,vVue8i} dCNOmK JvuZKG dCNOmK tb6kG2
2a447568-7549-5001-8f35-8b73c8373a3e E1JApK GfRfW1 dCNOmK JWTqf8 T8grJq P9ujXw YNTJDu ZNaWxM {} {mj0WE+,fMnXGn,UiXtUv,ToMAHN,vVue8i,JEqy6K} dCNOmK mnRxiK dCNOmK tb6kG2
7ee0241b-e3bc-5d4b-9ff2-86a3ad04cd40 r4YwZo GfRfW1 Aj4zUE JWTqf8 P9ujXw RSNUDx wyxJff nKDBeX {4k+L7p} {EgMO1V,E2trqb,fMnXGn,wrzUjM,UiXtUv,5OOwz2,A4Q6Wn} dCNOmK dTrqXS dCNOmK tb6kG2
2dde87e9-3a8e-59fd-8098-f0ea7e172f0b 14jyUI vy6Ogz P4PprV fSTWux T8grJq 5in6ZZ YNTJDu S9XurD {fs8w3x,wNPCiI,siHq7J} {LMyhvh,mj0WE+,Y74e6h,V8+Xsa,BPfSqw,Xqnc/4,vVue8i,Hq66sZ,/cvNDe} dCNOmK tRuqbU dCNOmK tb6kG2
c77548fb-dcb3-5841-b962-49ce8d84835f LaTsnF SH00rJ 2m4vU5 R3j5/p 5in6ZZ RSNUDx YNTJDu UBu+2n {/j6W6D,ZWCyES,nQ8gXK} {l+imDY,JnzTSr,E2trqb,BPfSqw,fMnXGn,ToMAHN,H+rIZW,rIpTRM,eDepoM} dCNOmK FriL26 dCNOmK tb6kG2
c29d48bf-c8c5-54d9-a5ef-f8ee318d36f2 WFfOrg jFuYFK eTGqKh 0fn195 hSeoke RSNUDx wyxJff vXTWXa {wyOtCr,BY43kw,ynA3U9} {v68ccL,E2trqb,mj0WE+,wrzUjM,BPfSqw,HwyEgc,Ri2sXT,chC7H2,/flu6D} dCNOmK xTVDC4 dCNOmK tb6kG2
81c5dc47-be56-5052-8a22-7c91b64e4586 1AgdXO ODwUkq OEm6CE LXUQ5W 5in6ZZ RSNUDx YNTJDu MC1Vui {c4UHtz,G+ISvA} {2xlw/X,v68ccL,l+imDY,BPfSqw,RJweqj,HwyEgc,H+rIZW,Dr9Xal,HizYme} dCNOmK AR0DtN Afdmmi tb6kG2
f93e1107-bd89-5eed-87b2-537b16c77597 Iz7VGw Du3jVA RuZ8Ul R3j5/p hSeoke RSNUDx wyxJff TjBdgW {B6+Yjs,BjLmQy,Ti08Ei} {vIAmW1,EgMO1V,JnzTSr,fMnXGn,V8+Xsa,5OOwz2,Ri2sXT,qYmK66,H+rIZW,PPwARC,OihNRN} dCNOmK nRH7Pl dCNOmK tb6kG2
ad05e382-1ee8-5706-a293-1d936d7c9ee0 Joigp5 JA6/Qi RuZ8Ul fSTWux 5in6ZZ RSNUDx YNTJDu bE3Vig {FyrUEd,TbjXGS} {k+Ewus,XQ1uQE,s1JQbm,IX6OPV,V8+Xsa,qzkfVj,/oBj+A,JEqy6K,rIpTRM,/jx+Cw} dCNOmK h3EIdC dCNOmK tb6kG2
bf13a36c-324d-5a67-aac6-ccb046079b95 oaQNWl oTs8eZ c6KviG fSTWux hSeoke RSNUDx RcZKcB 7IExbM {5vYIXQ,HehfmH,NUN0Wz} {vIAmW1,JnzTSr,V8+Xsa,wrzUjM,/oBj+A,qzkfVj,Hq66sZ,OihNRN} dCNOmK xmgrnI dCNOmK tb6kG2
d0128a07-c762-57f1-b468-57e9d8432a08 i2C6Gt fis8PB p48ZlS fSTWux T8grJq 5in6ZZ YNTJDu twZ/Hc {g450WP,/CfmJg} {m/Ccki,WrXRKu,2xlw/X,6MmfXv,IX6OPV,Ri2sXT,sEIsy1,chC7H2,JEqy6K,/cvNDe} dCNOmK zCcut2 dCNOmK tb6kG2
e5ebe4e3-62db-509e-9828-06d0ddd70d86 i2Y4em fis8PB 7FTplR NPlfh1 T8grJq P9ujXw YNTJDu A0c+4d {} {ZOjOR/,k+Ewus,bGbtco,IX6OPV,Ri2sXT,Hq66sZ,vVue8i} dCNOmK ZchPd7 dCNOmK tb6kG2
10310559-dc8d-5ed8-8a15-e3a1aa84dec7 72jtX2 UtPN7y nOBNUq fSTWux a1HUMd 5in6ZZ YNTJDu Msc9fr {v/5jwt,7h7flJ} {C+k3kr,vst/c5,xuqMMb,IX6OPV,wrzUjM,/oBj+A,zgW6C3,vVue8i,/flu6D} dCNOmK wgL/w6 BadLn0 tb6kG2
a55572d4-0c13-53d8-bd30-a7e5e22e0379 wiTYsl lqxXLw zmPqCA DworXI T8grJq 5in6ZZ RcZKcB +lia2z {560h3l} {mj0WE+,l+imDY,fMnXGn,ThBon/,zgW6C3,H+rIZW,A57xyv} dCNOmK aiK0aT 1Ow/WO tb6kG2
b2bc26e6-acfa-53c4-9476-f497649044a7 uCcso9 gYumIR fRK6Vu JWTqf8 T8grJq hSeoke wyxJff LNkxFE {} {KITdbW,C+k3kr,BPfSqw,FiPFID,ThBon/,Ri2sXT,Gekl6E,vVue8i,A57xyv} dCNOmK +koCWY dCNOmK tb6kG2
8e18c5be-3c5a-51ba-86ab-e5dac22b173a hS9vVU gYumIR ctG12m syqLP5 T8grJq 5in6ZZ wyxJff zlVug/ {L44e81} {KITdbW,C+k3kr,FiPFID,wrzUjM,zgW6C3,ToMAHN,Hq66sZ,PWe3tC,J8cRkW} dCNOmK UkiFGa dCNOmK tb6kG2
584d4f99-7edf-5ccc-a634-060d6aa7ffd9 BaNgiw gYumIR 2m4vU5 fSTWux P9ujXw RSNUDx YNTJDu 7C4XLv {MM4y4o} {dY2bMf,l+imDY,JnzTSr,fMnXGn,wrzUjM,5OOwz2,Hq66sZ,CJ/1wk,OihNRN,0/whgM} dCNOmK 19hAL4 dCNOmK tb6kG2
1b20bb59-eaf2-50e8-a686-91b8b3cb8228 Li6Afp gYumIR 5eU8eE OSnAi6 T8grJq a1HUMd YNTJDu Ck5o25 {4u5Lmc,JHVo+Y} {EgMO1V,kZDUvp,IX6OPV,fMnXGn,ThBon/,zgW6C3,A4Q6Wn,/flu6D} dCNOmK +vw9zM dCNOmK tb6kG2
e338119c-af91-57fc-bf2d-32c85316d038 DXSaJf gYumIR lto36V NPlfh1 T8grJq hSeoke YNTJDu NRUtRL {} {amE2xG,fMnXGn,IX6OPV,ThBon/,Gekl6E,HizYme} dCNOmK vMFwa7 dCNOmK tb6kG2
be28e827-dd18-5ed1-82a9-5b4831c932b3 MEEZwl gYumIR 838/Kw GtXnWT T8grJq hSeoke YNTJDu ygXPsl {} {2xlw/X,C+k3kr,IX6OPV,V8+Xsa,Ri2sXT,RJweqj,vVue8i,chC7H2,J8cRkW,PPwARC} dCNOmK iVGdMD dCNOmK tb6kG2
a1623b8f-dbef-5848-8aa9-bcee7af2de02 4eT5hs gYumIR S5p/UM fSTWux T8grJq 5in6ZZ YNTJDu kKBCI0 {} {2xlw/X,C+k3kr,BPfSqw,wrzUjM,Ri2sXT,sEIsy1,chC7H2,vVue8i,0/whgM} dCNOmK 8/dOT8 dCNOmK tb6kG2
49d1c04a-e365-5a4c-8e38-689e4be02a7f SdGpJ7 qVy3xm ogore7 Hlc80J hSeoke RSNUDx wyxJff yZfdxp {4u5Lmc,+h7B62,izlvld,wft07T} {kZDUvp,LMyhvh,HiJbDp,fMnXGn,wrzUjM,HwyEgc,sEIsy1,/flu6D,PWe3tC,HizYme,ZC7UET} dCNOmK ZpPxZQ dCNOmK tb6kG2
5fe35ab7-a5fd-5a8c-a59e-30113417695e hZJ38R qVy3xm zoRX1Z fSTWux hSeoke RSNUDx RcZKcB laBI1z {iMzVzf,UxEZE+} {vIAmW1,l+imDY,V8+Xsa,fMnXGn,/oBj+A,Hq66sZ} dCNOmK S8Oxth dCNOmK tb6kG2
'),
('quotes', '{text, tags, is_default, kind, source}', '
dbbe4b0d-2abb-5523-8396-d632f3e31d4a 6xvBAI {ZOjOR/} tb6kG2 /g6sdR dCNOmK
9b7ea022-fc73-5b03-bf71-4dbf357bd239 clgeQA {C+k3kr} /LzxZZ /g6sdR dCNOmK
1cf44952-ba8d-5695-9b5f-84b18e11fd74 xpscSp {dY2bMf} tb6kG2 /g6sdR dCNOmK
81ad666e-8628-5744-abd7-858819000d92 s57PPK {vIAmW1} /LzxZZ /g6sdR dCNOmK
4a893ece-db18-583f-9c71-8071891022bb C5Gkh/ {WrXRKu} tb6kG2 /g6sdR dCNOmK
63e55acc-aeea-5e99-a38e-846e2b75f8d8 IeyHhL {KITdbW} /LzxZZ /g6sdR dCNOmK
bda3868f-abb9-5e4f-861f-0171310b9f7c cLq/mf {ZOjOR/} tb6kG2 /g6sdR dCNOmK
1d008a40-d18d-5dfb-bb65-797661323fb6 uS68wb {k+Ewus} tb6kG2 /g6sdR dCNOmK
4efafaab-5b4c-5144-9f24-9323c07ed508 xoi28y {v68ccL} /LzxZZ /g6sdR dCNOmK
7cf058fb-3a8b-536a-b51c-33db30ec0a99 brwAkF {KITdbW} /LzxZZ /g6sdR dCNOmK
6dbbe4aa-01b1-5f0b-aecd-40940c1e5534 2AC3F4 {vst/c5} tb6kG2 /g6sdR dCNOmK
35eb0fa1-ae4f-5f1c-b151-17bd5c47bf2d sZD4C2 {Y74e6h} /LzxZZ /g6sdR dCNOmK
035db9e7-5d2e-529a-8d5d-f8d8ea784066 LH2Xnz {WrXRKu} /LzxZZ /g6sdR dCNOmK
309f5a1a-23c1-53ef-b882-5113bdac940a Jnx1Uz {v68ccL} tb6kG2 /g6sdR dCNOmK
61ced496-6431-5f2d-93e9-9b5686cd3afc CxZ1k6 {E2trqb} /LzxZZ /g6sdR dCNOmK
28ee18bd-52a5-5e04-ab9f-2a05d5c4881e 47qveL {WrXRKu} /LzxZZ /g6sdR dCNOmK
f72ba5eb-117d-51a1-8e5f-f1993925c66c m6Y/jD {JnzTSr} tb6kG2 /g6sdR dCNOmK
8740f288-c437-5f5b-ab08-b6c99d5abce5 CekScG {mj0WE+} /LzxZZ /g6sdR dCNOmK
4fc90921-8d6c-5529-8127-a43081b7fc18 NO6Acb {amE2xG} tb6kG2 /g6sdR dCNOmK
28a2f3c8-88a2-5f8b-886a-624fb4dce057 duA9/X {bOaXmX} tb6kG2 /g6sdR dCNOmK
8ea0e494-44f4-5ee3-89b1-a0bf5f05a527 VJ4Xve {8Ekdbt} /LzxZZ /g6sdR dCNOmK
e545c553-b622-5cd5-82ec-45c1dda8da9c ccbVjy {8Ekdbt} tb6kG2 /g6sdR dCNOmK
727ad446-a9cb-57c6-bd47-f9eab2448090 qzY2VO {dY2bMf} /LzxZZ /g6sdR dCNOmK
11ba15c9-2f4f-5e0b-9243-120d671f21ff hTcGlF {XQ1uQE} tb6kG2 /g6sdR dCNOmK
d74c1fe3-1acb-5391-86e6-acfda46fd64e 3X1wK5 {8Ekdbt} /LzxZZ /g6sdR dCNOmK
9fc73118-992b-52dd-8298-bde99cc75531 8+R5hq {8KNBX6} tb6kG2 /g6sdR dCNOmK
f90af136-9f33-58a9-b813-687c064cbbb4 zz8vxF {l+imDY} /LzxZZ /g6sdR dCNOmK
f040cd4b-c31f-5bf2-9a66-303eb64b6178 ZOwusG {EgMO1V} tb6kG2 /g6sdR dCNOmK
ec749fc9-111b-5d91-bd50-a0af2a7d02e8 5qcVt4 {mj0WE+} /LzxZZ /g6sdR dCNOmK
50bbec72-e374-59f6-846d-c33bb2738632 tpGiBY {WrXRKu} /LzxZZ /g6sdR dCNOmK
72b67884-0760-5d91-8664-18703913cf96 YNAOMw {vIAmW1} tb6kG2 /g6sdR dCNOmK
22cbc297-32b1-549a-ab16-80f21ff34787 /Rt2ph {Y74e6h} /LzxZZ /g6sdR dCNOmK
c4894044-e8b5-5e00-aeb6-993c6a82ee89 nvkEd/ {xuqMMb} tb6kG2 /g6sdR dCNOmK
e8873a2b-b5f4-5cd5-b585-487bd7a0abc4 yaeNIF {mj0WE+} /LzxZZ /g6sdR dCNOmK
4eeaca98-2680-5df5-9561-aaf5f6331f0a pLnoI2 {JnzTSr} tb6kG2 /g6sdR dCNOmK
7f2cc29e-eced-5f0f-b4f4-9551e691b8b7 nz8wuj {EgMO1V} /LzxZZ /g6sdR dCNOmK
92959109-6223-5fef-807d-3aae19650774 Gn/OhK {vst/c5} /LzxZZ /g6sdR dCNOmK
f061af7e-4368-526c-818d-6e730460c83e czIObm {mj0WE+} tb6kG2 /g6sdR dCNOmK
342bb4b6-286e-5777-844b-6eeebf9d47a7 nxqISM {m/Ccki} /LzxZZ /g6sdR dCNOmK
3274adc4-1fe0-5b1e-af4a-a1696628d2b6 UWsity {Y74e6h} /LzxZZ /g6sdR dCNOmK
77acbf28-e243-53b9-85d3-8dd7e0f2fcc4 wUhZGw {EgMO1V} tb6kG2 /g6sdR dCNOmK
941e2240-be9d-598f-a375-cf9b0f7a2cee B36ysi {Y74e6h} /LzxZZ /g6sdR dCNOmK
07175bd8-87a2-5fbf-bfc4-2166393fbb62 lgSxip {LMyhvh} /LzxZZ /g6sdR dCNOmK
094c342a-3e88-58eb-83a6-5c3c26fbe137 BaKnkj {s1JQbm} tb6kG2 /g6sdR dCNOmK
0ed6e8af-d91b-522f-8486-fc78398e8d3e tIcZOp {XQ1uQE} tb6kG2 /g6sdR dCNOmK
b3ff299c-bf4c-53cb-81b7-81332a29e25c xYxZ52 {HiJbDp} /LzxZZ /g6sdR dCNOmK
3361934d-eb0a-52b0-94ec-4419ccc7c66a WT1fTw {HiJbDp} tb6kG2 /g6sdR dCNOmK
b8208c65-6317-5cf7-8398-cef717e69140 iZ9dYo {EgMO1V} /LzxZZ /g6sdR dCNOmK
b9eba0a8-914a-57d6-a582-df2c60c65678 BSwCh9 {E2trqb} tb6kG2 /g6sdR dCNOmK
afceb4c9-5033-57ef-9d88-6d29760e54a4 5OOTMo {EgMO1V} /LzxZZ /g6sdR dCNOmK
c7147cd0-da5c-58cd-82e3-244cba309472 oyniE2 {JnzTSr} /LzxZZ /g6sdR dCNOmK
82596d59-e35f-5d1f-8ae2-510334702ec3 3LqhQl {Y74e6h} tb6kG2 /g6sdR dCNOmK
4dce42df-7276-5ee4-807a-320bca25dae0 8r6P8o {HiJbDp} /LzxZZ /g6sdR dCNOmK
9dea45db-fb7e-5f27-b090-3ced48756e33 B81WL0 {m/Ccki} /LzxZZ /g6sdR dCNOmK
07c538d8-c9ec-549c-8e81-c590f04a1731 ivgtzt {LMyhvh} tb6kG2 /g6sdR dCNOmK
72cd3233-22b8-5459-b70d-947b51e8c707 etAafb {WrXRKu} /LzxZZ /g6sdR dCNOmK
ab8f37fa-2998-5806-96b7-715ca8fef378 duVOIe {LMyhvh} tb6kG2 /g6sdR dCNOmK
b8351abe-2769-53e6-a6f4-dd4fa7948e54 pc7SQH {mj0WE+} /LzxZZ /g6sdR dCNOmK
73c0b6f5-d005-5f4b-b1c8-a5639e5c15d7 xERnRF {LMyhvh} tb6kG2 /g6sdR dCNOmK
327df32c-2616-5d9c-959e-f190d650f390 ZjYeBS {C+k3kr} /LzxZZ /g6sdR dCNOmK
f7f34c7b-bed0-5811-863e-3132e70fd9b9 3BZvkG {8Ekdbt} tb6kG2 /g6sdR dCNOmK
5f7cde3b-6e81-59d7-98e5-1932502ad4d1 TIYkAr {XQ1uQE} tb6kG2 /g6sdR dCNOmK
1885e381-b1a0-5686-a2c3-c23f660b078e r3sGa8 {ZOjOR/} /LzxZZ /g6sdR dCNOmK
92884347-ae09-58e5-ba7e-969c2fa20bc9 ZkG2NM {KITdbW} tb6kG2 /g6sdR dCNOmK
7b49fa49-00eb-59bb-be89-8154717fc196 SAfZj8 {mj0WE+} /LzxZZ /g6sdR dCNOmK
9a415f21-2f37-5e4a-977c-4fde1859c2bb FrqpHN {ZOjOR/} tb6kG2 /g6sdR dCNOmK
5812426b-b269-52fc-b8b4-0dbd6c9b6fff PV7lQ+ {dY2bMf} /LzxZZ /g6sdR dCNOmK
8020a455-b456-546a-95d3-9d6efa9d8538 BgcCmX {JnzTSr} tb6kG2 /g6sdR dCNOmK
6676507e-d576-530f-b36b-205d9d9865a4 AfqkI2 {8Ekdbt} /LzxZZ /g6sdR dCNOmK
64eca488-2458-5354-b585-6e0ff7a25e9f d3XJqE {E2trqb} tb6kG2 /g6sdR dCNOmK
c1ecbde2-69fa-59a0-ad9f-1950ab0b88c5 j+hkUB {HiJbDp} /LzxZZ /g6sdR dCNOmK
7a2b64b9-cc55-5932-ba1b-3bdab113eb5c u9LWP1 {k+Ewus} tb6kG2 /g6sdR dCNOmK
25d6939a-4a78-5347-933f-f97c526c8765 izd0BA {l+imDY} /LzxZZ /g6sdR dCNOmK
e908b651-433b-56a3-8104-990aa1b157b8 oy1COq {kZDUvp} /LzxZZ /g6sdR dCNOmK
c22d0687-3ad0-5064-a558-7c675108878f HLiUVX {l+imDY} tb6kG2 /g6sdR dCNOmK
4d056815-df41-5f44-9c3f-74922f37520c hN6b+C {8Ekdbt} /LzxZZ /g6sdR dCNOmK
baea97e3-a952-5a98-8971-796f3b97a5b2 aa/vIC {EgMO1V} tb6kG2 /g6sdR dCNOmK
393920ad-d6c0-57e4-9dac-f77acedd2a08 WlOdPY {vIAmW1} /LzxZZ /g6sdR dCNOmK
2c65b8d7-947d-5a4e-a1db-f25a6af00a41 mRUDO8 {8KNBX6} tb6kG2 /g6sdR dCNOmK
92c84354-eeca-56ed-9b3d-fbbd78351101 ASukKo {LMyhvh} tb6kG2 /g6sdR dCNOmK
73fc65e1-ff25-50d8-872a-bca453523c22 +4GGOC {bOaXmX} /LzxZZ /g6sdR dCNOmK
b714419a-6764-5905-ad6d-2593e1e35070 dUtgp2 {Y74e6h} /LzxZZ /g6sdR dCNOmK
ad951af7-9bb0-5a9d-9364-676d9f77c812 Cm+Nox {LMyhvh} tb6kG2 /g6sdR dCNOmK
5ad740c1-dea5-5496-8800-7b76b693da4b vkWoXL {l+imDY} /LzxZZ /g6sdR dCNOmK
a70a35c8-1899-5088-8f70-b44732551c35 zZuqLl {vst/c5} /LzxZZ /g6sdR dCNOmK
78e64d63-4971-5b4a-beae-48a8b2cd6700 wHTK+5 {l+imDY} tb6kG2 /g6sdR dCNOmK
1f35fcc5-c474-5b83-a6d5-0bee62592260 6BvnX1 {EgMO1V} /LzxZZ /g6sdR dCNOmK
f26ed053-c7dc-5bdb-853c-77c055aa6efe aQ6b20 {bOaXmX} tb6kG2 /g6sdR dCNOmK
06b0851f-73a0-5bc5-a5d6-7ad48f121303 bIZ2q1 {HiJbDp} /LzxZZ /g6sdR dCNOmK
4b699bed-ee71-5086-924f-8f2991cbdb14 jZRtUp {v68ccL} /LzxZZ /g6sdR dCNOmK
e0933d52-8581-5e0d-aa43-b977dd92a538 63mvGE {8KNBX6} tb6kG2 /g6sdR dCNOmK
054e2902-a88e-5c9d-b865-3db9135fc02c EPLNXP {dY2bMf} /LzxZZ /g6sdR dCNOmK
a44c49ed-0b26-5697-a10b-bbf3063b3caa FcWoD0 {s1JQbm} /LzxZZ /g6sdR dCNOmK
0af593a4-b997-5d09-b256-b5e4fa47907a v2Il3L {s1JQbm} tb6kG2 /g6sdR dCNOmK
89204400-96f4-5bdb-9eb5-f9d79603847e bzYd6F {Y74e6h} /LzxZZ /g6sdR dCNOmK
1de4b1fc-9307-514c-ac5d-002363752d6d zhVYTr {E2trqb} tb6kG2 /g6sdR dCNOmK
bd650d55-82bf-50d4-9b53-2bbb06d4c260 2DjADK {xuqMMb} /LzxZZ /g6sdR dCNOmK
0c436bbb-f4ec-5ecc-86a2-af537c7632b7 CDGB2g {8KNBX6} tb6kG2 /g6sdR dCNOmK
28f725cd-f37f-5713-9b4c-2d2d6dff7f7a P21QhY {mj0WE+} /LzxZZ /g6sdR dCNOmK
da4b2b12-8af1-597b-b342-ac420b4ef680 Rm1g0V {C+k3kr} tb6kG2 /g6sdR dCNOmK
0fc68fb5-09ec-5398-acf6-38c770ee3a15 rSxcZG {8Ekdbt} /LzxZZ /g6sdR dCNOmK
c17e259d-17c0-5def-b2bf-18240b9da3a1 O6QC7g {v68ccL} tb6kG2 /g6sdR dCNOmK
ab500f63-9ae0-5693-be52-9de9e7dce9ea PNfk8j {Y74e6h} /LzxZZ /g6sdR dCNOmK
1c552d07-7f8b-5cc9-8477-5bdc723726d7 7uibgo {bOaXmX} /LzxZZ /g6sdR dCNOmK
c0f79633-e8fb-57ad-b723-41ab6ce0fb0e N1EwH9 {Y74e6h} tb6kG2 /g6sdR dCNOmK
5a8a057c-f415-5080-818d-479462b8f73c gULWXa {l+imDY} /LzxZZ /g6sdR dCNOmK
1bb6f791-4e31-5b4b-ad43-4bc4afc8408e HQGKkX {v68ccL} /LzxZZ /g6sdR dCNOmK
75e89755-617d-5e99-8750-bd5877406c09 Cu04nT {vIAmW1} tb6kG2 /g6sdR dCNOmK
362a433c-5379-5ef3-a52c-5703e6dedeb9 3jDtyM {8Ekdbt} tb6kG2 /g6sdR dCNOmK
2bcc002d-1925-5b23-8cb3-a5a637f3f181 No4vWs {v68ccL} /LzxZZ /g6sdR dCNOmK
eb52c85a-279c-57c6-a755-63bfc3126c76 knBP2I {Nx004T} /LzxZZ /g6sdR dCNOmK
35ee44fb-e3ac-5cb4-8499-13e282ff7ef9 1eHyxe {Nx004T} tb6kG2 /g6sdR dCNOmK
9a8863b5-7107-5f96-9378-d4fba98475e8 VVcX1i {l+imDY} /LzxZZ /g6sdR dCNOmK
998aa2fa-ec55-5c44-87fb-a8db3d77eea0 yiLM3D {EgMO1V} tb6kG2 /g6sdR dCNOmK
0684a8c1-8d22-510a-bea0-7a7ac4f72ec0 7LtfiS {l+imDY} /LzxZZ /g6sdR dCNOmK
73dd8bd4-d8cf-53bb-ba00-e065c78bb759 iLzUNw {8KNBX6} tb6kG2 /g6sdR dCNOmK
fe18fb3f-b300-5e54-adf8-adce3d11d2b1 z9i3Fi {ZOjOR/} /LzxZZ /g6sdR dCNOmK
4a4c20a5-d035-5ccc-917b-fe1317491d69 3MOQoc {HiJbDp} tb6kG2 /g6sdR dCNOmK
e5dfca1f-e951-5e48-9d3b-f41419b49103 AG4nfK {2xlw/X} /LzxZZ /g6sdR dCNOmK
fef09f92-a480-5e2a-9a76-58209b715354 NhskgU {LMyhvh} tb6kG2 /g6sdR dCNOmK
9691395f-7275-5a77-84da-c6badb578ce0 9WqOss {8Ekdbt} /LzxZZ /g6sdR dCNOmK
5aa755a5-d71e-53c7-a055-4a1a911e6fc3 kA4SsP {C+k3kr} /LzxZZ /g6sdR dCNOmK
179b9bbc-910f-57b9-95c4-6b49992edd30 kK0W5s {XQ1uQE} tb6kG2 /g6sdR dCNOmK
63e5f356-c357-5893-a6ec-9032b6a2c488 hT1AyT {JnzTSr} /LzxZZ /g6sdR dCNOmK
f3583d02-e514-5a1e-bf00-e01439d1c394 w2HBS5 {ZOjOR/} /LzxZZ /g6sdR dCNOmK
0ea2a8df-6fd1-57b9-890c-cefdb2949fe4 Kr1BIs {s1JQbm} tb6kG2 /g6sdR dCNOmK
321045f9-d030-5692-a547-ac68c4e0d85e yq230/ {m/Ccki} /LzxZZ /g6sdR dCNOmK
9e76ac5b-4357-5930-bdfc-53d3c5f1584b UkltIE {HiJbDp} /LzxZZ /g6sdR dCNOmK
f23c30d2-4373-5b0f-8ec0-c4c5ea8da264 PZRqHk {Y74e6h} tb6kG2 /g6sdR dCNOmK
e4f29567-7dfc-5325-a833-872165f78473 +zV10s {xuqMMb} /LzxZZ /g6sdR dCNOmK
100f68a4-220a-5300-b893-ec9cb140779e p4l/42 {bOaXmX} /LzxZZ /g6sdR dCNOmK
8ee3c5f6-2c1a-5d5c-991c-8e986acad972 7Ce0SZ {l+imDY} tb6kG2 /g6sdR dCNOmK
25216202-b627-5c80-b758-723feaa886c4 HQYSMv {KITdbW} /LzxZZ /g6sdR dCNOmK
c8e9c57f-a888-5065-8bb2-e38a2cb74314 t2oTrG {Y74e6h} tb6kG2 /g6sdR dCNOmK
b620d64e-3a4d-5bc0-b7fd-05f6449cc93b rjYoyM {l+imDY} /LzxZZ /g6sdR dCNOmK
e9246293-5b76-51b3-a666-3ea8e30021d7 FV3STT {8KNBX6} tb6kG2 /g6sdR dCNOmK
d2ce066f-ecd7-5225-b811-34718d395e83 Ly/aCz {vIAmW1} /LzxZZ /g6sdR dCNOmK
fa084471-598f-5e66-8983-4dc02b76b0f0 XJa70s {8KNBX6} tb6kG2 /g6sdR dCNOmK
0a055d9c-c9d2-5941-b1dd-075ee8f400c8 XOc8RD {Y74e6h} /LzxZZ /g6sdR dCNOmK
50bf591f-719a-5154-8be6-16144b7ba6c6 9wJq9L {8KNBX6} tb6kG2 /g6sdR dCNOmK
866da88b-832d-532c-9190-43479b74ee23 xWjeAI {C+k3kr} /LzxZZ /g6sdR dCNOmK
b3d1edaf-0c3e-5d83-903b-a5834ab52f36 445yi0 {vIAmW1} tb6kG2 /g6sdR dCNOmK
4c896072-0b3b-55bc-a188-613228c5b0ef WfaU2L {C+k3kr} /LzxZZ /g6sdR dCNOmK
d661be38-4f5d-5bd9-bcb0-027fee759063 0v4/nD {vst/c5} tb6kG2 /g6sdR dCNOmK
6cbdf5db-d368-586f-bee2-476c333c10fa GzP3Qt {XQ1uQE} /LzxZZ /g6sdR dCNOmK
73ad0a00-661a-5846-812c-8e28939d8f27 0eGPVN {bOaXmX} tb6kG2 /g6sdR dCNOmK
d254be7f-8858-5125-86fc-b108b9f4fa19 U3/eOF {xuqMMb} /LzxZZ /g6sdR dCNOmK
91516091-f630-5797-a563-aa5258a1f368 sOcr2h {EgMO1V} tb6kG2 /g6sdR dCNOmK
2ec233a5-b440-5c60-b635-b506d42be75f Hsk22g {k+Ewus} /LzxZZ /g6sdR dCNOmK
461c9252-adae-5654-9b0f-e81d41c74125 lVciZe {XQ1uQE} tb6kG2 /g6sdR dCNOmK
b552d4e5-e146-5bb7-a931-3c5f362cbb35 ElZerv {xuqMMb} /LzxZZ /g6sdR dCNOmK
6f0289f7-128e-5efb-aab3-4f3a79f9f2eb 9dsua5 {kZDUvp} tb6kG2 /g6sdR dCNOmK
7202902c-839b-5591-9b2f-612d31b6f183 v3IDOA {LMyhvh} /LzxZZ /g6sdR dCNOmK
2a651f46-9d98-538b-b46a-8cade6f8440d SFtSKK {8KNBX6} tb6kG2 /g6sdR dCNOmK
36bb8bd6-0e8d-5c24-b3a2-2ea209ab116e GNdHue {kZDUvp} /LzxZZ /g6sdR dCNOmK
471c9b51-2be4-5c1f-98b2-0ad59b8f572f DAMx7y {XQ1uQE} tb6kG2 /g6sdR dCNOmK
a3f84b30-18e6-593d-b164-dcb5edf383a0 gUulkY {C+k3kr} tb6kG2 /g6sdR dCNOmK
16841abe-36b1-5bf0-98d9-d8154c47da17 ZyhIPZ {Y74e6h} tb6kG2 /g6sdR dCNOmK
78466b2c-1a96-5c12-a68e-050f3e511ae6 oOmJgd {s1JQbm} /LzxZZ /g6sdR dCNOmK
1fde2687-3632-5dfa-9bc3-8623106564bf EijPI5 {m/Ccki} tb6kG2 /g6sdR dCNOmK
2959104e-dbfb-55f7-9494-60dab02c5e29 8zOnRt {vIAmW1} /LzxZZ /g6sdR dCNOmK
68f06f88-7c55-5070-bf96-da819a1cb238 MsyS3w {Nx004T} tb6kG2 /g6sdR dCNOmK
7e348899-f171-5a1f-8c85-0bcf33cd75d9 HkyNE8 {8Ekdbt} /LzxZZ /g6sdR dCNOmK
f2afb0d1-558b-5fe3-a8fe-58eaabad42f8 w5Ad0q {E2trqb} tb6kG2 /g6sdR dCNOmK
a625c8c5-0a42-5513-ba05-4c6131f9f78e roBv3a {C+k3kr} /LzxZZ /g6sdR dCNOmK
80e7dcff-df6a-516f-bc1c-879130c15672 +wifWn {kZDUvp} /LzxZZ /g6sdR dCNOmK
4a1ef0e8-c811-53c0-812c-9a0d530b061b W7xwQV {vIAmW1} tb6kG2 /g6sdR dCNOmK
ccc88e90-bdc3-5f6b-a0a4-fb14c29f1885 e21vtM {v68ccL} /LzxZZ /g6sdR dCNOmK
001195eb-4c1a-563b-8757-9d16816ea606 z3i3rc {vIAmW1} tb6kG2 /g6sdR dCNOmK
d187ea31-f173-524a-b7d7-6de40c222cb8 IfpBmf {Y74e6h} /LzxZZ /g6sdR dCNOmK
815431ad-c74e-5f1e-b783-51deb80b3632 MbxIr4 {E2trqb} tb6kG2 /g6sdR dCNOmK
fc9baa9a-7e62-572c-88d0-063280fe00a9 HrFOQe {HiJbDp} /LzxZZ /g6sdR dCNOmK
5574a1f7-22d7-5166-98a5-cbdad055dc5f 3ph+y0 {8Ekdbt} tb6kG2 /g6sdR dCNOmK
d58e03f1-cd8c-5fa5-ab09-ccba5d081783 n+p+5A {m/Ccki} /LzxZZ /g6sdR dCNOmK
63e3705f-bfc4-51e4-87fc-a1b783e061c3 JoP7Bp {2xlw/X} tb6kG2 /g6sdR dCNOmK
09448d25-b517-5126-a2fa-915374895027 5oSyFI {v68ccL} /LzxZZ /g6sdR dCNOmK
fb101494-d9d2-5cfc-bfb5-c3601724675d X204oH {Y74e6h} tb6kG2 /g6sdR dCNOmK
82971651-1f1e-504d-a824-8cd204c44d2e SUOsoC {LMyhvh} /LzxZZ /g6sdR dCNOmK
f1afb635-e574-5885-ad82-d9ac5fd1c165 PeZJJ8 {Nx004T} tb6kG2 /g6sdR dCNOmK
c13c46d4-d14e-506d-9566-eb57e034928e In1hS+ {C+k3kr} /LzxZZ /g6sdR dCNOmK
b5629690-59c3-5e03-b887-270398e7d8c6 qNl7xA {mj0WE+} /LzxZZ /g6sdR dCNOmK
a6d6dd26-d02f-54f2-9417-dfa846528985 SSOekB {LMyhvh} tb6kG2 /g6sdR dCNOmK
baaf1e2a-3044-59d5-a620-4fdded06c4d6 7Vjrop {mj0WE+} /LzxZZ /g6sdR dCNOmK
e5ff95ec-da1e-517c-8e14-8e012b366e6b r/PDMw {C+k3kr} /LzxZZ /g6sdR dCNOmK
ad78debf-bf77-548d-a32d-b76dd9aaef0b MTzJO6 {8KNBX6} tb6kG2 /g6sdR dCNOmK
234ed746-c3af-5555-9814-6eb77dac3f63 iHZ6Nv {bOaXmX} /LzxZZ /g6sdR dCNOmK
e11277fe-18ef-54b7-8fad-b311c79482a5 wE1N/U {XQ1uQE} /LzxZZ /g6sdR dCNOmK
b025d51b-0a2d-51a0-9841-45571f980acd De1v5R {JnzTSr} tb6kG2 /g6sdR dCNOmK
72dea4b1-02f5-5c93-8a0c-6fe1c3ee44a2 DRetyp {xuqMMb} /LzxZZ /g6sdR dCNOmK
ae7bdb16-4045-5475-b6ac-73553f988a66 i0GIFL {kZDUvp} /LzxZZ /g6sdR dCNOmK
10ac86ff-bb81-5028-bf53-93af7106561b 7vSRLr {HiJbDp} tb6kG2 /g6sdR dCNOmK
e015ad2d-e804-5bd1-8c32-4b2086a0b7fa 2I40c9 {KITdbW} /LzxZZ /g6sdR dCNOmK
69a92710-96e3-5057-b743-665751e4419c q2xc1c {C+k3kr} tb6kG2 /g6sdR dCNOmK
7927098e-19b6-5c40-847c-d55584926229 Iilydd {vst/c5} /LzxZZ /g6sdR dCNOmK
dd18af46-b3d2-50ac-b14c-64146be315b6 ukPzoj {l+imDY} /LzxZZ /g6sdR dCNOmK
8b8093b7-4ba8-5494-953e-2aefa75b50d6 SaJDYr {HiJbDp} tb6kG2 /g6sdR dCNOmK
4ce522f3-c003-58d3-84a6-df6c6115578f acB46k {KITdbW} /LzxZZ /g6sdR dCNOmK
fd294cae-0b62-5979-a09b-a8affefd332d ETmz0H {l+imDY} tb6kG2 /g6sdR dCNOmK
8975cad9-bf46-5016-a560-bf2068daaa91 DJmER2 {HiJbDp} /LzxZZ /g6sdR dCNOmK
ddd412f9-9264-541e-b452-2b7119346a16 xIykqb {v68ccL} tb6kG2 /g6sdR dCNOmK
43eea498-9e09-5f94-9214-67409a77e052 Snh//A {s1JQbm} /LzxZZ /g6sdR dCNOmK
c3fa6b12-9ddd-505b-8b27-05650a046f7a eofTi4 {xuqMMb} /LzxZZ /g6sdR dCNOmK
d34360b4-189b-537e-bdae-7e0a76bb9f5a duY9HJ {E2trqb} tb6kG2 /g6sdR dCNOmK
1e423aae-3324-575f-ae46-6efe13d765b8 vDxgF7 {8Ekdbt} tb6kG2 /g6sdR dCNOmK
6b23cdc6-946b-57b3-b6df-f3152476771e ZZ7Mm/ {EgMO1V} /LzxZZ /g6sdR dCNOmK
6d666b8d-374b-50d6-9f05-66ce69baab6f lvavsm {l+imDY} /LzxZZ /g6sdR dCNOmK
0af39e89-c838-5d40-8c5b-6946c0f0b63b wR6MNq {Nx004T} tb6kG2 /g6sdR dCNOmK
bb01ece3-453f-5b79-83e7-c4f66d413394 e4QN26 {KITdbW} /LzxZZ /g6sdR dCNOmK
f8a5d3f3-d0b1-5883-88ac-f766dda08a7b 3MdLKS {8Ekdbt} tb6kG2 /g6sdR dCNOmK
0d7f32e1-5f88-516f-a37d-14c6512cd555 AzZz77 {Nx004T} /LzxZZ /g6sdR dCNOmK
544c31df-d467-5550-afd5-da346ed55f70 9Gckqj {ZOjOR/} /LzxZZ /g6sdR dCNOmK
e45adbdc-0e75-545d-ac99-bdeb6e4378fc rMJ68p {mj0WE+} tb6kG2 /g6sdR dCNOmK
a5d7c312-7f16-5842-8cbe-e0e9e069d049 3cix0J {EgMO1V} /LzxZZ /g6sdR dCNOmK
83698aa1-2369-5ec1-be89-34d37945916e Sj9qAU {k+Ewus} /LzxZZ /g6sdR dCNOmK
bedb36f6-50f8-5da2-a32d-dcf851dbe846 v8/EWT {KITdbW} tb6kG2 /g6sdR dCNOmK
79d0318a-b3cb-5f7a-b4b2-35cbbc65888e 4Bdzwq {k+Ewus} /LzxZZ /g6sdR dCNOmK
8a7d973c-9ad1-55f6-a7b5-03af4c196c44 V3kLmN {8KNBX6} tb6kG2 /g6sdR dCNOmK
0d64f5b6-b77a-5698-a8c3-064453a0d227 m69p92 {amE2xG} tb6kG2 /g6sdR dCNOmK
f130e252-f678-5c25-b5dc-fcc53a77676a RVPLRO {8Ekdbt} /LzxZZ /g6sdR dCNOmK
7a075241-8431-51ae-9560-1db1ea423de9 5obpU5 {8Ekdbt} tb6kG2 /g6sdR dCNOmK
e405e50a-722e-52c8-93a9-368d5a0d3be0 vz37ez {Nx004T} /LzxZZ /g6sdR dCNOmK
0ce011b8-79ed-5458-9774-677fae801270 0QdqGH {Nx004T} tb6kG2 /g6sdR dCNOmK
929e156d-feb5-579d-abcb-84033f35af79 d3R9JG {8Ekdbt} /LzxZZ /g6sdR dCNOmK
6949f7b0-fca0-53d0-8918-f8813cfc4a8c i+LfWI {vst/c5} tb6kG2 /g6sdR dCNOmK
d24f80fe-3454-59aa-92fb-7950c18d798b pJ4cia {Y74e6h} /LzxZZ /g6sdR dCNOmK
b7cf9472-5ac4-55ed-9165-2e47e1b9e6e5 Mt2Lsq {m/Ccki} /LzxZZ /g6sdR dCNOmK
ac060075-3962-517c-9a45-3706e7eb2d27 CNrMuZ {HiJbDp} tb6kG2 /g6sdR dCNOmK
b58d3bf7-1a0b-5fae-b62c-f113ecaa303a NBJmFQ {C+k3kr} /LzxZZ /g6sdR dCNOmK
5ab771ed-07e1-59a8-b831-45f8ae49d395 T4bBwO {C+k3kr} tb6kG2 /g6sdR dCNOmK
d36bd91e-0fd0-57f5-ba6e-a37cbc226b81 mtGsaj {Y74e6h} /LzxZZ /g6sdR dCNOmK
a019e7d9-54a8-5289-9f21-7862c0aebeba HJBNX1 {LMyhvh} /LzxZZ /g6sdR dCNOmK
307fb452-28a2-5bbb-8f21-cb7b51c41c18 hcmc6+ {8KNBX6} tb6kG2 /g6sdR dCNOmK
79b82826-82f0-5152-94e4-3797516c77f4 2zTpKl {C+k3kr} /LzxZZ /g6sdR dCNOmK
37996a4e-29cd-5b17-a93a-751859a995e9 YOu31o {mj0WE+} tb6kG2 /g6sdR dCNOmK
0d1b4c7a-5654-5bf7-b377-03074634a00d Gf8coD {2xlw/X} /LzxZZ /g6sdR dCNOmK
4584f007-e56a-5cee-b759-c588ca80329f WNpQRG {Y74e6h} tb6kG2 /g6sdR dCNOmK
a40ca314-d3e8-56f8-aeb1-269e48beac93 1t5H0u {LMyhvh} /LzxZZ /g6sdR dCNOmK
db2e8973-78e0-5938-93e7-2003d6992412 R3BQDl {JnzTSr} tb6kG2 /g6sdR dCNOmK
f2f3868b-dc09-58a3-80f0-bdf25dec80ca yMXsfw {EgMO1V} /LzxZZ /g6sdR dCNOmK
cd54326b-c68a-5d23-91fa-474edf9ef860 U32RA6 {2xlw/X} /LzxZZ /g6sdR dCNOmK
f0f8aa3d-702b-5772-8cc6-953dc4176cba 30U7r1 {EgMO1V} tb6kG2 /g6sdR dCNOmK
6cb30fc5-c5a7-5c61-8b69-7ecbffbc9bfb jbVFFl {JnzTSr} /LzxZZ /g6sdR dCNOmK
cad9f8d2-2387-5d8f-8b15-979052743356 QpUIR1 {8KNBX6} tb6kG2 /g6sdR dCNOmK
eaf45265-24c2-5127-9b55-af997ef73ad2 SjkRRo {ZOjOR/} /LzxZZ /g6sdR dCNOmK
9410af90-c34a-5c9b-b677-d5f5679fdf3e AM2gac {Y74e6h} tb6kG2 /g6sdR dCNOmK
d9695b03-cb4e-5d7e-9200-4d97fcbf3242 bXi3dh {mj0WE+} /LzxZZ /g6sdR dCNOmK
32e1cb98-cf94-5fe8-9ffb-ee67b01de4cb B+t6Po {s1JQbm} tb6kG2 /g6sdR dCNOmK
924cd3bc-7c5c-59fe-882e-461b2259255f FjVRfG {LMyhvh} /LzxZZ /g6sdR dCNOmK
0253f235-8f3e-56b1-aea1-35c3f3e357a2 AWo5J/ {ZOjOR/} tb6kG2 /g6sdR dCNOmK
5e9d3fa7-ea9b-5fc0-8862-4f8f3eb59ecc LiYlhW {Y74e6h} /LzxZZ /g6sdR dCNOmK
bab494c9-c756-5e8e-a5fd-99910f994e0f 5UDMQm {8KNBX6} tb6kG2 /g6sdR dCNOmK
410f1545-adf7-5b65-90d4-74ad9bdeb28c G6+7Bz {8Ekdbt} /LzxZZ /g6sdR dCNOmK
9836bfba-03a3-5472-bd89-f3c9afe41dec dw9Rrw {v68ccL} tb6kG2 /g6sdR dCNOmK
e762334b-04bd-53f7-9848-9959a101f79a gPyFpE {8KNBX6} /LzxZZ /g6sdR dCNOmK
33568ec4-527b-5f9e-ae99-c21574716139 SGROgR {v68ccL} tb6kG2 /g6sdR dCNOmK
1e02fd25-cf83-5ca0-9bb8-ded083f7eb2b Au/Yyq {2xlw/X} /LzxZZ /g6sdR dCNOmK
05ac548c-64d8-5725-be03-f125a4f29970 H+I6d9 {KITdbW} tb6kG2 /g6sdR dCNOmK
442d0278-aaaf-54ea-9cae-ea62e5e35a1e 6/gfCI {vIAmW1} /LzxZZ /g6sdR dCNOmK
272a6263-2749-5c6d-bc57-6403b9d07126 3f+RsH {8KNBX6} /LzxZZ /g6sdR dCNOmK
030c2a8e-cb3f-5df2-b3d9-7775ec0ff3e4 K6Rhhh {s1JQbm} tb6kG2 /g6sdR dCNOmK
027d223e-ae76-5c8a-831b-b7be2f113724 xveA8Z {Nx004T} /LzxZZ /g6sdR dCNOmK
754dafcf-13d9-5e53-a6dd-af51ee00ce68 D8Y/zi {JnzTSr} tb6kG2 /g6sdR dCNOmK
64eb3b23-ad30-59d3-8afb-310bb55a5809 FRs1pB {v68ccL} /LzxZZ /g6sdR dCNOmK
6957a703-b0a8-5657-9097-f73c4e844c8e wMaVs9 {amE2xG} tb6kG2 /g6sdR dCNOmK
755ecd67-485c-5c11-8ef3-f73cf4abeadc C4HlKa {ZOjOR/} tb6kG2 /g6sdR dCNOmK
3549d218-7014-5f33-a334-cd98ef31c98e iSLzdZ {XQ1uQE} /LzxZZ /g6sdR dCNOmK
568a5a23-d618-561d-8ce7-c9dcc671386c B2ka/u {EgMO1V} /LzxZZ /g6sdR dCNOmK
910f21f9-3047-51fa-b5de-65e0d5024ea1 w56oPe {ZOjOR/} tb6kG2 /g6sdR dCNOmK
c11f4c42-aaa4-5135-9201-f3764efe923d 2QpgX0 {v68ccL} /LzxZZ /g6sdR dCNOmK
0694ab83-f1cf-57d2-b537-f2d9663dbdea wKeuil {EgMO1V} tb6kG2 /g6sdR dCNOmK
7e248152-dfd7-5a2c-8059-bde4bc36420c a+62qA {vIAmW1} tb6kG2 /g6sdR dCNOmK
b185cf04-b069-531b-b8e2-ffe0bb729cd3 IuK345 {dY2bMf} /LzxZZ /g6sdR dCNOmK
8cba6387-364d-5df4-b650-8e7343addbe7 YrNbwL {C+k3kr} /LzxZZ /g6sdR dCNOmK
5b81ae8b-d63b-5cce-aef5-b489a93d8e62 2KDmWj {Y74e6h} tb6kG2 /g6sdR dCNOmK
3893ddba-b760-5968-95ed-9131f45083bc fEzCC4 {EgMO1V} /LzxZZ /g6sdR dCNOmK
c54a0205-f881-531a-812a-98d49d204b7a 8p68oU {vIAmW1} /LzxZZ /g6sdR dCNOmK
dc794b65-b582-55bd-8447-8f7dcb6ef1e0 BZ5Zv3 {C+k3kr} tb6kG2 /g6sdR dCNOmK
ba79dea4-4edc-5d2f-8d55-8ba06c0cda4f a77Htx {EgMO1V} /LzxZZ /g6sdR dCNOmK
8186a45a-6223-5d69-ad30-dce52581d97e y574Pu {Y74e6h} tb6kG2 /g6sdR dCNOmK
6f111ea9-9984-577d-afeb-2c08ae63f9c2 YfMd3D {C+k3kr} /LzxZZ /g6sdR dCNOmK
54f43272-27ef-5517-8631-07877df3f042 dP5/c2 {vIAmW1} tb6kG2 /g6sdR dCNOmK
3e82669a-96cb-5f9b-963a-d86f974a0116 YnmfZk {Y74e6h} /LzxZZ /g6sdR dCNOmK
a257bad6-c58d-5e06-830f-4a6b098e0a8c 5gLkpn {l+imDY} tb6kG2 /g6sdR dCNOmK
e27a1255-bd89-5870-9112-6a21de0bd3f0 QeL/Pv {xuqMMb} /LzxZZ /g6sdR dCNOmK
df0a6e4c-20cd-5a62-8cdd-1b5e6ebd1edf Vf7BDB {ZOjOR/} tb6kG2 /g6sdR dCNOmK
fe71e464-0dc3-519d-98cb-16be5757272f lX4mel {E2trqb} tb6kG2 /g6sdR dCNOmK
61d90f15-9beb-5aa3-8b17-0fff56877a03 wrJWla {Y74e6h} /LzxZZ /g6sdR dCNOmK
4cc920b7-1acd-56e4-9328-67171da27830 40AWre {mj0WE+} tb6kG2 /g6sdR dCNOmK
6ab41d70-063b-5219-b55c-766d9452029c +hB8RH {EgMO1V} /LzxZZ /g6sdR dCNOmK
fa2f152b-0819-5386-96d8-04e2c6a7d683 cFM/Zt {KITdbW} tb6kG2 /g6sdR dCNOmK
b07cf0ce-a276-5180-8eb9-602123a22ca0 r7vfLL {8KNBX6} /LzxZZ /g6sdR dCNOmK
1a8a1c18-63ee-58d5-9da4-dde38603ed87 5fQN8N {LMyhvh} tb6kG2 /g6sdR dCNOmK
880d3603-b684-5bc4-9c9f-38feea7975c9 qEbSV0 {vIAmW1} /LzxZZ /g6sdR dCNOmK
e05922c0-8290-556f-ad8c-939c85f5681e Q6Rp+i {l+imDY} /LzxZZ /g6sdR dCNOmK
31f46172-c2c9-5539-b572-7085d3ba0031 f1uMLK {LMyhvh} tb6kG2 /g6sdR dCNOmK
e8ec9e7e-47e0-5319-9acb-6cc1ed4b34ff VAHDem {Y74e6h} /LzxZZ /g6sdR dCNOmK
93e3e350-486e-5c4c-a495-4b42c9418209 vklFRT {LMyhvh} tb6kG2 /g6sdR dCNOmK
b86b3822-9d9d-589b-9c71-78b0888c80c0 NL8NsV {Y74e6h} /LzxZZ /g6sdR dCNOmK
e0ff490c-f088-5a71-8309-f987d32a95fd mHNbts {vst/c5} tb6kG2 /g6sdR dCNOmK
06c52c07-f61a-5526-ba58-56a22dec24de /xI/3I {C+k3kr} /LzxZZ /g6sdR dCNOmK
0ac616f4-0d8d-5783-813b-8ea906ca6848 tKVMfS {Y74e6h} tb6kG2 /g6sdR dCNOmK
f87d812a-2740-5f87-b8bc-166d359bcbbe Ng8vNd {vst/c5} /LzxZZ /g6sdR dCNOmK
e70da689-ecea-5616-8c9b-399b4f307792 bM1qo7 {Nx004T} tb6kG2 /g6sdR dCNOmK
f5c82569-3e22-504b-948c-0550cd06c428 69ym3t {l+imDY} /LzxZZ /g6sdR dCNOmK
80f9fe25-3053-50fd-92a6-63f1363fb0bb A3Ah1p {mj0WE+} tb6kG2 /g6sdR dCNOmK
9bfae3d8-e06c-5d7f-967e-7bc98f869a59 O13WgL {EgMO1V} /LzxZZ /g6sdR dCNOmK
0233ee83-6306-5c86-adf7-65275bfdf2f4 oufYQh {s1JQbm} tb6kG2 /g6sdR dCNOmK
2df2bca6-72ea-5d78-99e0-b5c2287946c1 6+U2iQ {xuqMMb} /LzxZZ /g6sdR dCNOmK
056bdfce-a58b-5c3c-9399-918305b75797 JtFgP0 {dY2bMf} /LzxZZ /g6sdR dCNOmK
8647020e-0875-5736-8c74-bc442d09c2eb /rnj60 {HiJbDp} tb6kG2 /g6sdR dCNOmK
dab6aa5e-c30b-5679-9e7d-0d43462a84ba zjEprX {s1JQbm} /LzxZZ /g6sdR dCNOmK
39e5109e-a9e6-5ba7-bd62-07359713dde3 CsjVxs {KITdbW} /LzxZZ /g6sdR dCNOmK
ac01bc22-de41-557f-9c0c-051f4f5cbe6f ZLKCZp {s1JQbm} tb6kG2 /g6sdR dCNOmK
10ccf167-4376-5bdc-a732-6dcae830573c BgQUDA {Y74e6h} /LzxZZ /g6sdR dCNOmK
77e87cb3-b234-5917-a618-7961d81731af 8yY26h {l+imDY} tb6kG2 /g6sdR dCNOmK
78ff9fe0-6cef-555a-823d-20d3f5fb5168 lwOW7L {Y74e6h} /LzxZZ /g6sdR dCNOmK
7549030b-0f74-5354-ab47-09a087154efb dqyuum {l+imDY} tb6kG2 /g6sdR dCNOmK
be874c1b-6245-5dfe-bc58-1f04554bc7c6 EjzpQz {mj0WE+} /LzxZZ /g6sdR dCNOmK
84a493b5-88dd-525b-accb-ff1c8783ecf5 ngsXRz {HiJbDp} tb6kG2 /g6sdR dCNOmK
7ef64ee5-577d-5fb0-9613-58e7c6d859df dWCjtq {8Ekdbt} /LzxZZ /g6sdR dCNOmK
b3de8a7d-eb42-5bc6-9ede-a1e4aed4bb71 ySEqLe {bOaXmX} /LzxZZ /g6sdR dCNOmK
d24b7306-004c-509a-b80c-3d8fd2ad1454 khmMOW {8Ekdbt} tb6kG2 /g6sdR dCNOmK
ead09311-517a-5b25-970a-6c4541afa39a mz+wif {Nx004T} /LzxZZ /g6sdR dCNOmK
6ba5e5d8-fad4-5109-9a8c-9d877d9173e1 UNdcRj {s1JQbm} /LzxZZ /g6sdR dCNOmK
4edf6261-7a7c-5e4a-95c7-316a853a195a XhSrz0 {mj0WE+} tb6kG2 /g6sdR dCNOmK
740103ce-d82f-5289-84da-29b249aa84dc +hjJlD {xuqMMb} /LzxZZ /g6sdR dCNOmK
8128b640-8008-5234-a6a8-beb2de1f28b6 lFDg7A {vst/c5} tb6kG2 /g6sdR dCNOmK
a3ad5bc7-9399-5040-9581-743040f7ba3a KLk7Wi {bOaXmX} /LzxZZ /g6sdR dCNOmK
fadd1b72-4b8e-5912-9937-04385488da6c aZdedr {8KNBX6} tb6kG2 /g6sdR dCNOmK
6672d9bc-af37-5fed-8502-384e742d56a9 xF7x5r {mj0WE+} /LzxZZ /g6sdR dCNOmK
9b3dee56-5c82-5e10-8f1c-532466f3c80a 8Nx1u7 {KITdbW} tb6kG2 /g6sdR dCNOmK
5e4bb884-1ede-52bd-a073-56b46e350144 4snrHf {mj0WE+} /LzxZZ /g6sdR dCNOmK
f7b88af5-c703-5f90-abe6-97afcd469170 ZF8ahJ {l+imDY} tb6kG2 /g6sdR dCNOmK
46a965ae-5466-5ac6-90c6-1183a11ea6b1 9aM8zE {2xlw/X} /LzxZZ /g6sdR dCNOmK
fe4a9e78-6310-554f-8243-a1733136aff8 JApYM9 {ZOjOR/} tb6kG2 /g6sdR dCNOmK
d88949f8-1655-5f4e-85fc-5735e3162f35 5nuzcv {kZDUvp} tb6kG2 /g6sdR dCNOmK
1b7b2065-6d35-535f-917b-1a0460e4bab7 UBUKLX {l+imDY} /LzxZZ /g6sdR dCNOmK
33bbbada-74a8-5d16-9437-b05c1f3e10e2 tQngMR {EgMO1V} tb6kG2 /g6sdR dCNOmK
632496c6-45bd-5445-bbcb-94423d5ed260 djJWim {KITdbW} /LzxZZ /g6sdR dCNOmK
adebc851-80e5-5f2e-bd88-bce446f96201 J/ZF+D {xuqMMb} tb6kG2 /g6sdR dCNOmK
9b5a9a74-0371-549e-9afe-de2f50f80535 Bweln1 {WrXRKu} /LzxZZ /g6sdR dCNOmK
277e7ad8-586f-54e0-949b-ec4b3affdc5a 1aDeo5 {JnzTSr} tb6kG2 /g6sdR dCNOmK
39f662e1-0949-5c47-9688-d240c8edd447 R/C0wU {Y74e6h} /LzxZZ /g6sdR dCNOmK
da1e1774-a0f9-5b36-9f15-ddf057f98264 hmRbqA {JnzTSr} tb6kG2 /g6sdR dCNOmK
97652885-acb1-5404-8817-f00ec62a1017 p/s1qb {k+Ewus} /LzxZZ /g6sdR dCNOmK
015eeb55-19ac-5eac-be3e-8fc6138537a7 pLAoYM {ZOjOR/} tb6kG2 /g6sdR dCNOmK
943d1801-121b-56b3-84ed-ec9128818472 GSoM53 {l+imDY} /LzxZZ /g6sdR dCNOmK
7c04db42-955c-5a23-8921-2f18e55f5851 GaeSqb {8KNBX6} tb6kG2 /g6sdR dCNOmK
a82bbdcf-a771-5101-af56-1c02ffbc29c9 4N/OAZ {v68ccL} /LzxZZ /g6sdR dCNOmK
43c0bf7c-6cae-5eb6-ac4a-e5e50fdf1b7c 8PUJ3s {EgMO1V} tb6kG2 /g6sdR dCNOmK
46e51f43-984e-5a1e-ba7c-1ce83883276a Ppw14B {E2trqb} /LzxZZ /g6sdR dCNOmK
3c110f85-66f2-5e5c-abb7-892ac2cc9010 S3XLCa {JnzTSr} /LzxZZ /g6sdR dCNOmK
0386f351-8eaa-58a8-8607-7101f02535e2 YxvgQI {vIAmW1} tb6kG2 /g6sdR dCNOmK
bda9f09b-d46b-5c51-8d88-8f6d98986929 Dc9crA {mj0WE+} /LzxZZ /g6sdR dCNOmK
b4a080c6-bd9b-5bdf-bbb1-570a37fcef1a SJivIE {8Ekdbt} /LzxZZ /g6sdR dCNOmK
5e5d425a-0a30-5149-8f50-ea51bf7148f3 Q1phdN {l+imDY} tb6kG2 /g6sdR dCNOmK
6b12268c-1bcc-5853-aecd-c86b548f0d35 CME+oz {vIAmW1} /LzxZZ /g6sdR dCNOmK
b9b4e629-7b05-54ad-82b3-64ec6e34bd6a 1Htme4 {mj0WE+} tb6kG2 /g6sdR dCNOmK
9fbcc752-fac0-5ba3-b8ec-d63d7492a831 RkA2dY {EgMO1V} /LzxZZ /g6sdR dCNOmK
fa8c8000-056a-571b-85e5-0bc5aa05152b T9ajpv {WrXRKu} tb6kG2 /g6sdR dCNOmK
c3721108-120d-59ef-9627-9cd5970a6fe3 shiudj {v68ccL} /LzxZZ /g6sdR dCNOmK
0714c6b4-8721-5a0b-9d00-264a7daa50e4 ccBkZm {C+k3kr} tb6kG2 /g6sdR dCNOmK
00a77b0c-4cf2-526d-9014-d8d328571ab8 huKe7/ {vIAmW1} tb6kG2 /g6sdR dCNOmK
35c632bd-d868-5552-b685-53d336942b08 aaBGcL {bOaXmX} /LzxZZ /g6sdR dCNOmK
cd56b43f-d2d5-58f5-98e1-f037efa14ce0 ScmiuH {8KNBX6} tb6kG2 /g6sdR dCNOmK
960039a2-faf5-53a9-9fe2-d200af52f1e1 S2P7y9 {2xlw/X} /LzxZZ /g6sdR dCNOmK
7c1ea8a3-014a-592a-a28e-b5d7c3b47a1c GdJWLV {KITdbW} tb6kG2 /g6sdR dCNOmK
8830c570-8294-5856-b88a-9bbf9eba57b5 cpZNBW {E2trqb} /LzxZZ /g6sdR dCNOmK
cc690f6b-2b85-5831-ba6b-99e62d6ddf94 T+IcLO {ZOjOR/} tb6kG2 /g6sdR dCNOmK
d914cde6-6463-55d0-a27b-c380dfa068a8 2m3iPE {C+k3kr} /LzxZZ /g6sdR dCNOmK
9945afde-2537-575a-8420-982403ea0acb oBkEkA {l+imDY} tb6kG2 /g6sdR dCNOmK
4f050a6f-7156-5815-8864-40e8d5ecb221 1ySzLx {m/Ccki} /LzxZZ /g6sdR dCNOmK
0c8220ab-d378-5a2e-bfdf-83f8ab5acef2 I8aYh3 {vst/c5} /LzxZZ /g6sdR dCNOmK
b196aea5-8a09-51ec-9e68-db9aadc8ff6b 3RxmkJ {vIAmW1} tb6kG2 /g6sdR dCNOmK
c9d3d526-a1fc-50d6-b3f3-4b56056cfc8b 1Qvzsn {l+imDY} /LzxZZ /g6sdR dCNOmK
f53ad2e6-0a58-5345-abc8-e13b0a6797b3 dTgFQb {m/Ccki} tb6kG2 /g6sdR dCNOmK
3fc3b545-b76a-5173-9c9e-f15ce8263977 fQ5jBL {2xlw/X} /LzxZZ /g6sdR dCNOmK
3562f6fa-d2ff-5480-9d7e-4bc8f714f17e GJM5ry {XQ1uQE} tb6kG2 /g6sdR dCNOmK
dd9f08d6-fde4-5ef1-b448-f21c731da350 ISLta8 {WrXRKu} /LzxZZ /g6sdR dCNOmK
9aa105ff-1c51-5a23-99e4-6d8703f7ff17 oS2B0W {KITdbW} tb6kG2 /g6sdR dCNOmK
f905e9d9-e16e-5ba2-8761-5a18402f54d4 aTh/6K {EgMO1V} /LzxZZ /g6sdR dCNOmK
33c5bdaf-17c4-57aa-87f7-a8a793740797 tah1t5 {KITdbW} tb6kG2 /g6sdR dCNOmK
584c667b-6fa3-54dc-8c5b-dba099689ce7 6r+OIg {8Ekdbt} /LzxZZ /g6sdR dCNOmK
b67f7243-655c-5400-a77d-1f7e7e908b51 0y/6IP {v68ccL} tb6kG2 /g6sdR dCNOmK
1581a792-f2c2-50f2-9173-b892507f6e6f pbLqDn {8Ekdbt} /LzxZZ /g6sdR dCNOmK
109f8139-f271-5aae-a4b0-0c04c056908c cnLP1b {2xlw/X} /LzxZZ /g6sdR dCNOmK
743c0a40-3cbd-5156-8be8-01c34ce4e1b6 ctPbCx {Nx004T} tb6kG2 /g6sdR dCNOmK
8aabc852-d35c-59ed-80fd-9d634748cb31 7OpeoY {amE2xG} /LzxZZ /g6sdR dCNOmK
f7ef1394-5d58-524e-9308-7707d918e331 ieKwEz {Nx004T} tb6kG2 /g6sdR dCNOmK
14c5fdc7-49f3-575f-a0e2-1ce9ef331e9b KBWpz6 {EgMO1V} /LzxZZ /g6sdR dCNOmK
e3e1d2c4-210e-5e55-9329-40844ca4cf1e +vFNGy {HiJbDp} tb6kG2 /g6sdR dCNOmK
c760fa56-5866-5018-adde-89a73ef0b688 c5pZ2M {amE2xG} /LzxZZ /g6sdR dCNOmK
3eb3ff55-e356-5a1d-a56d-0aaa21f45d04 6Uetnw {vIAmW1} tb6kG2 /g6sdR dCNOmK
608196e7-ecb5-51a2-a07c-30bd2ef91787 L53y91 {Nx004T} /LzxZZ /g6sdR dCNOmK
ac8670ad-5e2a-574a-a8b6-7e72b677b2e9 Oy3dt3 {amE2xG} tb6kG2 /g6sdR dCNOmK
9a7adff2-ac4e-5777-89cc-5ed2df7dbd9e kp/Biw {Y74e6h} /LzxZZ /g6sdR dCNOmK
7e8acaaa-febb-57e5-a4f3-cb8ef256d9e9 IP0lJD {2xlw/X} /LzxZZ /g6sdR dCNOmK
3fb69b96-022b-59c0-b172-28729e092c1f b/LVV/ {v68ccL} tb6kG2 /g6sdR dCNOmK
dc4e2fc7-137a-5a19-ae7e-9fee91d33e38 jAEku2 {Y74e6h} /LzxZZ /g6sdR dCNOmK
b9552ffc-159f-5c93-98a4-c3ef8abab358 wyon+x {ZOjOR/} tb6kG2 /g6sdR dCNOmK
b4c53f25-456f-5b22-90f9-fbd0874c3025 yC2Yoc {v68ccL} /LzxZZ /g6sdR dCNOmK
b30945a3-cb7f-5298-b683-0b9c0665e422 tvaP+f {vst/c5} tb6kG2 /g6sdR dCNOmK
b4ffbe3c-cc72-551b-bf70-c3899e1c14a8 TLGPVP {ZOjOR/} /LzxZZ /g6sdR dCNOmK
c97cd327-2212-5fc4-949a-c5c245b3bc2f XYd1sg {vst/c5} tb6kG2 /g6sdR dCNOmK
16ea8077-9012-5fed-9889-1469a117cdaa JdJNUO {JnzTSr} /LzxZZ /g6sdR dCNOmK
8a44d5a8-e46d-5423-ae3e-9f084db4773f RxTz1F {8KNBX6} tb6kG2 /g6sdR dCNOmK
660fc81f-10a2-563a-ac19-b7ea0351ab19 5gjUWY {mj0WE+} /LzxZZ /g6sdR dCNOmK
b89fe45d-27ec-547c-a2ac-59e8016fac86 8rRM7L {2xlw/X} tb6kG2 /g6sdR dCNOmK
73f5e496-1875-5f11-8f9a-eff98f92fe62 SzKk1b {Nx004T} /LzxZZ /g6sdR dCNOmK
a7b3112d-6128-5783-9baa-8175dcd379e9 zg9OND {ZOjOR/} tb6kG2 /g6sdR dCNOmK
676dce77-3155-5cc6-b2ee-757f91603053 +l9TP2 {v68ccL} /LzxZZ /g6sdR dCNOmK
29af8459-bc59-51ce-ad7e-8cd2c11a165b eL5klb {v68ccL} tb6kG2 /g6sdR dCNOmK
b44e5174-186a-59bc-8c1c-bda958c4bea2 YleHrz {vIAmW1} /LzxZZ /g6sdR dCNOmK
6c7fdd4d-e235-5ece-ad12-e548d982be41 ELDhkC {8KNBX6} tb6kG2 /g6sdR dCNOmK
d2dc5ecd-eaa6-5a2f-bdc4-b2843c316dae IqAv1E {HiJbDp} /LzxZZ /g6sdR dCNOmK
75f7fa23-ccfa-5cb1-9377-8f8b21999261 rRv7l8 {l+imDY} tb6kG2 /g6sdR dCNOmK
ad5cf607-3565-574d-a089-e114310d1a47 9+PF97 {Nx004T} /LzxZZ /g6sdR dCNOmK
e6e35ba1-b340-5e5b-98bc-5ca099245974 9l2fsb {EgMO1V} tb6kG2 /g6sdR dCNOmK
3f7cb103-6a20-5885-9c6e-6fcd2ab180aa 9cryXG {m/Ccki} /LzxZZ /g6sdR dCNOmK
6adbd8ec-4ad2-5706-88e1-b2f41f84ed5f JiPdB9 {l+imDY} tb6kG2 /g6sdR dCNOmK
579226e0-df47-5b23-9e18-818aaa1cc605 6b/dhV {Y74e6h} /LzxZZ /g6sdR dCNOmK
1eac4049-a628-5d34-9850-e848e6839e92 4EsUeu {v68ccL} tb6kG2 /g6sdR dCNOmK
1606df0c-c12b-5064-a12b-e11405c1f324 MV/09L {KITdbW} /LzxZZ /g6sdR dCNOmK
6aa14469-6565-596f-8f1f-3eeef6127a6c ifhLdb {WrXRKu} /LzxZZ /g6sdR dCNOmK
cd191034-962a-5b04-94e2-e69250bae196 VqHs2t {bOaXmX} tb6kG2 /g6sdR dCNOmK
579cd2f2-cab8-5f58-93c2-6069c24428ce inZoBG {KITdbW} /LzxZZ /g6sdR dCNOmK
4c5be0a5-7144-5d8b-a9af-01eab4850f7c E0wWXe {ZOjOR/} tb6kG2 /g6sdR dCNOmK
be270090-e006-526a-8443-32c9008afe07 WyE2GN {v68ccL} /LzxZZ /g6sdR dCNOmK
64ec6dd3-cae0-5bd4-ae7a-7fc06b999d9a bPcFjX {kZDUvp} tb6kG2 /g6sdR dCNOmK
7b487e99-edc0-5435-83c1-ecdd9092ca4a FhMV7M {KITdbW} /LzxZZ /g6sdR dCNOmK
fee6e24d-f887-5e85-8684-fe1a8d1d64fb ObZFxV {LMyhvh} tb6kG2 /g6sdR dCNOmK
da273d37-c824-5ea1-9fc5-eb5aab2a3a30 XRvypd {l+imDY} /LzxZZ /g6sdR dCNOmK
55d53a67-fa75-565b-b914-57022e829b55 zG+87J {l+imDY} tb6kG2 /g6sdR dCNOmK
a7733e36-dbb3-541d-a8d1-d95114a1134c Fqo0ik {vst/c5} /LzxZZ /g6sdR dCNOmK
49385d0b-1a54-5b4c-acec-ef6e1285995a vAuPnn {kZDUvp} tb6kG2 /g6sdR dCNOmK
e9293206-715b-57ba-97bb-91fa406d51c8 U5tdYI {JnzTSr} /LzxZZ /g6sdR dCNOmK
8fbb7f2c-315c-586c-bfb8-cef50fa99833 UW3Lyo {Y74e6h} /LzxZZ /g6sdR dCNOmK
0fee617e-6c3c-581d-af8f-c3572b98e86a KZLyvq {vst/c5} tb6kG2 /g6sdR dCNOmK
dd5d01de-f806-5d81-99db-260c92935d5e O0ooJI {bOaXmX} /LzxZZ /g6sdR dCNOmK
10d432c7-1fcd-50a6-a0bd-50a4257b0c6e S37CXN {l+imDY} /LzxZZ /g6sdR dCNOmK
7998a51e-2b6b-5082-9897-a756629c4918 vjw+lv {amE2xG} tb6kG2 /g6sdR dCNOmK
502b3ad9-e1c9-5365-9adf-258745cb406e K/aYze {bOaXmX} /LzxZZ /g6sdR dCNOmK
4b0c7741-c461-5a04-9a05-7366c76278e4 uZ8yBS {k+Ewus} tb6kG2 /g6sdR dCNOmK
e3a8ab3c-9b84-5242-825d-a63ab1253295 8xcFEY {HiJbDp} /LzxZZ /g6sdR dCNOmK
2b4dbc7f-e880-5849-bf29-86108b8fae0b ffstLM {EgMO1V} tb6kG2 /g6sdR dCNOmK
d60f46c1-b11d-5f1a-85eb-66305bc093dd oyv+Jd {JnzTSr} /LzxZZ /g6sdR dCNOmK
edb87761-ed9b-57eb-853a-6025cca81b18 /gHRae {bOaXmX} tb6kG2 /g6sdR dCNOmK
2afaabaf-41ee-582f-b21e-132738497f6f PuMCfF {amE2xG} /LzxZZ /g6sdR dCNOmK
6e6df965-09e9-5daa-a237-df1d3f5e34d4 A9QXmD {EgMO1V} tb6kG2 /g6sdR dCNOmK
85d87eda-9b3a-5873-b77f-cd1f27d0a60c CaWDp7 {KITdbW} /LzxZZ /g6sdR dCNOmK
f1609f3b-026f-5b18-9179-0b53777ba8e8 npFeDU {xuqMMb} /LzxZZ /g6sdR dCNOmK
127c051c-c02b-591c-9cd6-f4da8d4c678a JbnhBb {l+imDY} tb6kG2 /g6sdR dCNOmK
761f5c71-4019-5e9d-a70c-c033b48546d2 Uq3+4e {XQ1uQE} /LzxZZ /g6sdR dCNOmK
0f0c4d5d-0fb0-58de-8b34-a670f6865b92 H/2RbC {8Ekdbt} tb6kG2 /g6sdR dCNOmK
7ffe9a34-67a0-5bb5-821d-ff9eaefa423b ke2EYu {JnzTSr} /LzxZZ /g6sdR dCNOmK
b0e18ba6-1d29-5bef-89df-2994e436bbb2 w42YqW {mj0WE+} /LzxZZ /g6sdR dCNOmK
cef5fd5d-9c42-5c2a-a08f-ea33f84a4476 EzTHie {8Ekdbt} tb6kG2 /g6sdR dCNOmK
3e4ed5b0-dbfa-5ab3-9c88-55fc383e542b nlntjV {v68ccL} /LzxZZ /g6sdR dCNOmK
8dcf0434-1685-5d67-a5a1-b9596bc9d72a Tk5vBw {EgMO1V} tb6kG2 /g6sdR dCNOmK
aeb63bf1-467f-5e02-8597-5ddce94cf19c oZV1L7 {JnzTSr} /LzxZZ /g6sdR dCNOmK
f0f16e1b-c1f6-563d-b140-8d90092afbb9 mG8c3C {Y74e6h} tb6kG2 /g6sdR dCNOmK
302323a4-dce9-503d-a0ff-be4b31986730 TW7CsJ {8Ekdbt} /LzxZZ /g6sdR dCNOmK
3eb1b108-e19d-58fa-88cc-249c03efe9dd EkiTvJ {C+k3kr} tb6kG2 /g6sdR dCNOmK
03e0bf69-f0b1-517a-a7d5-01fe3feb35e3 neFT4w {XQ1uQE} /LzxZZ /g6sdR dCNOmK
746f7b51-916c-5594-966d-89f139b8d020 OUGFrr {C+k3kr} tb6kG2 /g6sdR dCNOmK
3c3b761b-b824-52c3-b8e5-0f734ba32b00 /2t3zy {WrXRKu} /LzxZZ /g6sdR dCNOmK
ebf6eea4-2885-5619-aca5-d351b1d160e2 SrD2n/ {Y74e6h} /LzxZZ /g6sdR dCNOmK
2f0b8a9f-7cb4-515d-a9d1-97201451c599 P/kVPd {LMyhvh} tb6kG2 /g6sdR dCNOmK
717e46ff-b2cc-5076-8bc7-aecb00e8adbe +bm3Xr {JnzTSr} /LzxZZ /g6sdR dCNOmK
cb982266-5cda-542f-b9ce-e082a9accf3f l6jkle {LMyhvh} tb6kG2 /g6sdR dCNOmK
99bbb469-e221-5f05-9992-bfe4259a5ceb X78El0 {JnzTSr} /LzxZZ /g6sdR dCNOmK
603988ad-bcce-5a0f-a52c-dff963a1b4d5 sAGiQQ {ZOjOR/} tb6kG2 /g6sdR dCNOmK
28cb3e77-40c1-544d-b252-674e4e5ff33a Rg3Rc+ {LMyhvh} tb6kG2 /g6sdR dCNOmK
fafccc99-1587-56cc-a3ff-18e762db8426 hzFs6H {C+k3kr} /LzxZZ /g6sdR dCNOmK
3b2ab717-db20-56e7-a747-592ffb58410c i+/iaq {HiJbDp} tb6kG2 /g6sdR dCNOmK
d8f3d420-529e-51c7-a497-8805c7ee0989 Hphvbj {vIAmW1} /LzxZZ /g6sdR dCNOmK
498f67bd-be34-52a6-b9b0-5a96ca1111c8 eTFwF1 {mj0WE+} tb6kG2 /g6sdR dCNOmK
4e53aa2a-fedd-553c-b9ae-5c7bc23b1b72 IoI8QG {JnzTSr} /LzxZZ /g6sdR dCNOmK
97c2b44e-38dc-59af-8dc7-b886676e9be5 ioMMw0 {xuqMMb} tb6kG2 /g6sdR dCNOmK
6c6a8630-7d4d-52ef-af8a-702eb03ddaee LezB+d {vst/c5} /LzxZZ /g6sdR dCNOmK
7dc2c703-c543-5937-aa11-f5bb9aaeac64 Ah1N2/ {v68ccL} tb6kG2 /g6sdR dCNOmK
439457b0-ee3f-5e89-8550-7a1c7c0dfc06 OEK2iV {KITdbW} /LzxZZ /g6sdR dCNOmK
8c314304-485f-59fc-b142-43c04885730f DlO+lL {bOaXmX} tb6kG2 /g6sdR dCNOmK
b9e3ec83-4e94-5625-a1aa-0454ec3fe4aa klMTAc {l+imDY} /LzxZZ /g6sdR dCNOmK
c38a2e2b-59a5-5e2d-9d3b-5ab9774ce289 jtpp/k {dY2bMf} /LzxZZ /g6sdR dCNOmK
5da11f8e-40da-5853-ac94-1f15e740a3b2 VPwbXO {l+imDY} tb6kG2 /g6sdR dCNOmK
c39fe414-8572-50a6-8bd6-5b240c5b811e Ck8XYa {8KNBX6} /LzxZZ /g6sdR dCNOmK
d0e989d2-9ad3-58fd-bddf-381a3b4d2814 4bNY1J {EgMO1V} /LzxZZ /g6sdR dCNOmK
d8c24424-ea74-5cc5-b122-74db44155b62 tCqegf {ZOjOR/} tb6kG2 /g6sdR dCNOmK
83cad7be-c32a-54df-87d3-62ef663090d9 DFlIki {xuqMMb} tb6kG2 /g6sdR dCNOmK
084fadf7-2564-56e5-a070-190b0dfdc566 hAcOnx {JnzTSr} /LzxZZ /g6sdR dCNOmK
15686d81-b5fc-5fa9-9337-f4b3e55b9531 sDdU61 {8KNBX6} tb6kG2 /g6sdR dCNOmK
baecbfd8-1872-5944-ab61-61a119499806 9EOt2f {l+imDY} /LzxZZ /g6sdR dCNOmK
bc223928-40c4-5e85-b5e5-2d7939b8f572 Y5f+7C {dY2bMf} tb6kG2 /g6sdR dCNOmK
876074a5-cc7d-51bb-aa97-1f807ec39025 RDOgWF {8KNBX6} /LzxZZ /g6sdR dCNOmK
39756af5-2075-575f-8b0c-536e32ad1d04 AsyezE {ZOjOR/} tb6kG2 /g6sdR dCNOmK
229e31cb-93c9-54dd-8b95-d3148e550986 kGAFDs {vIAmW1} /LzxZZ /g6sdR dCNOmK
52020884-d40e-5cc2-bf98-414d12085112 NmD/yU {Nx004T} tb6kG2 /g6sdR dCNOmK
6b982187-1c74-5f40-9f0b-40eee6fb4d73 ohW2ID {EgMO1V} /LzxZZ /g6sdR dCNOmK
68b63a4f-35cc-56d1-b414-db2f6dfc9fb1 P4NplC {dY2bMf} /LzxZZ /g6sdR dCNOmK
19e20875-ebfe-54e0-ae8f-985ae643fe68 2EwXxu {ZOjOR/} tb6kG2 /g6sdR dCNOmK
0e49d452-c10c-5e9e-bb5f-ec3e1fef7bb1 4O8z5O {Nx004T} /LzxZZ /g6sdR dCNOmK
aa771c29-a46f-5e07-971a-d37e778c6b61 PuuH9m {m/Ccki} tb6kG2 /g6sdR dCNOmK
36cde913-ebf0-5c9e-a85e-a1be33c985fb qPYDef {s1JQbm} /LzxZZ /g6sdR dCNOmK
e1c930ae-332c-5237-a1ef-1f360d7f7cd0 5zpicz {v68ccL} /LzxZZ /g6sdR dCNOmK
d041a6cb-4ea1-5332-9a16-bc0ac59f9240 iJPPoG {WrXRKu} tb6kG2 /g6sdR dCNOmK
60e5d39c-b237-5b8a-b224-1d4ff85d3527 BnaK/Z {kZDUvp} /LzxZZ /g6sdR dCNOmK
5fc17324-3c79-53e8-95d4-9144a919ec02 NEQNiq {JnzTSr} /LzxZZ /g6sdR dCNOmK
48903907-c50e-5f66-b982-6464916b43a9 L9uMFI {l+imDY} tb6kG2 /g6sdR dCNOmK
b7c1ddf3-7a57-5eb2-8477-d03cabb95a91 xez4xr {Nx004T} /LzxZZ /g6sdR dCNOmK
2674b304-a009-547c-863c-a3c836d0bfdf yScv0i {ZOjOR/} /LzxZZ /g6sdR dCNOmK
5bde5eae-5806-56e7-b0a1-3cd27246652e DrOr+D {mj0WE+} tb6kG2 /g6sdR dCNOmK
1fc176ee-76e7-5698-9c44-1f7acb164e91 9WJeDf {amE2xG} /LzxZZ /g6sdR dCNOmK
396559cf-27bc-5fb2-9aa7-5c81c025ea4b a9nqnv {2xlw/X} tb6kG2 /g6sdR dCNOmK
581515c8-3412-596f-8eef-595697fddd7f 6Akt7U {m/Ccki} /LzxZZ /g6sdR dCNOmK
9d3c05b8-3bb3-5cf2-ab55-a3780f810d0b EjiBUh {mj0WE+} /LzxZZ /g6sdR dCNOmK
4e96c7f0-b38c-511d-9824-a632d7beda6f arJ90x {8KNBX6} tb6kG2 /g6sdR dCNOmK
a14b65a4-e9b6-5a69-9edd-de3753fd5d8b 3iJyVc {kZDUvp} tb6kG2 /g6sdR dCNOmK
27544504-4c9a-53e7-bb44-9ec3eafad25f Z7Qasr {LMyhvh} /LzxZZ /g6sdR dCNOmK
c27a90cf-767d-5372-ae16-774b82b75aff 9tGn+X {EgMO1V} tb6kG2 /g6sdR dCNOmK
e24ef261-a251-5186-8ac0-c8fa6f8e84c1 xpDuYO {l+imDY} /LzxZZ /g6sdR dCNOmK
74a02ced-0e36-5731-af46-e171d343dac8 qB5qm0 {vIAmW1} /LzxZZ /g6sdR dCNOmK
782bfab6-a97c-5027-a9bf-45a3d8bf1b7c 7MshR3 {LMyhvh} tb6kG2 /g6sdR dCNOmK
df016169-2114-5871-985a-bdf829475b7d TQ5O2s {l+imDY} /LzxZZ /g6sdR dCNOmK
68ba9431-f53c-5b44-a501-37cd938f51f9 /lsrCH {8KNBX6} tb6kG2 /g6sdR dCNOmK
bbb924e5-a7d3-59af-baed-bdaab243c447 nTb5hD {vIAmW1} /LzxZZ /g6sdR dCNOmK
d5583495-243c-5a26-84ca-114af82f76f9 MNmEc1 {2xlw/X} tb6kG2 /g6sdR dCNOmK
3585f979-4075-528a-8f40-e48b90fcf321 0qMRUI {vIAmW1} /LzxZZ /g6sdR dCNOmK
74cb0b1f-6d97-567f-b244-41a1a2c04e31 ehp7mM {JnzTSr} tb6kG2 /g6sdR dCNOmK
3845676f-7de4-5324-a093-84b6c9ead80c /MxGdR {HiJbDp} /LzxZZ /g6sdR dCNOmK
1ead543a-7665-5fff-b224-c9496023c8ec nRBXNI {s1JQbm} /LzxZZ /g6sdR dCNOmK
03a68a3b-a842-51de-9c2e-7bc59032784d KBgjTO {Y74e6h} tb6kG2 /g6sdR dCNOmK
875fa266-522d-57da-95ba-795fd76313b1 4xOHlN {2xlw/X} /LzxZZ /g6sdR dCNOmK
c0f58329-f249-57d8-b247-17398c7caccb n8gosT {KITdbW} tb6kG2 /g6sdR dCNOmK
32c163ab-e67c-549a-9e9b-9aea10b3e033 r7a1t4 {bOaXmX} /LzxZZ /g6sdR dCNOmK
2ab45433-bc5f-5634-bd12-08ae1c17fda0 lDUOFE {ZOjOR/} tb6kG2 /g6sdR dCNOmK
95380a49-d47a-57a8-870f-b4ab64b9c6b5 abjwTl {dY2bMf} tb6kG2 /g6sdR dCNOmK
edd98b5b-caf7-5e44-8f6f-4b7503564fc6 bnOq5n {8KNBX6} /LzxZZ /g6sdR dCNOmK
2c5eb848-ba5d-53f4-b24c-8c94f8cbe43f bx9257 {v68ccL} tb6kG2 /g6sdR dCNOmK
de871816-a520-51e5-a6ac-60ccb175a198 iZnncA {8KNBX6} /LzxZZ /g6sdR dCNOmK
da48ee0b-3893-58bc-926e-ccdfce7ed961 AH8IvA {2xlw/X} tb6kG2 /g6sdR dCNOmK
3d852dbc-04b0-5266-b2ca-0356dee7d071 E3jmk1 {l+imDY} /LzxZZ /g6sdR dCNOmK
b2d88bae-54ab-5520-9887-bb137a3c74f7 ndUFSC {WrXRKu} /LzxZZ /g6sdR dCNOmK
2049dbf9-ead2-52ca-8e23-40aa4e852e31 vPKs6y {HiJbDp} tb6kG2 /g6sdR dCNOmK
e8959226-06d7-5a16-9ba4-00a062fe227b pMm0W9 {v68ccL} /LzxZZ /g6sdR dCNOmK
568ca0c4-2137-5e3b-be8d-17544975f2ad wFT+rB {m/Ccki} tb6kG2 /g6sdR dCNOmK
068ba98a-4b10-584e-8b82-60532889b686 CLdtkp {l+imDY} /LzxZZ /g6sdR dCNOmK
30a5cfa5-88c6-5ba7-9ba9-5c604e157306 Gui54M {Y74e6h} /LzxZZ /g6sdR dCNOmK
3b080add-3152-5ba4-9b29-9aa9138ae5a0 +3QJzb {l+imDY} tb6kG2 /g6sdR dCNOmK
138680a4-79a3-55f4-9b06-35505073032b fHh74C {8KNBX6} /LzxZZ /g6sdR dCNOmK
8f859697-cab4-50a2-a01d-9c35718d1234 NvhBp2 {l+imDY} tb6kG2 /g6sdR dCNOmK
2b0d39cb-5795-587a-84fd-10ea48a26284 Z6uYMf {8KNBX6} /LzxZZ /g6sdR dCNOmK
3e0e31aa-b69b-58c1-a75a-5fc5f9cc7c25 VA+0y4 {C+k3kr} /LzxZZ /g6sdR dCNOmK
b5507f96-256d-5c76-b42d-0c6b22648851 qg02ds {xuqMMb} tb6kG2 /g6sdR dCNOmK
149f9e5a-a412-502c-b4c7-52562a18b9f7 C8FEJK {C+k3kr} /LzxZZ /g6sdR dCNOmK
0ad0bff0-b4db-59a1-b21a-10d6cd5e8664 k+/iyk {v68ccL} tb6kG2 /g6sdR dCNOmK
7f83d00e-2da6-58f6-8931-4c49d28f747b 1hrMt+ {JnzTSr} /LzxZZ /g6sdR dCNOmK
819b9122-5626-549a-b96c-421611647f21 mlvgcz {XQ1uQE} tb6kG2 /g6sdR dCNOmK
4cc1c063-9c03-5bf3-a4fe-79806687ca06 vEetbR {dY2bMf} /LzxZZ /g6sdR dCNOmK
1f11d64d-9286-5245-887f-2a4e8e4c0504 rl4Uuc {xuqMMb} tb6kG2 /g6sdR dCNOmK
d68a6230-21de-585a-814c-e1573291fe9a sukewn {l+imDY} /LzxZZ /g6sdR dCNOmK
e1b47867-a816-5a49-a896-6c0e3224541e elGooC {LMyhvh} /LzxZZ /g6sdR dCNOmK
dd07d366-7c54-5513-8025-1ade02b5dfcf LyIJUo {8KNBX6} tb6kG2 /g6sdR dCNOmK
990e902b-4873-5f0d-895f-169ce984862d lF58bc {8Ekdbt} tb6kG2 /g6sdR dCNOmK
35b2b6a8-67ec-50c1-af85-bd15f51c0dd4 FhIZ9s {EgMO1V} /LzxZZ /g6sdR dCNOmK
73068a67-0604-5674-9eaf-89595ef1c39f 70uY8p {v68ccL} tb6kG2 /g6sdR dCNOmK
c1d69797-85b2-5c61-8cd4-f2af5e80a632 vp+Xzd {E2trqb} /LzxZZ /g6sdR dCNOmK
ca6fc795-3f9a-5e76-954d-e0271214efe8 GpCNCb {mj0WE+} /LzxZZ /g6sdR dCNOmK
e6f38cd3-b0b0-5922-96fd-4bca9730bbb8 dJu/50 {E2trqb} tb6kG2 /g6sdR dCNOmK
d6215f8b-514d-5b03-aeed-a8302b4e612c Rs0FJn {8KNBX6} /LzxZZ /g6sdR dCNOmK
39b8b1eb-bbc6-516d-9962-388ccad1b120 juFjDc {ZOjOR/} tb6kG2 /g6sdR dCNOmK
dd21b114-b76f-5f2a-9342-dbbb0790f1f4 5WM5FG {E2trqb} /LzxZZ /g6sdR dCNOmK
74c6ff48-55f0-55f8-8985-a84b88e56602 RauX5u {bOaXmX} tb6kG2 /g6sdR dCNOmK
4d05b2a5-efd7-570d-afef-d9c18318da6e rlZSSd {vIAmW1} /LzxZZ /g6sdR dCNOmK
6a216ae7-1d1c-5082-87a6-0c37f2e828af AWvFPQ {8KNBX6} tb6kG2 /g6sdR dCNOmK
d7c8f66f-6992-5945-9636-a92a009f9f24 WiW1V4 {vIAmW1} /LzxZZ /g6sdR dCNOmK
2ca66693-9699-542e-8f83-28d28f10006e c4+Xba {C+k3kr} tb6kG2 /g6sdR dCNOmK
ad860549-f827-52df-89fc-425f8e34f100 Etg9hJ {XQ1uQE} /LzxZZ /g6sdR dCNOmK
977dba26-1b21-5c37-9602-dd78a2f2d627 JOx2oJ {8KNBX6} tb6kG2 /g6sdR dCNOmK
7c3eeac5-b4f7-5112-b167-534e6ec8f226 yuTJ5X {8KNBX6} tb6kG2 /g6sdR dCNOmK
a24486de-4838-5b1d-8d59-ea5ae58c2725 ReS2uj {C+k3kr} /LzxZZ /g6sdR dCNOmK
baef39ad-3414-5131-b8c8-d1505880feec 0cAvtz {WrXRKu} tb6kG2 /g6sdR dCNOmK
3d9fb57b-a39a-5d7a-9eba-da051fd090d2 XZm1mS {l+imDY} /LzxZZ /g6sdR dCNOmK
48289a85-cc24-5332-88ef-922f9ad80c53 LRBTgX {E2trqb} /LzxZZ /g6sdR dCNOmK
57d40e65-0eec-52d8-8cca-7db24769b896 Sv8D+H {l+imDY} tb6kG2 /g6sdR dCNOmK
74dcdda4-bec4-51bf-978e-07c924b0ce4b okd1CA {bOaXmX} /LzxZZ /g6sdR dCNOmK
14892c78-826f-5302-a013-b7d95311604a 2yy4ZV {l+imDY} tb6kG2 /g6sdR dCNOmK
b4c610cd-af41-5ea9-a31f-3b1d3c827163 /q3QCE {XQ1uQE} /LzxZZ /g6sdR dCNOmK
f337d01b-9dc5-5a98-a54e-494581e6c6fd sIMlo3 {vIAmW1} tb6kG2 /g6sdR dCNOmK
9a1f431d-a745-5bc7-9faf-49957d26b3e8 Sr3KRS {xuqMMb} /LzxZZ /g6sdR dCNOmK
caa7f053-f552-503b-bd93-2710fab53af3 C/Kgmt {m/Ccki} /LzxZZ /g6sdR dCNOmK
97ae643f-ad38-5e59-b17f-92981f385767 uc8tC6 {E2trqb} tb6kG2 /g6sdR dCNOmK
50061996-fd4d-5f2e-8219-1ee449af5514 sOt1iV {WrXRKu} /LzxZZ /g6sdR dCNOmK
611d61ba-6530-58c7-bf0d-a88e84ffeb6b g21xmq {E2trqb} tb6kG2 /g6sdR dCNOmK
90d73e24-bc4a-5cde-8ace-762ddb6d460b q4OuCe {Nx004T} /LzxZZ /g6sdR dCNOmK
da5fc1d1-5329-58f5-9f82-087994e7c7da RZ2471 {bOaXmX} /LzxZZ /g6sdR dCNOmK
8fb45bc0-c86f-57e4-a75c-039ab54a6217 h97pQE {vIAmW1} tb6kG2 /g6sdR dCNOmK
e7255a44-1feb-5e58-b48f-d7d8984e9606 i/vqFh {XQ1uQE} /LzxZZ /g6sdR dCNOmK
50f97e28-17fa-5163-ae83-ad9d1a7906f9 dKoqQ4 {bOaXmX} /LzxZZ /g6sdR dCNOmK
530c9a65-de88-5c45-92ad-a48492ae9da4 i0HNah {C+k3kr} tb6kG2 /g6sdR dCNOmK
96e37c58-f42b-5eaf-b3ee-990e2fe403ca JAMnIP {amE2xG} /LzxZZ /g6sdR dCNOmK
5f25aa7b-0ec6-5821-9343-6c3c15bc06ea ZVxnOB {xuqMMb} tb6kG2 /g6sdR dCNOmK
e7086c41-a80b-582f-b891-ee4b8b24fe39 seXSiA {bOaXmX} /LzxZZ /g6sdR dCNOmK
e252d99d-d1bd-5fab-8d87-1b271afa958f Vik7c/ {8KNBX6} /LzxZZ /g6sdR dCNOmK
e0787868-c757-54ec-b296-dfd977060570 SX5Caq {vIAmW1} tb6kG2 /g6sdR dCNOmK
fc588b92-3a0c-57ed-a40d-723a1bed1308 8RE+Ob {m/Ccki} /LzxZZ /g6sdR dCNOmK
e22e4d49-ec49-5415-902a-6feb2024355a bvdCS9 {E2trqb} tb6kG2 /g6sdR dCNOmK
fa2752d2-f0e4-5b82-9c16-d395163dd91f K+/aMj {XQ1uQE} /LzxZZ /g6sdR dCNOmK
d3a1b97f-bd37-5d5b-ba9d-ff41f81979b3 l8A+wZ {LMyhvh} /LzxZZ /g6sdR dCNOmK
262361db-2652-5ef9-b603-e68399f6c5cc CMjn9d {EgMO1V} tb6kG2 /g6sdR dCNOmK
8365e47a-8450-5017-bcba-b040ddb6e17e tCkxB7 {JnzTSr} /LzxZZ /g6sdR dCNOmK
0239c289-59fe-5007-a09a-acd45e9c6b72 5phhXM {ZOjOR/} tb6kG2 /g6sdR dCNOmK
dce8b55e-5a0e-5ddf-b147-e092ece5aac3 EacZp5 {Nx004T} /LzxZZ /g6sdR dCNOmK
937a3c65-4c7d-5d8c-90d2-3fab645af551 ymn4bO {Nx004T} tb6kG2 /g6sdR dCNOmK
1b898374-0f6b-5604-a79f-f818d0d4767a Aa8p4u {ZOjOR/} /LzxZZ /g6sdR dCNOmK
85b0e694-8a1d-52e5-aee9-1ac3ea4eae57 kOLORV {mj0WE+} tb6kG2 /g6sdR dCNOmK
1d4119bf-ebfc-5aa9-9924-b49d0d98a621 sa+aOW {kZDUvp} /LzxZZ /g6sdR dCNOmK
e6833c35-d11d-51a7-b851-3e3e5a4e7e1f m+T/+6 {8Ekdbt} tb6kG2 /g6sdR dCNOmK
d8ef4d80-6ef0-52b7-98f2-b9803831d9ec T+sdQg {mj0WE+} /LzxZZ /g6sdR dCNOmK
ee7741e6-04bb-5e88-a3cc-e2c32f25dfd6 Vclvoj {ZOjOR/} /LzxZZ /g6sdR dCNOmK
3fe4e2d7-eaf8-5191-bd7e-5d346e458fe9 6A2wlf {v68ccL} tb6kG2 /g6sdR dCNOmK
0b7dab90-3305-5732-a1ef-71257adb88ef uePNKm {WrXRKu} /LzxZZ /g6sdR dCNOmK
a3889e39-ea5e-568c-ae8a-c0e56601ae0c yxucOx {2xlw/X} /LzxZZ /g6sdR dCNOmK
4558b30b-5c8a-5cc6-b506-9441cf837012 joGU83 {vst/c5} tb6kG2 /g6sdR dCNOmK
836e2683-0bac-5082-b4a9-baeffd0ee0a6 RaqCAa {8KNBX6} tb6kG2 /g6sdR dCNOmK
80cc6416-bcf0-554e-8233-ae9aa886d077 ZpTyPV {dY2bMf} tb6kG2 /g6sdR dCNOmK
0ec8c218-42eb-5010-84dc-a212a2a3c03c P0gK/e {EgMO1V} /LzxZZ /g6sdR dCNOmK
4517e86c-306b-541e-a55f-f8b750e564ca FpYAUi {KITdbW} tb6kG2 /g6sdR dCNOmK
6be1e1ba-7cc6-51e5-9e67-ad7c934577ec ZkB7id {vIAmW1} /LzxZZ /g6sdR dCNOmK
f3301149-91c2-5e26-bce8-2ee8f06b96d1 aajV8q {mj0WE+} tb6kG2 /g6sdR dCNOmK
5cd49ee9-f7ba-576b-be0a-42ab07ddd279 TUwCkJ {k+Ewus} /LzxZZ /g6sdR dCNOmK
4daa5943-3bf2-5ef8-90db-e8211ea29428 DCAJ6K {XQ1uQE} /LzxZZ /g6sdR dCNOmK
3709d931-b9b9-580b-9fef-810fe139861b Qdqpy/ {EgMO1V} tb6kG2 /g6sdR dCNOmK
c23fa38a-a7d1-5dfd-a7c0-3a06d90438d6 ZzWCKq {Y74e6h} /LzxZZ /g6sdR dCNOmK
f44a5d86-1f77-5f11-8d55-1020c376d166 Yn6N2x {XQ1uQE} tb6kG2 /g6sdR dCNOmK
c9b51609-ac0a-5b32-ba5e-93b03966c4cd 29xoyi {bOaXmX} /LzxZZ /g6sdR dCNOmK
ada0a9f1-d6d5-551f-96d5-9047498048f1 Q8Qkr5 {8KNBX6} tb6kG2 /g6sdR dCNOmK
3d1253fa-e343-5972-aa68-32d9ac3348bc 4//GGz {ZOjOR/} /LzxZZ /g6sdR dCNOmK
6181cc8a-196d-5c25-82d1-3d1534681a5b FRE8lX {8Ekdbt} tb6kG2 /g6sdR dCNOmK
4141622a-aad2-5682-90d4-32139995f055 HBHNnm {k+Ewus} /LzxZZ /g6sdR dCNOmK
e47a73ac-141a-58d1-ba8a-79fafe2ce5c0 FUBQ/A {m/Ccki} /LzxZZ /g6sdR dCNOmK
e77606b3-3877-5abc-9967-06046823c989 o+rEUi {WrXRKu} tb6kG2 /g6sdR dCNOmK
d8cfa8e3-f48f-5140-b67d-939dca6d6276 VRtZBS {l+imDY} /LzxZZ /g6sdR dCNOmK
28c2051c-3e43-5c3f-9cae-88f2e0e8b1ab nvYUBG {k+Ewus} tb6kG2 /g6sdR dCNOmK
dd537427-775b-5a15-b7f1-6e935f2b7fe1 acmX9r {EgMO1V} /LzxZZ /g6sdR dCNOmK
267d2556-f959-575c-928b-1fe7777918a3 S6cbPm {8KNBX6} /LzxZZ /g6sdR dCNOmK
52f9b4a3-b708-5464-9067-cc628a559404 ciT36i {dY2bMf} tb6kG2 /g6sdR dCNOmK
0b3dd769-ffb4-5e40-b88e-989ea1d850dc XrbYPK {EgMO1V} /LzxZZ /g6sdR dCNOmK
ff21ced3-f4d4-588f-adfb-fbda4f2b47a8 rRRCaq {ZOjOR/} tb6kG2 /g6sdR dCNOmK
2ed3cf21-a348-5124-a19d-582ecbe59e50 rPNdxk {v68ccL} /LzxZZ /g6sdR dCNOmK
6b8c58cc-50dd-5601-b416-d850e4d62116 tJCKJJ {Nx004T} tb6kG2 /g6sdR dCNOmK
6fc991da-fae6-5c30-a157-a5be36165dee 2/bXVY {EgMO1V} /LzxZZ /g6sdR dCNOmK
b1668816-74c2-55a8-ac11-45c706bc7816 SMKLK/ {vIAmW1} /LzxZZ /g6sdR dCNOmK
dd3ded6d-081a-5745-bc19-6a279d465061 EvaJbf {C+k3kr} tb6kG2 /g6sdR dCNOmK
250ecc12-2c2f-578a-bbe7-17efb31d1c40 TTZyWv {s1JQbm} /LzxZZ /g6sdR dCNOmK
1b81c603-2883-55f8-a8ea-5a097ddedd46 sOZII6 {kZDUvp} tb6kG2 /g6sdR dCNOmK
49408c23-38ef-51f8-906e-836f82479fd0 axZG2S {HiJbDp} /LzxZZ /g6sdR dCNOmK
223270bb-1e68-561e-b28d-78795bf25b03 BgFgIS {EgMO1V} tb6kG2 /g6sdR dCNOmK
32a8691f-f50e-59db-9799-13c66859480c X7WNxN {Y74e6h} /LzxZZ /g6sdR dCNOmK
a67f6c91-461d-58b5-8e99-9d66079ce4f5 6eA0+Z {8KNBX6} tb6kG2 /g6sdR dCNOmK
2bb66b48-54c1-5161-a676-830a2ac80f87 MRqn6y {EgMO1V} /LzxZZ /g6sdR dCNOmK
38d6fcb4-7cf4-57ee-b613-795fb863ce97 4qICFq {l+imDY} /LzxZZ /g6sdR dCNOmK
9084fb61-4d5d-54eb-8406-746c63a1bc34 SZMHUZ {xuqMMb} tb6kG2 /g6sdR dCNOmK
dcee9ad9-0162-5a27-81a6-bfc5202c009c YLjYRZ {EgMO1V} /LzxZZ /g6sdR dCNOmK
80833d2c-08a4-5d16-869a-5e5d3326860f oPs+Jv {vIAmW1} tb6kG2 /g6sdR dCNOmK
37870144-4182-5713-ad37-a1dabc20ed25 /LH53L {ZOjOR/} /LzxZZ /g6sdR dCNOmK
9ae17bde-bfe3-5b55-9375-338165e3d27f KcIuZo {l+imDY} /LzxZZ /g6sdR dCNOmK
f4c8471e-8d5e-5d30-89b8-9cd959510b36 elqAB/ {EgMO1V} tb6kG2 /g6sdR dCNOmK
37eb8921-77e4-5e81-b291-d3a88ee9c808 AWIlP2 {E2trqb} /LzxZZ /g6sdR dCNOmK
f3de9e68-358e-5aa1-a9ff-5cb1e0065f67 tSnsc8 {JnzTSr} /LzxZZ /g6sdR dCNOmK
2a560b60-abb5-577e-aa0c-99d37bc8616c Fp59Pm {E2trqb} tb6kG2 /g6sdR dCNOmK
f5ce2d6a-9ce1-587a-8f46-6942f9e514a6 rEUjlJ {2xlw/X} /LzxZZ /g6sdR dCNOmK
928abc14-8922-5fcd-b258-012d1cbec33f 7uzaIE {v68ccL} tb6kG2 /g6sdR dCNOmK
0b21c52d-736f-5700-be3e-f10e1917cf47 WnjrAw {E2trqb} /LzxZZ /g6sdR dCNOmK
b7457066-3acf-5047-a21a-ec6f846fcf67 aqIR6M {s1JQbm} /LzxZZ /g6sdR dCNOmK
ff7e0f34-dcef-5579-a683-50c171f30ef5 aAV9XC {C+k3kr} tb6kG2 /g6sdR dCNOmK
e1d24e51-a77d-519a-b9f8-54608d732b0a t3dfw/ {KITdbW} /LzxZZ /g6sdR dCNOmK
c451332d-2a28-5a50-a8f3-0b040e62c3a7 4sdjVu {bOaXmX} tb6kG2 /g6sdR dCNOmK
23424a83-57b1-5258-b0f2-3852145524c2 XtJmPr {vIAmW1} /LzxZZ /g6sdR dCNOmK
3cecf230-3a41-500b-9df5-afedb75c1863 clKHif {8KNBX6} tb6kG2 /g6sdR dCNOmK
a20cd445-49d1-5366-8b92-25992ec0a254 hyu+zP {s1JQbm} /LzxZZ /g6sdR dCNOmK
c48c0697-cab9-5552-ace3-8351faa48f62 xDkHOW {s1JQbm} tb6kG2 /g6sdR dCNOmK
94ef4426-c5dd-5e38-a1e3-7a200652f272 u6PzMl {k+Ewus} /LzxZZ /g6sdR dCNOmK
8675c33d-005e-586e-83b3-43b6674e1edb fOynRC {JnzTSr} /LzxZZ /g6sdR dCNOmK
ba011bc6-186e-5d32-b42d-e4a5f4e7026f +OYD6P {mj0WE+} tb6kG2 /g6sdR dCNOmK
f60a3aa9-4545-5092-ac0d-ca992dddaffd w8xqKt {s1JQbm} /LzxZZ /g6sdR dCNOmK
9a6e31f8-7b19-505a-939c-6f38cf1ab1ba dMuCKX {C+k3kr} /LzxZZ /g6sdR dCNOmK
986a7443-aa40-5095-af9b-bc8b452a9110 wamUJ3 {vst/c5} tb6kG2 /g6sdR dCNOmK
e7669733-f8bd-5db2-9046-cfdbfda30e55 RXsARO {XQ1uQE} /LzxZZ /g6sdR dCNOmK
f06ac4e2-482d-590c-8811-6bc115b3fe65 HMLwfX {bOaXmX} /LzxZZ /g6sdR dCNOmK
4b4c107f-65ea-5246-9de8-e59beccdcc98 0DVVH1 {E2trqb} tb6kG2 /g6sdR dCNOmK
a7e336bf-3359-5121-b918-1d2bef0508d6 2Eqyam {Y74e6h} /LzxZZ /g6sdR dCNOmK
9719f2a1-b217-5eb3-885b-5a6119cd7c7e 9bajBH {LMyhvh} tb6kG2 /g6sdR dCNOmK
943c2145-895e-50a0-988f-47c11eb295dd dM9/PD {HiJbDp} /LzxZZ /g6sdR dCNOmK
bff16c97-012e-5a4b-8288-84cdfa7e0c7c 2Xcq66 {m/Ccki} /LzxZZ /g6sdR dCNOmK
259b3b06-6c18-50e5-b83b-e18a45d90e23 jag3qp {EgMO1V} tb6kG2 /g6sdR dCNOmK
4bf76e58-136b-5f4d-adbb-d8048a27c1a7 Ya5ihc {8Ekdbt} /LzxZZ /g6sdR dCNOmK
3cbf9a88-c946-536b-bdd9-953f24f26097 Hfqxfw {WrXRKu} tb6kG2 /g6sdR dCNOmK
e76efa64-f476-5178-8118-facd8eef480b ls+bMH {8KNBX6} /LzxZZ /g6sdR dCNOmK
e5ff1b8b-5944-5651-9c03-cf389b459fdc jOYSir {KITdbW} tb6kG2 /g6sdR dCNOmK
359c66fd-a866-56e8-9bb5-e5e5f185786c gUYeLh {EgMO1V} /LzxZZ /g6sdR dCNOmK
a696c39f-57ba-52f8-9161-632e46c998d3 qlb+H+ {HiJbDp} tb6kG2 /g6sdR dCNOmK
aa653983-8cd0-5efb-9ae5-190127648b61 AiHfMQ {v68ccL} /LzxZZ /g6sdR dCNOmK
e72a4bdd-7d94-5f83-ba6f-03742a550c9c c0/NEF {KITdbW} tb6kG2 /g6sdR dCNOmK
1356624a-85d4-5373-9bc3-3d8c5fa7718e n2Y0Ys {dY2bMf} /LzxZZ /g6sdR dCNOmK
096a4953-0ba3-57b7-b8b5-161254905434 QdNdDE {k+Ewus} /LzxZZ /g6sdR dCNOmK
297226eb-f122-5779-8dc3-ed855f1233b6 jAG1EM {ZOjOR/} tb6kG2 /g6sdR dCNOmK
a851948c-fa3c-5145-bcd8-7a061c64f0e0 QdzToj {JnzTSr} /LzxZZ /g6sdR dCNOmK
ea5d8cb0-c05e-5c29-a1bc-cdcf822fb063 j07+Ij {KITdbW} tb6kG2 /g6sdR dCNOmK
10291d4f-98f6-5fa6-a95d-d891da93fa93 cWqSYF {Y74e6h} /LzxZZ /g6sdR dCNOmK
d8715b5b-77bb-5696-b883-861d2c5bfc29 RjibCu {2xlw/X} tb6kG2 /g6sdR dCNOmK
796c27e1-2759-5c12-84f8-95bdcf74015d RRsegw {KITdbW} /LzxZZ /g6sdR dCNOmK
3d1baafa-362a-5534-90fa-37d9cf89ea92 dirHan {EgMO1V} tb6kG2 /g6sdR dCNOmK
92afc73f-9e01-543c-bcff-9f70d6e51bd9 OQiBcP {JnzTSr} /LzxZZ /g6sdR dCNOmK
66dc403c-7994-5a22-8516-e4b3edf17c5b yqrX21 {m/Ccki} tb6kG2 /g6sdR dCNOmK
51cd5c04-99ab-5313-a685-c390182bdf31 5MYejH {2xlw/X} /LzxZZ /g6sdR dCNOmK
3b0f2afa-6b2d-5fe7-9225-2f990319d515 YVRqrM {vIAmW1} /LzxZZ /g6sdR dCNOmK
2f9b8d45-4d1b-5b9b-b496-42f497dd9a35 ng/kWB {bOaXmX} tb6kG2 /g6sdR dCNOmK
2c9a595f-e204-5703-a148-b2894b37705e 50JaqR {8Ekdbt} /LzxZZ /g6sdR dCNOmK
2694ac29-e9a5-5b14-8bdc-3229fd586054 jEYzG+ {E2trqb} /LzxZZ /g6sdR dCNOmK
1c2d3210-3fdb-57ae-836b-b6b0b30b58af zRLZCz {LMyhvh} tb6kG2 /g6sdR dCNOmK
5ee53a9f-43e6-5d37-9151-356a2d21a845 Di5rwV {Y74e6h} /LzxZZ /g6sdR dCNOmK
ca5e2c52-9e04-5a45-b704-4d4f659d5e7c AhT/oF {8KNBX6} tb6kG2 /g6sdR dCNOmK
9b2f65d0-3d30-5933-9dd8-1465d9b5b628 caysP9 {KITdbW} tb6kG2 /g6sdR dCNOmK
3671e70d-a79a-5988-ad68-648386bae7c8 XKhjZx {mj0WE+} /LzxZZ /g6sdR dCNOmK
28f53dbf-1c75-50ea-b7a9-710121b78138 WjVus1 {vst/c5} /LzxZZ /g6sdR dCNOmK
09b5f2a3-b90f-58d0-9f45-f707ce9f8b27 qaBbv4 {ZOjOR/} tb6kG2 /g6sdR dCNOmK
7cf54c7a-1396-5843-b625-125fea239e9d UaGjCt {C+k3kr} /LzxZZ /g6sdR dCNOmK
cfae8aa2-55a4-5a33-8f44-c5d6d3af3b88 0pMQpn {xuqMMb} tb6kG2 /g6sdR dCNOmK
3b355803-5fa1-5ce2-98dc-a7702d668cb5 3w7pbn {mj0WE+} /LzxZZ /g6sdR dCNOmK
cd30536a-d6f7-5117-9955-c5a2f4cbd8b8 Qj8yIS {m/Ccki} /LzxZZ /g6sdR dCNOmK
415449fe-7111-5296-9b7e-ed053d1253e0 y6oVt5 {vIAmW1} tb6kG2 /g6sdR dCNOmK
bb1a7f61-d07a-5054-99a6-a37ce0759e15 o6/QoK {C+k3kr} /LzxZZ /g6sdR dCNOmK
1dd16550-e587-5e35-8e69-3d66ccf3f6f3 r5Av4i {vst/c5} tb6kG2 /g6sdR dCNOmK
288ac039-b99e-5a87-9580-ad135025394c GwANJw {C+k3kr} /LzxZZ /g6sdR dCNOmK
38a741f4-5c4d-52a0-a1f5-31f0ddc5e8c9 0GDXKd {xuqMMb} tb6kG2 /g6sdR dCNOmK
5f27c243-2c7c-583d-b7c5-538946a58648 PrjhSB {Y74e6h} /LzxZZ /g6sdR dCNOmK
ead735e5-2198-5d0f-8bc9-df6dcba66f3b twAn/4 {m/Ccki} /LzxZZ /g6sdR dCNOmK
96799dd5-ee85-5690-a63e-306c7c5096e1 GFJqYf {2xlw/X} tb6kG2 /g6sdR dCNOmK
079114b1-309b-5eeb-a1c3-a8a60f5a4c30 rB/HaD {Y74e6h} /LzxZZ /g6sdR dCNOmK
10b3ebee-68b0-577b-9516-11482fe0bab0 9dXXLK {KITdbW} tb6kG2 /g6sdR dCNOmK
c658a458-bfbf-5843-a446-8bdceda7ff73 IZIDN0 {XQ1uQE} tb6kG2 /g6sdR dCNOmK
29c81692-93bf-5a71-b21c-c5e92b3fa709 1dsh/Y {8KNBX6} /LzxZZ /g6sdR dCNOmK
bbbd9587-5c84-52eb-ba31-c12c3e42c7d7 kvw8AO {vIAmW1} tb6kG2 /g6sdR dCNOmK
5644dbc8-75cf-5de2-bf18-24d8c74c4163 aWG1pF {Nx004T} tb6kG2 /g6sdR dCNOmK
a6a8da7d-096a-5f7c-8093-906b98137f61 GkTYcD {8Ekdbt} /LzxZZ /g6sdR dCNOmK
270a2b0e-92c3-55e2-8b0c-f46ed89ad2f1 gcjblc {LMyhvh} tb6kG2 /g6sdR dCNOmK
ec028822-5327-5b61-9f9c-d4c6f0eb5fe1 gFIAQK {XQ1uQE} /LzxZZ /g6sdR dCNOmK
697aea6c-8b96-5d44-94db-81ec0b775f65 RXASK/ {v68ccL} tb6kG2 /g6sdR dCNOmK
78deec27-67e1-5099-a343-29afb1118076 ZBhELV {KITdbW} /LzxZZ /g6sdR dCNOmK
3cd8429b-907e-571f-8234-a2b79c2e31c3 +6HfnW {k+Ewus} /LzxZZ /g6sdR dCNOmK
04582621-10b2-511b-b7c5-dd6733172478 ycntx7 {8KNBX6} tb6kG2 /g6sdR dCNOmK
49aecab2-c4c7-5838-9132-28469b868246 3HKIFO {l+imDY} /LzxZZ /g6sdR dCNOmK
90890061-3323-501a-8243-b0c62fd9e506 zIvfU5 {E2trqb} tb6kG2 /g6sdR dCNOmK
b092172d-cd58-5d8a-afa3-0054ea7eadcf 5WaUsW {v68ccL} /LzxZZ /g6sdR dCNOmK
e1cd47c6-54b8-593e-bfa6-00989cbce5ff /NGVM7 {kZDUvp} /LzxZZ /g6sdR dCNOmK
a4f0092d-1aa9-5999-a8cf-0fa87a969680 9pKIbx {8Ekdbt} tb6kG2 /g6sdR dCNOmK
02548f7f-3f63-533a-acc4-dcbb5ef1951f sf6X1W {kZDUvp} /LzxZZ /g6sdR dCNOmK
7b78da10-b9c5-589f-8940-a2d3c1fcecb3 GZxhz0 {vIAmW1} tb6kG2 /g6sdR dCNOmK
db476328-32b2-5d79-8848-6f5035831a9f wA8I7o {8KNBX6} /LzxZZ /g6sdR dCNOmK
1477b1f7-606d-5aa5-ab9f-fb3478a4c908 V7hWgV {XQ1uQE} /LzxZZ /g6sdR dCNOmK
0e542420-1451-5272-8293-0fe0121d31d1 lp53z8 {Nx004T} tb6kG2 /g6sdR dCNOmK
9bae3878-fd68-528d-aaa8-9229fde8ac97 T4Rnj3 {8Ekdbt} /LzxZZ /g6sdR dCNOmK
b5c505ac-2e65-5a14-99b8-0f411033498f glney3 {k+Ewus} tb6kG2 /g6sdR dCNOmK
959c2ad5-a380-5091-abf7-8150e412c097 Se8EGZ {Y74e6h} /LzxZZ /g6sdR dCNOmK
7df31013-9f9c-59ab-bc34-500c17a17982 qOkPku {8Ekdbt} tb6kG2 /g6sdR dCNOmK
68fc985a-e9ee-55f1-97e8-becda807fdba 48/d64 {m/Ccki} /LzxZZ /g6sdR dCNOmK
dc109b21-02ca-5ae4-bb28-bb5c26d123f9 NrmQF3 {2xlw/X} /LzxZZ /g6sdR dCNOmK
cad89de0-f61a-5533-9566-cddb7fb40416 PsmfEP {8KNBX6} tb6kG2 /g6sdR dCNOmK
c69fb1b0-8405-59c0-8a0e-11992800f525 C3XtHM {Y74e6h} tb6kG2 /g6sdR dCNOmK
7668e9f8-86ec-5b2f-a611-bca4d1cadc2e 1ubZvI {E2trqb} /LzxZZ /g6sdR dCNOmK
9c10cbc7-b7de-5dc6-b68b-e7ded38cae66 ZBUiSf {xuqMMb} tb6kG2 /g6sdR dCNOmK
5ec8caf9-0186-50d4-aac7-5d192890816d r11ZZp {vIAmW1} /LzxZZ /g6sdR dCNOmK
8ce9c937-7a74-5e7f-acfc-ab719fa2cfb2 I8Vj7c {EgMO1V} /LzxZZ /g6sdR dCNOmK
a4d2d9e0-98df-55cf-bcd0-9a26aa0378a4 AciNgn {s1JQbm} tb6kG2 /g6sdR dCNOmK
1643bbaf-9a1d-5729-a341-3781b60ecb51 w6ElB+ {JnzTSr} /LzxZZ /g6sdR dCNOmK
7f9e47f7-dbfe-5bbc-896b-ca27fe213c61 pU/8xW {C+k3kr} /LzxZZ /g6sdR dCNOmK
39e7942d-afa8-5636-9ded-a7ca192a115e 3yxf3i {ZOjOR/} tb6kG2 /g6sdR dCNOmK
3d1de632-fd8d-5bfe-bb8d-bd1e501484fd +ov8bR {EgMO1V} /LzxZZ /g6sdR dCNOmK
2c4767a2-2093-51d4-bf31-8b6b84d58cae FM1QGP {m/Ccki} tb6kG2 /g6sdR dCNOmK
9aaa288f-b949-5029-b957-47809b26c5ee s2L1ej {vIAmW1} /LzxZZ /g6sdR dCNOmK
c94e30f8-f396-5801-a4c3-ee4be0b5a655 FbHoap {WrXRKu} tb6kG2 /g6sdR dCNOmK
4731e212-6ddc-523a-b80c-b88f4853c42c N6kIo4 {JnzTSr} /LzxZZ /g6sdR dCNOmK
26876777-8843-59a8-ae42-722a7f42ff87 hmR5mz {ZOjOR/} tb6kG2 /g6sdR dCNOmK
5283edc1-2d05-525c-be3a-a980543f0535 sPsT25 {k+Ewus} /LzxZZ /g6sdR dCNOmK
6b7a5a7a-ae20-5a3c-b8e0-79455d3825a0 BnNyh5 {vIAmW1} tb6kG2 /g6sdR dCNOmK
881dbf1d-87c1-59aa-8174-0b17efb973cd fmzjnR {JnzTSr} /LzxZZ /g6sdR dCNOmK
808fba7d-a8bf-520d-bcae-16e1661c76c3 dr/M4F {v68ccL} tb6kG2 /g6sdR dCNOmK
2bc7e541-9c6c-544b-ab8c-5a18e1767340 dqxwlx {8Ekdbt} /LzxZZ /g6sdR dCNOmK
3f4109e5-9efc-5485-bd22-5885201553c4 SYiJ+7 {ZOjOR/} tb6kG2 /g6sdR dCNOmK
43206f0e-d53e-533c-bfeb-42884f4773f7 kWT53C {8KNBX6} /LzxZZ /g6sdR dCNOmK
5d82af04-3da2-5e2e-94bf-251c16cfccef NnOqHO {vIAmW1} tb6kG2 /g6sdR dCNOmK
e4ec2490-0911-5a44-9670-e068a19f4246 2EKSl0 {8KNBX6} /LzxZZ /g6sdR dCNOmK
5c7b2161-e2d0-5531-969a-c18f7c2116e1 L3o4y/ {v68ccL} tb6kG2 /g6sdR dCNOmK
d48e3df3-7c41-5e77-b9df-ae64a996a47f +NFiG9 {bOaXmX} /LzxZZ /g6sdR dCNOmK
44700812-f097-50aa-b8a0-8dac1968c1fc c4+Cuk {amE2xG} tb6kG2 /g6sdR dCNOmK
4338c504-df9c-5217-8429-13dca4bd689d iuk0Gf {mj0WE+} /LzxZZ /g6sdR dCNOmK
adafe426-1617-5274-9bbf-116707863bfd dm623J {v68ccL} tb6kG2 /g6sdR dCNOmK
36776880-cf62-58b1-8bf7-a2859d931be6 xqZ+C9 {m/Ccki} /LzxZZ /g6sdR dCNOmK
fa0164b3-f271-5ff3-831b-b384d38fcfde L3u5J7 {mj0WE+} /LzxZZ /g6sdR dCNOmK
26bd7119-e832-5b0c-a944-249f3040a476 VQthmE {v68ccL} tb6kG2 /g6sdR dCNOmK
14a96077-6dee-565a-a31d-ee713e959144 G2/LQQ {mj0WE+} /LzxZZ /g6sdR dCNOmK
6a7c52c4-ae83-559a-acaf-9a8aec245cd0 lRQy4D {xuqMMb} tb6kG2 /g6sdR dCNOmK
32337692-e80f-5cba-ace8-2220713a954f xnvkfB {C+k3kr} /LzxZZ /g6sdR dCNOmK
b6955541-02c8-5b77-934e-95a46bb0554d LQzOKz {C+k3kr} tb6kG2 /g6sdR dCNOmK
032fec9e-597f-58f4-926e-f202d2659962 mPpxSR {JnzTSr} /LzxZZ /g6sdR dCNOmK
f3a5e82e-59bf-56dc-b836-9ea2f9e8c24a bqacJC {vst/c5} /LzxZZ /g6sdR dCNOmK
5504684f-bb61-5858-8a8e-801dc47b2a1d F3igEp {JnzTSr} tb6kG2 /g6sdR dCNOmK
87a9d491-1070-5ee9-83ec-731ff352be52 Xz8VFK {WrXRKu} /LzxZZ /g6sdR dCNOmK
3668555c-c269-551f-8b97-12c44e975942 bxlQZu {bOaXmX} tb6kG2 /g6sdR dCNOmK
84e8a717-c487-5cdb-9777-a715a66f8b85 38raYK {vst/c5} /LzxZZ /g6sdR dCNOmK
9a83b4e4-b22d-50bf-aedc-ffde5b6d77be p5b3Yz {m/Ccki} tb6kG2 /g6sdR dCNOmK
aea96a7b-4a45-5dd7-9cef-29ddc0d3af86 DK/5g9 {2xlw/X} /LzxZZ /g6sdR dCNOmK
f632cf65-b499-52fa-b6a9-e86993566994 zSzYGn {Y74e6h} tb6kG2 /g6sdR dCNOmK
597fe9c4-b0de-59ce-9c34-e63d44709dad Wg7Wmi {JnzTSr} /LzxZZ /g6sdR dCNOmK
44322b77-c215-5eba-b743-bdb91a43a2a8 42GgTZ {LMyhvh} tb6kG2 /g6sdR dCNOmK
922fbf06-117b-50b9-84f0-a34ab829bee3 8dI55b {vst/c5} /LzxZZ /g6sdR dCNOmK
96476561-74c8-51e3-b444-e2891ea1cd13 JgHnWu {HiJbDp} tb6kG2 /g6sdR dCNOmK
57b4fd15-9740-532f-ba62-eca06ca8a341 A5V5uh {mj0WE+} /LzxZZ /g6sdR dCNOmK
6094a4df-6ff8-54fe-bbb7-d4d58436fe33 CyMnbY {ZOjOR/} tb6kG2 /g6sdR dCNOmK
d0d8e74f-1f24-5126-9002-f67bfc882d1f JxHkRv {HiJbDp} /LzxZZ /g6sdR dCNOmK
7249ddb8-67f3-543b-9585-a264b1be2d49 +MfmyY {8KNBX6} tb6kG2 /g6sdR dCNOmK
f5ff66c1-6a3a-523d-af75-5720bddf7be2 VMkAMy {8Ekdbt} /LzxZZ /g6sdR dCNOmK
d441d5c6-ee7a-56f7-8801-0de365f5dbfc zdFyhX {8KNBX6} tb6kG2 /g6sdR dCNOmK
7db1ab57-cbb2-50b2-981e-2f0abe6175c1 IGgoTI {l+imDY} /LzxZZ /g6sdR dCNOmK
fc6a90b7-e0c1-50c1-9aa1-65473694bb17 kNSkFm {8KNBX6} tb6kG2 /g6sdR dCNOmK
b5c7145f-3762-56b7-873e-007731e0d23e VGoAQ5 {8KNBX6} tb6kG2 /g6sdR dCNOmK
72ae0fdf-cefc-52c1-910a-500b745c8f0c sZ/SOf {8Ekdbt} /LzxZZ /g6sdR dCNOmK
63079bbc-3d6d-5b96-8ec7-0c0678604dd5 7tEIZ7 {EgMO1V} tb6kG2 /g6sdR dCNOmK
498c042f-016a-571f-a129-8dc6f76bbd0b Ij6XFV {HiJbDp} /LzxZZ /g6sdR dCNOmK
2431ff65-909d-5789-90e1-9939f7c645db 66FYSR {E2trqb} /LzxZZ /g6sdR dCNOmK
07dfad57-a781-5a05-b461-25c97a090a2b sPnrOo {XQ1uQE} tb6kG2 /g6sdR dCNOmK
3aee021a-3ca9-5daf-96d2-a4ca7b8e9d78 dCYL8W {xuqMMb} /LzxZZ /g6sdR dCNOmK
c648c89f-17ce-5507-b68d-3b75f4aaa604 l7MNqB {l+imDY} tb6kG2 /g6sdR dCNOmK
467ce23e-79f9-5f49-8582-bf437917a541 DrQJdR {xuqMMb} /LzxZZ /g6sdR dCNOmK
8c2e93ce-3f72-5a01-b4df-f312257d6aca aQucSn {Y74e6h} /LzxZZ /g6sdR dCNOmK
d497343b-7483-5488-a5fd-671d85e4e8b9 NpNoXA {ZOjOR/} tb6kG2 /g6sdR dCNOmK
076654c6-36e5-537e-a7f5-5a0814af2461 CVutJX {8Ekdbt} tb6kG2 /g6sdR dCNOmK
ae15d892-9cdb-57bb-9b67-01ac99db8972 ee6o7F {KITdbW} /LzxZZ /g6sdR dCNOmK
30504b7e-40d8-5529-9421-8cacbc8a608e yOHyba {Nx004T} tb6kG2 /g6sdR dCNOmK
b9c6b856-a39d-55f5-992a-65bdb6cf55a7 atCyaM {s1JQbm} /LzxZZ /g6sdR dCNOmK
0e2b6757-a5e4-5529-a306-577d9af46a01 +YrITe {m/Ccki} tb6kG2 /g6sdR dCNOmK
a8739ffa-8d95-5c64-8d5d-bcdcf9e5c383 5NwixO {2xlw/X} /LzxZZ /g6sdR dCNOmK
49bcef9b-b693-533b-a634-4f7f8deb8e71 hAy+Y3 {l+imDY} tb6kG2 /g6sdR dCNOmK
932b761c-ac69-5e03-9fb3-4fa936f1d837 3g1SOv {E2trqb} /LzxZZ /g6sdR dCNOmK
00591319-b7c3-5f41-9a27-01a1aa77dd30 MBTvPE {vIAmW1} tb6kG2 /g6sdR dCNOmK
6cc34eec-a135-5a5a-9716-00011bb591b0 deaYna {ZOjOR/} /LzxZZ /g6sdR dCNOmK
82ad1954-b167-5ce0-b38b-1f0ac5c899e8 d5egJa {8KNBX6} tb6kG2 /g6sdR dCNOmK
02114795-828c-5797-81c2-e68c77ff8af2 VI8IGl {E2trqb} /LzxZZ /g6sdR dCNOmK
fa947471-3e73-5971-8d65-2bedd5ac13b1 gAqbHf {Y74e6h} tb6kG2 /g6sdR dCNOmK
43cd82f1-dd81-5879-b8ac-1df82dd93d24 L0d8WZ {v68ccL} /LzxZZ /g6sdR dCNOmK
aad07de9-900a-556a-ad60-00af828374c1 vUMGrl {EgMO1V} tb6kG2 /g6sdR dCNOmK
3f9eaccb-dbb1-5e5a-a6ff-e1baa2f9570d p7mBjG {s1JQbm} /LzxZZ /g6sdR dCNOmK
2e721ece-e6f3-5bd2-8199-c0e814e89b64 BdTKLj {JnzTSr} tb6kG2 /g6sdR dCNOmK
237c4d64-ead5-5fa4-a810-e5b4ac38de49 86zPvn {s1JQbm} /LzxZZ /g6sdR dCNOmK
3eced9cc-b2a8-5ef2-944e-eb7bd4818274 n8zw7s {xuqMMb} tb6kG2 /g6sdR dCNOmK
7bba8937-e03a-5377-bdf2-9880015b9936 HBR9WO {mj0WE+} /LzxZZ /g6sdR dCNOmK
604bce0e-d454-502c-a83a-ca8b341b9ac1 wyg4ly {s1JQbm} tb6kG2 /g6sdR dCNOmK
70109327-7907-5ede-9d45-6fb64c4c86e6 PHSem1 {k+Ewus} /LzxZZ /g6sdR dCNOmK
d3d34609-8731-575b-a20e-9ae41e6f2d48 aMZtUU {E2trqb} /LzxZZ /g6sdR dCNOmK
ba496c92-3090-5457-b43f-99ae16468875 u7h97Y {mj0WE+} tb6kG2 /g6sdR dCNOmK
3864dda2-066a-5cb4-9d78-dbfd70da4d84 MUUKt3 {JnzTSr} /LzxZZ /g6sdR dCNOmK
5b2f6ce4-712f-5bcb-bfd2-08052a7b2063 7nBpEZ {HiJbDp} tb6kG2 /g6sdR dCNOmK
84c848f4-13ef-594b-b40d-1ea76d57fcf6 rRyVig {mj0WE+} tb6kG2 /g6sdR dCNOmK
de7b617c-8a7d-5e76-abe3-99fe00889a32 jp9wlW {8KNBX6} tb6kG2 /g6sdR dCNOmK
9f22f12e-1448-57f1-915c-fe181b507632 pPCfo4 {JnzTSr} /LzxZZ /g6sdR dCNOmK
1bd431ef-8bf6-5357-8429-8e226ef3f9f0 ZYVNvm {ZOjOR/} tb6kG2 /g6sdR dCNOmK
dfe1b001-2f1f-5fca-bea1-d57db441a878 f5G7Ta {C+k3kr} /LzxZZ /g6sdR dCNOmK
356b190b-f3c2-5e9b-a45b-2e6fea058bca jCjWHl {KITdbW} tb6kG2 /g6sdR dCNOmK
5782d490-c151-56d7-9e6f-bb58b8db32c0 yOY4z2 {mj0WE+} tb6kG2 /g6sdR dCNOmK
7117d1be-c94d-5b8a-b976-a2c4ed03c18c 4QK4Wy {XQ1uQE} /LzxZZ /g6sdR dCNOmK
588ba1ee-465e-560b-82e1-8d7e14cfee7d c2r3Q3 {xuqMMb} tb6kG2 /g6sdR dCNOmK
3dacc7ac-53c1-5472-a319-ccf7915ce79d dVhS8q {HiJbDp} /LzxZZ /g6sdR dCNOmK
306c51eb-6ebf-50cf-af7e-f77330cf337c y3EWHM {l+imDY} tb6kG2 /g6sdR dCNOmK
490fcb34-0200-524a-a078-5fd544789be0 YE/0lG {8Ekdbt} /LzxZZ /g6sdR dCNOmK
de75254a-53ef-587b-b109-18aa9efd25c9 syW/ka {amE2xG} tb6kG2 /g6sdR dCNOmK
852052f4-6f7d-592a-8854-6e1f6f8b513b xaOlkm {8Ekdbt} tb6kG2 /g6sdR dCNOmK
f43b7c97-bba2-593e-bb28-39ce23686f74 iowu8H {dY2bMf} /LzxZZ /g6sdR dCNOmK
1230f734-32e5-59fc-8184-478adc501d1a Gr5TfF {Nx004T} /LzxZZ /g6sdR dCNOmK
ec82ab85-d6af-5921-888b-6ffc09643fee 6qtztq {8KNBX6} tb6kG2 /g6sdR dCNOmK
03fa7792-e005-554a-b164-17c3f5eb71ac 7Z9i3i {C+k3kr} tb6kG2 /g6sdR dCNOmK
3e151888-11cf-522c-b3f1-9750a47b0343 Gg51l6 {8Ekdbt} /LzxZZ /g6sdR dCNOmK
dc229c4a-bc59-5e56-8de0-d94b51f47a38 FPqZLz {Y74e6h} /LzxZZ /g6sdR dCNOmK
73c0d9ab-1410-593c-82f1-83ed6abf4941 L8n/Ug {l+imDY} tb6kG2 /g6sdR dCNOmK
872bcb5f-c485-57fa-a62b-da1b8edd9155 FZTNGr {vst/c5} /LzxZZ /g6sdR dCNOmK
5bad3742-eb99-5e06-a379-ec7e319bbfb4 9wceHd {Y74e6h} tb6kG2 /g6sdR dCNOmK
c05e9644-abb5-516d-aae7-d090312bef86 UZY8B5 {C+k3kr} /LzxZZ /g6sdR dCNOmK
374f2ef8-7bd1-565f-be40-a0f64f25800d 8/dSwd {l+imDY} tb6kG2 /g6sdR dCNOmK
0b8267a8-51da-55a7-a49f-554e7dc8c0ef eRPXC5 {dY2bMf} /LzxZZ /g6sdR dCNOmK
025519f4-b617-50e4-a207-26cf85349eba K6jz3m {C+k3kr} /LzxZZ /g6sdR dCNOmK
de296972-0517-5eb0-80b0-54b248803c98 yXXS6m {8KNBX6} tb6kG2 /g6sdR dCNOmK
b6307529-5190-52ad-8e4c-b3874472632e J192ax {mj0WE+} /LzxZZ /g6sdR dCNOmK
216f3a8d-f0dc-50e8-8923-1288d7262d62 6YrbTo {8KNBX6} tb6kG2 /g6sdR dCNOmK
6c09b3a4-7256-5074-99a8-c268be884446 m1ZKGY {vIAmW1} /LzxZZ /g6sdR dCNOmK
48a8461c-e2ba-50f9-8b13-d3fcf02dd669 wTgGT8 {ZOjOR/} tb6kG2 /g6sdR dCNOmK
15a1d833-6aa1-5969-9fcd-cf70d952f19b JY3kwx {8KNBX6} tb6kG2 /g6sdR dCNOmK
cba1d924-3f3f-5aaa-927a-63df762482bf cztnTv {amE2xG} /LzxZZ /g6sdR dCNOmK
f1d925df-8136-558f-826b-a248484c1c85 vCvihd {vIAmW1} tb6kG2 /g6sdR dCNOmK
c3c01f87-b46d-51f3-a797-7a27fdcc9244 ToYwLH {2xlw/X} /LzxZZ /g6sdR dCNOmK
b963641e-db18-5e9a-98c9-29fd3b300818 lCOAhy {XQ1uQE} /LzxZZ /g6sdR dCNOmK
eb9a9e41-3afb-5637-b575-a6b08c8eef03 R9CUow {l+imDY} tb6kG2 /g6sdR dCNOmK
3d76eb91-c47e-54a3-ac4b-5f152ecaa86a f4XGaR {Nx004T} /LzxZZ /g6sdR dCNOmK
54e652f4-d5df-5734-8615-945d371a58fc e3wio0 {vIAmW1} tb6kG2 /g6sdR dCNOmK
04db7a8d-b21f-5d8e-b54c-e268547708a7 1lwpeL {Y74e6h} /LzxZZ /g6sdR dCNOmK
1c34a218-330a-5226-8e4a-0b39c9e06409 CGLCTh {dY2bMf} /LzxZZ /g6sdR dCNOmK
3ea81d24-21db-52f9-a25d-db95ddc8d645 iexIv6 {Y74e6h} tb6kG2 /g6sdR dCNOmK
d0b8744d-8ee3-5862-8fca-41fd8d59c34c 5zMobl {v68ccL} /LzxZZ /g6sdR dCNOmK
7888579a-968b-519c-8d6e-7f6d690a240c +12LRn {8KNBX6} tb6kG2 /g6sdR dCNOmK
4a591e46-767c-571b-bad0-258d6a554ba0 tFi/QN {dY2bMf} /LzxZZ /g6sdR dCNOmK
6fb57be5-e2d6-512a-933a-b571fa9f8ab2 rRRFd/ {8Ekdbt} tb6kG2 /g6sdR dCNOmK
4f622b3a-43f0-50be-8715-cd235396fb28 dsKYXD {v68ccL} /LzxZZ /g6sdR dCNOmK
3e29609d-64f8-53f2-9d25-e07e504cb19a HV8rt0 {dY2bMf} tb6kG2 /g6sdR dCNOmK
c981b5fa-4ec0-54df-a4f2-feba03670ab4 I87eu5 {v68ccL} /LzxZZ /g6sdR dCNOmK
ba1f679d-def9-555d-9c44-93596b872360 Putrqe {EgMO1V} /LzxZZ /g6sdR dCNOmK
f7c64139-c717-5ac2-a9d2-8844a1c86079 bYYxgx {l+imDY} tb6kG2 /g6sdR dCNOmK
2deee822-9b38-5c81-9df4-c4ff4264f6c3 NEQAt5 {vst/c5} /LzxZZ /g6sdR dCNOmK
63b3997b-5d03-5fee-8ef9-0994847b9bc5 fhODl2 {8KNBX6} tb6kG2 /g6sdR dCNOmK
b19ff061-81e5-5bbe-9771-9343d688afa0 vyTshM {EgMO1V} /LzxZZ /g6sdR dCNOmK
5dfa5f62-c0b2-5b38-8bc5-71e81e825131 xbuZNw {E2trqb} tb6kG2 /g6sdR dCNOmK
785dfb1e-bc3d-53d9-bd1b-b41fed4c8dec dE3kqT {v68ccL} /LzxZZ /g6sdR dCNOmK
de374433-74c6-5bcf-b348-537eb3e24ccf 1D7ELb {2xlw/X} /LzxZZ /g6sdR dCNOmK
5f93f457-805b-53d6-a2b0-34fdf9bcb140 SvqVHk {kZDUvp} tb6kG2 /g6sdR dCNOmK
acd7c992-3ef2-5dfb-a077-cfed04de3622 OPPN2N {k+Ewus} /LzxZZ /g6sdR dCNOmK
24dae841-7e8d-55a1-9099-f4c71bfa3929 JD1n4O {s1JQbm} /LzxZZ /g6sdR dCNOmK
e0adffa6-483f-5427-8d01-8c442a2db015 EZWkc9 {xuqMMb} tb6kG2 /g6sdR dCNOmK
a96fe052-184b-539c-b353-7b8eb90b01af OxlRTe {l+imDY} /LzxZZ /g6sdR dCNOmK
0d02c555-4d69-5fc2-8927-6c7a1a0e9774 eXhMre {JnzTSr} /LzxZZ /g6sdR dCNOmK
b72541d4-4a9a-5f08-8bd8-aaa65f2b5620 hLQ+jO {XQ1uQE} tb6kG2 /g6sdR dCNOmK
1bac87a6-d7f6-5fa1-815d-d9db55075aa4 eCOVRP {vst/c5} /LzxZZ /g6sdR dCNOmK
10480534-4a27-5aa1-a1dc-5954fec978a6 iVkPrD {8KNBX6} tb6kG2 /g6sdR dCNOmK
b4db0b05-e984-529b-bd13-7df5ea8e7ee3 ZsDp3u {mj0WE+} tb6kG2 /g6sdR dCNOmK
42433283-a0fa-5876-acf6-0086c0d70123 J4Q5oJ {HiJbDp} /LzxZZ /g6sdR dCNOmK
6340028f-c718-5943-ba8a-4eea056d5dbb HDDsc0 {amE2xG} /LzxZZ /g6sdR dCNOmK
21177b7a-0593-5ebf-aaf8-ec0db40b37f7 16iIvD {HiJbDp} tb6kG2 /g6sdR dCNOmK
a8df8d40-10d4-5583-97da-1b85106c0e71 PrwbYk {JnzTSr} tb6kG2 /g6sdR dCNOmK
7c1ae01b-a83b-52bb-adcd-1ab8459bb4c5 P5zUwG {C+k3kr} /LzxZZ /g6sdR dCNOmK
6dcb1b44-c5e8-57a1-a595-0aaad2d58594 5SIhlc {ZOjOR/} tb6kG2 /g6sdR dCNOmK
02e607e1-e34c-54dc-8eb6-964eaf5951e0 aUxa4n {2xlw/X} tb6kG2 /g6sdR dCNOmK
c0484be2-0060-5fa3-9a63-f7f873be8a34 RhaP+X {l+imDY} /LzxZZ /g6sdR dCNOmK
4ef3b27e-0b13-5cf0-b9dc-f3216c2ff72a 1JW7rg {vst/c5} /LzxZZ /g6sdR dCNOmK
f5d80133-9889-517f-bfee-f7ed93e1cc7d iIYy0g {v68ccL} tb6kG2 /g6sdR dCNOmK
bb554c91-f896-5ba3-835a-e6dcb6d98d96 rQHkYU {k+Ewus} /LzxZZ /g6sdR dCNOmK
95ae3201-f7a9-54d8-95f6-1e2c88fae633 ld4H8L {EgMO1V} tb6kG2 /g6sdR dCNOmK
89b6760d-8d8e-50a3-8e83-51d66f80e6ce ZN0K1I {Y74e6h} /LzxZZ /g6sdR dCNOmK
6e190d4f-aacf-5a83-bcff-113edcb45a16 KiNAQq {amE2xG} /LzxZZ /g6sdR dCNOmK
20127b83-22a5-5efb-b6f2-395d2bf1acc8 2Vj9wx {E2trqb} tb6kG2 /g6sdR dCNOmK
01a137f2-2a51-520f-b87a-f2174ce7cd05 0Rf1KP {dY2bMf} /LzxZZ /g6sdR dCNOmK
3508e86a-77e9-55cd-985b-3e688b96ce6b 4HTA/L {l+imDY} /LzxZZ /g6sdR dCNOmK
f155bd03-4b2f-5a47-b7aa-74ae526a9de8 8/OZsz {m/Ccki} tb6kG2 /g6sdR dCNOmK
3dfc22ce-0094-5a63-935f-ab653ec4e722 SXF0nj {Y74e6h} /LzxZZ /g6sdR dCNOmK
0b45d5ac-6e36-5acb-91ed-f6a6c6a65c87 UbChl1 {2xlw/X} tb6kG2 /g6sdR dCNOmK
71890128-3ee9-597c-b021-92c77beb3059 GPwq8w {v68ccL} /LzxZZ /g6sdR dCNOmK
aba92c2a-3f04-5cd6-b878-995f3d01b4a4 w9WgBL {Y74e6h} /LzxZZ /g6sdR dCNOmK
01b1380e-fc70-5cce-839a-e01e1f48255c gMSGGK {2xlw/X} tb6kG2 /g6sdR dCNOmK
5b7abec7-1f3e-56f0-849e-d4ccf5537538 ViR9UJ {C+k3kr} /LzxZZ /g6sdR dCNOmK
19fd1101-3121-550f-b3d7-b80c75f08364 gEIEhU {amE2xG} tb6kG2 /g6sdR dCNOmK
f0604caf-a259-5d32-ba6e-f217ce5c95b4 E7iiiT {C+k3kr} /LzxZZ /g6sdR dCNOmK
e27b58e0-823d-5400-87bb-3f775ece788e GKL6+K {mj0WE+} /LzxZZ /g6sdR dCNOmK
868754ed-3463-54f4-930c-2abe6a8093a9 z7eDSy {EgMO1V} tb6kG2 /g6sdR dCNOmK
4410aeec-07b9-5cc9-a533-d252909ef135 Lo5gEg {ZOjOR/} /LzxZZ /g6sdR dCNOmK
46caac52-2dbe-54dd-b835-748f6c32aac3 XXcbwo {v68ccL} /LzxZZ /g6sdR dCNOmK
362daec2-0d01-5bdb-b03d-ec196b91d9f0 lWIFjy {KITdbW} tb6kG2 /g6sdR dCNOmK
d4154671-bb8e-5bc8-99e2-9a9afaa9b115 q7zFm8 {WrXRKu} /LzxZZ /g6sdR dCNOmK
53d3d9c1-6ea3-5af6-bc0d-660a484e2c94 uno5s3 {8Ekdbt} /LzxZZ /g6sdR dCNOmK
262b92eb-136a-5bcd-857c-a921650afe74 4zvcEe {HiJbDp} tb6kG2 /g6sdR dCNOmK
dbf5bec8-1532-533b-82f5-9c2cb47199e5 0diu6Z {amE2xG} /LzxZZ /g6sdR dCNOmK
a9e47d90-45d3-5ca6-aadf-444ec8847b63 5av/pd {8Ekdbt} /LzxZZ /g6sdR dCNOmK
53b5c6e0-84a4-5c41-b0cf-77cc0b1bd103 UaTrJN {v68ccL} tb6kG2 /g6sdR dCNOmK
5c7f7e0e-8e7a-5d1a-babe-c622dc7ed56f Aj1Qfo {l+imDY} /LzxZZ /g6sdR dCNOmK
1d2a7594-da01-5695-8d29-4865a9be525d uHOX85 {WrXRKu} tb6kG2 /g6sdR dCNOmK
ad174803-6de2-5666-88e1-c5273c59453c +lejyL {XQ1uQE} /LzxZZ /g6sdR dCNOmK
9da58ff2-9826-5aac-ad0a-eec443974fe4 KdVAVh {amE2xG} /LzxZZ /g6sdR dCNOmK
965d1d5f-c691-5b54-9f45-7e464058f575 OWbbp5 {vIAmW1} tb6kG2 /g6sdR dCNOmK
c403de4d-b554-5ac2-9d85-1cebd37375dd vF6SZG {C+k3kr} /LzxZZ /g6sdR dCNOmK
077db18e-fb06-50f3-9083-edc5ef2b17eb lanhTH {vst/c5} tb6kG2 /g6sdR dCNOmK
58821b3c-12c9-525c-ae7c-52133f41ce90 3jHpMG {HiJbDp} tb6kG2 /g6sdR dCNOmK
c8a0d26c-d47e-550f-a49f-4ccc143c984c w/iKP5 {s1JQbm} /LzxZZ /g6sdR dCNOmK
30c36b79-d6a3-5cea-b715-0e93cbc5966f ciNRha {Y74e6h} tb6kG2 /g6sdR dCNOmK
759e0155-2f41-577a-b252-a06bc05e0052 GQ/rrf {LMyhvh} /LzxZZ /g6sdR dCNOmK
48cc49a6-1fe4-579a-8d97-6a12db8f3615 bhiwUz {xuqMMb} tb6kG2 /g6sdR dCNOmK
034e5cbb-3e4f-5dcb-a6ab-6feff2d8de43 LucIlz {vIAmW1} /LzxZZ /g6sdR dCNOmK
7d64c833-3c4a-5340-bc61-6c0a274e5311 0VgwMm {KITdbW} tb6kG2 /g6sdR dCNOmK
cbb9e1f7-5c27-5d1d-a0e8-12753ee751e2 w4TuXq {mj0WE+} /LzxZZ /g6sdR dCNOmK
3a3126ab-163d-5af4-94f7-47abf04b4057 kYbYfK {E2trqb} tb6kG2 /g6sdR dCNOmK
12e08211-132a-544e-90ab-be6c27cd394f L0Kn2U {kZDUvp} /LzxZZ /g6sdR dCNOmK
0bc318c0-cb72-5800-9009-29f2cbcccd74 fV8ezf {JnzTSr} tb6kG2 /g6sdR dCNOmK
46054daa-064c-5e51-a387-5034c53be16f 2IEPCu {C+k3kr} /LzxZZ /g6sdR dCNOmK
e666da99-5e25-5e5b-ba2f-57c778dfe32d SEvqva {8KNBX6} tb6kG2 /g6sdR dCNOmK
04fdff35-2b30-5c87-9c55-c0164f82d11b FfWGOe {kZDUvp} /LzxZZ /g6sdR dCNOmK
aed79277-b576-5ca6-aeb2-7f08a0794439 oI8hmH {ZOjOR/} tb6kG2 /g6sdR dCNOmK
95585666-f1b6-52d7-914b-fb00f3be055e mbiRex {vIAmW1} /LzxZZ /g6sdR dCNOmK
41f4ecd4-3dbc-51cd-8192-fe66f6ba03fd S9NupY {vIAmW1} tb6kG2 /g6sdR dCNOmK
7d5387a4-4caa-5503-b9e0-4bdd36762419 2Tcva8 {HiJbDp} /LzxZZ /g6sdR dCNOmK
c3620c88-33c1-53b1-857f-cfce99c1d525 3EScHb {C+k3kr} tb6kG2 /g6sdR dCNOmK
2c2463f7-7771-58e6-8628-3aa2259c10b4 v0Jecm {mj0WE+} /LzxZZ /g6sdR dCNOmK
325e857f-4004-590d-9e10-8947946f3088 9ygWeh {vIAmW1} /LzxZZ /g6sdR dCNOmK
4bc9257b-9279-5441-bdec-c7677ddffb58 t3p95i {C+k3kr} tb6kG2 /g6sdR dCNOmK
c57c1037-6829-5035-806f-fd600e15b968 lUrqy5 {WrXRKu} /LzxZZ /g6sdR dCNOmK
eb5bb901-2b43-5303-a199-632c057f938b hJDU2h {E2trqb} tb6kG2 /g6sdR dCNOmK
74bd6e78-f82f-5c51-aea0-cd212c57f22f b5QGTp {l+imDY} /LzxZZ /g6sdR dCNOmK
4e481a00-eeeb-5c57-98c3-53609ee849ef MhqKi0 {l+imDY} tb6kG2 /g6sdR dCNOmK
2cc4f5d0-cc61-5f49-bf81-9ca80562a78a Ug5Urw {EgMO1V} /LzxZZ /g6sdR dCNOmK
7ef770b6-3099-5684-aef0-347c8f51a0fa +F7Qul {8KNBX6} tb6kG2 /g6sdR dCNOmK
c8f41067-7fd1-5925-9b36-f875f8875694 0X8g/s {8Ekdbt} /LzxZZ /g6sdR dCNOmK
76385c90-02ff-55a3-8c9f-33202236d022 G09s3c {HiJbDp} tb6kG2 /g6sdR dCNOmK
ffaa48b3-c7fc-5c36-a73d-421ca6d80fc4 YMEceA {vst/c5} /LzxZZ /g6sdR dCNOmK
ce6cc16d-c7f3-5326-9b44-9ba5a88e8a35 qkt3ij {m/Ccki} tb6kG2 /g6sdR dCNOmK
cc42facb-3e31-511a-8511-1431e8c74bf9 kiysoI {WrXRKu} /LzxZZ /g6sdR dCNOmK
1ad96d29-a1a0-554c-b52e-c638db9f4ab5 ya84s2 {l+imDY} /LzxZZ /g6sdR dCNOmK
975bbab9-a37f-571e-b256-c9783503dcf7 SULWpy {vst/c5} tb6kG2 /g6sdR dCNOmK
0785527f-918f-53c5-b425-5db1acf0459f uCldRv {l+imDY} /LzxZZ /g6sdR dCNOmK
b38273bd-35c2-5f3c-80fc-e7d618943211 pQvJtd {kZDUvp} tb6kG2 /g6sdR dCNOmK
cb655504-ae8e-5900-8e1d-1d762b4a48b8 nvK5N/ {LMyhvh} /LzxZZ /g6sdR dCNOmK
514c9ad5-45de-5467-b7a2-b9b0fad0118a PLdtKE {HiJbDp} tb6kG2 /g6sdR dCNOmK
0ace632f-1d79-551b-a4e8-bd138e477c70 WYF0Hf {8KNBX6} /LzxZZ /g6sdR dCNOmK
fedb9491-a534-5faf-8032-5ff04bc8eb55 oM9aA8 {vIAmW1} /LzxZZ /g6sdR dCNOmK
672af7ef-b9ab-5dc8-8d96-a62625ec547c ZnGpNN {C+k3kr} tb6kG2 /g6sdR dCNOmK
5def77ba-cb1a-54f4-a31c-25a3798fbc79 IMqGtZ {vIAmW1} /LzxZZ /g6sdR dCNOmK
644a30b5-a51b-5a8b-9a2c-91da25391d3e dLRuu5 {amE2xG} tb6kG2 /g6sdR dCNOmK
2a4066ce-9c14-5e31-8f32-1f9f0f7beddd snBmqu {mj0WE+} /LzxZZ /g6sdR dCNOmK
739a2df4-2e3d-5d6d-9d92-04445f209858 Q0MxUW {EgMO1V} tb6kG2 /g6sdR dCNOmK
9439d1b2-ac6a-5381-a8ed-c5c30b85b6e3 488NOv {8KNBX6} /LzxZZ /g6sdR dCNOmK
7345c7eb-8991-5c3d-92c2-dab5482265c6 vTuZTG {KITdbW} /LzxZZ /g6sdR dCNOmK
6dbec5b9-3758-5c0b-876c-9ec27b0f9537 IP+vTk {mj0WE+} tb6kG2 /g6sdR dCNOmK
e772b268-2e92-5a79-aba4-25ccc3e9af67 Rps62M {WrXRKu} /LzxZZ /g6sdR dCNOmK
08d9baf7-6577-5208-ab01-4eb6589caab0 uTZufT {dY2bMf} /LzxZZ /g6sdR dCNOmK
ec275ee5-90dd-5f5b-af7c-2e9e791688c6 3eB9wd {HiJbDp} tb6kG2 /g6sdR dCNOmK
d410fba4-2cfb-5807-98fb-2edd45c6e879 Qo9Bc9 {ZOjOR/} /LzxZZ /g6sdR dCNOmK
3ebb9a16-fd50-55a1-b4d8-ea23f2903b4b ZOQz65 {dY2bMf} /LzxZZ /g6sdR dCNOmK
6cc8ffdf-165c-5fd1-831b-d1e9788f7c29 UySd/v {kZDUvp} tb6kG2 /g6sdR dCNOmK
cbe1662a-5668-54c4-9dba-63273ed69af1 stlsaX {C+k3kr} /LzxZZ /g6sdR dCNOmK
02b46ea0-6b54-5b99-bc55-12b0f5bfd65f DO5OXM {v68ccL} tb6kG2 /g6sdR dCNOmK
f424503d-9457-57c8-bf01-e3a4991eeee4 A3ID7d {2xlw/X} /LzxZZ /g6sdR dCNOmK
ec0452cc-3d17-5a8e-9091-1edfc32d37a4 QE4YG0 {ZOjOR/} tb6kG2 /g6sdR dCNOmK
198d7890-d548-521b-9038-1f8178ca638c VnpWQx {8KNBX6} tb6kG2 /g6sdR dCNOmK
7b731744-3390-5802-91ea-e3be08ec7948 AQ04wb {Y74e6h} tb6kG2 /g6sdR dCNOmK
b2270b20-8426-500e-93d5-180a55fa7103 R+4YG/ {8KNBX6} /LzxZZ /g6sdR dCNOmK
6f766dae-a73a-5334-b051-363514f94570 ZmU0Ee {xuqMMb} tb6kG2 /g6sdR dCNOmK
fe738157-8a21-511e-872c-df6c19d91aad CV50H8 {E2trqb} /LzxZZ /g6sdR dCNOmK
acd51032-e3a9-5f21-aab1-415c7b67c06e jpAYs2 {C+k3kr} /LzxZZ /g6sdR dCNOmK
4fc2bc54-f421-5da4-af99-93fa4380be31 PHLfOw {E2trqb} tb6kG2 /g6sdR dCNOmK
aa0034ed-29c2-5300-877b-b8c6d3281a08 BzHv41 {8Ekdbt} /LzxZZ /g6sdR dCNOmK
02a405e5-a828-5887-becf-fc31ecea50c7 ddE6ay {XQ1uQE} tb6kG2 /g6sdR dCNOmK
3bee08bc-59f2-56b9-b1f7-67986f2f89d9 Ly7eRj {JnzTSr} /LzxZZ /g6sdR dCNOmK
53596d85-92ac-5f7c-824a-d7b9a4b7f1a2 ra45zJ {l+imDY} tb6kG2 /g6sdR dCNOmK
4975eba0-e9a5-51ff-b6ad-d5d801607c6f Rlrh0I {v68ccL} tb6kG2 /g6sdR dCNOmK
bc7d0ee4-ab32-50a5-9fee-d1bac3facc15 h/z12C {l+imDY} /LzxZZ /g6sdR dCNOmK
820c65e8-2e7c-5103-bf0a-309f30166803 6P0soU {vIAmW1} tb6kG2 /g6sdR dCNOmK
73783199-cc15-593b-8fb5-0dd4cb2835a0 a3TsEh {l+imDY} /LzxZZ /g6sdR dCNOmK
c84b06e2-bb3f-58e2-8dc6-48a214343767 iM1J91 {ZOjOR/} /LzxZZ /g6sdR dCNOmK
31e6e22e-9ae3-5bb3-9f48-105141a43a2a rU+ywf {EgMO1V} tb6kG2 /g6sdR dCNOmK
8f3e8f32-3e82-51f4-99fc-f20a823f598a 1F0NEy {E2trqb} /LzxZZ /g6sdR dCNOmK
1bf6fe7e-a56a-518b-a450-87e053475cea eG1Vgk {Y74e6h} /LzxZZ /g6sdR dCNOmK
f00623f7-93b3-5ad2-b1d8-e9240a52d36a 7IqIZl {k+Ewus} tb6kG2 /g6sdR dCNOmK
4b8b4741-6b7b-5a1c-8032-9037457a872c skQwai {xuqMMb} /LzxZZ /g6sdR dCNOmK
bfd6411e-61cc-5e96-9b20-d687c2ba6858 NccwQJ {XQ1uQE} /LzxZZ /g6sdR dCNOmK
20cf011c-b81b-52da-8101-ae981e475901 BRLBoB {WrXRKu} tb6kG2 /g6sdR dCNOmK
779c4524-9c37-5fb5-b8fb-303eb20f75f4 lo7/DS {2xlw/X} /LzxZZ /g6sdR dCNOmK
060dc9a1-d473-5a43-a89c-5a40f7708911 z6LSJt {Y74e6h} tb6kG2 /g6sdR dCNOmK
e19371d4-6869-5091-a45d-ae88166271dc 2MLoKT {LMyhvh} /LzxZZ /g6sdR dCNOmK
911cc1ab-d8e1-5ed8-ac92-dbd5f559a2f5 OFWAz9 {xuqMMb} tb6kG2 /g6sdR dCNOmK
772ee421-0fce-5e45-8b84-6442f4c882dc S4K2nj {C+k3kr} /LzxZZ /g6sdR dCNOmK
61aa8fec-b750-56ed-a22c-7c521b38f4c0 KQW4uR {8KNBX6} tb6kG2 /g6sdR dCNOmK
ef4dc529-a5e2-5749-a5c1-2996cb93f428 8MYqns {ZOjOR/} tb6kG2 /g6sdR dCNOmK
c3debfac-2299-5d05-94b5-118881471a4b D4VaqB {JnzTSr} tb6kG2 /g6sdR dCNOmK
589166c5-1955-5fe4-9479-08c690a74390 kVM80v {8Ekdbt} /LzxZZ /g6sdR dCNOmK
7ff544f5-d780-56a7-8c04-09e5ef4741e3 mrWvxr {vIAmW1} tb6kG2 /g6sdR dCNOmK
cd26c02f-80ff-5261-8cb6-7555f7fd7c8c lRn2mu {C+k3kr} /LzxZZ /g6sdR dCNOmK
05d8098b-7cf0-5262-9d95-b484e0b48835 D0Nu9U {8KNBX6} tb6kG2 /g6sdR dCNOmK
dfe3ebb0-12c8-528f-bb14-243ed2adfec1 yLuMaV {ZOjOR/} tb6kG2 /g6sdR dCNOmK
2c266dc1-3c9f-5030-a877-fd220bf8bf29 VendLm {Nx004T} /LzxZZ /g6sdR dCNOmK
3f68e12c-854d-5b7b-8c63-8ba2610c9fd5 8/1+qM {LMyhvh} tb6kG2 /g6sdR dCNOmK
34376a62-7197-5e20-b530-fb0a96560ccc LSy+dK {8Ekdbt} /LzxZZ /g6sdR dCNOmK
f0dc06f9-f0ef-59c6-8d9a-86b41b1c2190 XRxz1p {xuqMMb} /LzxZZ /g6sdR dCNOmK
a9b792fe-7ab7-58ad-93c0-b1590f1d0414 Z41DD+ {8Ekdbt} tb6kG2 /g6sdR dCNOmK
d8c9749d-4ce3-588b-b000-65f89eda4736 CNY6dU {KITdbW} /LzxZZ /g6sdR dCNOmK
4347570c-2631-576b-bbd7-8f0d09ac43e4 1cgFUf {bOaXmX} /LzxZZ /g6sdR dCNOmK
6a0e7a3c-3c61-5fa0-8782-199dd7a91a8b Rc11L7 {ZOjOR/} tb6kG2 /g6sdR dCNOmK
7f827293-2f4d-5049-bc4d-bc58a4a8ef1f 6Bd+0C {C+k3kr} /LzxZZ /g6sdR dCNOmK
f7838e53-c3fd-5c81-bbae-2c3c4d718925 Uq9Y/K {8Ekdbt} tb6kG2 /g6sdR dCNOmK
83cc160e-c5b9-5160-9fad-454858452905 UNR0GE {mj0WE+} /LzxZZ /g6sdR dCNOmK
4dd75a88-d1e4-5128-b8fb-95892c281fee cWQoC3 {KITdbW} tb6kG2 /g6sdR dCNOmK
1239896f-7512-5565-b48a-708e8377c56b YvSlV9 {8Ekdbt} /LzxZZ /g6sdR dCNOmK
6a110ead-b9ba-56db-89df-b7431d2f8645 A4LUmR {kZDUvp} tb6kG2 /g6sdR dCNOmK
218d2c4f-cea9-5975-b12b-0bacc6058669 PRhFI5 {8Ekdbt} /LzxZZ /g6sdR dCNOmK
ce97b77d-71b8-53ba-a3f2-2131ca18a3d5 WbyiGL {KITdbW} /LzxZZ /g6sdR dCNOmK
77bc0a9c-33b6-51be-a70b-65b303a3a22c k6pez2 {C+k3kr} tb6kG2 /g6sdR dCNOmK
26327a04-a1f1-5201-af3e-e2c39e8c8442 xHe9q1 {LMyhvh} /LzxZZ /g6sdR dCNOmK
5616a08d-955f-5235-a9ce-726f48c9b658 lcN3vi {XQ1uQE} tb6kG2 /g6sdR dCNOmK
d289d5e7-657d-520a-9335-0b246a423d4f cnGi5y {mj0WE+} /LzxZZ /g6sdR dCNOmK
05079e4c-5ad5-5c9b-a2ec-4a1539c475a8 3q364N {KITdbW} /LzxZZ /g6sdR dCNOmK
2468d250-9a86-5b87-a269-cb522d2874ce DWOtKx {vIAmW1} tb6kG2 /g6sdR dCNOmK
2067e93c-34f4-5518-b8a4-46eef598b6e9 rz8wnT {m/Ccki} /LzxZZ /g6sdR dCNOmK
0107bd14-a58d-5fca-aecd-b0fb31cee63d 5vA2DJ {l+imDY} /LzxZZ /g6sdR dCNOmK
0cedb114-b311-57e8-87ca-6bd538f07c06 Wr1nSL {dY2bMf} tb6kG2 /g6sdR dCNOmK
777be55a-a2a4-5198-8015-e9e1d79d152f H4kX9P {8Ekdbt} /LzxZZ /g6sdR dCNOmK
d4af97dd-a9c1-5458-9415-d98eba83ec15 /RlbZ+ {C+k3kr} /LzxZZ /g6sdR dCNOmK
98385fd6-4be0-5bc7-b9de-d31e1ed25e37 sDoe22 {E2trqb} tb6kG2 /g6sdR dCNOmK
ae18e5c0-e183-5ada-aa5a-90849bf4fa4d BfPWJ0 {s1JQbm} /LzxZZ /g6sdR dCNOmK
6c381c75-7044-5400-87ae-a776842c02bb 3B2Tku {ZOjOR/} tb6kG2 /g6sdR dCNOmK
dd6cd791-5365-5af4-865f-7f8b2b64183b GDb4/O {ZOjOR/} tb6kG2 /g6sdR dCNOmK
dfad527c-f9a1-5943-bdae-1ade7adab911 ZsSOOn {E2trqb} /LzxZZ /g6sdR dCNOmK
25d47e36-d6d2-5142-911e-bee725d99bf8 1ukCiQ {JnzTSr} tb6kG2 /g6sdR dCNOmK
53d95a1e-1e7b-5cf4-a8c3-6792f450d40b rrb3fo {ZOjOR/} /LzxZZ /g6sdR dCNOmK
accf8b4f-2b0e-5bf7-a566-0aec4496bfe7 vwc+KW {kZDUvp} tb6kG2 /g6sdR dCNOmK
ec024334-fe0e-55ad-823b-00c25b41292c pQ/EM8 {E2trqb} /LzxZZ /g6sdR dCNOmK
5c6f110b-bd69-542a-864a-3d06105d5f30 9kAOTG {E2trqb} tb6kG2 /g6sdR dCNOmK
f00004dd-e3e5-5ed5-b23e-c6610c3713eb Cs7Flm {8KNBX6} /LzxZZ /g6sdR dCNOmK
7ff9822f-a9d9-5fad-9f28-ee9101b9ecb1 +LS1XZ {vst/c5} tb6kG2 /g6sdR dCNOmK
8364215a-7715-59d2-aaa3-ceef962e1dcf Q0eov/ {XQ1uQE} /LzxZZ /g6sdR dCNOmK
4ebfe429-4bb9-51d4-a7dd-88ec31faa8d6 q0TjmR {KITdbW} tb6kG2 /g6sdR dCNOmK
535300df-fbad-57bc-b1f4-50682db61d2c EuRVOt {Y74e6h} /LzxZZ /g6sdR dCNOmK
76635a47-b398-5731-93b6-0ffc02ad14aa WdZYlj {LMyhvh} /LzxZZ /g6sdR dCNOmK
63272229-a598-59cd-9531-05678f9c9d8b pby5/m {8Ekdbt} tb6kG2 /g6sdR dCNOmK
3e8a39b8-0ce9-5a99-803e-29340818c2b2 /dkkqQ {kZDUvp} tb6kG2 /g6sdR dCNOmK
226cbf60-cba0-5281-b2cd-10680cfe50b8 Y2CeC7 {mj0WE+} /LzxZZ /g6sdR dCNOmK
6b586b58-c784-50ef-922e-21f04e915769 fQZ/cE {JnzTSr} tb6kG2 /g6sdR dCNOmK
ce2b6224-2532-58ab-8a5b-06361f9b4650 CesJHQ {mj0WE+} /LzxZZ /g6sdR dCNOmK
fff83060-8e88-5b0e-980c-86c1a24ea353 O0ZAYm {k+Ewus} /LzxZZ /g6sdR dCNOmK
2a6764fb-b69e-5508-a420-7b9ff0f7a228 YAj6C7 {C+k3kr} tb6kG2 /g6sdR dCNOmK
d8cee60b-de27-5d54-aa90-d957f326cf91 BX3Z/f {KITdbW} /LzxZZ /g6sdR dCNOmK
bd630f4c-6b34-5c75-83f9-090f1801c956 +K4KR4 {v68ccL} tb6kG2 /g6sdR dCNOmK
ae7b3c06-7c40-523a-81c0-658adc0656bc uXAAub {Y74e6h} tb6kG2 /g6sdR dCNOmK
20f89de2-678b-5633-9873-2a22381230be Pht8iL {l+imDY} tb6kG2 /g6sdR dCNOmK
0d9105ee-32eb-548a-914e-efbc2fc4cd21 FJH+63 {v68ccL} /LzxZZ /g6sdR dCNOmK
b30c85c3-1a13-516a-a2a9-43cf47be88fc gVwniC {8Ekdbt} tb6kG2 /g6sdR dCNOmK
82a39381-ac01-569b-b1f7-559086adea80 xuu+YG {m/Ccki} /LzxZZ /g6sdR dCNOmK
f1a8bdfe-5aa0-58b3-9743-f860f8667ca7 KQFTWg {2xlw/X} /LzxZZ /g6sdR dCNOmK
79cd63f5-ab22-53d7-9788-bc93bd08827e KTmArB {XQ1uQE} tb6kG2 /g6sdR dCNOmK
163cd293-810b-556c-b896-9cb0b6575af9 ArUs1j {s1JQbm} /LzxZZ /g6sdR dCNOmK
b4099e44-c7a6-540e-a842-530e12983dd0 7cvMzN {EgMO1V} tb6kG2 /g6sdR dCNOmK
e1b3d0e9-0930-5a4e-b622-7e26a494bf73 fTHeYV {KITdbW} /LzxZZ /g6sdR dCNOmK
105cf4c1-1d1c-5144-88fb-7877d39eaaec OZ7MoW {KITdbW} tb6kG2 /g6sdR dCNOmK
d19f6664-b13e-58b6-9be3-04a9b3e7dbef 0SlH5o {kZDUvp} /LzxZZ /g6sdR dCNOmK
9a23a6c7-07a9-5186-b9d1-eb98bc03acfa b6iaYA {KITdbW} tb6kG2 /g6sdR dCNOmK
f6a375df-5dac-5336-beca-d70321394502 GSvJ1N {kZDUvp} /LzxZZ /g6sdR dCNOmK
1cf1600a-dc51-5240-b7af-a8afeaeec124 XH+eUi {Y74e6h} /LzxZZ /g6sdR dCNOmK
e64747d5-35b1-5d11-a5a1-272ac38b7a80 5tant9 {v68ccL} tb6kG2 /g6sdR dCNOmK
20d80d3e-da2e-52f1-8b65-68e82f6e5e14 tA71Qc {Nx004T} /LzxZZ /g6sdR dCNOmK
747d6a03-47af-53b8-b4c9-e74f299434b9 jSSAyK {2xlw/X} /LzxZZ /g6sdR dCNOmK
f7c1cb23-e7c6-571f-9014-38059beef4f4 p8S38A {C+k3kr} tb6kG2 /g6sdR dCNOmK
41a95a57-332d-5e66-982c-3fe6bd1fd9e5 eoE4py {HiJbDp} /LzxZZ /g6sdR dCNOmK
6fc9d176-b3d7-500b-874b-f5ac0f68bb91 8OATi6 {vIAmW1} /LzxZZ /g6sdR dCNOmK
5dd53e45-f07a-55fd-bf46-05309eca9924 vLGtN+ {WrXRKu} tb6kG2 /g6sdR dCNOmK
6fa3b259-1dd1-587c-8561-ac4b0e75470d HAiUNt {XQ1uQE} /LzxZZ /g6sdR dCNOmK
39f7b175-e445-5dfd-9ac1-1926c384c33b Mb4S7k {l+imDY} /LzxZZ /g6sdR dCNOmK
d2b513b8-8515-5929-9a9f-3a00fd9427c2 vrgn4d {l+imDY} tb6kG2 /g6sdR dCNOmK
1864c4c7-cd66-5ccf-b812-bd527242b1a9 07ibvc {E2trqb} /LzxZZ /g6sdR dCNOmK
a7c88f35-22f8-5a32-bb21-226c802c39f1 wQOVqm {ZOjOR/} tb6kG2 /g6sdR dCNOmK
df8a3e06-bab8-54d1-90f5-ed128e6988fd dsOeX4 {s1JQbm} /LzxZZ /g6sdR dCNOmK
04feeccc-8b55-5333-a817-b9f256f954c8 5iCPf5 {m/Ccki} tb6kG2 /g6sdR dCNOmK
1a12cb38-55ff-543e-b866-c5b8dfcb5cd8 8Xpo+6 {xuqMMb} /LzxZZ /g6sdR dCNOmK
3a8f783d-16ec-5277-b167-899f79bda936 hg0g8i {C+k3kr} /LzxZZ /g6sdR dCNOmK
c9305679-1903-510b-96e9-7dbf49559022 Qaa+jZ {JnzTSr} tb6kG2 /g6sdR dCNOmK
a9b0886f-7757-5dae-bc2d-1d81c61b7371 esmB2r {vIAmW1} /LzxZZ /g6sdR dCNOmK
063c0db4-a492-5139-9a4d-3419f08289be ylh38g {amE2xG} tb6kG2 /g6sdR dCNOmK
7df41b97-1a6f-5e84-952d-5b0e6dc4a34d 3k6xeD {k+Ewus} /LzxZZ /g6sdR dCNOmK
95675bc7-f7d9-5666-9f7b-2a8884020134 Mfj8Kq {bOaXmX} tb6kG2 /g6sdR dCNOmK
e3366444-ff9c-5d5c-b3c4-a468515f2ff3 F8fJ0r {C+k3kr} /LzxZZ /g6sdR dCNOmK
46425118-6fab-5d9c-ba53-a2070a958c89 oUcjrF {C+k3kr} tb6kG2 /g6sdR dCNOmK
3e7423f0-c1c8-5c9d-99e9-73722816b5ba o3SFrD {LMyhvh} /LzxZZ /g6sdR dCNOmK
97a94734-d4b2-554d-a365-b6d851d184a7 EUBHdg {ZOjOR/} /LzxZZ /g6sdR dCNOmK
5eb8f675-3f21-5634-9763-6aec65c7591e UlLbYq {EgMO1V} tb6kG2 /g6sdR dCNOmK
cef7175a-39b1-55a6-a87f-702e1eabecfc MQ0RaL {KITdbW} tb6kG2 /g6sdR dCNOmK
3655ebba-9d50-53cd-8fd5-fb728eeaa316 PphDT2 {l+imDY} /LzxZZ /g6sdR dCNOmK
b47c365b-c761-56c9-9c95-5a2581acce8a nxsIBL {ZOjOR/} tb6kG2 /g6sdR dCNOmK
987fb11b-16c0-5c7e-87fe-fcaea97578eb mmkroz {s1JQbm} /LzxZZ /g6sdR dCNOmK
17a7c308-bb61-5d42-993a-bc5f7ce1d375 6J2Jxc {HiJbDp} tb6kG2 /g6sdR dCNOmK
f700d698-aae7-5825-b44d-3816c114bc1b Xq2rt5 {8Ekdbt} /LzxZZ /g6sdR dCNOmK
fe0dd99b-0a26-539b-b642-4c7711a38ae5 ypsG+G {XQ1uQE} tb6kG2 /g6sdR dCNOmK
57346d11-d931-58e1-8382-fc8db15f559a XjlrmB {dY2bMf} /LzxZZ /g6sdR dCNOmK
e5eee4ff-637b-51c9-a220-26a5805d4b03 B+Wgmb {EgMO1V} /LzxZZ /g6sdR dCNOmK
2f912010-4ee6-5619-ba47-84b86d9d625c 7gm+M8 {LMyhvh} tb6kG2 /g6sdR dCNOmK
65559108-c32c-5c02-8325-ffff3e257d17 JMe5Ph {Y74e6h} /LzxZZ /g6sdR dCNOmK
f6b272f3-85b2-5a2c-a238-ae67b976178c to1MRO {KITdbW} tb6kG2 /g6sdR dCNOmK
d60c9950-a7b7-53d5-9ccc-709a3d47513f WRBQcp {LMyhvh} /LzxZZ /g6sdR dCNOmK
7240014b-96af-5aa6-a21b-585429917417 /AYAyG {vIAmW1} tb6kG2 /g6sdR dCNOmK
8bf70696-6b61-5bbc-b3d3-48f0652af1de iNOL2D {8KNBX6} /LzxZZ /g6sdR dCNOmK
2f69bef7-2c2c-5fc4-b9f0-7771cb026bdb kcRDun {amE2xG} tb6kG2 /g6sdR dCNOmK
de2101b4-d4a2-59a3-9508-10a179d0c892 UtdX5p {KITdbW} /LzxZZ /g6sdR dCNOmK
c61c8c63-0908-5c1c-9e90-a90556c52f38 VgHug5 {Y74e6h} tb6kG2 /g6sdR dCNOmK
6cf12cb5-b8e7-5b24-8d89-64152bb7d42a CQqz9O {8KNBX6} tb6kG2 /g6sdR dCNOmK
099fea2f-a1a3-50d8-9f65-11501d9f6a5b shF6d2 {l+imDY} /LzxZZ /g6sdR dCNOmK
25504c1f-74ce-54d9-bfd3-b9652e2bc2e7 PMiWum {WrXRKu} tb6kG2 /g6sdR dCNOmK
d803cebf-5f08-5574-820a-abb38d0a0b7d wQmpKB {C+k3kr} /LzxZZ /g6sdR dCNOmK
37b21818-c72d-5894-904a-04b6617d375d m8p9Tu {8Ekdbt} tb6kG2 /g6sdR dCNOmK
e7aae8df-635b-55bb-86ce-ea8060575e47 TzdDZz {C+k3kr} /LzxZZ /g6sdR dCNOmK
e0884943-4601-54da-b46b-f8e99c2e9008 K12Ev6 {kZDUvp} /LzxZZ /g6sdR dCNOmK
500f0adc-f5f0-524f-b7de-fabaed73b277 0mOCLs {xuqMMb} tb6kG2 /g6sdR dCNOmK
3cd23f5f-7041-5b67-899c-124992748a81 Odnws2 {mj0WE+} /LzxZZ /g6sdR dCNOmK
fd106e2b-94b8-5b6b-82e2-5db6c61068c7 euA+5h {l+imDY} tb6kG2 /g6sdR dCNOmK
49966dc8-70ea-52a5-880b-56bb75f98ccf cOUIJe {WrXRKu} /LzxZZ /g6sdR dCNOmK
c2b6801c-a8b5-569a-89ba-9ac1bbea6e3d mVCVNM {vIAmW1} tb6kG2 /g6sdR dCNOmK
b5d61790-1b06-5797-a66d-7586dc9b6e7e hCS2Ro {mj0WE+} /LzxZZ /g6sdR dCNOmK
200e5f32-76a3-57f1-b15b-d7886b6bad5c 2/SvAX {KITdbW} tb6kG2 /g6sdR dCNOmK
96e0fdaf-7cbb-5eb6-8a46-053b24cafc19 An4wCx {LMyhvh} /LzxZZ /g6sdR dCNOmK
40c9afc5-04d0-5915-a1e0-d6c053c17865 h1xCMp {EgMO1V} tb6kG2 /g6sdR dCNOmK
df27a40d-76df-58e6-9738-c1aba1c22f89 oBFaHh {kZDUvp} /LzxZZ /g6sdR dCNOmK
e5a2c9e1-4732-5d14-bee6-4307b2d9c83b 3+Aek1 {Y74e6h} tb6kG2 /g6sdR dCNOmK
a26d9b1a-2a57-5ee7-85b5-26013015b3f7 XERO6B {C+k3kr} /LzxZZ /g6sdR dCNOmK
11cc93ad-1a4b-58c0-85de-800ca6652555 aRhzL6 {LMyhvh} tb6kG2 /g6sdR dCNOmK
70164357-85d4-5f52-b0b1-b32577195aa7 Zakz9G {E2trqb} /LzxZZ /g6sdR dCNOmK
1f29b6b9-6892-55b8-99f5-b0690259100c nrCsOQ {vst/c5} /LzxZZ /g6sdR dCNOmK
dbbaec82-f56b-50cb-bdfd-489aa32e7022 a4oCqO {v68ccL} tb6kG2 /g6sdR dCNOmK
0d322968-d90a-571e-8ecd-f283b6acd934 3HeyEO {s1JQbm} /LzxZZ /g6sdR dCNOmK
094a21f0-e5fa-56e3-af8c-8964f6fc951b Hv2Mt4 {8Ekdbt} tb6kG2 /g6sdR dCNOmK
cd90d0c7-e34b-5906-8a82-fd493e1eb7b2 d7Uzns {C+k3kr} /LzxZZ /g6sdR dCNOmK
a60234c0-e7b0-59a5-8040-7e50dc3dff01 NMXiQL {8KNBX6} tb6kG2 /g6sdR dCNOmK
7d8197df-41ad-5180-9ea8-22772e8ff551 FT7han {Y74e6h} tb6kG2 /g6sdR dCNOmK
4cb411df-3857-5a1e-ba7b-2964aa600614 oTvpCS {C+k3kr} /LzxZZ /g6sdR dCNOmK
63de7219-f7a8-5229-96d9-6eb7ce34e468 /+1TRE {Nx004T} tb6kG2 /g6sdR dCNOmK
b7af944a-28ab-5240-a75a-188cb0010d36 tRF93I {8Ekdbt} /LzxZZ /g6sdR dCNOmK
59356755-ec9f-59cb-96c0-5cd691335b7b bnTw6k {HiJbDp} tb6kG2 /g6sdR dCNOmK
7de9417d-5a74-590f-bc7d-5dc4e63ec806 oIKXDW {l+imDY} /LzxZZ /g6sdR dCNOmK
5b4ba435-d832-5356-8091-f57dcafa7d63 GmSTd6 {xuqMMb} tb6kG2 /g6sdR dCNOmK
423e2f34-5e0a-5dee-99f5-8e0a59253343 uf+tVM {KITdbW} /LzxZZ /g6sdR dCNOmK
037d23f5-c879-5c7a-96c4-f09ca3487e66 WRNAVb {kZDUvp} tb6kG2 /g6sdR dCNOmK
edc8db65-f9b9-5618-99c9-3adde424cc97 l0wZDA {LMyhvh} /LzxZZ /g6sdR dCNOmK
f53ab436-f212-5466-a48c-6ec7ffbae3d6 j3TguC {E2trqb} /LzxZZ /g6sdR dCNOmK
67e23a31-bf1d-5a4f-8df6-730fc1ab5f27 QIiEX6 {Y74e6h} tb6kG2 /g6sdR dCNOmK
95c9b844-1f8c-5113-ae79-31f2aa8588f2 8nvfCB {l+imDY} /LzxZZ /g6sdR dCNOmK
b6e9b02d-0854-5571-8861-13f83e0e4bb9 EBZlRX {EgMO1V} /LzxZZ /g6sdR dCNOmK
68ea4646-f2ef-5142-a869-7f135f988fc5 Vpq6gD {m/Ccki} tb6kG2 /g6sdR dCNOmK
b6f5081d-05d6-56c4-9550-01e4eb08c7cf KAYYkR {v68ccL} /LzxZZ /g6sdR dCNOmK
391990da-4230-5223-877e-85d317d0add2 Lvkbz4 {LMyhvh} tb6kG2 /g6sdR dCNOmK
406af461-35bd-5b7e-8756-024a03acf6ee nHKOKM {HiJbDp} /LzxZZ /g6sdR dCNOmK
9ec7a839-178a-562f-bc78-9d24105d033c TYVBG6 {HiJbDp} tb6kG2 /g6sdR dCNOmK
2a347cea-9ddc-504e-a9b2-2859bec20a98 dKuzgx {xuqMMb} /LzxZZ /g6sdR dCNOmK
89f1355a-3100-56f2-b39e-d6692292fb2e ubqcG8 {C+k3kr} tb6kG2 /g6sdR dCNOmK
c65d806d-25ac-5dd0-9e03-49e571bbc628 UWz74q {2xlw/X} /LzxZZ /g6sdR dCNOmK
0e8bd2dd-18d5-5efb-8c77-d856dfa72eef owJOf+ {LMyhvh} /LzxZZ /g6sdR dCNOmK
7de3c05c-7058-5df7-a88d-af1e743e9976 eDhxkb {8Ekdbt} tb6kG2 /g6sdR dCNOmK
2cb77b3f-f510-57e8-be97-f3c22938951f THaprq {E2trqb} /LzxZZ /g6sdR dCNOmK
f0cf424c-f4bd-5a11-bdec-88c567fe688b TE1HJr {XQ1uQE} tb6kG2 /g6sdR dCNOmK
c60a1fa1-9df4-5033-be07-020d71e1f22b +JQhX1 {LMyhvh} /LzxZZ /g6sdR dCNOmK
22d27a94-7ae7-5be4-bc27-d6289c60f0cc jPO5PD {EgMO1V} /LzxZZ /g6sdR dCNOmK
1d372ba8-9407-5b99-b83a-61867afb6289 tsSGQl {ZOjOR/} tb6kG2 /g6sdR dCNOmK
24652516-dc70-5f2c-a94a-deb86dc02012 1Ai7dC {EgMO1V} /LzxZZ /g6sdR dCNOmK
36338706-1f9f-5b1c-8c4c-2a0700a8f501 RQ3nxN {kZDUvp} tb6kG2 /g6sdR dCNOmK
38bd69e4-d4c2-5e5a-86e1-dd16160c0ee6 CBCcvQ {vst/c5} /LzxZZ /g6sdR dCNOmK
05fd25d1-6aba-5b2b-89a9-3d468487602c EVUvts {kZDUvp} tb6kG2 /g6sdR dCNOmK
d5ac1269-bd2d-58c7-85b5-1ad777acd299 ZroWgF {XQ1uQE} /LzxZZ /g6sdR dCNOmK
54a71c89-aeb1-55ba-92e7-632773e4950a n74N2F {v68ccL} /LzxZZ /g6sdR dCNOmK
cd28b1e1-4c51-5a5a-8866-9438fdeb6927 z5EUp1 {Nx004T} tb6kG2 /g6sdR dCNOmK
691762cb-0a17-55ec-8d3a-58610319e56f pnDa7p {amE2xG} /LzxZZ /g6sdR dCNOmK
02cd010b-36ca-5c47-9786-1b4ddf4a863c EG1h/4 {EgMO1V} tb6kG2 /g6sdR dCNOmK
a9d4cf18-e88f-51d0-bf01-af5541a382e6 B6/Ds5 {JnzTSr} /LzxZZ /g6sdR dCNOmK
8af5cb98-020b-5e29-ae00-680c33f92165 3h/2iN {8KNBX6} tb6kG2 /g6sdR dCNOmK
acb584d6-659e-55c5-a800-4050eed5f53e JWJqYW {bOaXmX} /LzxZZ /g6sdR dCNOmK
7b5f2df0-5502-5a6c-ac74-25c16417a398 e8YFWH {amE2xG} tb6kG2 /g6sdR dCNOmK
1fdfb97d-530e-55ca-8433-6e2c545f096d qfYIpI {bOaXmX} /LzxZZ /g6sdR dCNOmK
5614abc3-82e7-5dfd-b4bd-451b8d46a30a UGfd4Q {WrXRKu} /LzxZZ /g6sdR dCNOmK
8e556daf-c430-5b6f-83a5-e03f86771872 8LQ160 {v68ccL} tb6kG2 /g6sdR dCNOmK
543092b2-b474-5ba7-8f3d-ccc8389b4f39 z72uS1 {l+imDY} /LzxZZ /g6sdR dCNOmK
72252601-f4bd-522d-bd0d-58d7e7ef5a55 foRTON {JnzTSr} /LzxZZ /g6sdR dCNOmK
573e8da3-6e98-5041-b479-101b90a27df7 /GOcpC {l+imDY} tb6kG2 /g6sdR dCNOmK
107111af-9bd4-5bbf-bddf-ec95066dfd7f qrnPE8 {2xlw/X} /LzxZZ /g6sdR dCNOmK
2a6e110f-c0fc-5da8-9967-dee67d103b71 4JtBtR {C+k3kr} /LzxZZ /g6sdR dCNOmK
ab54b23d-a52e-5396-89c3-f79ea3cc86e1 SGkVM+ {8Ekdbt} tb6kG2 /g6sdR dCNOmK
2bc1612e-0a93-51b5-b85f-63c0719fef74 X+u0IA {kZDUvp} /LzxZZ /g6sdR dCNOmK
a898483f-5184-5dd2-90f4-e3c4cedab914 3z3QEv {l+imDY} /LzxZZ /g6sdR dCNOmK
156e7276-7739-5860-b494-8725b9c70e72 HwvH7g {dY2bMf} tb6kG2 /g6sdR dCNOmK
0d30e388-8c14-59c3-a815-0b104ad01258 HiLHRu {WrXRKu} /LzxZZ /g6sdR dCNOmK
9e2c9f38-bad7-504d-a983-63437bcc3a6f MG4Iec {Nx004T} tb6kG2 /g6sdR dCNOmK
e8a1b5fd-4fb1-5cff-af22-69908eb8a333 9MVAJi {WrXRKu} /LzxZZ /g6sdR dCNOmK
b932996a-8425-5fe1-8773-07aa96e235d5 BEDELW {l+imDY} tb6kG2 /g6sdR dCNOmK
1cd3d351-90ba-586d-a448-42fc48d75409 0vR1fl {dY2bMf} /LzxZZ /g6sdR dCNOmK
0207e4a0-e562-5f61-a494-7ed3d13a688d rhcA8q {8Ekdbt} /LzxZZ /g6sdR dCNOmK
dcd5d6d1-0ac7-52df-afdb-c2882bd37499 BZDe00 {amE2xG} tb6kG2 /g6sdR dCNOmK
c9bd4ed4-b93f-5046-8f58-ff14feaf10e0 J7o7Qa {dY2bMf} /LzxZZ /g6sdR dCNOmK
29b8537d-194b-5331-8ad8-c6861dd33c32 7dvlmD {m/Ccki} tb6kG2 /g6sdR dCNOmK
bb80d7d6-27a5-5e53-9005-a4a52e73921a Aazn6b {vIAmW1} /LzxZZ /g6sdR dCNOmK
145e6a93-2ec5-5602-b994-ed194a71a359 Xj1f13 {EgMO1V} tb6kG2 /g6sdR dCNOmK
dff7b57f-b957-5c47-894f-d7886996a42d ZYYdST {k+Ewus} /LzxZZ /g6sdR dCNOmK
a96989f1-a94d-535e-9f34-c8a141e4a3a9 ZBVvmY {amE2xG} tb6kG2 /g6sdR dCNOmK
2021771a-f5ea-59b9-8431-7ffeca740db8 sS9pDR {k+Ewus} /LzxZZ /g6sdR dCNOmK
fd1effd8-53c8-5228-a37f-1d4554673017 /fVLfF {Y74e6h} tb6kG2 /g6sdR dCNOmK
6debe441-94b6-5d43-9beb-7bfee5df79e0 F/OKQq {s1JQbm} /LzxZZ /g6sdR dCNOmK
acb03d58-5f54-5cd8-91e4-93a8c3b24800 4nMVGs {s1JQbm} tb6kG2 /g6sdR dCNOmK
8b022cca-aec3-5138-9fb6-c7697fcb3c71 y0XVc1 {Y74e6h} /LzxZZ /g6sdR dCNOmK
d0e32710-a12c-584e-a9ee-0a23a059123e KuphWw {E2trqb} tb6kG2 /g6sdR dCNOmK
cdffaa7a-091f-5faa-b5b6-c32979de59f3 ItDcBr {EgMO1V} /LzxZZ /g6sdR dCNOmK
5f525c67-2e6a-5e62-b3b8-bb406d8eef39 SpgXlt {HiJbDp} /LzxZZ /g6sdR dCNOmK
7dc914c5-1fe2-5b23-bade-5531d8261d17 9Qn/02 {EgMO1V} tb6kG2 /g6sdR dCNOmK
01bf1134-95ff-50b5-9baa-8b55ab752336 tJITJe {vIAmW1} /LzxZZ /g6sdR dCNOmK
32dddd37-f396-5d13-89c8-921e9773ed8c BAxgxU {kZDUvp} tb6kG2 /g6sdR dCNOmK
000fed66-9a75-5782-a997-28b7f49539bb Z+qmoB {LMyhvh} /LzxZZ /g6sdR dCNOmK
43759c57-9213-5007-a64a-aef7426197f0 gjnR4+ {C+k3kr} tb6kG2 /g6sdR dCNOmK
caf5ec34-7d83-50ef-8c58-eb3db9465df6 AXox6s {l+imDY} /LzxZZ /g6sdR dCNOmK
4b248c80-89c2-5819-bd92-65ef1bbe6c73 tmQ4ix {LMyhvh} /LzxZZ /g6sdR dCNOmK
9d0c0a39-89c5-54e3-a05e-1a7bba864895 Uv5C2L {dY2bMf} tb6kG2 /g6sdR dCNOmK
4db0cfe3-16cc-5980-848d-38534f2a84f8 vVgSIw {XQ1uQE} /LzxZZ /g6sdR dCNOmK
f873da9c-7b8d-5a0a-883b-2b40b84e9245 v/EeD+ {8KNBX6} tb6kG2 /g6sdR dCNOmK
929a5e77-b39f-5d45-9182-678fc69dd7f4 pJ0Vsh {v68ccL} /LzxZZ /g6sdR dCNOmK
ec06d5b8-b535-5e0b-8490-eeed1e89d32c Hi2Sri {Y74e6h} tb6kG2 /g6sdR dCNOmK
80932b40-81a9-570d-a37e-00d467f28a1a CbS61h {JnzTSr} /LzxZZ /g6sdR dCNOmK
500b6dc5-24f9-5527-bdb5-c2b2158d293e fjCBEw {8KNBX6} /LzxZZ /g6sdR dCNOmK
2ecb3abd-a213-56de-8187-d1a23391791a gGngck {bOaXmX} tb6kG2 /g6sdR dCNOmK
5ad9aeba-e7c7-5796-a187-7a12e1c81bc7 PCJMRz {LMyhvh} /LzxZZ /g6sdR dCNOmK
0547aa37-1ca0-5f77-a99f-866ebcc3e27e xa1TAF {vIAmW1} /LzxZZ /g6sdR dCNOmK
f6c03a30-f83e-5c6f-b902-4ad5ea4bdf4f mLu5ee {k+Ewus} tb6kG2 /g6sdR dCNOmK
16360bd4-1160-54d6-9216-5140455f0986 M0FlRM {WrXRKu} /LzxZZ /g6sdR dCNOmK
fe34fa57-5bee-5bfd-8b01-49804e5d53d5 5TqmCX {XQ1uQE} tb6kG2 /g6sdR dCNOmK
40aaef68-ca49-5efb-a228-2f6d6379c854 bRsjkw {amE2xG} /LzxZZ /g6sdR dCNOmK
c0189293-011b-5948-92e8-38f43fc37368 w09bB7 {vIAmW1} tb6kG2 /g6sdR dCNOmK
22470aa7-03c0-5e97-9f03-76a20f8cb9e6 E82o/k {vst/c5} /LzxZZ /g6sdR dCNOmK
3c740281-6691-527b-9f45-bd7fac502989 n39v/p {8KNBX6} tb6kG2 /g6sdR dCNOmK
7fdbc961-6cf4-5c25-91c6-57dafa1efe52 OTVDn7 {EgMO1V} /LzxZZ /g6sdR dCNOmK
511ffe92-189c-532a-8f6f-8ba8a5fe0429 ZmcKp5 {WrXRKu} tb6kG2 /g6sdR dCNOmK
827ad8d7-9af9-5af3-9666-2481c6c48220 VbU1GL {2xlw/X} /LzxZZ /g6sdR dCNOmK
4e2ca1ee-c9de-5f07-afeb-fe8745910de8 KzWcnq {Y74e6h} tb6kG2 /g6sdR dCNOmK
8c496d88-4f43-58b9-8176-eeec07e16cd5 ACZgjk {HiJbDp} /LzxZZ /g6sdR dCNOmK
aa237921-4fc6-55e1-bb26-2049da814643 nNjdFG {v68ccL} tb6kG2 /g6sdR dCNOmK
6b88dba5-388d-5cd6-af0c-7245968f4c46 f/5joh {vIAmW1} /LzxZZ /g6sdR dCNOmK
3528e47e-d3ec-50f2-9dee-cb329616a02e 2zM6DR {l+imDY} tb6kG2 /g6sdR dCNOmK
00e3566d-3b67-5567-a3c0-2bc43753d615 kCJY4+ {EgMO1V} /LzxZZ /g6sdR dCNOmK
cbb571f3-0fce-5c97-993f-490956f956de KZxDGN {vst/c5} tb6kG2 /g6sdR dCNOmK
95d65237-3278-5d20-b8c5-896e22002283 oKraZX {s1JQbm} /LzxZZ /g6sdR dCNOmK
c2d83a53-f3e9-5472-ac4c-d20b9dfe96e1 iUl9vz {vIAmW1} tb6kG2 /g6sdR dCNOmK
85eba433-1717-5439-a480-aff38e130088 sEwQd/ {vIAmW1} tb6kG2 /g6sdR dCNOmK
df84069d-4a52-5a9d-be19-ba0abb7ae0ee CWIs6g {l+imDY} /LzxZZ /g6sdR dCNOmK
55d3fe5b-e4d1-54bb-a2a1-6794b4bc924a dW1aSk {vIAmW1} tb6kG2 /g6sdR dCNOmK
28d09da4-4cdd-531e-b7f5-110afd1eff7a M+mipn {mj0WE+} /LzxZZ /g6sdR dCNOmK
272261be-bbfd-5c8d-8568-f859ab2caec0 9xV31w {EgMO1V} /LzxZZ /g6sdR dCNOmK
662aa9fc-661f-5b82-9c82-2b293b0f3094 WNzvcS {HiJbDp} tb6kG2 /g6sdR dCNOmK
85bc4a44-5a0d-53fc-bd8b-60f8d6dae577 ccy8sC {amE2xG} /LzxZZ /g6sdR dCNOmK
0132029c-cd6e-5a37-8c92-7e3b9b83f430 pllEPt {amE2xG} tb6kG2 /g6sdR dCNOmK
39f77b3c-fb3b-5c42-ae90-721e8b403d10 SiWt2q {xuqMMb} tb6kG2 /g6sdR dCNOmK
fa00ac4f-83ed-5201-8355-86cf59a10668 ePkhvK {vst/c5} /LzxZZ /g6sdR dCNOmK
1a51de73-38e1-5985-9e35-bc90bde338b8 /Irc8t {l+imDY} /LzxZZ /g6sdR dCNOmK
2749f0c1-53c1-50df-8ef9-b2cf981d54f1 pgdGwX {8Ekdbt} tb6kG2 /g6sdR dCNOmK
58d9c9c7-ff3b-5317-a3ea-78c7cf8da5ac q/K0iG {vst/c5} /LzxZZ /g6sdR dCNOmK
0ce50c15-06f1-5c2d-8ae2-20db0df314fc V72W1B {8KNBX6} tb6kG2 /g6sdR dCNOmK
961c3fff-eab3-510b-89e0-e5035e099066 T+OqxM {WrXRKu} /LzxZZ /g6sdR dCNOmK
4ec36a0c-f805-5e90-8cf4-715d4b3069e3 UOA9Nk {KITdbW} /LzxZZ /g6sdR dCNOmK
609c3942-c43e-5fba-ba8f-7f141b59be2e AshU+q {2xlw/X} tb6kG2 /g6sdR dCNOmK
4a0b941b-465b-5519-8391-c587b84c50b3 pt+pTR {8Ekdbt} /LzxZZ /g6sdR dCNOmK
62d0e514-ce6d-5bd5-836b-3cb3e4358748 q0ksCq {C+k3kr} tb6kG2 /g6sdR dCNOmK
3c82a571-d04b-5f0f-9091-9fdd660f8c8b 4k8WJS {kZDUvp} /LzxZZ /g6sdR dCNOmK
e04e0c40-5c20-5712-8960-8e95d54da2d9 awSvjW {v68ccL} tb6kG2 /g6sdR dCNOmK
bb60ec68-437f-5737-bc50-dbe1a82cde45 DV8YL7 {WrXRKu} /LzxZZ /g6sdR dCNOmK
98f1f561-a947-52fb-9a3b-fa05ba9d9f3f KzJoIt {Nx004T} tb6kG2 /g6sdR dCNOmK
e97adbcf-1606-5661-8ada-6c160fd46072 MUdHCF {8KNBX6} /LzxZZ /g6sdR dCNOmK
5637fcd8-f17d-5a93-a601-8409fabbf8cd 3CNYuf {8KNBX6} tb6kG2 /g6sdR dCNOmK
1e6dfcfb-79e7-5e3e-80fa-e18058a81fcf TJoyQp {l+imDY} tb6kG2 /g6sdR dCNOmK
7639e3f4-0b4c-5954-8f30-2e32104a8ac0 4ZPKlm {xuqMMb} /LzxZZ /g6sdR dCNOmK
a32212c9-278f-5c7d-b3ed-340272d5abf3 r5wMFq {v68ccL} tb6kG2 /g6sdR dCNOmK
d9e999a3-7b3e-5896-8ab5-99622fee5b23 ZJbw4O {l+imDY} /LzxZZ /g6sdR dCNOmK
14150cbc-e85e-530e-b5f7-436f2adae813 aM6ISG {HiJbDp} tb6kG2 /g6sdR dCNOmK
c4d7334b-cf69-5e41-a18d-b907e17e0be2 307C7W {k+Ewus} /LzxZZ /g6sdR dCNOmK
7dabd03e-0d83-599d-98b1-96439bd833d6 W2HYeR {LMyhvh} /LzxZZ /g6sdR dCNOmK
39a1c4ec-6346-5b57-8071-b0f10336c74d yej00Y {HiJbDp} tb6kG2 /g6sdR dCNOmK
2fb39848-09e1-5647-bf98-b6329dc1818e 0OdSVM {WrXRKu} /LzxZZ /g6sdR dCNOmK
32a3c492-8bb3-532e-8a64-432705675399 obuRra {s1JQbm} /LzxZZ /g6sdR dCNOmK
a20d57d0-2996-5990-8a7b-d5787239520c 2jqQK+ {HiJbDp} tb6kG2 /g6sdR dCNOmK
33750308-c7ec-5940-9149-c81c54ba86c1 +ci0aD {l+imDY} tb6kG2 /g6sdR dCNOmK
acedca8d-cb89-5b9b-9c04-c76407acb4a9 zwGmMT {WrXRKu} /LzxZZ /g6sdR dCNOmK
b7f3500b-02e7-5338-bc2a-e0e0037e60f3 m5d0Z+ {JnzTSr} /LzxZZ /g6sdR dCNOmK
43791705-2339-59ef-b953-43d3e2791cac WcVMZc {8KNBX6} tb6kG2 /g6sdR dCNOmK
35916e2b-df2a-514e-9bfe-ebadb9b69b33 CtbVqF {l+imDY} /LzxZZ /g6sdR dCNOmK
b6beef6b-df77-5e15-bb9b-faa98c36deda SD2Kej {amE2xG} tb6kG2 /g6sdR dCNOmK
eb9f87cd-bcf3-564e-b251-f91cb4983baf IKlgCO {bOaXmX} /LzxZZ /g6sdR dCNOmK
bc2bf34c-e32a-5fd0-b763-a17a9a5921b3 0gKWW7 {m/Ccki} tb6kG2 /g6sdR dCNOmK
29bc2c0e-0b72-5978-b257-9a2a457166f6 UGE8Iy {l+imDY} /LzxZZ /g6sdR dCNOmK
ab72dbd1-0fb7-571b-8734-1381c43b1612 YvQoEm {WrXRKu} /LzxZZ /g6sdR dCNOmK
fcaae314-d360-50a6-850e-025f32990661 uoW+MM {mj0WE+} tb6kG2 /g6sdR dCNOmK
fadad220-4ce4-5289-a16c-5daf3652d501 zGed0Q {Y74e6h} /LzxZZ /g6sdR dCNOmK
6d3a543b-2580-54f3-a4a7-c1aaa841d1e6 72Sh0U {mj0WE+} tb6kG2 /g6sdR dCNOmK
f7be1667-8127-5e73-968a-4e94c3bcc280 X8n7Tm {vIAmW1} /LzxZZ /g6sdR dCNOmK
5b290c4a-6b1f-5a8f-84de-0fbf98939553 YSbhN5 {amE2xG} tb6kG2 /g6sdR dCNOmK
f56ba966-6486-5c5c-a714-fdba0726f8c8 Hbeq4z {LMyhvh} /LzxZZ /g6sdR dCNOmK
d35e4f68-82e0-5dc4-8541-16316a107db2 u+wauZ {KITdbW} tb6kG2 /g6sdR dCNOmK
bab703b1-709f-5a19-ac08-ff49b0491bc2 dNjIwJ {8Ekdbt} /LzxZZ /g6sdR dCNOmK
71c6a710-086f-5c07-9f5e-55d98f0223b1 QMsN4a {k+Ewus} tb6kG2 /g6sdR dCNOmK
b1ac8b14-ec2f-57c4-8d64-be06710dc710 ON6PPZ {LMyhvh} /LzxZZ /g6sdR dCNOmK
09f3ac30-fabc-5ae2-ab90-eefd58021cb2 Vojk/T {kZDUvp} /LzxZZ /g6sdR dCNOmK
04d73ea9-95b8-5ba5-8d4d-3038bd65312a 6FUCUJ {Y74e6h} tb6kG2 /g6sdR dCNOmK
a6fb9038-069c-5224-bfe2-f09541467662 AoPsyQ {vIAmW1} /LzxZZ /g6sdR dCNOmK
5e0cca02-94eb-5553-b60d-49a0be01401a iGCDNU {v68ccL} tb6kG2 /g6sdR dCNOmK
0e28de0d-df00-50c5-b45d-f1e9f39fa619 r4M0TU {C+k3kr} /LzxZZ /g6sdR dCNOmK
30910bd9-a7dc-562d-a890-76e86f6244c3 oawef4 {8KNBX6} /LzxZZ /g6sdR dCNOmK
367d4cab-2504-550d-8d9c-d84ac3a5115b U7Idqn {C+k3kr} tb6kG2 /g6sdR dCNOmK
75f35e3a-8db1-5c37-8e72-1676057d7fcf uyJAEm {xuqMMb} /LzxZZ /g6sdR dCNOmK
86236a8b-ed90-5563-945a-7a0083992baf 9bHF8D {8KNBX6} /LzxZZ /g6sdR dCNOmK
a90a21e7-5a55-57d5-9c5f-56aec77d8b71 89cHrP {Y74e6h} tb6kG2 /g6sdR dCNOmK
8a03d534-94e0-590a-9014-f35c05e88d66 xISNgV {E2trqb} /LzxZZ /g6sdR dCNOmK
4ba8fe97-7a9f-52d0-8526-64bcb6eb550b ulMzaM {8KNBX6} tb6kG2 /g6sdR dCNOmK
eb5df92c-1c3c-5c4d-ab0a-9a8e4ebf04d3 f/sKx4 {vIAmW1} tb6kG2 /g6sdR dCNOmK
956e8876-c218-5ace-972c-c4cfb643597e 4IOSw+ {HiJbDp} /LzxZZ /g6sdR dCNOmK
3ea79d57-38a9-521c-b99e-146b76f18a32 fBGI0J {kZDUvp} /LzxZZ /g6sdR dCNOmK
7554f7e1-e93d-5bb4-a33d-0986e290fcc1 1N3kRS {Y74e6h} tb6kG2 /g6sdR dCNOmK
48f15a9f-62a0-579e-8560-8ce3bd0cc16a FGEGBB {LMyhvh} /LzxZZ /g6sdR dCNOmK
5a34d718-ad2b-5f2f-ac77-b4fca03bfee9 LHcTV/ {E2trqb} tb6kG2 /g6sdR dCNOmK
d0c8e61e-925c-5d9e-b508-fa6fc26fbbf7 eOTDjR {l+imDY} /LzxZZ /g6sdR dCNOmK
3f7bfc01-91d6-5555-983d-88638144c6b0 gOsSSe {2xlw/X} /LzxZZ /g6sdR dCNOmK
65fc5b10-4d79-5e43-9a1c-236b1c305eea imntY5 {v68ccL} tb6kG2 /g6sdR dCNOmK
53768188-7939-51e4-ac89-d102458ec7db 646aYS {LMyhvh} /LzxZZ /g6sdR dCNOmK
d14e8e39-dd21-5f25-be19-a37620fcb22b cSn9wP {E2trqb} /LzxZZ /g6sdR dCNOmK
3f83bbbc-5fee-5686-a995-7f0cb9b6e50d +Jcgrf {C+k3kr} tb6kG2 /g6sdR dCNOmK
5cceda20-f05e-59e8-9311-b860d4592d6e 7doZBd {Y74e6h} /LzxZZ /g6sdR dCNOmK
230f6f6b-76a1-5ecc-9a55-1793b57dd372 hMAdvX {l+imDY} /LzxZZ /g6sdR dCNOmK
fb65c622-4b7b-5b23-a2b1-2d0cb8ed24cf KWzT2Q {KITdbW} tb6kG2 /g6sdR dCNOmK
e3333492-0173-55a7-babc-6b0189d7562a 5fddCv {EgMO1V} /LzxZZ /g6sdR dCNOmK
dbbaca3f-5f13-5e27-a377-6d0eaba7940f +na6YE {Y74e6h} tb6kG2 /g6sdR dCNOmK
9d92f9bd-b799-5d21-8af5-1854ee6ed542 wJXV2X {WrXRKu} /LzxZZ /g6sdR dCNOmK
209224af-1e5f-5855-b041-8b7a0b78b153 wtm/l8 {kZDUvp} tb6kG2 /g6sdR dCNOmK
9811ed1e-4dee-5634-8ba0-a290411fe8de HTxDww {C+k3kr} /LzxZZ /g6sdR dCNOmK
678b8a64-d677-50b3-b567-6207cd259e17 gJXXQ0 {EgMO1V} tb6kG2 /g6sdR dCNOmK
d6ce262e-846a-5d4b-a193-6c50f42d4b4f L4557s {mj0WE+} /LzxZZ /g6sdR dCNOmK
68dbf2e7-ee8c-56f0-86dc-e0728c08dfb8 EOr8wJ {dY2bMf} tb6kG2 /g6sdR dCNOmK
05b9ad2a-6cfc-53b5-ad44-6dcca1d8edcf QWeNo+ {KITdbW} /LzxZZ /g6sdR dCNOmK
405bcdb5-1a33-5913-b991-779e85497597 0DevM6 {E2trqb} tb6kG2 /g6sdR dCNOmK
a4b5c3d7-d33c-5873-af4c-a20e0e88a77f C9Wdts {mj0WE+} /LzxZZ /g6sdR dCNOmK
56161ca7-2484-5b06-869f-de6fc7c4205a 7zvG2D {v68ccL} /LzxZZ /g6sdR dCNOmK
8d5fe28c-9b05-50d1-b0bb-c576ac3ff320 3zU6+M {JnzTSr} tb6kG2 /g6sdR dCNOmK
157b8c8b-46e1-5ce0-8ef2-cbe3a5d0dd76 Fx3WpB {bOaXmX} /LzxZZ /g6sdR dCNOmK
31a77cca-498f-53f9-b017-4ff2ff177a97 Pwrnhy {m/Ccki} /LzxZZ /g6sdR dCNOmK
a32939a9-bcf9-53cf-b16d-e992cea7ea55 a0K9HR {l+imDY} tb6kG2 /g6sdR dCNOmK
85c4487d-1234-5000-9689-a3e593a0bb5a UaRsHW {JnzTSr} /LzxZZ /g6sdR dCNOmK
dcdeb203-ec1b-5086-96a4-a7cfd877a2e7 mgYIAa {l+imDY} tb6kG2 /g6sdR dCNOmK
0dc1dfb8-521f-54c9-8cc0-436dda390f5a EapR+U {LMyhvh} /LzxZZ /g6sdR dCNOmK
96bdc650-1028-52f4-857c-a2bf0f84e41c 0wxIu2 {kZDUvp} /LzxZZ /g6sdR dCNOmK
f58b01a4-2091-50ec-96f4-3c4459ffe01e 42Co3Q {ZOjOR/} tb6kG2 /g6sdR dCNOmK
07ed2970-3367-5e21-91d9-fdf2b7942285 G4JoEE {8Ekdbt} tb6kG2 /g6sdR dCNOmK
37aa2ed0-94a3-5fce-b9e6-73fb119739b0 C9Kdnb {Y74e6h} /LzxZZ /g6sdR dCNOmK
6648a043-541c-5de3-ae7e-3893122df662 1cBZsx {E2trqb} /LzxZZ /g6sdR dCNOmK
9fc0956d-014e-54bf-8be8-b3110e1a5ac3 1/LXfJ {LMyhvh} tb6kG2 /g6sdR dCNOmK
20f99e4d-7dcf-52ec-acbe-74bec602e3c2 m+fm7U {8Ekdbt} /LzxZZ /g6sdR dCNOmK
423ceb22-c421-5ca9-b87b-4f1ff1181b93 glKZaR {JnzTSr} tb6kG2 /g6sdR dCNOmK
37411060-6feb-5b90-8747-d1404390fb90 XBTYtz {ZOjOR/} /LzxZZ /g6sdR dCNOmK
45973c66-121c-5331-b09d-3fe24ca0f2a7 mwRo1c {vst/c5} tb6kG2 /g6sdR dCNOmK
65de3498-7ae4-5a49-a387-45d5bcbe4e88 iOA2m2 {LMyhvh} /LzxZZ /g6sdR dCNOmK
4c7f1321-6647-5a4e-b861-9ca88c0901ea mWsPcL {JnzTSr} tb6kG2 /g6sdR dCNOmK
12530d18-039c-5cdf-8871-8af478242219 FFzD9c {E2trqb} /LzxZZ /g6sdR dCNOmK
150d4b3a-2898-5b0b-8d31-9e8d0dab1fea Uzdf+R {EgMO1V} /LzxZZ /g6sdR dCNOmK
616c525f-a873-5427-9792-3220f9d9c804 mQX90c {xuqMMb} tb6kG2 /g6sdR dCNOmK
6b4288b7-2b8c-5c7a-9499-73c3b45db69c 57xIPA {JnzTSr} /LzxZZ /g6sdR dCNOmK
8cf90e25-74e7-59bf-afa9-8eea53584b5f sgzk2O {2xlw/X} tb6kG2 /g6sdR dCNOmK
a6cd87bb-25f3-5db0-b67a-510d8626912a xL4bzx {m/Ccki} /LzxZZ /g6sdR dCNOmK
329de770-436f-5877-a60b-4f2b9a371002 4vUysY {l+imDY} /LzxZZ /g6sdR dCNOmK
f9dd7cf7-57bf-5dd1-9b03-21dedc04d6af KSHGAW {s1JQbm} tb6kG2 /g6sdR dCNOmK
54f8681f-a28c-5adc-b320-e40fdbec2a82 yg1uFd {ZOjOR/} /LzxZZ /g6sdR dCNOmK
564063e2-d5b4-56d9-8f85-86475b40a191 nzCYrQ {E2trqb} tb6kG2 /g6sdR dCNOmK
c1a8dd46-8a3c-52e7-9a63-d1d5c268ca74 YefuB9 {vIAmW1} /LzxZZ /g6sdR dCNOmK
4a6d208b-d478-50bf-802c-ca819cfcfa07 lILZbt {xuqMMb} tb6kG2 /g6sdR dCNOmK
d785e1bb-409b-53d9-9d33-4778b64037ad OUjRJ4 {8KNBX6} /LzxZZ /g6sdR dCNOmK
62f4148e-5f70-5ad8-8e5e-377eb5159afe QFR96M {C+k3kr} /LzxZZ /g6sdR dCNOmK
51b429af-42e1-5dc6-8b68-da798bdbd249 1YIRDk {v68ccL} tb6kG2 /g6sdR dCNOmK
6d1f810b-6a45-5071-b6cc-6028b68da3af +JdNuw {bOaXmX} /LzxZZ /g6sdR dCNOmK
195a009a-d6f7-5f2c-b781-ca20c4a2dc52 f0i4us {2xlw/X} tb6kG2 /g6sdR dCNOmK
e1d7471c-e4ba-5ccf-91f8-5bc1c059634d VB/Rl6 {Nx004T} /LzxZZ /g6sdR dCNOmK
f79d1548-f6c1-585e-b0ce-3ae525502792 GbcCYz {HiJbDp} tb6kG2 /g6sdR dCNOmK
e56ee597-87fd-536e-8b43-80cfa67472d3 4pMMSl {bOaXmX} /LzxZZ /g6sdR dCNOmK
b667af6e-b1d7-5d5f-81ae-c6538e2139bf pWfNF8 {xuqMMb} /LzxZZ /g6sdR dCNOmK
15e4a73a-456b-5db2-b090-1d6c2cb2168d 7Y1T0N {mj0WE+} tb6kG2 /g6sdR dCNOmK
fea00058-9202-5ac4-906f-dce6d86bbe1d NuU+Ae {C+k3kr} /LzxZZ /g6sdR dCNOmK
73ff57ad-f62b-59e4-9181-74d88703ffdb xkI3oN {amE2xG} tb6kG2 /g6sdR dCNOmK
caa6c788-805b-5208-99a9-f4f05d32ccc2 +KVPcI {2xlw/X} /LzxZZ /g6sdR dCNOmK
7f20c5eb-6fab-5ff0-8b01-9363c83ead63 tcWcGC {l+imDY} tb6kG2 /g6sdR dCNOmK
ce3ee35d-75a4-5aa2-bc35-69f62be773bf y+LJdx {mj0WE+} /LzxZZ /g6sdR dCNOmK
cd7fbba8-848e-523a-b854-c88b8c33b9fe wgegel {8KNBX6} tb6kG2 /g6sdR dCNOmK
be590c00-e8b5-5e35-9ca2-aa4c41a78ea8 CUnRvP {l+imDY} tb6kG2 /g6sdR dCNOmK
3832907f-b6dc-5f8d-bd88-4a23a7189602 Kc8dmA {8KNBX6} /LzxZZ /g6sdR dCNOmK
af24b483-c30f-5295-a231-54ee2e1e603a TCD0nx {vIAmW1} tb6kG2 /g6sdR dCNOmK
1bc008eb-19f4-594d-87a9-fb05e360eac6 Ae1iIp {k+Ewus} /LzxZZ /g6sdR dCNOmK
0efdb833-3ef5-5b1d-b0c2-faa9a7a93484 5ENWCc {JnzTSr} /LzxZZ /g6sdR dCNOmK
c4c17a40-63b9-537f-9ee7-a322843ccde0 5N6TbU {LMyhvh} tb6kG2 /g6sdR dCNOmK
8d45b5bb-ded6-57de-a695-0a428d2c7454 xX6Nyt {HiJbDp} /LzxZZ /g6sdR dCNOmK
e86db6b2-43c3-5ae9-a8ae-8eda3ad3a64f +p//Lk {s1JQbm} tb6kG2 /g6sdR dCNOmK
b32fb687-6b27-5e26-84b3-0f09e6ef88c1 4wH7t8 {EgMO1V} /LzxZZ /g6sdR dCNOmK
3cef1613-6c71-5b8f-b147-38d35a0ea249 2Tv42i {XQ1uQE} /LzxZZ /g6sdR dCNOmK
9f0e7892-d74b-5c31-ab2f-da26ace1185e almNUa {l+imDY} tb6kG2 /g6sdR dCNOmK
1059a2ac-5bf0-5001-a857-3096a6414e61 BiuhF1 {XQ1uQE} /LzxZZ /g6sdR dCNOmK
c99fd048-12e4-5d8d-8b12-6891f9287cee Ix5ZU3 {s1JQbm} /LzxZZ /g6sdR dCNOmK
42e51c99-f36f-58e6-abbf-253576241d07 mAdV1v {HiJbDp} tb6kG2 /g6sdR dCNOmK
e5cd48b1-3b20-5880-92a0-50ad083ef51a 79OVYl {v68ccL} /LzxZZ /g6sdR dCNOmK
c80a4548-b7c1-5f2e-b6e5-eb294b19cba1 P9yLqO {vIAmW1} tb6kG2 /g6sdR dCNOmK
77a473c7-7c28-5dbe-bb5e-9de71cbc8a32 0B8xuV {Y74e6h} /LzxZZ /g6sdR dCNOmK
1d131a1a-9cf7-5459-a8dd-9deabd71a6c2 8kEvhJ {v68ccL} tb6kG2 /g6sdR dCNOmK
e58e36b4-4914-5bf2-a904-861a3c4588d9 Fdefp7 {ZOjOR/} /LzxZZ /g6sdR dCNOmK
9b4fab9a-e5ed-5000-8999-7142a6dbae2c ukg4Sn {v68ccL} tb6kG2 /g6sdR dCNOmK
bf482875-5c85-5387-a94a-504de8ef04b1 +lRJpB {KITdbW} /LzxZZ /g6sdR dCNOmK
6f852918-2e23-5488-977c-6ebe3fc36c75 a//PoN {Nx004T} tb6kG2 /g6sdR dCNOmK
73c2e5fe-6396-5dac-8d35-02ec8d0f243d 572Kxe {ZOjOR/} /LzxZZ /g6sdR dCNOmK
6caad124-cc89-50ed-ab08-25fb7512f0ea ozYTr2 {l+imDY} tb6kG2 /g6sdR dCNOmK
bd58b7d3-b701-5fc0-b372-ab4fad9e888f iC9Np5 {2xlw/X} /LzxZZ /g6sdR dCNOmK
56bb0e3d-b59a-56f9-96c1-92df65128ca4 URA4uq {2xlw/X} tb6kG2 /g6sdR dCNOmK
a93d2715-2005-50fe-833c-bb4dba0f253c glU310 {l+imDY} /LzxZZ /g6sdR dCNOmK
9cd770d7-c704-5c21-afe9-7841a2da0166 YpNlCE {E2trqb} tb6kG2 /g6sdR dCNOmK
0a03cbcf-5e6b-52f3-b721-23462d902cbc mgFDlF {8KNBX6} /LzxZZ /g6sdR dCNOmK
4709059f-4de1-52b0-aae1-1d22b99bc981 FRWZhB {Y74e6h} /LzxZZ /g6sdR dCNOmK
74e5f095-922c-5003-a697-305a584b5dbe 2FbBpY {m/Ccki} tb6kG2 /g6sdR dCNOmK
4cb41574-335f-5e6e-8a16-edc1c1e2ef21 OzaEdF {mj0WE+} /LzxZZ /g6sdR dCNOmK
376ad252-409a-5ff9-bc6a-1dbf276ed83f TPYJN4 {HiJbDp} tb6kG2 /g6sdR dCNOmK
0cbbbeff-939a-549d-8ca8-a8ab69071a7a ef6uuK {s1JQbm} /LzxZZ /g6sdR dCNOmK
53dfe963-8e86-53a7-8065-32a84d0b1b42 8NylOy {v68ccL} tb6kG2 /g6sdR dCNOmK
8cbe8978-13d4-5f95-b5bd-59168d7ba1c9 GM9KOm {C+k3kr} /LzxZZ /g6sdR dCNOmK
ea98441d-baef-51bd-b9c1-662de359f1f3 Pm0/Nj {JnzTSr} /LzxZZ /g6sdR dCNOmK
f9545ea6-cdfe-54d8-bd2e-ca5687b4e08c AHA5F7 {EgMO1V} tb6kG2 /g6sdR dCNOmK
3407ae77-391f-5315-bb6a-821066160b1c U81aSR {mj0WE+} /LzxZZ /g6sdR dCNOmK
f368221a-6e46-55ce-a34c-ab1dc400be89 HeoFkb {vst/c5} tb6kG2 /g6sdR dCNOmK
0eeab2d7-f338-548f-9c8e-b24d5775fdf5 UHaGJU {vIAmW1} /LzxZZ /g6sdR dCNOmK
9e1f7d09-4891-566b-a354-c60331a52605 vUvhIa {8KNBX6} tb6kG2 /g6sdR dCNOmK
f02ea4b9-fc3f-5b97-96c5-baa09fd13482 UEPap2 {vIAmW1} /LzxZZ /g6sdR dCNOmK
ff728810-584c-5436-b9a7-b09b8afd79d5 S1cO73 {8KNBX6} tb6kG2 /g6sdR dCNOmK
4b9a7562-255a-5d09-beb9-bde4a1ca67fa I1UtQo {8KNBX6} tb6kG2 /g6sdR dCNOmK
e094640f-6c54-513c-96de-ad3164de1396 4Pz0/Q {mj0WE+} tb6kG2 /g6sdR dCNOmK
15f13615-af84-5f11-ae79-5ce40b770e24 AT8tv0 {8KNBX6} /LzxZZ /g6sdR dCNOmK
04ac3d0b-ec64-5c81-8037-0e3094bb830e 5M/Hu8 {C+k3kr} tb6kG2 /g6sdR dCNOmK
b0081413-5efa-5ddf-8b08-0e162a4cba5b aDW+O5 {8KNBX6} /LzxZZ /g6sdR dCNOmK
19253bab-8b87-5f23-ad6e-77a69054ad03 HmrPWC {Nx004T} tb6kG2 /g6sdR dCNOmK
bde20f12-b2ee-5afa-a47b-770ce952b559 Xkqw3q {s1JQbm} /LzxZZ /g6sdR dCNOmK
f3a12ede-e729-5f97-a8ed-6ca9936081b5 sCXe8m {k+Ewus} tb6kG2 /g6sdR dCNOmK
d2ce7ccd-de07-509f-8822-1507fbae3bca jM6iwQ {XQ1uQE} /LzxZZ /g6sdR dCNOmK
cbc50668-ca9b-5700-bf36-8399545574a9 tmxqTF {8KNBX6} tb6kG2 /g6sdR dCNOmK
b1f556a9-5f11-5ab5-8a44-c663268f03bd vIFfi/ {C+k3kr} /LzxZZ /g6sdR dCNOmK
853df990-382b-5f85-8e2e-4eff0a9439fd /M8M6K {E2trqb} /LzxZZ /g6sdR dCNOmK
b58e34cd-f98e-5569-bbed-2e82d48683d7 eW4ROT {Nx004T} tb6kG2 /g6sdR dCNOmK
7d118449-e38b-5228-89fb-28678d67e874 NrGpk+ {vIAmW1} /LzxZZ /g6sdR dCNOmK
7a171cce-1001-504c-b3d3-523affe7a210 DvT6oj {KITdbW} tb6kG2 /g6sdR dCNOmK
5f366fc0-104a-5db2-89a2-f499a0c39e22 5ev2QM {WrXRKu} /LzxZZ /g6sdR dCNOmK
1805ca5f-8817-5659-93ac-4622e02601b1 aIBdNP {Nx004T} tb6kG2 /g6sdR dCNOmK
a3f99c9c-191d-509a-a737-2a5e6cf85d39 V4nHBc {8Ekdbt} /LzxZZ /g6sdR dCNOmK
a779ccb8-4fc9-5a7d-9fb8-afb448fd42b7 UaY3lf {mj0WE+} tb6kG2 /g6sdR dCNOmK
23181d0f-b6a8-561a-8ef2-0a9491f90fda NaTpTn {8KNBX6} /LzxZZ /g6sdR dCNOmK
52bf1b37-86e6-5ed9-b600-b7991c3d8ae2 ARd/6r {2xlw/X} tb6kG2 /g6sdR dCNOmK
1a1d49f1-de54-5027-bb37-03cd46552462 Fdi8S4 {v68ccL} /LzxZZ /g6sdR dCNOmK
91ee148c-adec-5aca-9b21-2c741273fc19 gIjRke {8KNBX6} tb6kG2 /g6sdR dCNOmK
a4ae8700-d2b9-5780-83b9-333cbb96293a dzdPR1 {8Ekdbt} /LzxZZ /g6sdR dCNOmK
4cb91950-1f64-56f8-bce6-643eaec57869 Ngb+V5 {EgMO1V} tb6kG2 /g6sdR dCNOmK
b94eb199-6a85-5e40-b453-8b67c28ac6dd 6jPiag {ZOjOR/} /LzxZZ /g6sdR dCNOmK
c58f1368-388a-5a6e-9cd5-8a714262e144 /U5iiD {8Ekdbt} tb6kG2 /g6sdR dCNOmK
39a28165-bace-53cc-9f96-69e2e61d4d66 3cffhw {v68ccL} /LzxZZ /g6sdR dCNOmK
3fd41999-16f7-5ea0-a184-979dc65519d7 jCFbTA {8KNBX6} tb6kG2 /g6sdR dCNOmK
8dfcd6da-3a11-5ae4-a4d7-be1ffb019880 c0W2y5 {Nx004T} /LzxZZ /g6sdR dCNOmK
4aa420ab-53d5-5f7c-bd4e-db70c28e5e1d q/fKBk {Y74e6h} /LzxZZ /g6sdR dCNOmK
0ef01563-b589-501a-863d-4e22b870d00a WDO7yd {vIAmW1} tb6kG2 /g6sdR dCNOmK
cbbccb3d-3c3c-5d49-b510-690f8c6466ab 5e8H3H {KITdbW} /LzxZZ /g6sdR dCNOmK
7aee8ad4-e437-59ae-994f-2e359640ca83 h9I5SW {Y74e6h} tb6kG2 /g6sdR dCNOmK
945065e5-0b0d-5dea-b460-97e4cd8dbf17 eACIYH {xuqMMb} /LzxZZ /g6sdR dCNOmK
25e74afe-6713-5c9f-9848-6d5a1247ec14 CaPh2b {LMyhvh} /LzxZZ /g6sdR dCNOmK
b73f55fc-b378-570b-9300-9aa2d46de599 VMCaJi {HiJbDp} tb6kG2 /g6sdR dCNOmK
6d8ffbe1-577a-5b79-be9d-7de35c024124 a4BwB5 {s1JQbm} /LzxZZ /g6sdR dCNOmK
a3a5e1f5-eea4-5255-a535-6ef31f5451a3 v1KR6p {ZOjOR/} tb6kG2 /g6sdR dCNOmK
b6f9f937-4acd-52f2-be21-7bf504b75e47 SU4Faa {vst/c5} /LzxZZ /g6sdR dCNOmK
22dcc250-59f7-5d3c-bd4a-7c7201e90890 MvEEUz {l+imDY} /LzxZZ /g6sdR dCNOmK
922f866a-783a-535c-b6ff-d58b23ec614e cyFmMt {Y74e6h} tb6kG2 /g6sdR dCNOmK
8761b735-d223-57a7-ae01-32f918302f15 x1BKFS {dY2bMf} /LzxZZ /g6sdR dCNOmK
96813e7e-5bd9-509e-8478-9f1c6d42cd77 EV0iCl {vIAmW1} /LzxZZ /g6sdR dCNOmK
992d309a-e9e2-5df2-84f4-846067a2309e m4uwDP {vst/c5} tb6kG2 /g6sdR dCNOmK
344e140a-94ab-5dfb-b120-33351816dacd JpiwpF {Y74e6h} /LzxZZ /g6sdR dCNOmK
80c0f541-b0a7-52b2-88d0-31ef479118a5 QxFfSt {C+k3kr} tb6kG2 /g6sdR dCNOmK
5ece5854-4b21-56e0-ab46-107ab203e4a3 zwXjQz {EgMO1V} /LzxZZ /g6sdR dCNOmK
811d59e2-280b-5129-882d-6fcdc26aa96b 6uN3VK {8Ekdbt} /LzxZZ /g6sdR dCNOmK
d056fdec-963f-549a-a8e0-81297850ed96 qz3r4W {l+imDY} tb6kG2 /g6sdR dCNOmK
d31cb6b5-90c7-5870-a2a3-6a30140e39f1 WZtTsP {2xlw/X} /LzxZZ /g6sdR dCNOmK
a8ba4c5d-f372-559c-80b0-b3823e3be4b7 QAV6Ki {m/Ccki} /LzxZZ /g6sdR dCNOmK
7af76e8e-0aeb-56c1-ae4c-2cf5e55924eb +MKy0f {kZDUvp} tb6kG2 /g6sdR dCNOmK
65b5524b-9622-5740-b649-ce59324aded4 wgK/xE {k+Ewus} /LzxZZ /g6sdR dCNOmK
c695e319-a5d4-58f5-a42c-1a2f1e68f484 Ro6hlx {WrXRKu} /LzxZZ /g6sdR dCNOmK
fc14a52c-b0a4-52ba-ad5c-2f71a96765ac O+gnF9 {HiJbDp} tb6kG2 /g6sdR dCNOmK
4d5313db-d8c8-5292-b65e-98d04997fcbc I9j5q3 {8KNBX6} /LzxZZ /g6sdR dCNOmK
cb76ca3c-75af-5f17-b8a7-9a362f1f2fcd j9U4DP {8KNBX6} tb6kG2 /g6sdR dCNOmK
d87cba22-588c-5a3e-8479-48ec0949d214 mSy+tT {2xlw/X} /LzxZZ /g6sdR dCNOmK
dfba4959-fba1-5328-8be1-a6dccfc8c488 BmFzXj {8KNBX6} tb6kG2 /g6sdR dCNOmK
68b907eb-5aff-5b18-9104-daa54469ed0e oDELBN {HiJbDp} /LzxZZ /g6sdR dCNOmK
831448be-fde5-5c80-a437-94631d8fed7d ZpQIZ0 {amE2xG} tb6kG2 /g6sdR dCNOmK
c8a2ecb6-f6aa-52e4-bc6e-2ff7d36a4777 k/y3W7 {Nx004T} /LzxZZ /g6sdR dCNOmK
b77e9b75-06ca-5130-8921-5bf526561c6c Z48Q1r {C+k3kr} /LzxZZ /g6sdR dCNOmK
6df40b4e-cf5e-592d-b7b0-9cb0130579ff oOCZ7b {mj0WE+} tb6kG2 /g6sdR dCNOmK
3fe7b5a2-c51a-503a-bcfa-e03c57d97470 asQ3o4 {Nx004T} /LzxZZ /g6sdR dCNOmK
c88be41f-5a1b-5271-9e7c-acd815df1db9 6uHyva {v68ccL} tb6kG2 /g6sdR dCNOmK
c3242466-bac0-5952-997a-f4aeff852778 p+zKie {8Ekdbt} /LzxZZ /g6sdR dCNOmK
0943b46e-ab85-5f2f-8838-9b29f60d70ee jgMDKR {8KNBX6} tb6kG2 /g6sdR dCNOmK
11c2ff64-f43b-5e7b-a4b4-756419563afa +r56OB {bOaXmX} /LzxZZ /g6sdR dCNOmK
14efe263-dcf6-5ccb-be15-6ece09449865 8mWKX/ {l+imDY} tb6kG2 /g6sdR dCNOmK
6f914002-b450-5fb0-8b69-d0ee4a822f84 lKs7c/ {LMyhvh} /LzxZZ /g6sdR dCNOmK
53c6075d-981f-5a19-b939-bcd4807eff87 XYPyiY {l+imDY} tb6kG2 /g6sdR dCNOmK
395a00ac-b392-5984-b6cb-9826961f7a21 jZ9pcM {mj0WE+} /LzxZZ /g6sdR dCNOmK
a5700629-563f-5d0a-aab0-4d2d30cb8db6 0ey84a {Nx004T} tb6kG2 /g6sdR dCNOmK
789bd08c-d955-5cb7-bce3-0210d3319c53 h0Us2X {amE2xG} /LzxZZ /g6sdR dCNOmK
46eb1f72-16ff-581c-819c-b39a4167d0ac 7t7K3w {LMyhvh} tb6kG2 /g6sdR dCNOmK
8795775b-712a-566c-a67c-42d4aa286c43 bol/Q6 {2xlw/X} /LzxZZ /g6sdR dCNOmK
041e4f25-9b00-590d-b774-6bf1ceb0c41b pylSGg {vIAmW1} /LzxZZ /g6sdR dCNOmK
e097b714-eb80-515e-80a7-7a571b292895 tl/lgw {KITdbW} tb6kG2 /g6sdR dCNOmK
cf3572c6-cdde-53e9-be24-5e8c49cdbeaa vcZWnB {C+k3kr} /LzxZZ /g6sdR dCNOmK
cd33ca21-ce30-567f-857c-778c347878fe Enlw+T {kZDUvp} tb6kG2 /g6sdR dCNOmK
25a52b9b-fed2-5a97-832b-2bed7491699a 5MlSOU {v68ccL} /LzxZZ /g6sdR dCNOmK
c282e5f3-3fce-5446-a15f-60a72535f15f yCOjwD {Y74e6h} tb6kG2 /g6sdR dCNOmK
17307aec-e6ca-5465-ac54-393bf87dada8 M/txnZ {vIAmW1} /LzxZZ /g6sdR dCNOmK
a8d45c83-2bc7-593d-803d-d2478a8d81be 1JPHLY {XQ1uQE} /LzxZZ /g6sdR dCNOmK
4d0c2154-1e3d-5092-ab7b-24a80d3fea33 mx3oDr {8Ekdbt} tb6kG2 /g6sdR dCNOmK
b229dc21-f48f-5bb2-98de-8858ec549fbb ITubUH {v68ccL} /LzxZZ /g6sdR dCNOmK
7b63189e-392a-5dd8-bf8e-46736b941886 lvU04r {Nx004T} tb6kG2 /g6sdR dCNOmK
5739b365-b7b9-5398-bb7c-d5ec09432d0f tcK+YW {C+k3kr} /LzxZZ /g6sdR dCNOmK
975171fa-561a-5341-8a01-03a4a657e6e0 5F0y8Z {vst/c5} tb6kG2 /g6sdR dCNOmK
51701ab3-1994-53ff-a39b-cdb048ca2c49 4E5itR {JnzTSr} /LzxZZ /g6sdR dCNOmK
d3ede259-0590-596e-a037-cad97a9c4178 mi1k+L {E2trqb} tb6kG2 /g6sdR dCNOmK
31e54583-282e-5a5b-9aca-27225e955d89 YJup4K {Y74e6h} /LzxZZ /g6sdR dCNOmK
0a3cbdd8-feb4-5ef7-8e0e-6264fb64de59 3zNIup {kZDUvp} /LzxZZ /g6sdR dCNOmK
de1f81a6-095e-5a8c-a9df-042d7c69cf02 KcxHf/ {2xlw/X} tb6kG2 /g6sdR dCNOmK
5ee93e15-e5e5-5fbe-9015-75921a9ed436 CZ6CAk {WrXRKu} /LzxZZ /g6sdR dCNOmK
b4eb0906-8e1b-537a-8739-d55f6461fbe8 hVaRpS {m/Ccki} /LzxZZ /g6sdR dCNOmK
bf4b7fa8-d5f4-546c-8828-71d956455dc4 YH6K6M {8KNBX6} tb6kG2 /g6sdR dCNOmK
8e8d8d32-2353-5aa9-a334-bf362e71d600 C5ouwY {m/Ccki} /LzxZZ /g6sdR dCNOmK
a4e987bb-80fe-5aa6-8f93-576e40fa960e 2XR8fC {8KNBX6} tb6kG2 /g6sdR dCNOmK
f3494a1b-68cf-5682-9217-ab52e2f7638d fIMIdE {dY2bMf} /LzxZZ /g6sdR dCNOmK
3c4bc801-48a4-58ce-a130-08e6eac3e7da cGylw+ {Y74e6h} tb6kG2 /g6sdR dCNOmK
80e7e36f-d734-54c8-b58a-4ef10c8b67d1 EoaQmG {WrXRKu} /LzxZZ /g6sdR dCNOmK
56841b40-d743-5c8f-97d7-8267ac08ba2f 3V+Y6M {k+Ewus} tb6kG2 /g6sdR dCNOmK
6f8c2752-b920-586b-b827-ae2c7513f9da UBIkWN {kZDUvp} /LzxZZ /g6sdR dCNOmK
82002863-4c85-5d66-a8a4-607dc95e1da9 XO+pGc {HiJbDp} /LzxZZ /g6sdR dCNOmK
a8a20b3e-bfbe-5abd-a948-d7a0f36b711e FhywpQ {8KNBX6} tb6kG2 /g6sdR dCNOmK
b380707a-8079-5b27-8d9a-6c1b16c59eac yUrsNR {KITdbW} /LzxZZ /g6sdR dCNOmK
222da77d-a171-52ba-a93e-f1cccf8b576f 8haiaN {m/Ccki} tb6kG2 /g6sdR dCNOmK
6631c951-cd52-5f37-a519-d2d4f58d6e62 U7lv7p {Y74e6h} /LzxZZ /g6sdR dCNOmK
070b3158-c59a-5cf0-a1d9-e231b93a8741 aSsaCB {l+imDY} tb6kG2 /g6sdR dCNOmK
09e548c3-92a0-5131-9580-bcf7712060f3 leF1ED {vIAmW1} /LzxZZ /g6sdR dCNOmK
f8aa6fa9-1854-58e8-b649-306619cae550 Y/N1DW {v68ccL} tb6kG2 /g6sdR dCNOmK
0af46615-251d-5db4-8c05-1bc9990dd057 RfA7oW {Y74e6h} /LzxZZ /g6sdR dCNOmK
0cd01468-f2d4-51b8-b9d8-36fbfa599e76 kNZTIA {l+imDY} tb6kG2 /g6sdR dCNOmK
f37b22e5-163e-53b7-86b2-ea0d8b15d396 ivPtSb {EgMO1V} /LzxZZ /g6sdR dCNOmK
7128333a-c6a8-5b15-9415-df54eb12396b 5IonvO {JnzTSr} tb6kG2 /g6sdR dCNOmK
a7173295-c641-54a3-828b-536c632ff24e yoYDyZ {l+imDY} /LzxZZ /g6sdR dCNOmK
a3db1b72-70f4-57e1-a700-f4f43a4c5dae oCRau5 {C+k3kr} /LzxZZ /g6sdR dCNOmK
ac97f61e-6646-5b8f-b20e-de44cada1dfe hCg36X {l+imDY} tb6kG2 /g6sdR dCNOmK
3e8d82ce-47e7-5193-88fc-80259e3fdfdc +gdm/X {bOaXmX} /LzxZZ /g6sdR dCNOmK
451f6fd9-b3fe-5ac8-a600-65e61aac3792 ps4xVM {8Ekdbt} tb6kG2 /g6sdR dCNOmK
32b89f48-ac73-5647-a0c6-e96de009ac7e RP70l3 {E2trqb} /LzxZZ /g6sdR dCNOmK
2e679703-487d-54cb-b8bb-fcc2be0972ec mKVHgy {C+k3kr} /LzxZZ /g6sdR dCNOmK
24a5e643-8c9f-51c1-b54b-e59155827673 Gj2ziM {ZOjOR/} tb6kG2 /g6sdR dCNOmK
7f5e0d91-2518-52d4-aa17-4fe1c4775a59 1afXft {8Ekdbt} /LzxZZ /g6sdR dCNOmK
09cd8f37-3dc4-5bf2-a414-75b25997e364 PMvrIy {mj0WE+} /LzxZZ /g6sdR dCNOmK
f23a9014-5b6c-586c-93d0-70f32848dddc Q2EP5Y {v68ccL} tb6kG2 /g6sdR dCNOmK
ed4fbf42-75fe-5ba4-ae28-1e4f10e722cc cfIZ4O {s1JQbm} /LzxZZ /g6sdR dCNOmK
01f5b9b0-8799-5cf0-a457-da02499ceb85 iEGypB {Nx004T} /LzxZZ /g6sdR dCNOmK
3fa892c1-7f97-51a3-a2c8-14ea3b50f23d AdEuS6 {ZOjOR/} tb6kG2 /g6sdR dCNOmK
e210016b-26af-51ad-99b4-900557b7b953 +3Mp/+ {Y74e6h} /LzxZZ /g6sdR dCNOmK
f23c6f59-3467-5dea-8dca-c3afbcc64165 aziOHp {Nx004T} tb6kG2 /g6sdR dCNOmK
5ea91038-dcf3-574e-856b-9abc0e19748a V1OogP {8Ekdbt} /LzxZZ /g6sdR dCNOmK
1fa7fa43-ee2d-56f1-b6ad-5601c1de6a05 uV320M {XQ1uQE} tb6kG2 /g6sdR dCNOmK
1bc300cb-23fa-5557-89c3-0bc2df8591bc 78wI26 {EgMO1V} /LzxZZ /g6sdR dCNOmK
b2403544-0cfa-5298-8b48-01d999cc632e swZNvF {HiJbDp} tb6kG2 /g6sdR dCNOmK
8de2dd52-6d16-59e8-92e3-7ac1a9a5295e 8fu0Jk {l+imDY} /LzxZZ /g6sdR dCNOmK
253323df-ebca-5637-abb0-b1f2c927d49b ymJCsA {EgMO1V} /LzxZZ /g6sdR dCNOmK
bd37b8a3-f953-52a8-aaed-fc1f7b84a79c No/hTV {bOaXmX} tb6kG2 /g6sdR dCNOmK
c7debe75-2081-5af1-bf61-eb631f06b82f 2eFUfE {LMyhvh} /LzxZZ /g6sdR dCNOmK
5d5edd99-641e-5d2e-8fc3-bc9ae92ad06e VW6I02 {l+imDY} /LzxZZ /g6sdR dCNOmK
4f7ca6de-1d29-5b63-8c0b-4bd13367039a cLFaKK {LMyhvh} tb6kG2 /g6sdR dCNOmK
25f6a813-9bee-50f3-b685-276b0822c8c6 g2baa+ {vst/c5} /LzxZZ /g6sdR dCNOmK
ab268ed3-c341-550f-8200-d38b2eac69ad sO9l9u {Y74e6h} tb6kG2 /g6sdR dCNOmK
d349c7dd-f12e-5317-bf68-c26400b9c1e4 +R8GO/ {LMyhvh} /LzxZZ /g6sdR dCNOmK
162fc5f6-695e-53df-a844-eddcd12e9697 u3I0fl {Nx004T} tb6kG2 /g6sdR dCNOmK
aee60ef8-495a-55f8-9b8f-782be1c3de39 o3AJUr {Y74e6h} /LzxZZ /g6sdR dCNOmK
cb787847-52ea-56aa-87f6-33e09b5c5a80 ULC2Dw {vIAmW1} tb6kG2 /g6sdR dCNOmK
cedc4a13-ec5f-5150-b07c-cb0f9ba8da58 TcXX7X {l+imDY} /LzxZZ /g6sdR dCNOmK
448446ff-3ca2-5efb-a8a2-11a934dfe16a pJcPyo {l+imDY} tb6kG2 /g6sdR dCNOmK
808a9c76-06cf-533f-9bec-510747e4465c nN6iGu {vIAmW1} /LzxZZ /g6sdR dCNOmK
a58ebfc1-762c-5035-b2d8-eabffce15b2c TbjSDC {HiJbDp} tb6kG2 /g6sdR dCNOmK
2d47d85f-999b-5d42-a10c-adb91c553d8b 9opaAp {vIAmW1} /LzxZZ /g6sdR dCNOmK
81c55b2b-b360-5130-ac5f-e4baf0bc0a4f qlw4un {k+Ewus} tb6kG2 /g6sdR dCNOmK
126eea2f-3664-5238-b30b-7c476deddc7b FMcZ9B {JnzTSr} /LzxZZ /g6sdR dCNOmK
1f6a62c3-6794-5755-8519-15743f953dbc 5hry9d {JnzTSr} tb6kG2 /g6sdR dCNOmK
51122d77-015a-5a2f-b3e3-fa3455b23137 KAzvda {m/Ccki} /LzxZZ /g6sdR dCNOmK
1c3dbfd6-e624-51b7-a058-4b7d3c0f21d7 tKq0Mt {vst/c5} tb6kG2 /g6sdR dCNOmK
8f4043b6-e50c-5e36-99f8-b0549b56f304 hYOQCo {C+k3kr} /LzxZZ /g6sdR dCNOmK
81edec1b-311a-599b-af00-76c9988e256a C0qpqZ {s1JQbm} /LzxZZ /g6sdR dCNOmK
723a97c3-eed9-58ad-b3fb-094810c146de tJXkag {HiJbDp} tb6kG2 /g6sdR dCNOmK
099350bb-f550-5d85-b208-052d8959677c zbM+xS {Y74e6h} /LzxZZ /g6sdR dCNOmK
b89cde20-6462-5711-848b-2c0d566d8eed xOd6Ay {vst/c5} tb6kG2 /g6sdR dCNOmK
9fe6af50-528c-5617-a5b0-96c083168043 kfK9Z5 {WrXRKu} /LzxZZ /g6sdR dCNOmK
8777801e-a198-53cf-a181-25821ca1300c yle5Q7 {KITdbW} tb6kG2 /g6sdR dCNOmK
3152f0f7-9574-5c15-acb8-386d4d187078 S/qNrS {8Ekdbt} /LzxZZ /g6sdR dCNOmK
9ca698d5-9bde-58cb-ab9f-fa6c2322b369 jYEXuI {E2trqb} tb6kG2 /g6sdR dCNOmK
e8c5da41-6eb1-5a86-b7a8-1112be423bc2 ezfGXf {JnzTSr} /LzxZZ /g6sdR dCNOmK
1fe14d5d-3d1a-55c0-8f19-da6db4d363f2 XOEDxz {Y74e6h} tb6kG2 /g6sdR dCNOmK
22dedc43-ed2d-55f7-bbfc-5f02b5c0bdeb /PaBkq {l+imDY} /LzxZZ /g6sdR dCNOmK
5ce08206-6c2e-58a3-937c-025a9c3b8359 Cif00L {bOaXmX} /LzxZZ /g6sdR dCNOmK
0b30288d-19db-5824-8898-b4cb99309fb0 IDeMdX {m/Ccki} tb6kG2 /g6sdR dCNOmK
bfb63515-eee6-5473-bc88-51050c2c250f KDWLnG {v68ccL} /LzxZZ /g6sdR dCNOmK
84381f6f-9d89-5293-85e6-bfe7912bdc41 oRzGqd {8Ekdbt} /LzxZZ /g6sdR dCNOmK
18d749ba-8e1f-5069-93dc-4f698cb42282 2S2VeN {JnzTSr} tb6kG2 /g6sdR dCNOmK
c2cb04c6-0ca1-58c7-9650-9692b982183a lTXkkR {s1JQbm} /LzxZZ /g6sdR dCNOmK
8bbc4134-0c66-5bd8-ac7f-81b2b9f23b12 HfpbB8 {k+Ewus} /LzxZZ /g6sdR dCNOmK
bf1ae34c-5ed0-5dff-858b-0e03e9dc068e xwiYrd {ZOjOR/} tb6kG2 /g6sdR dCNOmK
88f07715-4b02-5068-994e-e1bba715d11f plHxeI {JnzTSr} /LzxZZ /g6sdR dCNOmK
11c712c0-801d-5438-9c4a-e55c212517f8 BVicV0 {Nx004T} tb6kG2 /g6sdR dCNOmK
1677a8a5-cfe7-5758-9d98-e938e9e2bec1 iwdoYm {C+k3kr} /LzxZZ /g6sdR dCNOmK
be54917d-51b1-5ac4-8801-88a13c08c45a //eCcZ {Y74e6h} /LzxZZ /g6sdR dCNOmK
5d2dd5b2-a8b8-51ea-bceb-4d9613360651 XLXOUN {EgMO1V} tb6kG2 /g6sdR dCNOmK
7cd9d28e-571b-5ef7-af2a-4d960b2f5507 ETuPnV {mj0WE+} /LzxZZ /g6sdR dCNOmK
3dbba27d-1a46-590f-8f08-ee128cfa15b5 81Qw+P {8KNBX6} tb6kG2 /g6sdR dCNOmK
a29cf4b7-7aef-5227-89e0-fd2229a224f4 2WfeO1 {mj0WE+} /LzxZZ /g6sdR dCNOmK
4c2059a2-bbdb-5438-ba85-96a01f933762 tBmAGZ {8KNBX6} tb6kG2 /g6sdR dCNOmK
bf4014aa-065f-5cad-a274-c3ca846fc56a mdgGY8 {mj0WE+} /LzxZZ /g6sdR dCNOmK
b2e9e83c-2510-5535-9b39-6a384e29fb57 ghRWpf {ZOjOR/} tb6kG2 /g6sdR dCNOmK
551f6215-4ecd-528e-b10b-7b59e3bc230d NX38FI {C+k3kr} /LzxZZ /g6sdR dCNOmK
9c91f64e-dd95-57d9-b044-f183a85a1289 sRfzwG {8Ekdbt} tb6kG2 /g6sdR dCNOmK
12750a69-6a2c-5755-9472-fc18fe7b559f ZSH6mA {JnzTSr} /LzxZZ /g6sdR dCNOmK
bbffeea7-7f15-5181-8b15-f075e90a96e2 R1ZnDh {mj0WE+} tb6kG2 /g6sdR dCNOmK
9e4d6f57-77aa-5130-a926-2082dad0e5d4 gNNcJO {vIAmW1} /LzxZZ /g6sdR dCNOmK
42887d08-37b7-5678-8e65-af72a26c5815 XQmFyk {xuqMMb} tb6kG2 /g6sdR dCNOmK
5db10c5a-f536-5c4b-bca2-bfda42389185 LbbsXG {XQ1uQE} /LzxZZ /g6sdR dCNOmK
0031da19-c5fd-54f4-bc20-84e6f950cc6b GsHX46 {kZDUvp} tb6kG2 /g6sdR dCNOmK
f3db971a-958f-5fda-9377-00fda029c25a ye3DCB {mj0WE+} /LzxZZ /g6sdR dCNOmK
e9aab3b8-a414-537c-b278-db6613f93010 v1cQTz {kZDUvp} tb6kG2 /g6sdR dCNOmK
b87dbe1f-9f53-5b6e-b304-421af8107845 mix+uP {mj0WE+} /LzxZZ /g6sdR dCNOmK
7de16865-2d22-5db5-b90d-a845cf837725 CGP+tH {l+imDY} /LzxZZ /g6sdR dCNOmK
7826dccc-deeb-54ac-8e00-68be19fccafb VpghPx {v68ccL} tb6kG2 /g6sdR dCNOmK
5f5bb0c1-ef80-5350-8ae8-2cfe270c2d0f vPTqh2 {2xlw/X} /LzxZZ /g6sdR dCNOmK
bbb14c3b-0bb9-59bd-96e4-4f24f36320da EHUipt {WrXRKu} /LzxZZ /g6sdR dCNOmK
02507581-4da8-5c25-b732-daddc004e50a ApP2qK {8Ekdbt} tb6kG2 /g6sdR dCNOmK
44136035-a8bb-5f4e-a8ac-b5ba6cc4b340 /MKnHr {8KNBX6} /LzxZZ /g6sdR dCNOmK
1b756601-05b6-5127-987b-663a640ae740 T2VXly {v68ccL} tb6kG2 /g6sdR dCNOmK
07d1214b-871e-5f3d-bc14-91dbad8d18fe AMuJHL {8KNBX6} /LzxZZ /g6sdR dCNOmK
93d21bc6-cccd-5c7a-a1c4-6ed6d2e3985c N2tZ36 {xuqMMb} tb6kG2 /g6sdR dCNOmK
1633ed42-faed-5ed8-b573-aad17da751c7 5AvsV6 {HiJbDp} /LzxZZ /g6sdR dCNOmK
9b5b3716-00ef-50d2-a680-460853557292 KbohLU {vIAmW1} tb6kG2 /g6sdR dCNOmK
16117c63-46ea-5b34-8076-854d7a068dd1 4sGXFc {ZOjOR/} /LzxZZ /g6sdR dCNOmK
238f5cad-2990-54ae-a372-e0079a3a10aa ZZcoY4 {mj0WE+} tb6kG2 /g6sdR dCNOmK
c65fd930-09ca-5766-8c72-a3becee13e41 p2JtwH {HiJbDp} /LzxZZ /g6sdR dCNOmK
61324f98-05d4-5992-a4f7-a659ab5e1d23 j8VHAF {l+imDY} tb6kG2 /g6sdR dCNOmK
5cb05e04-6fa1-5e05-8bf6-b7ebbec12ee0 uNKS1L {s1JQbm} /LzxZZ /g6sdR dCNOmK
5c0186e4-6ddb-5223-bc04-b5ffee850cd4 O7LZ+V {k+Ewus} /LzxZZ /g6sdR dCNOmK
46c50f3a-ffeb-576c-a1b6-ad89cc59e5b0 cDeX5C {mj0WE+} tb6kG2 /g6sdR dCNOmK
3d588b3a-7798-5fb8-bc19-a8098f4bedca DZvJVn {8Ekdbt} /LzxZZ /g6sdR dCNOmK
44dd2b78-0489-564b-9312-629c106a9783 Uh90FU {kZDUvp} tb6kG2 /g6sdR dCNOmK
89be3d38-b823-5f61-8819-b23b9c89b398 ZT9j63 {LMyhvh} /LzxZZ /g6sdR dCNOmK
e711ab81-f44f-5f10-a1c0-14b6d9c6e674 i0yRnl {k+Ewus} tb6kG2 /g6sdR dCNOmK
3a30457e-1736-5b04-bc80-9686fd5d1622 114/iW {KITdbW} /LzxZZ /g6sdR dCNOmK
9c6586bd-dfbe-5487-87fd-c8b9067c6e4e GGP/Fn {KITdbW} tb6kG2 /g6sdR dCNOmK
27530b59-6994-572e-bd75-fb8a2301d053 J5Far0 {8KNBX6} /LzxZZ /g6sdR dCNOmK
c96d2e7a-9781-5339-898c-043e74f93eb0 rk5m3p {vIAmW1} tb6kG2 /g6sdR dCNOmK
0b9f813d-f5da-5bcd-bd79-e69edecde942 ecSoPv {8Ekdbt} /LzxZZ /g6sdR dCNOmK
84e53f6d-46e7-5145-ae5a-59751cd1b0d5 6PgaD/ {2xlw/X} /LzxZZ /g6sdR dCNOmK
2a8eb1ae-0470-52e2-b4a7-3790b8a67118 y+IY6+ {Y74e6h} tb6kG2 /g6sdR dCNOmK
29603be9-0934-5f14-9c7d-b58c4106d2d1 5YUyVj {vIAmW1} /LzxZZ /g6sdR dCNOmK
dc74b0dd-19b1-5c3e-a6f9-21cbf5e30118 fOtDxJ {KITdbW} tb6kG2 /g6sdR dCNOmK
491ae68d-3b64-540a-9311-969397456e38 Eqrghq {Y74e6h} /LzxZZ /g6sdR dCNOmK
e2bd337f-f8ae-5d29-b474-cbcb6cc07b14 ZcSVK/ {C+k3kr} tb6kG2 /g6sdR dCNOmK
9d494ece-fb84-5f83-acd8-0a7452a4fdf2 K3qqdW {mj0WE+} /LzxZZ /g6sdR dCNOmK
8a3e4933-6356-55fe-bfd8-36a599887a1b 1B3qmC {KITdbW} /LzxZZ /g6sdR dCNOmK
2984eb46-5cf4-5101-8ce7-2c2a9f198522 nCOUYl {8Ekdbt} tb6kG2 /g6sdR dCNOmK
9142eafe-86f8-5309-9f22-75dc3aeca6fc H+QqM1 {xuqMMb} /LzxZZ /g6sdR dCNOmK
10dbb7eb-75d7-5bee-9dc8-79229b9b1c65 c3puDx {8KNBX6} tb6kG2 /g6sdR dCNOmK
06625762-69e5-556f-8d83-bcaa5a41dae3 Ek+StS {v68ccL} tb6kG2 /g6sdR dCNOmK
273ee727-f273-55bd-8633-db095b94854b mlx4C7 {WrXRKu} /LzxZZ /g6sdR dCNOmK
cc507d3e-3712-5ffd-9ba8-de50729b1860 QWowj/ {KITdbW} tb6kG2 /g6sdR dCNOmK
6c871f9a-5913-5745-9d7f-94b1ff2676cc eKIgrA {Y74e6h} /LzxZZ /g6sdR dCNOmK
5417591c-cb42-58eb-bca3-32903614ee47 8YNr5/ {v68ccL} tb6kG2 /g6sdR dCNOmK
1352ad5a-55dd-5bf7-92ec-1d69eaa669a5 SLsnt3 {JnzTSr} /LzxZZ /g6sdR dCNOmK
b289186b-dd10-5d64-9207-c6cab6aa34de 63jFQY {8KNBX6} tb6kG2 /g6sdR dCNOmK
eba93b57-df46-5f8e-9517-44a5c323a72c 55EGXP {v68ccL} /LzxZZ /g6sdR dCNOmK
4b70bc45-7567-57de-9043-54317d33f449 NmegBm {xuqMMb} tb6kG2 /g6sdR dCNOmK
9dd74f79-8cbf-5bde-8610-1a63c9b923ae sQ2nd2 {mj0WE+} /LzxZZ /g6sdR dCNOmK
d19a7daf-0d44-56a9-880d-1f55553e1a4f AnP1gv {dY2bMf} /LzxZZ /g6sdR dCNOmK
a3964aa7-74dd-5383-80af-23f494063ae1 3TfSRf {vst/c5} tb6kG2 /g6sdR dCNOmK
43ea627d-43d5-5565-b755-9a8b8c98d3b4 5hE52m {l+imDY} /LzxZZ /g6sdR dCNOmK
2b866380-ebcd-5ba0-91b9-4ce5b881f4bf sulsZQ {Nx004T} tb6kG2 /g6sdR dCNOmK
22b1d330-652a-571b-841a-0a3c3f8af05e 8saPe6 {WrXRKu} /LzxZZ /g6sdR dCNOmK
796b81e1-4170-5891-8e9c-cb5b7a2ea6f9 G8IK/4 {vst/c5} tb6kG2 /g6sdR dCNOmK
56d772c8-562c-5318-bee5-310cbfbd65f5 n02odt {E2trqb} /LzxZZ /g6sdR dCNOmK
8e1e3113-e735-5b28-9c31-2eeacc815e01 BfI5Ci {EgMO1V} tb6kG2 /g6sdR dCNOmK
b18b002e-ae57-5e7d-b717-173e89648598 xm6dLQ {ZOjOR/} /LzxZZ /g6sdR dCNOmK
9d038512-5259-5002-ad18-8d99c47f000a EaA9cm {ZOjOR/} tb6kG2 /g6sdR dCNOmK
23978d48-02a7-5a56-8f0f-e640e8105f10 Nc66S8 {k+Ewus} /LzxZZ /g6sdR dCNOmK
8ab877a7-e885-5f18-9d03-3e95e3a22a8b IB1P6W {WrXRKu} tb6kG2 /g6sdR dCNOmK
980fdc89-7e62-51d9-b90a-ac68f6a45fde szC0FF {bOaXmX} /LzxZZ /g6sdR dCNOmK
2f135cf9-40bc-54cb-8997-0e9e0b1dbe5b cFxA1c {8KNBX6} tb6kG2 /g6sdR dCNOmK
f56310db-2c91-5c53-bde4-8b26a4232529 dPMp6N {s1JQbm} /LzxZZ /g6sdR dCNOmK
d5b2d5e8-70ba-543a-b778-449f6e79b1a6 1SdTLM {ZOjOR/} tb6kG2 /g6sdR dCNOmK
826cfd33-232b-5e42-ad25-5043f9d8955c 7uh3j5 {C+k3kr} /LzxZZ /g6sdR dCNOmK
6f8ee1a7-0d6c-5a22-8995-e8b6fa86a79b 2JyjxX {ZOjOR/} tb6kG2 /g6sdR dCNOmK
97c4eac0-dcf6-5aa6-9dd6-d1f431d74f82 eOjj1U {l+imDY} /LzxZZ /g6sdR dCNOmK
698adf2a-b6f7-5534-b11b-edc69e77609a E1MAgr {Y74e6h} tb6kG2 /g6sdR dCNOmK
252d93cf-a6d6-55f2-a1fd-e2ada740acbe JrPvtX {Nx004T} /LzxZZ /g6sdR dCNOmK
55006b27-38d9-5470-aec6-48b3487ca035 Hr8fwV {v68ccL} tb6kG2 /g6sdR dCNOmK
65ed6fbe-ccd3-5aae-b1dc-e56ca0a8ec6c WoOuk0 {mj0WE+} /LzxZZ /g6sdR dCNOmK
2749c191-b353-598b-8415-72dd9be6c02a mD+go/ {KITdbW} tb6kG2 /g6sdR dCNOmK
5260efc8-b769-533e-a4e0-f371071c3e87 zw9Arg {XQ1uQE} /LzxZZ /g6sdR dCNOmK
68cc82dd-16a2-5434-8311-7391071a98be PG94u4 {Y74e6h} tb6kG2 /g6sdR dCNOmK
77e6e404-e77a-5d12-bbec-ba5d6e32e482 7+9IbM {mj0WE+} /LzxZZ /g6sdR dCNOmK
f5b084c3-5f6a-5051-bb47-4829913af1bd OIKPVr {mj0WE+} tb6kG2 /g6sdR dCNOmK
5289952f-fe14-5df9-befb-2d479d621b30 wmvUm/ {EgMO1V} tb6kG2 /g6sdR dCNOmK
8439d952-de5c-5493-99e4-6bfa5c6f6c23 v0aEjt {E2trqb} /LzxZZ /g6sdR dCNOmK
4ed8ce41-9a27-5128-a5d3-b48c67b70b3b QHzGcj {LMyhvh} tb6kG2 /g6sdR dCNOmK
5c0799fa-0458-50ef-9bd3-ab861e713046 2VTqVV {mj0WE+} /LzxZZ /g6sdR dCNOmK
3f31424f-1a90-56f9-8559-38c191749ceb i8Zc91 {Y74e6h} /LzxZZ /g6sdR dCNOmK
a5d09eea-69c9-5913-9f61-2c116ca594ac cKoUki {l+imDY} tb6kG2 /g6sdR dCNOmK
171f2c74-f313-5447-826f-a178d6eb9d5c IO9c90 {JnzTSr} /LzxZZ /g6sdR dCNOmK
3c4003bf-aebd-56fa-8026-9e2cf04460fc KxNMcw {E2trqb} /LzxZZ /g6sdR dCNOmK
a01d5578-d218-56fb-9882-96ad219fc746 NEFCIE {v68ccL} tb6kG2 /g6sdR dCNOmK
5ff3902c-899e-5ee2-a996-ca8172703f4a Yok1N+ {E2trqb} /LzxZZ /g6sdR dCNOmK
0b289efe-5509-5b28-9e9a-9a679794bfc7 nnpmIB {mj0WE+} /LzxZZ /g6sdR dCNOmK
bc64fc7a-ad14-5630-a082-a3d2dbe41910 QT2BE4 {2xlw/X} tb6kG2 /g6sdR dCNOmK
fe953117-543c-54b0-bc3e-f67acba02c75 52BCiu {v68ccL} /LzxZZ /g6sdR dCNOmK
0108974b-104c-5bfa-9b0c-dac6ca3a6997 2k7pq9 {l+imDY} /LzxZZ /g6sdR dCNOmK
a9b16038-badc-5dac-b605-2fef613916bf nntapf {vIAmW1} tb6kG2 /g6sdR dCNOmK
90cc1f17-8253-55dd-b60d-0e4f2520bbf8 mpHfFN {EgMO1V} /LzxZZ /g6sdR dCNOmK
7f261c11-d5cf-55ad-bf09-a0b1bbedf046 OAZvvN {JnzTSr} /LzxZZ /g6sdR dCNOmK
96d10590-ac05-5d39-a27a-25a00800d184 lT106e {k+Ewus} tb6kG2 /g6sdR dCNOmK
c10ff15b-fcd8-5c40-8b93-588cfa3aa338 nh387r {XQ1uQE} /LzxZZ /g6sdR dCNOmK
91e1fda8-c047-5f66-82f7-0e78c5750705 ECyVxE {s1JQbm} /LzxZZ /g6sdR dCNOmK
eb8c65dc-8be3-5aa7-a71c-105caad80dfb 7UeSkM {vIAmW1} tb6kG2 /g6sdR dCNOmK
0894b051-2f12-502d-b0d7-e54a5d6be56f DsNA/0 {JnzTSr} /LzxZZ /g6sdR dCNOmK
7fcc5374-97da-5b4c-a179-165ab4a9d6ac ++ocGD {m/Ccki} tb6kG2 /g6sdR dCNOmK
52dc9e72-3009-57ee-9be4-bcdaf57f70ee yalbWh {WrXRKu} /LzxZZ /g6sdR dCNOmK
39ab871d-c1f8-54f9-a306-ab8c99050e97 vdkOON {2xlw/X} /LzxZZ /g6sdR dCNOmK
d87ff883-b4e1-59f8-963c-11101d293e54 5GKl0h {ZOjOR/} tb6kG2 /g6sdR dCNOmK
19febf5c-d73a-5ee0-9d3e-f5e39b5100a7 2giS/2 {k+Ewus} /LzxZZ /g6sdR dCNOmK
36570e81-603e-51ad-8a70-4e6fe300eda7 Rijx9N {C+k3kr} tb6kG2 /g6sdR dCNOmK
309f39d8-3914-5389-9d76-f5ff2b0560ca hReq5z {vst/c5} /LzxZZ /g6sdR dCNOmK
769d41dc-adc5-5a20-bb4d-66505d9c46a3 BY0WG+ {xuqMMb} /LzxZZ /g6sdR dCNOmK
ef37292f-7a88-5eb0-9865-2a0982006549 4GxobT {mj0WE+} tb6kG2 /g6sdR dCNOmK
959d60db-4bed-5a1e-8da3-ff13a111aaad whGrzK {l+imDY} /LzxZZ /g6sdR dCNOmK
f96ccca0-7e44-5746-be20-e812624a399d 9+aMC9 {KITdbW} tb6kG2 /g6sdR dCNOmK
b657501e-17d5-5417-aa50-ec70f0c3fabd jbv8ag {C+k3kr} /LzxZZ /g6sdR dCNOmK
2607471f-c823-5d79-93e3-28d2c9ab8b4c 32si3h {KITdbW} tb6kG2 /g6sdR dCNOmK
27830ee6-2aa4-5758-8d05-f2a7e2fec196 hHfee5 {C+k3kr} /LzxZZ /g6sdR dCNOmK
d1ce8ac5-2510-55f3-ac3d-5f126078c1b2 FQjhVA {dY2bMf} tb6kG2 /g6sdR dCNOmK
048d0697-98e0-538e-9db6-9ace8a090633 cMn3Mu {l+imDY} /LzxZZ /g6sdR dCNOmK
dee83d59-bd5f-5cac-89e2-1466b88a3693 8jLLeX {JnzTSr} /LzxZZ /g6sdR dCNOmK
46a81f44-fa55-508c-aacc-5e071f70868c yMXR2n {EgMO1V} tb6kG2 /g6sdR dCNOmK
4cc79dd4-4d83-5c20-b6d7-d1925dbc5700 YAfZiK {kZDUvp} /LzxZZ /g6sdR dCNOmK
4b55c7da-0098-5afb-ae01-613a962c756a zfMrOd {amE2xG} tb6kG2 /g6sdR dCNOmK
e0545bf1-c673-5e66-95f9-bb9f0bed35da 95fk3D {2xlw/X} tb6kG2 /g6sdR dCNOmK
22673442-0eb9-5642-80c4-09f8411934f3 YeEr9h {C+k3kr} /LzxZZ /g6sdR dCNOmK
113a3dea-4372-5760-aa9a-95854fb6b078 M4vtR+ {2xlw/X} tb6kG2 /g6sdR dCNOmK
528902f1-6eb7-5b63-a8d1-fc8c0a72a5cd EGn8zu {C+k3kr} /LzxZZ /g6sdR dCNOmK
9c82834d-cb54-56d4-b753-270d4aa58503 xonGH/ {kZDUvp} tb6kG2 /g6sdR dCNOmK
ce553456-e660-5237-b363-3ee0ffd216b5 uN+60t {LMyhvh} /LzxZZ /g6sdR dCNOmK
516b5330-c1be-5610-9959-59e72aee4c9f tUdsTx {HiJbDp} /LzxZZ /g6sdR dCNOmK
87e5a1df-2589-58bb-9b98-ef3c2a162ce8 3jjWpv {vIAmW1} tb6kG2 /g6sdR dCNOmK
b6c08013-cb27-5277-98f6-65b2baaaef32 Bgb4gj {l+imDY} /LzxZZ /g6sdR dCNOmK
');

WITH seeded_rows AS (
  SELECT table_name, words[1] AS row_id, (
    SELECT jsonb_object_agg(field, CASE WHEN starts_with(hash, '{') THEN to_jsonb(hash::text[]) ELSE to_jsonb(hash) END)
    FROM unnest(fields, words[2:]) AS hashes (field, hash)
  )
  FROM seeded_tables, string_to_table(btrim(lines, E'\n'), E'\n') AS line, string_to_array(line, ' ') AS words
)
INSERT INTO internal.starter_rows
SELECT * FROM seeded_rows
WHERE EXISTS (SELECT FROM seeded_rows WHERE row_id IN (SELECT id::text FROM books UNION ALL SELECT id::text FROM options));

-- A starter quote is a retelling with its seeded text, or a passage of `quotes load`, whose id is a version 5 UUID.
UPDATE quotes SET is_starter = coalesce(
  (
    SELECT hashes ->> 'text' = left(encode(sha256(convert_to(to_json(text)::text, 'UTF8')), 'base64'), 6)
    FROM internal.starter_rows
    WHERE (table_name, row_id) = ('quotes', id::text)
  ),
  substr(id::text, 15, 1) = '5' AND book_id IN (SELECT book_id FROM internal.loaded_passages)
);

-- The backfill is not a pending change.
UPDATE internal.release_rows SET table_fields = '{"is_starter": true}'
WHERE table_name = 'quotes' AND row_id IN (SELECT id::text FROM quotes WHERE is_starter);
