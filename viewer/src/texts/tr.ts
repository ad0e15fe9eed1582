import type { Texts } from './en';

const TRY_AGAIN = 'Yeniden dene';
const ENTER_CODE = 'Başka kod gir';

export const texts: Texts = {
  language: 'tr',
  appName: 'Pdf Scanner Vault',
  promise: 'Doğrudan gönderenin telefonundan gösterilir. Bu cihaza veya bir sunucuya hiçbir şey kaydedilmez.',

  browser: {
    inApp: 'WebView',
    unknown: 'Web',
    on: (browser: string, system: string) => `${browser} · ${system}`,
  },

  shell: {
    title: 'Özel belge',
    description: 'Biri size Pdf Scanner Vault ile bir belge gösteriyor. Uygulama veya hesap gerekmez.',
    loading: 'Açılıyor',
    stuck:
      'Bir şey olmazsa internetinizi denetleyin veya bağlantıyı JavaScript’i açık, güncel bir tarayıcıda açın.',
    printed: 'Bu belge yalnızca görüntülemek için paylaşıldı. Kopya gerekiyorsa gönderenden isteyin.',
  },

  pin: {
    title: 'PIN’i girin',
    text: 'Biri sizinle özel bir belge paylaştı. Belgeyi açan PIN o kişide.',
    afterView: 'Görüntülemeniz bitti: gönderen yeni bir PIN belirledi veya sayfa 30 dakika kullanılmadı.',
    label: 'PIN',
    hint: '4-6 rakam',
    triesLeft: (tries: number) => `${tries} deneme kaldı`,
    wrong: (tries: number | null) =>
      tries === null
        ? 'Yanlış PIN.'
        : `Yanlış PIN. ${tries === 1 ? 'Bağlantı kilitlenmeden önce ' : ''}${tries} deneme kaldı.`,
    malformed: 'PIN 4-6 rakamdan oluşur. Deneme hakkınız azalmadı.',
    not_saved: 'Gönderenin telefonu şu an PIN denetleyemiyor. Sonra yeniden deneyin veya ona haber verin.',
  },

  code: {
    title: 'Kodu girin',
    text: 'Gönderenin telefonunda Quick Share altında görünen kodu yazın.',
    label: 'Kod',
    hint: '6 rakam',
    malformed: 'Kod 6 rakamdan oluşur.',
    wrong: 'Yanlış kod. Gönderenin ekranıyla karşılaştırın.',
  },

  states: {
    connecting: { title: 'Bağlanıyor', text: 'Gönderenin telefonuna ulaşılıyor.', waiting: 'Bir saniye' },
    offline: {
      title: 'Gönderen çevrimdışı',
      text: 'Sayfalar doğrudan gönderenin telefonundan gelir ve bu bağlantıya yanıt veren telefon yok. Pdf Scanner Vault uygulamasını açmasını, bağlantının doğru ve hâlâ paylaşımda olduğuna bakmasını isteyin.',
      waiting: 'Bu sayfa denemeyi sürdürüyor',
    },
    unreachable: {
      title: 'İnternet yok',
      text: 'Bu sayfa sunucusuna ulaşamıyor. Wi-Fi veya mobil verinizi denetleyin.',
      waiting: 'Kendiliğinden yeniden deneniyor',
    },
    busy: {
      title: 'Şu an çok yoğun',
      text: 'Şu an çok fazla kişi bağlı. Bu sayfayı açık tutun.',
      waiting: 'Yer açılınca açılır',
    },
    approval: {
      title: 'Gönderen bekleniyor',
      text: 'Sizi telefonundan kabul etmesi gerekiyor. Sizi tanıması için ona bu sayıyı söyleyin.',
      waiting: 'Kabul ettiği anda açılır',
    },
    withheld: {
      title: 'Şu an sayfa yok',
      text: 'Gönderen bu sayfaları değiştirdi ve yenilerini henüz paylaşmadı.',
      waiting: 'Bu sayfa değişiklikleri izliyor',
    },
    incomplete: {
      title: 'Bu bağlantı eksik',
      text: 'Bir kısmı yolda kesilmiş. Bağlantının tamamını tarayıcınıza kopyalayın veya yeniden gönderilmesini isteyin.',
    },
    damaged: {
      title: 'Bu bağlantı hasarlı',
      text: 'Yolda değiştiği için güvenle açılamıyor. Yeniden gönderilmesini isteyin.',
    },
    wrong_clock: {
      title: 'Bu bağlantının tarihi yanlış',
      text: 'Oluşturulurken gönderenin saati yanlış olabilir. Saatine bakıp yeni bir bağlantı göndermesini isteyin.',
    },
    expired: {
      title: 'Bu bağlantının süresi doldu',
      text: 'Belge hâlâ gerekiyorsa gönderenden yenisini isteyin.',
    },
    revoked: {
      title: 'Bu bağlantı iptal edildi',
      text: 'Gönderen bu belgeyi artık paylaşmıyor. Hâlâ gerekiyorsa yeni bir bağlantı isteyin.',
    },
    locked: {
      title: 'Bu bağlantı kilitli',
      text: 'Çok kez yanlış PIN girildi. Gönderenden yeni PIN isteyip yeniden deneyin.',
      retry: TRY_AGAIN,
    },
    limit_reached: {
      title: 'Görüntüleme sınırı doldu',
      text: 'Bu bağlantı gönderenin izin verdiği kadar açıldı. Yenisini isteyin.',
    },
    ended: {
      title: 'Oturum bitti',
      text: 'Belge artık paylaşılmıyor. Bu cihazda ondan hiçbir şey kalmadı.',
      enterCode: ENTER_CODE,
    },
    moved: {
      title: 'Başka sekmede açık',
      text: 'Bu belgeyi şu an başka bir sekmede veya pencerede görüntülüyorsunuz.',
      retry: 'Burada görüntüle',
    },
    unavailable: {
      title: 'Belge kullanılamıyor',
      text: 'Gönderenin telefonu bu belgeyi okuyamadı. Ona haber verip yeniden deneyin.',
      retry: TRY_AGAIN,
    },
    unsupported: {
      title: 'Güncelleme gerekli',
      text: 'Bu sayfa ile gönderenin uygulamasının sürümleri çok farklı. Uygulamayı güncellemesini isteyip yeniden deneyin.',
      retry: TRY_AGAIN,
    },
    blocked: {
      title: 'Çok fazla yanlış kod',
      text: 'Bu tarayıcı başka bir kod denemeden önce beklemeli.',
    },
    declined: {
      title: 'Kabul edilmedi',
      text: 'Gönderen bu isteği reddetti. Yeniden denemeden önce ona danışın.',
      enterCode: ENTER_CODE,
    },
  },
  open: 'Belgeyi aç',
  checking: 'Denetleniyor',
  yourNumber: 'Sayınız',
  retryIn: 'Kalan bekleme süresi:',

  reader: {
    pages: (pages: number) => `${pages} sayfa`,
    page: (number: number, pages: number) => `Sayfa ${number}/${pages}`,
    contents: 'İçindekiler',
    document: (number: number, documents: number) => `Belge ${number}/${documents}`,
    changed: 'Gönderen sayfaları değiştirdi',
    goTo: 'Sayfaya git',
    of: (pages: number) => `/ ${pages}`,
    controls: 'Sayfa denetimleri',
    zoomIn: 'Yakınlaştır',
    zoomOut: 'Uzaklaştır',
    fit: (percent: number) => `%${percent}, yakınlaştırmayı sıfırla`,
    percent: (percent: number) => `%${percent}`,
    rotate: 'Döndür',
    failed: 'Bu sayfa okunamadı. Gönderene haber verin.',
    interrupted: 'Bağlantı koptu. Yeniden bağlanıyor…',
  },

  find: {
    open: 'Metin ara',
    previous: 'Önceki sonuç',
    next: 'Sonraki sonuç',
    close: 'Aramayı kapat',
    match: (number: number, matches: number) => `${number}/${matches}`,
    looking: 'Aranıyor…',
    none: 'Bulunamadı',
    withoutText: (pages: number) => `${pages} sayfada aranacak metin yok`,
  },

  time: {
    left: (span: string) => `${span} kaldı`,
    days: (days: number) => `${days} gün`,
    hours: (hours: number) => `${hours} sa`,
    minutes: (minutes: number) => `${minutes} dk`,
    seconds: (seconds: number) => `${seconds} sn`,
  },
};
