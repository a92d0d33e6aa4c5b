# The carrier's end of SMPP, on a library and character tables that share
# nothing with the server's. It takes orders and reports as lines of JSON; the
# decisions are made in smppPeer.ts.
use strict;
use warnings;
use Encode qw(decode encode);
use IO::Select;
use JSON::PP;
use Net::SMPP;
use Socket qw(IPPROTO_TCP TCP_NODELAY);

$| = 1;
$SIG{PIPE} = 'IGNORE';
$SIG{__WARN__} = sub { warn @_ unless $_[0] =~ /premature eof|reading header/ };

my $json = JSON::PP->new->utf8;
my %charsets = (1 => 'ascii', 3 => 'latin1', 4 => 'latin1', 8 => 'UTF-16BE');
my %tlv_formats = (
  sar_msg_ref_num => 'n', sar_total_segments => 'C', sar_segment_seqnum => 'C',
  receipted_message_id => 'Z*', message_state => 'C',
  network_error_code => 'H*',
);

# What this carrier takes data_coding 0 to mean.
$charsets{0} = $ARGV[1];

my $listener = Net::SMPP->new_listen('127.0.0.1', port => $ARGV[0])
  or die "Cannot listen: $!";
my $readable = IO::Select->new($listener, \*STDIN);
my (%links, %link_ids, $last_link_id);
my $orders = '';

sub report { print $json->encode({@_}), "\n" }

sub read_from_link {
  my ($link) = @_;
  my $id = $link_ids{$link};
  my $pdu = $link->read_pdu;
  if (!$pdu) {
    $readable->remove($link);
    delete $links{$id};
    delete $link_ids{$link};
    close $link;
    return report(command => 'closed', link => $id);
  }
  my %seen = (
    command => $pdu->explain_cmd, link => $id,
    seq => $pdu->seq, status => $pdu->status,
    body => unpack('H*', $pdu->{data}),
  );
  if ($seen{command} eq 'bind_transceiver') {
    $seen{$_} = $pdu->{$_} for qw(system_id password interface_version);
  } elsif ($seen{command} eq 'submit_sm') {
    my $bytes = $pdu->{short_message};
    my $header = $pdu->{esm_class} & 0x40
      ? substr($bytes, 0, ord($bytes) + 1, '') : '';
    $seen{$_} = $pdu->{$_} for qw(
      source_addr source_addr_ton source_addr_npi
      destination_addr dest_addr_ton dest_addr_npi
      data_coding registered_delivery
    );
    $seen{header} = [unpack 'C*', $header];
    $seen{text} = decode($charsets{$pdu->{data_coding}}, $bytes);
  }
  report(%seen);
}

sub obey {
  my ($order) = @_;
  my $link = $links{$order->{link}} or return;
  return shutdown $link, 2 if $order->{command} eq 'hang_up';
  my %fields = %{$order->{fields}};
  $fields{$_} = pack $tlv_formats{$_}, $fields{$_}
    for grep { $tlv_formats{$_} } keys %fields;
  if (my $content = $order->{content}) {
    $fields{$content->{field}} = pack('C*', @{$content->{bytes}})
      . encode($charsets{$fields{data_coding}}, $content->{text});
  }
  my $command = $order->{command};
  $link->$command(%fields, async => 1);
}

report(command => 'listening', port => $listener->sockport);
while (1) {
  for my $handle ($readable->can_read) {
    if ($handle == $listener) {
      my $link = $listener->accept or next;
      setsockopt $link, IPPROTO_TCP, TCP_NODELAY, 1;
      $links{++$last_link_id} = $link;
      $link_ids{$link} = $last_link_id;
      $readable->add($link);
    } elsif ($handle == \*STDIN) {
      sysread STDIN, $orders, 65536, length $orders or exit;
      obey($json->decode($1)) while $orders =~ s/^(.*)\n//;
    } else {
      read_from_link($handle);
    }
  }
}
