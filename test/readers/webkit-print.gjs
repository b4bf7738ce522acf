// Prints a page with WebKitGTK: xvfb-run gjs webkit-print.gjs IN.html OUT.pdf WIDTH HEIGHT
imports.gi.versions.Gtk = '3.0';
imports.gi.versions.WebKit2 = '4.1';
const { GLib, Gtk, WebKit2 } = imports.gi;

const [html, pdf, width, height] = ARGV;
Gtk.init(null);

const page = new Gtk.PageSetup();
page.set_paper_size(Gtk.PaperSize.new_custom('paper', 'paper', +width, +height, Gtk.Unit.POINTS));
for (const side of ['top', 'bottom', 'left', 'right']) {
  page[`set_${side}_margin`](0, Gtk.Unit.POINTS);
}

const settings = new Gtk.PrintSettings();
settings.set_printer('Print to File');
settings.set('output-file-format', 'pdf');
settings.set('output-uri', GLib.filename_to_uri(pdf, null));

const view = new WebKit2.WebView();
const printing = WebKit2.PrintOperation.new(view);
printing.set_page_setup(page);
printing.set_print_settings(settings);
printing.connect('finished', () => Gtk.main_quit());
printing.connect('failed', (_, error) => printerr(error.message));
view.connect('load-changed', (_, event) => {
  if (event === WebKit2.LoadEvent.FINISHED) printing.print();
});
view.load_html(new TextDecoder().decode(GLib.file_get_contents(html)[1]), null);
Gtk.main();
