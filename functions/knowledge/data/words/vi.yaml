words:
  with: với kèm nhân phủ rưới rắc cùng kèm-theo kẹp cuộn bọc quấn lắc
  and: và
  or: hoặc hay
  served with: ăn-kèm dùng-kèm gồm bao-gồm chấm
  instead of: thay-cho thay-vì
  without: không không-có không-chứa
  contains: chứa có-chứa chất-gây-dị-ứng dị-ứng dị-ứng-với dị-nguyên thông-tin-dị-ứng cảnh-báo-dị-ứng không-dùng-cho không-dành-cho
  may contain: có-thể-chứa cùng-dây-chuyền-với có-thể-có có-thể-lẫn
  add: thêm
  on request: >-
    theo-yêu-cầu tùy-chọn có-thể cũng-có có-loại có-phiên-bản có-bản có-lựa-chọn yêu-cầu hỏi nếu
    ghi-chú báo-nhân-viên báo-trước đặt-trước phụ-thu phụ-phí không-thể không-đảm-bảo không-bảo-đảm
    không-cam-kết ngoại-trừ không-dành-cho-người-ăn không-thuần-chay có-cả có-sẵn nhận-làm dặn
    cũng-được có-chay có-món-chay có-đồ-chay có-làm liên-hệ
  not: không-phải không-phù-hợp không-thích-hợp không-hoàn-toàn chưa
  hedge: cũng gần-như hầu-như
  vague: bí-mật trong-ngày topping núi-lửa bát-bửu hoàng-hậu kim-tiền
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
  braised: kho hầm om rim tiềm nấu tần um ninh
  smoked: xông-khói hun-khói
  raw: sống tái
  breaded: chiên-xù xù tẩm-bột-xù
  battered: tẩm-bột lăn-bột chiên-bột chiên-giòn-bột bao-bột nhúng-bột
  crispy: giòn chiên-giòn giòn-rụm dòn chiên-dòn da-giòn giòn-da
  cheesy: kéo-sợi
  stuffed: nhồi dồn độn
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
  sliced: lát thái-lát cắt-lát thái-mỏng chẻ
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
  grade: >-
    phần suất đĩa dĩa tô chén bát hộp bịch size combo set gọi-thêm riêng mỹ úc nhập-khẩu nguyên-con
    rút-xương không-xương non thời-giá theo-mùa lạng ta
  filler: >-
    á ạ ai alaska an-giang an-toàn anh áp-dụng ăn ắp ấm ấm-áp ấm-bụng ẩm-thực ấn-tượng âu ấy bà
    bà-ngoại ba-vì baby bạc-liêu bạn bạn-bè bán-chạy bản-đá bản-địa bản-gang bạn-thân bản-to bào
    bao-bì bao-nhiêu bao-no bảo-quản bày bảy-màu bắc bắc-kinh bằng bắt-mắt bắt-miệng bắt-nguồn bận
    bé béo béo-bùi béo-ngậy bên bên-ngoài bến-tre bên-trong bếp bị bí-quyết biển biên-hòa biến-tấu
    biết biệt bình bình-an bình-dân bình-dương bình-định bình-thường bó bỏ-lỡ bóc bóc-vỏ bổ bộ
    bổ-dưỡng bổ-sung bông bởi bùi bụng buổi-sáng buổi-tối buổi-trưa buôn-ma-thuột buôn-mê búp bữa
    bước ca cà-mau các các-loại cách cải-tiến cảm-giác cảm-nhận cảm-ơn cam-ranh canada càng cạnh
    cảnh-báo cao cao-bằng cao-cấp cao-nguyên cát-bà cát-tường căng-bụng căng-mọng cặp cặp-đôi cắt
    cầm cân-bằng cần-thơ cấp cấp-độ cất câu-chuyện cầu-kỳ cầu-mống chai chào chảo chảy chắc chặt
    chân chất chất-lượng châu-đốc chế-biến chỉ chị chiều chính chính-hiệu chinh-phục cho chọn
    chọn-lọc chọn-lựa chỗ chợ chợ-huyện chợ-lớn chú chú-tư chua-nhẹ chuẩn chuẩn-vị chung chúng-tôi
    chút chuyên chuyện chuyên-nghiệp chương-trình có còn cô cổ cô-ba cổ-điển cố-đô cổ-họng cổ-truyền
    cốc côn-đảo công-phu công-thức cỡ cơ-thể cũ củ-chi của cùi cung-cấp cung-đình cung-hỷ cuối
    cửa-hàng cửa-lò cực cực-kỳ cực-ngon da dai dài dai-dai dạng dành dân-chài dân-dã dân-tộc
    dân-văn-phòng deal dẻo dẻo-thơm dễ-ăn dì dinh-dưỡng dịu dịu-nhẹ do dùng dụng-cụ dung-tích dư-vị
    dưới đã đa-dạng đà-lạt đã-miệng đà-nẵng đãi đại đại-bổ đại-dương đại-gia đài-loan đảm-bảo đang
    đáng đánh-bắt đặc đặc-biệt đặc-điểm đặc-sản đặc-trưng đắng đặt đặt-hàng đẫm đậm đậm-đà đậm-vị
    đất đầu đầu-bếp đầu-lưỡi đây đầy đầy-ắp đầy-đặn đầy-đủ đb đem đem-lại đẹp để đề-kháng đệ-nhất
    đế-vương đêm đến đều đều-vị đi điểm điểm-nhấn điện-biên định-lượng đó đoàn-viên đóng đóng-gói
    đọng-lại độ đồ-sơn độc-đáo độc-quyền đôi đối-với đông đồng đồng-đều đông-lạnh đồng-nghiệp
    đồng-quê đồng-tháp động-vật đơn đơn-giản đơn-hàng đủ đủ-loại đũa đuôi đưa-cơm đừng được
    đường-phố full gác-bếp gang gần genz ghiền gì già giá gia-đình gia-lai giã-tay giá-trị
    gia-truyền giải-ngán giải-nhiệt giảm-giá giao giao-hàng giàu giấy giấy-bạc giòn-tan giới-hạn
    giới-trẻ giúp giữ giữ-nguyên giữa gò-công góc góc-tư gói gọi gỡ hà-giang hạ-long hà-nội hà-thành
    hà-tiên hài-hòa hải-phòng hạn-sử-dụng hàng hàng-giờ hạnh-phúc hao-cơm hảo-hạng hãy hâm-nóng
    hấp-dẫn hậu hậu-vị hè hết hiện-đại hiểu hình hình-ảnh hoa hòa-bình hòa-quyện hoàn-chỉnh hoàn-hảo
    hoàn-toàn hoàng-cung hoang-dã hoàng-đế hoàng-gia hokkaido họp-mặt hồ-tây hỗ-trợ hội hội-an
    hôm-nay hồng hơi hơn hợp hủ hũ huế hứng-khởi hương hướng-dẫn hương-vị hữu-cơ ít kết-hợp khá khác
    khách khách-hàng khay khẩu-phần khẩu-vị khéo-léo khi khiến khó khó-cưỡng khó-quên khó-tả
    khoái-khẩu khoảng khối-lượng không-khí khổng-lồ không-thể-thiếu khúc khủng khuyến-mãi
    kia kích-thích kích-thước kiểm-định kiểm-soát kiểm-tra kiểu kiểu-mới kinh-nghiệm kon-tum kỹ
    kỹ-lưỡng kỷ-niệm là lá lạ-miệng làm làn-da lan-tỏa làng làng-chài lạng-sơn lành-mạnh lào-cai lắm
    lần lẫn lâu-đời lâu-năm lẻ lên lên-mâm liên-hoan lít lọ loại loãng long-an long-hải lộc
    lôi-cuốn lột-vỏ lợi-ích lớp lu lúc lùn luôn lửa lựa-chọn lửa-hồng lưng lượng lướt-ván lưu-ý ly
    lý-sơn lý-tưởng mà mã mang-đến mang-đi mang-lại mang-tính mang-về mát mát-lạnh màu mắt mâm mật
    mẹ menu mê-ly mềm mềm-mại mềm-mịn mệnh-danh mi-nhon miền-bắc miền-nam miễn-phí miền-trung
    miệt-vườn mịn mình minh-họa mọi mọi-người mỏng mọng mộc mộc-châu mỗi một mời mới mới-lạ mùa mùi
    múi mũi-né muốn muỗng mưa mức-độ mức-đường mỹ-tho na-uy nam nam-bộ nam-định nào nauy này nằm
    nắng năng-lượng nêm-nếm nên ngay ngày ngập ngất-ngây ngậy nghệ-an nghệ-nhân nghĩa ngoài
    ngoại ngoài-ra ngọc ngon ngọn ngọt-dịu ngọt-ngào ngọt-thanh ngũ-phúc ngũ-sắc nguồn nguồn-gốc
    nguyên nguyên-chất nguyên-liệu nguyên-múi ngự ngư-ông người-lớn nha nhà nhà-hàng nha-trang nhanh
    nhạt nhau nhắc nhâm-nhi nhân-viên nhập nhất nhật nhé nhẹ nhẹ-nhàng nhí nhiệt-độ nhiệt-đới nhiều
    nhiều-giờ nhiều-năm nhóm nhớ nhuyễn như như-ý nhựa nhưng những nia niêu ninh-bình no nó no-nê
    nói nói-chung nóng-hổi nồi nổi-bật nồi-đất nổi-tiếng nồng nồng-nàn nông-trại nơi nụ núi
    núng-nính nuôi núp-lùm nữa nứa nước okinawa óng-ánh ô-thum ông ống ông-già ống-lam ống-tre ở pha
    phải phan-rang phan-thiết phát-tài phí phiên-bản phong-ba phong-cách phong-phú phố phổ-biến
    phố-cổ phồng phơi phù-hợp phú-quốc phú-quý phú-yên phục-vụ phút phương pleiku qua quà
    quá quán quảng-nam quảng-ngãi quảng-ninh quen quen-thuộc quê quê-hương quốc-dân quý quý-khách
    quy-nhơn quyến-rũ rạch-giá rainbow rang-mộc rang-xay răng rất râu rẻ rõ rồi rừng sa-pa sạch
    sài-gòn sản-phẩm sản-xuất sáng sảng-khoái sáng-tạo sánh sánh-mịn sao-hỏa sapa sau say-mê sắc sẵn
    săn-chắc sắp sầm-sơn sần-sật sẽ siêu siêu-khủng sinh-nhật sinh-viên sizel sizem sóc-trăng số
    số-lượng sông sơ-chế sơn-la sum-vầy suối suốt sự sử-dụng sức sức-đề-kháng sức-khỏe tách tài-lộc
    tam-đảo tam-kỳ tam-sắc tan tan-chảy tảng tạo tạo-nên tay tay-cầm tay-nghề tặng tăng-lực tẩm
    tâm-huyết tẩm-ướp tất-cả tây tây-bắc tây-nguyên tây-ninh tên tên-lửa thả-vườn thái thái-lan
    tham-khảo than than-hoa than-tre tháng thanh thành thanh-hóa thanh-lọc thanh-mát thanh-nhiệt
    thành-phần thanh-trì tháp thau thay-đổi thấm thấm-đẫm thấm-vị thần-thánh thật the-mát theo
    theo-thời-giá thế thì thích thích-hợp thiên-nhiên thiết-bản thiếu thịnh-vượng thỏa-mãn
    thỏa-thích thoang-thoảng thố thông-báo thông-cảm thông-tin thời-gian thơm thơm-lừng thơm-ngon
    thơm-nức thơm-phức thu thủ-công thu-hoạch thuế thủy-tinh thuyền thử thức thực-khách thực-phẩm
    thực-tế thường thượng-hạng thưởng-thức tỉ-mỉ tiệc tiện-lợi tiếng tiết-kiệm tiêu-chuẩn tín-đồ
    tính-chất tỉnh-táo tinh-tế tình-yêu toàn tộ tối tối-đa tối-thiểu tốt tơ tơi tơi-xốp trà-vinh
    trải trải-nghiệm tràn trảng-bàng trang-trại trang-trí trấu trẻ trên trình-bày tròn trọn-vẹn
    trong trong-khi trọng-lượng trồng trời trung trung-bình trung-hoa trung-quốc truyền-thống trưa
    trước tủ-lạnh tuần túi tuổi-thơ tùy tuy-hòa tuy-nhiên tùy-thích tuyển tuyển-chọn tuyệt tuyệt-hảo
    tuyệt-vời từ tự-chọn tứ-hải tự-nhiên tứ-quý tức-là từng tươi-ngon ủ ủ-mây uống út uyên-ương
    ưa-thích ưu-đãi ưu-tiên vàng-óng vàng-ruộm vàng-ươm vào văn-phòng vẫn vận-chuyển vân-đình vây
    vậy về vệ-sinh vết vì vị vị-giác vì-thế vỉa-hè vĩnh-long vip vỏ vô-cùng vô-địch vỡ vũ-đại vua
    vui vui-lòng vui-vẻ vụn vũng-tàu vừa vừa-ăn vừa-miệng vừa-mới vừa-phải vườn xém xì-xụp xin xịn
    xin-lỗi xô xốp xuân xuất-hiện xuất-xứ xúc xứ xử-lý xứ-sở xưa yêu yêu-thích yêu-thương
    zip
