declare module 'smpp' {
  import type { EventEmitter } from 'node:events';
  import type { Socket } from 'node:net';
  import type { ConnectionOptions } from 'node:tls';

  /** The fields that this server reads or writes, by their SMPP names. */
  export interface PduFields {
    command_status?: number;
    system_id?: string;
    password?: string;
    system_type?: string;
    interface_version?: number;
    source_addr_ton?: number;
    source_addr_npi?: number;
    source_addr?: string;
    dest_addr_ton?: number;
    dest_addr_npi?: number;
    destination_addr?: string;
    esm_class?: number;
    registered_delivery?: number;
    data_coding?: number;
    short_message?: Buffer;
    message_payload?: Buffer;
    message_id?: string;
    receipted_message_id?: string;
    message_state?: number;
    network_error_code?: Buffer;
    dest_port?: number;
    sar_msg_ref_num?: number;
    sar_total_segments?: number;
    sar_segment_seqnum?: number;
  }

  export interface Pdu extends PduFields {
    command: string;
    command_status: number;
    response(): Pdu;
    toBuffer(): Buffer;
  }

  export interface Session extends EventEmitter {
    /** False when the socket can no longer be written to. */
    send(pdu: Pdu, onResponse?: (response: Pdu) => void): boolean;
    socket: Socket;
    destroy(): void;
  }

  const smpp: {
    PDU: new (command: string, fields?: PduFields) => Pdu;
    connect(
      options: ConnectionOptions & { tls: boolean; noDelay: boolean },
      onConnected: () => void,
    ): Session;
    errors: Record<`ESME_${string}`, number>;
    filters: { message: { decode(bytes: Buffer): unknown } };
    encodings: Record<
      'ASCII' | 'LATIN1' | 'UCS2',
      { encode(text: string): Buffer; decode(bytes: Buffer): string }
    >;
  };
  export default smpp;
}
