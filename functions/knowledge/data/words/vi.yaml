words:
  with: với kèm nhân phủ rưới rắc cùng kèm-theo kẹp cuộn bọc quấn lắc
  and: và
  or: hoặc hay
  served with: ăn-kèm dùng-kèm gồm bao-gồm chấm
  instead of: thay-cho thay-vì
  without: không không-có không-chứa
  contains: chứa có-chứa
  may contain: có-thể-chứa
  add: thêm
  on request: theo-yêu-cầu tùy-chọn có-thể
  vague: bí-mật trong-ngày topping núi-lửa
  vegan: thuần-chay
  vegetarian: chay
  fried: chiên rán
  pan-fried: áp-chảo áp
  stir-fried: xào rang cháy xóc xốc
  grilled: nướng nướng-mọi nướng-than-hoa thui khò bbq
  baked: đút-lò bỏ-lò
  roasted: quay rô-ti
  steamed: hấp
  boiled: luộc trần chần trụng nhúng
  braised: kho hầm om rim tiềm nấu tần um
  smoked: xông-khói hun-khói
  raw: sống tái
  breaded: chiên-xù xù tẩm-bột-xù
  battered: tẩm-bột lăn-bột chiên-bột chiên-giòn-bột bao-bột nhúng-bột
  crispy: giòn chiên-giòn giòn-rụm dòn chiên-dòn da-giòn
  cheesy: kéo-sợi
  stuffed: nhồi dồn
  marinated: ướp
  mashed: nghiền dầm
  pickled: ngâm muối-chua muối-xổi
  salted: mặn
  dried: khô sấy một-nắng
  spicy: cay siêu-cay cay-nồng
  sweet: ngọt
  sour: chua
  fresh: tươi
  cold: lạnh
  iced: đá đánh-đá
  warm: nóng
  homemade: nhà-làm
  mixed: thập-cẩm trộn tổng-hợp
  sliced: lát thái-lát cắt-lát thái-mỏng
  shredded: xé sợi
  minced: băm bằm xay
  diced: cắt-khúc
  red: đỏ
  green: xanh
  white: trắng
  black: đen
  yellow: vàng
  fillet: phi-lê philê phile fillet
  breast: ức lườn
  leg: đùi
  skewers: xiên xiên-que que xâu lụi
  platter: mẹt
  balls: viên
  kids: trẻ-em
  small: nhỏ
  half: nửa nửa-con
  large: lớn to
  pieces: cái miếng chiếc con cây lon ổ trái quả
  people: người
  grams: gam
  kilograms: ký kí
  kcal: calo
  two: hai
  four: bốn
  menu: thực-đơn món các-món
  starters: khai-vị món-khai-vị
  mains: món-chính
  sides: món-thêm món-phụ
  snacks: ăn-vặt ăn-nhẹ món-nhậu đồ-nhắm ăn-chơi món-ăn-chơi lai-rai
  breakfast: điểm-tâm ăn-sáng
  desserts: tráng-miệng
  drinks: đồ-uống thức-uống giải-khát nước-uống nước-ép đá-xay nước-ngọt cà-phê cafe nước-giải-khát
  filler: >-
    á ai alaska an-giang an-toàn anh ăn ấm ấm-áp ấn-tượng âu bà bà-ngoại ba-vì baby bạc-liêu bạn
    bán-chạy bản-đá bản-gang bạn-thân bào bao-no bảo-quản bát bảy-màu bắc bắc-kinh bằng bắt-mắt bận
    bé béo béo-ngậy bên bên-ngoài bến-tre bên-trong bếp bí-quyết bịch biển biên-hòa biệt bình
    bình-an bình-dân bình-dương bình-định bình-thường bó bóc bóc-vỏ bổ bổ-dưỡng bông bùi bụng
    buổi-sáng buổi-tối buổi-trưa buôn-mê búp bữa ca cà-mau các các-loại cảm-giác cam-ranh canada
    càng cạnh cao-bằng cao-cấp cát-bà cát-tường căng-bụng cặp cắt cầm cân-bằng cần-thơ cấp cấp-độ
    cầu-mống chai chào chảo chảy chặt chân chất-lượng châu-đốc chén chế-biến chỉ chị chiều chính
    chính-hiệu cho chọn chọn-lọc chợ chợ-huyện chợ-lớn chú chú-tư chuẩn chuẩn-vị chung chút chuyên
    chuyện có combo còn cô cổ cô-ba cổ-điển cốc côn-đảo công-thức cỡ cũ củ-chi của cùi cũng
    cung-đình cung-hỷ cuối cửa-hàng cửa-lò cực cực-ngon da dai dạng dành dân-chài dân-dã dân-tộc dẻo
    dễ-ăn dì dĩa dinh-dưỡng dịu dùng dưới đã đa-dạng đà-lạt đà-nẵng đại đại-bổ đại-dương đại-gia
    đài-loan đảm-bảo đặc đặc-biệt đặc-sản đặc-trưng đặt đẫm đậm đậm-đà đậm-vị đất đầu đầu-bếp đầy
    đầy-đủ đem đẹp đệ-nhất đế-vương đêm đến đi đĩa điểm điện-biên đoàn-viên đóng độ đồ-sơn độc-đáo
    độc-quyền đôi đông đồng đông-lạnh đồng-quê đồng-tháp đơn đơn-giản đủ đủ-loại đũa đuôi được
    đường-phố full gác-bếp gang già giá gia-đình gia-lai gia-truyền giải-nhiệt giảm-giá giao giàu
    giấy-bạc giòn-tan giúp giữ giữa gò-công góc góc-tư gói gọi gọi-thêm gỡ hà-giang hạ-long hà-nội
    hà-thành hà-tiên hài-hòa hải-phòng hàng hạnh-phúc hảo-hạng hấp-dẫn hè hết hiện-đại hoa hòa-bình
    hòa-quyện hoàn-hảo hoàn-toàn hoàng-cung hoang-dã hoàng-đế hoàng-gia hồ-tây hội hội-an hôm-nay
    hồng hộp hơn hợp hũ huế hương hương-vị hữu-cơ ít kết-hợp khác khách khách-hàng khay khẩu-phần
    khẩu-vị khi khoái-khẩu khoảng khổng-lồ không-xương khúc khủng khuyến-mãi kích-thước kiểu
    kiểu-mới kon-tum kỹ là lá làm làng lạng làng-chài lạng-sơn lành-mạnh lào-cai lẻ lên lên-mâm lít
    lọ loại loãng long-an long-hải lộc lột-vỏ lớp lu lửa lựa-chọn lửa-hồng lưng lượng lướt-ván lưu-ý
    ly lý-sơn mang-đi mang-về mát-lạnh màu mắt mâm mẹ menu mềm mi-nhon miền-bắc miền-nam miễn-phí
    miền-trung miệt-vườn mịn mình mỏng mộc-châu một mời mới mùa mùi múi mũi-né mỹ mỹ-tho na-uy nam
    nam-bộ nam-định nauy này nắng năng-lượng nếu ngay ngày ngập ngậy nghệ-an ngoài ngoại ngọc ngon
    ngọn ngọt-ngào ngũ-phúc ngũ-sắc nguyên nguyên-chất nguyên-con nguyên-liệu nguyên-múi ngư-ông nhà
    nhà-hàng nha-trang nhanh nhạt nhập nhập-khẩu nhất nhật nhẹ nhẹ-nhàng nhí nhiệt-đới nhiều nhóm
    nhớ nhuyễn như như-ý nhựa nia niêu ninh-bình non nóng-hổi nồi nồi-đất nổi-tiếng nồng nơi nụ núi
    núp-lùm nữa nước ô-thum ông ống ông-già ống-lam ống-tre ở phan-rang phan-thiết phát-tài phần
    phong-ba phong-cách phong-phú phố phổ-biến phố-cổ phồng phù-hợp phú-quốc phú-quý phú-yên phục-vụ
    phút phương pleiku qua quà quá quán quảng-nam quảng-ngãi quảng-ninh quen quê quý quý-khách
    quy-nhơn rạch-giá rainbow răng rất râu rẻ riêng rút-xương rừng sa-pa sạch sài-gòn sản-phẩm sáng
    sao-hỏa sapa sắc sẵn sầm-sơn sần-sật sẽ set siêu siêu-khủng sinh-nhật sinh-viên size sóc-trăng
    số sông sơ-chế sơn-la suất sum-vầy suối sự sử-dụng sức-khỏe ta tách tài-lộc tam-đảo tam-kỳ
    tam-sắc tan tan-chảy tảng tay tay-cầm tặng tăng-lực tẩm tẩm-ướp tất-cả tây tây-bắc tây-nguyên
    tây-ninh tên-lửa thả-vườn thái thái-lan than than-hoa than-tre thanh thành thanh-hóa thanh-mát
    thành-phần thanh-trì tháp thau thần-thánh thật theo theo-mùa theo-thời-giá thích thích-hợp
    thiên-nhiên thiết-bản thịnh-vượng thố thời-giá thời-gian thơm thơm-lừng thơm-ngon thu thủ-công
    thuyền thử thức thực-phẩm thường thượng-hạng thưởng-thức tiệc tiện-lợi tiết-kiệm tiêu-chuẩn
    tinh-tế tình-yêu toàn tô tộ tối tốt tơ trà-vinh trải-nghiệm tràn trảng-bàng trang-trí trên tròn
    trọn-vẹn trong trọng-lượng trung truyền-thống trưa trước tuần túi tùy tuy-hòa tùy-thích
    tuyển-chọn tuyệt tuyệt-hảo tuyệt-vời từ tự-chọn tứ-hải tự-nhiên tứ-quý từng tươi-ngon ủ ủ-mây úc
    út uyên-ương ưa-thích ưu-đãi vàng-ươm vào văn-phòng vẫn vân-đình vây về vì vị vỉa-hè vĩnh-long
    vip vỏ vô-địch vua vui vui-lòng vui-vẻ vụn vũng-tàu vừa vừa-ăn vườn xịn xô xốp xuân xúc xứ xưa
    yêu yêu-thích yêu-thương zip
