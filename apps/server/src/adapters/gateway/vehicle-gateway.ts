import type { GatewayCommand, ScooterStatus } from '@scooter/api/gateway-contract';
import type { CommandOutcome } from '@scooter/domain/rental/rental';

export interface CommandAnswer {
  outcome: CommandOutcome;
  status?: ScooterStatus;
}

export interface VehicleGateway {
  /**
   * Never rejects. `failed` means that the command did not run and never will. `unknown` is given
   * only once its deadline has passed, so that it cannot run after the next command either.
   */
  send(command: Required<GatewayCommand>): Promise<CommandAnswer>;
}

/** A gateway with the connection behind it. */
export interface GatewayLink extends VehicleGateway {
  /** For statuses that come over the link itself. Over HTTP they come to the telemetry endpoints instead. */
  onStatuses?(receive: (statuses: ScooterStatus[]) => Promise<unknown>): void;
  /** Leaves the statuses to the other processes, and passes on those already taken. Commands still work. */
  stopStatuses?(): Promise<void>;
  close(): Promise<void>;
}
